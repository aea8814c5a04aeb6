import type { Monitor } from '@uptime/core/monitor';
import { matchesSearch } from '@uptime/core/text';
import { type ReactElement, type ReactNode, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitor-type-appearance';
import { CheckboxRow } from '../../components/option-row';
import { SearchField } from '../../components/search-field';
import { toggleItem } from '../../components/toggle-item';
import { VirtualList } from '../../components/virtual-list';

const MAX_STATIC_ROW_COUNT = 10;
// A virtualized list inside a sheet needs a fixed height.
const LIST_HEIGHT_RATIO = 0.42;

interface MonitorChecklistProps {
  monitors: readonly Monitor[];
  selectedIds: string[];
  onChange: (selectedIds: string[]) => void;
}

/** Above `MAX_STATIC_ROW_COUNT` monitors, the list is virtualized and searchable. */
export function MonitorChecklist({ monitors, selectedIds, onChange }: MonitorChecklistProps): ReactNode {
  const [query, setQuery] = useState('');
  const height = useWindowDimensions().height * LIST_HEIGHT_RATIO;

  function renderRow({ id, name, config }: Monitor): ReactElement {
    return (
      <CheckboxRow
        title={name}
        leading={<Icon icon={MONITOR_TYPE_APPEARANCE[config.type].icon} />}
        isSelected={selectedIds.includes(id)}
        onPress={() => onChange(toggleItem(selectedIds, id))}
      />
    );
  }

  if (monitors.length <= MAX_STATIC_ROW_COUNT) {
    return (
      <RowCard>
        {monitors.length === 0 && (
          <ListRow title="No monitors yet" subtitle="You can choose this profile when you add one." />
        )}
        {monitors.map((monitor) => (
          <View key={monitor.id}>{renderRow(monitor)}</View>
        ))}
      </RowCard>
    );
  }
  return (
    <>
      <SearchField label="Search monitors" value={query} onChangeText={setQuery} />
      <RowCard>
        <View style={{ height }}>
          <VirtualList
            data={monitors.filter(({ name }) => matchesSearch(name, query))}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => renderRow(item)}
            ListEmptyComponent={<ListRow title="No monitor matches" titleColor="onSurfaceVariant" />}
            keyboardShouldPersistTaps="handled"
            nestedScrollEnabled
          />
        </View>
      </RowCard>
    </>
  );
}
