import { type Integration, isRelayOwned } from './integration';
import { getMaintenanceSchedules, isInMaintenance, type MaintenanceWindow } from './maintenance-window';
import { getResultValidityMs, type Monitor, SYNC_VALIDITY_MS } from './monitor';
import { getAbsence, isPushConfig } from './monitor-config';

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

/** What a monitor's status depends on besides its own row. */
export interface StatusContext {
  integrations: readonly Integration[];
  maintenanceWindows: readonly MaintenanceWindow[];
  relaySyncedAt: number | null;
}

function findIntegration({ config }: Monitor, { integrations }: StatusContext): Integration | undefined {
  return config.type === 'external' ? integrations.find(({ id }) => id === config.integrationId) : undefined;
}

/** True when the relay has reported this monitor after the phone's last sync, for example from a webhook. */
function isReportedSinceSync({ state }: Monitor, integration: Integration): boolean {
  return isRelayOwned(integration) && (state.checkedAt ?? 0) > (integration.syncedAt ?? 0);
}

function getExternalConfirmedAt(monitor: Monitor, context: StatusContext): number {
  const { state, createdAt } = monitor;
  const integration = findIntegration(monitor, context);
  if (!integration || !isReportedSinceSync(monitor, integration)) return integration?.syncedAt ?? createdAt;
  // A provider that has stopped sends no webhook, so the absence of one extends only a failure.
  return Math.max(state.checkedAt ?? 0, state.status === 'down' ? (context.relaySyncedAt ?? 0) : 0);
}

/** Returns the time after which the stored status is stale, or Infinity before a first check. */
export function getStatusValidUntil(monitor: Monitor, context: StatusContext): number {
  const { config, state, createdAt } = monitor;
  if (config.type === 'external') return getExternalConfirmedAt(monitor, context) + SYNC_VALIDITY_MS;
  if (isPushConfig(config)) return Math.max(context.relaySyncedAt ?? 0, createdAt) + SYNC_VALIDITY_MS;
  return state.checkedAt === null ? Infinity : state.checkedAt + getResultValidityMs(monitor.intervalSec);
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
  if (now > getStatusValidUntil(monitor, context) || hasFailedSync(monitor, context)) return 'stale';
  return monitor.state.status;
}
