import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';
import { type Kysely, sql } from 'kysely';

const BATCH_ROW_COUNT = 500;

/** The tables that can hold the name, detail or `remoteId` of a provider's monitor, and the columns that do. */
const MASKED_COLUMNS = {
  remote_monitors: ['remote_id', 'name', 'detail'],
  integrations: ['monitor_settings'],
  alert_policies: ['monitor_id', 'policy', 'deferred_detail'],
  incidents: ['monitor_id', 'name', 'detail', 'alerted_monitor_ids', 'undelivered_alert'],
  outbox: ['alert'],
  live_activities: ['state'],
};

/** An internal monitor id ends with a line break and the `remoteId`. */
function maskInternalId(monitorId: string): string {
  return monitorId.replace(/(?<=\n).+/s, maskRemoteId);
}

/** Keyed by the name of a column, or of a property within a JSON column. */
const MASK_FUNCTIONS: Record<string, (text: string) => string> = {
  remote_id: maskRemoteId,
  remoteId: maskRemoteId,
  monitor_id: maskInternalId,
  monitorId: maskInternalId,
  alerted_monitor_ids: maskInternalId,
  name: maskUrlSecrets,
  names: maskUrlSecrets,
  detail: maskUrlSecrets,
  deferred_detail: maskUrlSecrets,
  title: maskUrlSecrets,
  body: maskUrlSecrets,
};

function maskValue(key: string, value: unknown): unknown {
  if (Array.isArray(value)) return value.map((item) => maskValue(key, item));
  return typeof value === 'string' ? (MASK_FUNCTIONS[key]?.(value) ?? value) : value;
}

async function maskTable(database: Kysely<unknown>, tableName: string, columnNames: string[]): Promise<void> {
  const table = sql.table(tableName);
  const columns = sql.join(columnNames.map((name) => sql.ref(name)));
  await sql`
    DECLARE stored_rows CURSOR FOR
    SELECT ctid, (SELECT to_jsonb(fields)::text FROM (SELECT ${columns}) AS fields) AS json
    FROM ${table} WHERE device_id IN (SELECT device_id FROM integrations) FOR UPDATE
  `.execute(database);
  const fetchBatch = sql<{ ctid: string; json: string }>`FETCH ${sql.lit(BATCH_ROW_COUNT)} FROM stored_rows`;
  for (;;) {
    const { rows } = await fetchBatch.execute(database);
    if (rows.length === 0) break;
    for (const { ctid, json } of rows) {
      const fields: unknown = JSON.parse(json);
      const maskedJson = JSON.stringify(fields, maskValue);
      if (maskedJson === JSON.stringify(fields)) continue;
      await sql`
        UPDATE ${table} SET (${columns}) = (SELECT ${columns} FROM jsonb_populate_record(NULL::${table}, ${maskedJson}))
        WHERE ctid = ${ctid}
      `.execute(database);
    }
  }
  await sql`CLOSE stored_rows`.execute(database);
}

/** Also removes the URL secrets that were stored with a provider's monitor. */
export async function addMonitorAbsence(database: Kysely<unknown>): Promise<void> {
  await sql`
    ALTER TABLE remote_monitors ADD hide_after_days integer, ADD absence jsonb, ADD legacy_remote_id text;
    CREATE INDEX ON remote_monitors (device_id) WHERE legacy_remote_id IS NOT NULL;
  `.execute(database);
  for (const [tableName, columnNames] of Object.entries(MASKED_COLUMNS)) {
    await maskTable(database, tableName, columnNames);
  }
}
