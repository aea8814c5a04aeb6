import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { promisify } from 'node:util';

import type { Monitor } from '@uptime/core/monitors/monitor';
import type { InboundConfig } from '@uptime/core/monitors/monitor-config';
import { addCleanup } from '@uptime/test/support/cleanup';
import { HEARTBEAT_CONFIG, startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { fetchMonitor } from '@uptime/test/support/seed';

import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { buildPingSnippets, type SnippetFormat } from './ping-snippets';

const SCRIPT_CONFIG: InboundConfig = { type: 'script', pingToken: HEARTBEAT_CONFIG.pingToken, graceSec: 30 };
const PROGRAM_ENVIRONMENT = { no_proxy: '127.0.0.1', POWERSHELL_TELEMETRY_OPTOUT: '1' };

function runProgram(
  program: string,
  programArguments: string[],
  environment: Record<string, string> = {},
): Promise<{ stdout: string; stderr: string }> {
  return promisify(execFile)(program, programArguments, {
    env: { ...process.env, ...PROGRAM_ENVIRONMENT, ...environment },
  });
}

function writeTemporaryFile(fileName: string, content: string): string {
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-snippet-'));
  addCleanup(() => rmSync(directory, { recursive: true }));
  const filePath = path.join(directory, fileName);
  writeFileSync(filePath, content);
  return filePath;
}

function verifyService(snippet: string, logLevel: 'warning' | 'debug'): ReturnType<typeof runProgram> {
  const unit = `[Unit]\nDefaultDependencies=no\n[Service]\nType=oneshot\nExecStart=/bin/true\n${snippet}\n`;
  const unitPath = writeTemporaryFile('job.service', unit);
  return runProgram('systemd-analyze', ['verify', unitPath], {
    SYSTEMD_LOG_LEVEL: logLevel,
    SYSTEMD_UNIT_PATH: path.dirname(unitPath),
  });
}

/** Returns the snippet's arguments as systemd parses them, quoted for a shell. `$$` becomes `$` at execution. */
async function parseServiceCommand(snippet: string): Promise<string> {
  const { stdout } = await verifyService(snippet, 'debug');
  const command = /ExecStopPost:\s+Command Line: (.+)/.exec(stdout)?.[1];
  if (command === undefined) throw new Error(`systemd-analyze printed no ExecStopPost command: ${stdout}`);
  return command.replaceAll('\\$\\$', '\\$');
}

async function fetchReportedState(
  config: InboundConfig,
  runSnippet: (snippets: Record<SnippetFormat, string>) => Promise<unknown>,
): Promise<Monitor['state']> {
  const { services, relay } = await startHeartbeatFixture({ config });
  await runSnippet(buildPingSnippets(relay.url, config));
  await syncWithRelay(services);
  return (await fetchMonitor(services, 'backup')).state;
}

describe.each([HEARTBEAT_CONFIG, SCRIPT_CONFIG])('the snippets of a $type monitor', (config) => {
  it.each([
    [0, { status: 'up' }],
    [3, { status: 'down', detail: 'Exit code 3' }],
  ])('report exit code %i from cron', async (exitCode, expected) => {
    const state = await fetchReportedState(config, ({ cron }) =>
      runProgram('sh', ['-c', cron.replace('/path/to/job', `(exit ${exitCode})`)]),
    );

    expect(state).toMatchObject(expected);
  });

  it('escape a percent sign in the URL for cron', () => {
    const { cron } = buildPingSnippets('https://relay.invalid/caf%C3%A9', config);

    expect(cron).toContain('https://relay.invalid/caf\\%C3\\%A9/');
  });

  it('pass systemd-analyze verify without a warning', async () => {
    const { systemd } = buildPingSnippets('https://relay.invalid', config);

    expect(await verifyService(systemd, 'warning')).toEqual({ stdout: '', stderr: '' });
  });

  it.each([
    [{ SERVICE_RESULT: 'success', EXIT_STATUS: '0' }, { status: 'up' }],
    [
      { SERVICE_RESULT: 'signal', EXIT_STATUS: 'KILL' },
      { status: 'down', detail: 'Exit status KILL' },
    ],
  ])('report the systemd variables %j', async (environment, expected) => {
    const state = await fetchReportedState(config, async ({ systemd }) =>
      runProgram('sh', ['-c', await parseServiceCommand(systemd)], environment),
    );

    expect(state).toMatchObject(expected);
  });

  it('keep a percent sign in the URL from becoming a systemd specifier', async () => {
    const { systemd } = buildPingSnippets('https://relay.invalid/caf%C3%A9', config);

    expect(await parseServiceCommand(systemd)).toContain('https://relay.invalid/caf%C3%A9/');
  });

  it.each([
    ['Write-Output done', { status: 'up' }],
    ['exit 3010', { status: 'down', detail: 'Exit code 3010' }],
    [`throw 'Can''t copy "café" & 日本'`, { status: 'down', detail: `Can't copy "café" & 日本` }],
  ])('report the PowerShell job: %s', async (job, expected) => {
    const state = await fetchReportedState(config, ({ powershell }) => {
      const script = powershell.replace('C:\\path\\to\\job.ps1', writeTemporaryFile('job.ps1', job));
      return runProgram('pwsh', ['-NoProfile', '-File', writeTemporaryFile('report.ps1', script)]);
    });

    expect(state).toMatchObject(expected);
  });
});

it.each([
  // Without `-s`, curl reports each retry.
  [
    'cron',
    'sh',
    (snippet: string) => [
      '-c',
      snippet.replace('/path/to/job', 'true').replace('-fsS', '-f --no-progress-meter'),
    ],
  ],
  [
    'powershell',
    'pwsh',
    (snippet: string) => [
      '-NoProfile',
      '-Command',
      snippet
        .replace('C:\\path\\to\\job.ps1', 'Get-Date')
        .replace('Start-Sleep', "[Console]::Error.Write('Retrying'); Start-Sleep"),
    ],
  ],
] as const)('the %s snippet retries a refused connection', async (format, program, buildArguments) => {
  const requestedPaths: (string | undefined)[] = [];
  const server = createServer((request, response) => {
    requestedPaths.push(request.url);
    response.end();
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const { port } = server.address() as AddressInfo;
  await once(server.close(), 'close');
  const snippet = buildPingSnippets(`http://127.0.0.1:${port}`, HEARTBEAT_CONFIG)[format];
  const child = spawn(program, buildArguments(snippet), { env: { ...process.env, ...PROGRAM_ENVIRONMENT } });
  // Rejects when `program` is not installed.
  await once(child, 'spawn');
  await once(child.stderr, 'data');

  server.listen(port, '127.0.0.1');
  addCleanup(() => server.close());

  await once(child, 'exit');
  expect(requestedPaths).toEqual(['/hb/ping-token-of-backup__/0']);
});
