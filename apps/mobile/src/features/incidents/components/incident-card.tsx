import { formatCount } from '@uptime/core/text';
import { router } from 'expo-router';
import Server from 'lucide-react-native/icons/server';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Button } from '../../../components/button';
import { Card } from '../../../components/card';
import { Touchable } from '../../../components/touchable';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useColors } from '../../../theme/use-colors';
import { AcknowledgeButton } from './acknowledge-button';
import { type DisplayedIncident, getFailingMembers } from './displayed-incident';
import { EscalationProgress } from './escalation-progress';
import { IncidentHeader, incidentStyles } from './incident-header';
import { IncidentMembers } from './incident-members';
import { formatShortTime } from './incident-text';
import { useIncidentMonitors, useLinkedServers } from './use-incidents';

function describeIncident(incident: DisplayedIncident, now: number): string {
  if (incident.resolvedAt !== null) return `Resolved ${formatShortTime(incident.resolvedAt, now)}`;
  const subject =
    incident.monitorId === null
      ? `${formatCount(getFailingMembers(incident).length, 'monitor')} down`
      : 'Down';
  return `${subject} since ${formatShortTime(incident.startedAt, now)}`;
}

interface IncidentCardProps {
  incident: DisplayedIncident;
  /** Omitted on the incident's own screen. */
  onOpen?: () => void;
}

export function IncidentCard({ incident, onOpen }: IncidentCardProps): ReactNode {
  const colors = useColors();
  const monitors = useIncidentMonitors(incident.members);
  const [server] = useLinkedServers(incident, monitors);
  const subtitle = useClockValue((now) => describeIncident(incident, now));
  const isOpen = incident.resolvedAt === null;
  const hasButtons = incident.acknowledgedAt === null || server !== undefined || onOpen !== undefined;
  const header = <IncidentHeader incident={incident} title={incident.name} subtitle={subtitle} />;
  const secondaryButtonProps = {
    variant: 'secondary',
    isCompact: true,
    style: incidentStyles.button,
  } as const;

  return (
    <Card style={[incidentStyles.card, isOpen && { borderColor: colors.statusDownOutline }]}>
      {onOpen ? <Touchable onPress={onOpen}>{header}</Touchable> : header}
      <IncidentMembers incident={incident} monitors={monitors} />
      {isOpen && <EscalationProgress incident={incident} />}
      {isOpen && hasButtons && (
        <View style={incidentStyles.buttons}>
          <AcknowledgeButton incident={incident} />
          {server && (
            <Button
              {...secondaryButtonProps}
              label={`Open ${server.name}`}
              icon={Server}
              onPress={() => router.navigate({ pathname: '/server/[id]', params: { id: server.id } })}
            />
          )}
          {!server && onOpen && <Button {...secondaryButtonProps} label="View incident" onPress={onOpen} />}
        </View>
      )}
    </Card>
  );
}
