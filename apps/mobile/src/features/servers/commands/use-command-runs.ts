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
}

export function useCommandRuns(serverId: string, onFinished?: () => void): CommandRuns {
  const services = useServices();
  const [runs, setRuns] = useState<ReadonlyMap<string, CommandRun>>(new Map());
  // A second tap can arrive before the state update has rendered.
  const runningTextsRef = useRef(new Set<string>());

  async function runCommand(text: string): Promise<CommandRun> {
    try {
      return {
        status: 'ended',
        result: await runServerChange(services, serverId, (client) => runUserCommand(client, text)),
      };
    } catch (error) {
      if (error instanceof UserFacingError) return { status: 'failed', message: error.message };
      services.crashReporter.reportError(error);
      return { status: 'failed', message: 'That didn’t work. Please try again.' };
    }
  }

  async function startRun(text: string): Promise<void> {
    if (runningTextsRef.current.has(text)) return;
    runningTextsRef.current.add(text);
    setRuns((previous) => new Map(previous).set(text, { status: 'running' }));
    const run = await runCommand(text);
    runningTextsRef.current.delete(text);
    setRuns((previous) => new Map(previous).set(text, run));
    onFinished?.();
  }

  return { runs, startRun };
}
