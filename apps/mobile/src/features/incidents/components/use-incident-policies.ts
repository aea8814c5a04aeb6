import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { useEffect, useState } from 'react';

import { queryGroups } from '../../../database/tables/groups';
import { queryProfiles } from '../../../database/tables/profiles';
import { loadAlertPolicies } from '../../../engine/context/alert-policies';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useNetworkState } from '../../../hooks/use-network-state';
import { useStatusContext } from '../../../hooks/use-status-context';
import { useServices } from '../../../services/services-context';
import type { DisplayedIncident } from './displayed-incident';
import { useIncidentMonitors } from './use-incidents';

/** Loads the policies again whenever one of their sources changes. Returns undefined while loading. */
export function useIncidentPolicies({ members, dependents }: DisplayedIncident): AlertPolicies | undefined {
  const services = useServices();
  const monitors = useIncidentMonitors([...members, ...dependents]);
  const groups = useLiveQuery(queryGroups);
  const profiles = useLiveQuery(queryProfiles);
  const plan = useSetting(PLAN_SETTING);
  const context = useStatusContext();
  const network = useNetworkState();
  const [policies, setPolicies] = useState<AlertPolicies>();

  useEffect(() => {
    if (!monitors || !groups || !profiles || !plan || !context) return;
    let isCurrent = true;
    loadAlertPolicies(services, monitors).then(
      (loadedPolicies) => isCurrent && setPolicies(loadedPolicies),
      (error: unknown) => services.crashReporter.reportError(error),
    );
    return () => {
      isCurrent = false;
    };
  }, [services, monitors, groups, profiles, plan, context, network]);

  return policies;
}
