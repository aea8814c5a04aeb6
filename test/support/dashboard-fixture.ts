import type { Monitor } from '@uptime/core/monitors/monitor';
import { SECOND_MS } from '@uptime/core/time';
import { buildGroup, buildMonitor, START_AT } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { integrationsTable } from '@uptime/mobile/src/database/tables/integrations';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';

import { createScreenServices } from './render-app';
import { insertRows } from './seed';
import type { TestServices } from './test-services';

const MONITOR_FIELDS: Partial<Monitor>[] = [
  { id: 'api', name: 'API' },
  { id: 'wiki', name: 'Wiki' },
  {
    id: 'backup',
    name: 'Backup',
    config: { type: 'heartbeat', pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w', graceSec: 60, cron: null },
  },
  {
    id: 'jellyfin',
    name: 'Jellyfin',
    groupId: 'kuma',
    config: { type: 'external', integrationId: 'kuma', remoteId: '1', target: null },
  },
];
export const DASHBOARD_MONITORS = MONITOR_FIELDS.map((fields) =>
  buildMonitor({ groupId: 'production', state: buildUpState(84), ...fields }),
);

/** Three monitors in the group Production, and one of the integration Kuma. All are up. */
export async function createDashboardServices(): Promise<TestServices> {
  const services = await createScreenServices();
  await insertRows(services, groupsTable, [
    buildGroup(),
    buildGroup({ id: 'kuma', name: 'Kuma', sortOrder: 1, isIntegration: true }),
  ]);
  await insertRows(services, integrationsTable, [buildIntegration({ syncedAt: START_AT - 5 * SECOND_MS })]);
  await insertRows(services, monitorsTable, DASHBOARD_MONITORS);
  return services;
}
