import { providerIdSchema } from '@uptime/core/monitors/integration';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { fetchMonitorIds, hideMonitors, syncEmptyListing } from '@uptime/test/support/absent-monitors';
import { advanceRunDays } from '@uptime/test/support/clock';
import {
  connectTestProvider,
  fetchDisplayStatuses,
  fetchUnresolvedIncidents,
  type IntegrationFixture,
} from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { getDeliveredTitles } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import fc from 'fast-check';

import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { queryIncidents } from '../../database/tables/incidents';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { editIntegration } from '../../features/integrations/actions/save-integration';
import { removeIntegration } from '../../features/integrations/actions/update-integration';
import { deleteAllData } from '../../features/settings/actions/delete-all-data';
import { muteMonitors } from '../edits/silence-alerts';
import { loadWidgetTimeline } from '../widgets/update-widgets';

it.each(providerIdSchema.options)('returns a monitor of %s with its id and mute', async (provider) => {
  const fixture = await connectTestProvider(createTestServices(), { provider });
  const [id = ''] = await fetchMonitorIds(fixture);
  const mutedUntil = fixture.services.clock.now() + HOUR_MS;
  await muteMonitors(fixture.services, [id], mutedUntil);
  await syncEmptyListing(fixture);
  fixture.setStatuses('up');

  await fixture.syncAfter();

  expect(await queryVisibleMonitors(fixture.services.database).fetch()).toMatchObject([{ id, mutedUntil }]);
});

describe('a down monitor that a complete listing omits', () => {
  let fixture: IntegrationFixture;

  beforeEach(async () => {
    fixture = await connectTestProvider(createTestServices(), {
      provider: 'hetrixtools',
      statuses: ['down'],
    });
  });

  it('keeps its incident, closed', async () => {
    await syncEmptyListing(fixture);

    expect(await queryIncidents(fixture.services.database).fetch()).toMatchObject([
      { resolvedAt: fixture.services.clock.now() },
    ]);
  });

  it('announces no recovery', async () => {
    await syncEmptyListing(fixture);

    expect(getDeliveredTitles(fixture.services)).toEqual(['Monitor 1 is down']);
  });

  it('leaves the widgets', async () => {
    await syncEmptyListing(fixture);

    expect(JSON.stringify(await loadWidgetTimeline(fixture.services))).not.toContain('Monitor 1');
  });

  it("survives saving another account's key", async () => {
    fixture.account.apiKey = 'other-key';
    fixture.account.monitors = [buildFakeMonitor({ id: 9 })];

    await editIntegration(fixture.services, fixture.integrationId, { apiKey: 'other-key' });

    expect(await fetchMonitorIds(fixture)).toHaveLength(2);
  });

  it('survives a clock that is a year ahead', async () => {
    await syncEmptyListing(fixture);

    await fixture.syncAfter(365 * DAY_MS);

    expect(await fetchMonitorIds(fixture)).toHaveLength(1);
  });

  it('is deleted after its retention', async () => {
    await syncEmptyListing(fixture);
    await advanceRunDays(fixture.services, 95);

    await fixture.syncAfter();

    expect(await fetchMonitorIds(fixture)).toEqual([]);
  });
});

describe('a down monitor that Gatus omits', () => {
  let fixture: IntegrationFixture;

  beforeEach(async () => {
    fixture = await connectTestProvider(createTestServices(), { provider: 'gatus', statuses: ['down'] });
    await syncEmptyListing(fixture);
  });

  it('shows as not listed', async () => {
    expect(await fetchDisplayStatuses(fixture.services)).toEqual(['unlisted']);
  });

  it('reminds that it was last reported down', async () => {
    await fixture.syncAfter(5 * MINUTE_MS);

    expect(getDeliveredTitles(fixture.services)).toEqual([
      'Monitor 1 is down',
      'Monitor 1 was last reported down',
    ]);
  });

  it('counts only its listed time as downtime', async () => {
    await fixture.syncAfter(10 * MINUTE_MS);
    fixture.setStatuses('up');

    await fixture.syncAfter();

    const [id = ''] = await fetchMonitorIds(fixture);
    expect(await queryHourlyAggregates(fixture.services.database, id, 0).fetch()).toMatchObject([
      { downMs: MINUTE_MS },
    ]);
  });

  it('announces its recovery when it returns as up', async () => {
    fixture.setStatuses('up');

    await fixture.syncAfter();

    expect(getDeliveredTitles(fixture.services)).toEqual(['Monitor 1 is down', 'Monitor 1 is back up']);
  });

  it('closes its incident when the user hides it', async () => {
    await hideMonitors(fixture);

    expect(await fetchUnresolvedIncidents(fixture.services)).toEqual([]);
  });

  it('stays hidden after the next listing', async () => {
    await hideMonitors(fixture);

    await fixture.syncAfter();

    expect(await fetchDisplayStatuses(fixture.services)).toEqual([]);
  });
});

it.each([
  ['up', 'up'],
  ['unlisted', 'down'],
] as const)('gives a widget the status %s when an omitted monitor was %s', async (expectedStatus, status) => {
  const fixture = await connectTestProvider(createTestServices(), { statuses: ['up', status] });
  fixture.setStatuses('up');

  await fixture.syncAfter();

  expect((await loadWidgetTimeline(fixture.services)).current.status).toBe(expectedStatus);
});

describe('a hidden monitor', () => {
  let fixture: IntegrationFixture;

  beforeEach(async () => {
    fixture = await connectTestProvider(createTestServices(), { provider: 'hetrixtools' });
    await syncEmptyListing(fixture);
  });

  it('returns with the alert settings that were saved in its absence', async () => {
    await editIntegration(fixture.services, fixture.integrationId, { isCritical: false });
    fixture.setStatuses('up');

    await fixture.syncAfter();

    expect(await queryVisibleMonitors(fixture.services.database).fetch()).toMatchObject([
      { isCritical: false },
    ]);
  });

  it('is deleted with its integration', async () => {
    await removeIntegration(fixture.services, fixture.integrationId);

    expect(await fetchMonitorIds(fixture)).toEqual([]);
  });

  it('is deleted by deleteAllData', async () => {
    await deleteAllData(fixture.services);

    expect(await fetchMonitorIds(fixture)).toEqual([]);
  });
});

it('has an incident exactly while the last report is a failure that the user has not hidden', async () => {
  let fixture: RealTimeFixture;

  async function syncStatus(status: 'up' | 'down'): Promise<void> {
    fixture.setStatuses(status);
    await fixture.syncAfter();
  }

  const stepArbitrary = fc.constantFrom<{ run: () => Promise<unknown>; incidentCount?: number }>(
    { run: () => syncStatus('up'), incidentCount: 0 },
    { run: () => syncStatus('down'), incidentCount: 1 },
    { run: () => fixture.sendWebhook('up'), incidentCount: 0 },
    { run: () => fixture.sendWebhook('down'), incidentCount: 1 },
    { run: () => syncEmptyListing(fixture).then(() => hideMonitors(fixture)), incidentCount: 0 },
    { run: () => syncEmptyListing(fixture) },
  );
  const property = fc.asyncProperty(fc.array(stepArbitrary, { maxLength: 6 }), async (steps) => {
    fixture = await startRealTimeFixture();
    await fixture.switchWebhook(true);

    for (const step of steps) await step.run();
    await syncEmptyListing(fixture);

    const expectedCount = steps.flatMap(({ incidentCount }) => incidentCount ?? []).at(-1) ?? 0;
    expect(await fetchUnresolvedIncidents(fixture.services)).toHaveLength(expectedCount);
  });

  await fc.assert(property, { numRuns: 10 });
});
