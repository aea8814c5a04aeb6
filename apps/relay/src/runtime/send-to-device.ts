import { type Alert, applySilentModeSound } from '@uptime/core/alerting/alert';

import { dropPushToken } from '../database/devices';
import type { DevicePushSettings } from '../database/outbox';
import type { PushResult, PushTarget } from '../push/push-sender';
import type { RelayContext } from './context';

export function getPushTarget({
  apnsToken,
  apnsEnvironment,
  fcmToken,
}: DevicePushSettings): PushTarget | null {
  if (apnsToken !== null) return { service: 'apns', token: apnsToken, environment: apnsEnvironment };
  return fcmToken === null ? null : { service: 'fcm', token: fcmToken };
}

/** Counts the outcome of `attempt` and logs a failure. Never rejects. */
export async function recordPushAttempt(
  { logger, metrics }: RelayContext,
  { service }: PushTarget,
  attempt: Promise<PushResult>,
): Promise<PushResult> {
  const result = await attempt.catch((error: unknown): PushResult => ({
    outcome: 'unavailable',
    reason: String(error),
  }));
  const { outcome } = result;
  metrics.pushes.inc({ outcome });
  if (outcome !== 'accepted') logger.warn({ service, outcome, reason: result.reason }, 'Push failed');
  return result;
}

/** Makes one attempt, and drops the device's token when the push service no longer knows it. */
export async function sendToDevice(
  context: RelayContext,
  deviceId: number,
  settings: DevicePushSettings,
  alert: Alert,
): Promise<PushResult> {
  const { database, clock, pushSender } = context;
  const target = getPushTarget(settings);
  if (target === null) return { outcome: 'rejected', reason: 'NoPushToken' };

  const sentAt = clock.now();
  const attempt = pushSender.send(target, applySilentModeSound(alert, settings.silentModeSoundEnabled));
  const result = await recordPushAttempt(context, target, attempt);
  if (result.outcome === 'unregistered') {
    const column = target.service === 'apns' ? 'apnsToken' : 'fcmToken';
    await dropPushToken(database, deviceId, { column, token: target.token }, result.unregisteredAt ?? sentAt);
  }
  return result;
}
