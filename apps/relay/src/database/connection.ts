import type { FastifyBaseLogger } from 'fastify';
import { CamelCasePlugin, Kysely, PostgresDialect, sql } from 'kysely';
import { Pool, type PoolClient, TypeOverrides, types } from 'pg';

import type { Database, Tables } from './schema';

const CONNECTION_TIMEOUT_MS = 10_000;
/** Releases the locks of an instance that froze or lost its network during a transaction. */
const IDLE_TRANSACTION_TIMEOUT_MS = 15_000;

export interface PoolOptions {
  url: string;
  poolSize: number;
  /** Limits each statement or transaction. Null means no limit. */
  timeoutMs: number | null;
  logger: Pick<FastifyBaseLogger, 'warn'>;
}

/** Ends a connection that is in use for too long. After a silent failover, TCP takes many minutes to notice. */
function limitCheckoutTime(pool: Pool, timeoutMs: number): void {
  const timers = new WeakMap<PoolClient, ReturnType<typeof setTimeout>>();
  pool.on('acquire', (client) =>
    timers.set(
      client,
      setTimeout(() => void client.end(), timeoutMs),
    ),
  );
  pool.on('release', (_error, client) => clearTimeout(timers.get(client)));
}

export function connectDatabase({ url, poolSize, timeoutMs, logger }: PoolOptions): Database {
  // Every bigint is an id or a time in epoch milliseconds, so it fits in a number.
  const typeOverrides = new TypeOverrides();
  typeOverrides.setTypeParser(types.builtins.INT8, Number);

  const pool = new Pool({
    connectionString: url,
    max: poolSize,
    types: typeOverrides,
    keepAlive: true,
    keepAliveInitialDelayMillis: CONNECTION_TIMEOUT_MS,
    connectionTimeoutMillis: CONNECTION_TIMEOUT_MS,
    idle_in_transaction_session_timeout: IDLE_TRANSACTION_TIMEOUT_MS,
    // Compiling one of the incident queries takes over a second, and running it milliseconds.
    options: '-c jit=off',
  });
  // An "error" event without a listener ends the process. The pool repeats the errors of its idle clients.
  pool.on('connect', (client) => {
    client.on('error', (error) => logger.warn({ err: error }, 'Database connection lost'));
  });
  pool.on('error', () => undefined);
  if (timeoutMs !== null) limitCheckoutTime(pool, timeoutMs);

  return new Kysely<Tables>({
    dialect: new PostgresDialect({ pool }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });
}

export async function getDatabaseState(
  database: Database,
): Promise<'writable' | 'read_only' | 'unreachable'> {
  try {
    const { rows } = await sql<{ transactionReadOnly: string }>`SHOW transaction_read_only`.execute(database);
    return rows[0]?.transactionReadOnly === 'off' ? 'writable' : 'read_only';
  } catch {
    return 'unreachable';
  }
}

export function describeDatabaseError(error: unknown): string {
  // A host name with several addresses fails with an AggregateError, which has a code and no message.
  const { message, code } = error as NodeJS.ErrnoException;
  return message || String(code);
}
