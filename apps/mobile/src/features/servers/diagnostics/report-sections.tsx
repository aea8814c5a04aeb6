import { formatDuration, SECOND_MS } from '@uptime/core/time';
import type { DiagnosticsReport, DiskUsage, ProcessUsage } from '@uptime/host/diagnostics/diagnostics-report';
import {
  formatBytes,
  formatUsedBytes,
  getDiskPercent,
  getUsageLevel,
} from '@uptime/host/diagnostics/resource-usage';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowCard, RowFrame } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { StatusIcon } from '../../../components/status-appearance';
import { TONE_COLORS } from '../../../theme/colors';
import { USAGE_TONES, UsageBar } from '../components/usage-gauges';

const NOT_REPORTED = 'Not reported';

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
  const { osName, uptimeSec, cpuCount, loadAverages, ioWaitPercent } = report;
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
        {ioWaitPercent !== null && (
          <ListRow title="Waiting for storage" subtitle="iowait" value={`${Math.round(ioWaitPercent)}%`} />
        )}
      </RowCard>
    </Section>
  );
}

function DiskRow({ disk }: { disk: DiskUsage }): ReactNode {
  const percent = getDiskPercent(disk);
  const tone = disk.isReadOnly ? 'down' : USAGE_TONES[getUsageLevel(percent)];
  const details = [
    disk.isReadOnly ? 'Read-only' : `${formatBytes(disk.availableBytes)} free`,
    `${formatUsedBytes(disk)} used`,
    disk.inodePercent !== null && `${disk.inodePercent}% of inodes`,
  ];
  return (
    <RowFrame accessible style={styles.row}>
      <View style={styles.titles}>
        <AppText isMono style={styles.mountPoint}>
          {disk.mountPoint}
        </AppText>
        <AppText variant="bodyStrong" isTabular>
          {Math.round(percent)}%
        </AppText>
      </View>
      <UsageBar percent={percent} color={TONE_COLORS[tone].fill} />
      <AppText variant="caption" color="onSurfaceVariant">
        {details.filter(Boolean).join(' · ')}
      </AppText>
    </RowFrame>
  );
}

export function DisksSection({
  report: { disks, unresponsiveMountPoints },
}: {
  report: DiagnosticsReport;
}): ReactNode {
  if (!disks?.length && unresponsiveMountPoints.length === 0) return null;
  return (
    <Section title="Disks">
      <RowCard>
        {unresponsiveMountPoints.map((mountPoint) => (
          <ListRow
            key={mountPoint}
            title={mountPoint}
            subtitle="Not responding"
            trailing={<StatusIcon status="down" />}
          />
        ))}
        {disks?.map((disk) => (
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
});
