import type { MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import { type Insertable, type RawBuilder, sql } from 'kysely';

import { buildRowSet, writeRows } from './bulk-rows';
import type { AlertPolicyRow, Database, MonitorKey } from './schema';

/** Returns a table expression with the columns `device_id` and `monitor_id`. */
export function buildMonitorKeySet(keys: readonly MonitorKey[]): RawBuilder<unknown> {
  const deviceIds = keys.map(({ deviceId }) => deviceId);
  const monitorIds = keys.map(({ monitorId }) => monitorId);
  return sql`unnest(${deviceIds}::bigint[], ${monitorIds}::text[]) AS monitor_keys (device_id, monitor_id)`;
}

export function buildKeyCondition(keyTable: string): RawBuilder<unknown> {
  return sql`device_id = ${sql.id(keyTable, 'device_id')} AND monitor_id = ${sql.id(keyTable, 'monitor_id')}`;
}

/**
 * Joins each row of `keyTable` to its monitor's policy with one index lookup. For a plain join, the planner assumes
 * that a device has few rows, and its nested loop is quadratic for one with thousands.
 */
export function buildPolicyLookup(keyTable: string): RawBuilder<unknown> {
  return sql`LATERAL (SELECT * FROM alert_policies WHERE ${buildKeyCondition(keyTable)} LIMIT 1) AS alert_policy`;
}

type IntegrationReference = Pick<AlertPolicyRow, 'deviceId' | 'integrationId'>;

function buildIntegrationKey({ deviceId, integrationId }: IntegrationReference): string {
  return `${deviceId} ${integrationId ?? ''}`;
}

async function loadIntegrationSchedules(
  database: Database,
  references: readonly IntegrationReference[],
): Promise<Map<string, MaintenanceSchedule[]>> {
  if (references.every(({ integrationId }) => integrationId === null)) return new Map();
  const deviceIds = references.map(({ deviceId }) => deviceId);
  const integrationIds = references.map(({ integrationId }) => integrationId);
  const { rows } = await sql<IntegrationReference & { schedules: MaintenanceSchedule[] }>`
    SELECT device_id, id AS integration_id, alert_settings -> 'maintenanceWindows' AS schedules FROM integrations
    WHERE (device_id, id) IN (SELECT * FROM unnest(${deviceIds}::bigint[], ${integrationIds}::text[]))
  `.execute(database);
  return new Map(rows.map((row) => [buildIntegrationKey(row), row.schedules]));
}

/** Each `policy` includes the maintenance windows of its integration, which are stored and loaded only once. */
export async function loadAlertPolicies(
  database: Database,
  keys: readonly MonitorKey[],
): Promise<AlertPolicyRow[]> {
  if (keys.length === 0) return [];
  const { rows } = await sql<AlertPolicyRow>`
    SELECT alert_policy.*
    FROM (SELECT DISTINCT * FROM ${buildMonitorKeySet(keys)}) AS monitor_keys, ${buildPolicyLookup('monitor_keys')}
  `.execute(database);
  const integrationSchedules = await loadIntegrationSchedules(database, rows);
  return rows.map((row) => {
    const inheritedSchedules = integrationSchedules.get(buildIntegrationKey(row)) ?? [];
    const ownSchedules = row.policy.maintenanceSchedules;
    // `getMaintenancePeriod` evaluates a shared list only once.
    const maintenanceSchedules =
      ownSchedules.length === 0 ? inheritedSchedules : [...inheritedSchedules, ...ownSchedules];
    return { ...row, policy: { ...row.policy, maintenanceSchedules } };
  });
}

export function saveAlertPolicies(
  transaction: Database,
  rows: readonly Insertable<AlertPolicyRow>[],
): Promise<void> {
  return writeRows(transaction, 'alertPolicies', rows, ['deviceId', 'monitorId']);
}

export type DeferredTransition = Omit<AlertPolicyRow, 'integrationId' | 'policy'>;

/** `transaction` must hold the lock of each device. The subquery avoids a plain join, as `buildPolicyLookup` does. */
export async function saveDeferredTransitions(
  transaction: Database,
  rows: readonly DeferredTransition[],
): Promise<void> {
  if (rows.length === 0) return;
  await sql`
    UPDATE alert_policies AS stored
    SET (deferred_transition, deferred_detail, deferred_until) =
      (changed.deferred_transition, changed.deferred_detail, changed.deferred_until)
    FROM ${buildRowSet('alertPolicies', rows)} AS changed
    WHERE stored.ctid = (SELECT ctid FROM alert_policies WHERE ${buildKeyCondition('changed')})
  `.execute(transaction);
}

export async function deleteAlertPolicies(
  transaction: Database,
  deviceId: number,
  monitorIds: readonly string[],
): Promise<void> {
  await transaction
    .deleteFrom('alertPolicies')
    .where('deviceId', '=', deviceId)
    .where('monitorId', '=', sql<string>`ANY(${monitorIds})`)
    .execute();
}
