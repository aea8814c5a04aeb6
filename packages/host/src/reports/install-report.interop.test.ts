import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';

import { findClosedEndpoint } from '@uptime/dev/servers/targets/tcp-server';
import { buildHttpConfig } from '@uptime/dev/builders';
import { startHttpServer } from '@uptime/dev/servers/targets/http-server';
import { buildServerCheck, registerReportingServer } from '@uptime/test/support/relay/reporting-server';
import { startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { startCronServer } from '@uptime/test/support/ssh/cron-server';
import { createScriptSandbox, SHELL_NAMES, type ShellName } from '@uptime/test/support/ssh/script-sandbox';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import {
  formatRemovalCommands,
  installReportScript,
  removeReportScript,
  runReportScript,
} from './install-report';
import { buildReportScript } from './report-script';
import { buildScriptCheckConfig } from './script-checks';

/** Its script starts without a delay. */
const SERVER_ID = 'server-37';
const CRONTAB = `# Backups: 100% "nightly" é\\n\nHOME=/tmp\nMAILTO=""\n\n0 3 1 1 *\techo '$(date +\\%F)'  \n\n\n`;

function buildScript(reportUrl: string): string {
  return buildReportScript({ serverId: SERVER_ID, reportUrl, checks: [], unitNames: [] }).text;
}

describe('through OpenSSH and cron', () => {
  it('reports to the relay each minute', async () => {
    const target = await stopAfterTest(startHttpServer());
    const check = { id: 'web', config: buildHttpConfig({ url: target.url }), httpSecrets: null };
    const server = await registerReportingServer(await startTestRelay(), [
      buildServerCheck('memory', { type: 'memory', thresholdPercent: 99 }),
      buildServerCheck('web', buildScriptCheckConfig(SERVER_ID, check)),
    ]);
    const client = await connectTestClient(await startCronServer());
    const { text } = buildReportScript({
      serverId: SERVER_ID,
      reportUrl: server.reportUrl,
      checks: [check],
      unitNames: [],
    });

    await installReportScript(client, SERVER_ID, text);

    // The test's timeout bounds this wait for the next full minute.
    while (!(await server.downloadStatuses()).servers[0]?.scheduledAt) await sleep(500);
    expect(await server.listCheckStatuses()).toEqual(['memory: up', 'web: up']);
  }, 180_000);

  it('leaves the crontab byte for byte after adding, updating and removing', async () => {
    const client = await connectTestClient(await startCronServer());
    await client.runCommand('crontab -', { stdin: CRONTAB });
    const readCrontab = async (): Promise<string> => (await client.runCommand('crontab -l')).stdout;

    await installReportScript(client, SERVER_ID, 'exit 0');
    await installReportScript(client, SERVER_ID, 'exit 1');
    const installedCrontab = await readCrontab();
    await removeReportScript(client, SERVER_ID);

    expect([installedCrontab.replace(/^\* .* # uptime-console .*\n/, '<line>'), await readCrontab()]).toEqual(
      [`<line>${CRONTAB}`, CRONTAB],
    );
  });

  it('is removed by the two manual commands', async () => {
    const client = await connectTestClient(await startCronServer());
    await client.runCommand('crontab -', { stdin: CRONTAB });
    await installReportScript(client, SERVER_ID, 'exit 0');

    for (const command of formatRemovalCommands(SERVER_ID)) await client.runCommand(command);

    expect((await client.runCommand('crontab -l; ls .uptime-console')).stdout).toBe(CRONTAB);
  });
});

function createSandboxWithCrontab(content: Buffer, shellName?: ShellName) {
  const sandbox = createScriptSandbox(shellName);
  const crontabPath = `${sandbox.homeDirectory}/crontab`;
  writeFileSync(crontabPath, content);
  sandbox.replaceProgram('crontab', 'if [ "$1" = -l ]; then cat crontab; else cat >crontab; fi');
  return { ...sandbox, readCrontab: () => readFileSync(crontabPath) };
}

it.each(SHELL_NAMES)(
  'keeps Latin-1, CRLF and a last line without a line break under %s',
  async (shellName) => {
    const crontab = Buffer.from('# caf\xe9\r\n\n0 3 * * * backup.', 'latin1');
    const sandbox = createSandboxWithCrontab(crontab, shellName);

    await installReportScript(sandbox, SERVER_ID, 'exit 0');
    await removeReportScript(sandbox, SERVER_ID);

    expect(sandbox.readCrontab()).toEqual(crontab);
  },
);

it('keeps the line of another phone', async () => {
  const sandbox = createSandboxWithCrontab(Buffer.from(''));
  await installReportScript(sandbox, 'other', 'exit 0');
  const crontab = sandbox.readCrontab();

  await installReportScript(sandbox, SERVER_ID, 'exit 0');
  await removeReportScript(sandbox, SERVER_ID);

  expect(sandbox.readCrontab()).toEqual(crontab);
});

it('writes the script whole, for its owner only', async () => {
  const sandbox = createSandboxWithCrontab(Buffer.from(''));
  const text = buildScript('https://relay.test/reports/token');

  await installReportScript(sandbox, SERVER_ID, text);

  const { stdout } = await sandbox.runCommand(
    'stat -c %a .uptime-console .uptime-console/*; cat .uptime-console/*',
  );
  expect(stdout).toBe(`700\n700\n${text}`);
});

it('does not replace a crontab that it could not read', async () => {
  const sandbox = createScriptSandbox();
  sandbox.replaceProgram('crontab', '[ "$1" = -l ] || touch replaced; echo Input/output error >&2; exit 1');

  await installReportScript(sandbox, SERVER_ID, 'exit 0');

  expect(existsSync(`${sandbox.homeDirectory}/replaced`)).toBe(false);
});

it('returns a command for another scheduler when the user may not use cron', async () => {
  const sandbox = createScriptSandbox();
  sandbox.replaceProgram('crontab', 'echo You are not allowed to use this program >&2; exit 1');

  expect(await installReportScript(sandbox, SERVER_ID, 'exit 0')).toEqual({
    status: 'needs_scheduler',
    reason: 'The crontab could not be changed: You are not allowed to use this program',
    command: expect.stringContaining(`/bin/sh '${sandbox.homeDirectory}/.uptime-console/report-`),
  });
});

it('names the cause when the script cannot be written', async () => {
  const sandbox = createScriptSandbox();
  writeFileSync(`${sandbox.homeDirectory}/.uptime-console`, '');

  await expect(installReportScript(sandbox, SERVER_ID, 'exit 0')).rejects.toThrow(
    /could not be written: mkdir/,
  );
});

it('names the cause when the server cannot reach the relay', async () => {
  const { host, port } = await findClosedEndpoint();
  const sandbox = createSandboxWithCrontab(Buffer.from(''));
  await installReportScript(sandbox, SERVER_ID, buildScript(`http://${host}:${port}/reports/token`));

  await expect(runReportScript(sandbox, SERVER_ID)).rejects.toThrow(
    'The server could not reach the relay: curl: (7)',
  );
});
