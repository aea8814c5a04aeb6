import { MINUTE_MS } from '@uptime/core/time';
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

const UNAVAILABLE = { status: 503, reason: 'ServiceUnavailable' };

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay);
  await sendPing(relay, 'backup', '/fail');
});

describe('when every attempt fails', () => {
  beforeEach(async () => {
    relay.apns.queueFailures(UNAVAILABLE, UNAVAILABLE, UNAVAILABLE, UNAVAILABLE);
    for (const durationMs of [0, 999, 1, 3999, 1, 15_999, 1]) await relay.advanceTime(durationMs);
  });

  it('retries three times with backoff', () => {
    expect(relay.apns.requests.map(({ receivedAt }) => receivedAt - START_TIME)).toEqual([
      0, 1000, 5000, 21_000,
    ]);
  });

  it('gives the phone the undelivered alert', async () => {
    expect(await device.getIncidents()).toMatchObject([
      {
        isUndelivered: true,
        undeliveredAlert: { title: 'Backup is down' },
        undeliveredAt: START_TIME,
      },
    ]);
  });

  it('clears isUndelivered when a later alert is delivered', async () => {
    await device.getIncidents();

    await relay.advanceTime(5 * MINUTE_MS);

    expect(await device.getIncidents()).toMatchObject([{ isUndelivered: false }]);
  });

  it('clears isUndelivered when the incident resolves', async () => {
    await device.getIncidents();

    await sendPing(relay, 'backup');

    expect(await device.getIncidents()).toMatchObject([{ isUndelivered: false }]);
  });
});

it('marks the alert of a device without a push token undelivered at once', async () => {
  await device.registerTokens({ apnsToken: null });

  await relay.runJobs();

  expect(await device.getIncidents()).toMatchObject([{ isUndelivered: true }]);
});

describe('while an alert waits for a retry', () => {
  beforeEach(async () => {
    relay.apns.queueFailures(UNAVAILABLE);
    await relay.runJobs();
  });

  it('replaces it with the recovery', async () => {
    await sendPing(relay, 'backup');
    await relay.runJobs();

    await relay.advanceTime(1000);

    expect(listPushTitles(relay)).toEqual(['Backup is back up']);
  });

  it.each([
    ['paused', [buildInboundMonitor({ isPaused: true })]],
    ['deleted', []],
    ['muted', [buildInboundMonitor({ mutedUntil: START_TIME + MINUTE_MS })]],
  ])('does not send it when the monitor is %s', async (_change, monitors) => {
    await device.putMonitors(monitors);

    await relay.advanceTime(1000);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('cancels it when the incident is acknowledged', async () => {
    await device.sendRequest('POST', `/incidents/${relay.apns.requests[0]?.data.incidentId}/acknowledge`);

    await relay.advanceTime(1000);

    expect(listPushTitles(relay)).toEqual([]);
  });
});

it.each([
  ['drops a token that APNs reports as unregistered', START_TIME, []],
  ['keeps a token that was registered again after APNs lost it', START_TIME - 1, ['Backup is still down']],
])('%s', async (_behavior, timestamp, expectedTitles) => {
  relay.apns.queueFailures({ status: 410, reason: 'Unregistered', timestamp });
  await relay.runJobs();

  await relay.advanceTime(5 * MINUTE_MS);

  expect(listPushTitles(relay)).toEqual(expectedTitles);
});
