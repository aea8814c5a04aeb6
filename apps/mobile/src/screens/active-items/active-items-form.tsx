import { applyIdChanges, diffIds, NO_ID_CHANGES } from '@uptime/core/edits';
import { FREE_LIMITS } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { chooseActiveItems } from '../../actions/plan/item-locks';
import { RESOURCE_NOUNS } from '../../actions/plan/limited-items';
import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { DiscardGuard } from '../../components/discard-guard';
import { HeaderButton } from '../../components/header-button';
import type { LimitedRows } from '../../components/plan/use-limited-items';
import { SectionHeader } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { openPaywall, useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { SCREEN_PADDING } from '../../theme/metrics';
import { ItemRow } from './item-row';
import { buildListEntries, type ItemEntry } from './list-entries';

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
    if (isActive) return updateActiveIds([id], []);
    if (limit === 1) return updateActiveIds(chosenIds, [id]);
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

const styles = StyleSheet.create({
  list: { paddingHorizontal: SCREEN_PADDING, paddingTop: 8, paddingBottom: 24 },
  introduction: { paddingHorizontal: 4 },
  header: { paddingTop: 20, paddingBottom: 8 },
});
