export interface MemoryUsage {
  totalBytes: number;
  /** Excludes caches that the kernel can reclaim. */
  usedBytes: number;
}

export interface DiskUsage {
  filesystem: string;
  mountPoint: string;
  totalBytes: number;
  usedBytes: number;
  availableBytes: number;
  /** As `df` reports it: blocks reserved for root count as neither used nor available. */
  usedPercent: number;
}

export interface ProcessUsage {
  pid: number;
  name: string;
  /** Percent of one core. */
  cpuPercent: number;
  memoryBytes: number;
}

/** Each part is null when the server does not provide it. */
export interface DiagnosticsReport {
  osName: string | null;
  uptimeSec: number | null;
  cpuCount: number | null;
  /** Percent of all cores over one second. */
  cpuPercent: number | null;
  /** Over 1, 5 and 15 minutes. */
  loadAverages: [number, number, number] | null;
  memory: MemoryUsage | null;
  /** Fullest first. */
  disks: DiskUsage[] | null;
  /** By CPU, then by memory. */
  topProcesses: ProcessUsage[] | null;
  /** Empty when systemd reports no failure, and null without systemd. */
  failedUnits: string[] | null;
}
