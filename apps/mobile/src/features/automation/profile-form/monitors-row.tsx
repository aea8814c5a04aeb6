import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList, matchesSearch } from '@uptime/core/text';
import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { CheckboxRow } from '../../../components/option-row';
import { SearchField } from '../../../components/search-field';
import { Sheet } from '../../../components/sheet';
import { toggleItem } from '../../../components/toggle-item';
import { VirtualList } from '../../../components/virtual-list';

const MAX_STATIC_ROW_COUNT = 10;
// A virtualized list inside a sheet needs a fixed height.
const LIST_HEIGHT_RATIO = 0.42;

interface MonitorsRowProps {
  monitors: readonly Monitor[];
  monitorIds: string[];
  onChange: (monitorIds: string[]) => void;
}

interface MonitorChecklistProps {
  monitors: readonly Monitor[];
  selectedIds: string[];
  onChange: (selectedIds: string[]) => void;
}

/** Above `MAX_STATIC_ROW_COUNT` monitors, the list is virtualized and searchable. */
function MonitorChecklist({ monitors, selectedIds, onChange }: MonitorChecklistProps): ReactNode {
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

export function MonitorsRow({ monitors, monitorIds, onChange }: MonitorsRowProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const selectedIds = new Set(monitorIds);
  const selectedNames = monitors.filter(({ id }) => selectedIds.has(id)).map(({ name }) => name);

  return (
    <>
      <ListRow
        title="Monitors"
        subtitle={
          selectedNames.length === 0
            ? 'Choose what alerts you while this profile is on'
            : formatNameList(selectedNames)
        }
        value={monitorIds.length === 0 ? 'None' : `${monitorIds.length} of ${monitors.length}`}
        onPress={() => setIsOpen(true)}
      />
      <Sheet
        title="Monitors"
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
        footer={<Button label="Done" onPress={() => setIsOpen(false)} />}
      >
        <AppText color="onSurfaceVariant" style={styles.message}>
          These alert you only while one of their profiles is on. For a connected service, choose profiles in
          its own settings.
        </AppText>
        <MonitorChecklist monitors={monitors} selectedIds={monitorIds} onChange={onChange} />
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
