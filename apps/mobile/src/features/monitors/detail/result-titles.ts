import type { Incident } from '@uptime/core/alerting/incident';
import { buildUnknownReport, type CheckResult } from '@uptime/core/monitors/check-result';
import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import { formatDuration } from '@uptime/core/time';

import { describeClosure } from '../../../components/monitors/monitor-text';

export interface HistoryEntry extends CheckResult {
  id: string;
  /** True for the end of an incident without a recovery. It has the outcome `unknown`. */
  isClosure?: boolean;
}

/** Inserts an entry for each closed incident within the time of `changes`. Both lists are newest first. */
export function addClosures(
  changes: readonly HistoryEntry[],
  incidents: readonly Incident[],
): HistoryEntry[] {
  const oldestChangeAt = changes.at(-1)?.checkedAt ?? Infinity;
  const entries = [...changes];
  for (const { id, resolvedAt, closeReason } of incidents) {
    if (closeReason === null || resolvedAt === null || resolvedAt < oldestChangeAt) continue;
    // A failure at the time of the closure precedes it, and any other result follows it.
    const index = entries.findIndex(
      ({ checkedAt, outcome }) => checkedAt < resolvedAt || (checkedAt === resolvedAt && outcome === 'down'),
    );
    const report = buildUnknownReport(null, describeClosure(closeReason), 'It had not recovered');
    if (index !== -1) entries.splice(index, 0, { ...report, id, checkedAt: resolvedAt, isClosure: true });
  }
  return entries;
}

export function getResultTitle({ outcome, summary }: CheckResult): string {
  return outcome === 'unknown' && summary !== '' ? summary : DISPLAY_STATUS_LABELS[outcome];
}

/** `changes` contain `change`, and are newest first. */
export function getChangeTitle(change: HistoryEntry, changes: readonly HistoryEntry[]): string {
  const { outcome, checkedAt } = change;
  const index = changes.indexOf(change);
  const laterChange = changes[index - 1];
  const earlierChange = changes[index + 1];
  if (outcome === 'up' && earlierChange?.outcome === 'down') return 'Recovered';
  const isProblem = outcome === 'down' || outcome === 'degraded';
  // A problem that is followed by an unknown result has no known end.
  if (
    !isProblem ||
    laterChange === undefined ||
    (laterChange.outcome === 'unknown' && !laterChange.isClosure)
  )
    return getResultTitle(change);
  return `${getResultTitle(change)} for ${formatDuration(laterChange.checkedAt - checkedAt)}`;
}
