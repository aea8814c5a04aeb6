import {
  getMaintenanceEndAt,
  getMaintenancePeriod,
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

/** Returns the end of a mute or maintenance window that covers `timestamp`, or null when none does. */
function getSuppressionEndAt(
  { mutedUntil, maintenanceSchedules }: AlertPolicy,
  timestamp: number,
): number | null {
  if (mutedUntil !== null && mutedUntil > timestamp) return mutedUntil;
  return getMaintenanceEndAt(maintenanceSchedules, timestamp);
}

/** Returns the first time from `timestamp` on at which the monitor may alert, or null when there is none. */
export function getEarliestAlertTime(policy: AlertPolicy, timestamp: number): number | null {
  if (!policy.notificationsEnabled) return null;

  let candidateAt = timestamp;
  for (let stepCount = 0; stepCount < MAX_ADJACENT_WINDOW_COUNT; stepCount += 1) {
    const endAt = getSuppressionEndAt(policy, candidateAt);
    if (endAt === null) return candidateAt;
    candidateAt = endAt;
  }
  return null;
}

export function canAlertAt(policy: AlertPolicy, timestamp: number): boolean {
  return policy.notificationsEnabled && getSuppressionEndAt(policy, timestamp) === null;
}

/** Returns the first end of a mute or maintenance window after `timestamp`, or Infinity when there is none. */
export function getNextSuppressionEndAt(policy: AlertPolicy, timestamp: number): number {
  const { mutedUntil, maintenanceSchedules } = policy;
  const muteEndAt = mutedUntil !== null && mutedUntil > timestamp ? mutedUntil : Infinity;
  return Math.min(muteEndAt, getMaintenancePeriod(maintenanceSchedules, timestamp).nextEndAt);
}
