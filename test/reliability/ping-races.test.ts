import { MINUTE_MS } from '@uptime/core/time';

import { START_TIME, startTestRelay, type TestRelay } from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';

const MONITORS = Array.from({ length: 40 }, (_, index) => buildInboundMonitor({ id: `job-${index}` }));

let firstRelay: TestRelay;
let secondRelay: TestRelay;
let device: TestDevice;

/** Runs `sendPings` for every monitor, concurrently with an upload and each instance's deadline scan. */
async function raceWithUploadAndScans(sendPings: (monitorId: string) => Promise<unknown>): Promise<void> {
  await Promise.all([
    ...MONITORS.map(({ id }) => sendPings(id)),
    device.putMonitors(MONITORS),
    firstRelay.runJobs(),
    secondRelay.runJobs(),
  ]);
}

async function fetchDistinctDetails(): Promise<string[]> {
  return [...new Set((await device.getMonitors()).map(({ detail }) => detail))];
}

describe('with two instances and overdue monitors', () => {
  beforeEach(async () => {
    let now = START_TIME;
    const clock = { now: () => now };
    firstRelay = await startTestRelay({ clock });
    secondRelay = await startTestRelay({ clock, environment: { DATABASE_URL: firstRelay.databaseUrl } });
    device = await registerTestDevice(firstRelay, MONITORS);
    now += 2 * MINUTE_MS;
  });

  it('leaves no incident open after a success', async () => {
    await raceWithUploadAndScans((id) => sendPing(secondRelay, id));

    expect((await device.getIncidents()).filter(({ state }) => state === 'open')).toEqual([]);
  });

  it('keeps the later of two pings to different instances', async () => {
    await raceWithUploadAndScans(async (id) => {
      await sendPing(firstRelay, id, '/fail?msg=First');
      await sendPing(secondRelay, id, '?msg=Second');
    });

    expect(await fetchDistinctDetails()).toEqual(['Second']);
  });

  it('keeps a failure that arrives together with a start', async () => {
    await raceWithUploadAndScans((id) =>
      Promise.all([sendPing(firstRelay, id, '/fail?msg=Full'), sendPing(secondRelay, id, '/start')]),
    );

    expect(await fetchDistinctDetails()).toEqual(['Full']);
  });
});
