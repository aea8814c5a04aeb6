import { z } from 'zod';

import { outcomeSchema } from './check-result';

export const hourTotalsSchema = z.object({
  startAt: z.number(),
  latencySumMs: z.number(),
  latencyCount: z.number(),
  readingSum: z.number().optional(),
  readingCount: z.number().optional(),
});
export type HourTotals = z.infer<typeof hourTotalsSchema>;

/** How much of the relay's history of one monitor the phone has stored. It commits with that history. */
export const historyCursorSchema = z.object({
  /** The history before this time is stored. */
  since: z.number(),
  /** When the monitor left the relay. The rest up to here is downloaded before the relay deletes it. */
  endAt: z.number().nullable(),
  /** Of the last stored status change. */
  outcome: outcomeSchema.nullable(),
  /** The stored part of the hour that contains `since`. The relay sends that hour again, whole. */
  lastHour: hourTotalsSchema.nullable(),
});
export type HistoryCursor = z.infer<typeof historyCursorSchema>;

export const INITIAL_HISTORY_CURSOR: HistoryCursor = { since: 0, endAt: null, outcome: null, lastHour: null };
