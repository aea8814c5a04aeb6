import { type Kysely, sql } from 'kysely';

/** A postponed monitor keeps its deadline, which is at most 10 minutes away. */
export async function addUnknownStatus(database: Kysely<unknown>): Promise<void> {
  await sql`
    ALTER TABLE push_monitors
      DROP is_postponed,
      ADD run_duration_ms bigint,
      ADD unknown_periods jsonb NOT NULL DEFAULT '[]';

    CREATE TABLE public_urls (url text PRIMARY KEY, reached_at bigint NOT NULL, failing_since bigint);
  `.execute(database);
}
