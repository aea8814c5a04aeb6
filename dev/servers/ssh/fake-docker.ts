import type { CommandResult } from '@uptime/ssh/shared/types';

import { createSampleContainers, type SampleContainer } from './sample-containers';

export const CONTAINER_MODES = [
  'docker',
  'podman',
  'not_installed',
  'permission_denied',
  'daemon_stopped',
  'empty',
  'outdated_client',
  'podman_beside_stopped_docker',
] as const;
export type ContainerMode = (typeof CONTAINER_MODES)[number];

export interface FakeDocker {
  setMode(mode: ContainerMode): void;
  /** Makes `subcommand` fail with `message`. */
  setFailure(subcommand: string, message: string): void;
  updateContainer(name: string, fields: Partial<SampleContainer>): void;
  /** Returns what the list script's `docker inspect` prints. */
  formatExitTimes(): string;
  /** `words` starts with `docker` or `podman`. */
  runCommand(words: string[]): CommandResult;
}

const DAEMON_STOPPED_ERROR =
  'Cannot connect to the Docker daemon at unix:///var/run/docker.sock. Is the docker daemon running?';

const DOCKER_ERRORS: Partial<Record<ContainerMode, string>> = {
  permission_denied:
    'permission denied while trying to connect to the docker API at unix:///var/run/docker.sock',
  daemon_stopped: DAEMON_STOPPED_ERROR,
  podman_beside_stopped_docker: DAEMON_STOPPED_ERROR,
  outdated_client:
    'Error response from daemon: client version 1.41 is too old. Minimum supported API version is 1.44',
};

function createSuccess(lines: string[]): CommandResult {
  return { stdout: lines.map((line) => `${line}\n`).join(''), stderr: '', exitStatus: 0 };
}

function createFailure(message: string, exitStatus = 1): CommandResult {
  return { stdout: '', stderr: `${message}\n`, exitStatus };
}

function createUnknownContainerFailure([program, subcommand]: string[], reference: string): CommandResult {
  if (program === 'podman') {
    return createFailure(`Error: no container with name or ID "${reference}" found: no such container`, 125);
  }
  const summary = subcommand === 'start' ? `\nfailed to start containers: ${reference}` : '';
  return createFailure(`Error response from daemon: No such container: ${reference}${summary}`);
}

function formatList(containers: SampleContainer[], words: string[]): string[] {
  const includesStopped = words.includes('--all') || words.includes('-a');
  const rows = containers.filter(({ state }) => includesStopped || state === 'running');
  if (!words.includes('--format')) {
    return [{ name: 'NAMES', status: 'STATUS' }, ...rows].map(({ name, status }) => name.padEnd(15) + status);
  }
  if (words[0] === 'docker') return rows.map(({ logs, exitedAt, ...row }) => JSON.stringify(row));
  const podmanRows = rows.map((row) => ({
    Id: row.id.padEnd(64, '0'),
    Names: [row.name],
    Image: `docker.io/library/${row.image}`,
    State: row.state,
    Status: row.status,
    Labels: row.project ? { 'com.docker.compose.project': row.project } : null,
    IsInfra: false,
    ExitedAt: Math.floor((row.exitedAt ?? 0) / 1000),
  }));
  return [JSON.stringify(podmanRows, null, 2)];
}

function formatLogs({ logs }: SampleContainer, words: string[]): string[] {
  const lineCount = words.includes('--tail') ? Number(words[words.indexOf('--tail') + 1]) : logs.length;
  return logs.slice(-lineCount).map(({ loggedAt, text }) => {
    const timestamp = new Date(loggedAt).toISOString().replace('Z', '000000Z');
    return words.includes('--timestamps') ? `${timestamp} ${text}` : text;
  });
}

function runSubcommand(containers: SampleContainer[], words: string[]): CommandResult {
  const [, subcommand = ''] = words;
  if (subcommand === 'ps') return createSuccess(formatList(containers, words));
  if (!['logs', 'start', 'stop', 'restart'].includes(subcommand)) {
    return createFailure('The sample server supports: ps, logs, start, stop, restart');
  }

  const reference = words.at(-1) ?? '';
  const container = containers.find(({ id, name }) => reference === name || reference.startsWith(id));
  if (!container) return createUnknownContainerFailure(words, reference);
  if (subcommand === 'logs') return createSuccess(formatLogs(container, words));

  const isRunning = subcommand !== 'stop';
  container.state = isRunning ? 'running' : 'exited';
  // A program that ignores SIGTERM is killed.
  const exitCode = container.name === 'pgbouncer' ? 137 : 0;
  container.status = isRunning ? 'Up 1 second' : `Exited (${exitCode}) 1 second ago`;
  container.exitedAt = isRunning ? null : Date.now();
  container.logs.push({
    loggedAt: Date.now(),
    text: `${container.name} ${isRunning ? 'started' : 'stopped'}`,
  });
  return createSuccess([reference]);
}

function listInstalledPrograms(mode: ContainerMode): string[] {
  if (mode === 'not_installed') return [];
  if (mode === 'podman_beside_stopped_docker') return ['docker', 'podman'];
  return mode === 'podman' ? ['podman'] : ['docker'];
}

export function createFakeDocker(): FakeDocker {
  const containers = createSampleContainers();
  let mode: ContainerMode = 'docker';
  const failureMessages = new Map<string, string>();

  return {
    setMode(nextMode) {
      mode = nextMode;
    },
    setFailure: (subcommand, message) => void failureMessages.set(subcommand, message),
    updateContainer: (name, fields) =>
      void Object.assign(containers.find((row) => row.name === name) ?? {}, fields),
    formatExitTimes: () =>
      containers
        .flatMap(({ id, exitedAt }) =>
          exitedAt === null ? [] : { exitedId: id.padEnd(64, '0'), finishedAt: new Date(exitedAt) },
        )
        .map((row) => `${JSON.stringify(row)}\n`)
        .join(''),
    runCommand(words) {
      const [program = ''] = words;
      if (!listInstalledPrograms(mode).includes(program))
        return createFailure(`sh: ${program}: not found`, 127);
      const dockerError = DOCKER_ERRORS[mode];
      if (program === 'docker' && dockerError) return createFailure(dockerError);
      const failureMessage = failureMessages.get(words[1] ?? '');
      if (failureMessage !== undefined) return createFailure(failureMessage);
      return runSubcommand(mode === 'empty' ? [] : containers, words);
    },
  };
}
