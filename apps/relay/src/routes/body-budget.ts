import { MAX_REQUEST_BODY_BYTES } from '@uptime/core/relay/limits';
import { MAX_INTEGRATION_BODY_BYTES } from '@uptime/core/relay/integration-protocol';
import type { FastifyRequest } from 'fastify';

import { SMALL_BODY_BYTES, type Server } from './server';

const MAX_OWNER_BYTES = MAX_INTEGRATION_BODY_BYTES + MAX_REQUEST_BODY_BYTES;
/** A parsed and validated body takes several times its size on the heap. */
const MAX_TOTAL_BYTES = 3 * MAX_OWNER_BYTES;

export type Reservation = 'granted' | 'owner_limit' | 'total_limit';

export function getAnnouncedBytes({ headers }: FastifyRequest): number {
  return headers['transfer-encoding'] ? Infinity : Number(headers['content-length'] ?? 0);
}

/**
 * Bounds the large bodies that the routes of `scope` hold at once. The returned function reserves a body's bytes
 * until the request is answered, which can be later than the client's disconnect. A small body is always granted.
 */
export function createBodyBudget(
  scope: Server,
): (request: FastifyRequest, owner: string, maxBytes: number) => Reservation {
  const reservations = new Map<FastifyRequest, { owner: string; byteCount: number }>();
  scope.addHook('onSend', (request, _reply, _payload, done) => {
    reservations.delete(request);
    done();
  });

  return function reserveBody(request, owner, maxBytes) {
    const byteCount = Math.min(getAnnouncedBytes(request), maxBytes);
    // A destroyed request delivers no body and may never be answered.
    if (byteCount <= SMALL_BODY_BYTES || request.raw.destroyed) return 'granted';
    let totalBytes = byteCount;
    let ownerBytes = byteCount;
    for (const reservation of reservations.values()) {
      totalBytes += reservation.byteCount;
      if (reservation.owner === owner) ownerBytes += reservation.byteCount;
    }
    if (ownerBytes > MAX_OWNER_BYTES) return 'owner_limit';
    if (totalBytes > MAX_TOTAL_BYTES) return 'total_limit';
    reservations.set(request, { owner, byteCount });
    return 'granted';
  };
}
