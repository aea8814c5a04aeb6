import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { ContainerConfig } from '@uptime/core/monitors/reading-config';
import { formatCount } from '@uptime/core/text';

import { RUNTIME_NAMES } from '../containers/container';
import type { ContainerListing, ReportedContainer, RuntimeProblem } from '../reports/report-containers';
import { buildReadingReport, buildUnknownEvaluation, type Evaluation, type RuleInput } from './evaluation';

export function findSilentRuntime({ problems }: ContainerListing): RuntimeProblem | undefined {
  return problems.find(({ failure }) => failure === 'timeout' || failure === 'daemon_stopped');
}

function describeProblem({ runtime, failure }: RuntimeProblem): string {
  const name = RUNTIME_NAMES[runtime];
  if (failure === 'permission_denied') return `This user may not list ${name}’s containers`;
  if (failure === 'daemon_stopped') return `${name} is not running`;
  return failure === 'timeout' ? `${name} does not answer` : `${name} could not list its containers`;
}

/** A manual restart resets the count, and a recreated container starts at 0. */
function countNewRestarts({ id, restartCount }: ReportedContainer, { state }: RuleInput): number {
  if (restartCount === null || state.restartCount === undefined) return 0;
  return Math.max(0, restartCount - (id === state.containerId ? state.restartCount : 0));
}

function describeContainer(
  container: ReportedContainer,
  newRestartCount: number,
  isDown: boolean,
): CheckReport {
  const { name, state, health, exitCode, statusText } = container;
  const buildReport = (outcome: CheckReport['outcome'], summary: string, text: string): CheckReport =>
    buildReadingReport(outcome, summary, `${name} ${text}`, newRestartCount);

  if (state === 'unknown') return buildReport('unknown', 'Unknown', `has the status “${statusText}”`);
  if (state === 'exited') {
    if (exitCode === null) return buildReport('down', 'Exited', 'exited');
    return buildReport('down', `Exited (${exitCode})`, `exited with code ${exitCode}`);
  }
  if (state === 'restarting') return buildReport('down', 'Restarting', 'keeps restarting');
  if (state === 'paused') return buildReport('down', 'Paused', 'is paused');
  if (state !== 'running') return buildReport('down', 'Not running', 'is not running');
  if (health === 'unhealthy') return buildReport('down', 'Unhealthy', 'is unhealthy');
  if (newRestartCount > 0) {
    // A container in a restart loop runs for a few seconds of each round, which is no recovery.
    if (isDown && statusText.includes('second')) return buildReport('down', 'Restarting', 'keeps restarting');
    const times = newRestartCount === 1 ? '' : ` ${formatCount(newRestartCount, 'time')}`;
    return buildReport('degraded', 'Restarted', `restarted by itself${times}`);
  }
  if (health === 'starting') return buildReport('unknown', 'Starting', 'has not passed its health check yet');
  return health === 'healthy'
    ? buildReport('up', 'Healthy', 'is healthy')
    : buildReport('up', 'Running', 'is running');
}

/** With `isRuntimeProxy`, the monitor is down for a runtime that does not answer. Without it, it is unknown. */
export function evaluateContainer(
  { containerName }: ContainerConfig,
  listing: ContainerListing,
  input: RuleInput,
  isRuntimeProxy: boolean,
): Evaluation {
  const { containerId, restartCount } = input.state;
  const state = { containerId, restartCount };
  const namesakes = listing.containers.filter(({ name }) => name === containerName);
  const container = namesakes.find((namesake) => namesake.state === 'running') ?? namesakes[0];
  if (container !== undefined) {
    return {
      report: describeContainer(container, countNewRestarts(container, input), input.isDown),
      isConfirmed: false,
      state:
        container.restartCount === null
          ? state
          : { containerId: container.id, restartCount: container.restartCount },
    };
  }

  const silentRuntime = findSilentRuntime(listing);
  if (silentRuntime !== undefined && isRuntimeProxy) {
    const summary = `${RUNTIME_NAMES[silentRuntime.runtime]} down`;
    const report = buildReadingReport('down', summary, describeProblem(silentRuntime));
    return { report, isConfirmed: false, state: { ...state, isRuntimeProxy } };
  }
  const problem = silentRuntime ?? listing.problems[0];
  if (problem !== undefined) return buildUnknownEvaluation('No reading', describeProblem(problem), state);
  if (!listing.hasList) {
    return buildUnknownEvaluation('No reading', 'Docker or Podman was not found on the server', state);
  }
  const report = buildReadingReport('down', 'Missing', `No container is named ${containerName}`);
  return { report, isConfirmed: false, state };
}
