import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import { DAY_MS, HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { format } from 'date-fns/format';
import { type ReactNode, useId, useState } from 'react';
import { type GestureResponderEvent, StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, G, Line, LinearGradient, Path, Stop, Text } from 'react-native-svg';

import { TEXT_VARIANTS } from '../../../theme/typography';
import { useColors } from '../../../theme/use-colors';
import { findNearestPoint, type ChartPoint, type ChartSeries } from './chart-series';

export const CHART_HEIGHT = 132;
const PLOT_TOP = 8;
const PLOT_BOTTOM = 108;
const PLOT_LEFT = 4;
const VALUE_LABEL_WIDTH = 38;
const MIN_BAND_WIDTH = 4;
const VALUE_LABEL_RATIOS = [0, 0.5, 1];
const TIME_LABELS = [
  { ratio: 0, anchor: 'start' },
  { ratio: 1 / 3, anchor: 'middle' },
  { ratio: 2 / 3, anchor: 'middle' },
  { ratio: 1, anchor: 'end' },
] as const;

interface Scale {
  getX: (timestamp: number) => number;
  getY: (value: number) => number;
}

function Axes({
  series: { startAt, endAt },
  maxValue,
  scale,
}: {
  series: ChartSeries;
  maxValue: number;
  scale: Scale;
}): ReactNode {
  const colors = useColors();
  const labelProps = {
    fill: colors.onSurfaceVariant,
    fontSize: 11,
    fontFamily: TEXT_VARIANTS.footnote.fontFamily,
  };
  const timePattern = endAt - startAt > 3 * DAY_MS ? 'd MMM' : 'HH:mm';
  const roundingMs = endAt - startAt > 12 * HOUR_MS ? HOUR_MS : SECOND_MS;
  const plotRight = scale.getX(endAt);
  return (
    <>
      {VALUE_LABEL_RATIOS.map((ratio) => {
        const y = scale.getY(ratio * maxValue);
        return (
          <G key={ratio}>
            <Line x1={PLOT_LEFT} x2={plotRight} y1={y} y2={y} stroke={colors.outlineVariant} />
            <Text {...labelProps} x={plotRight + VALUE_LABEL_WIDTH} y={y + 4} textAnchor="end">
              {String(ratio * maxValue)}
            </Text>
          </G>
        );
      })}
      {TIME_LABELS.map(({ ratio, anchor }) => {
        const exactAt = startAt + ratio * (endAt - startAt);
        const timestamp = Math.min(endAt, Math.ceil(exactAt / roundingMs) * roundingMs);
        return (
          <Text
            key={ratio}
            {...labelProps}
            x={scale.getX(timestamp)}
            y={CHART_HEIGHT - 4}
            textAnchor={anchor}
          >
            {ratio === 1 ? 'Now' : format(timestamp, timePattern)}
          </Text>
        );
      })}
    </>
  );
}

/** A single point is drawn as a dot, because background checks are often too far apart for a line. */
function Segment({
  points,
  scale,
  gradientId,
}: {
  points: readonly ChartPoint[];
  scale: Scale;
  gradientId: string;
}): ReactNode {
  const colors = useColors();
  const coordinates = points.map(({ timestamp, value }) => ({
    x: scale.getX(timestamp),
    y: scale.getY(value),
  }));
  const [first] = coordinates;
  if (first === undefined) return null;
  if (coordinates.length === 1) return <Circle cx={first.x} cy={first.y} r={3} fill={colors.primary} />;
  const linePath = `M${coordinates.map(({ x, y }) => `${x} ${y}`).join('L')}`;
  return (
    <>
      <Path d={`${linePath}V${PLOT_BOTTOM}H${first.x}Z`} fill={`url(#${gradientId})`} />
      <Path
        d={linePath}
        fill="none"
        stroke={colors.primary}
        strokeWidth={2}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </>
  );
}

function Bands({
  ranges,
  scale,
  opacity,
}: {
  ranges: readonly TimeRange[];
  scale: Scale;
  opacity: number;
}): ReactNode {
  const colors = useColors();
  // One path, so that widened bands that overlap are no darker.
  const path = ranges.map(({ startAt, endAt }) => {
    const width = Math.max(MIN_BAND_WIDTH, scale.getX(endAt) - scale.getX(startAt));
    const left = (scale.getX(startAt) + scale.getX(endAt) - width) / 2;
    return `M${left} ${PLOT_TOP}h${width}V${PLOT_BOTTOM}H${left}Z`;
  });
  return path.length > 0 && <Path d={path.join('')} fill={colors.statusDownFill} opacity={opacity} />;
}

function Cursor({ point, scale }: { point: ChartPoint; scale: Scale }): ReactNode {
  const colors = useColors();
  const x = scale.getX(point.timestamp);
  return (
    <>
      <Line x1={x} x2={x} y1={PLOT_TOP} y2={PLOT_BOTTOM} stroke={colors.onSurfaceVariant} />
      <Circle
        cx={x}
        cy={scale.getY(point.value)}
        r={5}
        fill={colors.primary}
        stroke={colors.surface}
        strokeWidth={2}
      />
    </>
  );
}

interface TimelineChartProps {
  series: ChartSeries;
  /** The top of the value axis. */
  maxValue: number;
  /** Drawn as a dashed line. */
  threshold?: number;
  selectedPoint: ChartPoint | null;
  /** Receives null when the touch ends or turns into a scroll. */
  onSelectPoint: (point: ChartPoint | null) => void;
  accessibilityLabel: string;
}

export function TimelineChart({
  series,
  maxValue,
  threshold,
  selectedPoint,
  onSelectPoint,
  accessibilityLabel,
}: TimelineChartProps): ReactNode {
  const colors = useColors();
  const gradientId = useId();
  const [width, setWidth] = useState(0);
  const { startAt, endAt, segments } = series;
  const plotWidth = width - PLOT_LEFT - VALUE_LABEL_WIDTH;
  const scale: Scale = {
    getX: (timestamp) => PLOT_LEFT + (Math.max(0, timestamp - startAt) / (endAt - startAt)) * plotWidth,
    getY: (value) => PLOT_BOTTOM - (value / maxValue) * (PLOT_BOTTOM - PLOT_TOP),
  };

  function handleTouch({ nativeEvent }: GestureResponderEvent): void {
    const ratio = (nativeEvent.locationX - PLOT_LEFT) / plotWidth;
    onSelectPoint(findNearestPoint(series, startAt + ratio * (endAt - startAt)));
  }

  return (
    <View
      accessible
      role="img"
      aria-label={accessibilityLabel}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      onStartShouldSetResponder={() => true}
      onResponderGrant={handleTouch}
      onResponderMove={handleTouch}
      onResponderRelease={() => onSelectPoint(null)}
      onResponderTerminate={() => onSelectPoint(null)}
      style={styles.chart}
    >
      {plotWidth > 0 && (
        <Svg width={width} height={CHART_HEIGHT}>
          <Defs>
            <LinearGradient id={gradientId} x1="0" y1="0" x2="0" y2="1">
              <Stop offset="0" stopColor={colors.primary} stopOpacity={0.28} />
              <Stop offset="1" stopColor={colors.primary} stopOpacity={0.02} />
            </LinearGradient>
          </Defs>
          <Axes series={series} maxValue={maxValue} scale={scale} />
          <Bands ranges={series.uncheckedBands} scale={scale} opacity={0.1} />
          <Bands ranges={series.downBands} scale={scale} opacity={0.35} />
          {threshold !== undefined && (
            <Line
              x1={PLOT_LEFT}
              x2={scale.getX(endAt)}
              y1={scale.getY(threshold)}
              y2={scale.getY(threshold)}
              stroke={colors.statusDown}
              strokeDasharray="4 4"
            />
          )}
          {segments.map((points, index) => (
            <Segment key={index} points={points} scale={scale} gradientId={gradientId} />
          ))}
          {selectedPoint && <Cursor point={selectedPoint} scale={scale} />}
        </Svg>
      )}
    </View>
  );
}

// `box-only` makes this view the touch target, so that `locationX` is relative to it.
const styles = StyleSheet.create({ chart: { height: CHART_HEIGHT, pointerEvents: 'box-only' } });
