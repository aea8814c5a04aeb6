import { formatCount } from '@uptime/core/text';

import type { DiagnosticsReport, MemoryUsage } from './diagnostics-report';

const HIGH_USAGE_PERCENT = 85;
const CRITICAL_USAGE_PERCENT = 95;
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

/** Returns what needs attention, critical warnings first. */
export function listResourceWarnings({
  disks,
  memory,
  cpuPercent,
  failedUnits,
}: DiagnosticsReport): ResourceWarning[] {
  const warnings = (disks ?? []).map((disk) =>
    buildUsageWarning(`Disk ${disk.mountPoint}`, disk.usedPercent, 'full'),
  );
  if (memory !== null) warnings.push(buildUsageWarning('Memory', getMemoryPercent(memory), 'used'));
  if (cpuPercent !== null) warnings.push(buildUsageWarning('CPU', cpuPercent, 'busy'));
  if (failedUnits?.length)
    warnings.push({ level: 'high', text: formatCount(failedUnits.length, 'failed service') });
  return [
    ...warnings.filter(({ level }) => level === 'critical'),
    ...warnings.filter(({ level }) => level === 'high'),
  ];
}
