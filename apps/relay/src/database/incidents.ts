import type { Alert } from '@uptime/core/alerting/alert';
import { type RawBuilder, sql } from 'kysely';

import { buildMonitorKeySet } from './alert-policies';
import { buildRowSet, writeRows } from './bulk-rows';
import type { Database, IncidentRow, IncidentTable, MonitorKey } from './schema';

/** The delivery job writes these columns without the device's lock, so no other code may write them back. */
function omitDeliveryColumns({ undeliveredAlert, undeliveredAt, ...row }: IncidentTable): IncidentRow {
  return row;
}

/** Returns the condition that `monitorId`, of the device in `alert_policies`, has an unresolved incident. */
function buildFailureTest(monitorId: RawBuilder<unknown>): RawBuilder<unknown> {
  return sql`EXISTS (
    SELECT FROM incidents
    WHERE (device_id, monitor_id) = (alert_policies.device_id, ${monitorId}) AND resolved_at IS NULL
  )`;
}

/** Returns the unresolved incidents of the monitors, of their groups and of the groups they failed in. */
export async function loadRelatedIncidents(
  database: Database,
  keys: readonly MonitorKey[],
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    WITH monitor_keys AS (SELECT * FROM ${buildMonitorKeySet(keys)}),
    own_incidents AS (
      SELECT incidents.* FROM incidents JOIN monitor_keys USING (device_id, monitor_id) WHERE resolved_at IS NULL
    ),
    group_keys AS (
      SELECT device_id, group_id FROM own_incidents
      UNION
      SELECT device_id, policy #>> '{group,id}' FROM alert_policies JOIN monitor_keys USING (device_id, monitor_id)
    )
    SELECT * FROM own_incidents WHERE group_id IS NULL
    UNION ALL
    SELECT incidents.* FROM incidents JOIN group_keys USING (device_id, group_id) WHERE resolved_at IS NULL
    ORDER BY started_at, name
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/**
 * Returns the unresolved incidents, with their group incidents, that an unbroken chain of failures links to `keys`:
 * those of every direct dependency, and the nearest `maxCount` further ones in each direction.
 */
export async function loadLinkedIncidents(
  database: Database,
  keys: readonly MonitorKey[],
  maxCount: number,
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    WITH RECURSIVE monitor_keys AS (SELECT DISTINCT * FROM ${buildMonitorKeySet(keys)}),
    dependencies AS (
      SELECT * FROM monitor_keys
      UNION
      SELECT device_id, policy ->> 'dependsOnMonitorId'
      FROM dependencies JOIN alert_policies USING (device_id, monitor_id)
      WHERE ${buildFailureTest(sql`policy ->> 'dependsOnMonitorId'`)}
    ),
    dependents AS (
      SELECT * FROM monitor_keys
      UNION
      SELECT device_id, alert_policies.monitor_id FROM dependents JOIN alert_policies USING (device_id)
      WHERE policy ->> 'dependsOnMonitorId' = dependents.monitor_id
        AND ${buildFailureTest(sql`alert_policies.monitor_id`)}
    ),
    linked_keys AS (
      (SELECT * FROM dependencies LIMIT ${2 * keys.length + maxCount})
      UNION (SELECT * FROM dependents LIMIT ${keys.length + maxCount})
      EXCEPT SELECT * FROM monitor_keys
    ),
    linked AS (
      SELECT incidents.* FROM incidents JOIN linked_keys USING (device_id, monitor_id) WHERE resolved_at IS NULL
    )
    SELECT * FROM linked
    UNION ALL
    SELECT * FROM incidents WHERE id = ANY(ARRAY(SELECT DISTINCT parent_incident_id FROM linked))
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Makes the job evaluate the failing dependents of `keys`, unless their root incident is in `evaluatedIds`. */
export async function markDependentsDue(
  transaction: Database,
  keys: readonly MonitorKey[],
  evaluatedIds: readonly string[],
  now: number,
): Promise<void> {
  if (keys.length === 0) return;
  await sql`
    UPDATE incidents SET due_at = least(due_at, ${now})
    WHERE id = ANY(ARRAY(
      SELECT coalesce(parent_incident_id, id)
      FROM alert_policies JOIN incidents USING (device_id, monitor_id)
      WHERE (device_id, policy ->> 'dependsOnMonitorId') IN (SELECT * FROM ${buildMonitorKeySet(keys)})
        AND resolved_at IS NULL
      EXCEPT SELECT unnest(${evaluatedIds}::text[])
    ))
  `.execute(transaction);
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
    FROM incidents JOIN alert_policies USING (device_id, monitor_id)
    WHERE device_id = ${deviceId} AND resolved_at IS NULL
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

/** Counts the unresolved incidents and deferred transitions of each device, up to `maxCount`. Smallest first. */
export async function countDeviceWorkloads(
  database: Database,
  deviceIds: readonly number[],
  maxCount: number,
): Promise<{ deviceId: number; rowCount: number }[]> {
  if (deviceIds.length === 0) return [];
  const { rows } = await sql<{ deviceId: number; rowCount: number }>`
    SELECT id AS device_id, (
      SELECT count(*) FROM (
        SELECT FROM incidents WHERE device_id = device.id AND resolved_at IS NULL
        UNION ALL
        SELECT FROM alert_policies WHERE device_id = device.id AND deferred_until IS NOT NULL
        LIMIT ${maxCount}
      ) AS workload
    ) AS row_count
    FROM unnest(${deviceIds}::bigint[]) AS device (id) ORDER BY row_count
  `.execute(database);
  return rows;
}

/** Returns the devices that have a due alert or deferred transition, longest overdue first. */
export async function findDueDeviceIds(database: Database, now: number, limit: number): Promise<number[]> {
  const { rows } = await sql<{ deviceId: number }>`
    SELECT device_id FROM (
      SELECT device_id, due_at FROM incidents WHERE due_at <= ${now}
      UNION ALL
      SELECT device_id, deferred_until FROM alert_policies WHERE deferred_until <= ${now}
    ) AS due
    GROUP BY device_id ORDER BY min(due_at) LIMIT ${limit}
  `.execute(database);
  return rows.map(({ deviceId }) => deviceId);
}

/**
 * Returns a monitor of each due incident, and the monitors whose deferred transition is due. With `isPartial`, it
 * returns either a device's inbound monitors or those of one integration, whichever are longest overdue.
 */
export async function findDueMonitors(
  database: Database,
  deviceIds: readonly number[],
  now: number,
  { isPartial }: { isPartial: boolean },
): Promise<MonitorKey[]> {
  const { rows } = await sql<MonitorKey>`
    WITH due_keys AS (
      SELECT device_id, due_at, coalesce(monitor_id, (
        SELECT child.monitor_id FROM incidents AS child
        WHERE (child.device_id, child.group_id, child.parent_incident_id) = (root.device_id, root.group_id, root.id)
          AND child.resolved_at IS NULL
        LIMIT 1
      )) AS monitor_id
      FROM incidents AS root WHERE device_id = ANY(${deviceIds}) AND due_at <= ${now}
      UNION ALL
      SELECT device_id, deferred_until, monitor_id FROM alert_policies
      WHERE device_id = ANY(${deviceIds}) AND deferred_until <= ${now}
    ),
    due AS MATERIALIZED (
      SELECT *, (
        SELECT integration_id FROM alert_policies
        WHERE (device_id, monitor_id) = (due_keys.device_id, due_keys.monitor_id)
      ) FROM due_keys
    )
    SELECT device_id, monitor_id FROM (
      SELECT *, first_value(integration_id) OVER (
        PARTITION BY device_id ORDER BY due_at, integration_id NULLS FIRST
      ) AS first_integration_id
      FROM due
    ) AS ranked
    WHERE NOT ${isPartial} OR integration_id IS NOT DISTINCT FROM first_integration_id
  `.execute(database);
  return rows;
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

/** Unlike `saveIncidents`, it never replaces a row, so the ids may come from a request. */
export function insertIncidents(transaction: Database, rows: readonly IncidentRow[]): Promise<void> {
  return writeRows(transaction, 'incidents', rows);
}

export function saveIncidents(transaction: Database, rows: readonly IncidentRow[]): Promise<void> {
  return writeRows(transaction, 'incidents', rows, ['id']);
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

export async function markUndelivered(database: Database, alert: Alert, now: number): Promise<void> {
  if (alert.data.incidentId === undefined) return;
  await database
    .updateTable('incidents')
    .set({ undeliveredAlert: alert, undeliveredAt: now, updatedAt: now })
    .where('id', '=', alert.data.incidentId)
    .execute();
}

/** A delivered alert supersedes an earlier undelivered one of its incident. */
export async function markDelivered(
  database: Database,
  alerts: readonly Alert[],
  now: number,
): Promise<void> {
  await database
    .updateTable('incidents')
    .set({ undeliveredAlert: null, undeliveredAt: null, updatedAt: now })
    .where('id', '=', sql<string>`ANY(${alerts.flatMap(({ data }) => data.incidentId ?? [])})`)
    .where('undeliveredAt', 'is not', null)
    .execute();
}
