import { Readable } from 'node:stream';

import type { FastifyReply } from 'fastify';

/** A JSON object with one list that is too long to hold in memory. */
interface PagedBody {
  listName: string;
  /** None is empty. */
  pages: AsyncIterable<unknown[]>;
  otherFields?: Record<string, unknown>;
}

async function* serializeBody({ listName, pages, otherFields = {} }: PagedBody): AsyncGenerator<string> {
  const emptyBody = JSON.stringify({ ...otherFields, [listName]: [] });
  const suffix = ']}';
  let isFirstPage = true;
  for await (const page of pages) {
    const prefix = isFirstPage ? emptyBody.slice(0, -suffix.length) : ',';
    yield prefix + page.map((item) => JSON.stringify(item)).join(',');
    isFirstPage = false;
  }
  yield isFirstPage ? emptyBody : suffix;
}

/** Loads a page when the client has read the previous one. A failure after the first page ends the connection. */
export function sendPagedBody(reply: FastifyReply, body: PagedBody): FastifyReply {
  return reply
    .type('application/json; charset=utf-8')
    .send(Readable.from(serializeBody(body), { objectMode: false }));
}
