import { runCheck } from '@uptime/checks/registry';
import { createCheckCache } from '@uptime/checks/shared/check-cache';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { type HttpClient, type NetworkClients, NetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import type { Addresses, NodeNetworkOptions } from '@uptime/node-network/address-policy';
import { createNodeNetworkClients } from '@uptime/node-network/network-clients';

import type { Clock } from '../environment/clock';
import type { CheckSettings } from '../environment/config';
import { describeBlockedHost, isHostBlocked, normalizeHost } from '../runtime/blocked-hosts';
import type { CheckRunner } from '../runtime/context';
import type { InternetProbe } from '../runtime/internet-probe';
import { createResponseBudget } from './response-budget';
import type { TargetLimiter } from './target-limiter';

/** Many names share the address of a CDN, and anyone can point further names at a victim's. */
const HOST_LIMITS_PER_ADDRESS = 10;
/** Shorter than the delay of a recheck, so that its probe starts after the first failure. */
const MAX_PROBE_AGE_MS = SECOND_MS;
const OFFLINE_REPORT = buildUnknownReport(null, 'Not checked', 'The relay had no internet access');
const OVERLOADED_REPORT = buildUnknownReport(
  null,
  'Skipped',
  'The relay was reading too many large responses',
);

export interface CheckNetwork extends NodeNetworkOptions {
  /** Defaults to IANA's. */
  rdapBootstrapUrl?: string;
}

export interface ProberDependencies {
  network: CheckNetwork;
  settings: CheckSettings;
  clock: Clock;
  takeConnection: TargetLimiter;
  probeInternet: InternetProbe;
  /** Cancels every check. */
  signal: AbortSignal;
}

function buildRateLimitReport(host: string): CheckReport {
  return buildUnknownReport(null, 'Skipped', `The relay has sent too many checks to ${host} this minute`);
}

/** The user's own `User-Agent` cannot hide the relay's. */
function appendUserAgent(httpClient: HttpClient, userAgent: string): HttpClient {
  return {
    sendRequest(request) {
      const products = `${request.headers['user-agent'] ?? ''} ${userAgent}`.trim();
      return httpClient.sendRequest({ ...request, headers: { ...request.headers, 'user-agent': products } });
    },
  };
}

/** Applies the limits to every connection of one check, those of its redirects and its resolver included. */
function createLimitedClients(
  { network, settings, takeConnection }: ProberDependencies,
  reserveBytes: (byteCount: number) => boolean,
  onSkip: (report: CheckReport) => void,
): NetworkClients {
  const { blockedHosts, hostLimitPerMinute, userAgent } = settings;

  function skipCheck(report: CheckReport): never {
    onSkip(report);
    throw new NetworkError('cancelled');
  }

  /** `nameOrAddress` is `host` itself, or one of its addresses. */
  async function assertAllowed(host: string, nameOrAddress: string, limitPerMinute: number): Promise<void> {
    if (isHostBlocked(blockedHosts, nameOrAddress))
      skipCheck(buildUnknownReport(null, 'Blocked', describeBlockedHost(host)));
    const key = `target ${limitPerMinute} ${normalizeHost(nameOrAddress)}`;
    const isGranted = await takeConnection(key, limitPerMinute).catch(() => false);
    if (!isGranted) skipCheck(buildRateLimitReport(host));
  }

  async function addressPolicy(host: string): Promise<Addresses> {
    await assertAllowed(host, host, hostLimitPerMinute);
    const addresses = await network.addressPolicy(host);
    for (const address of addresses)
      await assertAllowed(host, address, HOST_LIMITS_PER_ADDRESS * hostLimitPerMinute);
    return addresses;
  }

  function reserveBodyBytes(byteCount: number): boolean {
    const isReserved = reserveBytes(byteCount);
    if (!isReserved) onSkip(OVERLOADED_REPORT);
    return isReserved;
  }

  const clients = createNodeNetworkClients({ reserveBodyBytes, ...network, addressPolicy });
  return {
    httpClient: appendUserAgent(clients.httpClient, userAgent),
    tcpConnector: clients.tcpConnector,
    networkProbe: {
      ...clients.networkProbe,
      // The load is on the name's own servers. The operator's resolver has no limit.
      async querySystemDns(query) {
        await assertAllowed(query.name, query.name, hostLimitPerMinute);
        return createNodeNetworkClients(network).networkProbe.querySystemDns(query);
      },
    },
  };
}

export function createTargetProber(dependencies: ProberDependencies): CheckRunner['probeTarget'] {
  const { clock, probeInternet, signal, network } = dependencies;
  const sharedContext = {
    now: () => clock.now(),
    cache: createCheckCache(),
    rdapBootstrapUrl: network.rdapBootstrapUrl,
  };
  // Adding a listener to `signal` itself would take linear time in the number of checks in flight.
  const controllers = new Set<AbortController>();
  signal.addEventListener('abort', () => controllers.forEach((controller) => controller.abort()));

  const openReservation = createResponseBudget();

  return async function probeTarget({ config, httpSecrets }, deviceId) {
    const { reserveBytes, releaseBytes } = openReservation(deviceId);
    const skipReports: CheckReport[] = [];
    const clients = createLimitedClients(dependencies, reserveBytes, (report) => skipReports.push(report));
    const controller = new AbortController();
    if (signal.aborted) controller.abort();
    controllers.add(controller);
    const report = await runCheck(config, {
      httpSecrets,
      signal: controller.signal,
      ...clients,
      ...sharedContext,
    });
    controllers.delete(controller);
    releaseBytes();
    if (skipReports[0] !== undefined) return skipReports[0];
    return report.outcome !== 'down' || (await probeInternet(MAX_PROBE_AGE_MS)) ? report : OFFLINE_REPORT;
  };
}
