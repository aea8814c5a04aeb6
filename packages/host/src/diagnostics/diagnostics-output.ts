import type { DiagnosticsReport, DiskUsage, MemoryUsage, ProcessUsage } from './diagnostics-report';

export const SECTION_MARKER = '@@section ';
export type SectionName =
  'os' | 'uptime' | 'cpuCount' | 'cpu' | 'load' | 'memory' | 'disks' | 'processes' | 'failedUnits';

const BYTES_PER_KIB = 1024;
const TOP_PROCESS_COUNT = 5;
const VIRTUAL_FILESYSTEM = /^(tmpfs|devtmpfs|udev|devfs|efivarfs|overlay|shm|none|map .*)$/;
// Images under /snap and /rom are read-only, so they are always full.
const SYSTEM_MOUNT_POINT =
  /^\/(dev|proc|sys|snap|rom|var\/lib\/snapd\/snap)(\/|$)|^\/System\/Volumes\/(?!Data$)/;

function findNumber(text: string, pattern: RegExp): number | null {
  const value = Number(pattern.exec(text)?.[1]);
  return Number.isFinite(value) ? value : null;
}

function parseOsName(text: string): string | null {
  const macOsMatch = /^ProductName:\s*(.+)\nProductVersion:\s*(.+)/m.exec(text);
  if (macOsMatch) return `${macOsMatch[1]} ${macOsMatch[2]}`;
  if (!text.includes('=')) return text || null;
  const name = (/^PRETTY_NAME=(.+)/m.exec(text) ?? /^NAME=(.+)/m.exec(text))?.[1];
  return name?.replace(/["']| GNU\/Linux| \(.*\)/g, '') || null;
}

function parseUptimeSec(text: string): number | null {
  const bootTimeSec = findNumber(text, /^\{ sec = (\d+)/);
  if (bootTimeSec === null) return findNumber(text, /^(\d+)\.\d+ /);
  const nowSec = findNumber(text, /^(\d+)$/m);
  return nowSec === null ? null : nowSec - bootTimeSec;
}

// The columns are user, nice, system, idle, iowait, irq, softirq and steal. Later ones repeat user time.
function parseCpuTicks(line: string): { total: number; idle: number } {
  const ticks = line.split(/\s+/).slice(1, 9).map(Number);
  return { total: ticks.reduce((sum, count) => sum + count, 0), idle: (ticks[3] ?? 0) + (ticks[4] ?? 0) };
}

function parseIdlePercent(text: string): number {
  const [first, second] = (text.match(/^cpu .*/gm) ?? []).map(parseCpuTicks);
  if (first && second) return (100 * (second.idle - first.idle)) / (second.total - first.total);
  // The first of the two samples from macOS's top does not cover an interval.
  return Number([...text.matchAll(/ ([\d.]+)% idle/g)].at(-1)?.[1]);
}

function parseCpuPercent(text: string): number | null {
  const idlePercent = parseIdlePercent(text);
  return Number.isFinite(idlePercent) ? Math.min(100, Math.max(0, Math.round(100 - idlePercent))) : null;
}

function parseLoadAverages(text: string): DiagnosticsReport['loadAverages'] {
  const match = /^(?:\{ )?(\d+\.\d+) (\d+\.\d+) (\d+\.\d+)/.exec(text);
  return match ? [Number(match[1]), Number(match[2]), Number(match[3])] : null;
}

function parseMemory(text: string): MemoryUsage | null {
  const getField = (name: string) => findNumber(text, new RegExp(`^${name}:\\s+(\\d+)`, 'm'));
  const sumFields = (names: string[]) => names.reduce((sum, name) => sum + (getField(name) ?? 0), 0);

  const totalKib = getField('MemTotal');
  if (totalKib) {
    // Kernels before 3.14, still common on NAS devices, have no MemAvailable.
    const availableKib = getField('MemAvailable') ?? sumFields(['MemFree', 'Buffers', 'Cached']);
    return { totalBytes: totalKib * BYTES_PER_KIB, usedBytes: (totalKib - availableKib) * BYTES_PER_KIB };
  }

  const totalBytes = getField('hw.memsize');
  const pageBytes = findNumber(text, /page size of (\d+) bytes/);
  if (!totalBytes || !pageBytes) return null;
  const usedPageCount = sumFields(['Pages active', 'Pages wired down', 'Pages occupied by compressor']);
  return { totalBytes, usedBytes: usedPageCount * pageBytes };
}

function isStorageDisk({ filesystem, mountPoint, totalBytes }: DiskUsage): boolean {
  if (totalBytes === 0) return false;
  return mountPoint === '/' || !(VIRTUAL_FILESYSTEM.test(filesystem) || SYSTEM_MOUNT_POINT.test(mountPoint));
}

function parseDisks(text: string): DiskUsage[] | null {
  const disksByFilesystem = new Map<string, DiskUsage>();
  for (const match of text.matchAll(/^(.*?\S) +(\d+) +(\d+) +(-?\d+) +(\d+)% +(\/.*)$/gm)) {
    const [, filesystem = '', totalKib, usedKib, availableKib, usedPercent, mountPoint = ''] = match;
    const disk = {
      filesystem,
      mountPoint,
      totalBytes: Number(totalKib) * BYTES_PER_KIB,
      usedBytes: Number(usedKib) * BYTES_PER_KIB,
      availableBytes: Math.max(0, Number(availableKib)) * BYTES_PER_KIB,
      usedPercent: Number(usedPercent),
    };
    // Bind mounts and Btrfs subvolumes repeat a filesystem after its first mount.
    if (isStorageDisk(disk) && !disksByFilesystem.has(filesystem)) disksByFilesystem.set(filesystem, disk);
  }
  if (disksByFilesystem.size === 0) return null;
  return [...disksByFilesystem.values()].sort((left, right) => right.usedPercent - left.usedPercent);
}

function parseTopProcesses(text: string): ProcessUsage[] | null {
  const processes = [...text.matchAll(/^ *(\d+) +(\d+(?:\.\d+)?) +(\d+) +(.+)$/gm)]
    .map(([, pid, cpuPercent, rssKib, command = '']) => ({
      pid: Number(pid),
      // macOS prints the executable's path.
      name: command.replace(/^\/.*\//, '').trim(),
      cpuPercent: Number(cpuPercent),
      memoryBytes: Number(rssKib) * BYTES_PER_KIB,
    }))
    .sort((left, right) => right.cpuPercent - left.cpuPercent || right.memoryBytes - left.memoryBytes);
  return processes.length === 0 ? null : processes.slice(0, TOP_PROCESS_COUNT);
}

function parseFailedUnits(text: string): string[] | null {
  if (!/^\d+ loaded units listed/m.test(text)) return null;
  return [...text.matchAll(/^[ *]*(\S+\.[a-z]+) +\S+ +failed /gm)].map(([, unit = '']) => unit);
}

export function parseDiagnostics(output: string): DiagnosticsReport {
  const sections = output.split(`\n${SECTION_MARKER}`).slice(1);
  const getSection = (name: SectionName) =>
    (sections.find((section) => section.startsWith(`${name}\n`)) ?? '').slice(name.length).trim();

  return {
    osName: parseOsName(getSection('os')),
    uptimeSec: parseUptimeSec(getSection('uptime')),
    cpuCount: findNumber(getSection('cpuCount'), /^([1-9]\d*)$/m),
    cpuPercent: parseCpuPercent(getSection('cpu')),
    loadAverages: parseLoadAverages(getSection('load')),
    memory: parseMemory(getSection('memory')),
    disks: parseDisks(getSection('disks')),
    topProcesses: parseTopProcesses(getSection('processes')),
    failedUnits: parseFailedUnits(getSection('failedUnits')),
  };
}
