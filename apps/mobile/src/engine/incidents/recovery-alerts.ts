import type { Alert } from '@uptime/core/alerting/alert';
import { alertSchema } from '@uptime/core/relay/incidents';
import { z } from 'zod';

import type { AppDatabase } from '../../database/table';
import { queryIncidentsById, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import type { Change } from '../../database/transaction';
import type { Services } from '../../services/services';
import { deliverAlert } from '../delivery/deliver-alert';

/** Oldest first. */
const PENDING_RECOVERY_ALERTS_SETTING = defineSetting('pendingRecoveryAlerts', z.array(alertSchema), []);

/** Call it inside the transaction that resolves the incidents, so that a crash loses no alert. */
export async function buildQueuedRecoveryAlerts(
  database: AppDatabase,
  alerts: readonly Alert[],
): Promise<Change[]> {
  if (alerts.length === 0) return [];
  const pendingAlerts = await querySetting(database, PENDING_RECOVERY_ALERTS_SETTING).fetch();
  return [putSetting(PENDING_RECOVERY_ALERTS_SETTING, [...pendingAlerts, ...alerts])];
}

/** Keeps an alert that the OS rejects. One whose subject is down again waits, until that failure's alert replaces it. */
export async function sendRecoveryAlerts(services: Services): Promise<Change[]> {
  const { database } = services;
  const pendingAlerts = await querySetting(database, PENDING_RECOVERY_ALERTS_SETTING).fetch();
  if (pendingAlerts.length === 0) return [];
  const failures = await queryUnresolvedIncidents(database).fetch();
  const failuresBySubjectId = new Map(
    failures.map((failure) => [failure.monitorId ?? failure.groupId, failure]),
  );
  const alertedIds = new Set(failures.filter(({ alertedAt }) => alertedAt !== null).map(({ id }) => id));

  const remainingAlerts: Alert[] = [];
  for (const alert of pendingAlerts) {
    const [incident] = await queryIncidentsById(database, [alert.data.incidentId ?? '']).fetch();
    if (!incident?.resolvedAt) continue;
    const failure = failuresBySubjectId.get(incident.monitorId ?? incident.groupId);
    const staysPending =
      failure !== undefined && failure.startedAt >= incident.resolvedAt
        ? !alertedIds.has(failure.parentIncidentId ?? failure.id)
        : (await deliverAlert(services, alert, null)) === 'rejected';
    if (staysPending) remainingAlerts.push(alert);
  }
  return [putSetting(PENDING_RECOVERY_ALERTS_SETTING, remainingAlerts)];
}
