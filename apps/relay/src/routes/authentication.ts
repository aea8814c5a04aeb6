import { deviceUuidSchema } from '@uptime/core/relay/device';
import type { FastifyRequest } from 'fastify';

import { findDevice, findTransferTarget, recordContact } from '../database/devices';
import type { Database, DeviceRow } from '../database/schema';
import { hashDeviceUuid } from '../encoding/hash';
import type { RelayContext } from '../runtime/context';
import { HttpError } from './responses';

/** Marks a route as authenticated in the OpenAPI document. */
export const DEVICE_SECURITY = [{ deviceUuid: [] }];

export function readUuidHash(request: FastifyRequest): string {
  const credential = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
  const { data: deviceUuid } = deviceUuidSchema.safeParse(credential);
  if (deviceUuid === undefined) {
    throw new HttpError(401, 'unauthorized', 'Authorization: must be "Bearer <deviceUuid>"');
  }
  return hashDeviceUuid(deviceUuid);
}

export async function assertNotTransferred(database: Database, uuidHash: string): Promise<void> {
  if ((await findTransferTarget(database, uuidHash)) === undefined) return;
  throw new HttpError(410, 'device_transferred', 'deviceUuid: was transferred to another device');
}

export async function authenticateDevice(
  { database, clock }: RelayContext,
  request: FastifyRequest,
): Promise<DeviceRow> {
  const uuidHash = readUuidHash(request);
  const device = await findDevice(database, uuidHash);
  await assertNotTransferred(database, uuidHash);
  if (device === undefined) throw new HttpError(401, 'unauthorized', 'deviceUuid: is not registered');
  await recordContact(database, device, clock.now());
  return device;
}
