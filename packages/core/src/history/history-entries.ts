// Turns a monitor's status changes and incidents into the entries of its History, with one entry for each outage.
import { type CloseReason, getFailedAt, type Incident } from '../alerting/incident';
import { type CheckResult, STOPPED_DETAIL } from '../monitors/check-result';
import type { HourlyAggregate } from './hourly-aggregate';
import { getUnobservedMs } from './timeline';

export interface StatusChange extends CheckResult {
  id: string;
}

export interface OutageEntry extends StatusChange {
  kind: 'outage';
  /** Null while it lasts. `checkedAt` is its start. */
  endAt: number | null;
  unobservedMs: number;
}

export type HistoryEntry =
  | OutageEntry
  | (StatusChange & { kind: 'change' | 'recovery' })
  | (StatusChange & { kind: 'closure'; closeReason: CloseReason });

export interface HistorySource {
  /** The latest status changes, newest first. */
  changes: readonly StatusChange[];
  /** The latest incidents. Those that ended before `minEndAt` are ignored. */
  incidents: readonly Incident[];
  minEndAt: number;
  hours: readonly HourlyAggregate[];
  /** Where `hours` start to be complete. */
  timelineStartAt: number;
  /** True for an integration's monitor, whose `degraded` is a retry and no success. */
  isDegradedUnconfirmed: boolean;
  now: number;
}

type HistoryEvent = { timestamp: number } & (
  { kind: 'change'; change: StatusChange } | { kind: 'opening' | 'end'; incident: Incident }
);

interface Outage {
  firstChange: StatusChange;
  incident?: Incident;
}

/** Orders simultaneous events: a failure, its incident, a closure, any other result, and the end of a recovery. */
function getEventRank(event: HistoryEvent): number {
  if (event.kind === 'change') return event.change.outcome === 'down' ? 0 : 3;
  if (event.kind === 'opening') return 1;
  return event.incident.closeReason === null ? 4 : 2;
}

/** Oldest first. Version 1 stored a cancelled check as a status change. */
function listEvents({ changes, incidents, minEndAt }: HistorySource): HistoryEvent[] {
  const changeEvents = changes
    .filter(({ cause }) => cause !== 'cancelled')
    .map((change): HistoryEvent => ({ kind: 'change', timestamp: change.checkedAt, change }))
    .reverse();
  const incidentEvents = incidents
    .filter(({ resolvedAt }) => (resolvedAt ?? Infinity) >= minEndAt)
    .flatMap((incident): HistoryEvent[] => [
      { kind: 'opening', timestamp: getFailedAt(incident), incident },
      ...(incident.resolvedAt === null
        ? []
        : [{ kind: 'end' as const, timestamp: incident.resolvedAt, incident }]),
    ]);
  return [...changeEvents, ...incidentEvents].sort(
    (first, second) => first.timestamp - second.timestamp || getEventRank(first) - getEventRank(second),
  );
}

function buildChange(
  id: string,
  outcome: CheckResult['outcome'],
  checkedAt: number,
  detail: string,
): StatusChange {
  return { id, outcome, checkedAt, detail, summary: '', latencyMs: null, cause: null };
}

/** An outage that has an incident takes the incident's figures, which outlive the timeline. */
function buildOutageEntry(
  { firstChange, incident }: Outage,
  observedEndAt: number | null,
  { hours, timelineStartAt, now }: HistorySource,
): OutageEntry {
  const checkedAt = incident === undefined ? firstChange.checkedAt : getFailedAt(incident);
  const entry = { ...firstChange, kind: 'outage' as const, checkedAt };
  if (incident !== undefined && incident.resolvedAt !== null)
    return { ...entry, endAt: incident.resolvedAt, unobservedMs: incident.unobservedMs };
  const range = { startAt: Math.max(checkedAt, timelineStartAt), endAt: observedEndAt ?? now };
  return {
    ...entry,
    endAt: observedEndAt,
    unobservedMs: Math.max(getUnobservedMs(hours, range), incident?.unobservedMs ?? 0),
  };
}

/** Newest first. */
export function buildHistoryEntries(source: HistorySource): HistoryEntry[] {
  const entries: HistoryEntry[] = [];
  let outage: Outage | null = null;

  function endOutage(ended: Outage, entry: HistoryEntry): void {
    entries.push(buildOutageEntry(ended, entry.checkedAt, source));
    entries.push(entry);
    outage = null;
  }

  function applyChange(change: StatusChange): void {
    const { outcome, detail } = change;
    const isSuccess = outcome === 'up' || (outcome === 'degraded' && !source.isDegradedUnconfirmed);
    const isRepetition = outcome !== 'unknown' && entries.at(-1)?.outcome === outcome;
    if (outcome === 'down') outage ??= { firstChange: change };
    else if (outage === null && !isRepetition) entries.push({ ...change, kind: 'change' });
    else if (outage !== null && outcome === 'up') endOutage(outage, { ...change, kind: 'recovery' });
    else if (outage !== null && (isSuccess || detail === STOPPED_DETAIL))
      endOutage(outage, { ...change, kind: 'change' });
  }

  function applyIncidentEnd({ id, closeReason }: Incident, timestamp: number): void {
    if (outage?.incident?.id !== id) return;
    const change = buildChange(`${id}.end`, closeReason === null ? 'up' : 'unknown', timestamp, '');
    endOutage(
      outage,
      closeReason === null ? { ...change, kind: 'recovery' } : { ...change, kind: 'closure', closeReason },
    );
  }

  function applyEvent(event: HistoryEvent): void {
    if (event.kind === 'change') return applyChange(event.change);
    const { incident, timestamp } = event;
    if (event.kind === 'end') return applyIncidentEnd(incident, timestamp);
    // Two incidents overlap while a monitor moves to another evaluator.
    if (outage?.incident !== undefined) entries.push(buildOutageEntry(outage, timestamp, source));
    const firstChange = outage?.incident === undefined ? outage?.firstChange : undefined;
    outage = {
      firstChange: firstChange ?? buildChange(incident.id, 'down', timestamp, incident.detail),
      incident,
    };
  }

  listEvents(source).forEach(applyEvent);
  if (outage !== null) entries.push(buildOutageEntry(outage, null, source));
  return entries.reverse();
}
