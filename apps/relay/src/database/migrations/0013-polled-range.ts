import { type Kysely, sql } from 'kysely';

export async function addPolledRange(database: Kysely<unknown>): Promise<void> {
  await sql`ALTER TABLE integrations ADD polled_range jsonb`.execute(database);
}
