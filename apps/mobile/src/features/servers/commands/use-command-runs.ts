import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';

import { useServices } from '../../../services/services-context';
import { type CommandRun, type CommandRuns, getCommandRuns } from '../actions/command-runs';

export function useCommandRuns(
  serverId: string,
  onFinished: () => void,
): { runs: readonly CommandRun[]; startRun: CommandRuns['startRun'] } {
  const { subscribe, getRuns, startRun } = getCommandRuns(useServices(), serverId);
  const handleChange = useEffectEvent(({ status }: CommandRun) => {
    if (status !== 'running') onFinished();
  });
  useEffect(() => subscribe((run) => handleChange(run)), [subscribe]);
  return { runs: useSyncExternalStore(subscribe, getRuns), startRun };
}
