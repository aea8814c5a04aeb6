import { applyAcknowledgement, type PhoneIncident } from '@uptime/core/alerting/incident';
import { isSameOutage } from '@uptime/core/alerting/outages';

import {
  incidentsTable,
  queryIncidentsById,
  queryUnresolvedIncidents,
} from '../../database/tables/incidents';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges, publishChanges } from '../commit/commit-changes';
import { applyPendingMutes, buildQueuedAcknowledgements, queueMute } from '../incidents/pending-responses';
import { syncWithRelay } from '../relay/relay-sync';
import { updateGroup } from './edit-groups';
import { updateMonitors } from './update-monitors';

/** Returns `incidentIds` and the ids of the other evaluator's incidents of the same outages. */
function addSameOutageIds(incidents: readonly PhoneIncident[], incidentIds: readonly string[]): string[] {
  const parentIds = new Map(incidents.map(({ id, parentIncidentId }) => [id, parentIncidentId]));
  const rootIds = new Set(incidentIds.map((id) => parentIds.get(id) ?? id));
  const groupRoots = incidents.filter(
    ({ groupId, parentIncidentId }) => groupId !== null && parentIncidentId === null,
  );
  const selectedRoots = groupRoots.filter(({ id }) => rootIds.has(id));
  const otherRoots = groupRoots.filter(
    (root) => !rootIds.has(root.id) && selectedRoots.some((selected) => isSameOutage(selected, root)),
  );
  return [...incidentIds, ...otherRoots.map(({ id }) => id)];
}

/** An unknown id belongs to a pushed incident that has not been synced yet, so it is queued too. */
async function buildQueueChanges({ database }: Services, incidentIds: readonly string[]): Promise<Change[]> {
  const incidents = await queryIncidentsById(database, incidentIds).fetch();
  const localIds = new Set(incidents.filter(({ owner }) => owner === 'phone').map(({ id }) => id));
  const relayIds = incidentIds.filter((id) => !localIds.has(id));
  return relayIds.length === 0 ? [] : [await buildQueuedAcknowledgements(database, relayIds)];
}

/** Stops the escalation of each incident and of its group, on the phone and on the relay, in one commit. */
export async function acknowledgeIncidents(
  services: Services,
  incidentIds: readonly string[],
): Promise<void> {
  const { database, clock } = services;
  await commitChanges(services, async () => {
    const incidents = await queryUnresolvedIncidents(database).fetch();
    const outageIds = addSameOutageIds(incidents, incidentIds);
    const now = clock.now();
    const acknowledgedIncidents = outageIds.flatMap((id) => applyAcknowledgement(incidents, id, now));
    return [
      ...acknowledgedIncidents.map((incident) => putRow(incidentsTable, incident)),
      ...(await buildQueueChanges(services, outageIds)),
    ];
  });
}

export function acknowledgeIncident(services: Services, incidentId: string): Promise<void> {
  return acknowledgeIncidents(services, [incidentId]);
}

/** To unmute, pass the current time: whatever is still down then alerts. */
export function muteMonitors(
  services: Services,
  monitorIds: readonly string[],
  mutedUntil: number,
): Promise<void> {
  return updateMonitors(services, monitorIds, () => ({ mutedUntil }));
}

export async function muteGroup(services: Services, groupId: string, mutedUntil: number): Promise<void> {
  await updateGroup(services, groupId, { mutedUntil });
}

/** Mutes the incident's monitor or group. The mute of a pushed incident waits until a sync has stored it. */
export async function muteIncident(
  services: Services,
  incidentId: string,
  mutedUntil: number,
): Promise<void> {
  await queueMute(services, { incidentId, mutedUntil });
  if (!(await applyPendingMutes(services))) await syncWithRelay(services);
  await publishChanges(services);
}
