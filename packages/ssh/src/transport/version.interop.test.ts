import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { rmSync } from 'node:fs';
import net from 'node:net';

import { findClosedEndpoint } from '@uptime/dev/servers/targets/tcp-server';
import { addCleanup } from '@uptime/test/support/cleanup';
import { runSshKeygen } from '@uptime/test/support/ssh/ssh-keygen';
import { createTemporaryAccount } from '@uptime/test/support/ssh/temporary-account';
import { connectTestClient } from '@uptime/test/support/ssh/test-client';

/** Only a listening sshd applies MaxStartups. One idle connection takes its only slot. */
async function startThrottlingServer(): Promise<{ host: string; port: number }> {
  const endpoint = await findClosedEndpoint();
  const { homeDirectory, spawnOptions, writeFile } = createTemporaryAccount('unused');
  const configLines = [
    `ListenAddress ${endpoint.host}:${endpoint.port}`,
    `HostKey ${writeFile('host-key', runSshKeygen('ssh-ed25519').privateKey)}`,
    'PidFile none',
    'MaxStartups 1',
  ];
  const configPath = writeFile('sshd_config', `${configLines.join('\n')}\n`);
  const child = spawn('/usr/sbin/sshd', ['-D', '-e', '-f', configPath], { ...spawnOptions, stdio: 'pipe' });
  addCleanup(() => {
    child.kill();
    rmSync(homeDirectory, { recursive: true, force: true });
  });
  // Its first log line says that it listens.
  await once(child.stderr, 'data');
  const idleSocket = net.connect(endpoint);
  addCleanup(() => void idleSocket.destroy());
  await once(idleSocket, 'data');
  return endpoint;
}

// Whether the reason or the reset arrives first is a race.
it('reports MaxStartups as throttling on every attempt', async () => {
  const target = { ...(await startThrottlingServer()), username: 'ops', password: 'unused' };
  const codes = new Set<unknown>();

  for (let index = 0; index < 30; index++)
    codes.add(await connectTestClient(target).catch(({ code }) => code));

  expect([...codes]).toEqual(['throttled']);
});
