import { matchesSearch, sortByName } from '@uptime/core/text';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { type ReactNode, useMemo, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { RowCard } from '../../../components/card';
import { Chip } from '../../../components/chip';
import { RadioRow } from '../../../components/option-row';
import { SearchField } from '../../../components/search-field';
import { SectionFooter } from '../../../components/section';
import type { SelectOption } from '../../../components/select-row';
import { Sheet } from '../../../components/sheet';
import { SCREEN_PADDING } from '../../../theme/metrics';
import type { IncidentFilter, SearchSources } from './incident-filter';

// A sheet is not virtualized, so a longer list is searched.
const MAX_OPTION_COUNT = 20;

const STATE_OPTIONS: SelectOption<IncidentFilter['state']>[] = [
  { value: 'open', label: 'Open' },
  { value: 'unacknowledged', label: 'Not acknowledged' },
  { value: 'ended', label: 'Ended' },
];

const TIME_OPTIONS: SelectOption<number>[] = [
  { value: 1, label: 'Last 24 hours' },
  { value: 7, label: 'Last 7 days' },
  { value: 30, label: 'Last 30 days' },
  { value: 90, label: 'Last 90 days' },
  { value: 365, label: 'Last 12 months' },
];

interface SelectChipProps<T> {
  /** A singular noun, such as "Group". */
  title: string;
  options: readonly SelectOption<T>[];
  value: T | null;
  onChange: (value: T | null) => void;
}

function SelectChip<T>({ title, options, value, onChange }: SelectChipProps<T>): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const [query, setQuery] = useState('');
  const noun = title.toLowerCase();
  const anyOption = { value: null, label: `Any ${noun}` };
  const selectedLabel = options.find((option) => option.value === value)?.label;
  const matches = isOpen ? options.filter(({ label }) => matchesSearch(label, query)) : options;

  function openSheet(): void {
    setQuery('');
    setIsOpen(true);
  }

  return (
    <>
      <Chip
        label={selectedLabel ?? title}
        accessibilityLabel={`${title}: ${selectedLabel ?? 'any'}`}
        role="button"
        icon={ChevronDown}
        isSelected={value !== null}
        onPress={openSheet}
      />
      <Sheet title={title} isVisible={isOpen} onClose={() => setIsOpen(false)}>
        {options.length > MAX_OPTION_COUNT && (
          <SearchField label={`Find a ${noun}`} value={query} onChangeText={setQuery} />
        )}
        <RowCard>
          {[anyOption, ...matches.slice(0, MAX_OPTION_COUNT)].map((option) => (
            <RadioRow
              key={String(option.value)}
              title={option.label}
              isSelected={option.value === value}
              onPress={() => {
                setIsOpen(false);
                onChange(option.value);
              }}
            />
          ))}
        </RowCard>
        {matches.length === 0 && <SectionFooter text={`No ${noun} has this name.`} />}
        {matches.length > MAX_OPTION_COUNT && (
          <SectionFooter text={`Type a name to find the other ${matches.length - MAX_OPTION_COUNT}.`} />
        )}
      </Sheet>
    </>
  );
}

function listNameOptions(rows: readonly { id: string; name: string }[]): SelectOption<string>[] {
  return sortByName(rows).map(({ id, name }) => ({ value: id, label: name }));
}

interface FilterChipsProps {
  filter: IncidentFilter;
  sources: SearchSources;
  onChange: (fields: Partial<IncidentFilter>) => void;
}

export function FilterChips({ filter, sources, onChange }: FilterChipsProps): ReactNode {
  const groupOptions = useMemo(() => listNameOptions(sources.groups), [sources.groups]);
  const monitorOptions = useMemo(() => listNameOptions(sources.monitors), [sources.monitors]);
  const { isCriticalOnly, hasNotesOnly } = filter;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroll}
      contentContainerStyle={styles.chips}
    >
      <SelectChip
        title="State"
        options={STATE_OPTIONS}
        value={filter.state}
        onChange={(state) => onChange({ state })}
      />
      <SelectChip
        title="Time"
        options={TIME_OPTIONS}
        value={filter.dayCount}
        onChange={(dayCount) => onChange({ dayCount })}
      />
      <Chip
        role="checkbox"
        label="Critical"
        isSelected={isCriticalOnly}
        onPress={() => onChange({ isCriticalOnly: !isCriticalOnly })}
      />
      {groupOptions.length > 0 && (
        <SelectChip
          title="Group"
          options={groupOptions}
          value={filter.groupId}
          onChange={(groupId) => onChange({ groupId })}
        />
      )}
      <SelectChip
        title="Monitor"
        options={monitorOptions}
        value={filter.monitorId}
        onChange={(monitorId) => onChange({ monitorId })}
      />
      <Chip
        role="checkbox"
        label="With notes"
        isSelected={hasNotesOnly}
        onPress={() => onChange({ hasNotesOnly: !hasNotesOnly })}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scroll: { flexGrow: 0, flexShrink: 0 },
  chips: { gap: 8, paddingHorizontal: SCREEN_PADDING, paddingVertical: 4 },
});
