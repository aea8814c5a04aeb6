import { hasPrivateAddress } from '@uptime/checks/dns/private-address';
import { getCheckHost, runCheck, verifiesCertificate } from '@uptime/checks/registry';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import {
  type AllowedNetworks,
  isNetworkAllowed,
  type NetworkState,
} from '@uptime/core/monitors/allowed-networks';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { type CheckConfig, isCheckConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';

import { queryMonitors } from '../../database/tables/monitors';
import type { ConnectivityUrl } from '../../services/app-config';
import type { Services } from '../../services/services';

const PROBE_TIMEOUT_MS = 4000;
const MAX_PROBED_TARGET_COUNT = 5;

/** One run's knowledge of whether the phone reaches the internet. */
export interface Connectivity {
  /** Probes at most once. */
  wasOnline(): Promise<boolean>;
  /** Probes again, because a failure may mean that the connection was lost since the last probe. */
  isStillOnline(): Promise<boolean>;
}

const PROBE_REQUEST = { headers: {}, timeoutMs: PROBE_TIMEOUT_MS, maxBodyBytes: 1024 };

/** Resolves with true as soon as one of `probes` does. A rejection counts as false. */
function hasAnySuccess(probes: Promise<boolean>[]): Promise<boolean> {
  const successes = probes.map(async (probe) => {
    if (!(await probe)) throw new Error('The probe failed');
    return true;
  });
  return Promise.any(successes).catch(() => false);
}

async function probeUrl(
  { httpClient }: Services,
  { url, expectedStatus }: ConnectivityUrl,
): Promise<boolean> {
  const { status } = await httpClient.sendRequest({ ...PROBE_REQUEST, url, method: 'GET' });
  return status === expectedStatus;
}

function isPublicSecureTarget(config: MonitorConfig): config is CheckConfig {
  return (
    isCheckConfig(config) && verifiesCertificate(config) && getHostScope(getCheckHost(config)) === 'public'
  );
}

function compareByLastSuccess({ state: first }: Monitor, { state: second }: Monitor): number {
  return (
    first.consecutiveFailureCount - second.consecutiveFailureCount ||
    (second.lastKnownAt ?? 0) - (first.lastKnownAt ?? 0)
  );
}

/** Returns one target for each of the hosts that are most likely to answer. */
async function selectProbeTargets({ database }: Services): Promise<CheckConfig[]> {
  const targets = (await queryMonitors(database).fetch())
    .filter((monitor) => isMonitorActive(monitor) && monitor.allowedNetworks === null)
    .sort(compareByLastSuccess)
    .map(({ config }) => config)
    .filter(isPublicSecureTarget);
  const hosts = [...new Set(targets.map(getCheckHost))].slice(0, MAX_PROBED_TARGET_COUNT);
  return hosts.flatMap((host) => targets.find((target) => getCheckHost(target) === host) ?? []);
}

async function probeTarget(services: Services, target: CheckConfig): Promise<boolean> {
  const { httpClient, networkProbe, tcpConnector, clock } = services;
  // With split DNS, a public name answers from the LAN while the internet is down.
  if (await hasPrivateAddress(networkProbe, getCheckHost(target), PROBE_TIMEOUT_MS)) return false;

  if (target.type !== 'http') {
    const context = { httpClient, networkProbe, tcpConnector, now: () => clock.now(), httpSecrets: null };
    const { outcome } = await runCheck(target, { ...context, timeoutMs: PROBE_TIMEOUT_MS });
    return outcome === 'up' || outcome === 'degraded';
  }
  // Any status proves the connection. The monitor's own path and method may have side effects.
  const url = `${new URL(target.url).origin}/`;
  const pinnedFingerprint = target.pinnedFingerprint ?? undefined;
  await httpClient.sendRequest({ ...PROBE_REQUEST, url, method: 'HEAD', pinnedFingerprint });
  return true;
}

/** A DNS filter can block `connectivityUrls`, so the user's own public targets are probed after them. */
export async function probeInternet(services: Services): Promise<boolean> {
  if (await hasAnySuccess(services.config.connectivityUrls.map((url) => probeUrl(services, url))))
    return true;
  const targets = await selectProbeTargets(services);
  return hasAnySuccess(targets.map((target) => probeTarget(services, target)));
}

export function createConnectivity(services: Services): Connectivity {
  let isProbing = false;
  let lastProbe: Promise<boolean> | null = null;

  function startProbe(): Promise<boolean> {
    isProbing = true;
    return probeInternet(services).finally(() => (isProbing = false));
  }

  function wasOnline(): Promise<boolean> {
    lastProbe ??= startProbe();
    return lastProbe;
  }

  return {
    wasOnline,
    isStillOnline() {
      if (!isProbing) lastProbe = null;
      return wasOnline();
    },
  };
}

/** Returns why nothing may be sent from `network`, or null when a request may be sent. */
export function getNetworkReport(
  allowedNetworks: AllowedNetworks,
  network: NetworkState,
): CheckReport | null {
  if (!network.isConnected) return buildUnknownReport('offline', 'No network', 'This phone was offline');
  if (isNetworkAllowed(allowedNetworks, network)) return null;
  return buildUnknownReport('network_not_allowed', 'Other network', 'Not checked from this network');
}
