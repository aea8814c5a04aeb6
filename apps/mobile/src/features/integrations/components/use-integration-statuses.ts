import { type DisplayStatus, getDisplayStatus } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { countStatuses } from '@uptime/core/monitors/monitor-summary';
import { MINUTE_MS } from '@uptime/core/time';

import type { AlertPathAppearance } from '../../../components/relay/alert-path-appearance';
import { queryVisibleMonitors } from '../../../database/tables/monitors';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { type IntegrationPath, useAlertPaths } from '../../../hooks/use-alert-paths';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { useStatusContext } from '../../../hooks/use-status-context';
import { getAlertAppearance, getPill, getSyncStatus, type Pill, type SyncStatus } from './integration-status';

export interface IntegrationStatus extends IntegrationPath {
  syncStatus: SyncStatus;
  monitorRows: { id: string; name: string; monitor: Monitor; status: DisplayStatus }[];
  pill: Pill;
  alertAppearance: AlertPathAppearance;
}

/** Returns undefined while loading. */
export function useIntegrationStatuses(): IntegrationStatus[] | undefined {
  const entries = useAlertPaths();
  const monitors = useLiveQuery(queryVisibleMonitors);
  const context = useStatusContext();
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const network = useNetworkState();
  const now = useCurrentTime(MINUTE_MS);
  if (!entries || !monitors || !context || !relayStatus || !network) return undefined;

  return entries.map((entry) => {
    const { integration, syncState } = entry;
    // While nothing can be written, the row cannot record that its syncs fail.
    const isStale = integration.isStale || context.appFailure === 'storage';
    const syncStatus = getSyncStatus({ ...integration, isStale }, syncState, network, now);
    const monitorRows = monitors
      .filter(({ groupId }) => groupId === integration.id)
      .map((monitor) => ({
        id: monitor.id,
        name: monitor.name,
        monitor,
        status: getDisplayStatus(monitor, context, now),
      }));
    return {
      ...entry,
      syncStatus,
      monitorRows,
      pill: getPill(syncStatus, countStatuses(monitorRows.map(({ status }) => status))),
      alertAppearance: getAlertAppearance(entry, syncStatus, relayStatus),
    };
  });
}
