import { getUrlEndpoint } from '@uptime/core/endpoint';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { type CheckConfig, getTimeoutSec } from '@uptime/core/monitors/monitor-config';
import { NetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { runWithTimeout } from '@uptime/core/timeout';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import { runDnsCheck } from './dns/dns-check';
import { NO_REGISTRY_ANSWER_REPORT, runDomainCheck } from './domain/domain-check';
import { runHttpCheck } from './http/http-check';
import { runPingCheck } from './ping/ping-check';
import { createCheckCache } from './shared/check-cache';
import { type ActiveCheckContext, type CheckContext, IANA_RDAP_BOOTSTRAP_URL } from './shared/check-context';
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
    case 'domain':
      return runDomainCheck(config, context);
  }
}

/** Returns the host that the check contacts. For DNS and a domain that is the queried name, or a named resolver. */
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
    case 'domain':
      return true;
    case 'dns':
    case 'tcp':
    case 'ping':
      return false;
  }
}

/** Never rejects. An error other than `NetworkError` says nothing about the target, so it gives `unknown`. */
export async function runCheck(config: CheckConfig, context: CheckContext): Promise<CheckReport> {
  const timeoutMs = context.timeoutMs ?? getTimeoutSec(config) * SECOND_MS;
  const { cache = createCheckCache(), rdapBootstrapUrl = IANA_RDAP_BOOTSTRAP_URL } = context;
  try {
    return await runWithTimeout({ timeoutMs, signal: context.signal }, (signal) =>
      dispatchCheck(config, { ...context, timeoutMs, signal, cache, rdapBootstrapUrl }),
    );
  } catch (error) {
    if (error instanceof NetworkError) {
      const report = buildNetworkErrorReport(error.code, getCheckHost(config), timeoutMs);
      return config.type === 'domain' && report.outcome === 'down' ? NO_REGISTRY_ANSWER_REPORT : report;
    }
    return buildUnknownReport(
      null,
      'Not checked',
      `The check could not run (${maskUrlSecrets(String(error))})`,
    );
  }
}
