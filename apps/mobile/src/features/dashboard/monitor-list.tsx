import { router } from 'expo-router';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import { type ReactElement, type ReactNode, useState } from 'react';
import { RefreshControl, StyleSheet, useWindowDimensions, View } from 'react-native';

import type { MenuItem } from '../../components/menu-sheet';
import type { Action } from '../../hooks/use-action';
import { SCREEN_PADDING } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { GroupMenu, useGroupMenu } from '../monitors/groups/group-menu';
import {
  buildItems,
  type DashboardFilter,
  type DashboardItem,
  type GroupSection,
  isFilterActive,
} from './dashboard-items';
import { GroupHeader } from './group-header';
import type { MonitorCellProps } from './monitor-cell';
import type { MonitorEntry } from './monitor-entries';
import { MonitorRow } from './monitor-row';
import { MonitorTile } from './monitor-tile';
import { PinnedBarList } from './pinned-bar-list';
import type { DashboardData } from './use-dashboard-data';
import type { Selection } from './use-selection';

// The narrowest tile that fits a summary and its age at the default text size.
const MIN_TILE_WIDTH = 150;
const TILE_MARGIN = 4;

const REORDER_ITEM: MenuItem = {
  label: 'Reorder groups',
  icon: ArrowUpDown,
  onPress: () => router.navigate('/groups'),
};

interface MonitorListProps {
  data: DashboardData;
  sections: readonly GroupSection[];
  filter: DashboardFilter;
  selection: Selection;
  refreshAction: Action<[]>;
  overview: ReactNode;
  filterBar: ReactNode;
  emptyState: ReactNode;
}

export function MonitorList({
  data,
  sections,
  filter,
  selection,
  refreshAction,
  overview,
  filterBar,
  emptyState,
}: MonitorListProps): ReactNode {
  const colors = useColors();
  const { width: windowWidth, fontScale } = useWindowDimensions();
  const [width, setWidth] = useState(windowWidth);
  const columnCount = Math.max(
    1,
    Math.floor((width - 2 * SCREEN_PADDING) / (MIN_TILE_WIDTH * Math.max(1, fontScale))),
  );
  const groupMenu = useGroupMenu(data.groups);

  function getCellProps(entry: MonitorEntry): MonitorCellProps {
    return {
      ...entry,
      maintenanceWindows: data.context.maintenanceWindows,
      isSelected: selection.isSelected(entry.monitor.id),
      onToggleSelection: selection.toggleMonitor,
    };
  }

  function renderContent(item: DashboardItem): ReactElement {
    switch (item.kind) {
      case 'header':
        return (
          <GroupHeader
            section={item.section}
            data={data}
            isCollapsible={!isFilterActive(filter)}
            onOpenMenu={groupMenu.openMenu}
          />
        );
      case 'row':
        return <MonitorRow {...getCellProps(item.entry)} isFirst={item.isFirst} isLast={item.isLast} />;
      case 'tiles':
        return (
          <View style={styles.tiles}>
            {/* The column is the key, so that a recycled row reuses its tiles. */}
            {item.entries.map((entry, columnIndex) => (
              <View key={columnIndex} style={[styles.tile, { width: `${100 / columnCount}%` }]}>
                <MonitorTile {...getCellProps(entry)} />
              </View>
            ))}
          </View>
        );
    }
  }

  return (
    <View
      style={styles.list}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
    >
      <PinnedBarList
        overview={overview}
        bar={filterBar}
        scrollResetKey={filter}
        data={buildItems(sections, data.layout, columnCount)}
        renderItem={({ item }) => <View style={styles.item}>{renderContent(item)}</View>}
        keyExtractor={({ key }) => key}
        getItemType={({ kind }) => kind}
        ListEmptyComponent={<View style={styles.item}>{emptyState}</View>}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        refreshControl={
          <RefreshControl
            refreshing={refreshAction.isRunning}
            onRefresh={refreshAction.run}
            tintColor={colors.onSurfaceVariant}
          />
        }
      />
      {groupMenu.group && (
        <GroupMenu
          group={groupMenu.group}
          orderItems={data.groups.length > 1 ? [REORDER_ITEM] : []}
          isVisible={groupMenu.isVisible}
          onClose={groupMenu.closeMenu}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  item: { paddingHorizontal: SCREEN_PADDING },
  tiles: { flexDirection: 'row', marginHorizontal: -TILE_MARGIN },
  tile: { padding: TILE_MARGIN },
});
