import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { MAX_MAINTENANCE_WINDOW_COUNT } from '@uptime/core/relay/limits';
import { MINUTE_MS } from '@uptime/core/time';
import { fetchUnresolvedIncidents } from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { insertRows } from '@uptime/test/support/seed';

import { maintenanceWindowsTable } from '../../database/tables/maintenance-windows';
import { updateGroup } from '../edits/edit-groups';
import { fetchExternalMonitors } from '../integrations/external-monitors';

let fixture: RealTimeFixture;

async function fetchIncident(name: string): Promise<PhoneIncident | undefined> {
  return (await fetchUnresolvedIncidents(fixture.services)).find((incident) => incident.name === name);
}

async function reportFailures(): Promise<void> {
  fixture.setStatuses('down', 'down');
  await fixture.syncAfter();
  await fixture.collectAlertTitles();
}

describe('an integration that depends on one of its monitors', () => {
  beforeEach(async () => {
    fixture = await startRealTimeFixture({ statuses: ['up', 'up'] });
    const { services, integrationId } = fixture;
    const monitors = await fetchExternalMonitors(services.database, integrationId);
    const dependsOnMonitorId = monitors.find(({ name }) => name === 'Monitor 1')?.id;
    await updateGroup(services, integrationId, { dependsOnMonitorId });
  });

  it('gets one push, for the cause', async () => {
    await fixture.switchWebhook(true);

    await reportFailures();

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: ['Monitor 1 is down'] });
  });

  it('is accepted with the 50 windows that a phone can have, each both its own and inherited', async () => {
    const windows = Array.from({ length: MAX_MAINTENANCE_WINDOW_COUNT }, (_, index) => ({
      id: `window-${index}`,
      name: 'Update',
      schedule: { kind: 'once' as const, startAt: index, endAt: index + 1 },
      monitorIds: [],
      groupIds: [fixture.integrationId],
    }));
    await insertRows(fixture.services, maintenanceWindowsTable, windows);
    await fixture.switchWebhook(true);

    await reportFailures();

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [], relay: ['Monitor 1 is down'] });
  });

  it("has the cause in the phone's copy of the dependent's incident", async () => {
    await fixture.switchWebhook(true);

    await reportFailures();

    const cause = await fetchIncident('Monitor 1');
    expect(await fetchIncident('Monitor 2')).toMatchObject({ owner: 'relay', causeIncidentId: cause?.id });
  });

  it.each([
    ['handover', true, 'relay'],
    ['takeover', false, 'phone'],
  ] as const)(
    'announces a suppressed failure that outlasts its cause after a %s',
    async (_kind, hasWebhook, sender) => {
      await fixture.switchWebhook(!hasWebhook);
      await reportFailures();
      await fixture.switchWebhook(hasWebhook);
      fixture.setStatuses('up', 'down');
      await fixture.syncAfter();

      await fixture.syncAfter(2 * MINUTE_MS);

      expect((await fixture.collectAlertTitles())[sender]).toEqual(['Monitor 2 is down']);
    },
  );
});

it.each([
  ['handover', true, { phone: [], relay: ['Uptime Kuma is down'] }],
  ['takeover', false, { phone: ['Uptime Kuma is down'], relay: [] }],
])(
  'alerts at the end of an alert delay during which a %s took place',
  async (_kind, hasWebhook, expected) => {
    fixture = await startRealTimeFixture({
      statuses: ['up', 'up'],
      alertDelaySec: 300,
      escalationEnabled: false,
    });
    await fixture.switchWebhook(!hasWebhook);
    await reportFailures();
    await fixture.switchWebhook(hasWebhook);

    await fixture.syncAfter(5 * MINUTE_MS);

    expect(await fixture.collectAlertTitles()).toEqual(expected);
  },
);
