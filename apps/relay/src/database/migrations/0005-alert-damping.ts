import { type Kysely, sql } from 'kysely';

export async function addAlertDamping(database: Kysely<unknown>): Promise<void> {
  await sql`
    ALTER TABLE incidents
      ADD close_reason text,
      ADD cause_incident_id text COLLATE "C",
      ADD suppressed_until bigint,
      ADD flap_state text;
    CREATE INDEX ON incidents (device_id, monitor_id, resolved_at) WHERE resolved_at IS NOT NULL;

    UPDATE alert_policies
    SET policy = policy || '{"alertDelaySec": 0, "flapDampingEnabled": true, "dependsOnMonitorId": null}';
    UPDATE integrations SET alert_settings = alert_settings || '{"alertDelaySec": 0, "flapDampingEnabled": true}';
  `.execute(database);
}
