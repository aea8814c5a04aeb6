import { buildGroup, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { fetchMonitor, getDeliveredTitles, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable, queryGroup } from '../../database/tables/groups';
import { incidentsTable, queryIncident, queryIncidents } from '../../database/tables/incidents';
import { monitorsTable, queryMonitor } from '../../database/tables/monitors';
import { deleteMonitors } from './delete-monitors';

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

describe('a deleted dependency', () => {
  beforeEach(() =>
    insertRows(services, monitorsTable, [
      buildMonitor({ id: 'router' }),
      buildMonitor({ id: 'nas', groupId: 'production', dependsOnMonitorId: 'router' }),
    ]),
  );

  it('is removed from a monitor', async () => {
    await deleteMonitors(services, ['router']);

    expect((await fetchMonitor(services, 'nas')).dependsOnMonitorId).toBeNull();
  });

  it('is removed from a group', async () => {
    await insertRows(services, groupsTable, [buildGroup({ dependsOnMonitorId: 'router' })]);

    await deleteMonitors(services, ['router']);

    expect(await queryGroup(services.database, 'production').fetch()).toMatchObject({
      dependsOnMonitorId: null,
    });
  });

  it('leaves no cycle when a monitor falls back to its group’s dependency', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'proxy', dependsOnMonitorId: 'nas' })]);
    await insertRows(services, groupsTable, [buildGroup({ dependsOnMonitorId: 'proxy' })]);

    await deleteMonitors(services, ['router']);

    expect((await fetchMonitor(services, 'proxy')).dependsOnMonitorId).toBeNull();
  });

  it('is no longer the cause of a past incident', async () => {
    await insertRows(services, incidentsTable, [
      buildIncident({ id: 'cause', monitorId: 'router', resolvedAt: START_AT }),
      buildIncident({ id: 'effect', monitorId: 'nas', resolvedAt: START_AT, causeIncidentId: 'cause' }),
    ]);

    await deleteMonitors(services, ['router']);

    expect(await queryIncidents(services.database).fetch()).toMatchObject([
      { id: 'effect', causeIncidentId: null },
    ]);
  });
});

describe('the last failing member of a group incident', () => {
  async function insertGroupIncident(owner: 'phone' | 'relay'): Promise<void> {
    const groupId = 'production';
    await insertRows(services, groupsTable, [buildGroup()]);
    await insertRows(services, monitorsTable, [
      buildMonitor({ id: 'api', name: 'API', groupId }),
      buildMonitor({ id: 'wiki', name: 'Wiki', groupId }),
    ]);
    const memberFields = { owner, groupId, parentIncidentId: 'outage' };
    await insertRows(services, incidentsTable, [
      buildIncident({
        id: 'outage',
        owner,
        groupId,
        monitorId: null,
        alertedAt: START_AT,
        alertedMonitorIds: ['api', 'wiki'],
      }),
      buildIncident({ ...memberFields, id: 'outage-api', monitorId: 'api' }),
      buildIncident({ ...memberFields, id: 'outage-wiki', monitorId: 'wiki', resolvedAt: START_AT }),
    ]);
  }

  it.each(['phone', 'relay'] as const)('closes the %s’s incident as removed', async (owner) => {
    await insertGroupIncident(owner);

    await deleteMonitors(services, ['api']);

    expect(await queryIncident(services.database, 'outage').fetch()).toMatchObject({
      resolvedAt: START_AT,
      closeReason: 'removed',
    });
  });

  it('sends the recovery of only the member that recovered', async () => {
    await insertGroupIncident('phone');

    await deleteMonitors(services, ['api']);

    expect(getDeliveredTitles(services)).toEqual([expect.stringMatching(/^Wiki /)]);
  });

  it('is deleted', async () => {
    await insertGroupIncident('phone');

    await deleteMonitors(services, ['api']);

    expect(await queryMonitor(services.database, 'api').fetch()).toBeNull();
  });

  it('takes the incident with it when no member remains', async () => {
    await insertGroupIncident('phone');

    await deleteMonitors(services, ['api', 'wiki']);

    expect(await queryIncidents(services.database).fetch()).toEqual([]);
  });
});
