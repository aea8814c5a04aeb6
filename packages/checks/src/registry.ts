import { buildUnknownReport, type CheckReport } from '@uptime/core/check-result';
import type { CheckConfig } from '@uptime/core/monitor-config';
import { NetworkError } from '@uptime/core/network';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { DEFAULT_CHECK_TIMEOUT_MS, type ActiveCheckContext, type CheckContext } from './check-context';
import { runDnsCheck } from './dns/dns-check';
import { runHttpCheck } from './http/http-check';
import { runPingCheck } from './ping/ping-check';
import { buildNetworkErrorReport } from './reports';
import { getUrlEndpoint } from './targets/endpoint';
import { runTcpCheck } from './tcp/tcp-check';
import { runWithTimeout } from './timeout';
import { runTlsCheck } from './tls/tls-check';

export type { CheckContext };

function dispatchCheck(config: CheckConfig, context: ActiveCheckContext): Promise<CheckReport> {
  switch (config.type) {
    case 'http':
      return runHttpCheck(config, context);
    case 'dns':
      return runDnsCheck(config, context);
    case 'tcp':
      return runTcpCheck(config, context);
    case 'ping':
      return runPingCheck(config, context);
    case 'tls':
      return runTlsCheck(config, context);
  }
}

/** Returns the host that the check contacts. For DNS that is the named resolver, or else the queried name. */
export function getCheckHost(config: CheckConfig): string {
  if (config.type === 'http') return getUrlEndpoint(config.url).host;
  if (config.type === 'dns' && config.resolver) return config.resolver.host;
  return config.host;
}

/** Never rejects. An error other than `NetworkError` says nothing about the target, so it gives `unknown`. */
export async function runCheck(config: CheckConfig, context: CheckContext): Promise<CheckReport> {
  const timeoutMs = context.timeoutMs ?? DEFAULT_CHECK_TIMEOUT_MS;
  try {
    return await runWithTimeout({ timeoutMs, signal: context.signal }, (signal) =>
      dispatchCheck(config, { ...context, timeoutMs, signal }),
    );
  } catch (error) {
    if (error instanceof NetworkError)
      return buildNetworkErrorReport(error.code, getCheckHost(config), timeoutMs);
    return buildUnknownReport(
      null,
      'Not checked',
      `The check could not run on this phone (${maskUrlSecrets(String(error))})`,
    );
  }
}
