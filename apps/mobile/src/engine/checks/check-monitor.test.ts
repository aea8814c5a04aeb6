import type { ServerResponse } from 'node:http';

import { queryResolver } from '@uptime/checks/dns/dns-transport';
import { NetworkError } from '@uptime/core/network';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { CAFE_NETWORK, CELLULAR_NETWORK, HOME_WIFI, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { interceptNextRequest } from '@uptime/test/support/intercept-request';
import {
  fetchMonitor,
  insertHttpMonitor,
  insertRows,
  startConnectivityServer,
  startTestHttpServer,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryIncidents } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { allowCurrentNetwork } from '../edits/update-monitors';
import { type CheckedMonitor, checkMonitor } from './check-monitor';
import { createConnectivity } from '../context/connectivity';
import { checkMonitorsNow, runDueChecks } from './run-checks';

const CONNECTIVITY_URL = 'https://connectivity.example.com/';

/** Serves each URL from its own loopback server, with the given status. */
async function createRoutedServices(statusesByUrl: Record<string, number>): Promise<TestServices> {
  const services = createTestServices();
  const loopbackUrls = new Map<string, string>();
  for (const [url, status] of Object.entries(statusesByUrl))
    loopbackUrls.set(url, (await startTestHttpServer({ status })).url);
  return {
    ...services,
    config: { ...services.config, connectivityUrls: [{ url: CONNECTIVITY_URL, expectedStatus: 204 }] },
    httpClient: {
      sendRequest: (request) =>
        services.httpClient.sendRequest({ ...request, url: loopbackUrls.get(request.url) ?? request.url }),
    },
  };
}

function buildUrlMonitor(url: string): CheckedMonitor {
  return { ...buildMonitor(), config: buildHttpConfig({ url }) };
}

describe('while the phone is offline', () => {
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    await insertHttpMonitor(services, 500);
    services.networkInfo.setNetworkState(NO_NETWORK);
    await runDueChecks(services);
  });

  it('records "No network"', async () => {
    expect((await fetchMonitor(services)).state).toMatchObject({ status: 'unknown', summary: 'No network' });
  });

  it('opens no incident', async () => {
    expect(await queryIncidents(services.database).fetch()).toEqual([]);
  });
});

describe('internet access', () => {
  it.each([
    ['a public failure while online', 'https://shop.example.com/', 500, 204, 'down'],
    ['a public failure behind a captive portal', 'http://shop.example.com/', 500, 302, 'unknown'],
    ['a plain HTTP success behind a captive portal', 'http://shop.example.com/', 200, 200, 'unknown'],
    ['a Tailscale failure without internet', 'http://100.64.0.7/', 500, 503, 'unknown'],
    ['a LAN failure without internet', 'http://nas.home.arpa/', 500, 503, 'down'],
  ])('evaluates %s', async (_title, url, targetStatus, connectivityStatus, expected) => {
    const services = await createRoutedServices({
      [url]: targetStatus,
      [CONNECTIVITY_URL]: connectivityStatus,
    });
    await insertRows(services, monitorsTable, [buildUrlMonitor(url)]);

    await runDueChecks(services);

    expect((await fetchMonitor(services)).state.status).toBe(expected);
  });
});

describe('a run that is suspended between a successful check and its connectivity probe', () => {
  let services: TestServices;
  let suspendedRun: Promise<void>;
  let probeResponse: ServerResponse;

  beforeEach(async () => {
    services = await createRoutedServices({ 'http://shop.example.com/': 200 });
    await insertRows(services, monitorsTable, [buildUrlMonitor('http://shop.example.com/')]);
    const connectivityServer = await startConnectivityServer(services);
    const pendingResponse = interceptNextRequest(connectivityServer);
    suspendedRun = runDueChecks(services);
    probeResponse = await pendingResponse;
    connectivityServer.setHandler((_request, response) => response.writeHead(204).end());
    services.appLifecycle.setInForeground(false);
  });

  it('discards the outdated success when it resumes', async () => {
    probeResponse.writeHead(204).end();
    await suspendedRun;

    expect((await fetchMonitor(services)).state).toMatchObject({ status: 'pending', checkedAt: null });
  });

  it('does not keep the next run from checking the monitor', async () => {
    const nextRun = runDueChecks(services);

    probeResponse.writeHead(503).end();
    await Promise.all([suspendedRun, nextRun]);

    expect((await fetchMonitor(services)).state.status).toBe('up');
  });
});

describe('with blocked connectivity URLs', () => {
  const REACHABLE_URL = 'https://blog.example.com/';
  let services: TestServices;

  async function setReachableHostAddress(address: string): Promise<void> {
    const resolver = await stopAfterTest(
      startDnsServer({ records: [{ name: 'blog.example.com', type: 'A', data: address }] }),
    );
    services.networkProbe.querySystemDns = (query) => queryResolver(resolver, query, services);
  }

  beforeEach(async () => {
    services = await createRoutedServices({ [REACHABLE_URL]: 200, [CONNECTIVITY_URL]: 503 });
    await setReachableHostAddress('203.0.113.7');
    await insertRows(services, monitorsTable, [
      { ...buildUrlMonitor(REACHABLE_URL), id: 'blog' },
      buildUrlMonitor('https://shop.example.com/'),
    ]);
    await checkMonitorsNow(services, ['blog']);
  });

  it('reports a failure while another public HTTPS target answers', async () => {
    await checkMonitorsNow(services, ['storefront']);

    expect((await fetchMonitor(services)).state.status).toBe('down');
  });

  it('reports no failure when the target that answers has a LAN address', async () => {
    await setReachableHostAddress('192.168.1.10');

    await checkMonitorsNow(services, ['blog', 'storefront']);

    expect((await fetchMonitor(services)).state.status).toBe('unknown');
  });

  it('reports no failure when the connection is lost after a success in the same run', async () => {
    const run = { signal: new AbortController().signal, connectivity: createConnectivity(services) };
    await checkMonitor(services, buildUrlMonitor(REACHABLE_URL), run);
    services.httpClient.sendRequest = () => Promise.reject(new NetworkError('host_unreachable'));

    const report = await checkMonitor(services, buildUrlMonitor('https://shop.example.com/'), run);

    expect(report.outcome).toBe('unknown');
  });
});

describe('a monitor that is checked only from the home network', () => {
  it('sends nothing from another network', async () => {
    const services = createTestServices();
    const server = await insertHttpMonitor(services, 500, { allowedNetworks: [HOME_WIFI] });
    services.networkInfo.setNetworkState(CAFE_NETWORK);

    await runDueChecks(services);

    expect(server.requests).toEqual([]);
  });

  it('discards a failure during which the phone left the network', async () => {
    const services = createTestServices();
    const server = await insertHttpMonitor(services, 500, { allowedNetworks: [HOME_WIFI] });
    server.setHandler((_request, response) => {
      services.networkInfo.setNetworkState(CELLULAR_NETWORK);
      response.writeHead(500).end();
    });

    await runDueChecks(services);

    expect((await fetchMonitor(services)).state.consecutiveFailureCount).toBe(0);
  });

  it('is checked from another network once the user allows it', async () => {
    const services = createTestServices();
    await insertHttpMonitor(services, 200, { allowedNetworks: [HOME_WIFI] });
    services.networkInfo.setNetworkState(CAFE_NETWORK);
    await allowCurrentNetwork(services, ['storefront']);

    await runDueChecks(services);

    expect((await fetchMonitor(services)).state.status).toBe('up');
  });
});

it('asks for the credentials again when their keychain entry is missing', async () => {
  const services = createTestServices();
  await insertRows(services, monitorsTable, [
    buildMonitor({ config: buildHttpConfig({ hasSecrets: true }) }),
  ]);

  await runDueChecks(services);

  expect((await fetchMonitor(services)).state.cause).toBe('secret_missing');
});
