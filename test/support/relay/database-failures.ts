import { runQuery, SERVER_URL } from '@uptime/dev/relay/postgres';
import { hashDeviceUuid } from '@uptime/relay/src/encoding/hash';
import { Client } from 'pg';

import { addCleanup } from '../cleanup';

/** Ends every other connection to the test's own database. */
export async function terminateConnections(databaseUrl: string): Promise<void> {
  await runQuery(
    databaseUrl,
    `SELECT pg_terminate_backend(pid) FROM pg_stat_activity
     WHERE datname = current_database() AND usename = current_user AND pid <> pg_backend_pid()`,
  );
}

/** Makes the test's own database refuse new connections. */
export async function refuseConnections(databaseUrl: string): Promise<void> {
  await runQuery(
    SERVER_URL,
    `ALTER DATABASE ${new URL(databaseUrl).pathname.slice(1)} ALLOW_CONNECTIONS false`,
  );
}

/** Makes every later insert or update in `tableName` fail, with an error that quotes the row. */
export async function rejectWrites(databaseUrl: string, tableName: string): Promise<void> {
  await runQuery(databaseUrl, `ALTER TABLE ${tableName} ADD CHECK (false) NOT VALID`);
}

/** Makes the test's own database read-only, as a standby is after a failover. */
export async function makeReadOnly(databaseUrl: string): Promise<void> {
  const databaseName = new URL(databaseUrl).pathname.slice(1);
  await runQuery(SERVER_URL, `ALTER DATABASE ${databaseName} SET default_transaction_read_only = on`);
  await terminateConnections(databaseUrl);
}

/** Locks the device's row as a frozen instance would. Returns the function that releases the lock. */
export async function lockDeviceRow(databaseUrl: string, deviceUuid: string): Promise<() => Promise<void>> {
  const client = new Client({ connectionString: databaseUrl });
  await client.connect();
  addCleanup(() => client.end());
  await client.query('BEGIN');
  await client.query('SELECT FROM devices WHERE uuid_hash = $1 FOR NO KEY UPDATE', [
    hashDeviceUuid(deviceUuid),
  ]);
  return () => client.end();
}
