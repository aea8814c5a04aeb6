import { router } from 'expo-router';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import Search from 'lucide-react-native/icons/search';
import Siren from 'lucide-react-native/icons/siren';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconButton } from '../../components/icon-button';
import { PagedRowList } from '../../components/paged-row-list';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { TabScreen } from '../../components/tab-screen';
import { queryResolvedIncidents } from '../../database/queries/incident-history';
import { usePagedQuery } from '../../hooks/use-paged-query';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { useOpenIncidents } from './components/use-incidents';
import { HistoryHeader, OutageRow, SeriesRow } from './history-rows';
import { buildHistoryItems, type HistoryItem, useEndedOutages } from './incident-history';
import { IncidentSearch } from './incident-search';
import { AcknowledgementGuard, OpenIncidents } from './open-incidents';

// Scrolling loads the next page only below this ratio. Otherwise a few long series would load the whole history.
const MAX_INCIDENTS_PER_ROW = 5;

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
    <>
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
      <AcknowledgementGuard incidents={openIncidents} />
    </>
  );
}

export function IncidentsScreen(): ReactNode {
  const [isSearching, setIsSearching] = useState(false);
  const actions = (
    <>
      <IconButton icon={ChartColumn} label="Monthly report" onPress={() => router.navigate('/report')} />
      <IconButton
        icon={isSearching ? X : Search}
        label={isSearching ? 'Close search' : 'Search and filter'}
        onPress={() => setIsSearching(!isSearching)}
      />
    </>
  );
  return (
    <TabScreen title="Incidents" actions={actions}>
      {isSearching ? (
        <IncidentSearch>
          <IncidentList />
        </IncidentSearch>
      ) : (
        <IncidentList />
      )}
    </TabScreen>
  );
}

const styles = StyleSheet.create({ header: { gap: 16, paddingVertical: 8 } });
