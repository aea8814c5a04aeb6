import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '../time';
import { DISPLAY_STATUS_LABELS, DISPLAY_STATUS_ORDER, type DisplayStatus } from './display-status';
import type { Integration } from './integration';
import type { Monitor } from './monitor';
import { isInboundConfig } from './monitor-config';
import { isReportMonitor } from './server-monitors';

export type StatusCounts = Record<DisplayStatus, number>;

export function countStatuses(statuses: readonly DisplayStatus[]): StatusCounts {
  const counts = Object.fromEntries(DISPLAY_STATUS_ORDER.map((status) => [status, 0])) as StatusCounts;
  for (const status of statuses) counts[status] += 1;
  return counts;
}

/** Formats as "1 degraded · 5 up · 1 paused", problems first. */
export function formatStatusCounts(counts: StatusCounts): string {
  return DISPLAY_STATUS_ORDER.filter((status) => counts[status] > 0)
    .map(
      (status) =>
        `${counts[status]} ${status === 'maintenance' ? 'in maintenance' : DISPLAY_STATUS_LABELS[status].toLowerCase()}`,
    )
    .join(' · ');
}

/** Formats as "12s", "4m", "17h" or "2d", rounding down. */
export function formatShortDuration(durationMs: number): string {
  if (durationMs < MINUTE_MS) return `${Math.floor(durationMs / SECOND_MS)}s`;
  if (durationMs < HOUR_MS) return `${Math.floor(durationMs / MINUTE_MS)}m`;
  if (durationMs < DAY_MS) return `${Math.floor(durationMs / HOUR_MS)}h`;
  return `${Math.floor(durationMs / DAY_MS)}d`;
}

function getResultText({ state }: Monitor, status: DisplayStatus): string {
  return state.summary === '' ? DISPLAY_STATUS_LABELS[status] : state.summary;
}

/** Returns the time since the job's `/start` ping, or null when no job is running within its grace. */
export function getRunningTimeMs({ config, state }: Monitor, now: number): number | null {
  if (!isInboundConfig(config) || state.runStartedAt === undefined) return null;
  const elapsedMs = Math.max(0, now - state.runStartedAt);
  return elapsedMs <= config.graceSec * SECOND_MS ? elapsedMs : null;
}

function getUpText(monitor: Monitor, now: number): string {
  const { config, state } = monitor;
  if (isReportMonitor(monitor)) return 'Reporting';
  if (config.type !== 'heartbeat' || state.deadlineAt === null) return getResultText(monitor, 'up');
  const remainingMs = state.deadlineAt - config.graceSec * SECOND_MS - now;
  return remainingMs < SECOND_MS ? 'Due now' : `Due in ${formatShortDuration(remainingMs)}`;
}

function getPendingText(monitor: Monitor): string {
  const { config, state } = monitor;
  if (isReportMonitor(monitor)) return 'Awaiting report';
  if (isInboundConfig(config)) return state.lastKnownAt === null ? 'Waiting for first ping' : 'Awaiting ping';
  if (config.type === 'external') return getResultText(monitor, 'pending');
  return state.checkedAt === null ? 'Not checked' : 'Checking again';
}

/** Returns the short text of a tile or a widget row, from the results of `getDisplayStatus` and `getCauseNames`. */
export function getMonitorSummary(
  monitor: Monitor,
  status: DisplayStatus,
  now: number,
  causeName?: string,
): string {
  if (['up', 'pending', 'unknown'].includes(status) && getRunningTimeMs(monitor, now) !== null)
    return 'Running';
  switch (status) {
    case 'up':
      return getUpText(monitor, now);
    case 'pending':
      return getPendingText(monitor);
    case 'down':
      if (causeName !== undefined) return `Needs ${causeName}`;
      return isReportMonitor(monitor) ? 'No report' : getResultText(monitor, status);
    case 'degraded':
    case 'unknown':
      return getResultText(monitor, status);
    case 'stale':
    case 'maintenance':
    case 'paused':
    case 'unlisted':
    case 'locked':
      return DISPLAY_STATUS_LABELS[status];
  }
}

/** Returns the time of the last check, ping or integration sync, or null before the first. */
export function getLastObservedAt(
  { config, state }: Monitor,
  integrations: readonly Integration[],
): number | null {
  if (config.type !== 'external') return state.checkedAt ?? state.lastKnownAt;
  const syncedAt = integrations.find(({ id }) => id === config.integrationId)?.syncedAt ?? null;
  // A webhook can report a monitor after the phone's last sync.
  return syncedAt === null ? null : Math.max(syncedAt, state.checkedAt ?? 0);
}

/** Applies to a monitor's or a group's own `mutedUntil`. */
export function isMutedAt({ mutedUntil }: Pick<Monitor, 'mutedUntil'>, now: number): boolean {
  return mutedUntil !== null && mutedUntil > now;
}
