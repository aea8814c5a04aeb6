import { z } from 'zod';

/**
 * Why an incident ended without a success. `moved` is a change of the check location, `removed` a deleted or hidden
 * monitor, `unchecked` a check that the relay has stopped, and `restored` a restore.
 */
export const closeReasonSchema = z.enum([
  'paused',
  'locked',
  'target_changed',
  'moved',
  'removed',
  'unchecked',
  'restored',
]);
export type CloseReason = z.infer<typeof closeReasonSchema>;

export const incidentSchema = z.object({
  id: z.string().min(1),
  /** Null for a group incident. */
  monitorId: z.string().nullable(),
  groupId: z.string().nullable(),
  parentIncidentId: z.string().nullable(),
  /** The monitor's or group's name. It follows a rename until the incident ends. */
  name: z.string(),
  detail: z.string(),
  /** The start of the first response that failed with `detail`. Never for an alert or a plain export. */
  evidence: z.string().nullish(),
  /** When the incident opened. Alert delays, correlation and reminders count from here. */
  startedAt: z.number(),
  /** The first failed check of its outage, or null when that is `startedAt`. Read it with `getFailedAt`. */
  failedAt: z.number().nullable().default(null),
  /** The part of the outage without a valid result, up to the monitor's last result. */
  unobservedMs: z.number().min(0).default(0),
  acknowledgedAt: z.number().nullable(),
  resolvedAt: z.number().nullable(),
  /** Null while the incident is unresolved, and after a recovery. */
  closeReason: closeReasonSchema.nullable().default(null),
  /** The incident of the monitor that this failure is attributed to. Set by `applyDependencies`. */
  causeIncidentId: z.string().nullable().default(null),
  /** When its cause stopped or stops suppressing its alerts. Null while the cause is down, and without one. */
  suppressedUntil: z.number().nullable().default(null),
  /** Null unless the monitor was flapping at the start. `alerted` means that an earlier incident said so. */
  flapState: z.enum(['detected', 'alerted']).nullable().default(null),

  // The fields below record the alerts sent so far. Only an incident without a parent sends alerts.
  escalationStep: z.int().min(0).max(4),
  /** Alerts with the same value replace each other. A group incident takes its first child's. */
  collapseId: z.string(),
  alertedAt: z.number().nullable(),
  alertedMonitorIds: z.array(z.string()),
  wasAlertCritical: z.boolean(),
});
export type Incident = z.infer<typeof incidentSchema>;

/** The values that an incident takes once an alert is sent at `alertedAt`. */
const alertRecordSchema = incidentSchema
  .pick({ escalationStep: true, alertedMonitorIds: true, wasAlertCritical: true })
  .extend({ alertedAt: z.number() });
export type AlertRecord = z.infer<typeof alertRecordSchema>;

/** An incident as the phone stores it. */
export const phoneIncidentSchema = incidentSchema.extend({
  /** The evaluator. The phone keeps a copy of the relay's incidents and sends no alert for them. */
  owner: z.enum(['phone', 'relay']),
  /** The alerts that are scheduled with the OS, earliest first. */
  scheduledAlertRecords: z.array(alertRecordSchema),
});
export type PhoneIncident = z.infer<typeof phoneIncidentSchema>;

export type IncidentState = 'open' | 'acknowledged' | 'resolved';

export function getIncidentState(incident: Pick<Incident, 'acknowledgedAt' | 'resolvedAt'>): IncidentState {
  if (incident.resolvedAt !== null) return 'resolved';
  return incident.acknowledgedAt === null ? 'open' : 'acknowledged';
}

/** Every displayed start and duration counts from here. */
export function getFailedAt({ failedAt, startedAt }: Pick<Incident, 'failedAt' | 'startedAt'>): number {
  return Math.min(failedAt ?? startedAt, startedAt);
}

/** Returns a group incident's children by start time, or the incident itself when it is a monitor's. */
export function getMemberIncidents<T extends Incident>(incident: T, incidents: readonly T[]): T[] {
  if (incident.monitorId !== null) return [incident];
  return incidents
    .filter(({ parentIncidentId }) => parentIncidentId === incident.id)
    .sort((first, second) => first.startedAt - second.startedAt);
}

/** Acknowledges `incidentId` together with its parent and siblings. Returns only the changed incidents. */
export function applyAcknowledgement<T extends Incident>(
  incidents: readonly T[],
  incidentId: string,
  now: number,
): T[] {
  const rootId = incidents.find(({ id }) => id === incidentId)?.parentIncidentId ?? incidentId;
  return incidents
    .filter((incident) => incident.id === rootId || incident.parentIncidentId === rootId)
    .filter((incident) => getIncidentState(incident) === 'open')
    .map((incident) => ({ ...incident, acknowledgedAt: now }));
}

export function hasAlertedSince({ alertedAt }: Incident, timestamp: number): boolean {
  return alertedAt !== null && alertedAt >= timestamp;
}

/** True when an alert of `root` has named this failure. A monitor can fail again while its group incident is open. */
export function wasMemberAlerted(root: Incident, { monitorId, startedAt }: Incident): boolean {
  return hasAlertedSince(root, startedAt) && root.alertedMonitorIds.includes(monitorId ?? '');
}
