import type { Alert } from '@uptime/core/alerting/alert';
import { type RawBuilder, sql } from 'kysely';

import { buildKeyCondition, buildMonitorKeySet, buildPolicyLookup } from './alert-policies';
import { buildRowSet, writeRows } from './bulk-rows';
import { writeWithoutDeadlock } from './row-locks';
import type { Database, IncidentRow, IncidentTable, MonitorKey, OutboxRow } from './schema';

/** The delivery job writes these columns without the device's lock, so no other code may write them back. */
export function omitDeliveryColumns({ undeliveredAlert, undeliveredAt, ...row }: IncidentTable): IncidentRow {
  return row;
}

/** Like `buildPolicyLookup`, for the monitor's unresolved incident. */
export function buildIncidentLookup(keyTable: string): RawBuilder<unknown> {
  return sql`LATERAL (
    SELECT * FROM incidents WHERE ${buildKeyCondition(keyTable)} AND resolved_at IS NULL LIMIT 1
  ) AS incident`;
}

/** Returns the unresolved incidents of the monitors, of their groups and of the groups they failed in. */
export async function loadRelatedIncidents(
  database: Database,
  keys: readonly MonitorKey[],
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    WITH monitor_keys AS (SELECT DISTINCT * FROM ${buildMonitorKeySet(keys)}),
    own_incidents AS (
      SELECT incident.* FROM monitor_keys, ${buildIncidentLookup('monitor_keys')}
    ),
    group_keys AS (
      SELECT device_id, group_id FROM own_incidents
      UNION
      SELECT monitor_keys.device_id, policy #>> '{group,id}' FROM monitor_keys, ${buildPolicyLookup('monitor_keys')}
    )
    SELECT * FROM own_incidents WHERE group_id IS NULL
    UNION ALL
    SELECT incidents.* FROM incidents JOIN group_keys USING (device_id, group_id) WHERE resolved_at IS NULL
    ORDER BY started_at, name
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Returns each monitor's last two incidents that ended at `since` or later, which decide whether it is flapping. */
export async function loadRecentIncidents(
  database: Database,
  keys: readonly MonitorKey[],
  since: number,
): Promise<IncidentRow[]> {
  if (keys.length === 0) return [];
  const { rows } = await sql<IncidentTable>`
    SELECT recent.* FROM ${buildMonitorKeySet(keys)}, LATERAL (
      SELECT * FROM incidents
      WHERE (device_id, monitor_id) = (monitor_keys.device_id, monitor_keys.monitor_id) AND resolved_at >= ${since}
      ORDER BY resolved_at DESC LIMIT 2
    ) AS recent
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Returns the incidents in the order of `ids`. */
export async function loadIncidents(database: Database, ids: readonly string[]): Promise<IncidentTable[]> {
  const { rows } = await sql<IncidentTable>`
    SELECT incidents.* FROM unnest(${ids}::text[]) WITH ORDINALITY AS listed (id, position) JOIN incidents USING (id)
    ORDER BY position
  `.execute(database);
  return rows;
}

/** Lists the unresolved incidents and the resolved ones that changed first from `since` on, parents first. */
export async function listIncidentIds(
  database: Database,
  deviceId: number,
  since: number,
  maxResolvedCount: number,
): Promise<{
  ids: string[];
  /** Null unless resolved incidents were left out. */ listedUntil: number | null;
}> {
  const { rows } = await sql<{ ids: string[] | null; listedUntil: number | null }>`
    SELECT json_agg(id ORDER BY started_at, monitor_id NULLS FIRST) AS ids,
      CASE WHEN count(updated_at) = ${maxResolvedCount} THEN max(updated_at) END AS listed_until
    FROM (
      SELECT id, started_at, monitor_id, NULL AS updated_at FROM incidents
      WHERE device_id = ${deviceId} AND resolved_at IS NULL
      UNION ALL (
        SELECT id, started_at, monitor_id, updated_at FROM incidents
        WHERE device_id = ${deviceId} AND resolved_at IS NOT NULL AND updated_at >= ${since}
        ORDER BY updated_at LIMIT ${maxResolvedCount}
      )
    ) AS listed
  `.execute(database);
  return { ids: rows[0]?.ids ?? [], listedUntil: rows[0]?.listedUntil ?? null };
}

/**
 * Finds the incidents of critical monitors that no profile, mute or failing dependency silences. `ids` has the
 * earliest `maxCount`, taken from each group in turn, and their group incidents.
 */
export async function findCriticalIncidents(
  database: Database,
  deviceId: number,
  now: number,
  maxCount: number,
): Promise<{ ids: string[]; omittedCount: number }> {
  const { rows } = await sql<{ id: string; rootId: string; totalCount: number }>`
    SELECT id, coalesce(parent_incident_id, id) AS root_id, count(*) OVER () AS total_count
    FROM incidents, ${buildPolicyLookup('incidents')}
    WHERE incidents.device_id = ${deviceId} AND resolved_at IS NULL
      AND policy @> '{"isCritical": true, "notificationsEnabled": true}'
      AND coalesce((policy ->> 'mutedUntil')::bigint, 0) <= ${now}
      AND (cause_incident_id IS NULL OR suppressed_until <= ${now})
    ORDER BY row_number() OVER (PARTITION BY group_id ORDER BY started_at, name), started_at, id
    LIMIT ${maxCount}
  `.execute(database);
  return {
    ids: rows.flatMap(({ id, rootId }) => [id, rootId]),
    omittedCount: (rows[0]?.totalCount ?? 0) - rows.length,
  };
}

/** Returns the unresolved incidents of `ids`, with their parents, children and siblings. */
export async function loadIncidentFamilies(
  database: Database,
  deviceId: number,
  ids: readonly string[],
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    SELECT * FROM incidents
    WHERE device_id = ${deviceId} AND resolved_at IS NULL AND coalesce(parent_incident_id, id) IN (
      SELECT coalesce(parent_incident_id, id) FROM incidents WHERE id = ANY(${ids})
    )
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Stops counting at `maxCount`. */
export async function countGroupIncidents(
  database: Database,
  deviceId: number,
  groupId: string,
  maxCount: number,
): Promise<number> {
  const { rows } = await sql`
    SELECT FROM incidents WHERE device_id = ${deviceId} AND group_id = ${groupId} AND resolved_at IS NULL
    LIMIT ${maxCount}
  `.execute(database);
  return rows.length;
}

/** Returns, for each of `incidents`, the first stored incident of its monitor that was not resolved before its start. */
export async function loadOverlappingIncidents(
  database: Database,
  incidents: readonly IncidentRow[],
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    SELECT DISTINCT ON (stored.monitor_id) stored.*
    FROM incidents AS stored JOIN ${buildRowSet('incidents', incidents)} AS other USING (device_id, monitor_id)
    WHERE stored.resolved_at IS NULL OR stored.resolved_at > other.started_at
    ORDER BY stored.monitor_id, stored.resolved_at NULLS LAST
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Returns those of `ids` that an incident of any device has. */
export async function findUsedIncidentIds(database: Database, ids: readonly string[]): Promise<Set<string>> {
  const { rows } = await sql<{ id: string }>`SELECT id FROM incidents WHERE id = ANY(${ids})`.execute(
    database,
  );
  return new Set(rows.map(({ id }) => id));
}

/** The field is optional, and the rows of one write must have the same keys. */
function addEvidenceColumn(row: IncidentRow): IncidentRow {
  return { ...row, evidence: row.evidence ?? null };
}

/** Unlike `saveIncidents`, it never replaces a row, so the ids may come from a request. */
export function insertIncidents(transaction: Database, rows: readonly IncidentRow[]): Promise<void> {
  return writeRows(transaction, 'incidents', rows.map(addEvidenceColumn));
}

export function saveIncidents(transaction: Database, rows: readonly IncidentRow[]): Promise<void> {
  return writeRows(transaction, 'incidents', rows.map(addEvidenceColumn), ['id']);
}

export async function deleteMonitorIncidents(
  transaction: Database,
  deviceId: number,
  monitorIds: readonly string[],
): Promise<void> {
  await transaction
    .deleteFrom('incidents')
    .where('deviceId', '=', deviceId)
    .where('monitorId', '=', sql<string>`ANY(${monitorIds})`)
    .execute();
}

export async function deleteGroupIncidents(
  database: Database,
  deviceId: number,
  groupId: string,
): Promise<void> {
  await sql`DELETE FROM incidents WHERE device_id = ${deviceId} AND group_id = ${groupId}`.execute(database);
}

export async function markUndelivered(
  database: Database,
  { alert, createdAt }: OutboxRow,
  now: number,
): Promise<void> {
  if (alert.data.incidentId === undefined) return;
  await database
    .updateTable('incidents')
    .set({ undeliveredAlert: alert, undeliveredAt: createdAt, updatedAt: now })
    .where('id', '=', alert.data.incidentId)
    .execute();
}

/** A delivered alert supersedes an earlier undelivered one of its incident. */
export async function markDelivered(
  database: Database,
  alerts: readonly Alert[],
  now: number,
): Promise<void> {
  const { rows } = await sql<{ id: string }>`
    SELECT id FROM incidents
    WHERE id = ANY(${alerts.flatMap(({ data }) => data.incidentId ?? [])}) AND undelivered_at IS NOT NULL
  `.execute(database);
  await writeWithoutDeadlock(
    'incidents',
    rows.map(({ id }) => id),
    (idCondition) =>
      sql<{ id: string }>`
      UPDATE incidents SET undelivered_alert = NULL, undelivered_at = NULL, updated_at = ${now}
      WHERE ${idCondition} RETURNING id
    `.execute(database),
  );
}
