import { sql } from 'kysely';

import { buildMonitorKeySet, buildPolicyLookup } from './alert-policies';
import { buildIncidentLookup, omitDeliveryColumns } from './incidents';
import type { Database, IncidentRow, IncidentTable, MonitorKey } from './schema';

/** Joins each row of `dependency` to the `incident` of each failing dependent. `OFFSET 0` fixes the join order. */
const FAILING_DEPENDENT_LOOKUP = sql`
  LATERAL (
    SELECT device_id, monitor_id FROM alert_policies
    WHERE device_id = dependency.device_id AND policy ->> 'dependsOnMonitorId' = dependency.monitor_id OFFSET 0
  ) AS dependent,
  ${buildIncidentLookup('dependent')}`;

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
    WITH RECURSIVE monitor_keys AS (SELECT * FROM ${buildMonitorKeySet(keys)}),
    dependencies AS (
      SELECT * FROM monitor_keys
      UNION
      SELECT dependency.* FROM (
        SELECT dependencies.device_id, policy ->> 'dependsOnMonitorId' AS monitor_id
        FROM dependencies, ${buildPolicyLookup('dependencies')}
      ) AS dependency, ${buildIncidentLookup('dependency')}
    ),
    dependents AS (
      SELECT * FROM monitor_keys
      UNION
      SELECT dependent.* FROM dependents AS dependency, ${FAILING_DEPENDENT_LOOKUP}
    ),
    linked_keys AS (
      (SELECT * FROM dependencies LIMIT ${2 * keys.length + maxCount})
      UNION (SELECT * FROM dependents LIMIT ${keys.length + maxCount})
      EXCEPT SELECT * FROM monitor_keys
    ),
    linked AS (SELECT incident.* FROM linked_keys, ${buildIncidentLookup('linked_keys')})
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
      FROM (SELECT DISTINCT * FROM ${buildMonitorKeySet(keys)}) AS dependency, ${FAILING_DEPENDENT_LOOKUP}
      EXCEPT SELECT unnest(${evaluatedIds}::text[])
    ))
  `.execute(transaction);
}
