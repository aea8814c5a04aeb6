import { UserFacingError } from '@uptime/core/user-error';
import type { ContainerMode } from '@uptime/dev/servers/ssh/fake-docker';
import type { CommandResult } from '@uptime/ssh/shared/types';
import { connectTestClient, startTestSshServer } from '@uptime/test/support/ssh/test-client';

import type { CommandRunner } from '../run-script';
import type { ContainerReference } from './container';
import { listContainers, readContainerLogs, runContainerAction } from './container-commands';

const POSTGRES_ID = '3f9a1c07be52';
const REDIS_ID = 'c51b7790d4e8';

async function connectInMode(mode: ContainerMode): Promise<CommandRunner> {
  const server = await startTestSshServer();
  server.setContainerMode(mode);
  return connectTestClient(server);
}

async function getContainers(client: CommandRunner) {
  const result = await listContainers(client);
  return result.status === 'ok' ? result.containers : [];
}

describe.each(['docker', 'podman'] as const)('with %s', (runtime) => {
  it('lists running and stopped containers by name', async () => {
    const containers = await getContainers(await connectInMode(runtime));

    expect(containers).toMatchObject([
      { runtime, name: 'node-exporter', state: 'running', health: null, composeProject: 'monitoring' },
      { runtime, name: 'pg-backup', state: 'exited', exitCode: 0, composeProject: null },
      { runtime, name: 'pgbouncer', state: 'running', health: 'unhealthy', statusText: 'Up 12 days' },
      { runtime, name: 'postgres', state: 'exited', exitCode: 1, composeProject: 'database' },
      { runtime, name: 'redis', state: 'running', health: 'healthy', exitCode: null },
    ]);
  });

  it.each([
    ['start', POSTGRES_ID, 'Up 1 second'],
    ['stop', REDIS_ID, 'Exited (0) 1 second ago'],
    ['restart', REDIS_ID, 'Up 1 second'],
  ] as const)('applies %s to a container', async (action, id, expectedStatusText) => {
    const client = await connectInMode(runtime);

    await runContainerAction(client, { runtime, id }, action);

    const container = (await getContainers(client)).find((candidate) => candidate.id.startsWith(id));
    expect(container?.statusText).toBe(expectedStatusText);
  });

  it('reads 200 log lines', async () => {
    expect(await readContainerLogs(await connectInMode(runtime), { runtime, id: POSTGRES_ID })).toHaveLength(
      200,
    );
  });
});

it.each(['not_installed', 'permission_denied', 'daemon_stopped'] as const)('reports %s', async (status) => {
  expect(await listContainers(await connectInMode(status))).toEqual({ status });
});

it('reports a server without containers', async () => {
  expect(await listContainers(await connectInMode('empty'))).toEqual({
    status: 'ok',
    containers: [],
    unlistedRuntimes: [],
  });
});

describe('with both Docker and Podman', () => {
  const dockerRow = {
    id: POSTGRES_ID,
    name: 'postgres',
    image: '',
    state: 'running',
    status: '',
    project: '',
  };
  const dockerList = { stdout: JSON.stringify(dockerRow), stderr: '', exitStatus: 0 };

  function buildPodmanList(shortId: string): CommandResult {
    const row = { Id: shortId.padEnd(64, '0'), Names: ['caddy'], Image: '', State: 'running', Status: '' };
    return { stdout: JSON.stringify([row]), stderr: '', exitStatus: 0 };
  }

  function buildFailure(stderr: string): CommandResult {
    return { stdout: '', stderr, exitStatus: 1 };
  }

  function createClient(dockerResult: CommandResult, podmanResult: CommandResult): CommandRunner {
    return {
      runCommand: async (_command, options) =>
        options?.stdin?.includes('podman ps') ? podmanResult : dockerResult,
    };
  }

  it('lists the containers of both', async () => {
    expect(await getContainers(createClient(dockerList, buildPodmanList(REDIS_ID)))).toMatchObject([
      { runtime: 'docker', name: 'postgres' },
      { runtime: 'podman', name: 'caddy' },
    ]);
  });

  it('lists a container once when the Docker client uses Podman’s socket', async () => {
    expect(await getContainers(createClient(dockerList, buildPodmanList(POSTGRES_ID)))).toHaveLength(1);
  });

  it('reports a stopped Docker daemon beside Podman’s containers', async () => {
    const client = createClient(
      buildFailure('Cannot connect to the Docker daemon'),
      buildPodmanList(REDIS_ID),
    );

    expect(await listContainers(client)).toMatchObject({
      unlistedRuntimes: [{ runtime: 'docker', message: 'The container service is not running.' }],
    });
  });

  it('keeps Docker’s containers when Podman fails', async () => {
    expect(
      await getContainers(createClient(dockerList, buildFailure('Error: no subuid ranges'))),
    ).toHaveLength(1);
  });

  it('rejects with the runtime’s message when neither lists a container', async () => {
    const client = createClient(
      buildFailure('Error: API version too old'),
      buildFailure('Error: no subuid ranges'),
    );

    await expect(listContainers(client)).rejects.toThrow(new UserFacingError('Error: API version too old'));
  });
});

describe('with output recorded from Podman 5.8', () => {
  const container = { runtime: 'podman', id: POSTGRES_ID } as const;
  const warning =
    'time="2027-01-08T12:22:04Z" level=warning msg="Using cgroups-v1 which is deprecated in favor of cgroups-v2"';

  function createClient(result: Partial<CommandResult>): CommandRunner {
    return { runCommand: async () => ({ stdout: '', stderr: '', exitStatus: 0, ...result }) };
  }

  it('omits Podman’s warning from an error message', async () => {
    const message = `Error: no container with name or ID "${POSTGRES_ID}" found: no such container`;
    const client = createClient({ stdout: `${warning}\n${message}\n`, exitStatus: 125 });

    await expect(runContainerAction(client, container, 'start')).rejects.toThrow(
      new UserFacingError(message),
    );
  });

  it('omits Podman’s warning from the logs', async () => {
    expect(await readContainerLogs(createClient({ stdout: `${warning}\n` }), container)).toEqual([]);
  });

  it('keeps a container’s own warning in the logs', async () => {
    const client = createClient({ stdout: `2027-01-08T12:21:26.040683178Z ${warning}\n` });

    expect(await readContainerLogs(client, container)).toMatchObject([{ text: warning }]);
  });

  it('reports permission_denied for a socket that the user may not open', async () => {
    const stderr =
      'Cannot connect to Podman. Please verify your connection to the Linux system\n' +
      'Error: unable to connect to Podman socket: dial unix /run/podman/podman.sock: connect: permission denied\n';

    expect(await listContainers(createClient({ stderr, exitStatus: 125 }))).toEqual({
      status: 'permission_denied',
    });
  });
});

it.each([
  ['empty', `Error response from daemon: No such container: ${POSTGRES_ID}`],
  ['permission_denied', 'This user is not allowed to manage containers.'],
] as const)('explains a failed action in mode %s', async (mode, expectedMessage) => {
  const action = runContainerAction(
    await connectInMode(mode),
    { runtime: 'docker', id: POSTGRES_ID },
    'stop',
  );

  await expect(action).rejects.toThrow(new UserFacingError(expectedMessage));
});

it('shows the daemon’s message when a container’s own command is not found', async () => {
  const stdout = 'Error: crun: executable file `serve` not found in $PATH';
  const client = { runCommand: async () => ({ stdout, stderr: '', exitStatus: 127 }) };

  await expect(runContainerAction(client, { runtime: 'podman', id: POSTGRES_ID }, 'start')).rejects.toThrow(
    stdout,
  );
});

it.each([
  { runtime: 'docker', id: `${POSTGRES_ID}; reboot` },
  { runtime: 'docker', id: `${POSTGRES_ID}\nreboot` },
  { runtime: 'docker', id: '$(reboot)' },
  { runtime: 'docker', id: '--all' },
  { runtime: 'docker', id: '' },
  { runtime: 'reboot;', id: POSTGRES_ID },
])('sends no command for the reference %j', async (reference) => {
  const client = { runCommand: jest.fn() };

  await Promise.allSettled([runContainerAction(client, reference as ContainerReference, 'stop')]);

  expect(client.runCommand).not.toHaveBeenCalled();
});
