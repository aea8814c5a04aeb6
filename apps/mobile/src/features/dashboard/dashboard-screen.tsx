import { isOwnMonitor } from '@uptime/core/monitors/monitor';
import { countStatuses, type StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { router } from 'expo-router';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { type ReactNode, useState } from 'react';

import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { HeaderButton } from '../../components/header-button';
import { IconButton } from '../../components/icon-button';
import { TabScreen } from '../../components/tab-screen';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { ProfileChip } from '../automation/profiles/profile-chip';
import { type DisplayedIncident, listAlertingFailures } from '../incidents/components/displayed-incident';
import { DashboardBanners } from './dashboard-banners';
import { buildSections, EMPTY_FILTER, type GroupSection, isFilterActive } from './dashboard-items';
import { DashboardMenu } from './dashboard-menu';
import { EmptyDashboard } from './empty-dashboard';
import { FilterBar } from './filter-bar';
import { IncidentBanner } from './incident-banner';
import { MonitorGrid } from './monitor-grid';
import { SelectionBar } from './selection-bar';
import { SummaryCard } from './summary-card';
import { type DashboardData, useDashboardData } from './use-dashboard-data';
import { type Selection, useSelection } from './use-selection';

function HeaderActions({
  selection,
  sections,
}: {
  selection: Selection;
  sections: readonly GroupSection[];
}): ReactNode {
  const { selectedIds, setSelectedIds } = selection;
  if (selectedIds === null) {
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
  const selectableIds = sections
    .flatMap(({ isCollapsed, entries }) => (isCollapsed ? [] : entries))
    .map(({ monitor }) => monitor)
    .filter(isOwnMonitor)
    .map(({ id }) => id);
  const isAllSelected = selectableIds.every((id) => selectedIds.has(id));
  return (
    <>
      <IconButton
        icon={ListChecks}
        label={isAllSelected ? 'Select none' : 'Select all'}
        onPress={() => setSelectedIds(new Set(isAllSelected ? [] : [...selectedIds, ...selectableIds]))}
      />
      <HeaderButton label="Done" onPress={() => setSelectedIds(null)} />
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
  const selection = useSelection();
  const refreshAction = useRefreshAction();

  const { selectedIds, setSelectedIds } = selection;
  const selectedMonitors = data.entries
    .map(({ monitor }) => monitor)
    .filter(({ id }) => selectedIds?.has(id));
  const counts = countStatuses(data.entries.map(({ status }) => status));
  const sections = buildSections(data.entries, data.groups, filter);

  return (
    <TabScreen
      title={selectedIds === null ? 'Dashboard' : `${selectedMonitors.length} selected`}
      actions={<HeaderActions selection={selection} sections={sections} />}
    >
      <MonitorGrid
        data={data}
        sections={sections}
        isFiltered={isFilterActive(filter)}
        selection={selection}
        refreshAction={refreshAction}
        header={
          <>
            {/* The search results need the space above the keyboard. */}
            {!isSearching && <Overview data={data} counts={counts} />}
            <FilterBar
              data={data}
              counts={counts}
              filter={filter}
              onChange={setFilter}
              isSearching={isSearching}
              setIsSearching={setIsSearching}
              onOpenMenu={() => setIsMenuVisible(true)}
            />
          </>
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
      {selectedIds !== null && (
        <SelectionBar monitors={selectedMonitors} onComplete={() => setSelectedIds(null)} />
      )}
      <DashboardMenu
        isVisible={isMenuVisible}
        onClose={() => setIsMenuVisible(false)}
        onStartSelection={() => setSelectedIds(new Set(selectedIds))}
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
