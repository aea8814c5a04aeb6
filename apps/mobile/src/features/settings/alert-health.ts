import type { DisplayStatus } from '@uptime/core/monitors/display-status';

import { formatAge } from '../../components/time-text';
import type { RelayStatus } from '../../engine/context/relay-status';
import type { PermissionStatus } from '../../services/notifications';
import type { NotificationTestResult } from './actions/test-notification';

export interface HealthReport {
  status: DisplayStatus;
  title: string;
  detail?: string;
}

export const PERMISSION_REPORTS: Record<PermissionStatus, HealthReport> = {
  granted: { status: 'up', title: 'Notifications allowed' },
  undetermined: {
    status: 'degraded',
    title: 'Allow notifications',
    detail: 'No alert can reach you until you do',
  },
  denied: { status: 'down', title: 'Notifications are off', detail: 'Turn them on in your phone’s settings' },
};

export const EXACT_ALARMS_DENIED_REPORT: HealthReport = {
  status: 'degraded',
  title: 'Escalations can be late',
  detail: 'Allow “Alarms & reminders”',
};

export const SILENT_MODE_REPORTS: Record<'undetermined' | 'denied' | 'unsent', HealthReport> = {
  undetermined: {
    status: 'degraded',
    title: 'Silent mode still mutes alerts',
    detail: 'Allow critical alerts',
  },
  denied: {
    status: 'degraded',
    title: 'Silent mode still mutes alerts',
    detail: 'Allow the sound in your phone’s settings',
  },
  unsent: {
    status: 'degraded',
    title: 'Not changed for real-time alerts',
    detail: 'The alert relay doesn’t have this setting yet',
  },
};

export type RelayHealth = RelayStatus | 'not_configured' | 'no_push_token' | 'offline';

export const RELAY_REPORTS: Record<RelayHealth, HealthReport & { hint?: string }> = {
  connected: { status: 'up', title: 'Real-time alerts connected' },
  not_configured: {
    status: 'unknown',
    title: 'No real-time alerts',
    detail: 'This version of the app has no alert relay',
  },
  offline: { status: 'degraded', title: 'Real-time alerts paused', detail: 'This phone is offline' },
  unknown: {
    status: 'pending',
    title: 'Connecting real-time alerts',
    hint: 'This phone has not reached the alert relay yet.',
  },
  unreachable: {
    status: 'degraded',
    title: 'Real-time alerts paused',
    hint: 'This phone can’t reach the alert relay. Check your connection, VPN and DNS filter. Checks from this phone still alert you.',
  },
  rejected: {
    status: 'degraded',
    title: 'Real-time alerts out of date',
    hint: 'The alert relay refused your latest changes, so it still uses the earlier ones. Update the app, then reconnect.',
  },
  transferred: {
    status: 'down',
    title: 'Alerts go to another phone',
    hint: 'Your backup was restored on another phone. If you reconnect, this phone starts over, and its heartbeats and webhooks need new URLs.',
  },
  no_push_token: {
    status: 'degraded',
    title: 'Pushes can’t reach this phone',
    hint: 'The phone’s push service has not answered, so heartbeat alerts appear only when the app syncs. Check your connection and, on Android, Google Play services.',
  },
};

export function describeLastPush(receivedAt: number | null, now: number): string {
  return receivedAt === null ? 'No push received yet' : `Last push ${formatAge(receivedAt, now)}`;
}

interface AlertConditions {
  permission: PermissionStatus | undefined;
  blockedChannels: readonly string[];
  relayHealth: RelayHealth;
}

/** False when the same test would have another result under `conditions`. */
export function isTestResultCurrent(
  result: NotificationTestResult,
  { permission, blockedChannels, relayHealth }: AlertConditions,
): boolean {
  if (permission !== 'granted') return result.kind === 'denied';
  if (blockedChannels.length > 0)
    return result.kind === 'blocked' && result.channelNames.join() === blockedChannels.join();
  const isRelayReachable = relayHealth === 'connected' || relayHealth === 'rejected';
  switch (result.kind) {
    case 'denied':
    case 'blocked':
      return false;
    case 'pushed':
      return isRelayReachable;
    case 'local':
      return result.cause === 'relay_unavailable' || result.cause === 'no_push_token'
        ? relayHealth !== 'connected'
        : true;
  }
}
