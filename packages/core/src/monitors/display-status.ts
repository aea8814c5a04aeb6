import { MINUTE_MS, SECOND_MS } from '../time';
import { hasRealTimeAlerts, isRelayMonitor, isRemoteCheck } from './evaluator';
import type { Integration } from './integration';
import { getMaintenanceSchedules, isInMaintenance, type MaintenanceWindow } from './maintenance-window';
import { getResultValidityMs, type Monitor, SYNC_VALIDITY_MS } from './monitor';
import { getAbsence } from './monitor-config';

// Covers the relay's clock, and screens that round `now` down to the minute.
const MAX_CLOCK_SKEW_MS = 5 * MINUTE_MS;

/** Problems first. */
export const DISPLAY_STATUS_ORDER = [
  'down',
  'degraded',
  'pending',
  'unknown',
  'stale',
  'up',
  'maintenance',
  'paused',
  'unlisted',
  'locked',
] as const;
export type DisplayStatus = (typeof DISPLAY_STATUS_ORDER)[number];

export const DISPLAY_STATUS_LABELS: Record<DisplayStatus, string> = {
  down: 'Down',
  degraded: 'Degraded',
  pending: 'Pending',
  unknown: 'Unknown',
  stale: 'Stale',
  up: 'Up',
  maintenance: 'Maintenance',
  paused: 'Paused',
  unlisted: 'Not listed',
  locked: 'Locked',
};

/** What failed: a database write, a keychain read for the relay or for credentials, or the code of a check. */
export type AppFailureKind = 'storage' | 'relay_keychain' | 'credentials_keychain' | 'check';

/** What a monitor's status depends on besides its own row. */
export interface StatusContext {
  integrations: readonly Integration[];
  maintenanceWindows: readonly MaintenanceWindow[];
  relaySyncedAt: number | null;
  hasRelaySyncFailed: boolean;
  appFailure: AppFailureKind | null;
}

function findIntegration({ config }: Monitor, { integrations }: StatusContext): Integration | undefined {
  return config.type === 'external' ? integrations.find(({ id }) => id === config.integrationId) : undefined;
}

/** True when the relay has reported this monitor after the phone's last sync, for example from a webhook. */
function isReportedSinceSync({ state }: Monitor, integration: Integration): boolean {
  return hasRealTimeAlerts(integration) && (state.checkedAt ?? 0) > (integration.syncedAt ?? 0);
}

function listExternalConfirmationTimes(monitor: Monitor, context: StatusContext): (number | null)[] {
  const { state, createdAt } = monitor;
  const integration = findIntegration(monitor, context);
  if (!integration || !isReportedSinceSync(monitor, integration)) return [integration?.syncedAt ?? createdAt];
  // A provider that has stopped sends no webhook, so the absence of one extends only a failure.
  return [integration.syncedAt, state.checkedAt, state.status === 'down' ? context.relaySyncedAt : null];
}

/** A time in the future was recorded before the clock was set back. Its age is unknown, so it confirms nothing. */
function getValidityEnd(confirmationTimes: (number | null)[], validityMs: number, now: number): number {
  const endTimes = confirmationTimes.map((confirmedAt) =>
    confirmedAt === null || confirmedAt > now + MAX_CLOCK_SKEW_MS ? 0 : confirmedAt + validityMs,
  );
  return Math.max(...endTimes);
}

/** Returns the time from which the relay can have another status than at the last sync. */
function getNextRelayResultAt(monitor: Monitor, { relaySyncedAt }: StatusContext): number {
  const { state, intervalSec } = monitor;
  if (state.status === 'down') return relaySyncedAt ?? 0;
  if (!isRemoteCheck(monitor)) return state.deadlineAt ?? Infinity;
  return (state.checkedAt ?? Infinity) + intervalSec * SECOND_MS;
}

/** True when the relay's latest result had already expired at the last sync, so that its checks have stopped. */
export function hasExpiredOnRelay(
  monitor: Monitor,
  { relaySyncedAt }: Pick<StatusContext, 'relaySyncedAt'>,
): boolean {
  const { state, intervalSec } = monitor;
  if (!isRemoteCheck(monitor) || state.checkedAt === null || state.status === 'unknown') return false;
  return (relaySyncedAt ?? 0) > state.checkedAt + getResultValidityMs(intervalSec);
}

/** While syncs fail, the next check, a missed deadline or the ping that ends a failure goes unnoticed. */
function getRelayValidUntil(monitor: Monitor, context: StatusContext, now: number): number {
  if (context.appFailure === 'relay_keychain' || hasExpiredOnRelay(monitor, context)) return 0;
  const validUntil = getValidityEnd([context.relaySyncedAt, monitor.createdAt], SYNC_VALIDITY_MS, now);
  return context.hasRelaySyncFailed
    ? Math.min(validUntil, getNextRelayResultAt(monitor, context))
    : validUntil;
}

/** Returns the time after which the stored status is stale: Infinity before a first check, 0 when it is unconfirmed. */
export function getStatusValidUntil(monitor: Monitor, context: StatusContext, now: number): number {
  const { config, state, intervalSec } = monitor;
  if (context.appFailure === 'storage') return 0;
  if (config.type === 'external')
    return getValidityEnd(listExternalConfirmationTimes(monitor, context), SYNC_VALIDITY_MS, now);
  if (isRelayMonitor(monitor)) return getRelayValidUntil(monitor, context, now);
  if (state.checkedAt === null) return Infinity;
  return getValidityEnd([state.checkedAt], getResultValidityMs(intervalSec), now);
}

function hasFailedSync(monitor: Monitor, context: StatusContext): boolean {
  const integration = findIntegration(monitor, context);
  if (!integration || isReportedSinceSync(monitor, integration)) return false;
  return integration.isStale || integration.state !== 'ok';
}

export function getDisplayStatus(monitor: Monitor, context: StatusContext, now: number): DisplayStatus {
  if (monitor.isLocked) return 'locked';
  if (monitor.isPaused) return 'paused';
  if (getAbsence(monitor.config) !== undefined) return 'unlisted';
  if (isInMaintenance(getMaintenanceSchedules(context.maintenanceWindows, monitor), now))
    return 'maintenance';
  if (now > getStatusValidUntil(monitor, context, now) || hasFailedSync(monitor, context)) return 'stale';
  return monitor.state.status;
}
