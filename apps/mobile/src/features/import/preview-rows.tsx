import { formatTarget } from '@uptime/checks/targets/format';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import Ban from 'lucide-react-native/icons/ban';
import CopyCheck from 'lucide-react-native/icons/copy-check';
import Info from 'lucide-react-native/icons/info';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard, RowFrame } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { CheckboxRow } from '../../components/option-row';
import { formatExactDuration } from '../monitors/actions/durations';
import type { ExistingItem, NewItem } from './actions/build-preview';
import type { RejectedEntry } from './actions/sources/import-entry';

function describeSettings({ monitor, groupName }: NewItem, isOnRelay: boolean): string {
  const cron = monitor.config.type === 'heartbeat' ? monitor.config.cron : null;
  const parts = [
    MONITOR_TYPE_APPEARANCE[monitor.config.type].label,
    cron === null ? formatExactDuration(monitor.intervalSec) : `${cron.expression} in ${cron.timeZone}`,
    isOnRelay ? 'From the relay' : '',
    groupName,
    monitor.isPaused ? 'Paused' : '',
    monitor.httpSecrets === null ? '' : 'Secrets kept in the keychain',
  ];
  return parts.filter((part) => part !== '').join(' · ');
}

export function NewItemCard({
  item,
  isSelected,
  isDisabled,
  isOnRelay,
  onToggle,
}: {
  item: NewItem;
  isSelected: boolean;
  isDisabled: boolean;
  isOnRelay: boolean;
  onToggle: () => void;
}): ReactNode {
  const { name, config } = item.monitor;
  const target = isCheckConfig(config) ? formatTarget(config) : name;
  return (
    <RowCard>
      <CheckboxRow
        title={name}
        subtitle={
          <>
            {target !== name && (
              <AppText variant="caption" color="onSurfaceVariant" isMono>
                {`${target}\n`}
              </AppText>
            )}
            {describeSettings(item, isOnRelay)}
          </>
        }
        leading={<Icon icon={MONITOR_TYPE_APPEARANCE[config.type].icon} />}
        isSelected={isSelected}
        isDisabled={isDisabled}
        onPress={onToggle}
      />
      {item.warnings.length > 0 && (
        <RowFrame style={styles.warnings}>
          <View style={styles.warningIcon}>
            <Icon icon={Info} color="primary" size={16} />
          </View>
          <AppText variant="caption" style={styles.warningText}>
            {item.warnings.join('\n')}
          </AppText>
        </RowFrame>
      )}
    </RowCard>
  );
}

export function SkippedItemCard({ item }: { item: ExistingItem | RejectedEntry }): ReactNode {
  return (
    <RowCard>
      <ListRow
        title={item.label}
        subtitle={item.reason}
        leading={<Icon icon={item.kind === 'existing' ? CopyCheck : Ban} />}
      />
    </RowCard>
  );
}

const styles = StyleSheet.create({
  warnings: { flexDirection: 'row', gap: 12, paddingHorizontal: 16, paddingVertical: 10 },
  warningIcon: { paddingHorizontal: 2, paddingTop: 1 },
  warningText: { flex: 1 },
});
