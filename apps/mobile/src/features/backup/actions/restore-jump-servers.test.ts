import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryServer, serversTable } from '../../../database/tables/servers';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  await setPlan(services, 'pro');
  await insertRows(services, serversTable, [
    buildServer({ id: 'bastion', host: 'bastion.example.com' }),
    buildServer({
      jumpServerId: 'bastion',
      hostKey: { algorithm: 'ssh-ed25519', fingerprint: 'SHA256:saved' },
    }),
  ]);
});

async function exportWithJumpServerId(jumpServerId: string | null): Promise<string> {
  return (await exportJson(services)).replace(
    '"jumpServerId":"bastion"',
    `"jumpServerId":${JSON.stringify(jumpServerId)}`,
  );
}

it('restores a server’s jump server from a backup', async () => {
  const newPhone = createTestServices();

  await restoreFile(newPhone, await createBackupFile(services));

  expect((await queryServer(newPhone.database, 'db-01').fetch())?.jumpServerId).toBe('bastion');
});

it.each(['db-01', 'missing'])('refuses a file in which db-01 connects through %s', async (jumpServerId) => {
  await expect(restoreFile(services, await exportWithJumpServerId(jumpServerId))).rejects.toThrow(
    'can’t be restored',
  );
});

it('does not keep a host key for the same address on another route', async () => {
  await restoreFile(services, await exportWithJumpServerId(null));

  expect((await queryServer(services.database, 'db-01').fetch())?.hostKey).toBeNull();
});
