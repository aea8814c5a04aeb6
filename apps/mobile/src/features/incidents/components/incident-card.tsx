import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { formatCount } from '@uptime/core/text';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Button } from '../../../components/button';
import { Card } from '../../../components/card';
import { describeClosure } from '../../../components/monitors/monitor-text';
import { Touchable } from '../../../components/touchable';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useColors } from '../../../theme/use-colors';
import { AcknowledgeButton } from './acknowledge-button';
import { type DisplayedIncident, listAlertingFailures } from './displayed-incident';
import { EscalationProgress } from './escalation-progress';
import { IncidentHeader, incidentStyles } from './incident-header';
import { describeDependents, getHeadline } from './incident-headline';
import { IncidentMembers } from './incident-members';
import { getIncidentStatus, isConfirmedDown } from './incident-status';
import { formatShortTime, joinTextParts } from './incident-text';
import { useIncidentPolicies } from './use-incident-policies';
import { useIncidentMonitors, useLinkedServers } from './use-incidents';
import { FixButtons, listFixDestinations } from '../../../components/monitors/fix-buttons';

function describeIncident(incident: DisplayedIncident, policies: AlertPolicies, now: number): string {
  const { monitorId, failedAt, resolvedAt, closeReason } = incident;
  if (resolvedAt !== null) {
    const endText = formatShortTime(resolvedAt, now);
    return closeReason === null ? `Resolved ${endText}` : `${describeClosure(closeReason)} · ${endText}`;
  }
  const status = getIncidentStatus(incident, policies);
  if (status.kind === 'unknown') return joinTextParts(['Last seen down', status.reason]);
  if (status.kind === 'unlisted') return 'Last reported down · Not listed';
  const downCount = listAlertingFailures(incident).filter((failure) =>
    isConfirmedDown(failure, policies),
  ).length;
  const subject = monitorId === null ? `${formatCount(downCount, 'monitor')} down` : 'Down';
  return joinTextParts(
    [describeDependents(incident), `${subject} since ${formatShortTime(failedAt, now)}`],
    '\n',
  );
}

interface IncidentCardProps {
  incident: DisplayedIncident;
  /** Omitted on the incident's own screen. */
  onOpen?: () => void;
}

export function IncidentCard({ incident, onOpen }: IncidentCardProps): ReactNode {
  const colors = useColors();
  const monitors = useIncidentMonitors([...incident.members, ...incident.dependents]);
  const policies = useIncidentPolicies(incident);
  const [server] = useLinkedServers(incident, monitors);
  const subtitle = useClockValue((now) => (policies ? describeIncident(incident, policies, now) : ''));
  if (policies === undefined) return null;

  const status = getIncidentStatus(incident, policies);
  const isOpen = incident.resolvedAt === null;
  const hasButtons = incident.acknowledgedAt === null || server !== undefined || onOpen !== undefined;
  const fixDestinations = listFixDestinations(
    listAlertingFailures(incident).flatMap(
      ({ monitorId }) => monitors?.find(({ id }) => id === monitorId) ?? [],
    ),
    server,
  );
  const title = isOpen ? getHeadline(incident, status) : incident.name;
  const header = <IncidentHeader incident={incident} status={status} title={title} subtitle={subtitle} />;
  const secondaryButtonProps = {
    variant: 'secondary',
    isCompact: true,
    style: incidentStyles.button,
  } as const;

  return (
    <Card style={[incidentStyles.card, status.kind === 'down' && { borderColor: colors.statusDownOutline }]}>
      {onOpen ? <Touchable onPress={onOpen}>{header}</Touchable> : header}
      <IncidentMembers
        incident={incident}
        field="members"
        monitors={monitors}
        policies={policies}
        showsEvidence={onOpen === undefined}
      />
      {isOpen && <EscalationProgress incident={incident} policies={policies} />}
      {isOpen && hasButtons && (
        <View style={incidentStyles.buttons}>
          <AcknowledgeButton incident={incident} />
          <FixButtons destinations={fixDestinations} style={incidentStyles.button} />
          {!server && onOpen && <Button {...secondaryButtonProps} label="View incident" onPress={onOpen} />}
        </View>
      )}
      {/* Above the buttons, the dependents would push Acknowledge off a small screen. */}
      {incident.dependents.length > 0 && (
        <IncidentMembers incident={incident} field="dependents" monitors={monitors} policies={policies} />
      )}
    </Card>
  );
}
