import { queryMonitors } from '../database/tables/monitors';
import { type Coverage, getCoverage } from '../engine/context/coverage';
import { RELAY_STATUS_SETTING } from '../engine/context/relay-status';
import { RELAY_SYNCED_AT_SETTING } from '../engine/context/status-context';
import { CONFLICTING_MONITOR_IDS_SETTING, UNSENT_CHANGES_SETTING } from '../engine/relay/relay-settings';
import { useServices } from '../services/services-context';
import { useAlertPaths } from './use-alert-paths';
import { useLiveQuery, useSetting } from './use-live-query';

/** Returns undefined while loading. */
export function useCoverage(): Coverage | undefined {
  const hasRelay = useServices().config.relayUrl !== null;
  const monitors = useLiveQuery(queryMonitors);
  const entries = useAlertPaths();
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const relaySyncedAt = useSetting(RELAY_SYNCED_AT_SETTING) ?? null;
  const conflictingIds = useSetting(CONFLICTING_MONITOR_IDS_SETTING);
  const unsentChanges = useSetting(UNSENT_CHANGES_SETTING);
  if (!monitors || !entries || !relayStatus || !conflictingIds || !unsentChanges) return undefined;
  const integrations = entries.map(({ integration }) => integration);
  const alertPaths = new Map(entries.map(({ integration, alertPath }) => [integration.id, alertPath]));
  return getCoverage(monitors, integrations, alertPaths, {
    hasRelay,
    relayStatus,
    relaySyncedAt,
    conflictingIds,
    unsentChanges,
  });
}
