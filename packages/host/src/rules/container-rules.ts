import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { ContainerConfig } from '@uptime/core/monitors/reading-config';
import { formatCount } from '@uptime/core/text';

import { RUNTIME_NAMES } from '../containers/container';
import type { ContainerListing, ReportedContainer, RuntimeProblem } from '../reports/report-containers';
import {
  buildReadingReport,
  buildUnknownEvaluation,
  type Evaluation,
  type RuleInput,
  type RuleState,
} from './evaluation';

export function isRuntimeSilent({ failure }: RuntimeProblem): boolean {
  return failure === 'timeout' || failure === 'daemon_stopped';
}

function describeProblem({ runtime, failure }: RuntimeProblem): string {
  const name = RUNTIME_NAMES[runtime];
  if (failure === 'permission_denied') return `This user may not list ${name}’s containers`;
  if (failure === 'daemon_stopped') return `${name} is not running`;
  return failure === 'timeout' ? `${name} does not answer` : `${name} could not list its containers`;
}

/** A manual restart resets the count, and a recreated container starts at 0. */
function countNewRestarts(
  { id, restartCount }: ReportedContainer,
  { container: previous }: RuleState,
): number {
  if (restartCount === null || previous === undefined || previous.restartCount === null) return 0;
  return Math.max(0, restartCount - (id === previous.id ? previous.restartCount : 0));
}

function describeContainer(
  container: ReportedContainer,
  newRestartCount: number,
  wasFailing: boolean,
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
    if (wasFailing && statusText.includes('second'))
      return buildReport('down', 'Restarting', 'keeps restarting');
    const times = newRestartCount === 1 ? '' : ` ${formatCount(newRestartCount, 'time')}`;
    return buildReport('degraded', 'Restarted', `restarted by itself${times}`);
  }
  if (health === 'starting') return buildReport('unknown', 'Starting', 'has not passed its health check yet');
  return health === 'healthy'
    ? buildReport('up', 'Healthy', 'is healthy')
    : buildReport('up', 'Running', 'is running');
}

function evaluateListedContainer(container: ReportedContainer, { state, isDown }: RuleInput): Evaluation {
  const { id, runtime, restartCount } = container;
  const newRestartCount = countNewRestarts(container, state);
  const wasFailing = isDown || state.container?.hasRestarted === true;
  // Without a count, the next report is compared with the last one that had it.
  const isCountKept = restartCount === null && state.container !== undefined;
  return {
    report: describeContainer(container, newRestartCount, wasFailing),
    isConfirmed: false,
    state: {
      container: isCountKept
        ? state.container
        : { id, runtime, restartCount, hasRestarted: newRestartCount > 0 },
    },
  };
}

/** Returns the runtimes that may have the container and printed no list. Once seen, a container has one runtime. */
export function listRuntimeProblems(
  { containerName }: ContainerConfig,
  { containers, problems }: ContainerListing,
  { container }: RuleState,
): RuntimeProblem[] {
  if (containers.some(({ name }) => name === containerName)) return [];
  return problems.filter(({ runtime }) => container === undefined || runtime === container.runtime);
}

/** With `runtimeProxy`, the monitor is down for a silent runtime. Without it, it is unknown. */
export function evaluateContainer(
  config: ContainerConfig,
  listing: ContainerListing,
  input: RuleInput,
  runtimeProxy: RuleState['runtimeProxy'],
): Evaluation {
  const { containerName } = config;
  const namesakes = listing.containers.filter(({ name }) => name === containerName);
  const container = namesakes.find((namesake) => namesake.state === 'running') ?? namesakes[0];
  if (container !== undefined) return evaluateListedContainer(container, input);

  const state = { container: input.state.container };
  const problems = listRuntimeProblems(config, listing, state);
  const silentRuntime = problems.find(isRuntimeSilent);
  if (silentRuntime !== undefined && runtimeProxy !== undefined) {
    const summary = `${RUNTIME_NAMES[silentRuntime.runtime]} down`;
    const report = buildReadingReport('down', summary, describeProblem(silentRuntime));
    return { report, isConfirmed: false, state: { ...state, runtimeProxy } };
  }
  const problem = silentRuntime ?? problems[0];
  if (problem !== undefined) return buildUnknownEvaluation('No reading', describeProblem(problem), state);
  if (listing.listedRuntimes.length === 0) {
    return buildUnknownEvaluation('No reading', 'Docker or Podman was not found on the server', state);
  }
  const report = buildReadingReport('down', 'Missing', `No container is named ${containerName}`);
  return { report, isConfirmed: false, state };
}
