import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import { getEvaluator } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { queryGroups } from '../../database/tables/groups';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryMonitor, queryMonitors } from '../../database/tables/monitors';
import { useLiveQuery } from '../../hooks/use-live-query';
import { AppText } from '../app-text';
import { RowCard } from '../card';
import { Icon } from '../icon';
import { ListRow } from '../list-row';
import { RadioRow } from '../option-row';
import { SearchField } from '../search-field';
import { MIXED_LABEL } from '../select-row';
import { Sheet, type SheetProps } from '../sheet';
import { type Dependents, searchDependencyOptions } from './dependency-options';
import { MONITOR_TYPE_APPEARANCE } from './monitor-type-appearance';

/** Returns undefined while loading. */
export function useDependencyRows(): DependencyRows | undefined {
  const monitors = useLiveQuery(queryMonitors);
  const groups = useLiveQuery(queryGroups);
  const integrations = useLiveQuery(queryIntegrations);
  return monitors && groups && integrations && { monitors, groups, integrations };
}

function useMonitor(monitorId: string | null | undefined): Monitor | null {
  return useLiveQuery((database) => queryMonitor(database, monitorId ?? ''), [monitorId]) ?? null;
}

interface DependencyPickerProps {
  dependents: Dependents;
  /** Undefined for several monitors whose values differ. */
  dependsOnMonitorId: string | null | undefined;
  /** The label of the null option. */
  emptyLabel?: string;
  onChange: (dependsOnMonitorId: string | null) => void;
}

function DependencyPicker({
  dependents,
  dependsOnMonitorId,
  emptyLabel = 'Nothing',
  onChange,
}: DependencyPickerProps): ReactNode {
  const rows = useDependencyRows();
  const [query, setQuery] = useState('');
  if (rows === undefined) return null;
  const { options, omittedCount } = searchDependencyOptions(
    rows,
    dependents,
    query,
    dependsOnMonitorId ?? null,
  );
  const isSearching = query.trim() !== '';
  return (
    <>
      <AppText color="onSurfaceVariant" style={styles.message}>
        While the monitor you choose is down, you get only its alert.
      </AppText>
      <SearchField label="Search monitors" value={query} onChangeText={setQuery} />
      <RowCard>
        {!isSearching && (
          <RadioRow
            title={emptyLabel}
            isSelected={dependsOnMonitorId === null}
            onPress={() => onChange(null)}
          />
        )}
        {options.map(({ monitor, description, isAvailable }) => (
          <RadioRow
            key={monitor.id}
            title={monitor.name}
            subtitle={description}
            leading={<Icon icon={MONITOR_TYPE_APPEARANCE[monitor.config.type].icon} />}
            isSelected={monitor.id === dependsOnMonitorId}
            isDisabled={!isAvailable}
            onPress={() => onChange(monitor.id)}
          />
        ))}
        {isSearching && options.length === 0 && <ListRow title="No match" titleColor="onSurfaceVariant" />}
      </RowCard>
      {omittedCount > 0 && (
        <AppText variant="caption" color="onSurfaceVariant" style={styles.message}>
          Search to find {formatCount(omittedCount, 'other')}.
        </AppText>
      )}
    </>
  );
}

export function DependencySheet({
  title,
  isVisible,
  onClose,
  onChange,
  ...pickerProps
}: SheetProps & DependencyPickerProps): ReactNode {
  function selectDependency(monitorId: string | null): void {
    onClose();
    onChange(monitorId);
  }

  return (
    <Sheet title={title} isVisible={isVisible} onClose={onClose}>
      <DependencyPicker {...pickerProps} onChange={selectDependency} />
    </Sheet>
  );
}

interface DependencyRowProps extends DependencyPickerProps {
  /** The group whose dependency applies while `dependsOnMonitorId` is null. */
  groupId?: string | null;
  subtitle?: string;
}

export function DependencyRow({ groupId, subtitle, ...pickerProps }: DependencyRowProps): ReactNode {
  const { dependents, dependsOnMonitorId } = pickerProps;
  const [isOpen, setIsOpen] = useState(false);
  const integrations = useLiveQuery(queryIntegrations) ?? [];
  const group = useLiveQuery(queryGroups)?.find(({ id }) => id === groupId);
  const chosen = useMonitor(dependsOnMonitorId);
  const isGroupDependency = dependents.monitorIds.some((id) => id === group?.dependsOnMonitorId);
  const inherited = useMonitor(isGroupDependency ? null : group?.dependsOnMonitorId);
  const canInherit =
    inherited && (dependents.evaluator !== 'relay' || getEvaluator(inherited, integrations) === 'relay');
  const emptyLabel = canInherit ? `Same as its group: ${inherited.name}` : pickerProps.emptyLabel;

  function getRowTexts(): { value: string; subtitle?: string } {
    if (dependsOnMonitorId === undefined) return { value: MIXED_LABEL };
    if (dependsOnMonitorId !== null) return { value: chosen?.name ?? '', subtitle };
    if (!group || !inherited) return { value: emptyLabel ?? 'Nothing' };
    if (canInherit) return { value: inherited.name, subtitle: `From the group ${group.name}` };
    return {
      value: 'Nothing',
      subtitle: `Its group depends on ${inherited.name}, which the relay can’t see`,
    };
  }

  return (
    <>
      <ListRow title="Depends on" {...getRowTexts()} onPress={() => setIsOpen(true)} />
      <DependencySheet
        {...pickerProps}
        title="Depends on"
        emptyLabel={emptyLabel}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
