import { registerRequestSchema, transferRequestSchema } from '@uptime/core/relay/device';

import { deleteDevice, findTransferTarget, registerDevice, transferDevice } from '../database/devices';
import { hashDeviceUuid } from '../encoding/hash';
import { storeLiveActivityTokens, transferLiveActivity } from '../live-activity/update-tokens';
import type { RelayContext } from '../runtime/context';
import { assertNotTransferred, authenticateDevice, DEVICE_SECURITY, readUuidHash } from './authentication';
import { HttpError, NO_CONTENT_RESPONSE } from './responses';
import type { Server } from './server';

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

export function registerDeviceRoutes(server: Server, context: RelayContext): void {
  const { database, clock } = context;

  server.post('/register', { schema: registerSchema }, async (request, reply) => {
    const { deviceUuid, liveActivityUpdateToken, ...tokens } = request.body;
    const uuidHash = hashDeviceUuid(deviceUuid);
    await assertNotTransferred(database, uuidHash);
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
