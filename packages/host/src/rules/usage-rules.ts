import type { DiskConfig, MemoryConfig } from '@uptime/core/monitors/reading-config';
import { formatDuration, MINUTE_MS } from '@uptime/core/time';

import type { DiskUsage, MemoryUsage } from '../diagnostics/diagnostics-report';
import { formatBytes, formatDiskUsage, formatUsedBytes, getDiskPercent } from '../diagnostics/resource-usage';
import type { ServerReport } from '../reports/parse-report';
import { buildReadingReport, buildUnknownEvaluation, type Evaluation, type RuleInput } from './evaluation';

const DISK_RECOVERY_POINTS = 2;
const DISK_WARNING_POINTS = 5;
const MEMORY_DURATION_MS = 5 * MINUTE_MS;

function getExactPercent(usedBytes: number, totalBytes: number): number {
  return totalBytes === 0 ? 100 : Math.min(100, Math.round((1e6 * usedBytes) / totalBytes) / 1e4);
}

function evaluateDiskUsage(
  { thresholdPercent }: DiskConfig,
  disk: DiskUsage,
  { state }: RuleInput,
): Evaluation {
  const percent = getDiskPercent(disk);
  // A raised threshold applies at once.
  const wasExceeded = state.exceededPercent !== undefined && state.exceededPercent >= thresholdPercent;
  const isExceeded = percent > thresholdPercent - (wasExceeded ? DISK_RECOVERY_POINTS : 0);
  const outcomeBelowThreshold = percent >= thresholdPercent - DISK_WARNING_POINTS ? 'degraded' : 'up';
  const isInodeLimited = percent > disk.usedPercent;
  const report = buildReadingReport(
    isExceeded ? 'down' : outcomeBelowThreshold,
    `${percent}% ${isInodeLimited ? 'of inodes' : 'full'}`,
    formatDiskUsage(disk) + (isInodeLimited ? '' : `, ${formatBytes(disk.availableBytes)} free`),
    getExactPercent(disk.usedBytes, disk.usedBytes + disk.availableBytes),
  );
  return { report, isConfirmed: true, state: isExceeded ? { exceededPercent: thresholdPercent } : {} };
}

export function evaluateDisk(
  config: DiskConfig,
  { mountTable, sections }: ServerReport,
  input: RuleInput,
): Evaluation {
  const { mountPoint } = config;
  const { state } = input;
  const mount = mountTable.mounts.get(mountPoint);
  const disk = mountTable.measuredMounts.get(mountPoint);
  // A second report must confirm these, because an upgrade or a backup can remount a disk.
  const buildFailure = (summary: string, detail: string): Evaluation => ({
    report: buildReadingReport('down', summary, detail),
    isConfirmed: false,
    state,
  });

  if (mount?.type === 'autofs') {
    return buildUnknownEvaluation(
      'Not in use',
      `${mountPoint} is mounted on demand, and is not mounted now`,
      state,
    );
  }
  if (mount !== undefined && mount.mode !== 'rw')
    return buildFailure('Read-only', `${mountPoint} is read-only`);
  if (mountTable.unresponsiveMountPoints.includes(mountPoint)) {
    return buildUnknownEvaluation('No answer', `${mountPoint} is not responding`, state);
  }
  if (mount?.type === 'zfs' && sections.get('zfsPools')?.exitStatus === 'timeout') {
    return buildUnknownEvaluation('No answer', `The ZFS pool of ${mountPoint} is not responding`, state);
  }
  if (disk !== undefined) return evaluateDiskUsage(config, disk, input);
  const areMountsListed = sections.get('mounts')?.exitStatus === 0 && mountTable.mounts.size > 0;
  if (mount === undefined && areMountsListed)
    return buildFailure('Not mounted', `${mountPoint} is not mounted`);
  return buildUnknownEvaluation('No reading', `df could not read ${mountPoint}`, state);
}

export function evaluateMemory(
  { thresholdPercent }: MemoryConfig,
  memory: MemoryUsage | null,
  { state, isDown, now }: RuleInput,
): Evaluation {
  if (memory === null)
    return buildUnknownEvaluation('No reading', 'The server did not report its memory', {});
  const reading = getExactPercent(memory.usedBytes, memory.totalBytes);
  const summary = `${Math.round(reading)}% used`;
  const detail = `Memory is ${summary}, ${formatUsedBytes(memory)}`;
  if (reading <= thresholdPercent) {
    return { report: buildReadingReport('up', summary, detail, reading), isConfirmed: true, state: {} };
  }

  const exceededSince = Math.min(state.exceededSince ?? now, now);
  const report =
    isDown || now - exceededSince >= MEMORY_DURATION_MS
      ? buildReadingReport(
          'down',
          summary,
          `Memory is ${summary}, above ${thresholdPercent}% for at least ${formatDuration(MEMORY_DURATION_MS)}`,
          reading,
        )
      : buildReadingReport('up', summary, detail, reading);
  return { report, isConfirmed: true, state: { exceededSince } };
}
