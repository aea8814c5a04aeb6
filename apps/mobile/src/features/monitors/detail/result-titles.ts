import type { CheckResult } from '@uptime/core/monitors/check-result';
import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import { formatDuration } from '@uptime/core/time';

export function getResultTitle({ outcome, summary }: CheckResult): string {
  return outcome === 'unknown' && summary !== '' ? summary : DISPLAY_STATUS_LABELS[outcome];
}

/** `changes` contain `change`, and are newest first. */
export function getChangeTitle(change: CheckResult, changes: readonly CheckResult[]): string {
  const { outcome, checkedAt } = change;
  const index = changes.indexOf(change);
  const laterChange = changes[index - 1];
  const earlierChange = changes[index + 1];
  if (outcome === 'up' && earlierChange?.outcome === 'down') return 'Recovered';
  const isProblem = outcome === 'down' || outcome === 'degraded';
  // A problem that is followed by an unknown result has no known end.
  if (!isProblem || laterChange === undefined || laterChange.outcome === 'unknown')
    return getResultTitle(change);
  return `${getResultTitle(change)} for ${formatDuration(laterChange.checkedAt - checkedAt)}`;
}
