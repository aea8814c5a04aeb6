import type { AlertRecord, Incident, PhoneIncident } from '@uptime/core/alerting/incident';
import { SECOND_MS } from '@uptime/core/time';

import type { AppDatabase } from '../../database/table';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import type { Services } from '../../services/services';
import { listPermittedScheduledUrgencies } from '../delivery/deliver-alert';

// The restore time is recorded by one broadcast receiver, and the overdue alerts are deleted by a later one.
const MAX_RESTORE_DURATION_MS = 30 * SECOND_MS;

/** Returns the unresolved incidents that the phone evaluates. */
export async function fetchLocalIncidents(database: AppDatabase): Promise<PhoneIncident[]> {
  return (await queryUnresolvedIncidents(database).fetch()).filter(({ owner }) => owner === 'phone');
}

/** Adds the phone's fields to a new incident. An incident that has them keeps their values. */
export function convertToLocalIncident(incident: Incident): PhoneIncident {
  return { owner: 'phone', scheduledAlertRecords: [], ...incident };
}

export function getScheduledId({ collapseId }: PhoneIncident, dueAt: number): string {
  return `${collapseId}.${dueAt}`;
}

function listDueRecords(incident: PhoneIncident, now: number): AlertRecord[] {
  return incident.scheduledAlertRecords.filter(
    ({ alertedAt }) => alertedAt > (incident.alertedAt ?? 0) && alertedAt <= now,
  );
}

/** Returns the time up to which the OS may have removed a due alert from its schedule without showing it. */
async function getDiscardCutoffAt(services: Services): Promise<number> {
  const restoredAt = await services.notifications.getScheduleRestoreTime();
  // A later `restoredAt` was recorded before the clock was set back.
  return restoredAt > services.clock.now() ? 0 : restoredAt + MAX_RESTORE_DURATION_MS;
}

/**
 * Returns `incidents` with the scheduled alerts that the OS has delivered recorded as sent. Stores nothing.
 * The OS keeps no record of deliveries, so an alert that it may have discarded stays due and can repeat.
 */
export async function applyDeliveredAlerts(
  services: Services,
  incidents: PhoneIncident[],
  now: number,
): Promise<PhoneIncident[]> {
  if (incidents.every((incident) => listDueRecords(incident, now).length === 0)) return incidents;
  const pendingIds = await services.notifications.listScheduledIds();
  const cutoffAt = await getDiscardCutoffAt(services);
  const urgencies = await listPermittedScheduledUrgencies(services);

  return incidents.map((incident) => {
    const deliveredRecords = listDueRecords(incident, now)
      .filter(({ wasAlertCritical }) => urgencies.includes(wasAlertCritical ? 'critical' : 'normal'))
      .filter(
        ({ alertedAt }) => alertedAt > cutoffAt && !pendingIds.includes(getScheduledId(incident, alertedAt)),
      );
    return { ...incident, ...deliveredRecords.at(-1) };
  });
}
