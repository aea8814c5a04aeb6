import { totalmem } from 'node:os';

import { startDropbearServer, startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { listContainers, readContainerLogs } from './containers/container-commands';
import { readDiagnostics } from './diagnostics/diagnostics-script';
import type { CommandRunner } from './run-script';

async function connectToOpenSshServer(): Promise<CommandRunner> {
  return connectTestClient(await stopAfterTest(startOpenSshServer()));
}

/** Dropbear with only BusyBox on PATH, as on a router. `dockerScript` is installed outside PATH. */
async function connectToBusyBoxServer(dockerScript = ''): Promise<CommandRunner> {
  const server = await stopAfterTest(startDropbearServer());
  server.writeFile('.docker/bin/docker', `#!/bin/sh\n${dockerScript}\n`);
  server.writeFile('.docker/bin/podman', '#!/bin/sh\necho []\n');
  const client = await connectTestClient(server);
  await client.runCommand('mkdir applets && "$(command -v busybox)" --install -s applets');
  return { runCommand: (command, options) => client.runCommand(`PATH="$HOME/applets"; ${command}`, options) };
}

describe.each([
  ['OpenSSH', connectToOpenSshServer],
  ['Dropbear and BusyBox', connectToBusyBoxServer],
])('readDiagnostics through %s', (_name, connectToServer) => {
  it('describes this machine', async () => {
    const report = await readDiagnostics(await connectToServer());

    expect(report).toMatchObject({
      osName: expect.stringMatching(/\w/),
      uptimeSec: expect.any(Number),
      cpuCount: expect.any(Number),
      loadAverages: [expect.any(Number), expect.any(Number), expect.any(Number)],
      memory: { totalBytes: totalmem() },
      disks: expect.arrayContaining([expect.objectContaining({ mountPoint: '/' })]),
      topProcesses: expect.arrayContaining([expect.objectContaining({ name: expect.any(String) })]),
    });
  });

  it('measures a process whose name contains spaces and parentheses', async () => {
    const client = await connectToServer();
    let scriptOutput = '';

    await readDiagnostics({
      async runCommand(command, options) {
        // The script's shell renames itself. Being idle, it appears only in the raw output.
        const result = await client.runCommand(command, {
          ...options,
          stdin: `printf 'a) (b 1' >/proc/$$/comm\n${options?.stdin}`,
        });
        scriptOutput = result.stdout;
        return result;
      },
    });

    expect(scriptOutput).toMatch(/^\d+ \d+ [1-9]\d* a\) \(b 1$/m);
  });
});

describe('container scripts in a real shell', () => {
  const container = { runtime: 'docker', id: 'ab12ab12ab12' } as const;

  it('passes the arguments to a docker that is outside PATH', async () => {
    const client = await connectToBusyBoxServer('printf "%s\\n" "$@"');

    const lines = await readContainerLogs(client, container);

    expect(lines.map(({ text }) => text)).toEqual(['logs', '--tail', '200', '--timestamps', 'ab12ab12ab12']);
  });

  it('uses Podman when docker is a wrapper for it', async () => {
    const client = await connectToBusyBoxServer('test "$1" = --version && echo podman version 5.4.2');

    expect(await listContainers(client)).toMatchObject({ status: 'ok', containers: [] });
  });
});
