import { buildUnknownReport, type CheckReport, type Outcome } from '@uptime/core/monitors/check-result';

import type { ReportedContainer } from '../reports/report-containers';

/** What a monitor's rule remembers from one report to the next. Each type uses its own fields. */
export interface RuleState {
  /** The threshold that a disk exceeded, until it has recovered. */
  exceededPercent?: number;
  /** Since when memory has been above its threshold in every report. */
  exceededSince?: number;
  /** The container as the last report that listed it described it. */
  container?: Pick<ReportedContainer, 'id' | 'runtime' | 'restartCount'> & { hasRestarted: boolean };
  /** Set for the one container monitor that is down for a silent runtime. `muted` until it could alert. */
  runtimeProxy?: 'alerting' | 'muted';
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
