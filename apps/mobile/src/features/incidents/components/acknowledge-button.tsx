import Check from 'lucide-react-native/icons/check';
import CheckCheck from 'lucide-react-native/icons/check-check';
import type { ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { Button } from '../../../components/button';
import { acknowledgeIncidents } from '../../../engine/edits/silence-alerts';
import { type Action, useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { DisplayedIncident } from './displayed-incident';
import { incidentStyles } from './incident-header';

export function useAcknowledgeAction(incidents: readonly DisplayedIncident[]): Action<[]> {
  const services = useServices();
  return useAction(async () => {
    const rootIds = incidents.flatMap(({ roots }) => roots.map(({ id }) => id));
    await acknowledgeIncidents(services, rootIds);
    services.haptics.playFeedback('success');
  });
}

/** Renders nothing once the incident is acknowledged. */
export function AcknowledgeButton({ incident }: { incident: DisplayedIncident }): ReactNode {
  const acknowledgeAction = useAcknowledgeAction([incident]);
  if (incident.acknowledgedAt !== null) return null;
  return (
    <Button
      label="Acknowledge"
      icon={Check}
      isCompact
      onPress={acknowledgeAction.run}
      style={incidentStyles.button}
    />
  );
}

interface AcknowledgeAllButtonProps {
  incidents: readonly DisplayedIncident[];
  style?: ViewStyle;
}

/** Renders nothing unless several incidents are unacknowledged. */
export function AcknowledgeAllButton({ incidents, style }: AcknowledgeAllButtonProps): ReactNode {
  const unacknowledgedIncidents = incidents.filter(({ acknowledgedAt }) => acknowledgedAt === null);
  const acknowledgeAction = useAcknowledgeAction(unacknowledgedIncidents);
  if (unacknowledgedIncidents.length < 2) return null;
  return (
    <Button
      label="Acknowledge all"
      icon={CheckCheck}
      variant="secondary"
      isCompact
      onPress={acknowledgeAction.run}
      style={style}
    />
  );
}
