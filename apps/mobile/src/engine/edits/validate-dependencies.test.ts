import { buildGroup, buildMonitor } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { integrationsTable } from '../../database/tables/integrations';
import { monitorsTable } from '../../database/tables/monitors';
import { updateIntegration } from '../../features/integrations/actions/update-integration';
import { deleteGroup, updateGroup } from './edit-groups';
import { moveMonitors, updateMonitors } from './update-monitors';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
const EXTERNAL_CONFIG = { type: 'external', integrationId: 'kuma', remoteId: '1', target: null } as const;

let services: TestServices;

function setDependency(monitorId: string, dependsOnMonitorId: string): Promise<void> {
  return updateMonitors(services, [monitorId], () => ({ dependsOnMonitorId }));
}

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, integrationsTable, [buildIntegration()]);
  await insertRows(services, groupsTable, [
    buildGroup({ id: 'lab', name: 'Lab', dependsOnMonitorId: 'router' }),
    buildGroup({ id: 'kuma', name: 'Uptime Kuma', isIntegration: true }),
  ]);
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'modem', name: 'Modem' }),
    buildMonitor({ id: 'router', name: 'Router', dependsOnMonitorId: 'modem' }),
    buildMonitor({ id: 'nas', name: 'NAS', groupId: 'lab' }),
    buildMonitor({ id: 'backup', name: 'Backup', groupId: 'lab', config: SCRIPT_CONFIG }),
    buildMonitor({ id: 'jellyfin', name: 'Jellyfin', groupId: 'kuma', config: EXTERNAL_CONFIG }),
  ]);
});

it('refuses a move that closes a cycle', async () => {
  await expect(moveMonitors(services, ['modem'], 'lab')).rejects.toThrow(
    'would depend on each other, through the group “Lab”.',
  );
});

it('refuses a group’s dependency that closes a cycle', async () => {
  await setDependency('jellyfin', 'nas');

  await expect(updateGroup(services, 'lab', { dependsOnMonitorId: 'jellyfin' })).rejects.toThrow(
    'would depend on each other',
  );
});

it('refuses the second of two simultaneous edits that form a cycle', async () => {
  const edits = [setDependency('jellyfin', 'nas'), setDependency('nas', 'jellyfin')];

  await expect(Promise.all(edits)).rejects.toThrow('would depend on each other');
});

it('accepts a group’s dependency as its member', async () => {
  await moveMonitors(services, ['router'], 'lab');

  expect((await fetchMonitor(services, 'router')).groupId).toBe('lab');
});

it('accepts an edit that is unrelated to a stored invalid dependency', async () => {
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'orphan', dependsOnMonitorId: 'missing' })]);

  await setDependency('nas', 'modem');

  expect((await fetchMonitor(services, 'nas')).dependsOnMonitorId).toBe('modem');
});

it('refuses real-time alerts for an integration that depends on a phone monitor', async () => {
  await updateGroup(services, 'kuma', { dependsOnMonitorId: 'router' });

  await expect(updateIntegration(services, 'kuma', { hasWebhook: true })).rejects.toThrow(
    '“Uptime Kuma” can’t depend on “Router”',
  );
});

it('refuses to end the real-time alerts that a script depends on', async () => {
  await insertRows(services, integrationsTable, [buildIntegration({ hasWebhook: true })]);
  await setDependency('backup', 'jellyfin');

  await expect(updateIntegration(services, 'kuma', { hasWebhook: false })).rejects.toThrow(
    '“Backup” can’t depend on “Jellyfin”',
  );
});

it.each([
  ['nas', 'router'],
  ['backup', null],
])('leaves %s with the dependency %s after its group is deleted', async (monitorId, expectedId) => {
  await deleteGroup(services, 'lab');

  expect((await fetchMonitor(services, monitorId)).dependsOnMonitorId).toBe(expectedId);
});
