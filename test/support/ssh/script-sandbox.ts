// Uses no Jest global, so that benchmarks can import it.

import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import type { CommandRunner } from '@uptime/host/run-script';

import { addCleanup } from '../cleanup';
import { startFakeDockerEngine } from './docker-engine';

export const SHELL_NAMES = ['dash', 'bash', 'busybox'] as const;
export type ShellName = (typeof SHELL_NAMES)[number];

/** A home directory in which commands run under a real shell, without SSH. */
export interface ScriptSandbox extends CommandRunner {
  homeDirectory: string;
  /** Writes a shell script that takes the place of the program `name`. */
  replaceProgram(name: string, script: string): void;
}

/**
 * `sh` is `shellName`, and with BusyBox so are the utilities. The programs that would reach the machine's own
 * containers, services or crontab are replaced by ones that report themselves as missing.
 */
export function createScriptSandbox(shellName: ShellName = 'dash'): ScriptSandbox {
  const homeDirectory = mkdtempSync(path.join(tmpdir(), 'uptime-script-'));
  addCleanup(() => rmSync(homeDirectory, { recursive: true, force: true, maxRetries: 3 }));
  const programDirectory = path.join(homeDirectory, 'programs');
  const shellDirectory = path.join(homeDirectory, 'shell');
  for (const directory of [programDirectory, shellDirectory]) mkdirSync(directory);
  if (shellName === 'busybox') execFileSync('/bin/busybox', ['--install', '-s', shellDirectory]);
  else execFileSync('ln', ['-s', `/bin/${shellName}`, path.join(shellDirectory, 'sh')]);
  const PATH = `${programDirectory}:${shellDirectory}:/usr/bin:/bin`;

  function replaceProgram(name: string, script: string): void {
    writeFileSync(path.join(programDirectory, name), `#!/bin/sh\n${script}\n`, { mode: 0o700 });
  }
  for (const name of ['docker', 'podman', 'systemctl', 'crontab']) replaceProgram(name, 'exit 127');

  return {
    homeDirectory,
    replaceProgram,
    async runCommand(command, { stdin = '', keepsStdinOpen = false } = {}) {
      const child = spawn(path.join(shellDirectory, 'sh'), ['-c', command], {
        cwd: homeDirectory,
        // Expo's types make NODE_ENV a required variable.
        env: { HOME: homeDirectory, PATH, NODE_ENV: 'test' },
      });
      const output = { stdout: '', stderr: '' };
      child.stdout.setEncoding('utf8').on('data', (chunk: string) => (output.stdout += chunk));
      child.stderr.setEncoding('utf8').on('data', (chunk: string) => (output.stderr += chunk));
      // A command may end without reading its input.
      child.stdin.on('error', () => undefined).write(stdin);
      if (!keepsStdinOpen) child.stdin.end();
      await once(child, 'close');
      return { ...output, exitStatus: child.exitCode };
    },
  };
}

/** Gives `sandbox` the real Docker CLI from PATH, and an engine with running containers that have restarted twice. */
export async function addDockerEngine(sandbox: ScriptSandbox, containerCount: number): Promise<void> {
  const containers = Array.from({ length: containerCount }, (_value, index) => ({
    Id: String(index).padEnd(64, 'a'),
    Names: [`/container-${index}`],
    State: 'running',
    Status: 'Up 12 days (healthy)',
  }));
  const details = containers.map(({ Id }) => [
    `/containers/${Id.slice(0, 12)}/json`,
    JSON.stringify({ Id, RestartCount: 2 }),
  ]);
  const socketPath = path.join(sandbox.homeDirectory, 'docker.sock');
  await startFakeDockerEngine(socketPath, {
    '/containers/json': JSON.stringify(containers),
    ...Object.fromEntries(details),
  });
  const programPath = execFileSync('sh', ['-c', 'command -v docker'], { encoding: 'utf8' }).trim();
  sandbox.replaceProgram('docker', `DOCKER_HOST=unix://${socketPath} exec ${programPath} "$@"`);
}
