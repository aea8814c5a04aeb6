import {
  getMaintenanceEndAt,
  getNextOccurrence,
  type MaintenanceSchedule,
} from '../monitors/maintenance-window';

// Bounds the search for a gap between weekly windows, which can cover the whole week.
const MAX_ADJACENT_WINDOW_COUNT = 32;

/** All that the incident rules need to know about a monitor. The phone and the relay each build it. */
export interface AlertPolicy {
  monitorId: string;
  name: string;
  /** Monitors with the same group correlate. An integration's monitors have the integration as their group. */
  group: { id: string; name: string } | null;
  isCritical: boolean;
  notificationsEnabled: boolean;
  escalationEnabled: boolean;
  mutedUntil: number | null;
  alertDelaySec: number;
  flapDampingEnabled: boolean;
  /** The monitor's own dependency or else its group's. Null also while that monitor is paused or locked. */
  dependsOnMonitorId: string | null;
  maintenanceSchedules: MaintenanceSchedule[];
  /** Set by the phone, whose escalations can fire long after the last check. */
  lastCheckedAt?: number | null;
  /** Set while the monitor's provider omits it, so that its current status is unknown. */
  absentSince?: number;
  /** Set while the monitor's status cannot be determined. User-facing, such as "This phone is offline". */
  unknownReason?: string;
  /** True when only webhooks report the monitor. A provider sends none for some recoveries. */
  isWebhookOnly?: boolean;
  /** Set on the relay while the phone has an open incident of the monitor's group that has alerted. */
  groupAlert?: { startedAt: number; isCritical: boolean };
}

export type AlertPolicies = ReadonlyMap<string, AlertPolicy>;

export function hasCurrentStatus({ unknownReason, absentSince }: AlertPolicy): boolean {
  return unknownReason === undefined && absentSince === undefined;
}

/** A mute suppresses alerts like a one-off maintenance window that has already started. */
function getSuppressionSchedules({ mutedUntil, maintenanceSchedules }: AlertPolicy): MaintenanceSchedule[] {
  if (mutedUntil === null) return maintenanceSchedules;
  return [...maintenanceSchedules, { kind: 'once', startAt: 0, endAt: mutedUntil }];
}

/** Returns the first time from `timestamp` on at which the monitor may alert, or null when there is none. */
export function getEarliestAlertTime(policy: AlertPolicy, timestamp: number): number | null {
  if (!policy.notificationsEnabled) return null;
  const schedules = getSuppressionSchedules(policy);
  let candidateAt = timestamp;
  for (let stepCount = 0; stepCount < MAX_ADJACENT_WINDOW_COUNT; stepCount += 1) {
    const endAt = getMaintenanceEndAt(schedules, candidateAt);
    if (endAt === null) return candidateAt;
    candidateAt = endAt;
  }
  return null;
}

export function canAlertAt(policy: AlertPolicy, timestamp: number): boolean {
  return (
    policy.notificationsEnabled && getMaintenanceEndAt(getSuppressionSchedules(policy), timestamp) === null
  );
}

/** Returns the first end of a mute or maintenance window after `timestamp`, or Infinity when there is none. */
export function getNextSuppressionEndAt(policy: AlertPolicy, timestamp: number): number {
  const endTimes = getSuppressionSchedules(policy).map(
    (schedule) => getNextOccurrence(schedule, timestamp)?.endAt ?? Infinity,
  );
  return Math.min(...endTimes);
}
