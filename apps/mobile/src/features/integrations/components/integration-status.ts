import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { type ConnectionCause, connectionCauseSchema } from '@uptime/core/monitors/check-result';
import {
  DISPLAY_STATUS_LABELS,
  DISPLAY_STATUS_ORDER,
  type DisplayStatus,
} from '@uptime/core/monitors/display-status';
import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { SYNC_VALIDITY_MS } from '@uptime/core/monitors/monitor';
import type { StatusCounts } from '@uptime/core/monitors/monitor-summary';
import CloudOff from 'lucide-react-native/icons/cloud-off';

import {
  ALERT_PATH_APPEARANCE,
  type AlertPathAppearance,
} from '../../../components/relay/alert-path-appearance';
import { getNetworkReport } from '../../../engine/context/connectivity';
import type { RelayStatus } from '../../../engine/context/relay-status';
import type { SyncState } from '../../../engine/integrations/sync-state';
import type { IntegrationPath } from '../../../hooks/use-alert-paths';

export type SyncStatus = ConnectionCause | Integration['state'] | 'locked' | 'stale';

export interface Pill {
  label: string;
  /** The monitor status whose color and icon the label takes. */
  appearance: DisplayStatus;
}

const SYNC_STATUS_PILLS: Record<Exclude<SyncStatus, 'ok'>, Pill> = {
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

export const PHONE_POLL_NOTE =
  'Without real-time alerts, an alert takes up to a minute with the app open, and otherwise 15 minutes or more.';

const PAUSED_APPEARANCE: AlertPathAppearance = {
  tone: 'degraded',
  icon: CloudOff,
  title: 'Real-time alerts paused',
};

/** `network` decides whether the phone is offline or on another network. The last sync's `cause` can be outdated. */
export function getSyncStatus(
  { isLocked, state, isStale, syncedAt, allowedNetworks }: Integration,
  { cause }: SyncState,
  network: NetworkState,
  now: number,
): SyncStatus {
  if (isLocked) return 'locked';
  const storedCause = cause === 'offline' || cause === 'network_not_allowed' ? null : cause;
  const currentCause = getNetworkReport(allowedNetworks, network)?.cause ?? storedCause;
  const connectionCause = connectionCauseSchema.safeParse(currentCause).data;
  if (connectionCause !== undefined) return connectionCause;
  if (state !== 'ok') return state;
  return isStale || syncedAt === null || now > syncedAt + SYNC_VALIDITY_MS ? 'stale' : 'ok';
}

/** Shows the worst of the sync and the monitors, so it is green only when neither has a problem. */
export function getPill(syncStatus: SyncStatus, counts: StatusCounts): Pill {
  // A webhook reports a failure while the phone cannot sync, too.
  if (syncStatus !== 'ok' && counts.down === 0) return SYNC_STATUS_PILLS[syncStatus];
  const status = DISPLAY_STATUS_ORDER.find((candidate) => counts[candidate] > 0);
  if (status === undefined) return { label: 'No monitors', appearance: 'unknown' };
  const isWholeList = DISPLAY_STATUS_ORDER.every((other) => other === status || counts[other] === 0);
  const count = status === 'up' && isWholeList ? 'All' : counts[status];
  const text = status === 'maintenance' ? 'in maintenance' : DISPLAY_STATUS_LABELS[status].toLowerCase();
  return { label: `${count} ${text}`, appearance: status };
}

/** Says whether and how soon an alert follows the provider's report. */
export function getAlertAppearance(
  { integration, alertPath }: IntegrationPath,
  syncStatus: SyncStatus,
  relayStatus: RelayStatus,
): AlertPathAppearance {
  if (alertPath !== 'none' && isActiveOnRelay(integration) && relayStatus !== 'connected')
    return PAUSED_APPEARANCE;
  if (alertPath === 'phone_poll' && syncStatus !== 'ok')
    return { ...ALERT_PATH_APPEARANCE.none, tone: 'neutral' };
  return ALERT_PATH_APPEARANCE[alertPath];
}
