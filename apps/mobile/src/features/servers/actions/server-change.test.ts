import { runUserCommand } from '@uptime/host/commands/run-user-command';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { runServerChange } from './server-change';

it('says that a command may complete after its connection is lost', async () => {
  const services = createTestServices();
  const sshServer = await insertSshServer(services);
  sshServer.holdCommands();

  const change = runServerChange(services, 'db-01', (client) =>
    Promise.all([runUserCommand(client, 'reboot'), sshServer.restart()]),
  );

  await expect(change).rejects.toThrow('The command may still complete on the server.');
});
