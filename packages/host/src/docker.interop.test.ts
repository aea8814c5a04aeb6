import { execFileSync } from 'node:child_process';
import { chmodSync } from 'node:fs';
import path from 'node:path';

import { UserFacingError } from '@uptime/core/user-error';
import { encodeLogFrame, startFakeDockerEngine } from '@uptime/test/support/ssh/docker-engine';
import { startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { listContainers, readContainerLogs, runContainerAction } from './containers/container-commands';
import type { CommandRunner } from './run-script';

const CONTAINER = { runtime: 'docker', id: 'ab12ab12ab12' } as const;

let client: CommandRunner;
let socketPath: string;

beforeEach(async () => {
  const dockerPath = execFileSync('which', ['docker'], { encoding: 'utf8' }).trim();
  const server = await stopAfterTest(startOpenSshServer());
  socketPath = path.join(server.homeDirectory, 'docker.sock');
  // These two scripts keep the tests away from the machine's own containers.
  server.writeFile('bin/docker', `#!/bin/sh\nDOCKER_HOST='unix://${socketPath}' exec '${dockerPath}' "$@"\n`);
  server.writeFile('bin/podman', '#!/bin/sh\nexit 127\n');
  const { runCommand } = await connectTestClient(server);
  client = { runCommand: (command, options) => runCommand(`PATH="$HOME/bin:$PATH"; ${command}`, options) };
});

it('lists a container with its health and Compose project', async () => {
  const engineContainer = {
    Id: 'ab12'.repeat(16),
    Names: ['/web/db', '/postgres'],
    Image: 'docker.io/library/postgres:17',
    State: 'running',
    Status: 'Up 2 hours (healthy)',
    Labels: { 'com.docker.compose.project': 'database' },
  };
  await startFakeDockerEngine(socketPath, { '/containers/json': JSON.stringify([engineContainer]) });

  expect(await listContainers(client)).toMatchObject({
    containers: [
      {
        ...CONTAINER,
        name: 'postgres',
        image: 'postgres:17',
        state: 'running',
        health: 'healthy',
        statusText: 'Up 2 hours',
        composeProject: 'database',
      },
    ],
  });
});

it('reads the exit time of a stopped container and the ports of the list', async () => {
  const Ports = [
    { IP: '0.0.0.0', PrivatePort: 80, PublicPort: 8080, Type: 'tcp' },
    { PrivatePort: 443, Type: 'tcp' },
  ];
  const Id = CONTAINER.id.padEnd(64, '0');
  await startFakeDockerEngine(socketPath, {
    '/containers/json': JSON.stringify([
      { Id, Names: ['/web'], Image: 'web', State: 'exited', Status: 'Exited (1) 1 hour ago', Ports },
    ]),
    [`/containers/${CONTAINER.id}/json`]: JSON.stringify({
      Id,
      State: { FinishedAt: '2027-01-11T09:34:00.123456789Z' },
    }),
  });

  expect(await listContainers(client)).toMatchObject({
    containers: [{ exitedAt: Date.UTC(2027, 0, 11, 9, 34, 0, 123), publishedPorts: [8080] }],
  });
});

it('requests stopped containers too, without their disk sizes', async () => {
  const { requestLog } = await startFakeDockerEngine(socketPath, { '/containers/json': '[]' });

  await listContainers(client);

  expect(requestLog).toEqual([
    'GET /containers/json?all=1',
    expect.stringMatching(/^GET \/containers\/json\?all=1&filters=[^&]*$/),
  ]);
});

it('reports an engine without containers', async () => {
  await startFakeDockerEngine(socketPath, { '/containers/json': '[]' });

  expect(await listContainers(client)).toEqual({ status: 'ok', containers: [], unlistedRuntimes: [] });
});

it('reports daemon_stopped when the socket is missing', async () => {
  expect(await listContainers(client)).toEqual({ status: 'daemon_stopped' });
});

it('reports permission_denied when the user may not open the socket', async () => {
  await startFakeDockerEngine(socketPath, {});
  chmodSync(socketPath, 0o000);

  expect(await listContainers(client)).toEqual({ status: 'permission_denied' });
});

it.each(['start', 'stop', 'restart'] as const)('sends %s to the engine', async (action) => {
  const actionPath = `/containers/${CONTAINER.id}/${action}`;
  const { requestLog } = await startFakeDockerEngine(socketPath, { [actionPath]: '' });

  await runContainerAction(client, CONTAINER, action);

  expect(requestLog).toEqual([`POST ${actionPath}`]);
});

it('rejects with the engine’s message when an action fails', async () => {
  await startFakeDockerEngine(socketPath, {});

  await expect(runContainerAction(client, CONTAINER, 'stop')).rejects.toThrow(
    new UserFacingError('Error response from daemon: No such container'),
  );
});

it('reads both log streams in order, with their timestamps', async () => {
  await startFakeDockerEngine(socketPath, {
    [`/containers/${CONTAINER.id}/json`]: JSON.stringify({ Id: CONTAINER.id, Config: { Tty: false } }),
    [`/containers/${CONTAINER.id}/logs`]: Buffer.concat([
      encodeLogFrame('stderr', '1970-01-01T00:00:01.500000000Z warning\n'),
      encodeLogFrame('stdout', '1970-01-01T00:00:02.000000000Z ready\n'),
    ]),
  });

  expect(await readContainerLogs(client, CONTAINER)).toEqual([
    { loggedAt: 1500, text: 'warning' },
    { loggedAt: 2000, text: 'ready' },
  ]);
});
