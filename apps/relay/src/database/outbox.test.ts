import type { Alert } from '@uptime/core/alerting/alert';
import { runQuery } from '@uptime/dev/relay/postgres';
import { START_TIME, startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { addCleanup } from '@uptime/test/support/cleanup';
import { sql } from 'kysely';

import { connectDatabase } from './connection';
import { registerDevice } from './devices';
import {
  cancelAlerts,
  deleteAlerts,
  deleteShownAlerts,
  enqueueAlerts,
  releaseAlerts,
  scheduleRetries,
  silenceBacklog,
} from './outbox';
import type { Database, OutboxRow } from './schema';

type WriteRows = (database: Database, rows: [OutboxRow, OutboxRow]) => Promise<unknown>;

function buildAlert(collapseId: string): Alert {
  return {
    title: 'API is down',
    body: '',
    data: {},
    urgency: 'critical',
    collapseId,
    hasIncidentActions: true,
  };
}

async function isWaitingForLock(database: Database): Promise<boolean> {
  const { rows } = await sql`
    SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'
  `.execute(database);
  return rows.length > 0;
}

it.each<[string, WriteRows]>([
  ['deleteAlerts', deleteAlerts],
  ['releaseAlerts', (database, rows) => releaseAlerts(database, rows, START_TIME)],
  ['scheduleRetries', (database, rows) => scheduleRetries(database, rows, START_TIME)],
  ['silenceBacklog', (database, [row]) => silenceBacklog(database, row, 1)],
  [
    'deleteShownAlerts',
    (database, rows) =>
      deleteShownAlerts(
        database,
        rows[0].deviceId,
        rows.map(({ collapseId }) => ({ collapseId, undeliveredAt: START_TIME })),
      ),
  ],
])(
  '%s does not deadlock with a transaction that cancels its rows in reverse order',
  async (_name, writeRows) => {
    const { databaseUrl, jobContext } = await startTestRelay();
    const database = connectDatabase({
      url: databaseUrl,
      poolSize: 3,
      timeoutMs: null,
      logger: jobContext.logger,
    });
    addCleanup(() => database.destroy());
    const deviceId = await registerDevice(database, 'uuid-hash', {}, START_TIME);
    await enqueueAlerts(
      database,
      ['first', 'second'].map((id) => ({ deviceId, alert: buildAlert(id) })),
      START_TIME,
    );
    await runQuery(databaseUrl, 'UPDATE outbox SET failure_count = 1');
    const rows = (await database.selectFrom('outbox').selectAll().orderBy('id').execute()) as [
      OutboxRow,
      OutboxRow,
    ];

    const transaction = await database.startTransaction().execute();
    await cancelAlerts(transaction, deviceId, ['second']);
    const write = writeRows(database, rows);
    const cancellation = waitUntil(() => isWaitingForLock(database))
      .then(() => cancelAlerts(transaction, deviceId, ['first']))
      .finally(() => transaction.commit().execute());

    expect(await Promise.allSettled([write, cancellation])).toMatchObject([
      { status: 'fulfilled' },
      { status: 'fulfilled' },
    ]);
  },
);
