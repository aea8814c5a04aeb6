import { UserFacingError } from '@uptime/core/user-error';
import type { CommandResult } from '@uptime/ssh/shared/types';

import { formatFailureOutput } from '../failure-output';
import { type CommandRunner, runScript, type ScriptOptions } from '../run-script';
import {
  type Container,
  CONTAINER_ID_PATTERN,
  CONTAINER_RUNTIMES,
  type ContainerAction,
  type ContainerListResult,
  type ContainerLogLine,
  type ContainerReference,
  type ContainerRuntime,
  type RuntimeFailure,
  type UnlistedRuntime,
} from './container';
import { parseContainerList, parseContainerLogs } from './container-output';

const LOG_LINE_COUNT = 200;
// `stop` waits for the container's own grace period, which Compose files often raise to a minute.
const ACTION_TIMEOUT_MS = 120_000;
const COMMAND_NOT_FOUND_STATUS = 127;
// Podman prints its own warnings before an error or a log. A container's log line starts with a timestamp instead.
const PODMAN_WARNING_LINES = /^time="[^"]*" level=warning .*\n/gm;

// `{{json .}}` would make the daemon compute the disk size of every container.
const DOCKER_LIST_FORMAT =
  '{"id":{{json .ID}},"name":{{json .Names}},"image":{{json .Image}},"state":{{json .State}},' +
  '"status":{{json .Status}},"ports":{{json .Ports}},"project":{{json (.Label "com.docker.compose.project")}}}';
const DOCKER_EXIT_FORMAT = '{"exitedId":{{json .Id}},"finishedAt":{{json .State.FinishedAt}}}';

const LIST_SCRIPTS: Record<ContainerRuntime, string> = {
  docker: [
    // The podman-docker package installs a `docker` that runs Podman, whose containers are listed separately.
    `case "$(docker --version 2>&1)" in *[Pp]odman*) exit ${COMMAND_NOT_FOUND_STATUS} ;; esac`,
    `docker ps --all --format '${DOCKER_LIST_FORMAT}' || exit`,
    'exited_ids=$(docker ps --all --quiet --filter status=exited)',
    // A container can be removed between the two commands.
    `[ -z "$exited_ids" ] || docker inspect --type container --format '${DOCKER_EXIT_FORMAT}' $exited_ids || true`,
  ].join('\n'),
  podman: 'podman ps --all --format json',
};

const FAILURE_MESSAGES: Record<RuntimeFailure, string> = {
  not_installed: 'Docker or Podman was not found on this server.',
  permission_denied: 'This user is not allowed to manage containers.',
  daemon_stopped: 'The container service is not running.',
};

export function classifyFailure(exitStatus: number | null, output: string): RuntimeFailure | null {
  // The runtimes also use this status, with their own error line, when a container's command is missing.
  if (exitStatus === COMMAND_NOT_FOUND_STATUS && !/^Error/m.test(output)) return 'not_installed';
  if (/permission denied while trying to connect|connect: permission denied/i.test(output))
    return 'permission_denied';
  if (/(cannot|failed to) connect to (the docker|podman)/i.test(output)) return 'daemon_stopped';
  return null;
}

/** `message` is the runtime's own text when the failure is unrecognized. */
function describeFailure({ exitStatus, stdout, stderr }: CommandResult): Omit<UnlistedRuntime, 'runtime'> {
  const output = (stderr.trim() || stdout).replace(PODMAN_WARNING_LINES, '').trim();
  const failure = classifyFailure(exitStatus, output);
  if (failure !== null) return { failure, message: FAILURE_MESSAGES[failure] };
  return {
    failure,
    message: formatFailureOutput(output),
  };
}

/** Lists Docker's containers, then Podman's. A failure replaces the list only when there is no container to show. */
export async function listContainers(
  client: CommandRunner,
  signal?: AbortSignal,
): Promise<ContainerListResult> {
  const containers: Container[] = [];
  const failedRuntimes: UnlistedRuntime[] = [];
  // A Docker client can use Podman's socket. It then reports the same containers with shorter ids.
  const isNewContainer = ({ id }: Container): boolean =>
    !containers.some((listed) => id.startsWith(listed.id));

  for (const runtime of CONTAINER_RUNTIMES) {
    const result = await runScript(client, LIST_SCRIPTS[runtime], { signal });
    if (result.exitStatus !== 0) failedRuntimes.push({ runtime, ...describeFailure(result) });
    else containers.push(...parseContainerList(runtime, result.stdout).filter(isNewContainer));
  }

  const unlistedRuntimes = failedRuntimes.filter(({ failure }) => failure !== 'not_installed');
  const [firstUnlisted] = unlistedRuntimes;
  if (containers.length === 0 && firstUnlisted !== undefined) {
    if (firstUnlisted.failure === null) throw new UserFacingError(firstUnlisted.message);
    return { status: firstUnlisted.failure };
  }
  if (failedRuntimes.length === CONTAINER_RUNTIMES.length) return { status: 'not_installed' };
  return { status: 'ok', containers, unlistedRuntimes };
}

async function runContainerCommand(
  client: CommandRunner,
  { runtime, id }: ContainerReference,
  subcommand: string,
  options: ScriptOptions,
): Promise<string> {
  // These two values are the only variable text in a script.
  if (!CONTAINER_RUNTIMES.includes(runtime)) {
    throw new Error(`runtime must be docker or podman, received ${JSON.stringify(runtime)}`);
  }
  if (!CONTAINER_ID_PATTERN.test(id)) {
    throw new Error(`id must be 12 to 64 hex digits, received ${JSON.stringify(id)}`);
  }
  const result = await runScript(client, `${runtime} ${subcommand} ${id} 2>&1`, options);
  // After the redirection, stderr holds only the output of the login shell's startup files.
  if (result.exitStatus !== 0) throw new UserFacingError(describeFailure({ ...result, stderr: '' }).message);
  return result.stdout.replace(PODMAN_WARNING_LINES, '');
}

/** Rejects with UserFacingError when the runtime reports a failure. */
export async function runContainerAction(
  client: CommandRunner,
  container: ContainerReference,
  action: ContainerAction,
): Promise<void> {
  await runContainerCommand(client, container, action, { timeoutMs: ACTION_TIMEOUT_MS, mustComplete: true });
}

/** Returns stdout and stderr together, oldest line first. */
export async function readContainerLogs(
  client: CommandRunner,
  container: ContainerReference,
  signal?: AbortSignal,
): Promise<ContainerLogLine[]> {
  const subcommand = `logs --tail ${LOG_LINE_COUNT} --timestamps`;
  return parseContainerLogs(await runContainerCommand(client, container, subcommand, { signal }));
}
