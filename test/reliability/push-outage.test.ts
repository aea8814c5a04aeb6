import type { InboundMonitorInput } from '@uptime/core/relay/monitors';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';

const MONITOR = buildInboundMonitor({ intervalSec: 7 * 24 * 3600, escalationEnabled: false });

let relay: TestRelay;
let device: TestDevice;

/** Fails every monitor, and lets APNs answer 503 for 2 minutes. APNs is still unavailable afterwards. */
async function failDuringOutage(monitors = [MONITOR]): Promise<void> {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, monitors);
  relay.apns.setAvailable(false);
  for (const { id } of monitors) await sendPing(relay, id, '/fail', { method: 'POST', body: 'Disk full' });
  for (const durationSec of [0, 1, 4, 16, 30, 69]) await relay.advanceTime(durationSec * SECOND_MS);
}

async function endOutage(): Promise<void> {
  relay.apns.setAvailable(true);
  await relay.advanceTime(30 * SECOND_MS);
}

function listInterruptionLevels(): unknown[] {
  return relay.apns.pushes.map(({ payload }) => payload.aps['interruption-level']);
}

describe('an alert that APNs has refused for 2 minutes', () => {
  beforeEach(() => failDuringOutage());

  it('is delivered within 30 s of the end of the outage', async () => {
    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it.each([
    [23, ['Backup is down']],
    [24, []],
  ])('after %d more hours gives the pushes %j', async (hourCount, expectedTitles) => {
    await relay.advanceTime(hourCount * HOUR_MS);

    await endOutage();

    expect(listPushTitles(relay)).toEqual(expectedTitles);
  });

  it('is left to the phone after it has expired', async () => {
    await relay.advanceTime(24 * HOUR_MS);

    expect(await device.getIncidents()).toMatchObject([{ isUndelivered: true }]);
  });

  it('has the current name and duration', async () => {
    await device.putMonitors([{ ...MONITOR, name: 'Archive' }]);
    await relay.advanceTime(7.5 * MINUTE_MS);

    await endOutage();

    expect(relay.apns.pushes).toMatchObject([
      { title: 'Archive is down', body: expect.stringContaining('Down for 10 min') },
    ]);
  });

  it('is replaced by its recovery', async () => {
    await sendPing(relay, 'backup');

    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is back up']);
  });

  it('does not give its sound to the recovery', async () => {
    await sendPing(relay, 'backup');

    await endOutage();

    expect(listInterruptionLevels()).toEqual(['passive']);
  });

  it('sounds once when its monitor has flapped meanwhile', async () => {
    for (const suffix of ['', '/fail', '', '/fail', '', '/fail']) {
      await sendPing(relay, 'backup', suffix);
      await relay.advanceTime(30 * SECOND_MS);
    }

    await endOutage();

    expect(listInterruptionLevels().filter((level) => level !== 'passive')).toEqual(['time-sensitive']);
  });

  it('reaches a phone that syncs with the current name', async () => {
    await device.putMonitors([{ ...MONITOR, name: 'Archive' }]);

    expect(await device.getIncidents()).toMatchObject([{ undeliveredAlert: { title: 'Archive is down' } }]);
  });

  it('is not pushed after the phone has synced', async () => {
    await device.getIncidents();

    await endOutage();

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('is listed again for a phone that lost the response', async () => {
    await device.getIncidents();
    await endOutage();

    expect(await device.getIncidents()).toMatchObject([{ undeliveredAt: START_TIME }]);
  });

  it('is not given to the phone after it was pushed', async () => {
    await endOutage();

    expect(await device.getIncidents()).toMatchObject([{ isUndelivered: false }]);
  });

  it('is sent after an inactive profile has held it for 25 hours', async () => {
    await device.putMonitors([{ ...MONITOR, notificationsEnabled: false }]);
    await relay.advanceTime(25 * HOUR_MS);
    await device.putMonitors([MONITOR]);

    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it("is still pushed after another device's receipt for it", async () => {
    const collapseId = relay.apns.requests[0]?.headers['apns-collapse-id'];
    const otherDevice = await registerTestDevice(relay, []);

    await otherDevice.sendRequest('POST', '/notifications/receipts', {
      receipts: [{ collapseId, undeliveredAt: START_TIME }],
    });
    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('is followed by its recovery when the receipt for the failure arrives late', async () => {
    const collapseId = relay.apns.requests[0]?.headers['apns-collapse-id'];
    await sendPing(relay, 'backup');
    await relay.advanceTime(30 * SECOND_MS);

    await device.sendRequest('POST', '/notifications/receipts', {
      receipts: [{ collapseId, undeliveredAt: START_TIME }],
    });
    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is back up']);
  });

  it('is dropped when its monitor is paused', async () => {
    await device.putMonitors([{ ...MONITOR, isPaused: true }]);

    await endOutage();

    expect(listPushTitles(relay)).toEqual([]);
  });

  describe.each<[string, Partial<InboundMonitorInput>]>([
    ['a mute', { mutedUntil: START_TIME + HOUR_MS }],
    [
      'a window',
      { maintenanceWindows: [{ kind: 'once', startAt: START_TIME, endAt: START_TIME + HOUR_MS }] },
    ],
    ['an inactive profile', { notificationsEnabled: false }],
  ])('with %s', (_suppression, settings) => {
    beforeEach(async () => {
      await device.putMonitors([{ ...MONITOR, ...settings }]);
      await endOutage();
    });

    it('is held', () => {
      expect(listPushTitles(relay)).toEqual([]);
    });

    it('is sent once afterwards, as a first alert', async () => {
      await relay.advanceTime(HOUR_MS);
      await device.putMonitors([MONITOR]);
      await relay.advanceTime(MINUTE_MS);

      expect(listPushTitles(relay)).toEqual(['Backup is down']);
    });
  });
});

describe('with escalation', () => {
  beforeEach(() => failDuringOutage([{ ...MONITOR, escalationEnabled: true }]));

  it('merges the missed reminders into one first alert', async () => {
    for (const minuteCount of [3, 10, 45]) await relay.advanceTime(minuteCount * MINUTE_MS);

    await endOutage();

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('sends the next reminder a minute after a late push at the earliest', async () => {
    await relay.advanceTime(140 * SECOND_MS);
    await endOutage();

    for (const durationSec of [10, 50]) await relay.advanceTime(durationSec * SECOND_MS);

    expect(relay.apns.pushes.map(({ receivedAt }) => receivedAt - START_TIME)).toEqual([290_000, 350_000]);
  });
});

describe('a backlog of three incidents', () => {
  beforeEach(() =>
    failDuringOutage([
      buildInboundMonitor({ id: 'logs', isCritical: false }),
      buildInboundMonitor({ id: 'mail' }),
      MONITOR,
    ]),
  );

  it('is pushed with one sound', async () => {
    await endOutage();

    expect(listInterruptionLevels()).toEqual(['time-sensitive', 'passive', 'passive']);
  });

  it('reaches a phone that syncs with one sound', async () => {
    const incidents = await device.getIncidents();

    expect(incidents.map(({ undeliveredAlert }) => undeliveredAlert?.urgency).sort()).toEqual([
      'critical',
      'passive',
      'passive',
    ]);
  });
});

it("keeps the sound of a group's first alert when a silent update replaces it", async () => {
  await failDuringOutage(
    ['mail', 'backup'].map((id) => buildInboundMonitor({ id, groupId: 'jobs', groupName: 'Jobs' })),
  );

  await endOutage();

  expect(relay.apns.pushes).toMatchObject([
    { title: 'Jobs is down', payload: { aps: { sound: 'default' } } },
  ]);
});

it('gives the phone an alert under the group incident that a muted monitor has opened since', async () => {
  const group = { groupId: 'jobs', groupName: 'Jobs' };
  await failDuringOutage([
    { ...MONITOR, ...group },
    buildInboundMonitor({ id: 'mail', ...group, notificationsEnabled: false }),
  ]);

  const incidents = await device.getIncidents();

  expect(incidents.filter(({ isUndelivered }) => isUndelivered)).toMatchObject([{ name: 'Jobs' }]);
});

it('sends the waiting recovery of a flapping monitor whose next incident ended during a mute', async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, [MONITOR]);
  for (const suffix of ['/fail', '', '/fail', '', '/fail']) {
    await sendPing(relay, 'backup', suffix);
    await relay.advanceTime(30 * SECOND_MS);
  }
  relay.apns.setAvailable(false);
  relay.apns.pushes.length = 0;
  await device.putMonitors([{ ...MONITOR, mutedUntil: START_TIME + HOUR_MS }]);
  for (const suffix of ['', '/fail', '']) {
    await sendPing(relay, 'backup', suffix);
    await relay.advanceTime(30 * SECOND_MS);
  }

  await endOutage();

  expect(listPushTitles(relay)).toEqual(['Backup is back up']);
});
