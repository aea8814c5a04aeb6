import { getLastObservedAt, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS } from '@uptime/core/time';
import BellOff from 'lucide-react-native/icons/bell-off';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { CardSegment, RowFrame } from '../../components/card';
import { CheckboxMark } from '../../components/choice-marks';
import { Icon } from '../../components/icon';
import { getStripStyle, ROW_STRIP_LAYOUT, TileStrip } from '../../components/monitors/tile-strip';
import { STATUS_APPEARANCE, StatusIcon } from '../../components/status-appearance';
import { formatAge, TimeText } from '../../components/time-text';
import { useClockValue } from '../../hooks/use-clock-value';
import { TONE_COLORS } from '../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { MAX_HEADER_FONT_SCALE } from '../../theme/typography';
import { useColors } from '../../theme/use-colors';
import { formatStatusLabel, type MonitorCellProps, MonitorTouchable } from './monitor-cell';

// The group's header shows the age of its latest result, which stands for every result that is newer than this.
const MIN_SHOWN_AGE_MS = 5 * MINUTE_MS;
const STATUS_ICON_SIZE = 18;
const STRIP_WIDTH = 66;

/** Renders nothing for an integration's monitor, whose age is that of the sync in its group's header. */
function OldResultAge({ monitor }: { monitor: Monitor }): ReactNode {
  const observedAt = getLastObservedAt(monitor, []);
  const ageText = useClockValue((now) =>
    observedAt === null || now - observedAt < MIN_SHOWN_AGE_MS ? null : formatAge(observedAt, now),
  );
  if (ageText === null) return null;
  return (
    <AppText
      variant="footnote"
      color="onSurfaceVariant"
      maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
      style={styles.age}
    >
      {ageText}
    </AppText>
  );
}

export const MonitorRow = memo(function MonitorRow({
  monitor,
  status,
  isMuted,
  causeName,
  isSelected,
  onToggleSelection,
  isFirst,
  isLast,
  ...stripProps
}: MonitorCellProps & { isFirst: boolean; isLast: boolean }): ReactNode {
  const colors = useColors();
  return (
    <CardSegment isFirst={isFirst} isLast={isLast}>
      <RowFrame style={isSelected && { backgroundColor: colors.primaryContainer }}>
        <MonitorTouchable
          monitor={monitor}
          isSelected={isSelected}
          onToggleSelection={onToggleSelection}
          style={styles.row}
        >
          <View style={styles.texts}>
            <View style={styles.title}>
              <AppText variant="row" numberOfLines={2} style={styles.shrinkingText}>
                {monitor.name}
              </AppText>
              {isMuted && <Icon icon={BellOff} size={14} />}
            </View>
            {/* It is drawn before the name and read after it. */}
            <View role="img" aria-label={formatStatusLabel(status, isMuted)} style={styles.status}>
              {causeName === undefined ? (
                <StatusIcon status={status} size={STATUS_ICON_SIZE} />
              ) : (
                <Icon icon={CornerDownRight} color="statusDown" size={STATUS_ICON_SIZE} />
              )}
            </View>
            <TimeText
              variant="caption"
              color={status === 'up' ? 'onSurfaceVariant' : TONE_COLORS[STATUS_APPEARANCE[status].tone].text}
              getText={(now) => getMonitorSummary(monitor, status, now, causeName)}
              style={styles.shrinkingText}
            />
          </View>
          {isSelected !== undefined && isOwnMonitor(monitor) ? (
            <View style={styles.checkbox}>
              <CheckboxMark isSelected={isSelected} />
            </View>
          ) : (
            <View style={styles.history}>
              <View style={getStripStyle(status)}>
                <TileStrip {...stripProps} monitor={monitor} layout={ROW_STRIP_LAYOUT} height={14} />
              </View>
              <OldResultAge monitor={monitor} />
            </View>
          )}
        </MonitorTouchable>
      </RowFrame>
    </CardSegment>
  );
});

const styles = StyleSheet.create({
  row: {
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingLeft: 10,
    paddingRight: 14,
    paddingVertical: 6,
  },
  // A summary that does not fit beside the name moves below it, so that neither is cut.
  texts: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 8,
    paddingLeft: 32,
  },
  status: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: 0,
    width: 26,
    alignItems: 'center',
    justifyContent: 'center',
  },
  title: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: 5 },
  shrinkingText: { flexShrink: 1, maxWidth: '100%' },
  history: { width: STRIP_WIDTH, gap: 2 },
  age: { textAlign: 'right' },
  checkbox: { width: STRIP_WIDTH, alignItems: 'flex-end' },
});
