import { type Kysely, sql } from 'kysely';

export async function addOutageTimes(database: Kysely<unknown>): Promise<void> {
  await sql`
    ALTER TABLE incidents ADD failed_at bigint, ADD unobserved_ms bigint NOT NULL DEFAULT 0
  `.execute(database);
}
