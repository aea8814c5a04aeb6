import { createHmac } from 'node:crypto';

import type { Alert } from '@uptime/core/alerting/alert';
import {
  registerRequestSchema,
  type RelayTransferPreview,
  transferPreviewRequestSchema,
  transferPreviewSchema,
  transferRequestSchema,
} from '@uptime/core/relay/device';
import { HOUR_MS } from '@uptime/core/time';
import type { FastifyReply } from 'fastify';
import ipaddr from 'ipaddr.js';

import {
  deleteDevice,
  findDevice,
  findLastTransfer,
  findTransferTarget,
  recordTransfer,
  registerDevice,
  transferDevice,
} from '../database/devices';
import { addToCounter } from '../database/rate-counters';
import type { Database } from '../database/schema';
import { hashDeviceUuid } from '../encoding/hash';
import type { RelayConfig } from '../environment/config';
import { storeLiveActivityTokens, transferLiveActivity } from '../live-activity/update-tokens';
import type { RelayContext } from '../runtime/context';
import { sendToDevice } from '../runtime/send-to-device';
import { assertNotTransferred, authenticateDevice, DEVICE_SECURITY, readUuidHash } from './authentication';
import { createRateLimitError, HttpError, NO_CONTENT_RESPONSE } from './responses';
import type { Server } from './server';

const IPV6_NETWORK_BYTES = 8;

/** For a phone that loses its data to a backup which it did not create. */
const TRANSFER_NOTICE: Alert = {
  title: 'Your alerts moved to another phone',
  body: 'Your backup was restored there, so this phone no longer gets real-time alerts.',
  data: {},
  urgency: 'normal',
  collapseId: 'device-transfer',
  hasIncidentActions: false,
};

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
const previewSchema = {
  summary: 'Tell which device has the data that a transfer would move',
  security: DEVICE_SECURITY,
  body: transferPreviewRequestSchema,
  response: { 200: transferPreviewSchema },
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

async function previewTransfer(
  database: Database,
  oldUuidHash: string,
  newUuidHash: string,
): Promise<RelayTransferPreview> {
  const lastTransfer = await findLastTransfer(database, oldUuidHash);
  const holderUuidHash = lastTransfer?.newUuidHash ?? oldUuidHash;
  if (holderUuidHash === newUuidHash) return { holder: 'this_phone' };
  if ((await findDevice(database, holderUuidHash)) === undefined) return { holder: 'none' };
  if (lastTransfer === undefined) return { holder: 'backup_phone' };
  return { holder: 'other_phone', transferredAt: lastTransfer.transferredAt };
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

  server.post('/device/transfer/preview', { schema: previewSchema }, (request) =>
    previewTransfer(database, readUuidHash(request), hashDeviceUuid(request.body.newDeviceUuid)),
  );

  server.post('/device/transfer', { schema: transferSchema }, async (request, reply) => {
    const oldUuidHash = readUuidHash(request);
    const newUuidHash = hashDeviceUuid(request.body.newDeviceUuid);
    const lastTransfer = await findLastTransfer(database, oldUuidHash);
    const isRetry = lastTransfer?.newUuidHash === newUuidHash;
    if (isRetry) return reply.code(204).send();

    if (!request.body.followsTransfers) await authenticateDevice(context, request);
    if (newUuidHash === oldUuidHash || (await findTransferTarget(database, newUuidHash)) !== undefined) {
      throw new HttpError(
        400,
        'invalid_request',
        'newDeviceUuid: must not be the current or a transferred UUID',
      );
    }

    const holderUuidHash = lastTransfer?.newUuidHash ?? oldUuidHash;
    const holder = await findDevice(database, holderUuidHash);
    if (holder === undefined) {
      // There is no data to move, but a later restore of the same backup must find the new device.
      await countRegistration(context, reply, config.registrationLimitPerHour);
      await recordTransfer(database, {
        oldUuidHash: holderUuidHash,
        newUuidHash,
        transferredAt: clock.now(),
      });
      return reply.code(204).send();
    }
    await database.transaction().execute(async (transaction) => {
      const deviceId = await transferDevice(transaction, holderUuidHash, newUuidHash, clock.now());
      await transferLiveActivity(transaction, deviceId, clock.now());
    });
    // The outbox would address the new phone, so this push has one attempt.
    if (lastTransfer !== undefined) await sendToDevice(context, holder.id, holder, TRANSFER_NOTICE);
    return reply.code(204).send();
  });

  server.delete('/device', { schema: deleteSchema }, async (request, reply) => {
    const uuidHash = readUuidHash(request);
    await assertNotTransferred(database, uuidHash);
    await deleteDevice(database, uuidHash);
    return reply.code(204).send();
  });
}
