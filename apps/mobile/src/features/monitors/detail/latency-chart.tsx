import type { Incident } from '@uptime/core/alerting/incident';
import { DAY_MS, HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { format } from 'date-fns/format';
import { type ReactNode, useId, useState } from 'react';
import { type GestureResponderEvent, StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, G, Line, LinearGradient, Path, Rect, Stop, Text } from 'react-native-svg';

import { TEXT_VARIANTS } from '../../../theme/typography';
import { useColors } from '../../../theme/use-colors';
import { findNearestPoint, getAxisMaximum, type LatencyPoint, type LatencySeries } from './latency-series';

export const CHART_HEIGHT = 132;
const PLOT_TOP = 8;
const PLOT_BOTTOM = 108;
const PLOT_LEFT = 4;
const VALUE_LABEL_WIDTH = 38;
const MIN_INCIDENT_WIDTH = 5;
const VALUE_LABEL_RATIOS = [0, 0.5, 1];
const TIME_LABELS = [
  { ratio: 0, anchor: 'start' },
  { ratio: 1 / 3, anchor: 'middle' },
  { ratio: 2 / 3, anchor: 'middle' },
  { ratio: 1, anchor: 'end' },
] as const;

interface Scale {
  getX: (timestamp: number) => number;
  getY: (latencyMs: number) => number;
}

function Axes({
  series: { startAt, endAt },
  maxLatencyMs,
  scale,
}: {
  series: LatencySeries;
  maxLatencyMs: number;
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
        const y = scale.getY(ratio * maxLatencyMs);
        return (
          <G key={ratio}>
            <Line x1={PLOT_LEFT} x2={plotRight} y1={y} y2={y} stroke={colors.outlineVariant} />
            <Text {...labelProps} x={plotRight + VALUE_LABEL_WIDTH} y={y + 4} textAnchor="end">
              {String(ratio * maxLatencyMs)}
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
  points: readonly LatencyPoint[];
  scale: Scale;
  gradientId: string;
}): ReactNode {
  const colors = useColors();
  const coordinates = points.map(({ timestamp, latencyMs }) => ({
    x: scale.getX(timestamp),
    y: scale.getY(latencyMs),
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

function Cursor({ point, scale }: { point: LatencyPoint; scale: Scale }): ReactNode {
  const colors = useColors();
  const x = scale.getX(point.timestamp);
  return (
    <>
      <Line x1={x} x2={x} y1={PLOT_TOP} y2={PLOT_BOTTOM} stroke={colors.onSurfaceVariant} />
      <Circle
        cx={x}
        cy={scale.getY(point.latencyMs)}
        r={5}
        fill={colors.primary}
        stroke={colors.surface}
        strokeWidth={2}
      />
    </>
  );
}

interface LatencyChartProps {
  series: LatencySeries;
  incidents: readonly Incident[];
  selectedPoint: LatencyPoint | null;
  /** Receives null when the touch turns into a scroll. */
  onSelectPoint: (point: LatencyPoint | null) => void;
  accessibilityLabel: string;
}

export function LatencyChart({
  series,
  incidents,
  selectedPoint,
  onSelectPoint,
  accessibilityLabel,
}: LatencyChartProps): ReactNode {
  const colors = useColors();
  const gradientId = useId();
  const [width, setWidth] = useState(0);
  const { startAt, endAt, segments } = series;
  const plotWidth = width - PLOT_LEFT - VALUE_LABEL_WIDTH;
  const maxLatencyMs = getAxisMaximum(Math.max(...segments.flat().map(({ latencyMs }) => latencyMs)));
  const scale: Scale = {
    getX: (timestamp) => PLOT_LEFT + (Math.max(0, timestamp - startAt) / (endAt - startAt)) * plotWidth,
    getY: (latencyMs) => PLOT_BOTTOM - (latencyMs / maxLatencyMs) * (PLOT_BOTTOM - PLOT_TOP),
  };
  const visibleIncidents = incidents.filter(({ resolvedAt }) => (resolvedAt ?? endAt) > startAt);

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
          <Axes series={series} maxLatencyMs={maxLatencyMs} scale={scale} />
          {visibleIncidents.map(({ id, startedAt, resolvedAt }) => (
            <Rect
              key={id}
              x={scale.getX(startedAt)}
              y={PLOT_TOP}
              width={Math.max(MIN_INCIDENT_WIDTH, scale.getX(resolvedAt ?? endAt) - scale.getX(startedAt))}
              height={PLOT_BOTTOM - PLOT_TOP}
              rx={2}
              fill={colors.statusDownFill}
              opacity={0.3}
            />
          ))}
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
