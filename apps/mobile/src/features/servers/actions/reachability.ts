import type { Endpoint } from '@uptime/core/endpoint';

import type { Services } from '../../../services/services';

const PROBE_TIMEOUT_MS = 3000;

/** Resolves with null when there was no answer. */
function getLatencyMs(probe: Promise<{ latencyMs: number }>): Promise<number | null> {
  return probe.then(
    ({ latencyMs }) => latencyMs,
    () => null,
  );
}

export function measurePortLatency(
  { networkProbe }: Services,
  { host, port }: Endpoint,
): Promise<number | null> {
  return getLatencyMs(networkProbe.probeTcp({ host, port, timeoutMs: PROBE_TIMEOUT_MS }));
}

export function measurePingLatency({ networkProbe }: Services, { host }: Endpoint): Promise<number | null> {
  return getLatencyMs(networkProbe.sendIcmpEcho({ host, timeoutMs: PROBE_TIMEOUT_MS }));
}
