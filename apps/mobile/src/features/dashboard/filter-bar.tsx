import { DISPLAY_STATUS_LABELS, DISPLAY_STATUS_ORDER } from '@uptime/core/monitors/display-status';
import type { StatusCounts } from '@uptime/core/monitors/monitor-summary';
import { useIsFocused } from 'expo-router';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Chip } from '../../components/chip';
import { IconButton } from '../../components/icon-button';
import { SearchField } from '../../components/search-field';
import { useBackButton } from '../../hooks/use-back-button';
import { SCREEN_PADDING } from '../../theme/metrics';
import type { DashboardFilter } from './dashboard-items';
import type { DashboardData } from './use-dashboard-data';

interface FilterBarProps {
  data: DashboardData;
  counts: StatusCounts;
  filter: DashboardFilter;
  onChange: (filter: DashboardFilter) => void;
  isSearching: boolean;
  setIsSearching: (isSearching: boolean) => void;
  onOpenMenu: () => void;
}

export function FilterBar({
  data: { entries, groups },
  counts,
  filter,
  onChange,
  isSearching,
  setIsSearching,
  onOpenMenu,
}: FilterBarProps): ReactNode {
  // A selected chip stays while nothing matches it, so that it can be turned off.
  const statuses = DISPLAY_STATUS_ORDER.filter(
    (status) => status === filter.status || (status !== 'up' && counts[status] > 0),
  );
  const usedGroupIds = new Set([filter.groupId, ...entries.map(({ monitor }) => monitor.groupId)]);

  function toggleSearch(): void {
    setIsSearching(!isSearching);
    onChange({ ...filter, searchText: '' });
  }

  useBackButton(useIsFocused() && isSearching, toggleSearch);

  return (
    <View style={styles.bar}>
      {isSearching && (
        <SearchField
          label="Search monitors"
          autoFocus
          value={filter.searchText}
          onChangeText={(searchText) => onChange({ ...filter, searchText })}
        />
      )}
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        style={styles.scroller}
        contentContainerStyle={styles.chips}
      >
        <View style={styles.buttons}>
          <IconButton
            icon={isSearching ? X : Search}
            label={isSearching ? 'Close search' : 'Search'}
            onPress={toggleSearch}
          />
          <IconButton icon={Ellipsis} label="Dashboard options" onPress={onOpenMenu} />
        </View>
        <Chip
          label={`All ${entries.length}`}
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
        {groups
          .filter(({ id }) => usedGroupIds.has(id))
          .map(({ id, name }) => (
            <Chip
              key={id}
              label={name}
              isSelected={filter.groupId === id}
              onPress={() => onChange({ ...filter, groupId: filter.groupId === id ? null : id })}
            />
          ))}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { gap: 4, marginTop: -2 },
  scroller: { marginHorizontal: -SCREEN_PADDING },
  chips: { alignItems: 'center', gap: 8, paddingHorizontal: SCREEN_PADDING },
  // Cancels the padding that enlarges each button's touch target.
  buttons: { flexDirection: 'row', marginHorizontal: -4 },
});
