import { type Kysely, sql } from 'kysely';

export async function createCheckTables(database: Kysely<unknown>): Promise<void> {
  await sql`
    -- Every result updates a row. The free space keeps the new version on its page.
    CREATE TABLE checks (
      device_id bigint NOT NULL REFERENCES devices ON DELETE CASCADE,
      id text COLLATE "C" NOT NULL,
      type text NOT NULL,
      source jsonb NOT NULL,
      report_monitor_id text COLLATE "C",
      encrypted_target text,
      interval_sec bigint NOT NULL,
      timeout_ms integer NOT NULL,
      phase_ms bigint NOT NULL,
      group_id text,
      depends_on_id text,
      is_unverified boolean NOT NULL DEFAULT false,
      state jsonb NOT NULL,
      current_hour jsonb,
      expected_at bigint,
      due_at bigint,
      lease_id text,
      requested_at bigint,
      held_until bigint,
      held_evidence text,
      PRIMARY KEY (device_id, id)
    ) WITH (fillfactor = 50, autovacuum_vacuum_scale_factor = 0.05);
    CREATE INDEX ON checks (due_at) WHERE due_at IS NOT NULL;
    CREATE INDEX ON checks (device_id, held_until) WHERE held_until IS NOT NULL;
    CREATE INDEX ON checks (device_id, report_monitor_id) WHERE report_monitor_id IS NOT NULL;

    CREATE TABLE check_status_changes (
      id bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
      device_id bigint NOT NULL,
      check_id text COLLATE "C" NOT NULL,
      changed_at bigint NOT NULL,
      report jsonb NOT NULL,
      FOREIGN KEY (device_id, check_id) REFERENCES checks ON DELETE CASCADE
    );
    CREATE INDEX ON check_status_changes (device_id, check_id, changed_at, id);
    CREATE INDEX ON check_status_changes (changed_at);

    CREATE TABLE check_hours (
      device_id bigint NOT NULL,
      check_id text COLLATE "C" NOT NULL,
      start_at bigint NOT NULL,
      latency_sum_ms double precision NOT NULL,
      latency_count integer NOT NULL,
      reading_sum double precision NOT NULL,
      reading_count integer NOT NULL,
      PRIMARY KEY (device_id, check_id, start_at),
      FOREIGN KEY (device_id, check_id) REFERENCES checks ON DELETE CASCADE
    );
    CREATE INDEX ON check_hours (start_at);

    ALTER TABLE incidents ADD evidence text;

    -- A crash of PostgreSQL may reset the counts.
    CREATE UNLOGGED TABLE rate_counters (
      key text COLLATE "C" PRIMARY KEY,
      count bigint NOT NULL,
      window_end_at bigint NOT NULL
    );
  `.execute(database);
}
