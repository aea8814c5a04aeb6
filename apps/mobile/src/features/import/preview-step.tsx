import { getRemainingCount } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import FileCheck from 'lucide-react-native/icons/file-check';
import Info from 'lucide-react-native/icons/info';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Wifi from 'lucide-react-native/icons/wifi';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { LoadingState } from '../../components/empty-state';
import { SectionHeader } from '../../components/section';
import { VirtualList } from '../../components/virtual-list';
import { getIdentifiableWifi, isLanHost } from '../../engine/checks/default-networks';
import { PLAN_SETTING } from '../../engine/context/plan';
import { queryOwnMonitors } from '../../engine/plan/limited-items';
import { openPaywall } from '../../hooks/navigation';
import type { Action } from '../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { SCREEN_PADDING } from '../../theme/metrics';
import { getConfigHost } from '../monitors/actions/form-values';
import type { ExistingItem, ImportPreview, NewItem } from './actions/build-preview';
import type { RejectedEntry } from './actions/import-entry';
import { NewItemCard, SkippedItemCard } from './preview-rows';

type PreviewRow =
  NewItem | ExistingItem | RejectedEntry | { kind: 'header'; title: string; itemCount: number };

function buildSection(title: string, items: readonly PreviewRow[]): PreviewRow[] {
  return items.length === 0 ? [] : [{ kind: 'header', title, itemCount: items.length }, ...items];
}

function buildRows({ rejectedItems, newItems, existingItems }: ImportPreview): PreviewRow[] {
  return [
    ...buildSection('Can’t be imported', rejectedItems),
    ...buildSection('New', newItems),
    ...buildSection('Already added', existingItems),
  ];
}

interface PreviewStepProps {
  preview: ImportPreview;
  importAction: Action<[items: NewItem[]]>;
}

function describeCounts({ newItems, existingItems, rejectedItems }: ImportPreview): string {
  const changedCount = newItems.filter(({ warnings }) => warnings.length > 0).length;
  const parts = [
    changedCount > 0 ? `${newItems.length} new (${changedCount} with notes)` : `${newItems.length} new`,
  ];
  if (existingItems.length > 0) parts.push(`${existingItems.length} already added`);
  if (rejectedItems.length > 0) parts.push(`${rejectedItems.length} can’t be imported`);
  return parts.join(' · ');
}

function LocalAddressBanner({ preview }: { preview: ImportPreview }): ReactNode {
  const network = useNetworkState();
  const hasLanTarget = preview.newItems.some(({ monitor }) => isLanHost(getConfigHost(monitor.config)));
  if (!hasLanTarget || network === undefined) return null;
  const wifi = getIdentifiableWifi(network);
  const message =
    wifi === null
      ? 'Join their Wi-Fi before you import. Otherwise they look down whenever you are away.'
      : `They will be checked only from ${wifi.ssid === null ? 'this Wi-Fi network' : `“${wifi.ssid}”`}.`;
  return <Banner tone="neutral" icon={Wifi} title="Some addresses are local" message={message} />;
}

function PreviewSummary({
  preview,
  remainingCount,
}: {
  preview: ImportPreview;
  remainingCount: number;
}): ReactNode {
  return (
    <View style={styles.summary}>
      <Banner tone="neutral" icon={FileCheck} title={preview.formatName} message={describeCounts(preview)} />
      {preview.newItems.length > remainingCount && (
        <Banner
          tone="accent"
          icon={Sparkles}
          title={
            remainingCount === 0
              ? 'The free plan is full'
              : `${formatCount(remainingCount, 'free monitor')} left`
          }
          message={remainingCount === 0 ? 'Pro has no limit.' : 'Choose which to import, or get Pro for all.'}
          action={{ label: 'Upgrade', onPress: () => openPaywall('monitors') }}
        />
      )}
      {preview.warnings.length > 0 && (
        <Banner tone="neutral" icon={Info} title="Left out" message={preview.warnings.join('\n')} />
      )}
      <LocalAddressBanner preview={preview} />
    </View>
  );
}

export function PreviewStep({ preview, importAction }: PreviewStepProps): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const monitorCount = useLiveQuery(queryOwnMonitors)?.length;
  // Holds only the user's own choices, so that an upgrade selects the items that did not fit before.
  const [choices, setChoices] = useState<ReadonlyMap<NewItem, boolean>>(new Map());
  const rows = useMemo(() => buildRows(preview), [preview]);
  if (plan === undefined || monitorCount === undefined) return <LoadingState />;

  const remainingCount = getRemainingCount(plan, 'monitors', monitorCount);
  const selectedItems = preview.newItems.filter((item, index) => choices.get(item) ?? index < remainingCount);

  function renderRow(row: PreviewRow): ReactNode {
    if (row.kind === 'header') return <SectionHeader title={row.title} detail={String(row.itemCount)} />;
    if (row.kind !== 'new') return <SkippedItemCard item={row} />;
    const isSelected = selectedItems.includes(row);
    return (
      <NewItemCard
        item={row}
        isSelected={isSelected}
        onToggle={() => setChoices(new Map(choices).set(row, !isSelected))}
      />
    );
  }

  const countText = formatCount(selectedItems.length, 'monitor');
  const needsUpgrade = selectedItems.length > remainingCount && !importAction.isRunning;
  return (
    <>
      <VirtualList
        data={rows}
        getItemType={({ kind }) => kind}
        renderItem={({ item }) => (
          <View style={[styles.row, item.kind === 'header' && styles.header]}>{renderRow(item)}</View>
        )}
        ListHeaderComponent={<PreviewSummary preview={preview} remainingCount={remainingCount} />}
        contentContainerStyle={styles.list}
      />
      <Button
        label={needsUpgrade ? `Upgrade to import ${countText}` : `Import ${countText}`}
        isDisabled={selectedItems.length === 0}
        isLoading={importAction.isRunning}
        onPress={() => importAction.run(selectedItems)}
        style={styles.button}
      />
    </>
  );
}

const styles = StyleSheet.create({
  summary: { gap: 8, paddingVertical: 8 },
  list: { paddingHorizontal: SCREEN_PADDING },
  row: { paddingBottom: 8 },
  header: { paddingTop: 8 },
  button: { marginHorizontal: SCREEN_PADDING, marginVertical: 8 },
});
