import { sql, type Updateable } from 'kysely';

import type { Database, DeviceRow, LiveActivityRow } from './schema';

// Only a device that has registered a Live Activity token has a row.

/** Each push advances `pushedAt` by at least a second, so after a burst a device gets one push a second. */
const MAX_TIMESTAMP_LEAD_MS = 10_000;

export type ClaimedLiveActivity = LiveActivityRow & Pick<DeviceRow, 'laToken' | 'apnsEnvironment'>;
export type LiveActivityChanges = Updateable<LiveActivityRow>;

interface UpMonitor {
  integrationId: string | null;
  id: string;
}

/** Makes the job compare the activity of each device with its incidents. */
export async function markLiveActivitiesDue(
  transaction: Database,
  deviceIds: readonly number[],
  now: number,
): Promise<void> {
  await sql`UPDATE live_activities SET due_at = ${now} WHERE device_id = ANY(${deviceIds})`.execute(
    transaction,
  );
}

export async function ensureLiveActivity(transaction: Database, deviceId: number): Promise<void> {
  await transaction
    .insertInto('liveActivities')
    .values({ deviceId })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export function lockLiveActivity(
  transaction: Database,
  deviceId: number,
): Promise<LiveActivityRow | undefined> {
  const query = transaction.selectFrom('liveActivities').selectAll().where('deviceId', '=', deviceId);
  return query.forUpdate().executeTakeFirst();
}

export async function updateLiveActivity(
  database: Database,
  deviceId: number,
  changes: LiveActivityChanges,
): Promise<void> {
  await database.updateTable('liveActivities').set(changes).where('deviceId', '=', deviceId).execute();
}

/** Leases the due rows until `leaseEndAt`, so that the pushes of one device are sent in order. */
export async function claimLiveActivities(
  database: Database,
  now: number,
  leaseEndAt: number,
  limit: number,
): Promise<ClaimedLiveActivity[]> {
  const { rows } = await sql<ClaimedLiveActivity>`
    UPDATE live_activities SET due_at = ${leaseEndAt}, lease_end_at = ${leaseEndAt}
    FROM devices
    WHERE devices.id = device_id AND device_id = ANY(ARRAY(
      SELECT device_id FROM live_activities
      WHERE due_at <= ${now} AND lease_end_at <= ${now} AND pushed_at <= ${now + MAX_TIMESTAMP_LEAD_MS}
      ORDER BY due_at LIMIT ${limit} FOR UPDATE SKIP LOCKED
    ))
    RETURNING live_activities.*, devices.la_token, devices.apns_environment
  `.execute(database);
  return rows;
}

/** Stores `changes` and ends the lease. A row that was marked due during the lease stays due. */
export async function releaseLiveActivity(
  database: Database,
  { deviceId, leaseEndAt }: ClaimedLiveActivity,
  { dueAt = null, ...changes }: LiveActivityChanges,
): Promise<void> {
  await database
    .updateTable('liveActivities')
    .set({
      ...changes,
      leaseEndAt: 0,
      dueAt: sql`CASE WHEN due_at = lease_end_at THEN ${dueAt} ELSE due_at END`,
    })
    .where((builder) => builder.and({ deviceId, leaseEndAt }))
    .execute();
}

/** Returns the monitors that are up. `ids` are ids of inbound monitors, whose `integrationId` is null, or remote ids. */
export async function listUpMonitors(
  database: Database,
  deviceId: number,
  ids: readonly string[],
): Promise<UpMonitor[]> {
  const { rows } = await sql<UpMonitor>`
    SELECT NULL AS integration_id, id FROM push_monitors
    WHERE device_id = ${deviceId} AND id = ANY(${ids}) AND status = 'up'
    UNION ALL
    SELECT integration_id, remote_id FROM remote_monitors
    WHERE device_id = ${deviceId} AND remote_id = ANY(${ids}) AND status = 'up'
  `.execute(database);
  return rows;
}
