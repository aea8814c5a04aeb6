import { getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';

import { incidentsTable, queryUnresolvedIncidents } from '../../database/tables/incidents';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import type { MonitorUpdate } from '../monitors/store-changes';

/**
 * Closes the phone's copy of the relay's incident for each monitor that `updates` move, and a group incident with
 * its last member. The new location can open its own incident before the relay has learned of the move.
 */
export async function buildMovedIncidentChanges(
  { database, clock }: Services,
  updates: readonly MonitorUpdate[],
): Promise<Change[]> {
  const movedIds = new Set<string | null>(
    updates.filter(({ closeReason }) => closeReason === 'moved').map(({ monitor }) => monitor.id),
  );
  if (movedIds.size === 0) return [];
  const incidents = (await queryUnresolvedIncidents(database).fetch()).filter(
    ({ owner }) => owner === 'relay',
  );

  function hasOnlyMovedMembers(incident: PhoneIncident): boolean {
    const members = getMemberIncidents(incident, incidents);
    return members.length > 0 && members.every(({ monitorId }) => movedIds.has(monitorId));
  }

  return incidents.filter(hasOnlyMovedMembers).map((incident) =>
    putRow(incidentsTable, {
      ...incident,
      resolvedAt: Math.max(clock.now(), incident.startedAt),
      closeReason: 'moved',
    }),
  );
}
