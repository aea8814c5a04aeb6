import { countStatuses, type StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { router, useIsFocused } from 'expo-router';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { type ReactNode, useRef, useState } from 'react';

import { Button } from '../../components/button';
import { DoubleTapGuard } from '../../components/double-tap-guard';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { HeaderButton } from '../../components/header-button';
import { IconButton } from '../../components/icon-button';
import { TabScreen } from '../../components/tab-screen';
import { useBackButton } from '../../hooks/use-back-button';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { ProfileChip } from '../automation/profiles/profile-chip';
import { type DisplayedIncident, listAlertingFailures } from '../incidents/components/displayed-incident';
import { DashboardBanners } from './dashboard-banners';
import { buildSections, EMPTY_FILTER, listUsedGroups } from './dashboard-items';
import { DashboardMenu } from './dashboard-menu';
import { EmptyDashboard } from './empty-dashboard';
import { FilterBar } from './filter-bar';
import { IncidentBanner } from './incident-banner';
import { MonitorList } from './monitor-list';
import { SelectionBar } from './selection-bar';
import { SummaryCard } from './summary-card';
import { type DashboardData, useDashboardData } from './use-dashboard-data';
import { type Selection, useSelection } from './use-selection';

function HeaderActions({ selection }: { selection: Selection }): ReactNode {
  if (selection.monitors === null) {
    return (
      <>
        <ProfileChip />
        <IconButton
          icon={Plus}
          label="Add monitor"
          isPrimary
          onPress={() => router.navigate('/monitor-form')}
        />
      </>
    );
  }
  return (
    <>
      <IconButton
        icon={ListChecks}
        label={selection.isAllSelected ? 'Select none' : 'Select all'}
        onPress={selection.toggleAll}
      />
      <HeaderButton label="Done" onPress={selection.endSelection} />
    </>
  );
}

/** An unacknowledged incident that is known to be down precedes a newer one that is muted or cannot be checked. */
function findHeadlineIncident({ openIncidents, entries }: DashboardData): DisplayedIncident | undefined {
  const downIds = new Set<string | null>(
    entries.filter(({ status, isMuted }) => status === 'down' && !isMuted).map(({ monitor }) => monitor.id),
  );
  const confirmedIncident = openIncidents.find(
    (incident) =>
      incident.acknowledgedAt === null &&
      listAlertingFailures(incident).some(({ monitorId }) => downIds.has(monitorId)),
  );
  return confirmedIncident ?? openIncidents[0];
}

function Overview({ data, counts }: { data: DashboardData; counts: StatusCounts }): ReactNode {
  const incident = findHeadlineIncident(data);
  const otherIncidents = data.openIncidents.filter((other) => other !== incident);
  return (
    <>
      {incident ? (
        <IncidentBanner key={incident.id} incident={incident} otherIncidents={otherIncidents} />
      ) : (
        <SummaryCard data={data} counts={counts} />
      )}
      <DashboardBanners data={data} />
    </>
  );
}

function FilledDashboard({ data }: { data: DashboardData }): ReactNode {
  const [filter, setFilter] = useState(EMPTY_FILTER);
  const [isSearching, setIsSearching] = useState(false);
  const [isMenuVisible, setIsMenuVisible] = useState(false);
  const chipOffsetRef = useRef(0);
  const refreshAction = useRefreshAction();

  const usedGroups = listUsedGroups(data.entries, data.groups);
  // Resetting the state keeps the filter from returning when an emptied group gets a monitor again.
  if (filter.groupId !== null && !usedGroups.some(({ id }) => id === filter.groupId))
    setFilter({ ...filter, groupId: null });

  const counts = countStatuses(data.entries.map(({ status }) => status));
  const sections = buildSections(data.entries, data.groups, filter);
  const selection = useSelection(sections);

  function toggleSearch(): void {
    setIsSearching(!isSearching);
    setFilter({ ...filter, searchText: '' });
  }

  useBackButton(useIsFocused() && isSearching, toggleSearch);

  return (
    <TabScreen
      title={selection.monitors === null ? 'Dashboard' : `${selection.monitors.length} selected`}
      actions={<HeaderActions selection={selection} />}
    >
      <MonitorList
        data={data}
        sections={sections}
        filter={filter}
        selection={selection}
        refreshAction={refreshAction}
        // The search results need the space above the keyboard.
        overview={isSearching ? null : <Overview data={data} counts={counts} />}
        filterBar={
          <FilterBar
            monitorCount={data.entries.length}
            counts={counts}
            groups={usedGroups}
            filter={filter}
            onChange={setFilter}
            isSearching={isSearching}
            onToggleSearch={toggleSearch}
            onOpenMenu={() => setIsMenuVisible(true)}
            chipOffsetRef={chipOffsetRef}
          />
        }
        emptyState={
          <EmptyState
            icon={SearchX}
            tone="neutral"
            title="No monitors match"
            message="Try another name, address or filter."
          >
            <Button label="Show all monitors" variant="secondary" onPress={() => setFilter(EMPTY_FILTER)} />
          </EmptyState>
        }
      />
      {selection.monitors !== null && (
        <SelectionBar monitors={selection.monitors} onComplete={selection.endSelection} />
      )}
      {/* Acknowledging changes the banner, which moves another control under the finger. */}
      <DoubleTapGuard
        contentKey={data.openIncidents.filter(({ acknowledgedAt }) => acknowledgedAt !== null).length}
      />
      <DashboardMenu
        layout={data.layout}
        isVisible={isMenuVisible}
        onClose={() => setIsMenuVisible(false)}
        onStartSelection={selection.startSelection}
        onRefresh={refreshAction.run}
      />
    </TabScreen>
  );
}

export function DashboardScreen(): ReactNode {
  const data = useDashboardData();
  if (data === undefined) {
    return (
      <TabScreen title="Dashboard">
        <LoadingState />
      </TabScreen>
    );
  }
  if (data.entries.length === 0) return <EmptyDashboard integrations={data.context.integrations} />;
  return <FilledDashboard data={data} />;
}
