import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';

import { lockDeviceRow } from '../support/relay/database-failures';
import { listPushTitles, startTestRelay, type TestRelay } from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';

const LOCKED_MONITORS = Array.from({ length: 1000 }, (_, index) =>
  buildInboundMonitor({ id: `locked-${index}`, graceSec: 0 }),
);
const OTHER_MONITOR = buildInboundMonitor({
  id: 'mail',
  name: 'Mail',
  cronExpression: '* * * * *',
  timeZone: 'UTC',
});
/** More than the connections of all pools. */
const BLOCKED_REQUEST_COUNT = 12;

let relay: TestRelay;
let lockedDevice: TestDevice;
let otherDevice: TestDevice;
let releaseLock: () => Promise<void>;
let blockedRequests: Promise<unknown>[];

/** Rejects when the ping waits for the lock, which is held until the test ends. */
function sendOtherPing(suffix: string): Promise<unknown> {
  return sendPing(relay, 'mail', suffix, { signal: AbortSignal.timeout(5000) });
}

beforeEach(async () => {
  relay = await startTestRelay();
  lockedDevice = await registerTestDevice(relay, LOCKED_MONITORS);
  otherDevice = await registerTestDevice(relay, [OTHER_MONITOR]);
  releaseLock = await lockDeviceRow(relay.databaseUrl, lockedDevice.deviceUuid);
  blockedRequests = LOCKED_MONITORS.slice(0, BLOCKED_REQUEST_COUNT).flatMap(({ id }) => [
    sendPing(relay, id, '/fail'),
    lockedDevice.registerTokens({ apnsToken: lockedDevice.apnsToken }),
  ]);
  // A round trip, after which the relay has received the requests above.
  await fetch(`${relay.url}/openapi.json`);
});

afterEach(async () => {
  await releaseLock();
  await Promise.allSettled(blockedRequests);
});

describe("while one device's row is locked", () => {
  it("alerts for another device's reported failure", async () => {
    await sendOtherPing('/fail');

    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Mail is down']);
  });

  it("counts another device's cron ping", async () => {
    await relay.advanceTime(MINUTE_MS);
    await sendOtherPing('');

    await relay.advanceTime(MINUTE_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it("alerts for another device's deadline behind a full batch of its own", async () => {
    await relay.advanceTime(2 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Mail is down']);
  });

  it("accepts another device's upload", async () => {
    expect(await otherDevice.putMonitors([])).toMatchObject({ conflictingMonitorIds: [] });
  });

  it('answers its read request when the contact time is due for an update', async () => {
    await relay.advanceTime(2 * HOUR_MS);

    expect(await lockedDevice.getMonitors()).toHaveLength(1000);
  });
});

it('stores the pings that waited once the lock is released', async () => {
  await releaseLock();

  await Promise.all(blockedRequests);

  expect(await lockedDevice.getIncidents()).toHaveLength(12);
});
