// The incident or integration that an outbox row reports.
import { sql } from 'kysely';

import type { Database, IncidentRow, IntegrationRow, OutboxRow } from './schema';

/** Returns the unresolved root incident of the alert, followed by its unresolved children and dependents. */
export async function loadAlertIncidents(
  database: Database,
  { deviceId, alert }: OutboxRow,
): Promise<IncidentRow[]> {
  const { rows } = await sql<IncidentRow>`
    WITH root AS (
      SELECT * FROM incidents WHERE resolved_at IS NULL AND id = (
        SELECT coalesce(parent_incident_id, id) FROM incidents WHERE id = ${alert.data.incidentId}
      )
    ),
    members AS (
      SELECT * FROM root
      UNION ALL
      SELECT child.* FROM incidents AS child JOIN root USING (device_id, group_id)
      WHERE child.parent_incident_id = root.id AND child.resolved_at IS NULL
    )
    SELECT * FROM (
      SELECT * FROM members
      UNION
      SELECT * FROM incidents
      WHERE device_id = ${deviceId} AND resolved_at IS NULL AND cause_incident_id IN (SELECT id FROM members)
    ) AS related
    ORDER BY id <> (SELECT id FROM root), started_at, name
  `.execute(database);
  return rows;
}

export function findAlertIntegration(
  database: Database,
  { deviceId, alert }: OutboxRow,
): Promise<Pick<IntegrationRow, 'id' | 'name' | 'alertSettings' | 'connectionState'> | undefined> {
  return database
    .selectFrom('integrations')
    .select(['id', 'name', 'alertSettings', 'connectionState'])
    .where('deviceId', '=', deviceId)
    .where('id', '=', alert.data.integrationId ?? '')
    .executeTakeFirst();
}

/** The interval to the incident's next alert counts from `alertedAt`. A locked incident is skipped. */
export async function updateAlertTime(
  database: Database,
  { alert }: OutboxRow,
  alertedAt: number,
): Promise<void> {
  await sql`
    UPDATE incidents SET alerted_at = ${alertedAt}
    WHERE id = (SELECT id FROM incidents WHERE id = ${alert.data.incidentId} FOR UPDATE SKIP LOCKED)
  `.execute(database);
}
