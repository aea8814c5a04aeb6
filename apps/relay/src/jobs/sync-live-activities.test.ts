import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { putIntegration } from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, START_TIME, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { buildInboundMonitor, sendPing, type TestDevice } from '@uptime/test/support/relay/test-device';
import {
  type ActivityFixture,
  EXPIRED_TOKEN_FAILURE,
  startActivityFixture,
} from '@uptime/test/support/widgets/relay-activity';

import { claimLiveActivities } from '../database/live-activities';
import type { PushSender } from '../push/push-sender';
import { syncLiveActivities } from './sync-live-activities';

const UNAVAILABLE = { status: 503, reason: 'ServiceUnavailable' };

let fixture: ActivityFixture;
let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  fixture = await startActivityFixture();
  ({ relay, device } = fixture);
});

/** Runs `action` while the start push waits for the answer of APNs. */
async function runDuringStart(action: () => Promise<unknown>): Promise<void> {
  const pushSender: PushSender = {
    ...relay.jobContext.pushSender,
    async sendLiveActivity(...parameters) {
      await action();
      return relay.jobContext.pushSender.sendLiveActivity(...parameters);
    },
  };
  await sendPing(relay, 'backup', '/fail');
  await syncLiveActivities({ ...relay.jobContext, pushSender });
}

async function reportRemoteStatus(status: ReportedStatus): Promise<void> {
  const monitors = [{ remoteId: '1', name: 'Wiki', status }];
  const observedAt = relay.jobContext.clock.now();
  await device.sendRequest('POST', '/integrations/lab/statuses', { observedAt, monitors });
  await relay.runJobs();
}

it('starts with the payload that expo-widgets reads', async () => {
  await fixture.reportFailure();

  expect(relay.apns.liveActivityPushes).toMatchObject([
    {
      token: 'start-token',
      props: { title: 'Backup is down', startedAt: START_TIME },
      payload: {
        aps: {
          event: 'start',
          timestamp: START_TIME / 1000,
          attributes: { url: 'uptimeconsole://incidents' },
          'content-state': { name: 'RelayIncidentActivity' },
        },
      },
    },
  ]);
});

it('fits the longest name and message into a push', async () => {
  await device.putMonitors([buildInboundMonitor({ name: '\u0001'.repeat(100) })]);

  await sendPing(relay, 'backup', '/fail', { method: 'POST', body: '\u0001'.repeat(1000) });
  await relay.runJobs();

  expect(fixture.listEvents()).toEqual(['start start-token']);
});

it('does not start for a monitor that is not critical', async () => {
  await device.putMonitors([buildInboundMonitor({ isCritical: false })]);

  await fixture.reportFailure();

  expect(fixture.listEvents()).toEqual([]);
});

it('sends the alert while the start is in flight', async () => {
  await runDuringStart(relay.runJobs);

  expect(listPushTitles(relay)).toEqual(['Backup is down']);
});

it('ends when the recovery and the update token arrive while the start is in flight', async () => {
  await runDuringStart(() => fixture.reportRecovery().then(() => fixture.uploadUpdateToken('first')));

  await relay.runJobs();

  expect(fixture.listEvents()).toEqual(['start start-token', 'end first']);
});

it('retries a start until APNs accepts it', async () => {
  relay.apns.queueLiveActivityFailures(UNAVAILABLE, UNAVAILABLE, UNAVAILABLE, UNAVAILABLE);
  await fixture.reportFailure();

  for (const delayMs of [1000, 4000, 16_000, 60_000]) await relay.advanceTime(delayMs);

  expect(fixture.listEvents()).toEqual(['start start-token']);
});

it('does not retry a start after the recovery', async () => {
  relay.apns.queueLiveActivityFailures(UNAVAILABLE);
  await fixture.reportFailure();

  await fixture.reportRecovery();
  await relay.advanceTime(MINUTE_MS);

  expect(fixture.listEvents()).toEqual([]);
});

it('does not retry a start that APNs rejected', async () => {
  relay.apns.queueLiveActivityFailures({ status: 400, reason: 'BadDeviceToken' });
  await fixture.reportFailure();

  await relay.advanceTime(5 * MINUTE_MS);

  expect(fixture.listEvents()).toEqual([]);
});

it('starts after the lease of a crashed instance', async () => {
  await sendPing(relay, 'backup', '/fail');
  await claimLiveActivities(relay.jobContext.database, START_TIME, START_TIME + 12_000, 1);

  await relay.advanceTime(12_000);

  expect(fixture.listEvents()).toEqual(['start start-token']);
});

it('drops only the push-to-start token when it has expired', async () => {
  relay.apns.queueLiveActivityFailures(EXPIRED_TOKEN_FAILURE);

  await fixture.reportFailure();

  expect(await relay.jobContext.database.selectFrom('devices').selectAll().execute()).toMatchObject([
    { laToken: null, apnsToken: device.apnsToken },
  ]);
});

it('dismisses an activity of which it has no record', async () => {
  await fixture.uploadUpdateToken('unknown');

  expect(relay.apns.liveActivityPushes).toMatchObject([
    { token: 'unknown', payload: { aps: { event: 'end', 'dismissal-date': START_TIME / 1000 } } },
  ]);
});

it.each([
  ['up', 'Incident resolved'],
  ['paused', 'Wiki is down'],
] as const)('ends with a remote monitor that turns %s as "%s"', async (status, expectedTitle) => {
  await putIntegration(device);
  await reportRemoteStatus('down');
  await relay.advanceTime(MINUTE_MS);
  await fixture.uploadUpdateToken('first');

  await reportRemoteStatus(status);

  expect(relay.apns.liveActivityPushes.slice(1)).toMatchObject([
    { event: 'end', props: { title: expectedTitle } },
  ]);
});

describe('before the update token arrives', () => {
  beforeEach(() => fixture.reportFailure());

  it('holds the end, and then sends it with the time of the recovery', async () => {
    await fixture.reportRecovery();
    await relay.advanceTime(HOUR_MS);

    await fixture.uploadUpdateToken('first');

    expect(relay.apns.liveActivityPushes[1]).toMatchObject({
      event: 'end',
      token: 'first',
      props: { resolvedAt: START_TIME },
    });
  });

  it('reuses the activity for a later incident', async () => {
    await fixture.reportRecovery();
    await fixture.reportFailure('nas');

    await fixture.uploadUpdateToken('first');

    expect(fixture.listEvents()).toEqual(['start start-token', 'update first']);
  });

  it('starts another after 8 h', async () => {
    await relay.advanceTime(8 * HOUR_MS);

    expect(fixture.listEvents()).toEqual(['start start-token', 'start start-token']);
  });
});
