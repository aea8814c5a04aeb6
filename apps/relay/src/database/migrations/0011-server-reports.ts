import { type Kysely, sql } from 'kysely';

export async function createServerReportTable(database: Kysely<unknown>): Promise<void> {
  await sql`
    -- Every report updates its row. The free space keeps the new version on its page.
    CREATE TABLE server_reports (
      device_id bigint NOT NULL,
      report_monitor_id text COLLATE "C" NOT NULL,
      received_at bigint NOT NULL,
      scheduled_at bigint,
      script_revision text NOT NULL,
      summary jsonb NOT NULL,
      rule_states jsonb NOT NULL,
      PRIMARY KEY (device_id, report_monitor_id),
      FOREIGN KEY (device_id, report_monitor_id) REFERENCES push_monitors (device_id, id) ON DELETE CASCADE
    ) WITH (fillfactor = 50, autovacuum_vacuum_scale_factor = 0.05);
  `.execute(database);
}
