import type { Services } from '../../services/services';
import { defineRuntimeState } from './concurrency';

export interface RunningCheck {
  /** The group whose alert waits for this check. */
  deferredGroupId: string | null;
  /** The signal of the run that started this check. */
  signal: AbortSignal;
  completion: Promise<void>;
}

/** The queued and running checks by monitor id, including their confirmations. */
export const getRunningChecks = defineRuntimeState(() => new Map<string, RunningCheck>());

export function isGroupBeingChecked(services: Services, groupId: string | null): boolean {
  return (
    groupId !== null &&
    [...getRunningChecks(services).values()].some((check) => check.deferredGroupId === groupId)
  );
}
