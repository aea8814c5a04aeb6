import type { Endpoint } from '@uptime/core/endpoint';

import type { Services } from '../../../services/services';

const PROBE_TIMEOUT_MS = 3000;

/** A latency is null when there was no answer. */
export interface Reachability {
  pingLatencyMs: number | null;
  portLatencyMs: number | null;
}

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

export async function measureReachability(services: Services, endpoint: Endpoint): Promise<Reachability> {
  const [pingLatencyMs, portLatencyMs] = await Promise.all([
    getLatencyMs(services.networkProbe.sendIcmpEcho({ host: endpoint.host, timeoutMs: PROBE_TIMEOUT_MS })),
    measurePortLatency(services, endpoint),
  ]);
  return { pingLatencyMs, portLatencyMs };
}
