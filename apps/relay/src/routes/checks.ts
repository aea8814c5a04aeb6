import { checkReportSchema } from '@uptime/core/monitors/check-result';
import { idSchema } from '@uptime/core/relay/alert-settings';
import {
  capabilitiesSchema,
  checkHistoryRequestSchema,
  checkHistoryResponseSchema,
  checkStatusSchema,
  relayTargetSchema,
} from '@uptime/core/relay/checks';
import { MANUAL_CHECK_LIMIT_PER_MINUTE } from '@uptime/core/relay/limits';
import { MINUTE_MS } from '@uptime/core/time';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';

import { loadCheckHistory } from '../checks/load-history';
import { validateAddress, validateTarget } from '../checks/target-validation';
import { addToCounter } from '../database/rate-counters';
import type { RelayContext } from '../runtime/context';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import { createRateLimitError, HttpError } from './responses';
import type { Server } from './server';

const capabilitiesRouteSchema = {
  summary: 'List the optional features of this relay',
  response: { 200: capabilitiesSchema },
};
const testSchema = {
  summary: 'Check a target once, and store nothing',
  security: DEVICE_SECURITY,
  body: relayTargetSchema,
  response: { 200: checkReportSchema },
};
const runSchema = {
  summary: 'Run a stored check now, and confirm a first failure',
  security: DEVICE_SECURITY,
  params: z.object({ id: idSchema }),
  response: { 200: checkStatusSchema },
};
const historySchema = {
  summary: 'List the status changes and hourly totals of checks',
  security: DEVICE_SECURITY,
  body: checkHistoryRequestSchema,
  response: { 200: checkHistoryResponseSchema },
};

/** Returns the id of the device. The app shows the messages of these routes to the user. */
async function authorizeManualCheck(
  context: RelayContext,
  request: FastifyRequest,
  reply: FastifyReply,
): Promise<number> {
  const { id } = await authenticateDevice(context, request);
  const count = await addToCounter(context.database, `manual ${id}`, 1, MINUTE_MS, context.clock.now());
  if (count <= MANUAL_CHECK_LIMIT_PER_MINUTE) return id;
  const message = `The relay runs at most ${MANUAL_CHECK_LIMIT_PER_MINUTE} extra checks a minute. Try again in a minute.`;
  throw createRateLimitError(reply, message, MINUTE_MS, context.clock.now());
}

/** A check can take minutes, so `server` must not queue the device's other writes behind these routes. */
export function registerCheckRoutes(server: Server, context: RelayContext): void {
  const { database, clock, checkRunner } = context;

  server.get('/capabilities', { schema: capabilitiesRouteSchema }, () => ({
    relayChecks: checkRunner.settings.isEnabled,
    serverReports: true,
    contacts: true,
  }));

  server.post('/checks/test', { schema: testSchema }, async (request, reply) => {
    const deviceId = await authorizeManualCheck(context, request, reply);
    const { settings, addressPolicy } = checkRunner;
    const validation = await validateAddress(validateTarget(request.body, settings), addressPolicy);
    if (!validation.isValid) throw new HttpError(422, 'target_refused', validation.message);
    return checkRunner.probeTarget(validation.target, deviceId);
  });

  server.post('/checks/:id/run', { schema: runSchema }, async (request, reply) => {
    const { id } = request.params;
    const deviceId = await authorizeManualCheck(context, request, reply);
    const row = await checkRunner.runCheckNow({ deviceId, id });
    // The app answers a 404 by registering again.
    if (row === undefined)
      throw new HttpError(409, 'check_inactive', 'The relay is not checking this monitor');
    return { id, state: row.state };
  });

  server.post('/checks/history', { schema: historySchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    return { monitors: await loadCheckHistory(database, device.id, request.body.monitors, clock.now()) };
  });
}
