import { setTimeout as sleep } from 'node:timers/promises';

import type { RelayContext } from '../runtime/context';
import { createKeyedQueue } from '../runtime/keyed-queue';
import { authenticateDevice } from './authentication';
import { createBodyBudget, getAnnouncedBytes } from './body-budget';
import { HttpError } from './responses';
import { type Server, SMALL_BODY_BYTES } from './server';

const RETRY_AFTER_SEC = 5;
/** Far below the app's request timeout. */
const MAX_COOLDOWN_MS = 3000;

/** On each route of `scope` that accepts a large body, authenticates and reserves memory before reading it. */
export function limitUploadsInFlight(scope: Server, context: RelayContext): void {
  const reserveBody = createBodyBudget(scope);
  // The rate limit runs earlier, in `onRequest`.
  scope.addHook('preParsing', async (request, reply) => {
    const { bodyLimit } = request.routeOptions;
    if (bodyLimit <= SMALL_BODY_BYTES) return;
    const { uuidHash } = await authenticateDevice(context, request);
    const reservation = reserveBody(request, uuidHash, bodyLimit);
    if (reservation === 'granted') return;
    void reply.header('retry-after', RETRY_AFTER_SEC);
    throw reservation === 'owner_limit'
      ? new HttpError(429, 'rate_limited', 'body: this device has too many uploads in flight')
      : new HttpError(503, 'overloaded', 'body: the relay has too many uploads in flight');
  });
}

/**
 * Runs each device's writes one at a time, so that at most one of them waits for its lock with a pooled connection.
 * After a large upload, the next write waits as long as that took, which leaves the event loop to other devices.
 */
export function serializeDeviceWrites(scope: Server): void {
  const runInOrder = createKeyedQueue();
  scope.addHook('onRoute', (route) => {
    if (route.method === 'GET' || route.method === 'HEAD') return;
    const { handler } = route;
    route.handler = (request, reply) => {
      const key = request.headers.authorization ?? request.id;
      let startedAt = 0;
      const result = runInOrder(key, async () => {
        startedAt = performance.now();
        return handler.call(scope, request, reply);
      });
      if (getAnnouncedBytes(request) > SMALL_BODY_BYTES)
        void runInOrder(key, () =>
          sleep(Math.min(performance.now() - startedAt, MAX_COOLDOWN_MS), null, { ref: false }),
        );
      return result;
    };
  });
}
