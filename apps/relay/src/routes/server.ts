import type { ErrorResponse } from '@uptime/core/relay/errors';
import { MAX_ID_LENGTH } from '@uptime/core/relay/limits';
import { MINUTE_MS } from '@uptime/core/time';
import Fastify, {
  type FastifyBaseLogger,
  type FastifyError,
  type FastifyInstance,
  type FastifyReply,
  type FastifyRequest,
  type FastifySchemaValidationError,
  LogController,
  type RawReplyDefaultExpression,
  type RawRequestDefaultExpression,
  type RawServerDefault,
} from 'fastify';
import { serializerCompiler, validatorCompiler, type ZodTypeProvider } from 'fastify-type-provider-zod';

import { parseJson } from '../encoding/parse-json';
import type { RelayConfig } from '../environment/config';
import { HttpError } from './responses';

/** The body size that any request may hold in memory. A route with a higher `bodyLimit` needs a body budget. */
export const SMALL_BODY_BYTES = 64 * 1024;
const MAX_REPORTED_FIELD_COUNT = 5;

export type Server = FastifyInstance<
  RawServerDefault,
  RawRequestDefaultExpression,
  RawReplyDefaultExpression,
  FastifyBaseLogger,
  ZodTypeProvider
>;

export interface LogStream {
  write(line: string): void;
}

function createValidationError(errors: FastifySchemaValidationError[], requestPart: string): HttpError {
  const causes = errors
    .slice(0, MAX_REPORTED_FIELD_COUNT)
    .map(({ instancePath, message }) => ({ path: instancePath.split('/').slice(1), message }));
  const text = causes.map(({ path, message }) => `${path.join('.') || requestPart}: ${message}`).join('; ');
  return new HttpError(
    400,
    'invalid_request',
    text,
    causes.map(({ path }) => path),
  );
}

function convertToHttpError(error: FastifyError, request: FastifyRequest): HttpError {
  if (error instanceof HttpError) return error;
  const { statusCode = 500, message } = error;
  if (statusCode === 413) {
    return new HttpError(
      413,
      'body_too_large',
      `body: must be at most ${request.routeOptions.bodyLimit} bytes`,
    );
  }
  if (statusCode < 500) return new HttpError(statusCode, 'invalid_request', message);
  return new HttpError(500, 'internal_error', 'The request failed on the relay and can be retried');
}

function sendError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const { statusCode, code, message, invalidFields } = convertToHttpError(error, request);
  if (statusCode === 500)
    request.log.error({ err: error, route: request.routeOptions.url }, 'Request failed');
  // Closing with an unread body resets the connection, which hides this response. Node discards the body instead.
  if (!request.raw.complete && statusCode !== 413) void reply.header('connection', 'keep-alive');
  void reply.code(statusCode).send({ error: code, message, invalidFields } satisfies ErrorResponse);
}

/** Unlike Fastify's parser, it accepts an empty body, which many clients label as JSON. */
async function parseJsonBody(_request: FastifyRequest, text: string): Promise<unknown> {
  const body = parseJson(text);
  if (body === undefined && text !== '')
    throw new HttpError(400, 'invalid_request', 'body: must be valid JSON');
  return body;
}

/** Without this, the connection of a request in flight delays the shutdown until its keep-alive timeout. */
function disableKeepAliveOnClose(server: FastifyInstance): void {
  server.addHook('onSend', (_request, reply, _payload, done) => {
    if (!server.server.listening) void reply.header('connection', 'close');
    done();
  });
}

export function createServer({ trustProxy }: RelayConfig, logStream: LogStream): Server {
  const server = Fastify({
    trustProxy,
    bodyLimit: SMALL_BODY_BYTES,
    requestTimeout: MINUTE_MS,
    routerOptions: { ignoreTrailingSlash: true, ignoreDuplicateSlashes: true, maxParamLength: MAX_ID_LENGTH },
    // Request lines contain ping tokens, and the other properties of a PostgreSQL error contain row values.
    logController: new LogController({ disableRequestLogging: true }),
    logger: {
      stream: logStream,
      serializers: { err: ({ name, code, message, stack = '' }) => ({ type: name, code, message, stack }) },
    },
    schemaErrorFormatter: createValidationError,
    frameworkErrors: sendError,
  });
  server.setValidatorCompiler(validatorCompiler);
  server.setSerializerCompiler(serializerCompiler);
  server.setErrorHandler(sendError);
  server.setNotFoundHandler(() => {
    throw new HttpError(404, 'not_found', 'No route matches this method and path');
  });
  // `curl -d` and `wget --post-data` label every body as a form.
  server.removeAllContentTypeParsers();
  server.addContentTypeParser('*', { parseAs: 'string' }, parseJsonBody);
  disableKeepAliveOnClose(server);
  return server.withTypeProvider<ZodTypeProvider>();
}
