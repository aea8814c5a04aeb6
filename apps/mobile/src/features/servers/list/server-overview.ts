import { DISPLAY_STATUS_LABELS, type DisplayStatus } from '@uptime/core/monitors/display-status';
import { isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { isScriptOutdated, type ServerState, type ServerSummary } from '@uptime/core/servers/server-state';
import { formatCount, formatNameList } from '@uptime/core/text';
import { MINUTE_MS } from '@uptime/core/time';

import type { LinkedMonitor } from '../hooks/use-linked-monitors';

// A report's deadline, plus the time to the phone's next sync.
const READING_VALIDITY_MS = 5 * MINUTE_MS;
const MAX_FINDING_COUNT = 2;

export interface LatestReading extends ServerSummary {
  source: 'report' | 'ssh';
  observedAt: number;
  isCurrent: boolean;
}

export interface Headline {
  status: DisplayStatus;
  /** User-facing. */
  text: string;
}

export interface ServerOverview {
  reading: LatestReading | null;
  /** Set when the last connection got no answer, and no current reading contradicts that. */
  unreachableAt: number | null;
  headline: Headline | null;
}

function getLatestReading({ lastReport, sshReading }: ServerState, now: number): LatestReading | null {
  const readings = [
    lastReport && { ...lastReport, source: 'report' as const, observedAt: lastReport.receivedAt },
    sshReading && { ...sshReading, source: 'ssh' as const, observedAt: sshReading.readAt },
  ];
  const [latest] = readings
    .filter((reading) => reading !== null)
    .sort((first, second) => second.observedAt - first.observedAt);
  if (latest === undefined) return null;
  return { ...latest, isCurrent: Math.abs(now - latest.observedAt) <= READING_VALIDITY_MS };
}

function describeMonitors(monitors: readonly LinkedMonitor[], status: DisplayStatus): Headline[] {
  const names = monitors.filter((entry) => entry.status === status).map(({ monitor }) => monitor.name);
  if (names.length === 0) return [];
  return [{ status, text: `${DISPLAY_STATUS_LABELS[status]}: ${formatNameList(names, 2)}` }];
}

/** Worst first. A current reading describes a disk or a container better than the name of its monitor does. */
function listProblems(
  state: ServerState,
  reading: LatestReading | null,
  monitors: readonly LinkedMonitor[],
): Headline[] {
  const currentProblems = reading?.isCurrent ? reading.problems : [];
  const isSilent = monitors.some(({ monitor, status }) => isReportMonitor(monitor) && status === 'down');
  const otherMonitors = monitors.filter(({ monitor }) => !isReportMonitor(monitor));
  function listAtLevel(status: 'down' | 'degraded', level: 'critical' | 'high'): Headline[] {
    const texts = currentProblems.filter((problem) => problem.level === level).map(({ text }) => text);
    const listedMonitors = otherMonitors.filter(
      ({ monitor }) => texts.length === 0 || !isReadingConfig(monitor.config),
    );
    return [...texts.map((text) => ({ status, text })), ...describeMonitors(listedMonitors, status)];
  }
  const scriptText =
    state.desiredScript === null ? 'Script not removed yet' : 'Not updated on the server yet';
  return [
    ...(isSilent ? [{ status: 'down' as const, text: 'Stopped reporting' }] : []),
    ...listAtLevel('down', 'critical'),
    ...listAtLevel('degraded', 'high'),
    ...(isScriptOutdated(state) ? [{ status: 'degraded' as const, text: scriptText }] : []),
  ];
}

function describeHealthyServer(
  reading: LatestReading | null,
  monitors: readonly LinkedMonitor[],
): Headline | null {
  const runningCount = (reading?.isCurrent && reading.runningContainerCount) || 0;
  const upCount = monitors.filter(({ status }) => status === 'up').length;
  const texts = [
    runningCount > 0 && `${formatCount(runningCount, 'container')} running`,
    upCount > 0 && `${formatCount(upCount, 'monitor')} up`,
  ].filter(Boolean);
  return texts.length === 0 ? null : { status: 'up', text: texts.join(' · ') };
}

function getHeadline(
  state: ServerState,
  reading: LatestReading | null,
  monitors: readonly LinkedMonitor[],
): Headline | null {
  const problems = listProblems(state, reading, monitors);
  const [worstProblem] = problems;
  if (worstProblem !== undefined) {
    const texts = problems.filter(({ status }) => status === worstProblem.status).map(({ text }) => text);
    const moreCount = texts.length - MAX_FINDING_COUNT;
    const parts = [...texts.slice(0, MAX_FINDING_COUNT), ...(moreCount > 0 ? [`${moreCount} more`] : [])];
    return { status: worstProblem.status, text: parts.join(' · ') };
  }
  // An old problem may have ended, but nothing has shown that.
  const oldProblem = reading?.problems[0];
  if (oldProblem !== undefined) return { status: 'stale', text: `Last seen: ${oldProblem.text}` };
  const worstStatus = monitors[0]?.status ?? 'up';
  if (worstStatus !== 'up') return describeMonitors(monitors, worstStatus)[0] ?? null;
  return describeHealthyServer(reading, monitors);
}

/** `monitors` are those linked to the server, problems first. */
export function buildServerOverview(
  state: ServerState,
  monitors: readonly LinkedMonitor[],
  now: number,
): ServerOverview {
  const reading = getLatestReading(state, now);
  // A server that reports is alive, even when this phone is outside its network.
  const isReporting = reading?.source === 'report' && reading.isCurrent;
  const hasLaterReading = (reading?.observedAt ?? 0) > (state.unreachableAt ?? 0);
  return {
    reading,
    unreachableAt: isReporting || hasLaterReading ? null : state.unreachableAt,
    headline: getHeadline(state, reading, monitors),
  };
}
