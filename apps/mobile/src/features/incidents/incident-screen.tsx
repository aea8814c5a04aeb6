import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { LoadingState } from '../../components/empty-state';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { IncidentCard } from './components/incident-card';
import { useDisplayedIncident } from './components/use-incidents';
import { IncidentActions } from './incident-actions';
import { IncidentTimeline } from './incident-timeline';
import { MissingIncident } from './missing-incident';

function IncidentContent({ incidentId }: { incidentId: string }): ReactNode {
  const incident = useDisplayedIncident(incidentId);
  if (incident === undefined) return <LoadingState />;
  if (incident === null) return <MissingIncident />;
  const isOpen = incident.resolvedAt === null;
  const { roots, members } = incident;
  const subjectIds = [...roots, ...members].flatMap(({ id, monitorId, groupId }) => [id, monitorId, groupId]);
  const detail = members.find(({ monitorId }) => monitorId === incident.monitorId)?.detail ?? '';
  return (
    <>
      {isOpen && <ConnectionBanner usesRelay={roots.some(({ owner }) => owner === 'relay')} />}
      {isOpen && <UnsentChangesBanner subjectIds={subjectIds} />}
      <IncidentCard incident={incident} />
      {isOpen && <IncidentActions incident={incident} />}
      <IncidentTimeline incident={incident} />
      {summarizeDetail(detail) !== detail && (
        <Section title="Full message">
          <Card>
            <AppText selectable>{detail}</AppText>
          </Card>
        </Section>
      )}
    </>
  );
}

export function IncidentScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const refreshAction = useRefreshAction();
  return (
    <StackScreen title="Incident">
      <ScreenScroll refreshAction={refreshAction}>
        <IncidentContent key={id} incidentId={id} />
      </ScreenScroll>
    </StackScreen>
  );
}
