import { applyIdChanges, diffIds, NO_ID_CHANGES } from '@uptime/core/edits';
import { FREE_LIMITS } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { CardSegment } from '../../../components/card';
import { DiscardGuard } from '../../../components/discard-guard';
import { EmptyState, LoadingState } from '../../../components/empty-state';
import { HeaderButton } from '../../../components/header-button';
import { Icon } from '../../../components/icon';
import { CheckboxRow, RadioRow } from '../../../components/option-row';
import { ScreenScroll } from '../../../components/screen-scroll';
import { SectionHeader } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { VirtualList } from '../../../components/virtual-list';
import { chooseActiveItems } from '../../../engine/plan/item-locks';
import { describeLockedItems, RESOURCE_NOUNS } from '../../../engine/plan/limited-items';
import { openPaywall, useNavigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { type LimitedRows, useLimitedItems } from './lapse-banner';
import { buildListEntries, type ItemEntry } from './list-entries';

function ItemRow({ entry, onPress }: { entry: ItemEntry; onPress: () => void }): ReactNode {
  const OptionRow = FREE_LIMITS[entry.resource] === 1 ? RadioRow : CheckboxRow;
  return (
    <CardSegment isFirst={entry.isFirst} isLast={entry.isLast}>
      <OptionRow
        title={entry.name}
        leading={<Icon icon={entry.icon} />}
        isSelected={entry.isActive}
        onPress={onPress}
      />
    </CardSegment>
  );
}

export function ActiveItemsForm({ items }: { items: LimitedRows }): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const showToast = useToast();
  const isSavedRef = useRef(false);
  const allItems = [...items.monitors, ...items.integrations, ...items.servers];
  const [idChanges, setIdChanges] = useState(NO_ID_CHANGES);
  const storedActiveIds = allItems.filter(({ isLocked }) => !isLocked).map(({ id }) => id);
  const activeIds = new Set(applyIdChanges(storedActiveIds, idChanges));
  const hasChanges = allItems.some(({ id, isLocked }) => isLocked === activeIds.has(id));

  const saveAction = useAction(async () => {
    await chooseActiveItems(services, activeIds);
    isSavedRef.current = true;
    navigateBack();
  });

  function updateActiveIds(removedIds: string[], addedIds: string[]): void {
    setIdChanges(diffIds(storedActiveIds, applyIdChanges([...activeIds], { addedIds, removedIds })));
  }

  function toggleItem({ id, resource, isActive }: ItemEntry): void {
    const limit = FREE_LIMITS[resource];
    const chosenIds = items[resource].map((item) => item.id).filter((itemId) => activeIds.has(itemId));
    if (limit === 1) return isActive ? undefined : updateActiveIds(chosenIds, [id]);
    if (isActive) return updateActiveIds([id], []);
    if (chosenIds.length < limit) return updateActiveIds([], [id]);
    showToast(`The free plan includes ${formatCount(limit, RESOURCE_NOUNS[resource])}. Untick one first.`);
  }

  return (
    <StackScreen
      title="Active items"
      action={<HeaderButton label="Save" isLoading={saveAction.isRunning} onPress={saveAction.run} />}
      footer={<Button label="Unlock everything with Pro" variant="secondary" onPress={openPaywall} />}
    >
      <VirtualList
        data={buildListEntries(items, activeIds)}
        keyExtractor={({ id }) => id}
        getItemType={({ kind }) => kind}
        contentContainerStyle={styles.list}
        ListHeaderComponent={
          <AppText color="onSurfaceVariant" style={styles.introduction}>
            Choose what stays active on the free plan. The rest keep their settings and history, but are not
            checked and send no alerts.
          </AppText>
        }
        renderItem={({ item: entry }) =>
          entry.kind === 'header' ? (
            <View style={styles.header}>
              <SectionHeader title={entry.title} detail={entry.detail} />
            </View>
          ) : (
            <ItemRow entry={entry} onPress={() => toggleItem(entry)} />
          )
        }
      />
      <DiscardGuard hasChanges={hasChanges} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

export function ActiveItemsScreen(): ReactNode {
  const items = useLimitedItems();
  if (items !== undefined && describeLockedItems(items) !== null) return <ActiveItemsForm items={items} />;
  return (
    <StackScreen title="Active items">
      <ScreenScroll>
        {items === undefined ? (
          <LoadingState />
        ) : (
          <EmptyState
            icon={CircleCheck}
            tone="up"
            title="Nothing is locked"
            message="Your plan covers all your monitors, connected services and servers."
          />
        )}
      </ScreenScroll>
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SCREEN_PADDING, paddingTop: 8, paddingBottom: 24 },
  introduction: { paddingHorizontal: 4 },
  header: { paddingTop: 20, paddingBottom: 8 },
});
