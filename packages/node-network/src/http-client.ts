import { createHash } from 'node:crypto';
import http from 'node:http';
import type { Socket } from 'node:net';
import type { Readable } from 'node:stream';
import { checkServerIdentity } from 'node:tls';
import { constants, createGunzip } from 'node:zlib';

import { getUrlEndpoint } from '@uptime/core/endpoint';
import {
  findEarliestExpiry,
  getBodyWaitMs,
  type HttpClient,
  type HttpRequest,
  type HttpResponse,
  NetworkError,
  type ValidityPeriod,
} from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';

import type { NodeNetworkOptions } from './address-policy';
import { readValidity } from './certificate-path';
import { connectTcp, connectTls, convertNodeError, type TlsConnection } from './sockets';

/** Browsers accept far more than Node's 16 KB, and sign-in pages use it for cookies. */
const MAX_HEADER_BYTES = 128 * 1024;

/** Returns the validity of the certificate that expires first. */
function verifyCertificate(
  { socket, leaf, issuers }: TlsConnection,
  host: string,
  pinnedFingerprint: string | undefined,
): ValidityPeriod {
  if (pinnedFingerprint !== undefined) {
    const fingerprint = createHash('sha256').update(leaf.raw).digest('hex');
    if (fingerprint !== pinnedFingerprint) throw new NetworkError('certificate_mismatch');
    return readValidity(leaf);
  }
  // Node falls back to the common name, which iOS and Android ignore.
  const identity = { ...leaf, subject: { ...leaf.subject, CN: '' } };
  const error = socket.authorized ? checkServerIdentity(host, identity) : socket.authorizationError;
  if (error) throw new NetworkError('tls_failure', String(error));
  return findEarliestExpiry(readValidity(leaf), issuers.map(readValidity));
}

async function openConnection(
  request: HttpRequest,
  options: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<{ socket: Socket; certificate?: ValidityPeriod }> {
  const endpoint = getUrlEndpoint(request.url);
  if (new URL(request.url).protocol === 'http:')
    return { socket: await connectTcp(endpoint, options, signal) };
  const connection = await connectTls(endpoint, options, signal);
  return {
    socket: connection.socket,
    certificate: verifyCertificate(connection, endpoint.host, request.pinnedFingerprint),
  };
}

function writeRequest(
  socket: Socket,
  request: HttpRequest,
  userAgent?: string,
): Promise<http.IncomingMessage> {
  const { host, pathname, search } = new URL(request.url);
  // Node does not add this header for every method.
  const bodyHeaders = request.body === undefined ? {} : { 'content-length': Buffer.byteLength(request.body) };
  return new Promise((resolve, reject) => {
    http
      .request({
        createConnection: () => socket,
        maxHeaderSize: MAX_HEADER_BYTES,
        method: request.method,
        path: pathname + search,
        headers: {
          host,
          'cache-control': 'no-cache, no-store',
          ...(userAgent && { 'user-agent': userAgent }),
          ...bodyHeaders,
          ...request.headers,
        },
      })
      .on('response', resolve)
      .on('error', reject)
      .end(request.body);
  });
}

/** Decompresses gzip, as the phone's HTTP stack does. */
function openBodyStream(message: http.IncomingMessage): Readable {
  if (message.headers['content-encoding'] !== 'gzip') return message;
  // The default `finishFlush` rejects the empty body of a HEAD response.
  return message.pipe(createGunzip({ finishFlush: constants.Z_SYNC_FLUSH }));
}

/** With a `bodyWaitMs`, the body is optional. */
async function readResponse(
  message: http.IncomingMessage,
  maxBodyBytes: number,
  bodyWaitMs: number | null,
  { reserveBodyBytes }: NodeNetworkOptions,
): Promise<HttpResponse> {
  const bodyStream = openBodyStream(message);
  const chunks: Buffer[] = [];
  let byteCount = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;
  const isBodyTruncated = await new Promise<boolean>((resolve, reject) => {
    const truncateBody = (): void => resolve(true);
    const handleError = bodyWaitMs === null ? reject : truncateBody;
    if (bodyWaitMs !== null) timer = setTimeout(truncateBody, bodyWaitMs);
    bodyStream.on('data', (chunk: Buffer) => {
      if (reserveBodyBytes?.(chunk.length) === false) return reject(new NetworkError('cancelled'));
      chunks.push(chunk);
      byteCount += chunk.length;
      if (byteCount > maxBodyBytes) truncateBody();
    });
    bodyStream.on('end', () => resolve(false)).on('error', handleError);
    message.on('error', handleError);
  }).finally(() => {
    clearTimeout(timer);
    bodyStream.destroy();
  });
  return {
    status: message.statusCode ?? 0,
    headers: Object.fromEntries(
      Object.entries(message.headers).map(([name, value]) => [name, String(value)]),
    ),
    body: new Uint8Array(Buffer.concat(chunks).subarray(0, maxBodyBytes)),
    isBodyTruncated,
  };
}

/** Every request has its own checked connection. A redirect is returned, so following it is checked again. */
export function createNodeHttpClient(options: NodeNetworkOptions): HttpClient {
  return {
    sendRequest: (request) =>
      runWithTimeout(request, async (signal) => {
        const startedAt = performance.now();
        const { socket, certificate } = await openConnection(request, options, signal);
        const message = await writeRequest(socket, request, options.userAgent);
        const latencyMs = performance.now() - startedAt;
        const response = await readResponse(
          message,
          request.maxBodyBytes,
          getBodyWaitMs(request, latencyMs),
          options,
        );
        return { ...response, latencyMs, certificate };
      }).catch((error: Error) => Promise.reject(convertNodeError(error))),
  };
}
