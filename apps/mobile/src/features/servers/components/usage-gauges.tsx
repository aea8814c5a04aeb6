import type { DiagnosticsReport, DiskUsage } from '@uptime/host/diagnostics/diagnostics-report';
import {
  formatBytes,
  formatUsedBytes,
  getDiskPercent,
  getMemoryPercent,
  getUsageLevel,
  type UsageLevel,
} from '@uptime/host/diagnostics/resource-usage';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { type ColorName, type Tone, TONE_COLORS } from '../../../theme/colors';
import { useColors } from '../../../theme/use-colors';

const RING_SIZE = 76;
const STROKE_WIDTH = 7;
const CENTER = RING_SIZE / 2;
const RADIUS = CENTER - STROKE_WIDTH / 2;
const CIRCUMFERENCE = 2 * Math.PI * RADIUS;
// The three gauges share one row at any text size.
const MAX_GAUGE_FONT_SCALE = 1.3;
const RING_PROPS = { cx: CENTER, cy: CENTER, r: RADIUS, strokeWidth: STROKE_WIDTH, fill: 'none' };

export const USAGE_TONES: Record<UsageLevel, Tone> = { normal: 'accent', high: 'degraded', critical: 'down' };

export function UsageBar({ percent, color }: { percent: number; color: ColorName }): ReactNode {
  const colors = useColors();
  return (
    <View style={[styles.bar, { backgroundColor: colors.surfaceVariant }]}>
      <View style={[styles.bar, { width: `${Math.min(percent, 100)}%`, backgroundColor: colors[color] }]} />
    </View>
  );
}

interface GaugeProps {
  label: string;
  percent: number | null;
  detail: string | null;
}

function Gauge({ label, percent, detail }: GaugeProps): ReactNode {
  const colors = useColors();
  return (
    <View accessible style={styles.gauge}>
      <View style={styles.ring}>
        <Svg width={RING_SIZE} height={RING_SIZE} style={styles.arc}>
          <Circle {...RING_PROPS} stroke={colors.surfaceVariant} />
          {percent !== null && (
            <Circle
              {...RING_PROPS}
              stroke={colors[TONE_COLORS[USAGE_TONES[getUsageLevel(percent)]].fill]}
              strokeDasharray={[(CIRCUMFERENCE * percent) / 100, CIRCUMFERENCE]}
              strokeLinecap="round"
            />
          )}
        </Svg>
        <AppText variant="heading" isTabular maxFontSizeMultiplier={MAX_GAUGE_FONT_SCALE}>
          {percent === null ? '–' : `${Math.round(percent)}%`}
        </AppText>
      </View>
      <AppText
        variant="captionStrong"
        isCentered
        numberOfLines={1}
        ellipsizeMode="middle"
        maxFontSizeMultiplier={MAX_GAUGE_FONT_SCALE}
      >
        {label}
      </AppText>
      <AppText
        variant="caption"
        color="onSurfaceVariant"
        isCentered
        maxFontSizeMultiplier={MAX_GAUGE_FONT_SCALE}
      >
        {detail ?? 'Not reported'}
      </AppText>
    </View>
  );
}

function describeDisk(disk: DiskUsage): string {
  if (disk.isReadOnly) return 'Read-only';
  return getDiskPercent(disk) > disk.usedPercent ? 'Inodes used' : `${formatBytes(disk.availableBytes)} free`;
}

export function UsageGauges({ report }: { report: DiagnosticsReport }): ReactNode {
  const { cpuPercent, loadAverages, memory, disks } = report;
  const fullestDisk = disks?.[0] ?? null;
  return (
    <Card style={styles.card}>
      <Gauge label="CPU" percent={cpuPercent} detail={loadAverages && `Load ${loadAverages[0].toFixed(2)}`} />
      <Gauge
        label="Memory"
        percent={memory && getMemoryPercent(memory)}
        detail={memory && formatUsedBytes(memory)}
      />
      <Gauge
        label={fullestDisk ? `Disk ${fullestDisk.mountPoint}` : 'Disk'}
        percent={fullestDisk && getDiskPercent(fullestDisk)}
        detail={fullestDisk && describeDisk(fullestDisk)}
      />
    </Card>
  );
}

/** Has the height of `UsageGauges`, so that the rows below do not move under a finger when the report arrives. */
export function UsageGaugesPlaceholder(): ReactNode {
  return (
    <Card aria-busy style={styles.card}>
      {['CPU', 'Memory', 'Disk'].map((label) => (
        <Gauge key={label} label={label} percent={null} detail="Loading…" />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', paddingHorizontal: 8 },
  gauge: { flex: 1, alignItems: 'center' },
  ring: {
    width: RING_SIZE,
    height: RING_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    marginBottom: 8,
  },
  bar: { height: 6, borderRadius: 3, overflow: 'hidden' },
  arc: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
