import { randomInt } from 'node:crypto';

import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { getCheckDelaySec, MAX_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { SECOND_MS } from '@uptime/core/time';

import type { CheckRow } from '../database/check-schema';

/** The relay claims due checks at this interval. Start times are its multiples, so that a claim finds a batch. */
export const CLAIM_INTERVAL_MS = 200;
export const RECHECK_DELAY_MS = 2 * SECOND_MS;

export function createPhaseMs(): number {
  return CLAIM_INTERVAL_MS * randomInt((MAX_INTERVAL_SEC * SECOND_MS) / CLAIM_INTERVAL_MS);
}

export function hasUnconfirmedFailure({ status, consecutiveFailureCount }: MonitorState): boolean {
  return status === 'pending' && consecutiveFailureCount > 0;
}

export function getNextStartAt(
  { type, state, intervalSec, phaseMs }: Pick<CheckRow, 'type' | 'state' | 'intervalSec' | 'phaseMs'>,
  now: number,
): number {
  if (hasUnconfirmedFailure(state)) return now + RECHECK_DELAY_MS;
  const periodMs = getCheckDelaySec({ config: { type }, state, intervalSec }) * SECOND_MS;
  return phaseMs + (Math.floor((now - phaseMs) / periodMs) + 1) * periodMs;
}

/** Returns the start of the time without checks that lasts until `now`, or null when no result is overdue. */
export function getGapStartAt({ expectedAt, timeoutMs }: CheckRow, now: number): number | null {
  return expectedAt !== null && now > expectedAt + timeoutMs + MIN_GAP_MS ? expectedAt : null;
}
