import { planAlerts, type PlannedAlert, planNextAlert } from '@uptime/core/alerting/alert-plan';
import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { applyDependencies } from '@uptime/core/alerting/dependencies';
import { type AlertRecord, getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { SECOND_MS } from '@uptime/core/time';

import { incidentsTable, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { ScheduledAlert } from '../../services/notifications';
import type { Services } from '../../services/services';
import { loadIncidentPolicies } from '../context/alert-policies';
import { deliverAlert, hasNotificationPermission } from '../delivery/deliver-alert';
import { defineRuntimeState, runCoalesced } from '../runtime/concurrency';
import { getRunningChecks, isGroupBeingChecked } from '../runtime/running-checks';
import { applyDeliveredAlerts, getScheduledId } from './local-incidents';

// iOS keeps 64 pending notifications and drops the rest without an error.
const MAX_SCHEDULED_COUNT = 60;
// The first alert, four escalation steps, and the ends of five mutes or maintenance windows.
const MAX_SCHEDULED_PER_INCIDENT = 10;
// The checks of a large unresponsive group overlap without a gap, so an alert cannot wait for all of them.
const MAX_DEFERRAL_MS = 30 * SECOND_MS;

interface AlertContext {
  incidents: PhoneIncident[];
  policies: AlertPolicies;
  now: number;
}

/** The time at which each deferred alert is sent at the latest, by `collapseId`. */
const getDeferralDeadlines = defineRuntimeState(() => new Map<string, number>());

async function loadAlertContext(services: Services): Promise<AlertContext> {
  const now = services.clock.now();
  const storedIncidents = await queryUnresolvedIncidents(services.database).fetch();
  const policies = await loadIncidentPolicies(services, storedIncidents);
  const incidents = await applyDeliveredAlerts(services, storedIncidents, now);
  // An incident of the relay can be the cause of a local one, but only the relay changes it.
  const localIncidents = applyDependencies({ incidents, policies, now }).filter(
    ({ owner }) => owner === 'phone',
  );
  return { incidents: localIncidents, policies, now };
}

/** A running check may resolve the incident, or add a monitor of its group to the same notification. */
function hasRunningCheck(services: Services, incident: PhoneIncident, { incidents }: AlertContext): boolean {
  const monitorIds = getMemberIncidents(incident, incidents).flatMap(({ monitorId }) => monitorId ?? []);
  return (
    monitorIds.some((monitorId) => getRunningChecks(services).has(monitorId)) ||
    isGroupBeingChecked(services, incident.groupId)
  );
}

/** Returns the incident to store. An alert that the OS rejects stays due and does not affect the others. */
async function sendDueAlert(
  services: Services,
  incident: PhoneIncident,
  context: AlertContext,
): Promise<PhoneIncident> {
  const { incidents, policies, now } = context;
  const deadlines = getDeferralDeadlines(services);
  const deadlineAt = deadlines.get(incident.collapseId) ?? now + MAX_DEFERRAL_MS;
  deadlines.delete(incident.collapseId);

  const planned = planNextAlert(incident, incidents, policies, now);
  if (planned?.dueAt !== now) return incident;
  if (now < deadlineAt && hasRunningCheck(services, incident, context)) {
    deadlines.set(incident.collapseId, deadlineAt);
    return incident;
  }
  const outcome = await deliverAlert(services, planned.alert, planned.policies);
  return outcome === 'delivered' ? planned.alertedIncident : incident;
}

async function sendDueAlerts(services: Services): Promise<Change[]> {
  const context = await loadAlertContext(services);
  const changes: Change[] = [];
  for (const incident of context.incidents.filter(({ parentIncidentId }) => parentIncidentId === null)) {
    changes.push(putRow(incidentsTable, await sendDueAlert(services, incident, context)));
  }
  return changes;
}

function planFutureAlerts(
  services: Services,
  incident: PhoneIncident,
  { incidents, policies, now }: AlertContext,
): PlannedAlert<PhoneIncident>[] {
  // An alert that is still due is scheduled too, in case the OS ends the app before it is sent.
  const isAlertDue = planNextAlert(incident, incidents, policies, now)?.dueAt === now;
  const deadlineAt = getDeferralDeadlines(services).get(incident.collapseId) ?? now;
  const earliestAt = isAlertDue ? Math.max(deadlineAt, now + SECOND_MS) : now;
  return planAlerts(incident, incidents, policies, earliestAt, MAX_SCHEDULED_PER_INCIDENT);
}

function buildScheduledAlert({ dueAt, alert, alertedIncident }: PlannedAlert<PhoneIncident>): ScheduledAlert {
  return { id: getScheduledId(alertedIncident, dueAt), dueAt, alert };
}

function buildAlertRecord({ dueAt, alertedIncident }: PlannedAlert<PhoneIncident>): AlertRecord {
  const { escalationStep, alertedMonitorIds, wasAlertCritical } = alertedIncident;
  return { alertedAt: dueAt, escalationStep, alertedMonitorIds, wasAlertCritical };
}

async function scheduleFutureAlerts(services: Services, maxCount: number): Promise<Change[]> {
  const context = await loadAlertContext(services);
  const plannedAlerts = context.incidents
    .flatMap((incident) => planFutureAlerts(services, incident, context))
    .sort((first, second) => first.dueAt - second.dueAt)
    .slice(0, maxCount);
  await services.notifications.replaceScheduledAlerts(plannedAlerts.map(buildScheduledAlert));
  return context.incidents.map((incident) => {
    const ownAlerts = plannedAlerts.filter(({ alertedIncident }) => alertedIncident.id === incident.id);
    return putRow(incidentsTable, { ...incident, scheduledAlertRecords: ownAlerts.map(buildAlertRecord) });
  });
}

/** Sends each local incident's due alert, and rebuilds from the database the alerts scheduled with the OS. */
export function updateIncidentAlerts(services: Services): Promise<void> {
  return runCoalesced(services, 'updateIncidentAlerts', async () => {
    await runTransaction(services.database, () => sendDueAlerts(services));
    const maxCount = (await hasNotificationPermission(services)) ? MAX_SCHEDULED_COUNT : 0;
    await runTransaction(services.database, () => scheduleFutureAlerts(services, maxCount));
  });
}
