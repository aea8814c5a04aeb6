import type { Alert } from '@uptime/core/alerting/alert';
import { sql } from 'kysely';

import { buildMonitorKeySet } from './alert-policies';
import { buildRowSet, writeRows } from './bulk-rows';
import type { Database, IncidentRow, IncidentTable, MonitorKey } from './schema';

/** The delivery job writes these columns without the device's lock, so no other code may write them back. */
function omitDeliveryColumns({ undeliveredAlert, undeliveredAt, ...row }: IncidentTable): IncidentRow {
  return row;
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

/** Also returns the incidents in `includedIds`, resolved or not. */
export async function loadUnresolvedIncidents(
  database: Database,
  deviceId: number,
  includedIds: readonly string[] = [],
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentTable>`
    SELECT * FROM incidents WHERE device_id = ${deviceId} AND (resolved_at IS NULL OR id = ANY(${includedIds}))
  `.execute(database);
  return rows.map(omitDeliveryColumns);
}

/** Returns the unresolved incidents and the resolved ones that changed first from `since` on, parents first. */
export async function listIncidents(
  database: Database,
  deviceId: number,
  since: number,
  maxResolvedCount: number,
): Promise<IncidentTable[]> {
  const { rows } = await sql<IncidentTable>`
    SELECT * FROM incidents WHERE device_id = ${deviceId} AND resolved_at IS NULL
    UNION ALL (
      SELECT * FROM incidents WHERE device_id = ${deviceId} AND resolved_at IS NOT NULL AND updated_at >= ${since}
      ORDER BY updated_at LIMIT ${maxResolvedCount}
    )
    ORDER BY started_at, monitor_id NULLS FIRST
  `.execute(database);
  return rows;
}

/** Returns a monitor of each incident whose alert is due, and the monitors that are down after maintenance. */
export async function findDueMonitors(database: Database, now: number, limit: number): Promise<MonitorKey[]> {
  const { rows } = await sql<MonitorKey>`
    (
      SELECT device_id, coalesce(monitor_id, (
        SELECT child.monitor_id FROM incidents AS child
        WHERE (child.device_id, child.group_id, child.parent_incident_id) = (root.device_id, root.group_id, root.id)
          AND child.resolved_at IS NULL
        LIMIT 1
      )) AS monitor_id
      FROM incidents AS root WHERE due_at <= ${now} ORDER BY due_at LIMIT ${limit}
    ) UNION ALL (
      SELECT device_id, monitor_id FROM alert_policies
      WHERE deferred_until <= ${now} ORDER BY deferred_until LIMIT ${limit}
    )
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
