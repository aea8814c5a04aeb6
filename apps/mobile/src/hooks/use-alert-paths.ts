import { type AlertPath, getAlertPath } from '@uptime/core/monitors/alert-path';
import type { Integration } from '@uptime/core/monitors/integration';

import { queryIntegrations } from '../database/tables/integrations';
import { querySyncStates, type SyncState } from '../engine/integrations/sync-state';
import { useLiveQuery } from './use-live-query';

export interface IntegrationPath {
  integration: Integration;
  syncState: SyncState;
  alertPath: AlertPath;
}

/** Returns an entry for each integration, or undefined while loading. */
export function useAlertPaths(): IntegrationPath[] | undefined {
  const integrations = useLiveQuery(queryIntegrations);
  const ids = integrations?.map(({ id }) => id) ?? [];
  const syncStates = useLiveQuery((database) => querySyncStates(database, ids), [ids.join()]);
  if (integrations === undefined || syncStates === undefined) return undefined;
  const entries = integrations.flatMap((integration) => {
    const syncState = syncStates.get(integration.id);
    return syncState ? { integration, syncState, alertPath: getAlertPath(integration, syncState) } : [];
  });
  return entries.length === integrations.length ? entries : undefined;
}
