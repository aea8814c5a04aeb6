import { z } from 'zod';

import { formatDuration, MINUTE_MS } from '../time';

/** A shorter gap is no longer than the time between any two checks, so no text or chart mentions it. */
export const MIN_GAP_MS = MINUTE_MS;

/** An outage lasts from its first failed check to the next success. */
export const currentOutageSchema = z.object({
  startAt: z.number(),
  /** The time with a valid result, from `startAt` to the state's `aggregatedUntil`. */
  observedMs: z.number(),
});
export type CurrentOutage = z.infer<typeof currentOutageSchema>;

/** What an incident records of its outage. */
export interface OutageSummary {
  failedAt: number;
  unobservedMs: number;
}

export function summarizeOutage({ startAt, observedMs }: CurrentOutage, now: number): OutageSummary {
  return { failedAt: startAt, unobservedMs: Math.max(0, now - startAt - observedMs) };
}

/** Formats as "4 h of it not checked". Returns null below `MIN_GAP_MS`. */
export function describeUnobservedTime(unobservedMs: number): string | null {
  return unobservedMs < MIN_GAP_MS ? null : `${formatDuration(unobservedMs)} of it not checked`;
}

/** Formats as "3 min" or "6 h, 4 h of it not checked". */
export function formatOutageDuration(durationMs: number, unobservedMs: number): string {
  const unobservedText = describeUnobservedTime(Math.min(unobservedMs, durationMs));
  return [formatDuration(durationMs), ...(unobservedText === null ? [] : [unobservedText])].join(', ');
}
