import { NetworkError } from '@uptime/core/network';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildMonitor, START_AT } from '@uptime/dev/builders';
import {
  createRdapHandler,
  RDAP_BOOTSTRAP_PATH,
  type RdapEntry,
} from '@uptime/dev/servers/targets/rdap-handler';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertRows,
  startConnectivityServer,
  startTestHttpServer,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryIncidents } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { handleNetworkChange, runAllChecks, runDueChecks } from './run-checks';

describe('an HTTPS monitor', () => {
  /** Checks once a minute. Each entry is the days that the certificate has left, or null for an interruption. */
  async function runChecksWithExpiries(dayCounts: readonly (number | null)[]): Promise<TestServices> {
    const services = createTestServices();
    await insertRows(services, monitorsTable, [buildMonitor({ flapDampingEnabled: false })]);
    for (const dayCount of dayCounts) {
      services.httpClient = {
        async sendRequest() {
          if (dayCount === null) throw new NetworkError('cancelled');
          const certificate = { validFrom: 0, expiresAt: START_AT + dayCount * DAY_MS };
          return { status: 200, headers: {}, body: new Uint8Array(), isBodyTruncated: false, certificate };
        },
      };
      await runDueChecks(services);
      services.clock.advanceTime(MINUTE_MS);
    }
    return services;
  }

  it('warns once, passively', async () => {
    const services = await runChecksWithExpiries([4, 4, null, 4]);

    expect(services.notifications.deliveredAlerts).toMatchObject([
      { title: 'Storefront: certificate expires soon', urgency: 'passive' },
    ]);
  });

  it('opens no incident', async () => {
    const services = await runChecksWithExpiries([4, 4]);

    expect(await queryIncidents(services.database).fetch()).toEqual([]);
  });

  it('warns again of the next certificate', async () => {
    expect(getDeliveredTitles(await runChecksWithExpiries([4, 90, 10]))).toHaveLength(2);
  });
});

describe('a domain monitor', () => {
  async function checkDomain(entry: RdapEntry) {
    const services = createTestServices();
    await startConnectivityServer(services);
    const server = await startTestHttpServer({ handler: createRdapHandler(() => entry) });
    services.config = { ...services.config, rdapBootstrapUrl: server.url + RDAP_BOOTSTRAP_PATH };
    const config = { type: 'domain', host: 'example.com', warningDays: 30 } as const;
    await insertRows(services, monitorsTable, [buildMonitor({ config, intervalSec: 86_400 })]);
    await runDueChecks(services);
    const countQueries = (): number =>
      server.requests.filter(({ path }) => path !== RDAP_BOOTSTRAP_PATH).length;
    return { services, server, countQueries };
  }

  it('warns that its registration expires', async () => {
    const { services } = await checkDomain({ expiresAt: START_AT + 10 * DAY_MS });

    expect(getDeliveredTitles(services)).toEqual(['Storefront: registration expires soon']);
  });

  it.each<[string, RdapEntry]>([
    ['up', { expiresAt: START_AT + 200 * DAY_MS }],
    ['expiring', { expiresAt: START_AT + 10 * DAY_MS }],
    ['rate limited', 429],
  ])('that is %s is not asked again within a day', async (_name, entry) => {
    const { services, countQueries } = await checkDomain(entry);
    services.clock.advanceTime(23 * HOUR_MS);

    for (const runChecks of [runDueChecks, runAllChecks, handleNetworkChange]) await runChecks(services);

    expect(countQueries()).toBe(1);
  });

  it('is asked again after a day', async () => {
    const { services, countQueries } = await checkDomain(429);
    services.clock.advanceTime(DAY_MS);

    await runDueChecks(services);

    expect(countQueries()).toBe(2);
  });

  it('blames the network when the phone has no internet', async () => {
    const { services, server } = await checkDomain(429);
    await server.stop();
    await (await startConnectivityServer(services)).stop();
    services.clock.advanceTime(DAY_MS);

    await runDueChecks(services);

    expect((await fetchMonitor(services)).state.cause).toBe('no_internet');
  });
});
