import { indexRelatedIncidents, planAlerts, type PlannedAlert } from '@uptime/core/alerting/alert-plan';
import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { applyDependencies } from '@uptime/core/alerting/dependencies';
import { type AlertRecord, getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { CORRELATION_WINDOW_MS } from '@uptime/core/alerting/incident-transitions';
import { isSameOutage } from '@uptime/core/alerting/outages';
import { mapInBatches } from '@uptime/core/event-loop';
import { type DependencyGraph, listAncestorIds } from '@uptime/core/monitors/dependency-graph';
import type { Group } from '@uptime/core/monitors/group';
import { SECOND_MS } from '@uptime/core/time';

import { queryGroups } from '../../database/tables/groups';
import { incidentsTable, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryMonitorsById } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { ScheduledAlert } from '../../services/notifications';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { fetchAncestorGraph } from '../context/dependencies';
import { PUSHES_RELIABLE_UNTIL_SETTING } from '../context/relay-status';
import { deliverAlert, listPermittedUrgencies, scheduleAlerts } from '../delivery/deliver-alert';
import { defineRuntimeState, runCoalesced } from '../runtime/concurrency';
import { getRunningChecks, isGroupBeingChecked } from '../runtime/running-checks';
import { applyDeliveredAlerts, getScheduledId } from './local-incidents';
import { sendRecoveryAlerts } from './recovery-alerts';

// iOS keeps 64 pending notifications and drops the rest without an error.
const MAX_SCHEDULED_COUNT = 60;
// The first alert, four escalation steps, and the ends of five mutes or maintenance windows.
const MAX_SCHEDULED_PER_INCIDENT = 10;
// The checks of a large unresponsive group overlap without a gap, so an alert cannot wait for all of them.
const MAX_DEFERRAL_MS = 30 * SECOND_MS;

interface AlertContext {
  /** The unresolved incidents that the phone evaluates. */
  incidents: PhoneIncident[];
  /** The relay's unresolved incidents that have a group and no parent. */
  relayRoots: PhoneIncident[];
  /** The children and dependents of each incident, by its id. */
  relatedIncidents: ReadonlyMap<string, PhoneIncident[]>;
  policies: AlertPolicies;
  graph: DependencyGraph;
  pushesReliableUntil: number;
  now: number;
}

/** The time at which each deferred alert is sent at the latest, by `collapseId`. */
const getDeferralDeadlines = defineRuntimeState(() => new Map<string, number>());

/** True while a due alert waits for a running check. */
export function hasDeferredAlerts(services: Services): boolean {
  return getDeferralDeadlines(services).size > 0;
}

/** Renaming a group updates no monitor, so no transition carries the name to its incident. */
function applyGroupName(incident: PhoneIncident, groups: readonly Group[]): PhoneIncident {
  const group = incident.monitorId === null ? groups.find(({ id }) => id === incident.groupId) : undefined;
  return group === undefined ? incident : { ...incident, name: group.name };
}

async function loadAlertContext(services: Services): Promise<AlertContext> {
  const { database, clock } = services;
  const groups = await queryGroups(database).fetch();
  const storedIncidents = (await queryUnresolvedIncidents(database).fetch()).map((incident) =>
    applyGroupName(incident, groups),
  );
  const monitorIds = storedIncidents.flatMap(({ monitorId }) => monitorId ?? []);
  const monitors = await queryMonitorsById(database, monitorIds).fetch();
  const policies = await loadAlertPolicies(services, monitors);
  const graph = await fetchAncestorGraph(database, monitors);
  const now = clock.now();
  const alertedIncidents = await applyDeliveredAlerts(services, storedIncidents, now);
  // An incident of the relay can be the cause of a local one, but only the relay changes it.
  const incidents = applyDependencies({ incidents: alertedIncidents, policies, now });
  return {
    incidents: incidents.filter(({ owner }) => owner === 'phone'),
    relayRoots: incidents.filter(
      ({ owner, groupId, parentIncidentId }) =>
        owner === 'relay' && groupId !== null && parentIncidentId === null,
    ),
    relatedIncidents: indexRelatedIncidents(incidents),
    policies,
    graph,
    pushesReliableUntil: (await querySetting(database, PUSHES_RELIABLE_UNTIL_SETTING).fetch()) ?? Infinity,
    now,
  };
}

/** Returns the audible alerts of a relay's incident from its start on, as the relay sends them when it is on time. */
function listRelayAlerts(
  relayRoot: PhoneIncident,
  { relatedIncidents, policies, pushesReliableUntil }: AlertContext,
): PlannedAlert<PhoneIncident>[] {
  const related = relatedIncidents.get(relayRoot.id) ?? [];
  const unalertedRoot = {
    ...relayRoot,
    escalationStep: 0,
    alertedAt: null,
    alertedMonitorIds: [],
    wasAlertCritical: false,
  };
  return planAlerts(unalertedRoot, related, policies, relayRoot.startedAt, MAX_SCHEDULED_PER_INCIDENT).filter(
    // While the phone cannot reach the relay, its pushes may not arrive either.
    (planned) =>
      planned.alert.urgency !== 'passive' &&
      planned.dueAt <= pushesReliableUntil &&
      planned.policies.some(({ unknownReason }) => unknownReason === undefined),
  );
}

/** Like `planAlerts`, but an alert is passive when the relay sends one at least as urgent for the same outage. */
function planLocalAlerts(
  incident: PhoneIncident,
  context: AlertContext,
  earliestAt: number,
  maxCount: number,
): PlannedAlert<PhoneIncident>[] {
  const { relayRoots, relatedIncidents, policies } = context;
  const plannedAlerts = planAlerts(
    incident,
    relatedIncidents.get(incident.id) ?? [],
    policies,
    earliestAt,
    maxCount,
  );
  if (plannedAlerts.length === 0) return [];
  const relayAlerts = relayRoots
    .filter((relayRoot) => isSameOutage(relayRoot, incident))
    .flatMap((relayRoot) => listRelayAlerts(relayRoot, context));

  return plannedAlerts.map((planned, index) => {
    const { dueAt, alert } = planned;
    // The first alert never relies on a later one of the relay.
    const latestAt = index === 0 && incident.alertedAt === null ? dueAt : dueAt + CORRELATION_WINDOW_MS;
    const isDuplicate = relayAlerts
      .filter((relayAlert) => relayAlert.alert.urgency === 'critical' || alert.urgency !== 'critical')
      .some(
        (relayAlert) =>
          relayAlert.dueAt >= dueAt - CORRELATION_WINDOW_MS - MAX_DEFERRAL_MS && relayAlert.dueAt <= latestAt,
      );
    return isDuplicate ? { ...planned, alert: { ...alert, urgency: 'passive' } } : planned;
  });
}

/** A running check may resolve the incident, find its cause, or add a monitor of its group to the notification. */
function hasRunningCheck(
  services: Services,
  incident: PhoneIncident,
  { relatedIncidents, graph }: AlertContext,
): boolean {
  const runningChecks = getRunningChecks(services);
  const members = getMemberIncidents(incident, relatedIncidents.get(incident.id) ?? []);
  const monitorIds = members.flatMap(({ monitorId }) => monitorId ?? []);
  return (
    monitorIds.some((id) => runningChecks.has(id)) ||
    monitorIds
      .flatMap((id) => listAncestorIds(graph, id))
      .some((id) => runningChecks.get(id)?.defersRelatedAlerts) ||
    isGroupBeingChecked(services, incident.groupId)
  );
}

/** Returns the incident to store. An alert that the OS rejects stays due and does not affect the others. */
async function sendDueAlert(
  services: Services,
  incident: PhoneIncident,
  context: AlertContext,
): Promise<PhoneIncident> {
  const { now } = context;
  const deadlines = getDeferralDeadlines(services);
  const deadlineAt = deadlines.get(incident.collapseId) ?? now + MAX_DEFERRAL_MS;
  deadlines.delete(incident.collapseId);

  const [planned] = planLocalAlerts(incident, context, now, 1);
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
  const deadlines = getDeferralDeadlines(services);
  const collapseIds = new Set(context.incidents.map(({ collapseId }) => collapseId));
  for (const collapseId of deadlines.keys()) if (!collapseIds.has(collapseId)) deadlines.delete(collapseId);
  const roots = context.incidents.filter(({ parentIncidentId }) => parentIncidentId === null);
  return [
    ...(await sendRecoveryAlerts(services)),
    ...(await mapInBatches(roots, async (root) =>
      putRow(incidentsTable, await sendDueAlert(services, root, context)),
    )),
  ];
}

function planFutureAlerts(
  services: Services,
  incident: PhoneIncident,
  context: AlertContext,
): PlannedAlert<PhoneIncident>[] {
  const { now } = context;
  // An alert that is still due is scheduled too, in case the OS ends the app before it is sent.
  const isAlertDue = planLocalAlerts(incident, context, now, 1)[0]?.dueAt === now;
  const deadlineAt = getDeferralDeadlines(services).get(incident.collapseId) ?? now;
  const earliestAt = isAlertDue ? Math.max(deadlineAt, now + SECOND_MS) : now;
  return planLocalAlerts(incident, context, earliestAt, MAX_SCHEDULED_PER_INCIDENT);
}

function buildScheduledAlert({ dueAt, alert, alertedIncident }: PlannedAlert<PhoneIncident>): ScheduledAlert {
  return { id: getScheduledId(alertedIncident, dueAt), dueAt, alert };
}

function buildAlertRecord({ dueAt, alertedIncident }: PlannedAlert<PhoneIncident>): AlertRecord {
  const { escalationStep, alertedMonitorIds, wasAlertCritical } = alertedIncident;
  return { alertedAt: dueAt, escalationStep, alertedMonitorIds, wasAlertCritical };
}

async function scheduleFutureAlerts(services: Services): Promise<Change[]> {
  const urgencies = await listPermittedUrgencies(services);
  const context = await loadAlertContext(services);
  const alertLists = await mapInBatches(context.incidents, (incident) =>
    planFutureAlerts(services, incident, context),
  );
  const plannedAlerts = alertLists
    .flat()
    .filter(({ alert }) => urgencies.includes(alert.urgency))
    .sort((first, second) => first.dueAt - second.dueAt)
    .slice(0, MAX_SCHEDULED_COUNT);
  await scheduleAlerts(services, plannedAlerts.map(buildScheduledAlert));
  return mapInBatches(context.incidents, (incident) => {
    const ownAlerts = plannedAlerts.filter(({ alertedIncident }) => alertedIncident.id === incident.id);
    return putRow(incidentsTable, { ...incident, scheduledAlertRecords: ownAlerts.map(buildAlertRecord) });
  });
}

/** Sends the due alerts of local incidents, and rebuilds from the database the alerts scheduled with the OS. */
export function updateIncidentAlerts(services: Services): Promise<void> {
  return runCoalesced(services, 'updateIncidentAlerts', async () => {
    await runTransaction(services.database, () => sendDueAlerts(services));
    await runTransaction(services.database, () => scheduleFutureAlerts(services));
  });
}
