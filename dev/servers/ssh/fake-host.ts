import { SECTION_MARKER } from '@uptime/host/diagnostics/sections';
import { RESULT_MARKER } from '@uptime/host/reports/install-report';
import type { CommandResult } from '@uptime/ssh/shared/types';

import type { FakeDocker } from './fake-docker';
import { formatDiagnosticsOutput, SAMPLE_SECTIONS } from './sample-diagnostics';
import { formatSampleReport, parseInstalledScript, type SampleReportContainer } from './sample-report';

export type HostFault = 'no_posix_shell' | 'no_curl' | 'no_crontab' | 'write_failed' | 'relay_unreachable';

/** The readings, the report scripts and the cron of the sample server. */
export interface FakeHost {
  /** Returns null for a script that is neither Diagnostics nor a step of the report script. */
  runScript(script: string): Promise<CommandResult | null>;
  /** Sends the report of each script that has a crontab line. */
  runCron(): Promise<void>;
  /** Returns the text that installed each script. */
  listScripts(): string[];
  getSections(): Record<string, string[]>;
  /** Replaces sections of Diagnostics and of the reports. */
  setSections(sections: Record<string, string[]>): void;
  /** Returns false when nothing is mounted at `mountPoint`. */
  setDiskPercent(mountPoint: string, percent: number): boolean;
  setCronRunning(isRunning: boolean): void;
  setFault(fault: HostFault | null): void;
}

const REPORT_TIMEOUT_MS = 10_000;
const UNREACHABLE_RESULT = '7 curl: (7) Failed to connect to the relay: Connection refused';

function createOutput(stdout: string): CommandResult {
  return { stdout, stderr: '', exitStatus: 0 };
}

function listContainers(docker: FakeDocker): SampleReportContainer[] | undefined {
  const { stdout, exitStatus } = docker.runCommand(['docker', 'ps', '--all', '--format']);
  const lines = stdout.split('\n').filter(Boolean);
  return exitStatus === 0 ? lines.map((line) => JSON.parse(line) as SampleReportContainer) : undefined;
}

function replaceDiskPercent(line: string, percent: number): string {
  const [filesystem, total, , , , mountPoint] = line.split(/\s+/);
  const usedCount = Math.floor((Number(total) * percent) / 100);
  return `${filesystem} ${total} ${usedCount} ${Number(total) - usedCount} ${percent}% ${mountPoint}`;
}

export function createFakeHost(docker: FakeDocker): FakeHost {
  const scriptsByName = new Map<string, { text: string; isScheduled: boolean }>();
  let sections = { disks: SAMPLE_SECTIONS.disks ?? [] };
  let fault: HostFault | null = null;
  let isCronRunning = true;

  /** Returns the arguments of the script's `finish`. It posts to loopback, whatever host the script names. */
  async function sendReport(scriptText: string, trigger: 'manual' | 'scheduled'): Promise<string> {
    if (fault === 'relay_unreachable') return UNREACHABLE_RESULT;
    const { port, pathname } = new URL(parseInstalledScript(scriptText).reportUrl);
    try {
      const response = await fetch(`http://127.0.0.1:${port}${pathname}`, {
        method: 'POST',
        body: formatSampleReport({ scriptText, trigger, sections, containers: listContainers(docker) }),
        redirect: 'error',
        signal: AbortSignal.timeout(REPORT_TIMEOUT_MS),
      });
      await response.arrayBuffer();
      return response.ok ? 'ok' : `1 HTTP ${response.status}`;
    } catch {
      return UNREACHABLE_RESULT;
    }
  }

  async function runStep(stepName: string, script: string): Promise<string> {
    const name = /\/(report-\w+)\.sh/.exec(script)?.[1] ?? '';
    if (stepName === 'remove') {
      scriptsByName.delete(name);
      return 'ok';
    }
    if (stepName === 'run') {
      const installed = scriptsByName.get(name);
      return installed === undefined ? 'missing' : sendReport(installed.text, 'manual');
    }
    if (fault === 'no_curl') return fault;
    if (fault === 'write_failed') return 'write_failed cat: write error: No space left on device';
    scriptsByName.set(name, { text: script, isScheduled: fault !== 'no_crontab' });
    return fault === 'no_crontab' ? fault : 'ok';
  }

  return {
    async runScript(script) {
      if (fault === 'no_posix_shell')
        return {
          stdout: '',
          stderr: "'sh' is not recognized as an internal or external command",
          exitStatus: 1,
        };
      const stepName = /^# uptime-console: (install|run|remove|test-check|certificate)$/m.exec(script)?.[1];
      if (stepName === 'certificate') return createOutput('');
      if (stepName === 'test-check') {
        const status = script.includes('$(check_ping') ? 3 : 200;
        return createOutput(
          formatDiagnosticsOutput({ checks: [`test ${'0'.repeat(16)} 0 ${status} 0.012 none`] }),
        );
      }
      if (stepName !== undefined) return createOutput(`${RESULT_MARKER}${await runStep(stepName, script)}\n`);
      const isDiagnostics = script.includes(SECTION_MARKER);
      return isDiagnostics
        ? createOutput(formatDiagnosticsOutput({ ...SAMPLE_SECTIONS, ...sections }))
        : null;
    },
    async runCron() {
      const scheduledScripts = [...scriptsByName.values()].filter(
        ({ isScheduled }) => isScheduled && isCronRunning,
      );
      await Promise.all(scheduledScripts.map(({ text }) => sendReport(text, 'scheduled')));
    },
    listScripts: () => [...scriptsByName.values()].map(({ text }) => text),
    getSections: () => ({ ...SAMPLE_SECTIONS, ...sections }),
    setSections(newSections) {
      sections = { ...sections, ...newSections };
    },
    setDiskPercent(mountPoint, percent) {
      const isMount = (line: string): boolean => line.endsWith(`% ${mountPoint}`);
      const disks = sections.disks.map((line) => (isMount(line) ? replaceDiskPercent(line, percent) : line));
      sections = { ...sections, disks };
      return disks.some(isMount);
    },
    setCronRunning(isRunning) {
      isCronRunning = isRunning;
    },
    setFault(newFault) {
      fault = newFault;
    },
  };
}

function formatDisks(host: FakeHost): string {
  const rows = (host.getSections().disks ?? []).filter((line) => line.startsWith('/dev/'));
  const formatSize = (kib: string | undefined): string => `${Math.round(Number(kib) / 2 ** 20)}G`.padStart(6);
  const lines = rows.map((row) => {
    const [filesystem = '', total, used, available, percent = '', mountPoint] = row.split(/\s+/);
    return `${filesystem.padEnd(14)}${[total, used, available].map(formatSize).join('')}${percent.padStart(5)} ${mountPoint}\n`;
  });
  return `Filesystem      Size  Used Avail Use% Mounted on\n${lines.join('')}`;
}

/** Answers the terminal's `df`, `fill MOUNT PERCENT` and `cron start|stop`. Returns null for another command. */
export function runHostCommand(host: FakeHost, [program, first = '', second = '']: string[]): string | null {
  if (program === 'df') return formatDisks(host);
  if (program === 'fill') {
    const isSet = /^(\d\d?|100)$/.test(second) && host.setDiskPercent(first, Number(second));
    return isSet ? formatDisks(host) : 'Usage: fill /mnt/backup 95\n';
  }
  if (program !== 'cron') return null;
  if (first !== 'start' && first !== 'stop') return 'Usage: cron start|stop\n';
  host.setCronRunning(first === 'start');
  return '';
}
