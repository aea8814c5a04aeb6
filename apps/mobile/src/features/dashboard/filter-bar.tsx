import { DISPLAY_STATUS_LABELS, DISPLAY_STATUS_ORDER } from '@uptime/core/monitors/display-status';
import type { Group } from '@uptime/core/monitors/group';
import type { StatusCounts } from '@uptime/core/monitors/monitor-summary';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, type RefObject, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Chip } from '../../components/chip';
import { IconButton } from '../../components/icon-button';
import { SearchField } from '../../components/search-field';
import { SCREEN_PADDING } from '../../theme/metrics';
import type { DashboardFilter } from './dashboard-items';

// Every chip renders for each batch of results. The search finds the other groups by name.
const MAX_GROUP_CHIP_COUNT = 20;

interface FilterBarProps {
  monitorCount: number;
  counts: StatusCounts;
  groups: readonly Group[];
  filter: DashboardFilter;
  onChange: (filter: DashboardFilter) => void;
  isSearching: boolean;
  onToggleSearch: () => void;
  onOpenMenu: () => void;
  /** Keeps the chips' scroll offset, because the bar mounts again when it is pinned or unpinned. */
  chipOffsetRef: RefObject<number>;
}

export function FilterBar({
  monitorCount,
  counts,
  groups,
  filter,
  onChange,
  isSearching,
  onToggleSearch,
  onOpenMenu,
  chipOffsetRef,
}: FilterBarProps): ReactNode {
  const scrollViewRef = useRef<ScrollView>(null);
  // A selected chip stays while nothing matches it, so that it can be turned off.
  const statuses = DISPLAY_STATUS_ORDER.filter(
    (status) => status === filter.status || (status !== 'up' && counts[status] > 0),
  );
  const shownGroups = groups.filter(({ id }, index) => index < MAX_GROUP_CHIP_COUNT || id === filter.groupId);

  return (
    <>
      {isSearching && (
        <View style={styles.search}>
          <SearchField
            label="Search monitors"
            autoFocus
            value={filter.searchText}
            onChangeText={(searchText) => onChange({ ...filter, searchText })}
          />
        </View>
      )}
      <View style={styles.row}>
        <IconButton
          icon={isSearching ? X : Search}
          label={isSearching ? 'Close search' : 'Search'}
          onPress={onToggleSearch}
        />
        <IconButton icon={Ellipsis} label="Dashboard options" onPress={onOpenMenu} />
        <ScrollView
          ref={scrollViewRef}
          horizontal
          showsHorizontalScrollIndicator={false}
          keyboardShouldPersistTaps="handled"
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => {
            // An event that arrives after the bar has unmounted reports an offset of 0.
            if (scrollViewRef.current !== null) chipOffsetRef.current = nativeEvent.contentOffset.x;
          }}
          onContentSizeChange={() =>
            scrollViewRef.current?.scrollTo({ x: chipOffsetRef.current, animated: false })
          }
          style={styles.scroller}
          contentContainerStyle={styles.chips}
        >
          <Chip
            label={`All ${monitorCount}`}
            isSelected={filter.status === null && filter.groupId === null}
            onPress={() => onChange({ ...filter, status: null, groupId: null })}
          />
          {statuses.map((status) => (
            <Chip
              key={status}
              label={`${DISPLAY_STATUS_LABELS[status]} ${counts[status]}`}
              isSelected={filter.status === status}
              onPress={() => onChange({ ...filter, status: filter.status === status ? null : status })}
            />
          ))}
          {shownGroups.map(({ id, name }) => (
            <Chip
              key={id}
              label={name}
              isSelected={filter.groupId === id}
              onPress={() => onChange({ ...filter, groupId: filter.groupId === id ? null : id })}
            />
          ))}
        </ScrollView>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 4 },
  // An icon button has 4 points of padding, which enlarge its touch target.
  row: { flexDirection: 'row', alignItems: 'center', paddingLeft: SCREEN_PADDING - 4 },
  scroller: { marginLeft: 4 },
  chips: { alignItems: 'center', gap: 8, paddingRight: SCREEN_PADDING },
});
