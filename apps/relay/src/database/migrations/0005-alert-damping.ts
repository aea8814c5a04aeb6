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

    ALTER TABLE alert_policies ADD integration_id text COLLATE "C", ADD deferred_transition text;
    UPDATE alert_policies SET deferred_transition = 'open' WHERE deferred_detail IS NOT NULL;
    -- The policy of an integration's monitor began with a copy of the integration's windows.
    UPDATE alert_policies
    SET integration_id = integrations.id, policy = jsonb_set(policy, '{maintenanceSchedules}', jsonb_path_query_array(
      policy,
      '$.maintenanceSchedules[$count to last]',
      jsonb_build_object('count', jsonb_array_length(alert_settings -> 'maintenanceWindows'))
    )) || jsonb_build_object('isWebhookOnly', encrypted_connection IS NULL)
    FROM integrations
    WHERE integrations.device_id = alert_policies.device_id AND policy #>> '{group,id}' = integrations.id || chr(10);
    CREATE INDEX ON alert_policies (device_id) WHERE deferred_until IS NOT NULL;
    CREATE INDEX ON alert_policies (device_id, (policy ->> 'dependsOnMonitorId'))
      WHERE policy ->> 'dependsOnMonitorId' IS NOT NULL;
    CREATE INDEX ON remote_monitors (device_id, integration_id, name);
  `.execute(database);
}
