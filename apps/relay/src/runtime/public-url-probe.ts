import { randomUUID } from 'node:crypto';

import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { recordProbeFailure, recordProbeSuccess } from '../database/outages';
import type { RelayContext } from './context';

const PROBE_TIMEOUT_MS = 3 * SECOND_MS;
const LOG_INTERVAL_MS = MINUTE_MS;

/**
 * Returns null when the relay answers at `publicUrl`. The nonce tells it from a proxy's error page or cache. It uses
 * `fetch`, because the operator's URL may resolve to a private address, which the client for users' URLs refuses.
 */
async function findProbeError(publicUrl: string): Promise<string | null> {
  const nonce = randomUUID();
  try {
    const response = await fetch(`${publicUrl}/probe/${nonce}`, {
      // Like a job's curl, it opens a new connection and follows no redirect.
      headers: { connection: 'close' },
      redirect: 'manual',
      signal: AbortSignal.timeout(PROBE_TIMEOUT_MS),
    });
    const isEchoed = (await response.text()) === JSON.stringify({ nonce });
    return isEchoed ? null : `HTTP ${response.status} without the nonce`;
  } catch (error) {
    return String((error as Error).cause ?? error);
  }
}

/** Returns a function that probes `publicUrl` once and stores the result. It does nothing when `publicUrl` is null. */
export function createPublicUrlProbe(
  publicUrl: string | null,
  { database, clock, logger, metrics }: Pick<RelayContext, 'database' | 'clock' | 'logger' | 'metrics'>,
): () => Promise<void> {
  let nextLogAt = 0;

  return async function probePublicUrl() {
    if (publicUrl === null) return;
    const probedAt = clock.now();
    const cause = await findProbeError(publicUrl);
    metrics.publicUrlProbes.inc({ outcome: cause === null ? 'ok' : 'failed' });
    if (cause === null) return recordProbeSuccess(database, publicUrl, clock.now());

    if (probedAt >= nextLogAt) {
      nextLogAt = probedAt + LOG_INTERVAL_MS;
      logger.error({ cause }, 'PUBLIC_URL does not reach the relay');
    }
    return recordProbeFailure(database, publicUrl, probedAt);
  };
}
