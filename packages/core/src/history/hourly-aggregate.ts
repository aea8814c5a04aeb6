import { getBucketStart, HOUR_MS } from '../time';
import { clipPeriods, insertPeriod, type KnownStatus, type ObservedPeriod } from '../monitors/status-period';
import { sumPeriods, type UptimeBucket, ZERO_DURATIONS } from './uptime';

export interface Measurements {
  latencySumMs: number;
  latencyCount: number;
  /** Of the percentages that a disk or memory monitor reports. */
  readingSum: number;
  readingCount: number;
}

/** One UTC hour of a monitor's timeline. Its durations are the sums of its periods. */
export interface HourlyAggregate extends UptimeBucket, Measurements {
  id: string;
  monitorId: string;
  /**
   * As "u0-1200000,d1200000-3600000": a status code, in upper case during maintenance, and offsets in ms. It is text
   * so that a reader decodes only the hours that it needs. Null in a row of version 1, which has only durations.
   */
  periods: string | null;
}

const STATUS_CODES: Record<KnownStatus, string> = { up: 'u', degraded: 'g', down: 'd' };
const STATUSES: readonly KnownStatus[] = ['up', 'degraded', 'down'];

export function getHourlyAggregateId(monitorId: string, startAt: number): string {
  return `${monitorId}.${startAt}`;
}

export function createHourlyAggregate(monitorId: string, startAt: number): HourlyAggregate {
  return {
    id: getHourlyAggregateId(monitorId, startAt),
    monitorId,
    startAt,
    ...ZERO_DURATIONS,
    latencySumMs: 0,
    latencyCount: 0,
    readingSum: 0,
    readingCount: 0,
    periods: null,
  };
}

/** Places the durations one after the other from the start of the hour. */
function estimatePeriods(aggregate: HourlyAggregate): ObservedPeriod[] {
  let endAt = aggregate.startAt;
  return STATUSES.flatMap((status) => {
    const startAt = endAt;
    endAt = Math.min(startAt + aggregate[`${status}Ms`], aggregate.startAt + HOUR_MS);
    return endAt > startAt ? [{ status, startAt, endAt }] : [];
  });
}

function decodePeriod(text: string, hourStartAt: number): ObservedPeriod {
  const code = text.charAt(0).toLowerCase();
  const separatorIndex = text.indexOf('-');
  return {
    status: STATUSES.find((status) => STATUS_CODES[status] === code) ?? 'up',
    startAt: hourStartAt + Number(text.slice(1, separatorIndex)),
    endAt: hourStartAt + Number(text.slice(separatorIndex + 1)),
    ...(code !== text.charAt(0) && { isMaintenance: true }),
  };
}

function encodePeriod(
  { status, startAt, endAt, isMaintenance }: ObservedPeriod,
  hourStartAt: number,
): string {
  const code = isMaintenance ? STATUS_CODES[status].toUpperCase() : STATUS_CODES[status];
  return `${code}${Math.round(startAt - hourStartAt)}-${Math.round(endAt - hourStartAt)}`;
}

/** Sorted and disjoint. */
export function getHourPeriods(aggregate: HourlyAggregate): ObservedPeriod[] {
  const { periods, startAt } = aggregate;
  if (periods === null) return estimatePeriods(aggregate);
  return periods === '' ? [] : periods.split(',').map((text) => decodePeriod(text, startAt));
}

/** `periods` must be sorted, disjoint and inside the hour. */
export function setHourPeriods(
  aggregate: HourlyAggregate,
  periods: readonly ObservedPeriod[],
): HourlyAggregate {
  return {
    ...aggregate,
    ...sumPeriods(periods),
    periods: periods.map((period) => encodePeriod(period, aggregate.startAt)).join(),
  };
}

export function isValidHourPeriods(text: string): boolean {
  if (text === '') return true;
  const parts = text.split(',');
  if (!parts.every((part) => /^[ugd]\d{1,7}-\d{1,7}$/i.test(part))) return false;
  const periods = parts.map((part) => decodePeriod(part, 0));
  return periods.every(
    ({ startAt, endAt }, index) =>
      startAt >= (periods[index - 1]?.endAt ?? 0) && startAt <= endAt && endAt <= HOUR_MS,
  );
}

export function listHourStarts({ startAt, endAt }: ObservedPeriod): number[] {
  const firstStartAt = getBucketStart(startAt, HOUR_MS);
  const length = Math.ceil((endAt - firstStartAt) / HOUR_MS);
  return Array.from({ length }, (_, index) => firstStartAt + index * HOUR_MS);
}

/** Returns one monitor's `aggregates` with `periods` inserted, oldest first. An unaffected hour stays the same object. */
export function addPeriodsToHours(
  monitorId: string,
  aggregates: readonly HourlyAggregate[],
  periods: readonly ObservedPeriod[],
): HourlyAggregate[] {
  const hoursByStart = new Map(aggregates.map((aggregate) => [aggregate.startAt, aggregate]));
  const getHour = (startAt: number): HourlyAggregate =>
    hoursByStart.get(startAt) ?? createHourlyAggregate(monitorId, startAt);
  const periodsByStart = new Map<number, ObservedPeriod[]>();
  for (const period of periods) {
    for (const startAt of listHourStarts(period)) {
      const hourPeriods = periodsByStart.get(startAt) ?? getHourPeriods(getHour(startAt));
      const parts = clipPeriods([period], { startAt, endAt: startAt + HOUR_MS });
      periodsByStart.set(startAt, parts.reduce(insertPeriod, hourPeriods));
    }
  }
  for (const [startAt, hourPeriods] of periodsByStart)
    hoursByStart.set(startAt, setHourPeriods(getHour(startAt), hourPeriods));
  return [...hoursByStart.values()].sort((first, second) => first.startAt - second.startAt);
}

export function addMeasurements(aggregate: HourlyAggregate, added: Partial<Measurements>): HourlyAggregate {
  return {
    ...aggregate,
    latencySumMs: aggregate.latencySumMs + (added.latencySumMs ?? 0),
    latencyCount: aggregate.latencyCount + (added.latencyCount ?? 0),
    readingSum: aggregate.readingSum + (added.readingSum ?? 0),
    readingCount: aggregate.readingCount + (added.readingCount ?? 0),
  };
}
