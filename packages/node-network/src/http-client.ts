import { createHash } from 'node:crypto';
import http from 'node:http';
import type { Socket } from 'node:net';
import type { Readable } from 'node:stream';
import { checkServerIdentity, type TLSSocket } from 'node:tls';
import { constants, createGunzip } from 'node:zlib';

import { getUrlEndpoint } from '@uptime/core/endpoint';
import { type HttpClient, type HttpRequest, type HttpResponse, NetworkError } from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';

import type { NodeNetworkOptions } from './address-policy';
import { connectTcp, connectTls, convertNodeError } from './sockets';

function verifyCertificate(socket: TLSSocket, host: string, pinnedFingerprint: string | undefined): void {
  const certificate = socket.getPeerCertificate();
  if (pinnedFingerprint !== undefined) {
    const fingerprint = createHash('sha256').update(certificate.raw).digest('hex');
    if (fingerprint !== pinnedFingerprint) throw new NetworkError('certificate_mismatch');
    return;
  }
  // Node falls back to the common name, which iOS and Android ignore.
  const identity = { ...certificate, subject: { ...certificate.subject, CN: '' } };
  const error = socket.authorized ? checkServerIdentity(host, identity) : socket.authorizationError;
  if (error) throw new NetworkError('tls_failure', String(error));
}

async function openConnection(
  request: HttpRequest,
  options: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<Socket> {
  const endpoint = getUrlEndpoint(request.url);
  if (new URL(request.url).protocol === 'http:') return connectTcp(endpoint, options, signal);
  const socket = await connectTls(endpoint, options, signal);
  verifyCertificate(socket, endpoint.host, request.pinnedFingerprint);
  return socket;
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

async function readResponse(message: http.IncomingMessage, maxBodyBytes: number): Promise<HttpResponse> {
  const bodyStream = openBodyStream(message);
  const chunks: Buffer[] = [];
  let byteCount = 0;
  await new Promise<void>((resolve, reject) => {
    bodyStream.on('data', (chunk: Buffer) => {
      chunks.push(chunk);
      byteCount += chunk.length;
      if (byteCount > maxBodyBytes) resolve();
    });
    bodyStream.on('end', resolve).on('error', reject);
    message.on('error', reject);
  });
  bodyStream.destroy();
  return {
    status: message.statusCode ?? 0,
    headers: Object.fromEntries(
      Object.entries(message.headers).map(([name, value]) => [name, String(value)]),
    ),
    body: new Uint8Array(Buffer.concat(chunks).subarray(0, maxBodyBytes)),
    isBodyTruncated: byteCount > maxBodyBytes,
  };
}

/** Every request has its own checked connection. A redirect is returned, so following it is checked again. */
export function createNodeHttpClient(options: NodeNetworkOptions): HttpClient {
  return {
    sendRequest: (request) =>
      runWithTimeout(request, async (signal) => {
        const socket = await openConnection(request, options, signal);
        return readResponse(await writeRequest(socket, request, options.userAgent), request.maxBodyBytes);
      }).catch((error: Error) => Promise.reject(convertNodeError(error))),
  };
}
