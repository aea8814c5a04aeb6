import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';

import { queryGroups } from '../../database/tables/groups';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { useLiveQuery } from '../../hooks/use-live-query';

export interface ScopeOptions {
  groups: Group[];
  monitors: Monitor[];
}

/** Returns undefined while loading. */
export function useScopeOptions(): ScopeOptions | undefined {
  const groups = useLiveQuery(queryGroups);
  const monitors = useLiveQuery(queryVisibleMonitors);
  return groups && monitors && { groups, monitors };
}
