import type { ScriptCheckConfig, ServerSource } from '@uptime/core/relay/server-reports';

import { evaluateCheckResult } from '../reports/check-results';
import type { ServerReport } from '../reports/parse-report';
import { encodeCheckId } from '../reports/report-format';
import { evaluateContainer, isRuntimeSilent, listRuntimeProblems } from './container-rules';
import { type Evaluation, OUTDATED_REPORT, type RuleInput, type RuleState } from './evaluation';
import { evaluateService } from './service-rules';
import { evaluateDisk, evaluateMemory } from './usage-rules';

/** Services are still starting for this long after a boot, so a second report must confirm any failure. */
const BOOT_DURATION_SEC = 120;

export interface ServerMonitor extends Omit<RuleInput, 'now'> {
  id: string;
  config: ServerSource['config'];
  /** How surely its alert reaches the user: 0 when it cannot alert. The highest goes down for a silent runtime. */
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
 * Chooses the one monitor that is down for a silent runtime. One that could alert stays, so that muting it silences
 * the runtime. One that is down for another reason comes last, because it would not alert again.
 */
function findRuntimeProxy(
  monitors: readonly ServerMonitor[],
  { containerListing }: ServerReport,
): ServerMonitor | undefined {
  const candidates = monitors
    .filter(
      ({ config, state }) =>
        config.type === 'container' &&
        listRuntimeProblems(config, containerListing, state).some(isRuntimeSilent),
    )
    .sort((first, second) => second.alertPriority - first.alertPriority);
  return (
    candidates.find(({ state }) => state.runtimeProxy === 'alerting') ??
    candidates.find(
      ({ state, isDown, alertPriority }) => alertPriority > 0 && (state.runtimeProxy || !isDown),
    ) ??
    candidates.find(({ state }) => state.runtimeProxy === 'muted') ??
    candidates.find(({ isDown }) => !isDown) ??
    candidates[0]
  );
}

function getProxyState({ state, alertPriority }: ServerMonitor): RuleState['runtimeProxy'] {
  return state.runtimeProxy === 'alerting' || alertPriority > 0 ? 'alerting' : 'muted';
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
      case 'container': {
        const proxyState = monitor === runtimeProxy ? getProxyState(monitor) : undefined;
        return evaluateContainer(config, report.containerListing, input, proxyState);
      }
      case 'service':
        return evaluateService(config, report, input);
      case 'http':
      case 'tcp':
      case 'ping':
        return evaluateScriptCheck(id, config, report);
    }
  }

  const isBooting = (report.diagnostics.uptimeSec ?? Infinity) < BOOT_DURATION_SEC;
  return monitors.map((monitor) => {
    const evaluation = evaluateMonitor(monitor);
    return { monitor, evaluation: isBooting ? { ...evaluation, isConfirmed: false } : evaluation };
  });
}
