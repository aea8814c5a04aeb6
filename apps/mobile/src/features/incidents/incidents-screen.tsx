import { getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { formatNameList, truncateText } from '@uptime/core/text';
import { DAY_MS, formatDuration, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import Check from 'lucide-react-native/icons/check';
import Layers from 'lucide-react-native/icons/layers';
import Siren from 'lucide-react-native/icons/siren';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { OfflineBanner } from '../../components/monitors/network-banners';
import { PagedRowList } from '../../components/paged-row-list';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section, SectionHeader } from '../../components/section';
import { SwipeAction } from '../../components/swipe-action';
import { TabScreen } from '../../components/tab-screen';
import { formatDayAndTime } from '../../components/time-text';
import { queryIncidentsResolvedSince, queryResolvedIncidents } from '../../database/queries/incident-history';
import { runMonitoringCycle } from '../../engine/cycle/monitoring-cycle';
import { openIncidentScreen } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useClockValue, useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { usePagedQuery } from '../../hooks/use-paged-query';
import { useServices } from '../../services/services-context';
import { useAcknowledgeAction } from './components/acknowledge-button';
import type { DisplayedIncident } from './components/displayed-incident';
import { IncidentCard } from './components/incident-card';
import { IncidentRow } from './components/incident-row';
import { useChildIncidents, useIncidentMonitors, useOpenIncidents } from './components/use-incidents';

// The open incidents are in the list's header, which is not virtualized.
const OPEN_PAGE_SIZE = 10;
const MAX_CAUSE_LENGTH = 64;

function OpenIncident({ incident }: { incident: DisplayedIncident }): ReactNode {
  const acknowledgeAction = useAcknowledgeAction(incident);
  return (
    <SwipeAction icon={Check} isEnabled={incident.acknowledgedAt === null} onSwipe={acknowledgeAction.run}>
      <IncidentCard incident={incident} onOpen={() => openIncidentScreen(incident.id)} />
    </SwipeAction>
  );
}

function OpenIncidents({ incidents }: { incidents: readonly DisplayedIncident[] }): ReactNode {
  const [visibleCount, setVisibleCount] = useState(OPEN_PAGE_SIZE);
  if (incidents.length === 0) {
    return (
      <RowCard>
        <ListRow
          title="No open incidents"
          subtitle="As of the latest checks"
          leading={<IconBadge icon={Siren} tone="accent" />}
        />
      </RowCard>
    );
  }
  return (
    <Section title="Open" detail={incidents.length > 1 ? `${incidents.length} incidents` : undefined}>
      {incidents.slice(0, visibleCount).map((incident) => (
        <OpenIncident key={incident.id} incident={incident} />
      ))}
      {incidents.length > visibleCount && (
        <Button
          label="Show more open incidents"
          variant="text"
          onPress={() => setVisibleCount(visibleCount + OPEN_PAGE_SIZE)}
        />
      )}
    </Section>
  );
}

function ResolvedHeader(): ReactNode {
  const weekStartAt = useClockValue((now) => getBucketStart(now, HOUR_MS) - 7 * DAY_MS);
  const incidents =
    useLiveQuery((database) => queryIncidentsResolvedSince(database, weekStartAt), [weekStartAt]) ?? [];
  const downMs = incidents.reduce(
    (sum, { startedAt, resolvedAt }) => sum + (resolvedAt ?? startedAt) - startedAt,
    0,
  );
  const detail = `${incidents.length} in 7 days · ${formatDuration(downMs)} down`;
  return <SectionHeader title="Resolved" detail={incidents.length === 0 ? undefined : detail} />;
}

function ResolvedRow({ incident }: { incident: PhoneIncident }): ReactNode {
  const now = useCurrentTime(MINUTE_MS);
  const monitor = useIncidentMonitors([incident])?.find(({ id }) => id === incident.monitorId);
  const members = getMemberIncidents(incident, useChildIncidents([incident]) ?? []);
  const cause =
    incident.monitorId === null
      ? formatNameList(members.map(({ name }) => name))
      : summarizeDetail(incident.detail);
  const startText = formatDayAndTime(incident.startedAt, now);
  return (
    <IncidentRow
      incident={incident}
      title={monitor?.name ?? incident.name}
      subtitle={`${startText}\n${truncateText(cause, MAX_CAUSE_LENGTH)}`}
      leading={<IconBadge icon={monitor ? MONITOR_TYPE_APPEARANCE[monitor.config.type].icon : Layers} />}
    />
  );
}

function IncidentList(): ReactNode {
  const services = useServices();
  const openIncidents = useOpenIncidents();
  const { rows: resolvedIncidents, loadNextPage } = usePagedQuery(queryResolvedIncidents);
  const refreshAction = useAction(() => runMonitoringCycle(services));
  const offlineBanner = useNetworkState()?.isConnected === false && <OfflineBanner />;

  if (openIncidents === undefined || resolvedIncidents === undefined) return <LoadingState />;
  if (openIncidents.length === 0 && resolvedIncidents.length === 0) {
    return (
      <ScreenScroll refreshAction={refreshAction}>
        {offlineBanner}
        <EmptyState
          icon={Siren}
          title="No incidents"
          message="When a monitor fails twice in a row or a job misses its ping, it shows up here and you get an alert."
        />
      </ScreenScroll>
    );
  }
  return (
    <PagedRowList
      rows={resolvedIncidents}
      renderRow={(incident) => <ResolvedRow incident={incident} />}
      onEndReached={loadNextPage}
      refreshAction={refreshAction}
      header={
        <View style={styles.header}>
          {offlineBanner}
          <OpenIncidents incidents={openIncidents} />
          {resolvedIncidents.length > 0 && <ResolvedHeader />}
        </View>
      }
    />
  );
}

export function IncidentsScreen(): ReactNode {
  return (
    <TabScreen title="Incidents">
      <IncidentList />
    </TabScreen>
  );
}

const styles = StyleSheet.create({ header: { gap: 16, paddingVertical: 8 } });
