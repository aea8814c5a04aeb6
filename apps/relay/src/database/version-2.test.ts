import { readFileSync } from 'node:fs';
import path from 'node:path';

import { checkHistoryResponseSchema } from '@uptime/core/relay/checks';
import { getMonitorsResponseSchema } from '@uptime/core/relay/monitors';
import { DAY_MS } from '@uptime/core/time';
import { createTemporaryDatabase, runQuery } from '@uptime/dev/relay/postgres';
import { addCleanup } from '@uptime/test/support/cleanup';
import { getContactActivity } from '@uptime/test/support/relay/contact-setup';
import { getIntegrations } from '@uptime/test/support/relay/integration-setup';
import { startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { createTestDevice, sendPing, type TestDevice } from '@uptime/test/support/relay/test-device';
import type { z } from 'zod';

import { decryptTarget as decryptCheckTarget } from '../checks/target-encryption';
import { decryptTarget as decryptContactTarget } from '../contacts/target-encryption';
import { decryptConnection } from '../integrations/connection-encryption';

// These tests run no job, because the fixture's checks and contacts name loopback ports that no test has opened.
const VERSION_2_DUMP = readFileSync(path.join(__dirname, 'fixtures', 'version-2.sql'), 'utf8');
const DUMPED_AT = Date.UTC(2027, 0, 8, 11, 16);
const ENCRYPTION_KEY = Buffer.alloc(32, 'fixture');
const DEVICE_UUID = '00000000-0000-4000-8000-000000000002';
const TRANSFERRED_UUID = '00000000-0000-4000-8000-000000000001';
const TABLE_NAMES = [
  'alert_policies',
  'check_hours',
  'check_status_changes',
  'checks',
  'contact_outbox',
  'contacts',
  'deadline_scan',
  'devices',
  'incidents',
  'integrations',
  'live_activities',
  'monitor_coverage',
  'outages',
  'outbox',
  'public_urls',
  'push_monitors',
  'rate_counters',
  'remote_monitors',
  'server_reports',
  'transfers',
  'undelivered_pushes',
];

let relay: TestRelay;
let device: TestDevice;

/** The value of an empty table is null. */
async function selectAllRows(databaseUrl: string): Promise<Record<string, unknown>> {
  const columns = TABLE_NAMES.map(
    (name) => `(SELECT jsonb_agg(${name} ORDER BY ${name}::text) FROM ${name}) AS ${name}`,
  );
  const [rowsByTable = {}] = await runQuery(databaseUrl, `SELECT ${columns.join()}`);
  return rowsByTable;
}

async function downloadStatuses(): Promise<z.infer<typeof getMonitorsResponseSchema>> {
  return getMonitorsResponseSchema.parse((await device.sendRequest('GET', '/monitors')).body);
}

beforeEach(async () => {
  relay = await startTestRelay({
    databaseDump: VERSION_2_DUMP,
    environment: { ENCRYPTION_KEY: ENCRYPTION_KEY.toString('base64') },
    clock: { now: () => DUMPED_AT },
  });
  device = createTestDevice(relay, DEVICE_UUID);
});

describe('a database of version 2', () => {
  it('has rows in every table', async () => {
    const rowsByTable = await selectAllRows(relay.databaseUrl);

    expect(TABLE_NAMES.filter((name) => rowsByTable[name] === null)).toEqual([]);
  });

  it('keeps every value of every table', async () => {
    const unmigrated = await createTemporaryDatabase();
    addCleanup(unmigrated.drop);
    await runQuery(unmigrated.url, VERSION_2_DUMP);

    expect(await selectAllRows(relay.databaseUrl)).toMatchObject(await selectAllRows(unmigrated.url));
  });

  it('lists its heartbeats, checks and server', async () => {
    const { monitors, checks, servers } = await downloadStatuses();

    expect([monitors.length, checks.length, servers.length]).toEqual([4, 7, 1]);
  });

  it('gives the history of each check', async () => {
    const monitors = (await downloadStatuses()).checks.map(({ id }) => ({ id, since: DUMPED_AT - DAY_MS }));

    const { body } = await device.sendRequest('POST', '/checks/history', { monitors });

    expect(checkHistoryResponseSchema.parse(body).monitors).toHaveLength(7);
  });

  it('lists its incidents', async () => {
    const incidents = await device.getIncidents();

    expect(Object.fromEntries(incidents.map((incident) => [incident.name, incident]))).toMatchObject({
      Docs: { state: 'resolved', closeReason: 'paused' },
      Shop: { state: 'open', evidence: expect.stringContaining('Upstream is restarting') },
      Report: { state: 'open', isUndelivered: true },
    });
  });

  it('lists its integrations', async () => {
    const integrations = await getIntegrations(device);

    expect(
      Object.fromEntries(integrations.map((integration) => [integration.name, integration])),
    ).toMatchObject({
      Edge: { state: 'unreachable' },
      Kuma: { webhookRanges: expect.any(Array) },
      Sites: { polledRange: expect.any(Object), monitors: [{ status: 'down' }] },
    });
  });

  it('lists its contacts', async () => {
    expect((await getContactActivity(device)).contacts).toHaveLength(2);
  });

  it('decrypts the targets of its checks', async () => {
    const query = relay.jobContext.database.selectFrom('checks').selectAll();

    const rows = await query.where('encryptedTarget', 'is not', null).execute();

    expect(rows.map((row) => decryptCheckTarget(ENCRYPTION_KEY, row)?.config.type)).toEqual(
      Array(5).fill('http'),
    );
  });

  it('decrypts the targets of its contacts', async () => {
    const rows = await relay.jobContext.database.selectFrom('contacts').selectAll().execute();

    expect(rows.map((row) => decryptContactTarget(ENCRYPTION_KEY, row)?.kind)).toEqual([
      'webhook',
      'webhook',
    ]);
  });

  it('decrypts its shared keys', async () => {
    const query = relay.jobContext.database.selectFrom('integrations').selectAll();

    const rows = await query.where('encryptedConnection', 'is not', null).execute();

    expect(rows.map((row) => decryptConnection(ENCRYPTION_KEY, row))).toMatchObject([
      { apiKey: expect.any(String) },
      { apiKey: expect.any(String) },
    ]);
  });

  it('accepts its ping token', async () => {
    expect(await sendPing(relay, 'backup')).toMatchObject({ status: 200 });
  });

  it('refuses its transferred UUID', async () => {
    const response = await createTestDevice(relay, TRANSFERRED_UUID).sendRequest('GET', '/monitors');

    expect(response.status).toBe(410);
  });
});
