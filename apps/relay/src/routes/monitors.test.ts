import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  getPingToken,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay);
});

it('keeps the state of a monitor that is uploaded again', async () => {
  await sendPing(relay, 'backup');
  await relay.advanceTime(50_000);

  await device.putMonitors([buildInboundMonitor({ name: 'Nightly backup' })]);

  expect(await device.getMonitors()).toEqual([
    {
      id: 'backup',
      status: 'up',
      lastPingAt: START_TIME,
      detail: '',
      statusChangedAt: START_TIME,
      deadlineAt: START_TIME + 90_000,
    },
  ]);
});

it.each([
  ['backup', 404],
  ['rotated', 200],
])('after a token rotation, the token of "%s" gets %d', async (tokenName, expected) => {
  await device.putMonitors([buildInboundMonitor({ pingToken: getPingToken('rotated') })]);

  expect(await sendPing(relay, tokenName)).toMatchObject({ status: expected });
});

it('moves a token to another monitor of the same device', async () => {
  await device.putMonitors([
    buildInboundMonitor({ id: 'mail', pingToken: getPingToken('backup') }),
    buildInboundMonitor({ pingToken: getPingToken('rotated') }),
  ]);

  await sendPing(relay, 'backup');

  expect(await device.getMonitors()).toMatchObject([{ status: 'pending' }, { id: 'mail', status: 'up' }]);
});

it('deletes an omitted monitor with its incidents', async () => {
  await sendPing(relay, 'backup', '/fail');

  await device.putMonitors([]);

  expect([await device.getMonitors(), await device.getIncidents()]).toEqual([[], []]);
});

it('resolves a group incident when its monitors are deleted', async () => {
  await device.putMonitors(
    ['mail', 'wiki'].map((id) => buildInboundMonitor({ id, groupId: 'lab', groupName: 'Lab' })),
  );
  await relay.advanceTime(95_000);

  await device.putMonitors([]);

  expect(await device.getIncidents()).toMatchObject([{ name: 'Lab', state: 'resolved' }]);
});

it('sends neither a recovery nor an escalation after a pause', async () => {
  await relay.advanceTime(95_000);
  await device.putMonitors([buildInboundMonitor({ isPaused: true })]);

  await relay.advanceTime(600_000);

  expect(listPushTitles(relay)).toEqual(['Backup is down']);
});

it.each([
  [1000, 200],
  [1001, 400],
])('answers an upload of %d monitors with %d', async (length, expected) => {
  const monitors = Array.from({ length }, (_, index) => buildInboundMonitor({ id: `monitor-${index}` }));

  expect(await device.sendRequest('PUT', '/monitors', { monitors })).toMatchObject({ status: expected });
});

it.each([
  ['intervalSec', { intervalSec: 15 }],
  ['pingToken', { pingToken: 'short' }],
  ['pingToken', { pingToken: getPingToken('backup') }],
  ['id', { id: 'backup', pingToken: getPingToken('mail') }],
  ['cronExpression', { cronExpression: '0 25 * * *', timeZone: 'UTC' }],
  ['timeZone', { cronExpression: '@daily' }],
  ['timeZone', { cronExpression: '@daily', timeZone: 'Mars/Olympus' }],
])('rejects an invalid %s by name: %j', async (field, overrides) => {
  const monitors = [buildInboundMonitor(), buildInboundMonitor({ id: 'mail', ...overrides })];

  expect(await device.sendRequest('PUT', '/monitors', { monitors })).toEqual({
    status: 400,
    body: {
      error: 'invalid_request',
      message: expect.stringContaining(`monitors.1.${field}: `),
      invalidFields: [['monitors', '1', field]],
    },
  });
});
