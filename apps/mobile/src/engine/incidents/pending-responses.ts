import { z } from 'zod';

import type { AppDatabase } from '../../database/table';
import { groupsTable, queryGroup } from '../../database/tables/groups';
import { queryIncident } from '../../database/tables/incidents';
import { monitorsTable, queryMonitor } from '../../database/tables/monitors';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';

const incidentMuteSchema = z.object({
  incidentId: z.string(),
  mutedUntil: z.number(),
});
type IncidentMute = z.infer<typeof incidentMuteSchema>;

/** Mutes of pushed incidents that have not been synced, so that their monitor or group is unknown. Oldest first. */
export const PENDING_MUTES_SETTING = defineSetting('pendingMutes', z.array(incidentMuteSchema), []);

export function queueMute({ database }: Services, mute: IncidentMute): Promise<void> {
  return runTransaction(database, async () => {
    const pendingMutes = await querySetting(database, PENDING_MUTES_SETTING).fetch();
    return [putSetting(PENDING_MUTES_SETTING, [...pendingMutes, mute])];
  });
}

/** Keeps a longer mute that the user has set in the meantime. */
function extendMute<T extends { mutedUntil: number | null }>(row: T, mutedUntil: number): T {
  return { ...row, mutedUntil: Math.max(row.mutedUntil ?? 0, mutedUntil) };
}

/** Returns null while the incident, or its monitor or group, is not in the database. */
async function buildMuteChange(
  database: AppDatabase,
  { incidentId, mutedUntil }: IncidentMute,
): Promise<Change | null> {
  const incident = await queryIncident(database, incidentId).fetch();
  if (incident?.monitorId) {
    const monitor = await queryMonitor(database, incident.monitorId).fetch();
    return monitor && putRow(monitorsTable, extendMute(monitor, mutedUntil));
  }
  const group = incident?.groupId ? await queryGroup(database, incident.groupId).fetch() : null;
  return group && putRow(groupsTable, extendMute(group, mutedUntil));
}

/** Stores each queued mute whose incident is known, and drops the expired ones. Returns true when it stored any. */
export async function applyPendingMutes({ database, clock }: Services): Promise<boolean> {
  const muteChanges: Change[] = [];
  await runTransaction(database, async () => {
    const pendingMutes = await querySetting(database, PENDING_MUTES_SETTING).fetch();
    const remainingMutes: IncidentMute[] = [];
    for (const mute of pendingMutes.filter(({ mutedUntil }) => mutedUntil > clock.now())) {
      const change = await buildMuteChange(database, mute);
      if (change === null) remainingMutes.push(mute);
      else muteChanges.push(change);
    }
    return [...muteChanges, putSetting(PENDING_MUTES_SETTING, remainingMutes)];
  });
  return muteChanges.length > 0;
}

/** The ids of the relay's incidents whose acknowledgement the relay has not accepted yet. */
export const PENDING_ACKNOWLEDGEMENTS_SETTING = defineSetting(
  'pendingAcknowledgements',
  z.array(z.string()),
  [],
);

/** Returns the change that adds `incidentIds` to the pending acknowledgements. Call it inside a transaction. */
export async function buildQueuedAcknowledgements(
  database: AppDatabase,
  incidentIds: readonly string[],
): Promise<Change> {
  const pendingIds = await querySetting(database, PENDING_ACKNOWLEDGEMENTS_SETTING).fetch();
  return putSetting(PENDING_ACKNOWLEDGEMENTS_SETTING, [...new Set([...pendingIds, ...incidentIds])]);
}
