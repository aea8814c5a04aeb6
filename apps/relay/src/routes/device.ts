import { createHmac } from 'node:crypto';

import { registerRequestSchema, transferRequestSchema } from '@uptime/core/relay/device';
import { HOUR_MS } from '@uptime/core/time';
import type { FastifyReply } from 'fastify';
import ipaddr from 'ipaddr.js';

import {
  deleteDevice,
  findDevice,
  findTransferTarget,
  registerDevice,
  transferDevice,
} from '../database/devices';
import { addToCounter } from '../database/rate-counters';
import { hashDeviceUuid } from '../encoding/hash';
import type { RelayConfig } from '../environment/config';
import { storeLiveActivityTokens, transferLiveActivity } from '../live-activity/update-tokens';
import type { RelayContext } from '../runtime/context';
import { assertNotTransferred, authenticateDevice, DEVICE_SECURITY, readUuidHash } from './authentication';
import { createRateLimitError, HttpError, NO_CONTENT_RESPONSE } from './responses';
import type { Server } from './server';

const IPV6_NETWORK_BYTES = 8;

const registerSchema = {
  summary: 'Register a device or update its push tokens',
  body: registerRequestSchema,
  response: NO_CONTENT_RESPONSE,
};
const transferSchema = {
  summary: 'Move everything to another device',
  security: DEVICE_SECURITY,
  body: transferRequestSchema,
  response: NO_CONTENT_RESPONSE,
};
const deleteSchema = {
  summary: 'Delete everything',
  security: DEVICE_SECURITY,
  response: NO_CONTENT_RESPONSE,
};

/** One subscriber has a whole /64 of IPv6 addresses. */
function getClientNetwork(clientAddress: string): string {
  if (!ipaddr.isValid(clientAddress)) return clientAddress;
  const bytes = ipaddr.process(clientAddress).toByteArray();
  return bytes.slice(0, IPV6_NETWORK_BYTES).join('.');
}

/** Each device may add checks, so their number limits what one client can send to a target. */
async function countRegistration(
  { database, clock, encryptionKey }: RelayContext,
  reply: FastifyReply,
  limitPerHour: number,
): Promise<void> {
  const networkHash = createHmac('sha256', encryptionKey)
    .update(getClientNetwork(reply.request.ip))
    .digest('hex');
  if ((await addToCounter(database, `register ${networkHash}`, 1, HOUR_MS, clock.now())) <= limitPerHour)
    return;
  const message = `The limit is ${limitPerHour} new devices per hour from one address`;
  throw createRateLimitError(reply, message, HOUR_MS, clock.now());
}

export function registerDeviceRoutes(server: Server, context: RelayContext, config: RelayConfig): void {
  const { database, clock } = context;

  server.post('/register', { schema: registerSchema }, async (request, reply) => {
    const { deviceUuid, liveActivityUpdateToken, ...tokens } = request.body;
    const uuidHash = hashDeviceUuid(deviceUuid);
    await assertNotTransferred(database, uuidHash);
    if ((await findDevice(database, uuidHash)) === undefined)
      await countRegistration(context, reply, config.registrationLimitPerHour);
    await database.transaction().execute(async (transaction) => {
      const deviceId = await registerDevice(transaction, uuidHash, tokens, clock.now());
      await storeLiveActivityTokens(transaction, deviceId, request.body, clock.now());
    });
    return reply.code(204).send();
  });

  server.post('/device/transfer', { schema: transferSchema }, async (request, reply) => {
    const newUuidHash = hashDeviceUuid(request.body.newDeviceUuid);
    const isRetry = (await findTransferTarget(database, readUuidHash(request))) === newUuidHash;
    if (isRetry) return reply.code(204).send();

    const { uuidHash } = await authenticateDevice(context, request);
    if (newUuidHash === uuidHash || (await findTransferTarget(database, newUuidHash)) !== undefined) {
      throw new HttpError(
        400,
        'invalid_request',
        'newDeviceUuid: must not be the current or a transferred UUID',
      );
    }
    await database.transaction().execute(async (transaction) => {
      const deviceId = await transferDevice(transaction, uuidHash, newUuidHash, clock.now());
      await transferLiveActivity(transaction, deviceId, clock.now());
    });
    return reply.code(204).send();
  });

  server.delete('/device', { schema: deleteSchema }, async (request, reply) => {
    const uuidHash = readUuidHash(request);
    await assertNotTransferred(database, uuidHash);
    await deleteDevice(database, uuidHash);
    return reply.code(204).send();
  });
}
