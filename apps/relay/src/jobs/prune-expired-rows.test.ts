import { DAY_MS } from '@uptime/core/time';
import { startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, [buildInboundMonitor({ intervalSec: 365 * 86_400 })]);
  await sendPing(relay, 'backup', '/fail');
});

it.each([
  [30, 1],
  [31, 0],
])('%d days after an incident resolved, %d remains', async (dayCount, expectedCount) => {
  await sendPing(relay, 'backup');

  await relay.advanceTime(dayCount * DAY_MS);

  expect(await device.getIncidents()).toHaveLength(expectedCount);
});

it('keeps an old incident that is unresolved', async () => {
  await relay.advanceTime(100 * DAY_MS);

  expect(await device.getIncidents()).toHaveLength(1);
});

it('deletes a device with neither app contact nor a ping for 400 days', async () => {
  await relay.advanceTime(401 * DAY_MS);

  expect(await device.sendRequest('GET', '/monitors')).toMatchObject({ status: 401 });
});

it.each([
  ['a ping', () => sendPing(relay, 'backup')],
  ['app contact', () => device.getIncidents()],
])('keeps a device with %s in the last 400 days', async (_activity, createActivity) => {
  await relay.advanceTime(2 * DAY_MS);
  await createActivity();

  await relay.advanceTime(399 * DAY_MS);

  expect(await device.getMonitors()).toHaveLength(1);
});
