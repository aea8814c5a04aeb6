import Check from 'lucide-react-native/icons/check';
import Siren from 'lucide-react-native/icons/siren';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { PagedRowList } from '../../components/paged-row-list';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { SwipeAction } from '../../components/swipe-action';
import { TabScreen } from '../../components/tab-screen';
import { queryResolvedIncidents } from '../../database/queries/incident-history';
import { openIncidentScreen } from '../../hooks/navigation';
import { usePagedQuery } from '../../hooks/use-paged-query';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { AcknowledgeAllButton, useAcknowledgeAction } from './components/acknowledge-button';
import type { DisplayedIncident } from './components/displayed-incident';
import { IncidentCard } from './components/incident-card';
import { useOpenIncidents } from './components/use-incidents';
import { HistoryHeader, OutageRow, SeriesRow } from './history-rows';
import { buildHistoryItems, type HistoryItem, useEndedOutages } from './incident-history';

// The open incidents are in the list's header, which is not virtualized.
const OPEN_PAGE_SIZE = 10;
// Scrolling loads the next page only below this ratio. Otherwise a few long series would load the whole history.
const MAX_INCIDENTS_PER_ROW = 5;

function OpenIncident({ incident }: { incident: DisplayedIncident }): ReactNode {
  const acknowledgeAction = useAcknowledgeAction([incident]);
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
      <AcknowledgeAllButton incidents={incidents} />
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

function IncidentList(): ReactNode {
  const openIncidents = useOpenIncidents();
  const { rows: endedRoots, hasNextPage, loadNextPage } = usePagedQuery(queryResolvedIncidents);
  const outages = useEndedOutages(endedRoots ?? [], openIncidents ?? []);
  const [expandedIds, setExpandedIds] = useState<string[]>([]);
  const refreshAction = useRefreshAction();

  function renderItem(item: HistoryItem): ReactNode {
    if (item.kind !== 'series')
      return <OutageRow outage={item.outage} isInSeries={item.kind === 'seriesOutage'} />;
    const otherIds = expandedIds.filter((id) => !item.outages.some((outage) => outage.id === id));
    return (
      <SeriesRow
        series={item}
        onToggle={() => setExpandedIds(item.isExpanded ? otherIds : [...otherIds, item.latestOutage.id])}
      />
    );
  }

  if (openIncidents === undefined || endedRoots === undefined) return <LoadingState />;
  if (openIncidents.length === 0 && endedRoots.length === 0) {
    return (
      <ScreenScroll refreshAction={refreshAction}>
        <ConnectionBanner />
        <EmptyState
          icon={Siren}
          title="No incidents"
          message="When a monitor fails twice in a row or a job misses its ping, it shows up here and you get an alert."
        />
      </ScreenScroll>
    );
  }
  const loadedSince = hasNextPage ? (endedRoots.at(-1)?.resolvedAt ?? 0) : 0;
  const items = buildHistoryItems(outages, expandedIds, loadedSince);
  return (
    <PagedRowList
      rows={items}
      renderRow={renderItem}
      onEndReached={endedRoots.length < items.length * MAX_INCIDENTS_PER_ROW ? loadNextPage : undefined}
      refreshAction={refreshAction}
      header={
        <View style={styles.header}>
          <ConnectionBanner />
          <OpenIncidents incidents={openIncidents} />
          {items.length > 0 && <HistoryHeader openIncidents={openIncidents} />}
        </View>
      }
      footer={
        hasNextPage ? (
          <Button label="Show older incidents" variant="text" onPress={loadNextPage} />
        ) : undefined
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
