import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { summarizeDetail } from '../../../components/monitors/monitor-text';
import { Touchable } from '../../../components/touchable';
import { openIncidentScreen } from '../../../hooks/navigation';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useColors } from '../../../theme/use-colors';
import { AcknowledgeButton } from './acknowledge-button';
import { type DisplayedIncident, listFailing } from './displayed-incident';
import { EscalationText } from './escalation-progress';
import { useLaterMemberIds } from './failure-order';
import { IncidentButtons, useFixDestinations } from './incident-buttons';
import { IncidentHeader } from './incident-header';
import { describeIncident, getHeadline } from './incident-headline';
import { describeFailureRole } from './incident-members';
import { getIncidentStatus } from './incident-status';
import { joinTextParts } from './incident-text';
import { useIncidentPolicies } from './use-incident-policies';
import { useIncidentMonitors } from './use-incidents';

const MAX_LINE_COUNT = 3;

/** One line for each of the first members, failing ones first. A group's lines start with the monitor's name. */
function CauseLines({ incident }: { incident: DisplayedIncident }): ReactNode {
  const { members, monitorId } = incident;
  const endedMembers = members.filter(({ resolvedAt }) => resolvedAt !== null);
  const shownMembers = [...listFailing(members), ...endedMembers].slice(0, MAX_LINE_COUNT);
  const laterIds = useLaterMemberIds(incident);
  return (
    <View style={styles.lines}>
      {shownMembers.map((failure) => (
        <AppText key={failure.id} variant="caption" numberOfLines={2}>
          {monitorId === null && <AppText variant="captionStrong">{`${failure.name}: `}</AppText>}
          {joinTextParts([summarizeDetail(failure.detail), describeFailureRole(incident, failure, laterIds)])}
        </AppText>
      ))}
      {members.length > MAX_LINE_COUNT && (
        <AppText variant="caption" color="onSurfaceVariant">
          and {members.length - MAX_LINE_COUNT} more
        </AppText>
      )}
    </View>
  );
}

/** An open incident in a list. */
export function CompactIncidentCard({ incident }: { incident: DisplayedIncident }): ReactNode {
  const colors = useColors();
  const monitors = useIncidentMonitors([...incident.members, ...incident.dependents]);
  const policies = useIncidentPolicies(incident);
  const destinations = useFixDestinations(incident, monitors).slice(0, 1);
  const subtitle = useClockValue((now) => (policies ? describeIncident(incident, policies, now) : ''));
  if (policies === undefined) return null;

  const status = getIncidentStatus(incident, policies);
  const isUrgent = status.kind === 'down' && incident.acknowledgedAt === null;
  return (
    <Card style={[styles.card, isUrgent && { borderColor: colors.statusDownOutline }]}>
      <Touchable onPress={() => openIncidentScreen(incident.id)} style={styles.summary}>
        <IncidentHeader
          incident={incident}
          status={status}
          title={getHeadline(incident, status)}
          subtitle={subtitle}
        />
        <CauseLines incident={incident} />
      </Touchable>
      <View style={styles.footer}>
        <EscalationText incident={incident} policies={policies} />
        {destinations.length === 0 && <AcknowledgeButton incident={incident} />}
      </View>
      {destinations.length > 0 && <IncidentButtons incident={incident} destinations={destinations} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 8, paddingVertical: 12 },
  summary: { gap: 6 },
  lines: { gap: 2 },
  footer: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 16, rowGap: 8 },
});
