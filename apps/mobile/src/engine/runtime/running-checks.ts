import { isSameJson } from '@uptime/core/edits';
import type { Monitor } from '@uptime/core/monitors/monitor';

import type { Services } from '../../services/services';
import { defineRuntimeState } from './concurrency';

export interface RunningCheck {
  /** As it was when the check started. */
  monitor: Monitor;
  /** True while the alerts of the monitor's group and dependents wait for this check. */
  defersRelatedAlerts: boolean;
  /** Aborted when the OS suspends the check's run, and when the monitor is edited. */
  controller: AbortController;
  completion: Promise<void>;
}

/** The queued and running checks by monitor id, including their confirmations. */
export const getRunningChecks = defineRuntimeState(() => new Map<string, RunningCheck>());

export function isGroupBeingChecked(services: Services, groupId: string | null): boolean {
  return (
    groupId !== null &&
    [...getRunningChecks(services).values()].some(
      ({ monitor, defersRelatedAlerts }) => defersRelatedAlerts && monitor.groupId === groupId,
    )
  );
}

/** Aborts each check whose configuration or secrets have been replaced. Its run then starts it again. */
export function abortOutdatedChecks(
  services: Services,
  storedMonitors: readonly Monitor[],
  secretOwnerIds: readonly string[],
): void {
  for (const { id, config } of storedMonitors) {
    const check = getRunningChecks(services).get(id);
    if (check && (secretOwnerIds.includes(id) || !isSameJson(config, check.monitor.config)))
      check.controller.abort();
  }
}
