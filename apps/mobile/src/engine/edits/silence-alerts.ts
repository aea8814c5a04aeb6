import { applyAcknowledgement } from '@uptime/core/alerting/incident';

import { incidentsTable, queryIncident, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges, publishChanges } from '../commit/commit-changes';
import { applyPendingMutes, buildQueuedAcknowledgements, queueMute } from '../incidents/pending-responses';
import { syncWithRelay } from '../relay/relay-sync';
import { updateGroup } from './edit-groups';
import { updateMonitors } from './update-monitors';

/** An unknown id belongs to a pushed incident that has not been synced yet, so it is queued too. */
async function buildQueueChanges({ database }: Services, incidentId: string): Promise<Change[]> {
  const incident = await queryIncident(database, incidentId).fetch();
  return incident?.owner === 'phone' ? [] : [await buildQueuedAcknowledgements(database, [incidentId])];
}

/** Stops the escalation of the incident and of its group. */
export async function acknowledgeIncident(services: Services, incidentId: string): Promise<void> {
  const { database, clock } = services;
  await commitChanges(services, async () => {
    const incidents = await queryUnresolvedIncidents(database).fetch();
    const acknowledgedIncidents = applyAcknowledgement(incidents, incidentId, clock.now());
    return [
      ...acknowledgedIncidents.map((incident) => putRow(incidentsTable, incident)),
      ...(await buildQueueChanges(services, incidentId)),
    ];
  });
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
