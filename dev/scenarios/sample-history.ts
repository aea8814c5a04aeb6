import { createHourlyAggregate, type HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { splitPeriod, type StatusPeriod, sumDurations } from '@uptime/core/history/uptime';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import { START_AT } from '../builders';

export interface SampleHistory {
  hourCount: number;
  /** The monitor is up outside these periods. */
  problemPeriods: StatusPeriod[];
  /** Hours before the current one that have no result. */
  gapHourOffsets: number[];
}

export function buildSampleAggregates(
  monitor: Monitor,
  { hourCount, problemPeriods, gapHourOffsets }: SampleHistory,
): HourlyAggregate[] {
  const problemBuckets = problemPeriods.flatMap((period) => splitPeriod(period, HOUR_MS));
  const latencyCount = isInboundConfig(monitor.config) ? 0 : 60;
  const typicalLatencyMs = monitor.state.latencyMs ?? 60;
  const hourOffsets = Array.from({ length: hourCount }, (_, offset) => offset).filter(
    (offset) => !gapHourOffsets.includes(offset),
  );
  return hourOffsets.map((offset) => {
    const startAt = getBucketStart(START_AT, HOUR_MS) - offset * HOUR_MS;
    const { degradedMs, downMs } = sumDurations(
      problemBuckets.filter((bucket) => bucket.startAt === startAt),
    );
    const latencyFactor = downMs > 0 ? 3 : 1 + 0.2 * Math.sin(offset * 1.3) + 0.12 * Math.sin(offset / 9);
    return {
      ...createHourlyAggregate(monitor.id, startAt),
      upMs: Math.min(HOUR_MS, START_AT - startAt) - degradedMs - downMs,
      degradedMs,
      downMs,
      latencySumMs: Math.round(latencyCount * typicalLatencyMs * latencyFactor),
      latencyCount,
    };
  });
}
