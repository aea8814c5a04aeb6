import { formatDuration, SECOND_MS } from '@uptime/core/time';
import type { DiagnosticsReport, DiskUsage, ProcessUsage } from '@uptime/host/diagnostics/diagnostics-report';
import { formatBytes, formatUsedBytes, getUsageLevel } from '@uptime/host/diagnostics/resource-usage';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowCard, RowFrame } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { StatusIcon } from '../../../components/status-appearance';
import { TONE_COLORS } from '../../../theme/colors';
import { useColors } from '../../../theme/use-colors';
import type { Reachability } from '../actions/reachability';
import { USAGE_TONES } from '../components/usage-gauges';

const NOT_REPORTED = 'Not reported';

/** `latencyMs` is undefined while the probe runs, and null when it got no answer. */
function LatencyRow({
  title,
  latencyMs,
}: {
  title: string;
  latencyMs: number | null | undefined;
}): ReactNode {
  if (latencyMs === undefined)
    return <ListRow title={title} leading={<StatusIcon status="pending" />} value="Checking…" />;
  if (latencyMs === null)
    return <ListRow title={title} leading={<StatusIcon status="unknown" />} value="No answer" />;
  const value = latencyMs < 1 ? '<1 ms' : `${Math.round(latencyMs)} ms`;
  return <ListRow title={title} leading={<StatusIcon status="up" />} value={value} />;
}

export function ReachabilitySection({
  port,
  reachability,
}: {
  port: number;
  reachability: Reachability | undefined;
}): ReactNode {
  return (
    <Section title="Reachability" detail="From this phone">
      <RowCard>
        <LatencyRow title="Ping" latencyMs={reachability?.pingLatencyMs} />
        <LatencyRow title={`SSH port ${port}`} latencyMs={reachability?.portLatencyMs} />
      </RowCard>
    </Section>
  );
}

export function FailedUnitsSection({ unitNames }: { unitNames: string[] }): ReactNode {
  return (
    <Section title="Failed services" detail="systemd">
      <RowCard>
        {unitNames.length === 0 && <ListRow title="None" leading={<StatusIcon status="up" />} />}
        {unitNames.map((name) => (
          <ListRow key={name} title={name} leading={<StatusIcon status="down" />} />
        ))}
      </RowCard>
    </Section>
  );
}

export function ProcessesSection({ processes }: { processes: ProcessUsage[] }): ReactNode {
  return (
    <Section title="Top processes" detail="CPU of one core">
      <RowCard>
        {processes.map(({ pid, name, cpuPercent, memoryBytes }) => (
          <ListRow
            key={pid}
            title={name}
            subtitle={`PID ${pid} · ${formatBytes(memoryBytes)}`}
            value={`${Math.round(cpuPercent)}%`}
          />
        ))}
      </RowCard>
    </Section>
  );
}

export function SystemSection({ report }: { report: DiagnosticsReport }): ReactNode {
  const { osName, uptimeSec, cpuCount, loadAverages } = report;
  return (
    <Section title="System">
      <RowCard>
        <ListRow title="OS" value={osName ?? NOT_REPORTED} />
        <ListRow
          title="Uptime"
          value={uptimeSec === null ? NOT_REPORTED : formatDuration(uptimeSec * SECOND_MS)}
        />
        <ListRow title="CPU cores" value={String(cpuCount ?? NOT_REPORTED)} />
        <ListRow
          title="Load"
          subtitle="1, 5 and 15 min"
          value={loadAverages?.map((load) => load.toFixed(2)).join(' · ') ?? NOT_REPORTED}
        />
      </RowCard>
    </Section>
  );
}

function DiskRow({ disk }: { disk: DiskUsage }): ReactNode {
  const colors = useColors();
  const { fill } = TONE_COLORS[USAGE_TONES[getUsageLevel(disk.usedPercent)]];
  return (
    <RowFrame accessible style={styles.row}>
      <View style={styles.titles}>
        <AppText isMono style={styles.mountPoint}>
          {disk.mountPoint}
        </AppText>
        <AppText variant="bodyStrong" isTabular>
          {Math.round(disk.usedPercent)}%
        </AppText>
      </View>
      <View style={[styles.bar, { backgroundColor: colors.surfaceVariant }]}>
        <View style={[styles.bar, { width: `${disk.usedPercent}%`, backgroundColor: colors[fill] }]} />
      </View>
      <AppText variant="caption" color="onSurfaceVariant">
        {formatBytes(disk.availableBytes)} free · {formatUsedBytes(disk)} used
      </AppText>
    </RowFrame>
  );
}

export function DisksSection({ disks }: { disks: DiskUsage[] }): ReactNode {
  return (
    <Section title="Disks">
      <RowCard>
        {disks.map((disk) => (
          <DiskRow key={`${disk.filesystem} ${disk.mountPoint}`} disk={disk} />
        ))}
      </RowCard>
    </Section>
  );
}

const styles = StyleSheet.create({
  row: { gap: 6, paddingHorizontal: 16, paddingVertical: 12 },
  titles: { flexDirection: 'row', gap: 12 },
  mountPoint: { flex: 1 },
  bar: { height: 6, borderRadius: 3, overflow: 'hidden' },
});
