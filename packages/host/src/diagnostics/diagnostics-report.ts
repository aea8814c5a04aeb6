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
  /** Null when the filesystem has no limit on its number of files. */
  inodePercent: number | null;
  /** True for a filesystem that is meant to be writable and is not. */
  isReadOnly: boolean;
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
  /** Percent of all cores that waited for storage. It is not part of `cpuPercent`. */
  ioWaitPercent: number | null;
  /** Over 1, 5 and 15 minutes. */
  loadAverages: [number, number, number] | null;
  memory: MemoryUsage | null;
  /** Fullest first, by space or inodes. */
  disks: DiskUsage[] | null;
  /** Mounts on which `df` timed out. They are not in `disks`. */
  unresponsiveMountPoints: string[];
  /** By CPU, then by memory. */
  topProcesses: ProcessUsage[] | null;
  /** Empty when systemd reports no failure, and null without systemd. */
  failedUnits: string[] | null;
}
