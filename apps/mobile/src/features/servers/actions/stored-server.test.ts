import { buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../../database/tables/monitors';
import { nfcTagsTable, queryNfcTags } from '../../../database/tables/nfc-tags';
import { queryServers, serversTable } from '../../../database/tables/servers';
import { deleteServer } from './stored-server';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  await insertSshServer(services);
});

const fetchServers = () => queryServers(services.database).fetch();
const getSecrets = () => [...services.secretStore.entries.values()];

describe('deleteServer', () => {
  it('deletes its secrets', async () => {
    await deleteServer(services, 'db-01');

    expect([...getSecrets(), ...(await fetchServers())]).toEqual([]);
  });

  it('deletes only its own NFC tags', async () => {
    const tags = ['db-01', 'nas'].map((serverId) => ({
      id: `${serverId}-tag`,
      serverId,
      action: 'identify' as const,
      createdAt: 0,
    }));
    await insertRows(services, nfcTagsTable, tags);

    await deleteServer(services, 'db-01');

    expect(await queryNfcTags(services.database).fetch()).toMatchObject([{ id: 'nas-tag' }]);
  });

  it('unlocks the only remaining server', async () => {
    await insertRows(services, serversTable, [buildServer({ id: 'nas', isLocked: true })]);

    await deleteServer(services, 'db-01');

    expect(await fetchServers()).toMatchObject([{ isLocked: false }]);
  });

  it('unlinks its monitors', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ serverId: 'db-01' })]);

    await deleteServer(services, 'db-01');

    expect((await fetchMonitor(services)).serverId).toBeNull();
  });
});
