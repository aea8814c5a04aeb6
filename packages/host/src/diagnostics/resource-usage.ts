import { formatCount } from '@uptime/core/text';

import type { DiagnosticsReport, DiskUsage, MemoryUsage } from './diagnostics-report';

const HIGH_USAGE_PERCENT = 85;
const CRITICAL_USAGE_PERCENT = 95;
const HIGH_IO_WAIT_PERCENT = 50;
const HIGH_LOAD_PER_CORE = 2;
const CRITICAL_LOAD_PER_CORE = 4;
const BYTE_UNITS = ['B', 'KB', 'MB', 'GB', 'TB', 'PB'];

export type UsageLevel = 'normal' | 'high' | 'critical';

export interface ResourceWarning {
  level: UsageLevel;
  /** User-facing. */
  text: string;
}

export function getUsageLevel(percent: number): UsageLevel {
  if (percent >= CRITICAL_USAGE_PERCENT) return 'critical';
  return percent >= HIGH_USAGE_PERCENT ? 'high' : 'normal';
}

export function getMemoryPercent({ usedBytes, totalBytes }: MemoryUsage): number {
  return Math.round((100 * usedBytes) / totalBytes);
}

/** A disk accepts no new file once either its space or its inodes are used up. */
export function getDiskPercent({ usedPercent, inodePercent }: DiskUsage): number {
  return Math.max(usedPercent, inodePercent ?? 0);
}

/** Formats as "/var is 97% full" or "/var has used 97% of its inodes". */
export function formatDiskUsage(disk: DiskUsage): string {
  const percent = getDiskPercent(disk);
  return percent > disk.usedPercent
    ? `${disk.mountPoint} has used ${percent}% of its inodes`
    : `${disk.mountPoint} is ${percent}% full`;
}

/** Formats as "9.8 GB" or "468 GB", in powers of 1024 like `df -h` and `free -h`. */
export function formatBytes(byteCount: number): string {
  const exponent = Math.min(Math.floor(Math.log2(Math.max(1, byteCount)) / 10), BYTE_UNITS.length - 1);
  const amount = byteCount / 1024 ** exponent;
  return `${Number(amount.toFixed(amount < 10 ? 1 : 0))} ${BYTE_UNITS[exponent]}`;
}

/** Formats as "9.8 of 16 GB" or "512 MB of 2 GB". */
export function formatUsedBytes({ usedBytes, totalBytes }: MemoryUsage): string {
  const [usedAmount, usedUnit] = formatBytes(usedBytes).split(' ');
  const totalText = formatBytes(totalBytes);
  return totalText.endsWith(` ${usedUnit}`)
    ? `${usedAmount} of ${totalText}`
    : `${usedAmount} ${usedUnit} of ${totalText}`;
}

function buildUsageWarning(subject: string, percent: number, adjective: string): ResourceWarning {
  return { level: getUsageLevel(percent), text: `${subject} is ${Math.round(percent)}% ${adjective}` };
}

function buildDiskWarning(disk: DiskUsage): ResourceWarning {
  if (disk.isReadOnly) return { level: 'critical', text: `Disk ${disk.mountPoint} is read-only` };
  return { level: getUsageLevel(getDiskPercent(disk)), text: `Disk ${formatDiskUsage(disk)}` };
}

function listLoadWarnings({ loadAverages, cpuCount, ioWaitPercent }: DiagnosticsReport): ResourceWarning[] {
  const warnings: ResourceWarning[] = [];
  const load = loadAverages?.[0] ?? 0;
  if (cpuCount !== null && load >= HIGH_LOAD_PER_CORE * cpuCount) {
    const level = load >= CRITICAL_LOAD_PER_CORE * cpuCount ? 'critical' : 'high';
    warnings.push({ level, text: `Load is ${Math.round(load)} on ${formatCount(cpuCount, 'core')}` });
  }
  if (ioWaitPercent !== null && ioWaitPercent >= HIGH_IO_WAIT_PERCENT) {
    const level = ioWaitPercent >= CRITICAL_USAGE_PERCENT ? 'critical' : 'high';
    warnings.push({ level, text: `CPU waits for storage ${ioWaitPercent}% of the time` });
  }
  return warnings;
}

/** Returns what needs attention, critical warnings first. */
export function listResourceWarnings(report: DiagnosticsReport): ResourceWarning[] {
  const { disks, unresponsiveMountPoints, memory, cpuPercent, failedUnits } = report;
  const warnings = (disks ?? []).map(buildDiskWarning);
  for (const mountPoint of unresponsiveMountPoints) {
    warnings.push({ level: 'critical', text: `Disk ${mountPoint} is not responding` });
  }
  if (memory !== null) warnings.push(buildUsageWarning('Memory', getMemoryPercent(memory), 'used'));
  if (cpuPercent !== null) warnings.push(buildUsageWarning('CPU', cpuPercent, 'busy'));
  warnings.push(...listLoadWarnings(report));
  if (failedUnits?.length)
    warnings.push({ level: 'high', text: formatCount(failedUnits.length, 'failed service') });
  return [
    ...warnings.filter(({ level }) => level === 'critical'),
    ...warnings.filter(({ level }) => level === 'high'),
  ];
}
