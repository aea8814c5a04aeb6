import { sql } from 'kysely';

import type { Database, MonitorKey } from './schema';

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
