import { UserFacingError } from '@uptime/core/user-error';
import { runUserCommand } from '@uptime/host/commands/run-user-command';
import { useRef, useState } from 'react';

import { useServices } from '../../../services/services-context';
import { runServerChange } from '../actions/server-change';
import type { CommandRun } from './command-runner';

interface CommandRuns {
  /** The latest run of each command text, which outlasts its sheet. */
  runs: ReadonlyMap<string, CommandRun>;
  /** Does nothing while the same text is running. */
  startRun: (text: string) => Promise<void>;
  stopRun: (text: string) => void;
}

export function useCommandRuns(serverId: string, onFinished?: () => void): CommandRuns {
  const services = useServices();
  const [runs, setRuns] = useState<ReadonlyMap<string, CommandRun>>(new Map());
  /** By text, for each running command. */
  const controllersRef = useRef(new Map<string, AbortController>());

  async function runCommand(text: string, signal: AbortSignal): Promise<CommandRun> {
    try {
      return {
        status: 'ended',
        result: await runServerChange(services, serverId, (client) => runUserCommand(client, text, signal)),
      };
    } catch (error) {
      if (signal.aborted) return { status: 'stopped' };
      if (error instanceof UserFacingError) return { status: 'failed', message: error.message };
      services.crashReporter.reportError(error);
      return { status: 'failed', message: 'That didn’t work. Please try again.' };
    }
  }

  async function startRun(text: string): Promise<void> {
    if (controllersRef.current.has(text)) return;
    const controller = new AbortController();
    controllersRef.current.set(text, controller);
    setRuns((previous) => new Map(previous).set(text, { status: 'running' }));
    const run = await runCommand(text, controller.signal);
    controllersRef.current.delete(text);
    setRuns((previous) => new Map(previous).set(text, run));
    onFinished?.();
  }

  return { runs, startRun, stopRun: (text) => controllersRef.current.get(text)?.abort() };
}
