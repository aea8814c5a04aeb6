import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import {
  FixButtons,
  type FixDestination,
  listFixDestinations,
} from '../../../components/monitors/fix-buttons';
import { AcknowledgeButton } from './acknowledge-button';
import { type DisplayedIncident, listAlertingFailures } from './displayed-incident';
import { incidentStyles } from './incident-header';
import { useLinkedServers } from './use-incidents';

export function useFixDestinations(
  incident: DisplayedIncident,
  monitors: readonly Monitor[] | undefined,
): FixDestination[] {
  const [server] = useLinkedServers(incident, monitors);
  const failingMonitors = listAlertingFailures(incident).flatMap(
    ({ monitorId }) => monitors?.find(({ id }) => id === monitorId) ?? [],
  );
  return listFixDestinations(failingMonitors, server);
}

interface IncidentButtonsProps {
  incident: DisplayedIncident;
  destinations: readonly FixDestination[];
}

/** Acknowledge and the ways to the fix, for an open incident. */
export function IncidentButtons({ incident, destinations }: IncidentButtonsProps): ReactNode {
  if (incident.acknowledgedAt !== null && destinations.length === 0) return null;
  return (
    <View style={incidentStyles.buttons}>
      <AcknowledgeButton incident={incident} />
      <FixButtons destinations={destinations} style={incidentStyles.button} />
    </View>
  );
}
