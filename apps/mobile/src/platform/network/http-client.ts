import {
  type HttpClient,
  type HttpRequest,
  type HttpResponse,
  type NetworkProbe,
  toNetworkError,
} from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';
import { Buffer } from 'buffer';
import { fetch } from 'expo/fetch';
import { Platform } from 'react-native';

import { truncateBody } from './response-body';

const DEFAULT_HEADERS = {
  'cache-control': 'no-cache, no-store',
  // OkHttp discards a dead HTTP/2 connection only after a read timeout, and React Native sets none. After a network
  // change, a check and its confirmation would both time out on the pooled connection and open a false incident.
  ...(Platform.OS === 'android' && { connection: 'close' }),
};

async function readStream(
  stream: ReadableStream<Uint8Array> | null,
  maxBodyBytes: number,
): Promise<Uint8Array> {
  const reader = stream?.getReader();
  const chunks: Buffer[] = [];
  let byteCount = 0;
  while (reader && byteCount <= maxBodyBytes) {
    const { done, value } = await reader.read();
    if (done) break;
    chunks.push(Buffer.from(value));
    byteCount += value.length;
  }
  return new Uint8Array(Buffer.concat(chunks));
}

async function fetchResponse(
  { url, method, headers, body, maxBodyBytes }: HttpRequest,
  signal: AbortSignal,
): Promise<HttpResponse> {
  const response = await fetch(url, {
    method,
    headers,
    body,
    signal,
    credentials: 'omit',
    redirect: 'manual',
  });
  return {
    status: response.status,
    headers: Object.fromEntries(response.headers.entries()),
    ...truncateBody(await readStream(response.body, maxBodyBytes), maxBodyBytes),
  };
}

export function createHttpClient(networkProbe: NetworkProbe): HttpClient {
  function sendUncachedRequest(request: HttpRequest, signal: AbortSignal): Promise<HttpResponse> {
    const { pinnedFingerprint } = request;
    const headers = { ...DEFAULT_HEADERS, ...request.headers };
    // expo/fetch has no trust option.
    return pinnedFingerprint !== undefined && new URL(request.url).protocol === 'https:'
      ? networkProbe.sendPinnedRequest({ ...request, headers, pinnedFingerprint })
      : fetchResponse({ ...request, headers }, signal);
  }

  return {
    // OkHttp's dispatcher counts requests by host name.
    isLimitedPerHost: Platform.OS === 'android',
    // `signal` also aborts on success, which stops expo/fetch from buffering the rest of a truncated body.
    sendRequest: (request) =>
      runWithTimeout(request, (signal) => sendUncachedRequest(request, signal)).catch((error: unknown) =>
        Promise.reject(toNetworkError(error)),
      ),
  };
}
