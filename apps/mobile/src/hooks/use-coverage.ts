import { queryIntegrations } from '../database/tables/integrations';
import { queryMonitors } from '../database/tables/monitors';
import { type Coverage, getCoverage } from '../engine/context/coverage';
import { RELAY_STATUS_SETTING } from '../engine/context/relay-status';
import { RELAY_SYNCED_AT_SETTING } from '../engine/context/status-context';
import { CONFLICTING_MONITOR_IDS_SETTING, UNSENT_CHANGES_SETTING } from '../engine/relay/relay-settings';
import { useServices } from '../services/services-context';
import { useLiveQuery, useSetting } from './use-live-query';

/** Returns undefined while loading. */
export function useCoverage(): Coverage | undefined {
  const hasRelay = useServices().config.relayUrl !== null;
  const monitors = useLiveQuery(queryMonitors);
  const integrations = useLiveQuery(queryIntegrations);
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const relaySyncedAt = useSetting(RELAY_SYNCED_AT_SETTING) ?? null;
  const conflictingIds = useSetting(CONFLICTING_MONITOR_IDS_SETTING);
  const unsentChanges = useSetting(UNSENT_CHANGES_SETTING);
  if (!monitors || !integrations || !relayStatus || !conflictingIds || !unsentChanges) return undefined;
  return getCoverage(monitors, integrations, {
    hasRelay,
    relayStatus,
    relaySyncedAt,
    conflictingIds,
    unsentChanges,
  });
}
