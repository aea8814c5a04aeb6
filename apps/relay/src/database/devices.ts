import type { RegisterRequest } from '@uptime/core/relay/device';
import { HOUR_MS } from '@uptime/core/time';
import { sql } from 'kysely';

import type { Database, DeviceRow } from './schema';
import { resumeSuspendedChecks } from './suspended-checks';

// Every transaction that changes a device's incidents first locks the device's row. Correlation therefore sees
// one consistent set of incidents, whichever instance runs it.

/** Locks in the order of the ids, so that two transactions cannot deadlock. */
export async function lockDevices(transaction: Database, deviceIds: readonly number[]): Promise<void> {
  await sql`SELECT FROM devices WHERE id = ANY(${deviceIds}) ORDER BY id FOR NO KEY UPDATE`.execute(
    transaction,
  );
}

/** Locks those of `deviceIds` that no other transaction holds, and returns them. */
export async function claimDevices(transaction: Database, deviceIds: readonly number[]): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    SELECT id FROM devices WHERE id = ANY(${deviceIds}) FOR NO KEY UPDATE SKIP LOCKED
  `.execute(transaction);
  return rows.map(({ id }) => id);
}

export function findDevice(database: Database, uuidHash: string): Promise<DeviceRow | undefined> {
  return database.selectFrom('devices').selectAll().where('uuidHash', '=', uuidHash).executeTakeFirst();
}

/** Returns the device's id. An undefined token is kept. */
export async function registerDevice(
  transaction: Database,
  uuidHash: string,
  tokens: Omit<RegisterRequest, 'deviceUuid' | 'liveActivityUpdateToken'>,
  now: number,
): Promise<number> {
  const values = { ...tokens, registeredAt: now, contactedAt: now };
  const { id } = await transaction
    .insertInto('devices')
    .values({ uuidHash, ...values })
    .onConflict((conflict) => conflict.column('uuidHash').doUpdateSet(values))
    .returning('id')
    .executeTakeFirstOrThrow();
  await resumeSuspendedChecks(transaction, id, now);
  return id;
}

/** Skips a locked device, so that a read request never waits. The next request stores the time. */
export async function recordContact(database: Database, device: DeviceRow, now: number): Promise<void> {
  if (now - device.contactedAt < HOUR_MS) return;
  await database.transaction().execute(async (transaction) => {
    if ((await claimDevices(transaction, [device.id])).length === 0) return;
    await transaction.updateTable('devices').set({ contactedAt: now }).where('id', '=', device.id).execute();
    await resumeSuspendedChecks(transaction, device.id, now);
  });
}

/** Keeps the token when the device has registered again after `unregisteredAt`. */
export async function dropPushToken(
  database: Database,
  deviceId: number,
  { column, token }: { column: 'apnsToken' | 'fcmToken' | 'laToken'; token: string },
  unregisteredAt: number,
): Promise<void> {
  await database
    .updateTable('devices')
    .set(column, null)
    .where('id', '=', deviceId)
    .where(column, '=', token)
    .where('registeredAt', '<=', unregisteredAt)
    .execute();
}

/** Deletes the device with all that belongs to it, and returns it. */
export function deleteDevice(database: Database, uuidHash: string): Promise<DeviceRow | undefined> {
  return database.deleteFrom('devices').where('uuidHash', '=', uuidHash).returningAll().executeTakeFirst();
}

/** Returns the hash of the UUID to which `oldUuidHash` was transferred. */
export async function findTransferTarget(
  database: Database,
  oldUuidHash: string,
): Promise<string | undefined> {
  const query = database.selectFrom('transfers').select('newUuidHash').where('oldUuidHash', '=', oldUuidHash);
  return (await query.executeTakeFirst())?.newUuidHash;
}

/** The new UUID keeps only its push tokens. Its other data is replaced by the old UUID's. Returns the device's id. */
export async function transferDevice(
  transaction: Database,
  oldUuidHash: string,
  newUuidHash: string,
  now: number,
): Promise<number> {
  // The primary key makes the second of two concurrent transfers fail here, before it deletes anything.
  await transaction
    .insertInto('transfers')
    .values({ oldUuidHash, newUuidHash, transferredAt: now })
    .execute();
  const newDevice = await deleteDevice(transaction, newUuidHash);
  const { id } = await transaction
    .updateTable('devices')
    .set({
      uuidHash: newUuidHash,
      apnsToken: newDevice?.apnsToken ?? null,
      apnsEnvironment: newDevice?.apnsEnvironment ?? 'production',
      fcmToken: newDevice?.fcmToken ?? null,
      laToken: newDevice?.laToken ?? null,
      silentModeSoundEnabled: newDevice?.silentModeSoundEnabled ?? false,
      registeredAt: now,
      contactedAt: now,
    })
    .where('uuidHash', '=', oldUuidHash)
    .returning('id')
    .executeTakeFirstOrThrow();
  await resumeSuspendedChecks(transaction, id, now);
  return id;
}
