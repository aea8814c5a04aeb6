import type { HttpResponse } from '@uptime/core/network';

/** Readers stop after the first chunk that exceeds `maxBodyBytes`, so `received` can be longer than that. */
export function truncateBody(
  received: Uint8Array,
  isComplete: boolean,
  maxBodyBytes: number,
): Pick<HttpResponse, 'body' | 'isBodyTruncated'> {
  const isBodyTruncated = !isComplete || received.length > maxBodyBytes;
  return { body: received.subarray(0, maxBodyBytes), isBodyTruncated };
}
