import { type Kysely, sql } from 'kysely';

export async function addLargeResponseFlag(database: Kysely<unknown>): Promise<void> {
  await sql`ALTER TABLE integrations ADD has_large_responses boolean NOT NULL DEFAULT false`.execute(
    database,
  );
}
