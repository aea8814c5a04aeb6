import { getUrlEndpoint } from '@uptime/core/endpoint';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { CheckConfig } from '@uptime/core/monitors/monitor-config';
import { NetworkError } from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { runDnsCheck } from './dns/dns-check';
import { runHttpCheck } from './http/http-check';
import { runPingCheck } from './ping/ping-check';
import { type ActiveCheckContext, type CheckContext, DEFAULT_CHECK_TIMEOUT_MS } from './shared/check-context';
import { buildNetworkErrorReport } from './shared/reports';
import { runTcpCheck } from './tcp/tcp-check';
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

/** True when a success needs the target's own certificate, so that a captive portal cannot answer in its place. */
export function verifiesCertificate(config: CheckConfig): boolean {
  switch (config.type) {
    case 'http':
      return config.url.startsWith('https:');
    case 'tls':
      return true;
    case 'dns':
    case 'tcp':
    case 'ping':
      return false;
  }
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
