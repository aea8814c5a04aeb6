import { buildUnknownReport, type CheckReport, type Outcome } from '@uptime/core/monitors/check-result';

/** What a monitor's rule remembers from one report to the next. Each type uses its own fields. */
export interface RuleState {
  /** The threshold that a disk exceeded, until it has recovered. */
  exceededPercent?: number;
  /** Since when memory has been above its threshold in every report. */
  exceededSince?: number;
  containerId?: string;
  restartCount?: number;
  /** True for the one container monitor that is down for a runtime that does not answer. */
  isRuntimeProxy?: boolean;
  /** The units that have failed since none had. */
  failedUnits?: string[];
}

export interface RuleInput {
  state: RuleState;
  /** True when the monitor's last known result was a confirmed failure. */
  isDown: boolean;
  now: number;
}

export interface Evaluation {
  report: CheckReport;
  /** False for a failure that may be momentary, such as a container that is being recreated. */
  isConfirmed: boolean;
  state: RuleState;
  /** Units that failed while the monitor was down already. */
  furtherFailedUnits?: string[];
}

export const OUTDATED_REPORT = buildUnknownReport(
  'script_outdated',
  'Not updated',
  'Not updated on the server yet',
);

export function buildReadingReport(
  outcome: Outcome,
  summary: string,
  detail: string,
  reading?: number,
): CheckReport {
  return { outcome, latencyMs: null, reading, summary, detail, cause: null };
}

/** Keeps `state`, so that a report without the reading changes nothing. */
export function buildUnknownEvaluation(summary: string, detail: string, state: RuleState): Evaluation {
  return { report: buildUnknownReport(null, summary, detail), isConfirmed: false, state };
}
