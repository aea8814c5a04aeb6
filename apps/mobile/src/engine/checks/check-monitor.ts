import { NO_REGISTRY_ANSWER_REPORT } from '@uptime/checks/domain/domain-check';
import { getCheckHost, runCheck, verifiesCertificate } from '@uptime/checks/registry';
import { createCheckCache } from '@uptime/checks/shared/check-cache';
import { type CheckContext, DEFAULT_CHECK_TIMEOUT_MS } from '@uptime/checks/shared/check-context';
import { buildNetworkErrorReport } from '@uptime/checks/shared/reports';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { CheckConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';

import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { recordCheckFailure, recordKeychainFailure } from '../delivery/app-failures';
import { defineRuntimeState } from '../runtime/concurrency';
import { readCheckTarget } from '../secrets/http-secrets';
import { type Connectivity, getNetworkReport } from '../context/connectivity';

const NO_INTERNET_REPORT = buildUnknownReport(
  'no_internet',
  'No internet',
  'This network had no internet access',
);
const KEYCHAIN_REPORT = buildUnknownReport(
  'keychain_unreadable',
  'Keychain error',
  'This phone’s keychain could not be read',
);
const APP_ERROR_REPORT = buildUnknownReport(null, 'App error', 'An error in the app stopped this check');

const getCheckCache = defineRuntimeState(createCheckCache);

export interface CheckedMonitor extends Monitor {
  config: CheckConfig;
}

export interface CheckRun {
  signal: AbortSignal;
  connectivity: Connectivity;
}

/** Checks a target once and stores nothing. The form's test calls it directly. */
export function checkTarget(
  { httpClient, networkProbe, tcpConnector, clock, config: { rdapBootstrapUrl } }: Services,
  config: CheckConfig,
  httpSecrets: HttpSecrets | null,
  { signal, cache }: Pick<CheckContext, 'signal' | 'cache'>,
): Promise<CheckReport> {
  return runCheck(config, {
    httpClient,
    networkProbe,
    tcpConnector,
    now: () => clock.now(),
    httpSecrets,
    signal,
    cache,
    rdapBootstrapUrl,
  });
}

/** Returns false when the report may describe the phone's connection instead of the target. */
async function isReportReliable(
  { config, state }: CheckedMonitor,
  { outcome }: CheckReport,
  network: NetworkState,
  connectivity: Connectivity,
): Promise<boolean> {
  const scope = getHostScope(getCheckHost(config));
  if (scope === 'loopback' || scope === 'lan') return true;
  if (outcome === 'down') return connectivity.isStillOnline();
  if (scope === 'tailscale') return true;

  if (verifiesCertificate(config)) return true;
  // A captive portal answers plain HTTP, DNS and TCP in place of the target.
  const mayResolveIncident = state.consecutiveFailureCount > 0;
  return network.wifi !== null || mayResolveIncident ? connectivity.wasOnline() : true;
}

function buildCancelledReport(config: CheckConfig): CheckReport {
  return buildNetworkErrorReport('cancelled', getCheckHost(config), DEFAULT_CHECK_TIMEOUT_MS);
}

async function checkFromAllowedNetwork(
  services: Services,
  monitor: CheckedMonitor,
  run: CheckRun,
): Promise<CheckReport> {
  const { config, allowedNetworks } = monitor;
  const networkReport = getNetworkReport(allowedNetworks, await services.networkInfo.getNetworkState());
  if (networkReport !== null) return networkReport;

  const target = await readCheckTarget(services, monitor);
  if (target === null) return buildCancelledReport(config);

  const report = await checkTarget(services, target.config, target.httpSecrets, {
    signal: run.signal,
    cache: getCheckCache(services),
  });
  // The registry is asked again only after a day, unless the phone's connection was at fault.
  if (report === NO_REGISTRY_ANSWER_REPORT && !(await run.connectivity.isStillOnline()))
    return NO_INTERNET_REPORT;
  if (report.outcome === 'unknown') return report;

  // The phone may have left the network while the check was running.
  const network = await services.networkInfo.getNetworkState();
  const laterNetworkReport = report.outcome === 'down' ? getNetworkReport(allowedNetworks, network) : null;
  if (laterNetworkReport !== null) return laterNetworkReport;
  const isReliable = await isReportReliable(monitor, report, network, run.connectivity);
  // The OS may have suspended the app for hours since the target answered.
  if (run.signal.aborted) return buildCancelledReport(config);
  return isReliable ? report : NO_INTERNET_REPORT;
}

/** Never rejects. A failure of the app gives an unknown report, so that the previous status does not remain. */
export async function checkMonitor(
  services: Services,
  monitor: CheckedMonitor,
  run: CheckRun,
): Promise<CheckReport> {
  try {
    return await checkFromAllowedNetwork(services, monitor, run);
  } catch (error) {
    if (error instanceof KeychainError) {
      await recordKeychainFailure(services, 'credentials_keychain', error.key);
      return KEYCHAIN_REPORT;
    }
    services.crashReporter.reportError(error);
    await recordCheckFailure(services, monitor.id);
    return APP_ERROR_REPORT;
  }
}
