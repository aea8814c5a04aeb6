import { type Kysely, sql } from 'kysely';

export async function createContactTables(database: Kysely<unknown>): Promise<void> {
  await sql`
    CREATE TABLE contacts (
      id text COLLATE "C" PRIMARY KEY,
      device_id bigint NOT NULL REFERENCES devices ON DELETE CASCADE,
      public_id text COLLATE "C" NOT NULL,
      delay_sec integer NOT NULL,
      is_critical_only boolean NOT NULL,
      encrypted_target text NOT NULL,
      last_attempt jsonb,
      available_at bigint NOT NULL DEFAULT 0,
      UNIQUE (device_id, public_id)
    );

    -- A table of its own, because an older instance would push a row of "outbox" to the phone.
    CREATE TABLE contact_outbox (
      id bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
      contact_id text COLLATE "C" NOT NULL REFERENCES contacts ON DELETE CASCADE,
      incident_id text COLLATE "C" NOT NULL,
      event text NOT NULL,
      message jsonb,
      created_at bigint NOT NULL,
      failure_count integer NOT NULL DEFAULT 0,
      delivered_at bigint
    );
    CREATE INDEX ON contact_outbox (contact_id, id) WHERE delivered_at IS NULL;
    CREATE INDEX ON contact_outbox (contact_id, incident_id, id);
    CREATE INDEX ON contact_outbox (contact_id, delivered_at) WHERE delivered_at IS NOT NULL;

    CREATE TABLE undelivered_pushes (
      device_id bigint NOT NULL REFERENCES devices ON DELETE CASCADE,
      incident_id text COLLATE "C" NOT NULL,
      PRIMARY KEY (device_id, incident_id)
    );

    -- Nullable, because an older instance can write a row without them.
    ALTER TABLE incidents ADD COLUMN contact_progress jsonb;
    ALTER TABLE integrations ADD COLUMN connection_failure jsonb;
  `.execute(database);
}
