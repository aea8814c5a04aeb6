import { sortByName } from '@uptime/core/text';
import { buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { connectTestProvider, type IntegrationFixture } from '@uptime/test/support/integration-fixture';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable, queryMonitor, queryMonitors } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';
import { updateMonitors } from '../../../engine/edits/update-monitors';
import { hideAbsentMonitors, updateIntegration } from '../../integrations/actions/update-integration';
import { deleteServer } from '../../servers/actions/stored-server';
import { linkMonitor, resetMonitorLink } from './link-monitor';

let services: TestServices;
let fixture: IntegrationFixture;
let monitorId: string;

// The integration's server is db-01. Its first monitor links to a container on the NAS.
beforeEach(async () => {
  services = createTestServices();
  await setPlan(services, 'pro');
  await insertRows(services, serversTable, [buildServer(), buildServer({ id: 'nas' })]);
  fixture = await connectTestProvider(services, { statuses: ['up', 'up'] });
  monitorId = sortByName(await queryMonitors(services.database).fetch())[0]?.id ?? '';
  await linkMonitor(services, monitorId, {
    serverId: 'nas',
    fixTarget: { kind: 'container', name: 'jellyfin' },
  });
  await updateIntegration(services, fixture.integrationId, { serverId: 'db-01' });
});

async function listLinks(phone = services): Promise<string[]> {
  const monitors = sortByName(await queryMonitors(phone.database).fetch());
  return monitors.map(({ serverId, fixTarget }) => [serverId ?? 'none', fixTarget?.name].join(' ').trim());
}

it('keeps the links in a sync, and gives a new monitor the default', async () => {
  fixture.setStatuses('down', 'down', 'up');

  await fixture.syncAfter();

  expect(await listLinks()).toEqual(['nas jellyfin', 'db-01', 'db-01']);
});

it('keeps a monitor’s own link while it is hidden', async () => {
  fixture.setStatuses();
  await fixture.syncAfter();
  await hideAbsentMonitors(services, fixture.integrationId, [monitorId]);
  fixture.setStatuses('up', 'up');
  await fixture.syncAfter();

  await updateIntegration(services, fixture.integrationId, { serverId: null });

  expect(await listLinks()).toEqual(['nas jellyfin', 'none']);
});

it('keeps "None" as a monitor’s own setting', async () => {
  await linkMonitor(services, monitorId, { serverId: null, fixTarget: null });

  await updateIntegration(services, fixture.integrationId, { serverId: 'nas' });

  expect(await listLinks()).toEqual(['none', 'nas']);
});

it('returns a monitor to the default', async () => {
  await resetMonitorLink(services, monitorId);

  expect(await listLinks()).toEqual(['db-01', 'db-01']);
});

it.each([
  ['db-01', ['nas jellyfin', 'none', 'none']],
  ['nas', ['none', 'db-01', 'db-01']],
])('leaves no link to the deleted server %s', async (serverId, expectedLinks) => {
  await deleteServer(services, serverId);
  fixture.setStatuses('up', 'up', 'up');
  await fixture.syncAfter();

  expect(await listLinks()).toEqual(expectedLinks);
});

it.each([
  ['a backup', createBackupFile],
  ['an export', exportJson],
])('restores the links from %s', async (_kind, createFile) => {
  const newPhone = createTestServices();

  await restoreFile(newPhone, await createFile(services));
  await updateIntegration(newPhone, fixture.integrationId, { isCritical: true });

  expect(await listLinks(newPhone)).toEqual(['nas jellyfin', 'db-01']);
});

describe('the container of one of the app’s own monitors', () => {
  const fixTarget = { kind: 'container', name: 'postgres' } as const;

  it.each([
    ['db-01', fixTarget],
    ['nas', null],
    [null, null],
  ])('after an edit sets the server to %s, is %j', async (serverId, expectedTarget) => {
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'own', serverId: 'db-01', fixTarget })]);

    await updateMonitors(services, ['own'], () => ({ serverId }));

    expect((await queryMonitor(services.database, 'own').fetch())?.fixTarget).toEqual(expectedTarget);
  });
});
