import { EXIT_MARKER } from '@uptime/host/diagnostics/sections';
import { END_MARKER } from '@uptime/host/reports/report-format';

import { formatDiagnosticsOutput, SAMPLE_SECTIONS } from './sample-diagnostics';

export interface SampleReportContainer {
  id: string;
  name: string;
  /** As `docker ps` prints it: "Up 12 days (healthy)" or "Exited (1) 7 minutes ago". */
  status: string;
  restartCount?: number;
}

export interface SampleReportOptions {
  /** The report script, or the text that installed it. Its checks succeed, and its named units are active. */
  scriptText?: string;
  trigger?: 'manual' | 'scheduled';
  /** Replaces sections by name. One without an exit line gets the status 0. */
  sections?: Record<string, string[]>;
  /** Without it, the server has no Docker. */
  containers?: readonly SampleReportContainer[];
}

/** Reads a report script, also where it is quoted inside the text that installs it. */
export function parseInstalledScript(text: string): {
  revision: string;
  reportUrl: string;
  checks: { encodedId: string; revision: string; type: string }[];
  unitNames: string[];
} {
  const script = text.replaceAll(`'\\''`, "'");
  return {
    revision: /^revision=(\w+)/m.exec(script)?.[1] ?? '0'.repeat(16),
    reportUrl: /^report_url='url = "(.*)"'/m.exec(script)?.[1] ?? '',
    checks: [...script.matchAll(/^ {2}run_check '(\S+)' (\w+) check_(\w+)/gm)].map(
      ([, encodedId = '', revision = '', type = '']) => ({ encodedId, revision, type }),
    ),
    unitNames: [...script.matchAll(/^ {2}run_section 'unit:(\S+)'/gm)].map(([, name = '']) => name),
  };
}

/** Returns the body that a server with `SAMPLE_SECTIONS` posts to the relay. */
export function formatSampleReport({
  scriptText = '',
  trigger = 'scheduled',
  sections = {},
  containers,
}: SampleReportOptions = {}): string {
  const { revision, checks, unitNames } = parseInstalledScript(scriptText);
  const { processes: _processes, ...readingSections } = SAMPLE_SECTIONS;
  const activeUnit = ['LoadState=loaded', 'ActiveState=active', 'SubState=running'];
  const reportSections: Record<string, string[]> = {
    report: [`${revision} ${trigger}`],
    mounts: ['ext4 rw /', 'ext4 rw /mnt/backup', 'tmpfs rw /run'],
    ...readingSections,
    ...(containers && {
      docker: containers.map(({ id, name, status }) => `${id}|${name}|${status}`),
      dockerRestarts: containers.map(({ id, restartCount = 0 }) => `${id} ${restartCount}`),
    }),
    ...Object.fromEntries(unitNames.map((name) => [`unit:${name}`, activeUnit])),
    checks: checks.map(
      (check) => `${check.encodedId} ${check.revision} 0 ${check.type === 'ping' ? 3 : 200} 0.012 none`,
    ),
    ...sections,
  };
  const finishedSections = Object.entries(reportSections).map(([name, lines]): [string, string[]] => [
    name,
    lines.at(-1)?.startsWith(EXIT_MARKER) ? lines : [...lines, `${EXIT_MARKER}0`],
  ]);
  return `${formatDiagnosticsOutput(Object.fromEntries(finishedSections))}\n${END_MARKER}\n`;
}
