import { getBucketStart, SECOND_MS } from '@uptime/core/time';
import type { FastifyReply } from 'fastify';
import { z } from 'zod';

export const NO_CONTENT_RESPONSE = { 204: z.undefined().describe('Done') };

/** An expected failure. The response body is `{error: code, message, invalidFields}`. */
export class HttpError extends Error {
  constructor(
    readonly statusCode: number,
    readonly code: string,
    message: string,
    readonly invalidFields?: string[][],
  ) {
    super(message);
  }
}

/** For a counter of `addToCounter`. It also sets `Retry-After` to the end of the counter's window. */
export function createRateLimitError(
  reply: FastifyReply,
  message: string,
  windowMs: number,
  now: number,
): HttpError {
  void reply.header('retry-after', Math.ceil((getBucketStart(now, windowMs) + windowMs - now) / SECOND_MS));
  return new HttpError(429, 'rate_limited', message);
}
