import { readFileSync } from 'node:fs';
import path from 'node:path';

import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { runQuery } from '@uptime/dev/relay/postgres';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { routeHostedProviders } from '@uptime/dev/servers/providers/route-hosted-providers';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';
import { buildFakeMonitor, getIntegrations, sendWebhook } from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { createTestDevice, sendPing, type TestDevice } from '@uptime/test/support/relay/test-device';

const VERSION_1_DUMP = readFileSync(path.join(__dirname, 'fixtures', 'version-1.sql'), 'utf8');
const DUMPED_AT = Date.UTC(2027, 0, 8, 9, 1);
const DEVICE_UUID = '00000000-0000-4000-8000-000000000002';
const TRANSFERRED_UUID = '00000000-0000-4000-8000-000000000001';
const ROW_COUNTS = {
  alert_policies: 6,
  deadline_scan: 1,
  devices: 1,
  incidents: 5,
  integrations: 2,
  live_activities: 1,
  outages: 1,
  outbox: 1,
  push_monitors: 4,
  remote_monitors: 2,
  transfers: 1,
};

describe('a database of version 1', () => {
  let relay: TestRelay;
  let device: TestDevice;

  beforeEach(async () => {
    const providers = await stopAfterTest(startFakeProviders());
    providers.accounts.uptimerobot.monitors = [buildFakeMonitor('down', 1, 'Shop')];
    relay = await startTestRelay({
      databaseDump: VERSION_1_DUMP,
      environment: { ENCRYPTION_KEY: Buffer.alloc(32, 'fixture').toString('base64') },
      clock: { now: () => DUMPED_AT },
      httpClient: routeHostedProviders(createLoopbackClients().httpClient, providers.url),
    });
    device = createTestDevice(relay, DEVICE_UUID);
  });

  it('keeps the rows of every table', async () => {
    const columns = Object.keys(ROW_COUNTS).map(
      (table) => `(SELECT count(*)::int FROM ${table}) AS ${table}`,
    );

    expect(await runQuery(relay.databaseUrl, `SELECT ${columns.join()}`)).toEqual([ROW_COUNTS]);
  });

  it('lists its monitors', async () => {
    expect(await device.getMonitors()).toMatchObject([
      { id: 'backup', status: 'down', detail: 'Exit code 2' },
      { id: 'cleanup', status: 'paused' },
      { id: 'disk', status: 'down', detail: 'Disk full' },
      { id: 'report', status: 'up', lastPingAt: DUMPED_AT },
    ]);
  });

  it('lists its incidents', async () => {
    const alerts = await device.getIncidents();

    expect(Object.fromEntries(alerts.map((alert) => [alert.name, alert]))).toMatchObject({
      Jobs: { groupId: 'jobs', state: 'open', undeliveredAlert: { title: 'Jobs is down' } },
      Backup: { monitorId: 'backup', parentIncidentId: expect.any(String) },
      Report: { monitorId: 'report', state: 'resolved', acknowledgedAt: DUMPED_AT - MINUTE_MS },
      Wiki: { integrationId: 'lab', remoteId: '1', state: 'open' },
    });
  });

  it('lists its integrations', async () => {
    expect(await getIntegrations(device)).toMatchObject([
      { id: 'lab', provider: 'uptime_kuma', monitors: [{ name: 'Wiki', status: 'down' }] },
      { id: 'sites', provider: 'uptimerobot', monitors: [{ name: 'Shop', status: 'up' }] },
    ]);
  });

  it('refuses its transferred UUID', async () => {
    const response = await createTestDevice(relay, TRANSFERRED_UUID).sendRequest('GET', '/monitors');

    expect(response.status).toBe(410);
  });

  it('accepts its ping token', async () => {
    expect(await sendPing(relay, 'report')).toMatchObject({ status: 200 });
  });

  it('accepts its webhook token', async () => {
    expect(await sendWebhook(relay, buildFakeMonitor('up'))).toMatchObject({ status: 200 });
  });

  it.each([
    ['sends its unsent alert', 0, 'Wiki is down'],
    ['polls with its encrypted key', MINUTE_MS, 'Shop is down'],
    ['escalates its group incident', HOUR_MS, 'Jobs is still down'],
    ['expires its cron deadline', DAY_MS, 'Report is down'],
  ])('%s', async (_behavior, durationMs, expectedTitle) => {
    await relay.advanceTime(durationMs);

    expect(listPushTitles(relay)).toContain(expectedTitle);
  });

  it('updates its Live Activity', async () => {
    await relay.advanceTime(MINUTE_MS);

    expect(relay.apns.liveActivityPushes).toMatchObject([{ token: 'update-token' }]);
  });
});

describe("a database of version 1 with a token in a provider's monitor", () => {
  const name = 'example.com/health?token=hunter2';
  const remoteId = '_example-com-health?token=hunter2';
  let relay: TestRelay;
  let device: TestDevice;

  async function uploadFailure(uploadedId: string): Promise<void> {
    const body = { observedAt: DUMPED_AT, monitors: [{ remoteId: uploadedId, name, status: 'down' }] };
    const response = await device.sendRequest('POST', '/integrations/lab/statuses', body);
    expect(response.status).toBe(204);
  }

  async function dumpTables(): Promise<string> {
    const queries = Object.keys(ROW_COUNTS).map((table) => `SELECT ${table}::text FROM ${table}`);
    return JSON.stringify(await runQuery(relay.databaseUrl, queries.join(' UNION ')));
  }

  beforeEach(async () => {
    const databaseDump = VERSION_1_DUMP.replaceAll('Wiki', name)
      .replaceAll('timeout of 48000ms', `timeout of ${name}`)
      .replace(/(?<=lab\n|lab\\n|'lab', '|"remoteId": ")1/g, remoteId);
    relay = await startTestRelay({ databaseDump, clock: { now: () => DUMPED_AT } });
    device = createTestDevice(relay, DEVICE_UUID);
  });

  it('loses the token', async () => {
    expect(await dumpTables()).not.toContain('hunter2');
  });

  it('keeps the incident with its monitor', async () => {
    const [integration] = await getIntegrations(device);

    expect(await device.getIncidents()).toContainEqual(
      expect.objectContaining({
        name: 'example.com/health?token=…',
        remoteId: integration?.monitors[0]?.remoteId,
      }),
    );
  });

  it('names the monitor by the id that version 1 of the app uploads', async () => {
    await uploadFailure(remoteId);

    expect((await getIntegrations(device))[0]?.monitors).toMatchObject([{ remoteId }]);
  });

  it("names the incident's monitor by the id that version 1 of the app uploads", async () => {
    await uploadFailure(remoteId);

    expect(await device.getIncidents()).toContainEqual(expect.objectContaining({ remoteId }));
  });

  it('loses the token of that upload with the first upload of a later version', async () => {
    await uploadFailure(remoteId);

    await uploadFailure(maskRemoteId(remoteId));

    expect(await dumpTables()).not.toContain('hunter2');
  });
});
