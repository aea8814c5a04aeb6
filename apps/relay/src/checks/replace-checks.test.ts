import { randomUUID } from 'node:crypto';

import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { runQuery } from '@uptime/dev/relay/postgres';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  buildHttpTarget,
  buildRelayCheck,
  getCheckHistory,
  getCheckState,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { listPushTitles, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  createTestDevice,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;
let target: HttpServer;

const SERVER_SOURCE: UploadedCheckInput['source'] = {
  kind: 'server',
  reportMonitorId: 'report',
  config: {
    type: 'tcp',
    revision: '0000000000000000',
    targetRevision: '0000000000000000',
    latencyThresholdMs: null,
    expectedStatuses: [],
  },
};

beforeEach(async () => {
  ({ relay, device, target } = await startCheckFixture());
});

describe('the open incident of a check', () => {
  beforeEach(async () => {
    target.setStatus(500);
    await runCheckRound(relay);
  });

  it.each([
    ['paused', { isPaused: true }],
    ['target_changed', buildRelayCheck('http://other.example.com:1/')],
    ['moved', { source: SERVER_SOURCE }],
  ])('is closed as %s', async (closeReason, overrides) => {
    await putChecks(device, [buildRelayCheck(target.url, overrides)]);

    expect(await device.getIncidents()).toMatchObject([{ state: 'resolved', closeReason }]);
  });

  it('is closed when its id becomes a heartbeat', async () => {
    await device.putMonitors([buildInboundMonitor({ id: 'shop' })]);

    expect(await device.getIncidents()).toMatchObject([{ closeReason: 'target_changed' }]);
  });

  it('stays open after a change of the conditions', async () => {
    const source = {
      kind: 'relay' as const,
      ...buildHttpTarget(getSampleUrl(target.url), { keyword: 'ok' }),
    };

    await putChecks(device, [buildRelayCheck(target.url, { source })]);

    expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
  });

  it('is deleted with its check, without a notification', async () => {
    await putChecks(device, []);

    await relay.runJobs();

    expect([await device.getIncidents(), listPushTitles(relay)]).toEqual([[], ['Shop is down']]);
  });
});

it('does not repeat the check after an unchanged upload', async () => {
  await putChecks(device, [buildRelayCheck(target.url)]);

  await relay.runJobs();

  expect(target.requests).toHaveLength(1);
});

it('checks at once after a change of the conditions', async () => {
  const source = { kind: 'relay' as const, ...buildHttpTarget(getSampleUrl(target.url), { method: 'HEAD' }) };
  await putChecks(device, [buildRelayCheck(target.url, { source })]);

  await relay.runJobs();

  expect(target.requests.map(({ method }) => method)).toEqual(['GET', 'HEAD']);
});

it('sends nothing while a check is paused', async () => {
  await putChecks(device, [buildRelayCheck(target.url, { isPaused: true })]);

  await runCheckRound(relay);

  expect(target.requests).toHaveLength(1);
});

it('keeps the history of a check that moves to a server', async () => {
  await putChecks(device, [buildRelayCheck(target.url, { source: SERVER_SOURCE })]);

  expect((await getCheckHistory(device)).statusChanges).toMatchObject([
    { outcome: 'up' },
    { outcome: 'unknown' },
  ]);
});

it('rejects an id that is in both lists', async () => {
  const body = { monitors: [buildInboundMonitor({ id: 'shop' })], checks: [buildRelayCheck(target.url)] };

  const response = await device.sendRequest('PUT', '/monitors', body);

  expect(response.body).toMatchObject({ message: 'checks.0.id: must be unique' });
});

it('continues the checks of a transferred device', async () => {
  const newDevice = createTestDevice(relay, randomUUID());
  await device.sendRequest('POST', '/device/transfer', { newDeviceUuid: newDevice.deviceUuid });
  target.setStatus(500);

  await runCheckRound(relay);

  expect((await getCheckState(newDevice))?.status).toBe('down');
});

it('deletes the checks and their history with the device', async () => {
  await device.sendRequest('DELETE', '/device');

  const query = 'SELECT id FROM checks UNION ALL SELECT check_id FROM check_status_changes';
  expect(await runQuery(relay.databaseUrl, query)).toEqual([]);
});

describe('secrets', () => {
  beforeEach(async () => {
    const { config } = buildHttpTarget(`${getSampleUrl(target.url)}/?key=s3cret`, {
      method: 'POST',
      hasSecrets: true,
    });
    const httpSecrets = {
      credentials: null,
      headers: [
        { name: 'X-Key', value: 's3cret' },
        { name: 'User-Agent', value: 'Browser' },
      ],
      body: 's3cret',
    };
    await putChecks(device, [
      buildRelayCheck(target.url, { source: { kind: 'relay', config, httpSecrets } }),
    ]);
    target.setStatus(500);
    await runCheckRound(relay);
  });

  it('reach the target', () => {
    expect(target.requests[1]).toMatchObject({
      path: '/?key=s3cret',
      headers: { 'x-key': 's3cret' },
      body: 's3cret',
    });
  });

  it('cannot hide the name of the relay', () => {
    expect(target.requests[1]?.headers['user-agent']).toBe('Browser UptimeConsoleRelay/1');
  });

  it('are in no row, push or log', async () => {
    const rows = await runQuery(relay.databaseUrl, "SELECT schema_to_xml('public', true, false, '')");

    expect(JSON.stringify([rows, relay.apns.pushes, relay.logLines])).not.toContain('s3cret');
  });
});

it('makes a check unknown when its target does not decrypt', async () => {
  await runQuery(relay.databaseUrl, "UPDATE checks SET encrypted_target = 'AAAA' || encrypted_target");

  await runCheckRound(relay);

  expect((await getCheckState(device))?.status).toBe('unknown');
});
