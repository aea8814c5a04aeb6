import { getResultValidityMs } from '@uptime/core/monitors/monitor';
import { DAY_MS, SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { STATUS_REPORTS, type StatusReport } from '../shared/remote-monitor';
import { optionalNumberSchema, optionalTextSchema } from '../shared/response-parsing';

export const resultSchema = z.object({
  success: z.boolean(),
  // ECMAScript specifies Date.parse for three fractional digits only, and Gatus sends up to nine.
  timestamp: z
    .string()
    .transform((text) => Date.parse(text.replace(/\.\d+/, '')))
    .pipe(z.number()),
  duration: optionalNumberSchema,
  hostname: optionalTextSchema,
  errors: z.array(z.string()).nullish().catch(null),
  conditionResults: z
    .array(z.object({ condition: z.string(), success: z.boolean() }))
    .nullish()
    .catch(null),
});
type GatusResult = z.infer<typeof resultSchema>;

function describeFailure({ errors, conditionResults }: GatusResult): string {
  const condition = conditionResults?.find(({ success }) => !success)?.condition;
  return (
    errors?.[0] ?? (condition === undefined ? STATUS_REPORTS.down.detail : `Condition failed: ${condition}`)
  );
}

/** The API does not report the interval. A restart shortens a gap, so the longest one is used. */
function estimateIntervalMs(results: GatusResult[]): number {
  if (results.length < 2) return DAY_MS;
  return Math.max(
    ...results.map((result, index) => result.timestamp - (results[index - 1] ?? result).timestamp),
  );
}

/** True when Gatus ran no check: an external endpoint pushed the result, or missed its heartbeat. */
export function isExternalResult({ duration, conditionResults }: GatusResult): boolean {
  return duration === 0 && !conditionResults;
}

/** `results` is oldest first. */
export function evaluateResults(results: GatusResult[], serverTime: number): StatusReport {
  const latest = results.at(-1);
  if (latest === undefined) return STATUS_REPORTS.pending;
  // A disabled endpoint keeps its last results.
  const validityMs = getResultValidityMs(estimateIntervalMs(results) / SECOND_MS);
  if (serverTime - latest.timestamp > validityMs) {
    const resultTime = new Date(latest.timestamp).toISOString().slice(0, 16).replace('T', ' ');
    return { status: 'pending', detail: `No result since ${resultTime} UTC` };
  }
  if (latest.success) return STATUS_REPORTS.up;
  // A single check needs a second consecutive failure to confirm an outage.
  const isConfirmed = isExternalResult(latest) || results.at(-2)?.success === false;
  return { status: isConfirmed ? 'down' : 'degraded', detail: describeFailure(latest) };
}

/** Returns null when the last change is older than all of `results`. */
export function getLastChangeAt(results: GatusResult[]): number | null {
  const changes = results.filter(
    (result, index) => index > 0 && result.success !== results[index - 1]?.success,
  );
  return changes.at(-1)?.timestamp ?? null;
}
