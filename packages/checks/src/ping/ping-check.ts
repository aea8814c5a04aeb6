import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { PingConfig } from '@uptime/core/monitors/monitor-config';
import { NetworkError } from '@uptime/core/network';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildDownReport, buildLatencyReport } from '../shared/reports';

const ECHO_COUNT = 3;

export async function runPingCheck(
  { host, latencyThresholdMs }: PingConfig,
  { networkProbe, timeoutMs, signal }: ActiveCheckContext,
): Promise<CheckReport> {
  // The echo timeouts add up to less than `timeoutMs`, so that lost echoes never discard a received reply.
  const echoTimeoutMs = Math.ceil(timeoutMs / (ECHO_COUNT + 1));
  const latenciesMs: number[] = [];
  let sendError: NetworkError | null = null;

  for (let echoIndex = 0; echoIndex < ECHO_COUNT && !signal.aborted; echoIndex += 1) {
    try {
      const { latencyMs } = await networkProbe.sendIcmpEcho({ host, timeoutMs: echoTimeoutMs });
      latenciesMs.push(latencyMs);
    } catch (error) {
      if (!(error instanceof NetworkError)) throw error;
      if (error.code !== 'timeout') sendError = error;
    }
  }

  if (latenciesMs.length === 0) {
    if (sendError) throw sendError;
    return buildDownReport('No reply', `No reply to ${ECHO_COUNT} pings`);
  }
  // The first echo often waits for the phone's radio to power up, so the minimum describes the host best.
  const description = `${latenciesMs.length} of ${ECHO_COUNT} replies, fastest`;
  return buildLatencyReport(description, Math.min(...latenciesMs), latencyThresholdMs);
}
