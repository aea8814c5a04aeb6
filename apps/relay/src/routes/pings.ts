import type { Ping } from '@uptime/core/monitors/heartbeat';
import type { ParseResult } from '@uptime/core/user-error';
import type { FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';

import { parseHeartbeatPing, parseScriptPing } from '../monitors/parse-ping';
import { createPingRecorder } from '../monitors/ping-recorder';
import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';
import { HttpError } from './responses';
import type { Server } from './server';
import { getBodyText, parseBodiesAsText } from './text-body';

const HEARTBEAT_METHODS = ['GET', 'POST', 'PUT', 'HEAD'];

const tokenParamsSchema = z.object({ pingToken: z.string() });
const signalParamsSchema = tokenParamsSchema.extend({
  signal: z.string().describe('"start", "fail", "log" or an exit code from 0 to 255'),
});
const querystring = z.object({ status: z.string().optional(), msg: z.string().optional() });

export function getPingToken(request: FastifyRequest): string {
  return tokenParamsSchema.parse(request.params).pingToken;
}

/** Replaces the body parsers of `server`, which must therefore be a scope of its own. */
export function registerPingRoutes(server: Server, context: RelayContext): void {
  const recordPing = createPingRecorder(context);
  const runInOrder = createKeyedQueue();

  async function handlePing(
    pingToken: string,
    ping: ParseResult<Ping>,
    reply: FastifyReply,
  ): Promise<object> {
    if (!ping.isValid) throw new HttpError(400, 'invalid_request', ping.message);
    const isStored = await runInOrder(pingToken, () => recordPing(pingToken, ping.value));
    if (!isStored) throw new HttpError(404, 'unknown_ping_token', 'pingToken: matches no monitor');
    context.metrics.pings.inc();
    // A proxy that cached the response would keep later pings from arriving.
    void reply.header('cache-control', 'no-store');
    return { ok: true };
  }

  parseBodiesAsText(server);

  server.route({
    method: HEARTBEAT_METHODS,
    url: '/hb/:pingToken',
    schema: { summary: 'Report that a job succeeded', params: tokenParamsSchema, querystring },
    handler: (request, reply) => {
      const ping = parseHeartbeatPing({ ...request.query, body: getBodyText(request) });
      return handlePing(request.params.pingToken, ping, reply);
    },
  });

  server.route({
    method: HEARTBEAT_METHODS,
    url: '/hb/:pingToken/:signal',
    schema: {
      summary: 'Report the start, failure or exit code of a job',
      params: signalParamsSchema,
      querystring,
    },
    handler: (request, reply) => {
      const { pingToken, signal } = request.params;
      const ping = parseHeartbeatPing({ ...request.query, signal, body: getBodyText(request) });
      return handlePing(pingToken, ping, reply);
    },
  });

  server.route({
    method: ['POST', 'PUT'],
    url: '/script/:pingToken',
    schema: { summary: 'Report the result of a script as {ok, msg?}', params: tokenParamsSchema },
    handler: (request, reply) =>
      handlePing(request.params.pingToken, parseScriptPing(getBodyText(request)), reply),
  });
}
