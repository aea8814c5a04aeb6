import { startTestRelay, type TestRelay } from '../relay/start-test-relay';
import { buildInboundMonitor, registerTestDevice, sendPing, type TestDevice } from '../relay/test-device';

export const BACKUP_MONITOR = buildInboundMonitor({ intervalSec: 86_400 });
export const EXPIRED_TOKEN_FAILURE = { status: 410, reason: 'ExpiredToken' };

/** Each asynchronous function also runs the relay's due jobs. */
export interface ActivityFixture {
  relay: TestRelay;
  device: TestDevice;
  /** Returns the event and the token of each accepted push, such as `end first`. */
  listEvents(): string[];
  reportFailure(monitorId?: 'backup' | 'nas'): Promise<void>;
  reportRecovery(): Promise<void>;
  uploadUpdateToken(token: string | null): Promise<void>;
}

/** Starts a relay with a device that has two heartbeats and the push-to-start token `start-token`. */
export async function startActivityFixture(): Promise<ActivityFixture> {
  const relay = await startTestRelay();
  const nasMonitor = buildInboundMonitor({ id: 'nas', name: 'NAS', intervalSec: 86_400 });
  const device = await registerTestDevice(relay, [BACKUP_MONITOR, nasMonitor]);
  await device.registerTokens({ laToken: 'start-token' });
  return {
    relay,
    device,
    listEvents: () => relay.apns.liveActivityPushes.map(({ event, token }) => `${event} ${token}`),
    async reportFailure(monitorId = 'backup') {
      await sendPing(relay, monitorId, '/fail');
      await relay.runJobs();
    },
    async reportRecovery() {
      await sendPing(relay, 'backup');
      await relay.runJobs();
    },
    async uploadUpdateToken(liveActivityUpdateToken) {
      await device.registerTokens({ liveActivityUpdateToken });
      await relay.runJobs();
    },
  };
}
