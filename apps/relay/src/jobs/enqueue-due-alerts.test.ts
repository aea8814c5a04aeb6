import type { MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import type { InboundMonitorInput } from '@uptime/core/relay/monitors';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

let relay: TestRelay;

beforeEach(async () => {
  relay = await startTestRelay();
});

async function registerFailingMonitors(...overrides: Partial<InboundMonitorInput>[]): Promise<TestDevice> {
  const monitors = overrides.map((monitor) => buildInboundMonitor({ intervalSec: 365 * 86_400, ...monitor }));
  const device = await registerTestDevice(relay, monitors);
  for (const { id } of monitors) await sendPing(relay, id, '/fail');
  await relay.runJobs();
  return device;
}

async function acknowledgeLastIncident(device: TestDevice): Promise<void> {
  const incident = (await device.getIncidents()).at(-1);
  await device.sendRequest('POST', `/incidents/${incident?.incidentId}/acknowledge`);
}

describe('escalation', () => {
  it('alerts again after 5 min, 15 min, 1 h and 4 h', async () => {
    await registerFailingMonitors({});

    for (const minuteCount of [4, 1, 9, 1, 44, 1, 179, 1, 1000])
      await relay.advanceTime(minuteCount * MINUTE_MS);

    const alertMinutes = relay.apns.pushes.map(({ receivedAt }) => (receivedAt - START_TIME) / MINUTE_MS);
    expect(alertMinutes).toEqual([0, 5, 15, 60, 240]);
  });

  it('sends only the latest overdue step after a gap', async () => {
    await registerFailingMonitors({});

    await relay.simulateOutage(2 * HOUR_MS);

    expect(relay.apns.pushes.map(({ data }) => data.step)).toEqual([0, 3]);
  });

  it('stops when the incident is acknowledged', async () => {
    await acknowledgeLastIncident(await registerFailingMonitors({}));

    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('does not happen when it is disabled', async () => {
    await registerFailingMonitors({ escalationEnabled: false });

    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });
});

describe('a group whose monitors fail one after the other', () => {
  let device: TestDevice;

  beforeEach(async () => {
    const group = { groupId: 'lab', groupName: 'Lab' };
    device = await registerFailingMonitors({ id: 'mail', ...group }, { id: 'wiki', ...group });
  });

  it('replaces the first notification silently', () => {
    const [first, second] = relay.apns.pushes;

    expect(second).toMatchObject({
      title: 'Lab is down',
      headers: { 'apns-collapse-id': first?.data.incidentId },
      payload: { aps: { 'interruption-level': 'passive' } },
    });
  });

  it('escalates once', async () => {
    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay).slice(2)).toEqual(['Lab is still down']);
  });

  it('is acknowledged as a whole', async () => {
    await acknowledgeLastIncident(device);

    expect(await device.getIncidents()).toMatchObject(Array(3).fill({ state: 'acknowledged' }));
  });

  it('recovers with its last monitor', async () => {
    await sendPing(relay, 'mail');
    await sendPing(relay, 'wiki');

    await relay.runJobs();

    expect(listPushTitles(relay).slice(2)).toEqual(['Lab is back up']);
  });
});

it('names only the alerted monitor in the recovery of a group whose muted monitor recovers last', async () => {
  const group = { groupId: 'lab', groupName: 'Lab' };
  await registerFailingMonitors(
    { id: 'mail', name: 'Mail', ...group },
    { id: 'wiki', ...group, mutedUntil: START_TIME + HOUR_MS },
  );

  await sendPing(relay, 'mail');
  await sendPing(relay, 'wiki');
  await relay.runJobs();

  expect(listPushTitles(relay).at(-1)).toBe('Mail is back up');
});

const ONE_HOUR_WINDOW: MaintenanceSchedule = {
  kind: 'once',
  startAt: START_TIME,
  endAt: START_TIME + HOUR_MS,
};

describe.each([
  ['mute', { mutedUntil: START_TIME + HOUR_MS }],
  ['maintenance window', { maintenanceWindows: [ONE_HOUR_WINDOW] }],
])('a failure during a %s', (_kind, settings) => {
  let device: TestDevice;

  beforeEach(async () => {
    device = await registerFailingMonitors(settings);
    await relay.advanceTime(HOUR_MS - 1);
  });

  it('alerts exactly at its end', async () => {
    await relay.advanceTime(1);

    expect(relay.apns.pushes).toMatchObject([{ title: 'Backup is down', receivedAt: START_TIME + HOUR_MS }]);
  });

  it('never alerts when the monitor recovers before its end', async () => {
    await sendPing(relay, 'backup');

    await relay.advanceTime(HOUR_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('alerts when the user removes it', async () => {
    await device.putMonitors([buildInboundMonitor()]);

    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });
});

it('opens no incident during a maintenance window', async () => {
  const device = await registerFailingMonitors({ maintenanceWindows: [ONE_HOUR_WINDOW] });

  expect(await device.getIncidents()).toEqual([]);
});

it('waits for the end of an adjacent maintenance window', async () => {
  const nextWindow = { ...ONE_HOUR_WINDOW, startAt: START_TIME + HOUR_MS, endAt: START_TIME + DAY_MS };
  await registerFailingMonitors({ maintenanceWindows: [ONE_HOUR_WINDOW, nextWindow] });
  await relay.advanceTime(HOUR_MS);

  await relay.advanceTime(23 * HOUR_MS);

  expect(relay.apns.pushes).toMatchObject([{ receivedAt: START_TIME + DAY_MS }]);
});

it.each([
  ['starts', '2027-03-28T03:00Z'],
  ['ends', '2027-10-31T04:00Z'],
])(
  'ends a weekly window at 05:00 local time on the day that daylight saving %s',
  async (_change, endTime) => {
    await relay.advanceTime(Date.parse(endTime) - MINUTE_MS - START_TIME);
    await registerFailingMonitors({
      maintenanceWindows: [
        { kind: 'weekly', weekdays: [0], startMinute: 240, durationMin: 60, timeZone: 'Europe/Berlin' },
      ],
    });

    await relay.advanceTime(MINUTE_MS);

    expect(relay.apns.pushes).toMatchObject([{ receivedAt: Date.parse(endTime) }]);
  },
);

it('announces an open incident when notifications are turned on', async () => {
  const device = await registerFailingMonitors({ notificationsEnabled: false });
  await relay.advanceTime(20 * MINUTE_MS);
  await device.putMonitors([buildInboundMonitor()]);

  await relay.runJobs();

  expect(relay.apns.pushes).toMatchObject([{ body: 'Reported a failure · Down for 20 min' }]);
});
