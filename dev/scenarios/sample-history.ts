import { clipPeriods, type StatusPeriod } from '@uptime/core/monitors/status-period';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';
import type { MonitorAddition } from '@uptime/mobile/src/engine/history/history-changes';

import { START_AT } from '../builders';

export interface SampleHistory {
  hourCount: number;
  /** The monitor is up outside these periods. */
  problemPeriods: StatusPeriod[];
  /** Hours before the current one that have no result. */
  gapHourOffsets: number[];
}

export function buildSampleAddition(
  monitor: Monitor,
  { hourCount, problemPeriods, gapHourOffsets }: SampleHistory,
): MonitorAddition {
  const latencyCount = isInboundConfig(monitor.config) ? 0 : 60;
  const typicalLatencyMs = monitor.state.latencyMs ?? 60;
  const hours = Array.from({ length: hourCount }, (_, offset) => offset)
    .filter((offset) => !gapHourOffsets.includes(offset))
    .map((offset) => {
      const startAt = getBucketStart(START_AT, HOUR_MS) - offset * HOUR_MS;
      const range = { startAt, endAt: Math.min(startAt + HOUR_MS, START_AT) };
      const problems = clipPeriods(problemPeriods, range);
      const hasOutage = problems.some(({ status }) => status === 'down');
      const latencyFactor = hasOutage ? 3 : 1 + 0.2 * Math.sin(offset * 1.3) + 0.12 * Math.sin(offset / 9);
      const latencySumMs = Math.round(latencyCount * typicalLatencyMs * latencyFactor);
      const periods: StatusPeriod[] = [{ status: 'up', ...range }, ...problems];
      return { periods, measurements: { startAt, latencySumMs, latencyCount } };
    });
  return {
    monitorId: monitor.id,
    periods: hours.flatMap(({ periods }) => periods),
    measurements: hours.map(({ measurements }) => measurements),
    results: [],
  };
}
