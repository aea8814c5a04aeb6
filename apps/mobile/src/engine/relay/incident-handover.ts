import { getAlertableAt } from '@uptime/core/alerting/alert-plan';
import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import { getDueEscalationStep } from '@uptime/core/alerting/escalation';
import { getMemberIncidents, type PhoneIncident, wasMemberAlerted } from '@uptime/core/alerting/incident';
import type { Integration } from '@uptime/core/monitors/integration';
import type { Handover, HandoverIncident } from '@uptime/core/relay/integration-protocol';

import type { AppDatabase } from '../../database/table';
import { incidentsTable, queryChildIncidents, queryIncidentsById } from '../../database/tables/incidents';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { buildQueuedAcknowledgements } from '../incidents/pending-responses';
import { convertToObservedMonitor, fetchExternalMonitors } from '../integrations/external-monitors';
import { fetchIntegrationIncidents, type IntegrationSnapshot } from '../integrations/integration-snapshot';
import { createId } from '../runtime/random-ids';
import { loadStatusUpload } from './integration-requests';

async function loadHandoverIncidents(
  database: AppDatabase,
  integrationId: string,
): Promise<HandoverIncident[]> {
  const incidents = await fetchIntegrationIncidents(database, integrationId, 'phone');
  const monitors = await fetchExternalMonitors(database, integrationId);
  const remoteIds = new Map<string | null, string>(monitors.map(({ id, config }) => [id, config.remoteId]));
  const incidentsById = new Map<string | null, PhoneIncident>(
    incidents.map((incident) => [incident.id, incident]),
  );
  return incidents.map((incident) => ({
    id: incident.id,
    remoteId: remoteIds.get(incident.monitorId) ?? null,
    parentIncidentId: incident.parentIncidentId,
    name: incident.name,
    detail: incident.detail,
    startedAt: incident.startedAt,
    acknowledgedAt: incident.acknowledgedAt,
    causeIncidentId: incident.causeIncidentId,
    suppressedUntil: incident.suppressedUntil,
    failedAt: incident.failedAt,
    unobservedMs: incident.unobservedMs,
    flapState: incident.flapState,
    escalationStep: incident.escalationStep,
    collapseId: incident.collapseId,
    alertedAt: incident.alertedAt,
    isAnnounced: wasMemberAlerted(incidentsById.get(incident.parentIncidentId) ?? incident, incident),
    wasAlertCritical: incident.wasAlertCritical,
  }));
}

/** Returns undefined when the phone has no unresolved incident of its own for `integration`. */
export async function prepareHandover(
  services: Services,
  integration: Integration,
): Promise<Handover | undefined> {
  const { database } = services;
  if ((await fetchIntegrationIncidents(database, integration.id, 'phone')).length === 0) return undefined;
  // Records the alerts that are due or that the OS has delivered, so that the relay does not repeat them.
  await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
  const incidents = await loadHandoverIncidents(database, integration.id);
  const listing = await loadStatusUpload(services, integration);
  if (listing === null) return undefined;
  const failingIds = new Set(incidents.map(({ remoteId }) => remoteId));
  const absentMonitors = (await fetchExternalMonitors(database, integration.id))
    .filter(({ config }) => config.absence !== undefined && failingIds.has(config.remoteId))
    .map((monitor) => ({ ...convertToObservedMonitor(monitor), target: null }));
  return { ...listing, absentMonitors, incidents };
}

/** Stops the phone's own alerts. The next download closes an incident for which the relay already had one. */
export async function completeHandover(services: Services, handover: Handover): Promise<void> {
  const { database } = services;
  const incidentIds = handover.incidents.map(({ id }) => id);
  await runTransaction(database, async () => {
    const incidents = await queryIncidentsById(database, incidentIds).fetch();
    // The user can acknowledge an incident during the request.
    const acknowledgedIds = incidents
      .filter(({ acknowledgedAt, parentIncidentId }) => acknowledgedAt !== null && parentIncidentId === null)
      .map(({ id }) => id);
    return [
      ...incidents.map((incident) =>
        putRow(incidentsTable, { ...incident, owner: 'relay', scheduledAlertRecords: [] }),
      ),
      await buildQueuedAcknowledgements(database, acknowledgedIds),
    ];
  });
  await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
}

/** Makes the relay's unresolved incidents the phone's. They keep their start, acknowledgement and escalation step. */
export async function buildTakeoverChanges(
  services: Services,
  { integration, monitors }: IntegrationSnapshot,
): Promise<Change[]> {
  const { database, clock } = services;
  const now = clock.now();
  const incidents = await fetchIntegrationIncidents(database, integration.id, 'relay');
  const policies = await loadAlertPolicies(services, monitors);

  function convertIncident(incident: PhoneIncident): PhoneIncident {
    // Since the last sync, the relay has announced each monitor that may alert. The phone announces the others.
    const alertedMonitorIds = getMemberIncidents(incident, incidents).flatMap((member) => {
      const policy = policies.get(member.monitorId ?? '');
      if (policy === undefined) return [];
      const mayAlert = canAlertAt(policy, now) && getAlertableAt(member, policy) <= now;
      return mayAlert || wasMemberAlerted(incident, member) ? [policy.monitorId] : [];
    });
    const alertedAt = alertedMonitorIds.length > 0 ? now : null;
    return {
      ...incident,
      owner: 'phone',
      alertedAt,
      // The stored step is outdated when the phone could not sync first.
      escalationStep:
        alertedAt === null ? incident.escalationStep : getDueEscalationStep(incident.startedAt, now),
      alertedMonitorIds,
      wasAlertCritical: alertedAt !== null && integration.isCritical,
    };
  }

  // A group incident needs a new id, because the relay reports its own as resolved once the integration is deleted.
  const newGroupIds = new Map(
    incidents.filter(({ monitorId }) => monitorId === null).map(({ id }) => [id, createId()]),
  );
  const children = await queryChildIncidents(database, [...newGroupIds.keys()]).fetch();
  const resolvedChildren = children.filter(({ resolvedAt }) => resolvedAt !== null);
  return [
    ...[...newGroupIds.keys()].map((id) => deleteRow(incidentsTable, id)),
    ...[...incidents.map(convertIncident), ...resolvedChildren].map((incident) =>
      putRow(incidentsTable, {
        ...incident,
        id: newGroupIds.get(incident.id) ?? incident.id,
        parentIncidentId: newGroupIds.get(incident.parentIncidentId ?? '') ?? null,
      }),
    ),
  ];
}
