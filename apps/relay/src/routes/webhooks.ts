import type { FastifyRequest } from 'fastify';
import { z } from 'zod';

import { findWebhookOwner } from '../database/integrations';
import { hashToken } from '../encoding/hash';
import { storeWebhook, type WebhookOutcome } from '../integrations/store-reports';
import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';
import { HttpError } from './responses';
import type { Server } from './server';
import { getBodyText, parseBodiesAsText } from './text-body';

const paramsSchema = z.object({ webhookToken: z.string() });

export function getWebhookToken(request: FastifyRequest): string {
  return paramsSchema.parse(request.params).webhookToken;
}

/** Replaces the body parsers of `server`, which must therefore be a scope of its own. */
export function registerWebhookRoute(server: Server, context: RelayContext): void {
  // A provider calls once for each monitor. Its burst waits here, and not on a lock with every pooled connection.
  const runInTokenOrder = createKeyedQueue();
  const runInDeviceOrder = createKeyedQueue();
  parseBodiesAsText(server);

  async function receiveWebhook(webhookToken: string, body: string): Promise<WebhookOutcome> {
    const tokenHash = hashToken(webhookToken);
    const key = await findWebhookOwner(context.database, tokenHash);
    if (key === undefined) return 'unknown_token';
    return runInDeviceOrder(String(key.deviceId), () => storeWebhook(context, key, tokenHash, body));
  }

  server.route({
    method: ['GET', 'POST', 'PUT', 'PATCH'],
    url: '/webhooks/:webhookToken',
    schema: { summary: 'Report a change at an uptime service', params: paramsSchema },
    async handler(request, reply) {
      const { webhookToken } = request.params;
      const outcome = await runInTokenOrder(webhookToken, () =>
        receiveWebhook(webhookToken, getBodyText(request)),
      );
      if (outcome === 'unknown_token') {
        throw new HttpError(404, 'unknown_webhook_token', 'webhookToken: matches no integration');
      }
      if (outcome === 'invalid_body') {
        throw new HttpError(
          400,
          'invalid_request',
          'body: must have the format of the webhook setup in the app',
        );
      }
      return reply.header('cache-control', 'no-store').send({ ok: true });
    },
  });
}
