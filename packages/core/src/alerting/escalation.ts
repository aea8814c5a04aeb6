import { HOUR_MS, MINUTE_MS } from '../time';

/** Delay after an incident's start, indexed by escalation step. Step 0 is the first alert. */
export const ESCALATION_DELAYS_MS = [0, 5 * MINUTE_MS, 15 * MINUTE_MS, HOUR_MS, 4 * HOUR_MS] as const;

/** Returns the latest step that is due at `now`. */
export function getDueEscalationStep(startedAt: number, now: number): number {
  return ESCALATION_DELAYS_MS.slice(1).filter((delayMs) => startedAt + delayMs <= now).length;
}

/** Returns null after the last step. */
export function getNextEscalationAt(startedAt: number, escalationStep: number): number | null {
  const delayMs = ESCALATION_DELAYS_MS[escalationStep + 1];
  return delayMs === undefined ? null : startedAt + delayMs;
}
