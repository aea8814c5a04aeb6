import type { Server } from '@uptime/core/servers/server';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import type { SampleSshServer, SampleSshServerOptions } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import type { Services } from '@uptime/mobile/src/services/services';

import { insertRows } from './seed';
import { startTestSshServer } from './ssh/test-client';

/** Starts a sample SSH server, and stores it as `db-01` with its host key trusted and its password saved. */
export async function insertSshServer(
  services: Services,
  fields: Partial<Server> = {},
  options?: SampleSshServerOptions,
): Promise<SampleSshServer> {
  const sshServer = await startTestSshServer(options);
  const { host, port, password } = sshServer;
  const server = buildServer({ host, port, hostKey: sshServer.getHostKey(), ...fields });
  await insertRows(services, serversTable, [server]);
  await seedSecrets(services, [{ kind: 'sshPassword', ownerId: server.id, value: password }]);
  return sshServer;
}

export function countLogins({ authenticationAttempts }: SampleSshServer): number {
  return authenticationAttempts.filter(({ isAccepted }) => isAccepted).length;
}

/** Stores `db-01` behind `bastion`. Each has its own sample SSH server and host key. */
export async function insertServerBehindJumpServer(
  services: Services,
): Promise<{ jumpServer: SampleSshServer; target: SampleSshServer }> {
  const jumpServer = await insertSshServer(services, { id: 'bastion', name: 'bastion' });
  const target = await insertSshServer(services, { jumpServerId: 'bastion' });
  target.replaceHostKey();
  const { host, port } = target;
  await insertRows(services, serversTable, [
    buildServer({ host, port, hostKey: target.getHostKey(), jumpServerId: 'bastion' }),
  ]);
  jumpServer.allowForwarding(port);
  return { jumpServer, target };
}
