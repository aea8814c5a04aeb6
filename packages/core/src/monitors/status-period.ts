import type { TimeRange } from './maintenance-window';

export type KnownStatus = 'up' | 'degraded' | 'down';

/** A part of a monitor's timeline. Time that no period covers was not observed. */
export interface StatusPeriod extends TimeRange {
  /** `unknown` occurs only with `isMaintenance`, for the part of a window without a valid result. */
  status: KnownStatus | 'paused' | 'unknown';
  /** Excludes the period from uptime. */
  isMaintenance?: boolean;
}

/** A time with a valid result. */
export interface ObservedPeriod extends StatusPeriod {
  status: KnownStatus;
}

const SEVERITIES: Record<KnownStatus, number> = { up: 0, degraded: 1, down: 2 };

export function isKnownStatus(status: string): status is KnownStatus {
  return status === 'up' || status === 'degraded' || status === 'down';
}

export function isObservedPeriod(period: StatusPeriod): period is ObservedPeriod {
  return isKnownStatus(period.status);
}

export function sumLengths(ranges: readonly TimeRange[]): number {
  return ranges.reduce((sumMs, { startAt, endAt }) => sumMs + endAt - startAt, 0);
}

/** Returns the parts of `periods` inside `range`. */
export function clipPeriods<T extends TimeRange>(periods: readonly T[], range: TimeRange): T[] {
  return periods
    .map((period) => ({
      ...period,
      startAt: Math.max(period.startAt, range.startAt),
      endAt: Math.min(period.endAt, range.endAt),
    }))
    .filter(({ startAt, endAt }) => startAt < endAt);
}

/** Returns the parts of `range` that none of `coveredRanges` covers. They must be sorted by `startAt`. */
export function listGaps(range: TimeRange, coveredRanges: readonly TimeRange[]): TimeRange[] {
  const gaps: TimeRange[] = [];
  let startAt = range.startAt;
  for (const covered of clipPeriods(coveredRanges, range)) {
    if (covered.startAt > startAt) gaps.push({ startAt, endAt: covered.startAt });
    startAt = Math.max(startAt, covered.endAt);
  }
  return startAt < range.endAt ? [...gaps, { startAt, endAt: range.endAt }] : gaps;
}

function joinAdjacentPeriods(periods: readonly ObservedPeriod[]): ObservedPeriod[] {
  const joinedPeriods: ObservedPeriod[] = [];
  for (const period of periods) {
    const last = joinedPeriods.at(-1);
    const isContinuation =
      last?.endAt === period.startAt &&
      last.status === period.status &&
      Boolean(last.isMaintenance) === Boolean(period.isMaintenance);
    if (isContinuation) last.endAt = period.endAt;
    else joinedPeriods.push({ ...period });
  }
  return joinedPeriods;
}

/**
 * Returns `periods`, which are sorted and disjoint, with `added`. A clock that was set back passes a time twice.
 * The worse status then remains, so that no time counts twice and no outage is lost.
 */
export function insertPeriod(periods: readonly ObservedPeriod[], added: ObservedPeriod): ObservedPeriod[] {
  if (added.startAt >= (periods.at(-1)?.endAt ?? -Infinity)) return joinAdjacentPeriods([...periods, added]);
  const isRetained = ({ status }: ObservedPeriod): boolean => SEVERITIES[status] >= SEVERITIES[added.status];
  const subtractRanges = (period: ObservedPeriod, ranges: readonly TimeRange[]): ObservedPeriod[] =>
    listGaps(period, ranges).map((gap) => ({ ...period, ...gap }));
  const parts = [
    ...periods.flatMap((period) => (isRetained(period) ? [period] : subtractRanges(period, [added]))),
    ...subtractRanges(added, periods.filter(isRetained)),
  ];
  return joinAdjacentPeriods(parts.sort((first, second) => first.startAt - second.startAt));
}
