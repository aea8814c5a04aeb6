import { hasTargetSecrets } from '@uptime/checks/location-support';
import { getRemainingCount } from '@uptime/core/entitlements';
import { isCheckConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { formatCount } from '@uptime/core/text';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { LoadingState } from '../../components/empty-state';
import { useRelayConsent } from '../../components/monitors/use-relay-consent';
import { ProgressBar } from '../../components/progress-bar';
import { SectionHeader } from '../../components/section';
import { VirtualList } from '../../components/virtual-list';
import { getIdentifiableWifi } from '../../engine/checks/default-networks';
import { PLAN_SETTING } from '../../engine/context/plan';
import { RELAY_CAPABILITIES_SETTING } from '../../engine/context/relay-status';
import { queryOwnMonitors } from '../../engine/plan/limited-items';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import type { ProgressAction } from '../../hooks/use-progress-action';
import { useWatchedServers } from '../../hooks/use-watched-servers';
import { SCREEN_PADDING } from '../../theme/metrics';
import { assignLocations, selectRelayItems } from './actions/assign-locations';
import type { ExistingItem, ImportPreview, NewItem } from './actions/build-preview';
import { FORMAT_DETAILS } from './actions/source-formats';
import type { RejectedEntry } from './actions/sources/import-entry';
import { ContainerServerRow, PhoneChecksRow, RelayRow } from './location-section';
import { LeftOutBanner, LocalAddressBanner, PreviewSummary } from './preview-banners';
import { NewItemCard, SkippedItemCard } from './preview-rows';

const NEW_SECTION_TITLE = 'To import';

type PreviewRow =
  NewItem | ExistingItem | RejectedEntry | { kind: 'header'; title: string; itemCount: number };

function buildSection(title: string, items: readonly PreviewRow[]): PreviewRow[] {
  return items.length === 0 ? [] : [{ kind: 'header', title, itemCount: items.length }, ...items];
}

function buildRows({ rejectedItems, newItems, existingItems }: ImportPreview): PreviewRow[] {
  return [
    ...buildSection(NEW_SECTION_TITLE, newItems),
    ...buildSection('Can’t be imported', rejectedItems),
    ...buildSection('Already added', existingItems),
  ];
}

function needsServer({ monitor }: NewItem): boolean {
  return isReadingConfig(monitor.config);
}

interface PreviewStepProps {
  preview: ImportPreview;
  importAction: ProgressAction<[items: NewItem[]]>;
}

export function PreviewStep({ preview, importAction }: PreviewStepProps): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const capabilities = useSetting(RELAY_CAPABILITIES_SETTING);
  const monitors = useLiveQuery(queryOwnMonitors);
  const watchedServers = useWatchedServers();
  const network = useNetworkState();
  const { confirmRelayUse, consentSheets } = useRelayConsent();
  // Holds only the user's own choices, so that an upgrade selects the items that did not fit before.
  const [choices, setChoices] = useState<ReadonlyMap<NewItem, boolean>>(new Map());
  const [usesRelay, setUsesRelay] = useState(false);
  const [serverId, setServerId] = useState<string | null>(null);
  const rows = useMemo(() => buildRows(preview), [preview]);
  if (!plan || !capabilities || !monitors || !watchedServers || !network) return <LoadingState />;

  const remainingCount = getRemainingCount(plan, 'monitors', monitors.length);
  const containerCount = preview.newItems.filter(needsServer).length;
  const availableItems = preview.newItems.filter((item) => serverId !== null || !needsServer(item));
  const defaultItems = new Set(availableItems.filter((item) => item.isRecommended).slice(0, remainingCount));
  const selectedItems = availableItems.filter((item) => choices.get(item) ?? defaultItems.has(item));
  const isAllSelected = selectedItems.length === availableItems.length;
  const publicCount = capabilities.relayChecks ? selectedItems.filter((item) => item.isPublic).length : 0;
  const fittingItems = selectRelayItems(publicCount === 0 ? [] : selectedItems, monitors);
  const relayItems = usesRelay ? fittingItems : new Set<NewItem>();
  const phoneItems = selectedItems.filter(
    (item) => isCheckConfig(item.monitor.config) && !relayItems.has(item),
  );
  const movesToPhone = phoneItems.length > 0 && FORMAT_DETAILS[preview.format].serviceName !== null;
  const hasLocalItems = phoneItems.some((item) => item.isOnLan);
  const wifi = getIdentifiableWifi(network);

  function importSelection(): void {
    const runImport = (): void => importAction.run(assignLocations(selectedItems, relayItems, serverId));
    const secretOwners = [...relayItems].filter(({ monitor }) => hasTargetSecrets(monitor.config));
    if (relayItems.size === 0) runImport();
    else
      confirmRelayUse(
        secretOwners.map(({ monitor }) => monitor.name),
        runImport,
      );
  }

  function renderHeader(title: string, itemCount: number): ReactNode {
    if (title !== NEW_SECTION_TITLE || availableItems.length < 2)
      return <SectionHeader title={title} detail={String(itemCount)} />;
    return (
      <SectionHeader
        title={title}
        detail={isAllSelected ? 'Select none' : 'Select all'}
        onDetailPress={() => setChoices(new Map(availableItems.map((item) => [item, !isAllSelected])))}
      />
    );
  }

  function renderRow(row: PreviewRow): ReactNode {
    if (row.kind === 'header') return renderHeader(row.title, row.itemCount);
    if (row.kind !== 'new') return <SkippedItemCard item={row} />;
    const isSelected = selectedItems.includes(row);
    return (
      <NewItemCard
        item={row}
        isSelected={isSelected}
        isDisabled={!availableItems.includes(row)}
        isOnRelay={relayItems.has(row)}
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
        ListHeaderComponent={
          <View style={styles.summary}>
            <PreviewSummary preview={preview} remainingCount={remainingCount} />
            {(publicCount > 0 || containerCount > 0 || movesToPhone) && (
              <RowCard>
                {publicCount > 0 && (
                  <RelayRow
                    publicCount={publicCount}
                    fittingCount={fittingItems.size}
                    isOn={usesRelay}
                    onChange={setUsesRelay}
                  />
                )}
                {movesToPhone && <PhoneChecksRow format={preview.format} phoneItems={phoneItems} />}
                {containerCount > 0 && (
                  <ContainerServerRow
                    containerCount={containerCount}
                    watchedServers={watchedServers}
                    serverId={serverId}
                    onChange={setServerId}
                  />
                )}
              </RowCard>
            )}
          </View>
        }
        ListFooterComponent={
          <View style={styles.summary}>
            {hasLocalItems && <LocalAddressBanner wifi={wifi} />}
            <LeftOutBanner warnings={preview.warnings} />
          </View>
        }
        contentContainerStyle={styles.list}
      />
      <View style={styles.footer}>
        <ProgressBar progress={importAction.progress} />
        <Button
          label={needsUpgrade ? `Upgrade to import ${countText}` : `Import ${countText}`}
          isDisabled={selectedItems.length === 0}
          isLoading={importAction.isRunning}
          onPress={importSelection}
        />
      </View>
      {consentSheets}
    </>
  );
}

const styles = StyleSheet.create({
  summary: { gap: 8, paddingVertical: 8 },
  list: { paddingHorizontal: SCREEN_PADDING },
  row: { paddingBottom: 8 },
  header: { paddingTop: 8 },
  footer: { marginHorizontal: SCREEN_PADDING, marginVertical: 8 },
});
