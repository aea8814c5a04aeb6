import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import type { FakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { rejectWrites } from '@uptime/test/support/relay/database-failures';
import {
  buildFakeMonitor,
  buildSharedKey,
  getIntegrations,
  putIntegration,
  sendWebhook,
  startIntegrationSetup,
} from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, START_TIME, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import {
  registerTestDevice,
  type RelayResponse,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

const DOWN_MONITOR = buildFakeMonitor('down');
const MAINTENANCE = { kind: 'once', startAt: 0, endAt: START_TIME + MINUTE_MS } as const;

let relay: TestRelay;
let device: TestDevice;
let providers: FakeProviders;

beforeEach(async () => {
  ({ relay, device, providers } = await startIntegrationSetup());
  await putIntegration(device);
});

/** A null `status` uploads an empty listing. */
function uploadStatus(
  status: ReportedStatus | null,
  observedAt = START_TIME,
  id = 'lab',
): Promise<RelayResponse> {
  const monitors = status === null ? [] : [{ remoteId: '1', name: 'Wiki', status }];
  return device.sendRequest('POST', `/integrations/${id}/statuses`, { observedAt, monitors });
}

describe('a webhook', () => {
  it.each([
    ['uptime_kuma', 'application/json'],
    ['healthchecks', 'application/x-www-form-urlencoded'],
    ['gatus', 'json'],
  ] as const)('of %s with the content type %s alerts', async (provider, contentType) => {
    await putIntegration(device, { provider });

    await sendWebhook(relay, DOWN_MONITOR, provider, { headers: { 'content-type': contentType } });
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Wiki is down']);
  });

  it('with a test message is recorded without a monitor', async () => {
    await sendWebhook(relay, DOWN_MONITOR, 'uptime_kuma', {
      body: '{"heartbeat":null,"monitor":null,"msg":"Test"}',
    });

    expect(await getIntegrations(device)).toMatchObject([{ lastWebhookAt: START_TIME, monitors: [] }]);
  });

  it('with an unreadable body gets 400', async () => {
    expect(await sendWebhook(relay, DOWN_MONITOR, 'uptime_kuma', { body: 'down' })).toMatchObject({
      status: 400,
    });
  });

  it('with a replaced token gets 404', async () => {
    await putIntegration(device, { webhookToken: 'a'.repeat(22) });

    expect(await sendWebhook(relay, DOWN_MONITOR)).toMatchObject({ status: 404 });
  });

  it('that cannot be committed gets 500', async () => {
    await rejectWrites(relay.databaseUrl, 'integrations');

    expect(await sendWebhook(relay, DOWN_MONITOR)).toMatchObject({ status: 500 });
  });
});

it('sends one alert for a failure that a webhook, a poll and the phone all report', async () => {
  providers.accounts.uptime_kuma.monitors = [DOWN_MONITOR];
  await putIntegration(device, buildSharedKey(providers, 'uptime_kuma'));

  await Promise.all([sendWebhook(relay, DOWN_MONITOR), uploadStatus('down'), relay.runJobs()]);
  await relay.advanceTime(30_000);

  expect(listPushTitles(relay)).toEqual(['Wiki is down']);
});

it.each([
  { mutedUntil: MAINTENANCE.endAt },
  { maintenanceWindows: [MAINTENANCE] },
  { monitorSettings: [{ remoteId: '1', mutedUntil: MAINTENANCE.endAt }] },
  { monitorSettings: [{ remoteId: '1', maintenanceWindows: [MAINTENANCE] }] },
])('alerts only at the end of %j', async (settings) => {
  await putIntegration(device, settings);
  await sendWebhook(relay, DOWN_MONITOR);
  await relay.runJobs();

  await relay.advanceTime(MINUTE_MS);

  expect(relay.apns.pushes).toMatchObject([{ title: 'Wiki is down', receivedAt: MAINTENANCE.endAt }]);
});

it('announces an open incident when notifications are enabled', async () => {
  await putIntegration(device, { notificationsEnabled: false });
  await sendWebhook(relay, DOWN_MONITOR);
  await relay.runJobs();

  await putIntegration(device);
  await relay.advanceTime(1000);

  expect(relay.apns.pushes).toMatchObject([{ title: 'Wiki is down', receivedAt: START_TIME + 1000 }]);
});

describe('with a failing monitor', () => {
  beforeEach(() => sendWebhook(relay, DOWN_MONITOR));

  it('pushes no monitor id', async () => {
    await relay.runJobs();

    expect(relay.apns.pushes[0]?.data).toEqual({
      incidentId: expect.any(String),
      integrationId: 'lab',
      step: 0,
    });
  });

  it('lists a group incident and its children by integrationId and remoteId', async () => {
    await relay.advanceTime(1000);
    await sendWebhook(relay, buildFakeMonitor('down', 2, 'NAS'));

    const alerts = await device.getIncidents();

    expect(
      alerts.map(({ monitorId, groupId, integrationId, remoteId }) => ({
        monitorId,
        groupId,
        integrationId,
        remoteId,
      })),
    ).toEqual([
      { integrationId: 'lab' },
      { integrationId: 'lab', remoteId: '1' },
      { integrationId: 'lab', remoteId: '2' },
    ]);
  });

  it('escalates', async () => {
    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Wiki is down', 'Wiki was last reported down']);
  });

  it.each([
    [-1000, 'open'],
    [1000, 'resolved'],
  ])('an "up" that the phone observed %d ms after the webhook leaves it %s', async (offsetMs, state) => {
    await relay.advanceTime(1000);

    await uploadStatus('up', START_TIME + offsetMs);

    expect(await device.getIncidents()).toMatchObject([{ state }]);
  });

  it('keeps the incident when an upload omits the monitor', async () => {
    await uploadStatus(null);

    expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
  });

  it('keeps the incident when version 1.0 of the app uploads the monitor as absent', async () => {
    const monitors = [{ remoteId: '1', name: 'Wiki', status: 'paused', detail: 'Paused or deleted' }];

    await device.sendRequest('POST', '/integrations/lab/statuses', { observedAt: START_TIME, monitors });

    expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
  });

  it('keeps the incident when the inbound monitors are replaced', async () => {
    await device.putMonitors([]);

    expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
  });

  it('lists no group incident after the integration is deleted', async () => {
    await sendWebhook(relay, buildFakeMonitor('down', 2, 'NAS'));

    await device.sendRequest('DELETE', '/integrations/lab');

    expect(await device.getIncidents()).toEqual([]);
  });

  it.each(['/integrations/lab', '/device'])('leaves no row after DELETE %s', async (path) => {
    await device.sendRequest('DELETE', path);

    const { database } = relay.jobContext;
    const tables = ['integrations', 'remoteMonitors', 'alertPolicies', 'incidents', 'outbox'] as const;
    const rows = await Promise.all(tables.map((table) => database.selectFrom(table).selectAll().execute()));
    expect(rows.flat()).toEqual([]);
  });
});

it('polls with the same key for the new device after a transfer', async () => {
  providers.accounts.uptimerobot.monitors = [DOWN_MONITOR];
  await putIntegration(device, buildSharedKey(providers, 'uptimerobot'));
  const newDevice = await registerTestDevice(relay, []);

  await device.sendRequest('POST', '/device/transfer', { newDeviceUuid: newDevice.deviceUuid });
  await relay.runJobs();

  expect(relay.apns.pushes).toMatchObject([{ title: 'Wiki is down', token: newDevice.apnsToken }]);
});

it.each([
  [399, 200],
  [401, 404],
])('without app contact, answers a webhook %d days after the last with %d', async (dayCount, status) => {
  await relay.advanceTime(2 * DAY_MS);
  await sendWebhook(relay, buildFakeMonitor('up'));

  await relay.advanceTime(dayCount * DAY_MS);

  expect(await sendWebhook(relay, DOWN_MONITOR)).toMatchObject({ status });
});

it('rejects statuses for an unknown integration', async () => {
  expect(await uploadStatus('up', START_TIME, 'office')).toMatchObject({
    status: 404,
    body: { error: 'unknown_integration' },
  });
});

it('stores at most 25 integrations, also from concurrent requests', async () => {
  const responses = await Promise.all(
    Array.from({ length: 25 }, (_value, index) =>
      putIntegration(device, { webhookToken: undefined }, `id-${index}`),
    ),
  );

  expect(responses.filter(({ status }) => status !== 204)).toMatchObject([
    { status: 409, body: { error: 'too_many_integrations' } },
  ]);
});

it('sends one alert for the largest listing with every monitor down', async () => {
  const monitors = Array.from({ length: 2000 }, (_value, index) => ({
    remoteId: String(index).padEnd(128, '監'),
    name: '監'.repeat(100),
    detail: '監'.repeat(200),
    status: 'down',
  }));

  await device.sendRequest('POST', '/integrations/lab/statuses', { observedAt: START_TIME, monitors });
  await relay.runJobs();

  expect(listPushTitles(relay)).toEqual(['Lab is down']);
});

it('keeps a webhook that followed the poll of a phone whose clock is ahead', async () => {
  await sendWebhook(relay, DOWN_MONITOR);

  await device.sendRequest('POST', '/integrations/lab/statuses', {
    observedAt: START_TIME + 90_000,
    sentAt: START_TIME + 120_000,
    monitors: [{ remoteId: '1', name: 'Wiki', status: 'up' }],
  });

  expect(await device.getIncidents()).toMatchObject([{ state: 'open' }]);
});

it.each(['/integrations/lab', '/monitors'])('limits the distinct schedules of PUT %s', async (path) => {
  const monitors = Array.from({ length: 101 }, (_value, startAt) => ({ maintenanceWindows: [{ startAt }] }));

  expect(await device.sendRequest('PUT', path, { monitors })).toMatchObject({
    body: { message: 'maintenanceWindows: must have at most 100 distinct values, received 101' },
  });
});
