import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import type { Integration } from '@uptime/core/monitors/integration';
import type { Monitor } from '@uptime/core/monitors/monitor';
import {
  formatShortDuration,
  getLastObservedAt,
  getMonitorSummary,
} from '@uptime/core/monitors/monitor-summary';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { Icon } from '../../components/icon';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { getStripStyle, TileStrip, type TileStripProps } from '../../components/monitors/tile-strip';
import { STATUS_APPEARANCE, StatusIcon } from '../../components/status-appearance';
import { formatAge, TimeText } from '../../components/time-text';
import { Touchable } from '../../components/touchable';
import { queryIntegration } from '../../database/tables/integrations';
import { useClockValue } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { TONE_COLORS } from '../../theme/colors';
import type { MonitorEntry } from './monitor-entries';

// A longer summary fits on the tile only when the age beside it omits "ago".
const MAX_SUMMARY_LENGTH_WITH_FULL_AGE = 12;

interface AgeTextProps {
  monitor: Monitor;
  isShort: boolean;
}

function AgeText({
  monitor,
  isShort,
  integration,
}: AgeTextProps & { integration?: Integration | null }): ReactNode {
  const observedAt = getLastObservedAt(monitor, integration ? [integration] : []);
  if (observedAt === null) return null;
  return (
    <TimeText
      variant="footnote"
      color="onSurfaceVariant"
      getText={(now) =>
        isShort ? formatShortDuration(Math.max(0, now - observedAt)) : formatAge(observedAt, now)
      }
    />
  );
}

/** Observes the integration itself, so that a sync renders this text and not its tile. */
function SyncAgeText({ integrationId, ...ageProps }: AgeTextProps & { integrationId: string }): ReactNode {
  const integration = useLiveQuery((database) => queryIntegration(database, integrationId), [integrationId]);
  return <AgeText {...ageProps} integration={integration} />;
}

function SummaryRow({
  monitor,
  status,
  causeName,
}: Pick<MonitorEntry, 'monitor' | 'status' | 'causeName'>): ReactNode {
  const { config } = monitor;
  const summary = useClockValue((now) => getMonitorSummary(monitor, status, now, causeName));
  const ageProps = { monitor, isShort: summary.length > MAX_SUMMARY_LENGTH_WITH_FULL_AGE };
  return (
    <View style={[styles.row, styles.summaryRow]}>
      <Icon
        icon={causeName === undefined ? MONITOR_TYPE_APPEARANCE[config.type].icon : CornerDownRight}
        size={13}
      />
      <AppText
        variant="captionMedium"
        color={status === 'up' ? 'onSurface' : TONE_COLORS[STATUS_APPEARANCE[status].tone].text}
        numberOfLines={1}
        style={styles.flexibleText}
      >
        {summary}
      </AppText>
      {config.type === 'external' ? (
        <SyncAgeText {...ageProps} integrationId={config.integrationId} />
      ) : (
        <AgeText {...ageProps} />
      )}
    </View>
  );
}

interface MonitorTileProps extends MonitorEntry, TileStripProps {
  /** Undefined outside selection mode. */
  isSelected: boolean | undefined;
  /** Must be a stable function, because the tile is memoized. */
  onToggleSelection: (monitorId: string) => void;
}

export const MonitorTile = memo(function MonitorTile({
  status,
  isMuted,
  causeName,
  isSelected,
  onToggleSelection,
  ...stripProps
}: MonitorTileProps): ReactNode {
  const { monitor } = stripProps;
  const { id, name, config } = monitor;
  const isSelecting = isSelected !== undefined;
  const isReadOnly = config.type === 'external';
  const statusTone = status === 'down' ? 'down' : undefined;
  const toggleSelection = (): void => onToggleSelection(id);
  const openDetail = (): void => router.navigate({ pathname: '/monitor/[id]', params: { id } });

  return (
    <Touchable
      role={isSelecting ? 'checkbox' : 'button'}
      aria-checked={isSelected}
      disabled={isSelecting && isReadOnly}
      onPress={isSelecting ? toggleSelection : openDetail}
      onLongPress={isReadOnly ? undefined : toggleSelection}
      style={styles.target}
    >
      <Card tone={isSelected ? 'accent' : statusTone} style={styles.tile}>
        <View style={styles.row}>
          <AppText variant="bodyStrong" numberOfLines={2} style={styles.flexibleText}>
            {name}
          </AppText>
          <View
            role="img"
            aria-label={`${DISPLAY_STATUS_LABELS[status]}${isMuted ? ', muted' : ''}`}
            style={styles.marks}
          >
            {isMuted && <Icon icon={BellOff} size={14} />}
            {isSelecting && !isReadOnly ? (
              <Icon
                icon={isSelected ? SquareCheck : Square}
                color={isSelected ? 'primary' : undefined}
                size={18}
              />
            ) : (
              <StatusIcon status={status} size={18} />
            )}
          </View>
        </View>
        <SummaryRow monitor={monitor} status={status} causeName={causeName} />
        <View style={getStripStyle(status)}>
          <TileStrip {...stripProps} />
        </View>
      </Card>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  target: { flexGrow: 1 },
  tile: { flexGrow: 1, padding: 12 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  marks: { alignSelf: 'flex-start', minHeight: 20, flexDirection: 'row', alignItems: 'center', gap: 4 },
  summaryRow: { marginTop: 'auto', paddingTop: 2, paddingBottom: 9 },
  flexibleText: { flex: 1, minWidth: 0 },
});
