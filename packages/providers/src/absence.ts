import type { ProviderId } from '@uptime/core/monitors/integration';
import type { Absence } from '@uptime/core/monitors/monitor-config';
import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { DAY_MS } from '@uptime/core/time';

import { PROVIDERS } from './registry';
import { HIDE_AFTER_DAYS, STATUS_REPORTS } from './shared/remote-monitor';

export const ABSENCE_RETENTION_DAYS = 90;
export const ABSENCE_RETENTION_MS = ABSENCE_RETENTION_DAYS * DAY_MS;

export function getHideAfterDays(
  provider: ProviderId,
  { hideAfterDays }: Pick<ObservedMonitor, 'hideAfterDays'>,
): number {
  return hideAfterDays ?? (PROVIDERS[provider].hasPartialListings ? HIDE_AFTER_DAYS.default : 0);
}

/** The status decides the incident: `unlisted` leaves it open, and `hidden` closes it without a recovery. */
export function applyAbsence(monitor: ObservedMonitor, absence: Absence): ObservedMonitor {
  const report = absence.isHidden ? STATUS_REPORTS.hidden : STATUS_REPORTS.unlisted;
  return { ...monitor, ...report, latencyMs: null, statusChangedAt: absence.startedAt, absence };
}

/** Returns `monitor` after a listing at `listedAt` has omitted it. */
export function markAbsent(
  provider: ProviderId,
  monitor: ObservedMonitor,
  listedAt: number,
): ObservedMonitor {
  const { absence = { startedAt: listedAt, isHidden: false } } = monitor;
  const hideAt = absence.startedAt + getHideAfterDays(provider, monitor) * DAY_MS;
  return applyAbsence(monitor, { ...absence, isHidden: absence.isHidden || listedAt >= hideAt });
}

/** True while the monitor shows as "Not listed". */
export function isVisiblyAbsent({ absence }: Pick<ObservedMonitor, 'absence'>): boolean {
  return absence !== undefined && !absence.isHidden;
}
