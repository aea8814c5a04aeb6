import { z } from 'zod';

import { sumDurations, ZERO_DURATIONS } from './uptime';

const quantitySchema = z.number().min(0);

export const hourlyAggregateSchema = z.object({
  id: z.string().min(1),
  monitorId: z.string(),
  startAt: z.number(),
  upMs: quantitySchema,
  degradedMs: quantitySchema,
  downMs: quantitySchema,
  latencySumMs: quantitySchema,
  latencyCount: quantitySchema,
});
export type HourlyAggregate = z.infer<typeof hourlyAggregateSchema>;

export function createHourlyAggregate(monitorId: string, startAt: number): HourlyAggregate {
  return {
    ...ZERO_DURATIONS,
    id: `${monitorId}.${startAt}`,
    monitorId,
    startAt,
    latencySumMs: 0,
    latencyCount: 0,
  };
}

/** Adds up the aggregates that have the same `id`. */
export function mergeHourlyAggregates(aggregates: readonly HourlyAggregate[]): HourlyAggregate[] {
  const totalsById = new Map<string, HourlyAggregate>();
  for (const aggregate of aggregates) {
    const total =
      totalsById.get(aggregate.id) ?? createHourlyAggregate(aggregate.monitorId, aggregate.startAt);
    totalsById.set(aggregate.id, {
      ...total,
      ...sumDurations([total, aggregate]),
      latencySumMs: total.latencySumMs + aggregate.latencySumMs,
      latencyCount: total.latencyCount + aggregate.latencyCount,
    });
  }
  return [...totalsById.values()];
}
