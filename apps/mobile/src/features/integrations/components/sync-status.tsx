import { type ConnectionCause, connectionCauseSchema } from '@uptime/core/monitors/check-result';
import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import { hasRealTimeAlerts } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { SYNC_VALIDITY_MS } from '@uptime/core/monitors/monitor';
import type { ReactNode } from 'react';

import { StatusPill } from '../../../components/detail-header';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import type { SyncState } from '../../../engine/integrations/sync-state';
import type { RelayStatus } from '../../../engine/context/relay-status';

export type SyncStatus = ConnectionCause | Integration['state'] | 'locked' | 'stale';

/** `appearance` is the monitor status whose color and icon the label takes. */
const SYNC_STATUS_PILLS: Record<SyncStatus, { label: string; appearance: DisplayStatus }> = {
  ok: { label: 'Connected', appearance: 'up' },
  auth_failed: { label: 'Key rejected', appearance: 'down' },
  unreachable: { label: 'Unreachable', appearance: 'down' },
  certificate_untrusted: { label: 'Untrusted', appearance: 'down' },
  certificate_mismatch: { label: 'Untrusted', appearance: 'down' },
  secret_missing: { label: 'Needs key', appearance: 'degraded' },
  keychain_unreadable: { label: 'Keychain error', appearance: 'degraded' },
  local_network_denied: { label: 'No permission', appearance: 'degraded' },
  offline: { label: 'Offline', appearance: 'stale' },
  no_internet: { label: 'No internet', appearance: 'stale' },
  network_not_allowed: { label: 'Other network', appearance: 'stale' },
  stale: { label: 'Stale', appearance: 'stale' },
  locked: { label: 'Locked', appearance: 'locked' },
};

export function getSyncStatus(integration: Integration, { cause }: SyncState, now: number): SyncStatus {
  const { isLocked, state, isStale, syncedAt } = integration;
  if (isLocked) return 'locked';
  const connectionCause = connectionCauseSchema.safeParse(cause).data;
  if (connectionCause !== undefined) return connectionCause;
  if (state !== 'ok') return state;
  return isStale || syncedAt === null || now > syncedAt + SYNC_VALIDITY_MS ? 'stale' : 'ok';
}

/** Says how soon an alert follows the provider's report. */
export function getAlertLatencyText(
  integration: Integration,
  { relay }: SyncState,
  relayStatus: RelayStatus,
): string {
  if (integration.isLocked) return 'No alerts while it is locked';
  if (hasRealTimeAlerts(integration) && relayStatus !== 'connected') return 'Real-time alerts are paused';
  const isWebhookConfirmed = integration.hasWebhook && (relay?.lastWebhookAt ?? null) !== null;
  if (integration.isKeyShared && (relay?.state ?? 'ok') !== 'ok') return 'Real-time alerts are not working';
  // The state is still `ok` at the start of a rate limit.
  if (integration.isKeyShared && relay?.detail) return 'Real-time alerts are delayed';
  if (isWebhookConfirmed) return 'Alerts within seconds';
  if (integration.isKeyShared) return 'Alerts within 30 seconds';
  if (integration.hasWebhook) return 'Alerts within seconds once the webhook is set up';
  if (integration.state !== 'ok' || integration.isStale) return 'No alerts until it syncs again';
  return 'Alerts within a minute with the app open, otherwise 15 minutes or more';
}

export function SyncStatusPill({ syncStatus }: { syncStatus: SyncStatus }): ReactNode {
  const { label, appearance } = SYNC_STATUS_PILLS[syncStatus];
  return <StatusPill {...STATUS_APPEARANCE[appearance]} label={label} />;
}
