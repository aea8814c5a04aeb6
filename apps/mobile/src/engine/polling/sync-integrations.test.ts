import { sumDurations } from '@uptime/core/history/uptime';
import { providerIdSchema } from '@uptime/core/monitors/integration';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import {
  connectTestProvider,
  fetchDisplayStatuses,
  fetchUnresolvedIncidents,
} from '@uptime/test/support/integration-fixture';
import { getDeliveredTitles, insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import fc from 'fast-check';

import { checkResultsTable } from '../../database/tables/check-results';
import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { incidentsTable } from '../../database/tables/incidents';
import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { updateIntegration } from '../../features/integrations/actions/update-integration';
import type { Services } from '../../services/services';
import { syncIntegrations } from './sync-integrations';

async function fetchAggregatedUpMinutes({ database }: Services): Promise<number> {
  const [monitor] = await queryMonitors(database).fetch();
  return sumDurations(await queryHourlyAggregates(database, monitor?.id ?? '', 0).fetch()).upMs / MINUTE_MS;
}

describe('alerts', () => {
  it.each(providerIdSchema.options)('notifies of a failure and its recovery on %s', async (provider) => {
    const { services, setStatuses, syncAfter } = await connectTestProvider(createTestServices(), {
      provider,
    });

    setStatuses('down');
    await syncAfter();
    setStatuses('up');
    await syncAfter();

    expect(getDeliveredTitles(services)).toEqual(['Monitor 1 is down', 'Monitor 1 is back up']);
  });

  it('escalates a lasting failure', async () => {
    const { services, syncAfter } = await connectTestProvider(createTestServices(), { statuses: ['down'] });

    await syncAfter(5 * MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Monitor 1 is down', 'Monitor 1 is still down']);
  });

  it.each([
    ['up', 0],
    ['down', 1],
  ] as const)(
    'changes no incident when a monitor that was %s becomes unconfirmed',
    async (status, expectedCount) => {
      const { services, setStatuses, syncAfter } = await connectTestProvider(createTestServices(), {
        statuses: [status],
      });
      setStatuses('degraded');

      await syncAfter();

      expect(await fetchUnresolvedIncidents(services)).toHaveLength(expectedCount);
    },
  );

  it('alerts after a maintenance window for a monitor that failed during it', async () => {
    const { services, integrationId, setStatuses, syncAfter } =
      await connectTestProvider(createTestServices());
    const schedule = { kind: 'once', startAt: START_AT, endAt: START_AT + 2 * MINUTE_MS } as const;
    await insertRows(services, maintenanceWindowsTable, [
      { id: 'upgrade', name: 'Upgrade', schedule, monitorIds: [], groupIds: [integrationId] },
    ]);
    setStatuses('down');
    await syncAfter();

    await syncAfter();

    expect(await fetchUnresolvedIncidents(services)).toMatchObject([{ startedAt: schedule.endAt }]);
  });

  it('has an incident exactly while the last confirmed status is down', async () => {
    const stepArbitrary = fc.constantFrom('up', 'down', 'degraded', 'paused', 'failed_sync');
    const property = fc.asyncProperty(fc.array(stepArbitrary, { maxLength: 8 }), async (steps) => {
      const { services, account, setStatuses, syncAfter } = await connectTestProvider(createTestServices(), {
        provider: 'healthchecks',
      });

      for (const step of steps) {
        account.fault = step === 'failed_sync' ? 'html' : null;
        if (step !== 'failed_sync') setStatuses(step);
        await syncAfter();
      }

      const confirmedStatus = steps.filter((step) => step !== 'degraded' && step !== 'failed_sync').at(-1);
      expect(await fetchUnresolvedIncidents(services)).toHaveLength(confirmedStatus === 'down' ? 1 : 0);
    });

    await fc.assert(property, { numRuns: 20 });
  });

  it('alerts for one provider while another has not answered', async () => {
    const slow = await connectTestProvider(createTestServices());
    const { services, providers } = slow;
    await setPlan(services, 'pro');
    (await connectTestProvider(services, { provider: 'gatus' }, providers)).setStatuses('down');
    slow.account.fault = 'hang';
    services.clock.advanceTime(MINUTE_MS);
    const controller = new AbortController();
    services.notifications.subscribeToDeliveries(() => controller.abort());

    await syncIntegrations(services, controller.signal);

    // After a timeout, the slow provider's monitor would be stale.
    expect((await fetchDisplayStatuses(services)).sort()).toEqual(['down', 'up']);
  });
});

describe('monitor rows', () => {
  it('follows a new name and latency', async () => {
    const { services, account, syncAfter } = await connectTestProvider(createTestServices());
    account.monitors = [buildFakeMonitor({ name: 'NAS', latencyMs: 12 })];

    await syncAfter();

    expect(await queryMonitors(services.database).fetch()).toMatchObject([
      { name: 'NAS', state: { summary: '12 ms' } },
    ]);
  });

  it.each([
    ['uptimerobot', []],
    ['uptime_kuma', ['unlisted']],
  ] as const)('shows a monitor that %s no longer lists as %j', async (provider, expected) => {
    const { services, setStatuses, syncAfter } = await connectTestProvider(createTestServices(), {
      provider,
    });
    setStatuses();

    await syncAfter();

    expect(await fetchDisplayStatuses(services)).toEqual(expected);
  });

  it('writes no monitor, result or incident when nothing changed', async () => {
    const { services, syncAfter } = await connectTestProvider(createTestServices(), {
      statuses: ['up', 'down', 'paused'],
    });
    const handleWrite = jest.fn();
    services.database.experimentalSubscribe(
      [monitorsTable.name, checkResultsTable.name, incidentsTable.name],
      handleWrite,
    );

    await syncAfter();

    expect(handleWrite).not.toHaveBeenCalled();
  });
});

describe('uptime', () => {
  it('aggregates the elapsed time at the first sync of the next hour', async () => {
    const { services, syncAfter } = await connectTestProvider(createTestServices());
    await syncAfter(10 * MINUTE_MS);

    await syncAfter(10 * MINUTE_MS);

    expect(await fetchAggregatedUpMinutes(services)).toBe(20);
  });

  it('counts at most one hour after the last sync', async () => {
    const { services, syncAfter } = await connectTestProvider(createTestServices());

    await syncAfter(5 * HOUR_MS);

    expect(await fetchAggregatedUpMinutes(services)).toBe(60);
  });

  it('excludes the time between a failed sync and the next complete one', async () => {
    const { services, account, syncAfter } = await connectTestProvider(createTestServices());
    account.fault = 'html';
    await syncAfter(2 * MINUTE_MS);
    account.fault = null;
    await syncAfter(10 * MINUTE_MS);

    await syncAfter(15 * MINUTE_MS);

    expect(await fetchAggregatedUpMinutes(services)).toBe(17);
  });
});

describe('requests', () => {
  it('polls once for overlapping calls', async () => {
    const { services, account } = await connectTestProvider(createTestServices(), { provider: 'gatus' });
    account.requestCount = 0;

    await Promise.all([syncIntegrations(services), syncIntegrations(services)]);

    // One poll of Gatus requests its endpoints and its suites.
    expect(account.requestCount).toBe(2);
  });

  it('sends nothing until a rate limit has ended', async () => {
    const { account, syncAfter } = await connectTestProvider(createTestServices());
    account.fault = 'rate_limit';
    await syncAfter();
    account.requestCount = 0;

    await syncAfter(29_000);

    expect(account.requestCount).toBe(0);
  });

  it('sends nothing for a locked integration', async () => {
    const { services, integrationId, account, syncAfter } = await connectTestProvider(createTestServices());
    await updateIntegration(services, integrationId, { isLocked: true });
    account.requestCount = 0;

    await syncAfter();

    expect(account.requestCount).toBe(0);
  });
});
