import { queryIntegrations } from '../database/tables/integrations';
import { queryMonitors } from '../database/tables/monitors';
import { type Coverage, getCoverage } from '../engine/context/coverage';
import { useLiveQuery } from './use-live-query';

/** Returns undefined while loading. */
export function useCoverage(): Coverage | undefined {
  const monitors = useLiveQuery(queryMonitors);
  const integrations = useLiveQuery(queryIntegrations);
  return monitors && integrations && getCoverage(monitors, integrations);
}
