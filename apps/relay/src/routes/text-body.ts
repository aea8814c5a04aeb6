import type { Readable } from 'node:stream';

import { MAX_REQUEST_BODY_BYTES } from '@uptime/core/relay/limits';
import type { FastifyRequest } from 'fastify';

import { createBodyBudget } from './body-budget';
import { type Server, SMALL_BODY_BYTES } from './server';

/** Discards the middle of a body over `maxBytes`. A report's result is at its start, and a log's error at its end. */
async function readTruncatedBody(stream: Readable, maxBytes: number): Promise<string> {
  const partBytes = maxBytes / 2;
  let chunks: Buffer[] = [];
  let byteCount = 0;

  function joinChunks(): Buffer {
    const body = Buffer.concat(chunks);
    return byteCount <= maxBytes
      ? body
      : Buffer.concat([body.subarray(0, partBytes), body.subarray(-partBytes)]);
  }

  for await (const chunk of stream as AsyncIterable<Buffer>) {
    chunks.push(chunk);
    byteCount += chunk.length;
    if (byteCount < 2 * maxBytes) continue;
    chunks = [joinChunks()];
    byteCount = maxBytes;
  }
  return joinChunks().toString();
}

/**
 * Makes every route of `scope` read its body as text, whatever the content type. A report is never refused for its
 * size: while the memory for large bodies is in use, less of it is kept.
 */
export function parseBodiesAsText(scope: Server): void {
  const reserveBody = createBodyBudget(scope);
  scope.removeAllContentTypeParsers();
  scope.addContentTypeParser('*', (request: FastifyRequest, stream: Readable) => {
    const isGranted = reserveBody(request, request.url, MAX_REQUEST_BODY_BYTES) === 'granted';
    return readTruncatedBody(stream, isGranted ? MAX_REQUEST_BODY_BYTES : SMALL_BODY_BYTES);
  });
  // Fastify rejects a malformed Content-Type before it selects a parser.
  scope.addHook('onRequest', (request, _reply, done) => {
    request.raw.headers['content-type'] = undefined;
    done();
  });
}

export function getBodyText({ body }: FastifyRequest): string {
  return typeof body === 'string' ? body : '';
}
