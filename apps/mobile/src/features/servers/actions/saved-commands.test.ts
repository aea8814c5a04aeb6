import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { querySavedCommands } from '../../../database/tables/saved-commands';
import { serversTable } from '../../../database/tables/servers';
import { deleteCommand, loadCommand, saveCommand } from './saved-commands';
import { deleteServer } from './stored-server';

const OWN_COMMAND = { id: 'own', name: 'Ping Redis', serverId: 'db-01', createdAt: 1 };
const OWN_TEXT = 'redis-cli -a hunter2 ping';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, serversTable, [buildServer()]);
  await saveCommand(services, OWN_COMMAND, OWN_TEXT);
  await saveCommand(services, { id: 'shared', name: 'Disks', serverId: null, createdAt: 2 }, 'df');
});

async function listTexts(phone: TestServices): Promise<(string | null)[]> {
  const commands = await querySavedCommands(phone.database).fetch();
  return Promise.all(commands.map(async (command) => (await loadCommand(phone, command)).text));
}

it('leaves the text out of a plain export', async () => {
  expect(await exportJson(services)).not.toContain('hunter2');
});

it('restores the texts from a backup', async () => {
  const newPhone = createTestServices();

  await restoreFile(newPhone, await createBackupFile(services));

  expect(await listTexts(newPhone)).toEqual([OWN_TEXT, 'df']);
});

it('restores only the names from a plain export', async () => {
  await restoreFile(services, await exportJson(services));

  expect(await listTexts(services)).toEqual([null, null]);
});

it('deletes only a server’s own commands with it', async () => {
  await deleteServer(services, 'db-01');

  expect(await listTexts(services)).toEqual(['df']);
});

it.each([
  ['command', () => deleteCommand(services, 'own')],
  ['server', () => deleteServer(services, 'db-01')],
])('deletes the text with the %s', async (_owner, deleteOwner) => {
  await deleteOwner();

  expect((await loadCommand(services, OWN_COMMAND)).text).toBeNull();
});
