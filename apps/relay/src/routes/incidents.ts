import type { Alert } from '@uptime/core/alerting/alert';
import { testNotificationRequestSchema } from '@uptime/core/relay/device';
import {
  incidentListQuerySchema,
  incidentListResponseSchema,
  receiptsRequestSchema,
} from '@uptime/core/relay/incidents';
import { z } from 'zod';

import { listBacklog } from '../database/outbox';
import { storeBacklogForSync, storeReceipts } from '../delivery/undelivered-alerts';
import { acknowledgeIncident } from '../incidents/acknowledge-incident';
import { listRelayIncidents } from '../incidents/list-incidents';
import type { RelayContext } from '../runtime/context';
import { getPushTarget, sendToDevice } from '../runtime/send-to-device';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import { sendPagedBody } from './paged-response';
import { HttpError, NO_CONTENT_RESPONSE } from './responses';
import type { Server } from './server';

const listSchema = {
  summary: 'List unresolved and changed incidents',
  security: DEVICE_SECURITY,
  querystring: incidentListQuerySchema,
  response: { 200: incidentListResponseSchema },
};
const acknowledgeSchema = {
  summary: 'Stop the escalation of an incident',
  security: DEVICE_SECURITY,
  params: z.object({ id: z.string() }),
  response: NO_CONTENT_RESPONSE,
};
const receiptsSchema = {
  summary: 'Stop retrying the pushes that the phone has shown',
  security: DEVICE_SECURITY,
  body: receiptsRequestSchema,
  response: NO_CONTENT_RESPONSE,
};
const testSchema = {
  summary: 'Send a test push',
  security: DEVICE_SECURITY,
  body: testNotificationRequestSchema.nullish(),
  response: NO_CONTENT_RESPONSE,
};

function buildTestAlert(testId: string | undefined): Alert {
  return {
    title: 'Test notification',
    body: 'Real-time alerts reach this phone.',
    data: { testId },
    urgency: 'critical',
    collapseId: 'notification-test',
    hasIncidentActions: false,
  };
}

export function registerIncidentRoutes(server: Server, context: RelayContext): void {
  server.get('/alerts', { schema: listSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    await storeBacklogForSync(context, device.id, 'incident', request.query);
    const { pages, nextCursor } = await listRelayIncidents(context, device.id, request.query.since);
    const isRetryingPush = (await listBacklog(context.database, device.id, 1)).length > 0;
    const otherFields = { nextCursor, ...(isRetryingPush && { isRetryingPush }) };
    return sendPagedBody(reply, { listName: 'alerts', pages, otherFields });
  });

  server.post('/incidents/:id/acknowledge', { schema: acknowledgeSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    await acknowledgeIncident(context, device.id, request.params.id);
    return reply.code(204).send();
  });

  server.post('/notifications/receipts', { schema: receiptsSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    await storeReceipts(context, device.id, request.body.receipts);
    return reply.code(204).send();
  });

  // The test bypasses the outbox, so that the response can report the push service's answer.
  server.post('/notifications/test', { schema: testSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    if (getPushTarget(device) === null) {
      throw new HttpError(409, 'no_push_token', 'The device has neither an apnsToken nor an fcmToken');
    }
    const result = await sendToDevice(context, device.id, device, buildTestAlert(request.body?.testId));
    if (result.outcome !== 'accepted')
      throw new HttpError(502, 'push_failed', `The push failed: ${result.reason}`);
    return reply.code(204).send();
  });
}
