import {
  DISPLAY_STATUS_ORDER,
  type DisplayStatus,
  getDisplayStatus,
} from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS } from '@uptime/core/time';

import { queryLinkedMonitors } from '../../../database/tables/monitors';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useStatusContext } from '../../../hooks/use-status-context';

export interface LinkedMonitor {
  monitor: Monitor;
  status: DisplayStatus;
}

/** Returns the monitors that are linked to any server, problems first, or undefined while loading. */
export function useLinkedMonitors(): LinkedMonitor[] | undefined {
  const monitors = useLiveQuery(queryLinkedMonitors);
  const context = useStatusContext();
  const now = useCurrentTime(MINUTE_MS);
  if (monitors === undefined || context === undefined) return undefined;
  return monitors
    .map((monitor) => ({ monitor, status: getDisplayStatus(monitor, context, now) }))
    .sort(
      (first, second) =>
        DISPLAY_STATUS_ORDER.indexOf(first.status) - DISPLAY_STATUS_ORDER.indexOf(second.status),
    );
}
