import { NO_ID_CHANGES } from '@uptime/core/edits';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildMonitor } from '@uptime/dev/builders';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable, queryMonitorsById } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';
import { applyBulkChanges, type BulkFields } from './bulk-edit';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
const SELECTED_IDS = ['api', 'backup', 'router'];

let services: TestServices;

function applyFields(fields: Partial<BulkFields>): Promise<void> {
  return applyBulkChanges(services, SELECTED_IDS, { fields, profileChanges: NO_ID_CHANGES });
}

async function fetchFieldValues(name: keyof Monitor): Promise<unknown[]> {
  return (await queryMonitorsById(services.database, SELECTED_IDS).fetch()).map((monitor) => monitor[name]);
}

beforeEach(async () => {
  services = createTestServices();
  await insertRows(
    services,
    profilesTable,
    ['home', 'away', 'work'].map((id) => buildProfile({ id })),
  );
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'api', alertDelaySec: 300, profileIds: ['home', 'work'] }),
    buildMonitor({ id: 'backup', config: SCRIPT_CONFIG, intervalSec: 86400 }),
    buildMonitor({ id: 'router' }),
    buildMonitor({ id: 'wiki', dependsOnMonitorId: 'api' }),
  ]);
});

it('sets a changed field on every monitor', async () => {
  await applyFields({ isCritical: false });

  expect(await fetchFieldValues('isCritical')).toEqual([false, false, false]);
});

it('keeps the mixed values of an unchanged field', async () => {
  await applyFields({ isCritical: false });

  expect(await fetchFieldValues('alertDelaySec')).toEqual([300, 0, 0]);
});

it('keeps the schedule of a script', async () => {
  await applyFields({ intervalSec: 300 });

  expect(await fetchFieldValues('intervalSec')).toEqual([300, 86400, 300]);
});

it('sets a phone dependency on neither itself nor a script', async () => {
  await applyFields({ dependsOnMonitorId: 'router' });

  expect(await fetchFieldValues('dependsOnMonitorId')).toEqual(['router', null, null]);
});

it('refuses a cycle', async () => {
  await expect(applyFields({ dependsOnMonitorId: 'wiki' })).rejects.toThrow('would depend on each other');
});

it('refuses a deleted server', async () => {
  await expect(applyFields({ serverId: 'deleted' })).rejects.toThrow('That server has been deleted.');
});

it('adds and removes profiles, and keeps the others', async () => {
  const profileChanges = { addedIds: ['away'], removedIds: ['home'] };

  await applyBulkChanges(services, SELECTED_IDS, { fields: {}, profileChanges });

  expect(await fetchFieldValues('profileIds')).toEqual([['work', 'away'], ['away'], ['away']]);
});
