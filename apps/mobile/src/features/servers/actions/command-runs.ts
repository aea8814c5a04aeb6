import type { Server } from '@uptime/core/servers/server';
import { UserFacingError } from '@uptime/core/user-error';
import { runUserCommand, type UserCommandResult } from '@uptime/host/commands/run-user-command';

import { queryServers } from '../../../database/tables/servers';
import { defineRuntimeState } from '../../../engine/runtime/concurrency';
import type { Services } from '../../../services/services';
import { runServerChange } from './server-change';

interface RunnableCommand {
  id: string;
  name: string;
  text: string;
}

type CommandOutcome =
  | { status: 'stopped' }
  | { status: 'ended'; result: UserCommandResult; endedAt: number }
  | { status: 'failed'; message: string };

/** `command` is as it was at the start, because it can be edited or deleted during the run. */
export type CommandRun = { command: RunnableCommand } & (
  { status: 'running'; stopRun: () => void } | CommandOutcome
);

export interface CommandRuns {
  /** The latest run of each command. */
  getRuns(): readonly CommandRun[];
  /** When the last listener leaves, the finished runs are dropped. */
  subscribe(listener: (changedRun: CommandRun) => void): () => void;
  /** Does nothing while `command` is running. */
  startRun(command: RunnableCommand): Promise<void>;
}

async function runCommand(
  services: Services,
  serverId: string,
  text: string,
  signal: AbortSignal,
): Promise<CommandOutcome> {
  try {
    const result = await runServerChange(services, serverId, (client) =>
      runUserCommand(client, text, signal),
    );
    return { status: 'ended', result, endedAt: services.clock.now() };
  } catch (error) {
    if (signal.aborted) return { status: 'stopped' };
    if (error instanceof UserFacingError) return { status: 'failed', message: error.message };
    services.crashReporter.reportError(error);
    return { status: 'failed', message: 'That didn’t work. Please try again.' };
  }
}

function createCommandRuns(services: Services, serverId: string): CommandRuns {
  const listeners = new Set<(changedRun: CommandRun) => void>();
  let runs: readonly CommandRun[] = [];

  function setRun(run: CommandRun): void {
    runs = [...runs.filter(({ command }) => command.id !== run.command.id), run];
    listeners.forEach((listener) => listener(run));
  }

  return {
    getRuns: () => runs,
    subscribe(listener) {
      listeners.add(listener);
      return () => {
        listeners.delete(listener);
        if (listeners.size === 0) runs = runs.filter(({ status }) => status === 'running');
      };
    },
    async startRun(command) {
      if (runs.some((run) => run.command.id === command.id && run.status === 'running')) return;
      const controller = new AbortController();
      setRun({ command, status: 'running', stopRun: () => controller.abort() });
      setRun({ command, ...(await runCommand(services, serverId, command.text, controller.signal)) });
    },
  };
}

const getRunsByServerId = defineRuntimeState(() => new Map<string, CommandRuns>());

/** All screens of the server share them, so a run can be stopped after its screen has closed. */
export function getCommandRuns(services: Services, serverId: string): CommandRuns {
  const runsByServerId = getRunsByServerId(services);
  const runs = runsByServerId.get(serverId) ?? createCommandRuns(services, serverId);
  runsByServerId.set(serverId, runs);
  return runs;
}

/** A deleted server has no page with Stop. Only the user decides to interrupt a command, which may be half done. */
export function assertNoRunningCommand(services: Services, server: Server): void {
  const run = getCommandRuns(services, server.id)
    .getRuns()
    .find(({ status }) => status === 'running');
  if (run !== undefined)
    throw new UserFacingError(
      `${run.command.name} is still running on ${server.name}. Wait for it, or stop it first.`,
    );
}

/** Call it before every server is deleted or replaced. */
export async function assertNoRunningCommandOnAnyServer(services: Services): Promise<void> {
  for (const server of await queryServers(services.database).fetch())
    assertNoRunningCommand(services, server);
}
