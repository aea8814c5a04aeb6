import type { Integration } from '@uptime/core/monitors/integration';

import { formatAge } from '../../../components/time-text';
import { querySyncState, type SyncState } from '../../../engine/integrations/sync-state';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { useAppFailure } from '../../../hooks/use-app-failure';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { getAlertLatencyText, getSyncStatus, type SyncStatus } from './sync-status';

export interface IntegrationStatus {
  syncState: SyncState;
  syncStatus: SyncStatus;
  lastSyncText: string;
  alertLatencyText: string;
}

/** Returns undefined while loading. */
export function useIntegrationStatus(stored: Integration): IntegrationStatus | undefined {
  // While nothing can be written, the row cannot record that its syncs fail.
  const hasStorageFailure = useAppFailure() === 'storage';
  const integration = { ...stored, isStale: stored.isStale || hasStorageFailure };
  const { id, syncedAt } = integration;
  const syncState = useLiveQuery((database) => querySyncState(database, id), [id]);
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const syncStatus = useClockValue((now) => (syncState ? getSyncStatus(integration, syncState, now) : null));
  const lastSyncText = useClockValue((now) =>
    syncedAt === null ? 'not synced yet' : `synced ${formatAge(syncedAt, now)}`,
  );
  if (syncState === undefined || relayStatus === undefined || syncStatus === null) return undefined;
  return {
    syncState,
    syncStatus,
    lastSyncText,
    alertLatencyText: getAlertLatencyText(integration, syncState, relayStatus),
  };
}
