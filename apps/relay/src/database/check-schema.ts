import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { MonitorType } from '@uptime/core/monitors/monitor-config';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import type { UploadedCheck } from '@uptime/core/relay/checks';
import type { Generated } from 'kysely';

/** Check ids are unique only within a device. */
export interface CheckKey {
  deviceId: number;
  id: string;
}

export interface HourTotals {
  startAt: number;
  latencySumMs: number;
  latencyCount: number;
  readingSum: number;
  readingCount: number;
}

/** The columns that a result changes. */
export interface CheckProgress {
  state: MonitorState;
  /** The latest hour with a result. It moves to `check_hours` with the first result of a later hour. */
  currentHour: HourTotals | null;
  /** When the next check should start. Null while paused, and before a server's first result. */
  expectedAt: number | null;
  /** When the relay runs the check, or the end of the lease while `leaseId` is set. Null unless the relay runs it now. */
  dueAt: number | null;
  /** Only the holder of the lease may store a result. An edit, a pause and "Check now" revoke it. */
  leaseId: string | null;
  /** Set while a confirmed failure waits for related checks before it opens an incident. */
  heldUntil: number | null;
  /** For the incident of a held failure. */
  heldEvidence: string | null;
}

/** A monitor whose results come from the relay's own checks or from a server's reports. */
export interface CheckRow extends CheckKey, CheckProgress {
  type: MonitorType;
  source: { kind: 'relay' } | Extract<UploadedCheck['source'], { kind: 'server' }>;
  /** The heartbeat monitor of a server's reports. */
  reportMonitorId: string | null;
  /** The `RelayTarget` of a check that the relay runs. */
  encryptedTarget: string | null;
  intervalSec: number;
  /** How long after `expectedAt` the result may arrive. */
  timeoutMs: number;
  /** Checks start at this random offset from the multiples of their interval. */
  phaseMs: number;
  groupId: string | null;
  dependsOnId: string | null;
  isUnverified: boolean;
  /** When the failure of a dependent or of a group member last asked for an extra check. */
  requestedAt: number | null;
}

interface CheckHistoryKey {
  deviceId: number;
  checkId: string;
}

export interface StatusChangeRow extends CheckHistoryKey {
  changedAt: number;
  report: CheckReport;
}

export type CheckHourRow = CheckHistoryKey & HourTotals;

export interface CheckTables {
  checks: CheckRow;
  checkStatusChanges: StatusChangeRow & { id: Generated<number> };
  checkHours: CheckHourRow;
  rateCounters: { key: string; count: number; windowEndAt: number };
}
