import { buildIncident } from '@uptime/dev/builders';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import type { AppDatabase } from '../table';
import { incidentsTable } from '../tables/incidents';
import {
  queryIncidentsResolvedSince,
  queryMonitorIncidentsSince,
  queryRecentMonitorIncidents,
  queryResolvedIncidents,
} from './incident-history';

let database: AppDatabase;

beforeEach(async () => {
  const services = createTestServices();
  database = services.database;
  await insertRows(services, incidentsTable, [
    buildIncident({ id: 'oldest', startedAt: 1, resolvedAt: 2 }),
    buildIncident({ id: 'other-monitor', monitorId: 'api', startedAt: 3, resolvedAt: 4 }),
    buildIncident({ id: 'parent', monitorId: null, startedAt: 5, resolvedAt: 6 }),
    buildIncident({ id: 'child', parentIncidentId: 'parent', startedAt: 5, resolvedAt: 6 }),
    buildIncident({ id: 'open', startedAt: 7 }),
  ]);
});

it('returns the latest resolved incidents that have no parent', async () => {
  expect(await queryResolvedIncidents(database, 2).fetch()).toMatchObject([
    { id: 'parent' },
    { id: 'other-monitor' },
  ]);
});

it('omits incidents that were resolved before minResolvedAt', async () => {
  expect(await queryIncidentsResolvedSince(database, 5).fetch()).toMatchObject([{ id: 'parent' }]);
});

it('returns the latest incidents of one monitor', async () => {
  expect(await queryRecentMonitorIncidents(database, 'storefront', 2).fetch()).toMatchObject([
    { id: 'open' },
    { id: 'child' },
  ]);
});

it("returns a monitor's unresolved incidents and those resolved since minResolvedAt", async () => {
  const incidents = await queryMonitorIncidentsSince(database, 'storefront', 6).fetch();

  expect(incidents.map(({ id }) => id).sort()).toEqual(['child', 'open']);
});
