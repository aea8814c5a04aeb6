import { formatCount, matchesSearch } from '@uptime/core/text';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { ListRow } from '../../components/list-row';
import { CheckboxRow } from '../../components/option-row';
import { SearchField } from '../../components/search-field';
import { Section } from '../../components/section';
import { Sheet } from '../../components/sheet';
import { toggleItem } from '../../components/toggle-item';
import { useCreatedId } from '../../hooks/use-created-id';
import type { WindowFormValues, WindowScope } from './actions/window-form';
import { describeScope } from './describe-window';
import { FieldError } from './field-error';
import type { ScopeOptions } from './use-scope-options';

// The sheet's content is not virtualized.
const MAX_LISTED_COUNT = 30;

interface ChecklistProps {
  title: string;
  query: string;
  items: readonly { id: string; name: string }[];
  selectedIds: string[];
  onChange: (selectedIds: string[]) => void;
}

function Checklist({ title, query, items, selectedIds, onChange }: ChecklistProps): ReactNode {
  // The initial selection comes first, because only MAX_LISTED_COUNT rows are listed. Toggling moves no row.
  const [initialIds] = useState(() => new Set(selectedIds));
  if (items.length === 0) return null;
  const matches = items
    .filter(({ name }) => matchesSearch(name, query))
    .sort((first, second) => Number(initialIds.has(second.id)) - Number(initialIds.has(first.id)));
  const hiddenCount = matches.length - MAX_LISTED_COUNT;
  return (
    <Section
      title={title}
      footer={hiddenCount > 0 ? `Search to find ${formatCount(hiddenCount, 'other')}.` : undefined}
    >
      <RowCard>
        {matches.slice(0, MAX_LISTED_COUNT).map(({ id, name }) => (
          <CheckboxRow
            key={id}
            title={name}
            isSelected={selectedIds.includes(id)}
            onPress={() => onChange(toggleItem(selectedIds, id))}
          />
        ))}
        {matches.length === 0 && <ListRow title="No match" titleColor="onSurfaceVariant" />}
      </RowCard>
    </Section>
  );
}

interface ScopePickerProps extends ScopeOptions {
  scope: WindowScope;
  onChange: (scope: WindowScope) => void;
}

function ScopePicker({ groups, monitors, scope, onChange }: ScopePickerProps): ReactNode {
  const [query, setQuery] = useState('');
  return (
    <>
      <SearchField label="Search groups and monitors" value={query} onChangeText={setQuery} />
      <Checklist
        title="Groups"
        query={query}
        items={groups}
        selectedIds={scope.groupIds}
        onChange={(groupIds) => onChange({ ...scope, groupIds })}
      />
      <Checklist
        title="Monitors"
        query={query}
        items={monitors}
        selectedIds={scope.monitorIds}
        onChange={(monitorIds) => onChange({ ...scope, monitorIds })}
      />
    </>
  );
}

export function ScopeRow({ options }: { options: ScopeOptions }): ReactNode {
  const { field, fieldState } = useController<WindowFormValues, 'scope'>({ name: 'scope' });
  const [isOpen, setIsOpen] = useState(false);
  const closeSheet = (): void => setIsOpen(false);
  const hasOptions = options.groups.length + options.monitors.length > 0;
  const expectNewMonitor = useCreatedId(
    options.monitors.map(({ id }) => id),
    (createdId) => field.onChange({ ...field.value, monitorIds: [createdId] }),
  );

  function openMonitorForm(): void {
    expectNewMonitor();
    router.navigate('/monitor-form');
  }

  return (
    <>
      <ListRow
        title="Applies to"
        value={hasOptions ? describeScope(field.value, options) : 'Add a monitor first'}
        onPress={hasOptions ? () => setIsOpen(true) : openMonitorForm}
      />
      <FieldError message={fieldState.error?.message} />
      <Sheet
        title="Applies to"
        isVisible={isOpen}
        onClose={closeSheet}
        footer={<Button label="Done" onPress={closeSheet} />}
      >
        <ScopePicker {...options} scope={field.value} onChange={field.onChange} />
      </Sheet>
    </>
  );
}
