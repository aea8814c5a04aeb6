import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { TcpConfig } from '@uptime/core/monitors/monitor-config';

import type { ActiveCheckContext } from '../shared/check-context';
import { buildLatencyReport } from '../shared/reports';

export async function runTcpCheck(
  { host, port, latencyThresholdMs }: TcpConfig,
  { networkProbe, timeoutMs }: ActiveCheckContext,
): Promise<CheckReport> {
  const { latencyMs } = await networkProbe.probeTcp({ host, port, timeoutMs });
  return buildLatencyReport('Connected', latencyMs, latencyThresholdMs);
}
