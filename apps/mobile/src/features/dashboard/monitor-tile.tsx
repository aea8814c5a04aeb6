import type { Integration } from '@uptime/core/monitors/integration';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { getLastObservedAt, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import BellOff from 'lucide-react-native/icons/bell-off';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { CheckboxMark } from '../../components/choice-marks';
import { Icon } from '../../components/icon';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { getStripStyle, TileStrip } from '../../components/monitors/tile-strip';
import { STATUS_APPEARANCE, StatusIcon } from '../../components/status-appearance';
import { formatAge, TimeText } from '../../components/time-text';
import { queryIntegration } from '../../database/tables/integrations';
import { useLiveQuery } from '../../hooks/use-live-query';
import { TONE_COLORS } from '../../theme/colors';
import { formatStatusLabel, type MonitorCellProps, MonitorTouchable } from './monitor-cell';
import type { MonitorEntry } from './monitor-entries';

function AgeText({
  monitor,
  integration,
}: {
  monitor: Monitor;
  integration?: Integration | null;
}): ReactNode {
  const observedAt = getLastObservedAt(monitor, integration ? [integration] : []);
  if (observedAt === null) return null;
  return (
    <TimeText
      variant="footnote"
      color="onSurfaceVariant"
      getText={(now) => formatAge(observedAt, now)}
      style={styles.age}
    />
  );
}

/** Observes the integration itself, so that a sync renders this text and not its tile. */
function SyncAgeText({ monitor, integrationId }: { monitor: Monitor; integrationId: string }): ReactNode {
  const integration = useLiveQuery((database) => queryIntegration(database, integrationId), [integrationId]);
  return <AgeText monitor={monitor} integration={integration} />;
}

function SummaryRow({
  monitor,
  status,
  causeName,
}: Pick<MonitorEntry, 'monitor' | 'status' | 'causeName'>): ReactNode {
  const { config } = monitor;
  return (
    <View style={styles.summaryRow}>
      <View style={styles.summary}>
        <Icon
          icon={causeName === undefined ? MONITOR_TYPE_APPEARANCE[config.type].icon : CornerDownRight}
          size={13}
        />
        <TimeText
          variant="captionMedium"
          color={status === 'up' ? 'onSurface' : TONE_COLORS[STATUS_APPEARANCE[status].tone].text}
          getText={(now) => getMonitorSummary(monitor, status, now, causeName)}
          style={styles.summaryText}
        />
      </View>
      {config.type === 'external' ? (
        <SyncAgeText monitor={monitor} integrationId={config.integrationId} />
      ) : (
        <AgeText monitor={monitor} />
      )}
    </View>
  );
}

export const MonitorTile = memo(function MonitorTile({
  monitor,
  status,
  isMuted,
  causeName,
  isSelected,
  onToggleSelection,
  ...stripProps
}: MonitorCellProps): ReactNode {
  const statusTone = status === 'down' ? 'down' : undefined;
  return (
    <MonitorTouchable
      monitor={monitor}
      isSelected={isSelected}
      onToggleSelection={onToggleSelection}
      style={styles.target}
    >
      <Card tone={isSelected ? 'accent' : statusTone} style={styles.tile}>
        <View style={styles.titleRow}>
          <AppText variant="bodyStrong" numberOfLines={2} style={styles.name}>
            {monitor.name}
          </AppText>
          <View role="img" aria-label={formatStatusLabel(status, isMuted)} style={styles.marks}>
            {isMuted && <Icon icon={BellOff} size={14} />}
            {isSelected !== undefined && isOwnMonitor(monitor) ? (
              <CheckboxMark isSelected={isSelected} />
            ) : (
              <StatusIcon status={status} size={18} />
            )}
          </View>
        </View>
        <SummaryRow monitor={monitor} status={status} causeName={causeName} />
        <View style={getStripStyle(status)}>
          <TileStrip {...stripProps} monitor={monitor} />
        </View>
      </Card>
    </MonitorTouchable>
  );
});

const styles = StyleSheet.create({
  target: { flexGrow: 1 },
  tile: { flexGrow: 1, padding: 12 },
  titleRow: { flexDirection: 'row', alignItems: 'flex-start', gap: 4 },
  name: { flex: 1, minWidth: 0 },
  marks: { minHeight: 22, flexDirection: 'row', alignItems: 'center', gap: 4 },
  // The age moves below a summary that needs the width, and a longer summary wraps, so that a cause is never cut.
  summaryRow: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    alignItems: 'center',
    columnGap: 2,
    paddingBottom: 9,
  },
  summary: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: 4 },
  // The width is constant, so that a ticking age does not change the tile's height.
  age: { minWidth: 50, marginLeft: 'auto', textAlign: 'right' },
  summaryText: { flexShrink: 1, minWidth: 0 },
});
