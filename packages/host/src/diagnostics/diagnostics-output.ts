import type { DiagnosticsReport, MemoryUsage, ProcessUsage } from './diagnostics-report';
import { BYTES_PER_KIB, type MountTable, parseMountTable } from './disk-output';
import { selectDisks } from './disk-selection';
import { getSectionText, parseSections, type Sections } from './sections';

const TOP_PROCESS_COUNT = 5;
const MAX_OS_TEXT_LENGTH = 2000;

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

interface CpuTicks {
  total: number;
  idle: number;
  ioWait: number;
}

// Linux's columns are user, nice, system, idle, iowait, irq, softirq and steal. Later ones repeat user time.
// FreeBSD's are user, nice, system, interrupt and idle.
function parseCpuTicks(line: string): CpuTicks {
  const ticks = line.split(/\s+/).slice(1, 9).map(Number);
  const total = ticks.reduce((sum, count) => sum + count, 0);
  const [, , , fourth = 0, fifth = 0] = ticks;
  return line.startsWith('cpu ') ? { total, idle: fourth, ioWait: fifth } : { total, idle: fifth, ioWait: 0 };
}

function roundPercent(percent: number): number | null {
  return Number.isFinite(percent) ? Math.min(100, Math.max(0, Math.round(percent))) : null;
}

function parseCpu(text: string): Pick<DiagnosticsReport, 'cpuPercent' | 'ioWaitPercent'> {
  const [first, second] = (text.match(/^(cpu|kern\.cp_time:) .*/gm) ?? []).map(parseCpuTicks);
  if (first && second) {
    const getPercent = (field: keyof CpuTicks): number =>
      (100 * (second[field] - first[field])) / (second.total - first.total);
    return {
      cpuPercent: roundPercent(100 - getPercent('idle') - getPercent('ioWait')),
      ioWaitPercent: roundPercent(getPercent('ioWait')),
    };
  }
  // The first of the two samples from macOS's top does not cover an interval.
  const idlePercent = Number([...text.matchAll(/ ([\d.]+)% idle/g)].at(-1)?.[1]);
  return { cpuPercent: roundPercent(100 - idlePercent), ioWaitPercent: null };
}

function parseLoadAverages(text: string): DiagnosticsReport['loadAverages'] {
  const match = /^(?:\{ )?(\d+\.\d+) (\d+\.\d+) (\d+\.\d+)/.exec(text);
  return match ? [Number(match[1]), Number(match[2]), Number(match[3])] : null;
}

/** The kernel counts the ZFS ARC as used, although ZFS gives it back. */
function buildMemoryUsage(totalBytes: number, availableBytes: number, arcBytes: number | null): MemoryUsage {
  return { totalBytes, usedBytes: Math.max(0, totalBytes - availableBytes - (arcBytes ?? 0)) };
}

function parseMemory(text: string): MemoryUsage | null {
  const getField = (name: string) => findNumber(text, new RegExp(`^${name}:\\s+(\\d{1,20})`, 'm'));
  const sumFields = (names: string[]) => names.reduce((sum, name) => sum + (getField(name) ?? 0), 0);

  const totalKib = getField('MemTotal');
  if (totalKib) {
    // Kernels before 3.14, still common on NAS devices, have no MemAvailable.
    const availableKib =
      getField('MemAvailable') ?? sumFields(['MemFree', 'Buffers', 'Cached', 'SReclaimable']);
    const arcBytes = findNumber(text, /^size +4 +(\d+)/m);
    return buildMemoryUsage(totalKib * BYTES_PER_KIB, availableKib * BYTES_PER_KIB, arcBytes);
  }

  const pageBytes = getField('hw.pagesize') ?? findNumber(text, /page size of (\d{1,20}) bytes/);
  if (!pageBytes) return null;
  const freeBsdPageCount = getField('vm.stats.vm.v_page_count');
  if (freeBsdPageCount) {
    const availablePageCount = sumFields(['vm.stats.vm.v_free_count', 'vm.stats.vm.v_inactive_count']);
    const availableBytes = availablePageCount * pageBytes + sumFields(['vfs.bufspace']);
    const arcBytes = getField('kstat.zfs.misc.arcstats.size');
    return buildMemoryUsage(freeBsdPageCount * pageBytes, availableBytes, arcBytes);
  }

  const totalBytes = getField('hw.memsize');
  const usedPageCount = sumFields(['Pages active', 'Pages wired down', 'Pages occupied by compressor']);
  return totalBytes ? { totalBytes, usedBytes: usedPageCount * pageBytes } : null;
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
  return [...text.matchAll(/^(?:\* | {2})?(\S{1,250}\.[a-z]{1,12}) +\S+ +failed /gm)].map(
    ([, unit = '']) => unit,
  );
}

export function buildDiagnosticsReport(sections: Sections, mountTable: MountTable): DiagnosticsReport {
  const getText = (name: string): string => getSectionText(sections, name);
  const disks = selectDisks(mountTable);
  return {
    osName: parseOsName(getText('os').slice(0, MAX_OS_TEXT_LENGTH)),
    uptimeSec: parseUptimeSec(getText('uptime')),
    cpuCount: findNumber(getText('cpuCount'), /^([1-9]\d*)$/m),
    ...parseCpu(getText('cpu')),
    loadAverages: parseLoadAverages(getText('load')),
    memory: parseMemory(getText('memory')),
    disks: disks.length === 0 ? null : disks,
    unresponsiveMountPoints: mountTable.unresponsiveMountPoints,
    topProcesses: parseTopProcesses(getText('processes')),
    failedUnits: parseFailedUnits(getText('failedUnits')),
  };
}

export function parseDiagnostics(output: string): DiagnosticsReport {
  const sections = parseSections(output);
  return buildDiagnosticsReport(sections, parseMountTable(sections));
}
