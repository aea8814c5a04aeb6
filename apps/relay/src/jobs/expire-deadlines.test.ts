import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { listPushTitles, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { buildInboundMonitor, registerTestDevice, sendPing } from '@uptime/test/support/relay/test-device';

let relay: TestRelay;

beforeEach(async () => {
  relay = await startTestRelay();
});

it.each([
  [89_999, 'up'],
  [90_000, 'down'],
])('%d ms after a ping, the monitor is %s', async (elapsedMs, expected) => {
  const device = await registerTestDevice(relay);
  await relay.advanceTime(MINUTE_MS);
  await sendPing(relay, 'backup');

  await relay.advanceTime(elapsedMs);

  expect(await device.getMonitors()).toMatchObject([{ status: expected }]);
});

it('pushes one alert that identifies the incident', async () => {
  const device = await registerTestDevice(relay);

  await relay.advanceTime(95_000);

  const [incident] = await device.getIncidents();
  expect(relay.apns.pushes).toMatchObject([
    {
      token: device.apnsToken,
      title: 'Backup is down',
      body: 'No ping received yet',
      data: { incidentId: incident?.incidentId, monitorId: 'backup', step: 0 },
    },
  ]);
});

it('alerts for a job that starts and does not finish within its grace', async () => {
  await registerTestDevice(relay);
  await sendPing(relay, 'backup', '/start');

  await relay.advanceTime(30_000);

  expect(relay.apns.pushes).toMatchObject([{ body: 'Started but did not finish within 30 s' }]);
});

it('takes the deadline of a cron monitor from its next run', async () => {
  const monitor = buildInboundMonitor({ cronExpression: '0 12 * * *', timeZone: 'Europe/Berlin' });
  const device = await registerTestDevice(relay, [monitor]);
  await relay.advanceTime(2 * HOUR_MS);

  await sendPing(relay, 'backup');

  expect(await device.getMonitors()).toMatchObject([{ deadlineAt: Date.parse('2027-01-09T11:00:30Z') }]);
});

it("sends no alert when a healthy job's cron time moves to one that has passed since its last ping", async () => {
  const monitor = buildInboundMonitor({ cronExpression: '0 9 * * *', timeZone: 'UTC' });
  const device = await registerTestDevice(relay, [monitor]);
  await sendPing(relay, 'backup');
  await relay.advanceTime(3 * HOUR_MS);

  await device.putMonitors([{ ...monitor, cronExpression: '0 10 * * *' }]);

  await relay.runJobs();
  expect(listPushTitles(relay)).toEqual([]);
});

it('sends one alert for the monitors of a group that expire together', async () => {
  const monitors = ['Mail', 'Wiki'].map((id) =>
    buildInboundMonitor({ id, name: id, groupId: 'lab', groupName: 'Lab' }),
  );
  await registerTestDevice(relay, monitors);

  await relay.advanceTime(95_000);

  expect(relay.apns.pushes).toMatchObject([{ title: 'Lab is down', body: '2 monitors: Mail, Wiki' }]);
});

describe('after an outage of the relay in which a ping was due', () => {
  beforeEach(async () => {
    await registerTestDevice(relay);
    await relay.simulateOutage(5 * MINUTE_MS);
  });

  it('waits for another interval plus grace', async () => {
    await relay.advanceTime(89_000);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('then alerts and names the outage', async () => {
    await relay.advanceTime(90_000);

    expect(relay.apns.pushes).toMatchObject([
      { body: expect.stringContaining('No ping since the relay was offline') },
    ]);
  });
});

it('does not count a scan gap of 15 s as an outage', async () => {
  await registerTestDevice(relay);
  await relay.advanceTime(80_000);

  await relay.simulateOutage(15_000);

  expect(listPushTitles(relay)).toEqual(['Backup is down']);
});
