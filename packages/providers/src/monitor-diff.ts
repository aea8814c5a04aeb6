import type { ProviderId } from '@uptime/core/monitors/integration';
import {
  MAX_STORED_MONITOR_COUNT,
  type MonitorListing,
  type ObservedMonitor,
  type RelayIntegration,
  type RemoteMonitor,
} from '@uptime/core/relay/integration-protocol';
import { MINUTE_MS } from '@uptime/core/time';

import { ABSENCE_RETENTION_MS, applyAbsence, isVisiblyAbsent, markAbsent } from './absence';
import { HIDE_AFTER_DAYS, STATUS_REPORTS } from './shared/remote-monitor';

const MAX_CLOCK_SKEW_MS = 5 * MINUTE_MS;

/** What the phone or the relay has stored for one integration. */
export interface StoredListing {
  provider: ProviderId;
  /** `observedAt` of the last applied listing. It stands for the monitors that the listing left unchanged. */
  listedAt: number | null;
  monitors: readonly ObservedMonitor[];
}

/**
 * The most significant difference. `description` is any field in `DESCRIPTION_FIELDS`.
 * `observation` is `observedAt` alone, and comes only from a webhook.
 */
export type ChangeKind = 'status' | 'description' | 'latency' | 'observation';

const DESCRIPTION_FIELDS = ['name', 'target', 'detail', 'statusChangedAt', 'hideAfterDays'] as const;

export interface MonitorDiff {
  added: ObservedMonitor[];
  changed: { kind: ChangeKind; monitor: ObservedMonitor }[];
  /** Stored monitors that need no write. */
  unchanged: ObservedMonitor[];
  /** Absent monitors that are past their retention or beyond `MAX_STORED_MONITOR_COUNT`. */
  removed: ObservedMonitor[];
  /** The value to store as the integration's `listedAt`. */
  listedAt: number | null;
}

type Observation = RemoteMonitor & { observedAt: number };

/** A `storedAt` far in the future was written before the clock was set back, and must not block updates. */
function isSuperseded(observedAt: number, storedAt: number | null, now: number): boolean {
  return storedAt !== null && observedAt < storedAt && storedAt <= now + MAX_CLOCK_SKEW_MS;
}

function mergeObservation(previous: ObservedMonitor | undefined, observation: Observation): ObservedMonitor {
  const firstObservedAt =
    previous?.status === observation.status ? previous.statusChangedAt : observation.observedAt;
  // A webhook can name the cause of a failure, which the provider's listing lacks.
  const keepsDetail = previous?.status === 'down' && observation.detail === STATUS_REPORTS.down.detail;
  return {
    ...observation,
    detail: keepsDetail ? previous.detail : observation.detail,
    target: observation.target ?? previous?.target ?? null,
    statusChangedAt: observation.statusChangedAt ?? firstObservedAt,
  };
}

function getChangeKind(previous: ObservedMonitor, monitor: ObservedMonitor): ChangeKind {
  if (previous.status !== monitor.status) return 'status';
  if (DESCRIPTION_FIELDS.some((field) => previous[field] !== monitor[field])) return 'description';
  return previous.latencyMs === monitor.latencyMs ? 'observation' : 'latency';
}

function indexMonitors(monitors: readonly ObservedMonitor[]): Map<string, ObservedMonitor> {
  return new Map(monitors.map((monitor) => [monitor.remoteId, monitor]));
}

/** Returns the monitors that `observations` give, without those of which `stored` has later knowledge. */
function mergeObservations(
  stored: StoredListing,
  observations: readonly Observation[],
  now: number,
): ObservedMonitor[] {
  const storedById = indexMonitors(stored.monitors);
  return observations.flatMap((observation) => {
    const previous = storedById.get(observation.remoteId);
    if (isSuperseded(observation.observedAt, stored.listedAt, now)) return [];
    if (isSuperseded(observation.observedAt, previous?.observedAt ?? null, now)) return [];
    return [mergeObservation(previous, observation)];
  });
}

/** `changed` keeps the order of `monitors`. */
function buildDiff(
  stored: StoredListing,
  monitors: readonly ObservedMonitor[],
  { storesObservedAt } = { storesObservedAt: false },
): MonitorDiff {
  const unchangedById = indexMonitors(stored.monitors);
  const added: MonitorDiff['added'] = [];
  const changed: MonitorDiff['changed'] = [];

  for (const monitor of indexMonitors(monitors).values()) {
    const previous = unchangedById.get(monitor.remoteId);
    if (previous === undefined) {
      added.push(monitor);
      continue;
    }
    const kind = getChangeKind(previous, monitor);
    if (kind === 'observation' && !storesObservedAt) continue;
    changed.push({ kind, monitor });
    unchangedById.delete(monitor.remoteId);
  }
  return {
    added: added.slice(0, Math.max(0, MAX_STORED_MONITOR_COUNT - stored.monitors.length)),
    changed,
    unchanged: [...unchangedById.values()],
    removed: [],
    listedAt: stored.listedAt,
  };
}

/**
 * Compares a complete listing, polled or uploaded. One older than `stored.listedAt` changes nothing. A monitor is
 * removed when its absence started before `deletionCutoff`.
 */
export function diffListing(
  stored: StoredListing,
  listing: MonitorListing,
  now: number,
  deletionCutoff = now - ABSENCE_RETENTION_MS,
): MonitorDiff {
  // An upload from a phone whose clock is ahead must not override the webhooks that follow it.
  const observedAt = Math.min(listing.observedAt, now);
  if (isSuperseded(observedAt, stored.listedAt, now)) return buildDiff(stored, []);

  const observations = listing.monitors.map((monitor) => ({ ...monitor, observedAt }));
  const reportedSinceListing = stored.monitors.filter((monitor) =>
    isSuperseded(observedAt, monitor.observedAt, now),
  );
  const presentIds = new Set([...observations, ...reportedSinceListing].map(({ remoteId }) => remoteId));
  const absent = stored.monitors
    .filter(
      ({ remoteId, absence }) => !presentIds.has(remoteId) && (absence?.startedAt ?? now) >= deletionCutoff,
    )
    .map((monitor) => markAbsent(stored.provider, monitor, observedAt))
    .sort((first, second) => second.statusChangedAt - first.statusChangedAt)
    .slice(0, Math.max(0, MAX_STORED_MONITOR_COUNT - presentIds.size));

  const retainedIds = new Set([...presentIds, ...absent.map(({ remoteId }) => remoteId)]);
  const retained = {
    ...stored,
    monitors: stored.monitors.filter(({ remoteId }) => retainedIds.has(remoteId)),
  };
  return {
    // Absences go first, so that a group whose other monitors recover in this listing reports its recovery.
    ...buildDiff(retained, [...absent, ...mergeObservations(stored, observations, now)]),
    removed: stored.monitors.filter(({ remoteId }) => !retainedIds.has(remoteId)),
    listedAt: observedAt,
  };
}

/**
 * Compares the monitor of a webhook received at `now`. Its `observedAt` is stored even when nothing else
 * differs, so that an older listing cannot override it. `stored` need not have the other monitors.
 */
export function diffWebhookMonitor(stored: StoredListing, monitor: RemoteMonitor, now: number): MonitorDiff {
  const previous = stored.monitors.find(
    ({ remoteId, absence }) => remoteId === monitor.remoteId && absence === undefined,
  );
  // The webhook proves that a monitor which the listing omits exists, so the next listing must not hide it.
  const hideAfterDays =
    monitor.hideAfterDays ?? (previous ? previous.hideAfterDays : HIDE_AFTER_DAYS.default);
  const monitors = mergeObservations(stored, [{ ...monitor, hideAfterDays, observedAt: now }], now);
  return buildDiff(stored, monitors, { storesObservedAt: true });
}

/** Returns the `absentMonitors` that `stored` lacks, or whose last report it has missed. */
function selectMissedAbsences(
  stored: StoredListing,
  absentMonitors: readonly ObservedMonitor[],
): ObservedMonitor[] {
  const storedById = indexMonitors(stored.monitors);
  return absentMonitors.filter(isVisiblyAbsent).filter(({ remoteId, observedAt }) => {
    const previous = storedById.get(remoteId);
    if (previous === undefined) return true;
    const { absence } = previous;
    return absence !== undefined && observedAt > (absence.hideRequestedAt ?? absence.startedAt);
  });
}

/** Compares the absent monitors whose incidents the phone hands over to the relay. */
export function diffAbsentMonitors(
  stored: StoredListing,
  absentMonitors: readonly ObservedMonitor[],
): MonitorDiff {
  return buildDiff(stored, selectMissedAbsences(stored, absentMonitors));
}

/** Compares the relay's copy with the phone's. Only the phone's own listing makes a listed monitor absent. */
export function diffRelayMonitors(
  stored: StoredListing,
  {
    monitors,
    absentMonitors = [],
    listedAt,
  }: Pick<RelayIntegration, 'monitors' | 'absentMonitors' | 'listedAt'>,
  now: number,
): MonitorDiff {
  const observations = monitors.map((monitor) => ({
    ...monitor,
    observedAt: Math.max(monitor.observedAt, listedAt ?? 0),
  }));
  // The phone's later listing can omit the monitor of a webhook. Its incident still needs the monitor.
  const omitted = monitors
    .filter(({ observedAt }) => isSuperseded(Math.max(observedAt, listedAt ?? 0), stored.listedAt, now))
    .map((monitor) => markAbsent(stored.provider, monitor, stored.listedAt ?? now));
  return buildDiff(stored, [
    ...selectMissedAbsences(stored, [...absentMonitors, ...omitted]),
    ...mergeObservations(stored, observations, now),
  ]);
}

/** Hides each monitor that has not been reported since its `hideRequestedAt`, so a repeated request is harmless. */
export function diffHideRequests(
  stored: StoredListing,
  requests: readonly { remoteId: string; hideRequestedAt?: number }[],
): MonitorDiff {
  const storedById = indexMonitors(stored.monitors);
  const hidden = requests.flatMap(({ remoteId, hideRequestedAt }) => {
    const monitor = storedById.get(remoteId);
    if (monitor === undefined || hideRequestedAt === undefined) return [];
    const { absence, observedAt } = monitor;
    // The relay can receive the request before the listing that omits the monitor.
    const reportedAt = absence ? observedAt : Math.max(observedAt, stored.listedAt ?? 0);
    if (reportedAt > hideRequestedAt) return [];
    const startedAt = absence?.startedAt ?? hideRequestedAt;
    return [applyAbsence(monitor, { startedAt, isHidden: true, hideRequestedAt })];
  });
  return buildDiff(stored, hidden);
}
