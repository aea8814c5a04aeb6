import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { SECOND_MS } from '@uptime/core/time';
import { useEffect, useState } from 'react';

import { queryGroups } from '../../../database/tables/groups';
import { queryMaintenanceWindows } from '../../../database/tables/maintenance-windows';
import { queryProfiles } from '../../../database/tables/profiles';
import { loadAlertPolicies } from '../../../engine/context/alert-policies';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import type { DisplayedIncident } from './displayed-incident';
import { type EscalationStatus, getEscalationStatus } from './incident-text';
import { useIncidentMonitors } from './use-incidents';

const REFRESH_INTERVAL_MS = 10 * SECOND_MS;

/** Loads the policies again whenever one of their sources changes. Returns undefined while loading. */
function useAlertPolicies(monitors: readonly Monitor[] | undefined): AlertPolicies | undefined {
  const services = useServices();
  const groups = useLiveQuery(queryGroups);
  const profiles = useLiveQuery(queryProfiles);
  const maintenanceWindows = useLiveQuery(queryMaintenanceWindows);
  const plan = useSetting(PLAN_SETTING);
  const [policies, setPolicies] = useState<AlertPolicies>();

  useEffect(() => {
    if (!monitors || !groups || !profiles || !maintenanceWindows || !plan) return;
    let isCurrent = true;
    loadAlertPolicies(services, monitors).then(
      (loadedPolicies) => isCurrent && setPolicies(loadedPolicies),
      (error: unknown) => services.crashReporter.reportError(error),
    );
    return () => {
      isCurrent = false;
    };
  }, [services, monitors, groups, profiles, maintenanceWindows, plan]);

  return policies;
}

/** Returns undefined while loading. */
export function useEscalationStatus(incident: DisplayedIncident): EscalationStatus | undefined {
  const policies = useAlertPolicies(useIncidentMonitors(incident.members));
  const now = useCurrentTime(REFRESH_INTERVAL_MS);
  return policies && getEscalationStatus(incident, policies, now);
}
