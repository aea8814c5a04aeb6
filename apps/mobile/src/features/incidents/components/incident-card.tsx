import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReactNode } from 'react';

import { Card } from '../../../components/card';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';
import { EscalationProgress } from './escalation-progress';
import { IncidentButtons, useFixDestinations } from './incident-buttons';
import { IncidentCause } from './incident-cause';
import { IncidentHeader, incidentStyles } from './incident-header';
import { describeIncident, getHeadline } from './incident-headline';
import { IncidentMembers } from './incident-members';
import { getIncidentStatus } from './incident-status';
import { joinTextParts } from './incident-text';
import { useIncidentPolicies } from './use-incident-policies';
import { useIncidentMonitors } from './use-incidents';

/** Empty unless the relay or a server ran the checks of every member. */
function describeObserver({ members }: DisplayedIncident, monitors: readonly Monitor[]): string {
  const kinds = members.map(({ owner, monitorId }) =>
    owner === 'relay' ? monitors.find(({ id }) => id === monitorId)?.checkLocation.kind : 'phone',
  );
  if (kinds.every((kind) => kind === 'relay')) return 'Seen by the relay';
  return kinds.every((kind) => kind === 'server') ? 'Seen by the server' : '';
}

/** The top of the incident's own screen. */
export function IncidentCard({ incident }: { incident: DisplayedIncident }): ReactNode {
  const { members, dependents, acknowledgedAt, resolvedAt } = incident;
  const colors = useColors();
  const monitors = useIncidentMonitors([...members, ...dependents]);
  const policies = useIncidentPolicies(incident);
  const destinations = useFixDestinations(incident, monitors);
  const description = useClockValue((now) => (policies ? describeIncident(incident, policies, now) : ''));
  if (policies === undefined) return null;

  const status = getIncidentStatus(incident, policies);
  const isOpen = resolvedAt === null;
  const isDown = status.kind === 'down';
  const onlyFailure = members.length + dependents.length === 1 ? members[0] : undefined;
  return (
    <Card
      style={[
        incidentStyles.card,
        isDown && acknowledgedAt === null && { borderColor: colors.statusDownOutline },
      ]}
    >
      <IncidentHeader
        incident={incident}
        status={status}
        title={isOpen ? getHeadline(incident, status) : incident.name}
        subtitle={joinTextParts(
          [description, isDown ? describeObserver(incident, monitors ?? []) : ''],
          '\n',
        )}
      />
      {onlyFailure ? (
        <IncidentCause
          failure={onlyFailure}
          monitor={monitors?.find(({ id }) => id === onlyFailure.monitorId)}
        />
      ) : (
        <IncidentMembers incident={incident} field="members" monitors={monitors} policies={policies} />
      )}
      {isOpen && <IncidentButtons incident={incident} destinations={destinations} />}
      {isOpen && <EscalationProgress incident={incident} policies={policies} />}
      {/* Above the buttons, the dependents would push Acknowledge off a small screen. */}
      {dependents.length > 0 && (
        <IncidentMembers incident={incident} field="dependents" monitors={monitors} policies={policies} />
      )}
    </Card>
  );
}
