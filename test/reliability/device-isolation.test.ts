import { runQuery } from '@uptime/dev/relay/postgres';

import { startTestRelay, type TestRelay } from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  getPingToken,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';

const MONITOR = buildInboundMonitor({ groupId: 'lab', groupName: 'Lab' });

let relay: TestRelay;
let owner: TestDevice;
let otherDevice: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  owner = await registerTestDevice(relay, [MONITOR]);
  // The same monitor and group ids, with another token.
  otherDevice = await registerTestDevice(relay, [{ ...MONITOR, pingToken: getPingToken('other') }]);
  await sendPing(relay, 'backup', '/fail');
  await relay.runJobs();
});

it("does not list another device's incidents", async () => {
  expect(await otherDevice.getIncidents()).toEqual([]);
});

it("does not list another device's monitors", async () => {
  expect(await otherDevice.getMonitors()).toMatchObject([{ status: 'pending' }]);
});

it('pushes only to the owner', () => {
  expect(relay.apns.pushes).toMatchObject([{ token: owner.apnsToken }]);
});

it('reports a token that another device owns as conflicting', async () => {
  expect(await otherDevice.putMonitors([MONITOR])).toMatchObject({ conflictingMonitorIds: ['backup'] });
});

it.each([
  ['uploads its token', () => otherDevice.putMonitors([{ ...MONITOR, isPaused: true }])],
  ['deletes a monitor with the same id', () => otherDevice.putMonitors([])],
  ['fails in a group with the same id', () => sendPing(relay, 'other', '/fail')],
  ['deletes all data', () => otherDevice.sendRequest('DELETE', '/device')],
  [
    'acknowledges its incident',
    () => otherDevice.sendRequest('POST', `/incidents/${relay.apns.pushes[0]?.data.incidentId}/acknowledge`),
  ],
])("keeps a device's data when another device %s", async (_action, runAction) => {
  const expected = [await owner.getMonitors(), await owner.getIncidents()];

  await runAction();

  expect([await owner.getMonitors(), await owner.getIncidents()]).toEqual(expected);
});

it('stores neither the device UUID nor the ping token', async () => {
  const dump = JSON.stringify(await runQuery(relay.databaseUrl, "SELECT database_to_xml(true, true, '')"));

  expect(['Backup', owner.deviceUuid, MONITOR.pingToken].filter((value) => dump.includes(value))).toEqual([
    'Backup',
  ]);
});
