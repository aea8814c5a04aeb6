// Version 1.0 of the app is released. These are its requests, and the fixture holds the schemas with which it parses
// each response, as JSON Schema. Neither may change.
import { randomUUID } from 'node:crypto';

import { HOUR_MS } from '@uptime/core/time';
import { buildFakeMonitor, sendWebhook, WEBHOOK_TOKEN } from '@uptime/test/support/relay/integration-setup';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  createTestDevice,
  getPingToken,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';
import { z } from 'zod';

import responseSchemas from './fixtures/version-1-responses.json';

const ALERT_SETTINGS = {
  isCritical: true,
  notificationsEnabled: true,
  escalationEnabled: true,
  mutedUntil: null,
  maintenanceWindows: [{ kind: 'weekly', weekdays: [0], startMinute: 120, durationMin: 60, timeZone: 'UTC' }],
};
const MONITOR = {
  id: 'backup',
  type: 'heartbeat',
  name: 'Backup',
  pingToken: getPingToken('backup'),
  intervalSec: 60,
  graceSec: 30,
  groupId: 'jobs',
  groupName: 'Jobs',
  isPaused: false,
  ...ALERT_SETTINGS,
};
const INTEGRATION = {
  provider: 'uptime_kuma',
  name: 'Lab',
  webhookToken: WEBHOOK_TOKEN,
  ...ALERT_SETTINGS,
  monitorSettings: [{ remoteId: '2', mutedUntil: START_TIME + HOUR_MS, maintenanceWindows: [] }],
};
const STATUS_UPLOAD = {
  observedAt: START_TIME,
  sentAt: START_TIME,
  monitors: [
    {
      remoteId: '1',
      name: 'Wiki',
      target: null,
      status: 'down',
      latencyMs: null,
      detail: '',
      statusChangedAt: START_TIME,
    },
  ],
};

let relay: TestRelay;
let device: TestDevice;

/** Returns what the app reads of the response, and throws when it would reject it. */
async function requestAsVersion1(
  schemaName: keyof typeof responseSchemas,
  ...request: Parameters<TestDevice['sendRequest']>
): Promise<unknown> {
  const schema = z.fromJSONSchema(responseSchemas[schemaName] as z.core.JSONSchema.JSONSchema);
  return schema.parse((await device.sendRequest(...request)).body);
}

beforeEach(async () => {
  relay = await startTestRelay();
  device = createTestDevice(relay);
  await device.registerTokens({ apnsToken: device.apnsToken, apnsEnvironment: 'production', fcmToken: null });
  await device.sendRequest('PUT', '/monitors', { monitors: [MONITOR] });
  await device.sendRequest('PUT', '/integrations/lab', INTEGRATION);
});

it.each([
  ['PUT', '/integrations/lab', INTEGRATION],
  ['POST', '/integrations/lab/statuses', STATUS_UPLOAD],
  ['DELETE', '/integrations/lab', undefined],
  ['POST', '/notifications/test', { testId: 'test-1' }],
  ['POST', '/device/transfer', { newDeviceUuid: randomUUID() }],
  ['DELETE', '/device', undefined],
])('gets a success without a body for %s %s', async (method, path, body) => {
  expect(await device.sendRequest(method, path, body)).toEqual({ status: 204, body: undefined });
});

it('reads the result of its upload', async () => {
  const body = await requestAsVersion1('putMonitors', 'PUT', '/monitors', { monitors: [MONITOR] });

  expect(body).toMatchObject({ conflictingMonitorIds: [] });
});

it('finds the index of a rejected monitor in the message', async () => {
  const monitors = [MONITOR, { ...MONITOR, pingToken: getPingToken('other') }];

  const body = await requestAsVersion1('error', 'PUT', '/monitors', { monitors });

  expect(body).toMatchObject({ message: expect.stringMatching(/(?:^|; )monitors\.1\b/) });
});

it('gets a push for a missed heartbeat', async () => {
  await relay.advanceTime(91_000);

  expect(listPushTitles(relay)).toEqual(['Backup is down']);
});

it('reads a monitor whose ping was due in an outage of the relay', async () => {
  await sendPing(relay, 'backup');
  await relay.simulateOutage(100_000);

  const body = await requestAsVersion1('getMonitors', 'GET', '/monitors');

  expect(body).toMatchObject({ monitors: [{ id: 'backup', status: 'pending' }] });
});

it('reads an incident that it has acknowledged', async () => {
  await sendPing(relay, 'backup', '/fail');
  const [incident] = await device.getIncidents();
  await device.sendRequest('POST', `/incidents/${incident?.incidentId}/acknowledge`);

  const body = await requestAsVersion1('getAlerts', 'GET', '/alerts?since=0');

  expect(body).toMatchObject({ alerts: [{ monitorId: 'backup', state: 'acknowledged' }] });
});

it('reads an undelivered alert', async () => {
  await device.registerTokens({ apnsToken: null, fcmToken: null });
  await relay.advanceTime(91_000);

  const body = await requestAsVersion1('getAlerts', 'GET', '/alerts?since=0');

  expect(body).toMatchObject({ alerts: [{ undeliveredAlert: { title: 'Backup is down' } }] });
});

it('reads the monitors of an integration', async () => {
  await sendWebhook(relay, buildFakeMonitor('down'));

  const body = await requestAsVersion1('getIntegrations', 'GET', '/integrations');

  expect(body).toMatchObject({ integrations: [{ id: 'lab', monitors: [{ name: 'Wiki', status: 'down' }] }] });
});
