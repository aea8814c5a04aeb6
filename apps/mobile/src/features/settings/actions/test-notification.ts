import { UserFacingError } from '@uptime/core/user-error';

import { querySetting } from '../../../database/tables/settings';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { buildNotice, deliverAlert } from '../../../engine/delivery/deliver-alert';
import { RelayError } from '../../../engine/relay/relay-client';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { requestTestPush, TEST_PUSH_TIMEOUT_MS, waitForTestPush } from '../../../engine/relay/test-push';
import { createId } from '../../../engine/runtime/random-ids';
import type { Services } from '../../../services/services';
import { listBlockedChannelNames } from './notification-settings';

export type FallbackCause =
  'no_relay' | 'relay_unavailable' | 'test_failed' | 'no_push_token' | 'push_failed' | 'timeout';

export type NotificationTestResult =
  | { kind: 'denied' }
  | { kind: 'blocked'; channelNames: string[] }
  | { kind: 'pushed'; durationMs: number }
  | { kind: 'local'; cause: FallbackCause };

async function testPush(services: Services): Promise<NotificationTestResult> {
  const { config, clock } = services;
  if (config.relayUrl === null) return { kind: 'local', cause: 'no_relay' };
  const testId = createId();
  const startedAt = clock.now();
  const arrival = waitForTestPush(services, testId, TEST_PUSH_TIMEOUT_MS);
  try {
    await requestTestPush(services, testId);
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
    const { code } = error;
    return {
      kind: 'local',
      cause: code === 'no_push_token' || code === 'push_failed' ? code : 'relay_unavailable',
    };
  }
  return (await arrival)
    ? { kind: 'pushed', durationMs: clock.now() - startedAt }
    : { kind: 'local', cause: 'timeout' };
}

/** Sends a critical push through the relay, or a local notification when that does not arrive. */
export async function sendTestNotification(services: Services): Promise<NotificationTestResult> {
  const { notifications } = services;
  if ((await notifications.requestPermission()) !== 'granted') return { kind: 'denied' };
  const channelNames = await listBlockedChannelNames(services);
  if (channelNames.length > 0) return { kind: 'blocked', channelNames };
  const result = await testPush(services);
  if (result.kind === 'local') {
    const alert = buildNotice(
      'local-test',
      'Test notification',
      'Sent by this phone, not through the relay.',
      'critical',
    );
    if ((await deliverAlert(services, alert, null)) !== 'delivered')
      throw new UserFacingError('This phone couldn’t show the notification. Please try again.');
  }
  // The stored status of the relay must not contradict the result.
  await syncWithRelay(services);
  const isConnected = (await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'connected';
  const wasUnavailable = result.kind === 'local' && result.cause === 'relay_unavailable';
  return isConnected && wasUnavailable ? { kind: 'local', cause: 'test_failed' } : result;
}
