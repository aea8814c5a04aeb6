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

/** Keeps the alerts that the OS rejects. Drops those of a deleted incident, or of a subject that is down again. */
export async function sendRecoveryAlerts(services: Services): Promise<Change[]> {
  const { database } = services;
  const pendingAlerts = await querySetting(database, PENDING_RECOVERY_ALERTS_SETTING).fetch();
  if (pendingAlerts.length === 0) return [];
  const unresolvedIncidents = await queryUnresolvedIncidents(database).fetch();
  const failureTimes = new Map(
    unresolvedIncidents.map(({ monitorId, groupId, startedAt }) => [monitorId ?? groupId, startedAt]),
  );
  const rejectedAlerts: Alert[] = [];
  for (const alert of pendingAlerts) {
    const [incident] = await queryIncidentsById(database, [alert.data.incidentId ?? '']).fetch();
    if (!incident?.resolvedAt) continue;
    const isDownAgain =
      (failureTimes.get(incident.monitorId ?? incident.groupId) ?? 0) >= incident.resolvedAt;
    if (!isDownAgain && (await deliverAlert(services, alert, null)) === 'rejected')
      rejectedAlerts.push(alert);
  }
  return [putSetting(PENDING_RECOVERY_ALERTS_SETTING, rejectedAlerts)];
}
