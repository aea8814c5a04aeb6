import { type Kysely, sql } from 'kysely';

export async function addDeliveryColumns(database: Kysely<unknown>): Promise<void> {
  await sql`
    ALTER TABLE devices ADD COLUMN silent_mode_sound_enabled boolean NOT NULL DEFAULT false;

    -- The default serves existing rows, and those of older instances during a rolling upgrade.
    ALTER TABLE outbox ADD COLUMN created_at bigint NOT NULL DEFAULT extract(epoch FROM now()) * 1000;
  `.execute(database);
}
