import type { ServerStatus } from '@uptime/core/relay/server-reports';
import { truncateText } from '@uptime/core/text';

import type { Container } from '../containers/container';
import { getContainerStatus } from '../containers/container-status';
import type { DiagnosticsReport } from '../diagnostics/diagnostics-report';
import { getDiskPercent, getMemoryPercent, listResourceWarnings } from '../diagnostics/resource-usage';

const MAX_DISK_COUNT = 5;
const MAX_PROBLEM_COUNT = 5;
const MAX_TEXT_LENGTH = 120;

export type ServerSummary = Omit<
  ServerStatus,
  'reportMonitorId' | 'receivedAt' | 'scheduledAt' | 'scriptRevision'
>;

type SummarizedContainer = Pick<Container, 'name' | 'state' | 'health' | 'exitCode'>;

function listContainerProblems(container: SummarizedContainer): ServerSummary['problems'] {
  const { name, state } = container;
  const status = getContainerStatus(container);
  if (status === 'degraded') return [{ level: 'high', text: `${name} is unhealthy` }];
  if (status !== 'down') return [];
  return [{ level: 'critical', text: state === 'exited' ? `${name} exited` : `${name} is ${state}` }];
}

/** Returns what the Servers list shows of a report or an SSH reading. `containers` is null when none were listed. */
export function buildServerSummary(
  report: DiagnosticsReport,
  containers: readonly SummarizedContainer[] | null,
): ServerSummary {
  const problems = [...(containers ?? []).flatMap(listContainerProblems), ...listResourceWarnings(report)];
  return {
    osName: report.osName && truncateText(report.osName, MAX_TEXT_LENGTH),
    cpuPercent: report.cpuPercent,
    memoryPercent: report.memory && getMemoryPercent(report.memory),
    disks: (report.disks ?? [])
      .slice(0, MAX_DISK_COUNT)
      .map((disk) => ({ mountPoint: disk.mountPoint, usedPercent: getDiskPercent(disk) })),
    runningContainerCount: containers && containers.filter(({ state }) => state === 'running').length,
    problems: problems
      .sort((first, second) => Number(second.level === 'critical') - Number(first.level === 'critical'))
      .slice(0, MAX_PROBLEM_COUNT)
      .map(({ level, text }) => ({
        level: level === 'critical' ? level : 'high',
        text: truncateText(text, MAX_TEXT_LENGTH),
      })),
  };
}
