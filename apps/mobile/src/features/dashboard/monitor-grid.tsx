import type { Group } from '@uptime/core/monitors/group';
import { type ReactElement, type ReactNode, useState } from 'react';
import { RefreshControl, StyleSheet, useWindowDimensions, View } from 'react-native';

import { VirtualList } from '../../components/virtual-list';
import type { Action } from '../../hooks/use-action';
import { SCREEN_PADDING } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { buildItems, type DashboardItem, type GroupSection } from './dashboard-items';
import { GroupHeader } from './group-header';
import { GroupMenu } from './group-menu';
import { MonitorTile } from './monitor-tile';
import type { DashboardData } from './use-dashboard-data';
import type { Selection } from './use-selection';

// The narrowest tile that fits a summary and its age at the default text size.
const MIN_TILE_WIDTH = 150;
const CELL_PADDING = 4;

interface MonitorGridProps {
  data: DashboardData;
  sections: readonly GroupSection[];
  isFiltered: boolean;
  selection: Selection;
  refreshAction: Action<[]>;
  header: ReactElement;
  emptyState: ReactElement;
}

export function MonitorGrid({
  data,
  sections,
  isFiltered,
  selection,
  refreshAction,
  header,
  emptyState,
}: MonitorGridProps): ReactNode {
  const colors = useColors();
  const { width: windowWidth, fontScale } = useWindowDimensions();
  const [width, setWidth] = useState(windowWidth);
  const columnCount = Math.max(
    1,
    Math.floor((width - 2 * SCREEN_PADDING) / (MIN_TILE_WIDTH * Math.max(1, fontScale))),
  );
  // The id outlives `isMenuVisible`, because the menu opens a second sheet after it has closed.
  const [menuGroupId, setMenuGroupId] = useState<string | null>(null);
  const [isMenuVisible, setIsMenuVisible] = useState(false);
  const menuGroup = data.groups.find(({ id }) => id === menuGroupId);

  function openGroupMenu({ id }: Group): void {
    setMenuGroupId(id);
    setIsMenuVisible(true);
  }

  function renderItem({ item }: { item: DashboardItem }): ReactElement {
    if (item.kind === 'header')
      return (
        <GroupHeader
          section={item.section}
          data={data}
          isCollapsible={!isFiltered}
          onOpenMenu={openGroupMenu}
        />
      );
    return (
      <View style={styles.row}>
        {/* The column is the key, so that a recycled row reuses its tiles. */}
        {item.entries.map((entry, columnIndex) => (
          <View key={columnIndex} style={[styles.cell, { width: `${100 / columnCount}%` }]}>
            <MonitorTile
              {...entry}
              maintenanceWindows={data.context.maintenanceWindows}
              isSelected={selection.selectedIds?.has(entry.monitor.id)}
              onToggleSelection={selection.toggleMonitor}
            />
          </View>
        ))}
      </View>
    );
  }

  return (
    <View
      style={styles.grid}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
    >
      <VirtualList
        data={buildItems(sections, columnCount)}
        renderItem={renderItem}
        keyExtractor={({ key }) => key}
        getItemType={({ kind }) => kind}
        ListHeaderComponent={<View style={styles.header}>{header}</View>}
        ListEmptyComponent={<View style={styles.cell}>{emptyState}</View>}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        refreshControl={
          <RefreshControl
            refreshing={refreshAction.isRunning}
            onRefresh={refreshAction.run}
            tintColor={colors.onSurfaceVariant}
          />
        }
        contentContainerStyle={styles.content}
      />
      {menuGroup && (
        <GroupMenu group={menuGroup} isVisible={isMenuVisible} onClose={() => setIsMenuVisible(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flex: 1 },
  content: { paddingHorizontal: SCREEN_PADDING - CELL_PADDING, paddingBottom: 24 },
  header: { gap: 10, paddingHorizontal: CELL_PADDING, paddingTop: 8, marginBottom: -4 },
  row: { flexDirection: 'row' },
  cell: { padding: CELL_PADDING },
});
