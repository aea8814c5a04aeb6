import { formatCount } from '@uptime/core/text';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';

import { formatAge } from '../../components/time-text';
import type { BackgroundRestriction } from '../../services/power-restrictions';
import type { HealthReport } from './alert-health';

// After an hour without a result, a monitor shows as stale.
const MAX_RUN_GAP_MS = HOUR_MS;

const RESTRICTION_REPORTS: Record<Exclude<BackgroundRestriction, 'none'>, HealthReport> = {
  disabled: {
    status: 'down',
    title: 'Background checks are off',
    detail: 'Checks run only while the app is open',
  },
  power_saving: {
    status: 'degraded',
    title: 'Battery saving is on',
    detail: 'It can stop background checks',
  },
  battery_optimized: {
    status: 'degraded',
    title: 'Background checks are limited',
    detail: 'They pause while your phone is idle',
  },
};

export const RESTRICTION_HINTS: Record<BackgroundRestriction, string> = {
  none: 'Open the app often, and don’t swipe it away.',
  disabled:
    'In this app’s settings, turn on Background App Refresh on an iPhone, or set battery usage to Unrestricted on Android.',
  power_saving: 'In your phone’s battery settings, turn off Low Power Mode or Battery Saver.',
  battery_optimized: 'In this app’s settings, set battery usage to Unrestricted.',
};

function buildRunReport(runTimes: readonly number[], now: number): HealthReport | null {
  const [firstRunAt] = runTimes;
  const lastRunAt = runTimes.at(-1);
  if (firstRunAt === undefined || lastRunAt === undefined) return null;
  const dailyRunCount = runTimes.filter((runAt) => runAt > now - DAY_MS).length;
  const meanGapMs = Math.min(now - firstRunAt, DAY_MS) / dailyRunCount;
  const detail = `Last ran ${formatAge(lastRunAt, now)} · ${formatCount(dailyRunCount, 'time')} in 24\u00A0h`;
  return Math.max(now - lastRunAt, meanGapMs) > MAX_RUN_GAP_MS
    ? { status: 'degraded', title: 'Background checks are rare', detail }
    : { status: 'up', title: 'Background checks running', detail };
}

/** `runTimes` is in ascending order. */
export function buildBackgroundReport(
  restriction: BackgroundRestriction,
  runTimes: readonly number[],
  now: number,
): HealthReport {
  const runReport = buildRunReport(runTimes, now);
  if (restriction === 'none') {
    return (
      runReport ?? {
        status: 'pending',
        title: 'No background check yet',
        detail: 'They start after you leave the app',
      }
    );
  }
  const report = RESTRICTION_REPORTS[restriction];
  return restriction === 'battery_optimized' && runReport !== null
    ? { ...report, detail: runReport.detail }
    : report;
}
