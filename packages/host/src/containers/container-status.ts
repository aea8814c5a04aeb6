import { DISPLAY_STATUS_ORDER, type DisplayStatus } from '@uptime/core/monitors/display-status';
import { sortByName } from '@uptime/core/text';

import type { Container } from './container';

// 128 plus SIGTERM, which `stop` sends. SIGKILL's 137 counts as a failure, because the OOM killer causes it too.
const SIGTERM_EXIT_CODE = 143;

export interface ContainerGroup {
  composeProject: string | null;
  containers: Container[];
}

export function getContainerStatus({
  state,
  health,
  exitCode,
  wasStoppedByUser,
}: Pick<Container, 'state' | 'health' | 'exitCode' | 'wasStoppedByUser'>): DisplayStatus {
  switch (state) {
    case 'running':
      if (health === 'starting') return 'pending';
      return health === 'unhealthy' ? 'degraded' : 'up';
    case 'exited':
      return wasStoppedByUser || exitCode === 0 || exitCode === SIGTERM_EXIT_CODE ? 'paused' : 'down';
    case 'restarting':
    case 'dead':
      return 'down';
    case 'created':
    case 'paused':
      return 'paused';
    case 'stopping':
    case 'removing':
      return 'pending';
    case 'unknown':
      return 'unknown';
  }
}

export function isContainerFailing(container: Container): boolean {
  return ['down', 'degraded'].includes(getContainerStatus(container));
}

export function canStopContainer({ state }: Container): boolean {
  return state === 'running' || state === 'paused' || state === 'restarting';
}

/** A restarting container is failing now, and a dead one has no exit time. */
function getFailedAt(container: Container): number {
  if (container.state === 'restarting') return Number.MAX_SAFE_INTEGER;
  return isContainerFailing(container) ? (container.exitedAt ?? 0) : 0;
}

/** Failing containers come first, the latest failure at the top. */
export function sortContainers(containers: readonly Container[]): Container[] {
  const getRank = (container: Container): number =>
    DISPLAY_STATUS_ORDER.indexOf(getContainerStatus(container));
  return sortByName(containers).sort(
    (first, second) => getRank(first) - getRank(second) || getFailedAt(second) - getFailedAt(first),
  );
}

/** The project with the worst container comes first. */
export function groupContainers(containers: readonly Container[]): ContainerGroup[] {
  const sortedContainers = sortContainers(containers);
  const projects = new Set(sortedContainers.map(({ composeProject }) => composeProject));
  return [...projects].map((composeProject) => ({
    composeProject,
    containers: sortedContainers.filter((container) => container.composeProject === composeProject),
  }));
}

export function formatRunningCount(containers: readonly Container[]): string {
  return `${containers.filter(({ state }) => state === 'running').length} of ${containers.length} running`;
}

const HEALTH_LABELS = { healthy: 'Healthy', unhealthy: 'Unhealthy', starting: 'Starting' };

/** Formats as "Exited (1) 7m ago" or "Unhealthy · Up 12d". */
export function formatContainerStatus({ health, statusText }: Container): string {
  const shortText = statusText.replace(
    /(\d+) (second|minute|hour|day|week)s?/,
    (_match, count: string, unit: string) => count + unit.charAt(0),
  );
  return health === null ? shortText : `${HEALTH_LABELS[health]} · ${shortText}`;
}
