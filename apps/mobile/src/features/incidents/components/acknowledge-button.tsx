import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';

import { Button } from '../../../components/button';
import { acknowledgeIncident } from '../../../engine/edits/silence-alerts';
import { type Action, useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { DisplayedIncident } from './displayed-incident';
import { incidentStyles } from './incident-header';

export function useAcknowledgeAction({ rootIds }: DisplayedIncident): Action<[]> {
  const services = useServices();
  return useAction(async () => {
    await Promise.all(rootIds.map((rootId) => acknowledgeIncident(services, rootId)));
    services.haptics.playFeedback('success');
  });
}

/** Renders nothing once the incident is acknowledged. */
export function AcknowledgeButton({ incident }: { incident: DisplayedIncident }): ReactNode {
  const acknowledgeAction = useAcknowledgeAction(incident);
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
