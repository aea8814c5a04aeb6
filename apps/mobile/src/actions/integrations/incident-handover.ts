import type { Integration } from '@uptime/core/integration';
import type { Handover, HandoverIncident } from '@uptime/core/relay/integration-protocol';

import type { AppDatabase } from '../../database/open-database';
import { incidentsTable, queryIncidentsById } from '../../database/tables/incidents';
import { putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { buildQueuedAcknowledgements } from '../incidents/pending-acknowledgements';
import { rescheduleEscalations } from '../incidents/reschedule-escalations';
import { convertToObservedMonitor, fetchExternalMonitors } from './external-monitors';
import { fetchIntegrationIncidents } from './integration-incidents';
import { loadStatusUpload } from './relay-requests';

async function loadHandoverIncidents(
  database: AppDatabase,
  integrationId: string,
): Promise<HandoverIncident[]> {
  const incidents = await fetchIntegrationIncidents(database, integrationId, 'phone');
  const monitors = await fetchExternalMonitors(database, integrationId);
  const remoteIds = new Map<string | null, string>(monitors.map(({ id, config }) => [id, config.remoteId]));
  const announcedIds = new Set<string | null>(
    incidents.flatMap(({ alertedMonitorIds }) => alertedMonitorIds),
  );
  return incidents.map((incident) => ({
    id: incident.id,
    remoteId: remoteIds.get(incident.monitorId) ?? null,
    parentIncidentId: incident.parentIncidentId,
    name: incident.name,
    detail: incident.detail,
    startedAt: incident.startedAt,
    acknowledgedAt: incident.acknowledgedAt,
    escalationStep: incident.escalationStep,
    collapseId: incident.collapseId,
    alertedAt: incident.alertedAt,
    isAnnounced: announcedIds.has(incident.monitorId),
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
  await awaitIndependently(services, [rescheduleEscalations(services)]);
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
        putRow(incidentsTable, { ...incident, owner: 'relay', alertedAt: null, scheduledAlertRecords: [] }),
      ),
      await buildQueuedAcknowledgements(database, acknowledgedIds),
    ];
  });
  await awaitIndependently(services, [rescheduleEscalations(services)]);
}
