import { type Kysely, sql } from 'kysely';

export async function createMonitorCoverageTable(database: Kysely<unknown>): Promise<void> {
  await sql`
    CREATE TABLE monitor_coverage (
      device_id bigint NOT NULL,
      integration_id text COLLATE "C" NOT NULL,
      remote_id text COLLATE "C" NOT NULL,
      webhook_since bigint,
      gaps jsonb NOT NULL,
      PRIMARY KEY (device_id, integration_id, remote_id),
      FOREIGN KEY (device_id, integration_id, remote_id) REFERENCES remote_monitors ON DELETE CASCADE
    );

    INSERT INTO monitor_coverage (device_id, integration_id, remote_id, gaps)
    SELECT device_id, integration_id, remote_id,
      jsonb_build_array(jsonb_build_object('startAt', status_changed_at, 'endAt', NULL))
    FROM remote_monitors WHERE status IN ('paused', 'pending');
  `.execute(database);
}
