import type { ScriptCheckConfig, ServerSource } from '@uptime/core/relay/server-reports';

import { evaluateCheckResult } from '../reports/check-results';
import type { ServerReport } from '../reports/parse-report';
import { encodeCheckId } from '../reports/report-format';
import { evaluateContainer, findSilentRuntime } from './container-rules';
import { type Evaluation, OUTDATED_REPORT, type RuleInput } from './evaluation';
import { evaluateService } from './service-rules';
import { evaluateDisk, evaluateMemory } from './usage-rules';

export interface ServerMonitor extends Omit<RuleInput, 'now'> {
  id: string;
  config: ServerSource['config'];
  /** How surely its alert reaches the user. Of the monitors of a silent runtime, the highest goes down. */
  alertPriority: number;
}

function evaluateScriptCheck(id: string, config: ScriptCheckConfig, report: ServerReport): Evaluation {
  const result = report.checkResults.get(encodeCheckId(id));
  // The script has repeated a failure already.
  return {
    report: result?.revision === config.revision ? evaluateCheckResult(config, result) : OUTDATED_REPORT,
    isConfirmed: true,
    state: {},
  };
}

/**
 * Chooses the one monitor that is down for a silent runtime. Once chosen it stays, and one that is down for another
 * reason comes last, because it would not alert again.
 */
function findRuntimeProxy(
  monitors: readonly ServerMonitor[],
  report: ServerReport,
): ServerMonitor | undefined {
  const { containerListing } = report;
  if (findSilentRuntime(containerListing) === undefined) return undefined;
  const listedNames = new Set(containerListing.containers.map(({ name }) => name));
  return monitors
    .filter(({ config }) => config.type === 'container' && !listedNames.has(config.containerName))
    .sort(
      (first, second) =>
        Number(second.state.isRuntimeProxy ?? false) - Number(first.state.isRuntimeProxy ?? false) ||
        Number(first.isDown) - Number(second.isDown) ||
        second.alertPriority - first.alertPriority,
    )[0];
}

/** Returns each of a server's unpaused `monitors` with what `report` says about it. */
export function evaluateReport<Monitor extends ServerMonitor>(
  monitors: readonly Monitor[],
  report: ServerReport,
  now: number,
): { monitor: Monitor; evaluation: Evaluation }[] {
  const runtimeProxy = findRuntimeProxy(monitors, report);

  function evaluateMonitor(monitor: Monitor): Evaluation {
    const { id, config, state, isDown } = monitor;
    const input = { state, isDown, now };
    switch (config.type) {
      case 'disk':
        return evaluateDisk(config, report, input);
      case 'memory':
        return evaluateMemory(config, report.diagnostics.memory, input);
      case 'container':
        return evaluateContainer(config, report.containerListing, input, monitor === runtimeProxy);
      case 'service':
        return evaluateService(config, report, input);
      case 'http':
      case 'tcp':
      case 'ping':
        return evaluateScriptCheck(id, config, report);
    }
  }

  return monitors.map((monitor) => ({ monitor, evaluation: evaluateMonitor(monitor) }));
}
