import type { CheckResult } from '@uptime/core/monitors/check-result';
import type { Monitor } from '@uptime/core/monitors/monitor';
import pLimit from 'p-limit';

import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';

// The HTTP client reports no latency while the JavaScript thread is busy, which a large run itself causes.

/** More at once would keep the thread busy again. */
const MAX_CONCURRENT_REMEASUREMENTS = 8;

const getLimiter = defineRuntimeState(() => pLimit(MAX_CONCURRENT_REMEASUREMENTS));

function lacksLatency({ outcome, latencyMs }: CheckResult): boolean {
  return outcome === 'up' && latencyMs === null;
}

/**
 * Returns the result of `runCheck`, which runs a second time when an HTTP check has no latency and needs one: for its
 * threshold, or because the previous result has none either. Only a measured answer ends a slow period.
 */
export async function checkWithLatency(
  services: Services,
  { config, state }: Monitor,
  runCheck: () => Promise<CheckResult | null>,
): Promise<CheckResult | null> {
  const firstResult = await runCheck();
  if (firstResult === null || config.type !== 'http' || !lacksLatency(firstResult)) return firstResult;
  const hasThreshold = config.latencyThresholdMs !== null;
  const isSecondGap = state.status === 'up' && state.latencyMs === null;
  if (!hasThreshold && !isSecondGap) return firstResult;

  const result = (await getLimiter(services)(runCheck)) ?? firstResult;
  const wasSlow = hasThreshold && state.status === 'degraded' && state.cause !== 'expiring';
  return wasSlow && lacksLatency(result)
    ? { ...result, outcome: 'degraded', summary: state.summary, detail: state.detail }
    : result;
}
