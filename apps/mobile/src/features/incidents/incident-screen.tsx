import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { LoadingState } from '../../components/empty-state';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { OfflineBanner } from '../../components/monitors/network-banners';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { queryIncident } from '../../database/tables/incidents';
import { runMonitoringCycle } from '../../engine/cycle/monitoring-cycle';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { buildDisplayedIncident, type DisplayedIncident } from './components/displayed-incident';
import { IncidentCard } from './components/incident-card';
import { useChildIncidents, useOpenIncidents } from './components/use-incidents';
import { IncidentActions } from './incident-actions';
import { IncidentTimeline } from './incident-timeline';
import { MissingIncident } from './missing-incident';

/** A child's id gives its group incident. Returns undefined while loading, and null when the id is not stored. */
function useDisplayedIncident(incidentId: string): DisplayedIncident | null | undefined {
  const incident = useLiveQuery((database) => queryIncident(database, incidentId), [incidentId]);
  const rootId = incident?.parentIncidentId ?? incidentId;
  const root = useLiveQuery((database) => queryIncident(database, rootId), [rootId]) ?? incident;
  const children = useChildIncidents(root ? [root] : []);
  const openIncidents = useOpenIncidents();
  if (!root) return root;
  if (children === undefined || openIncidents === undefined) return undefined;
  return (
    openIncidents.find(({ rootIds }) => rootIds.includes(rootId)) ?? buildDisplayedIncident(root, children)
  );
}

function IncidentContent({ incidentId }: { incidentId: string }): ReactNode {
  const incident = useDisplayedIncident(incidentId);
  const isOffline = useNetworkState()?.isConnected === false;
  if (incident === undefined) return <LoadingState />;
  if (incident === null) return <MissingIncident />;
  const isOpen = incident.resolvedAt === null;
  const memberSubjectIds = incident.members.flatMap(({ id, monitorId, groupId }) => [id, monitorId, groupId]);
  return (
    <>
      {isOpen && isOffline && <OfflineBanner />}
      {isOpen && <UnsentChangesBanner subjectIds={[...incident.rootIds, ...memberSubjectIds]} />}
      <IncidentCard incident={incident} />
      {isOpen && <IncidentActions incident={incident} />}
      <IncidentTimeline incident={incident} />
      {summarizeDetail(incident.detail) !== incident.detail && (
        <Section title="Full message">
          <Card>
            <AppText selectable>{incident.detail}</AppText>
          </Card>
        </Section>
      )}
    </>
  );
}

export function IncidentScreen(): ReactNode {
  const services = useServices();
  const { id } = useLocalSearchParams<{ id: string }>();
  const refreshAction = useAction(() => runMonitoringCycle(services));
  return (
    <StackScreen title="Incident">
      <ScreenScroll refreshAction={refreshAction}>
        <IncidentContent key={id} incidentId={id} />
      </ScreenScroll>
    </StackScreen>
  );
}
