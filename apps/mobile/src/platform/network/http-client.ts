import {
  getBodyWaitMs,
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

import { startLatencyStopwatch } from './latency-stopwatch';
import { truncateBody } from './response-body';

const DEFAULT_HEADERS = {
  'cache-control': 'no-cache, no-store',
  // OkHttp discards a dead HTTP/2 connection only after a read timeout, and React Native sets none. After a network
  // change, a check and its confirmation would both time out on the pooled connection and open a false incident.
  ...(Platform.OS === 'android' && { connection: 'close' }),
};

/** `entries` may list each Set-Cookie header apart, whereas `get` joins them. */
function readHeaders(headers: Headers): Record<string, string> {
  return Object.fromEntries([...headers.keys()].map((name) => [name, headers.get(name) ?? '']));
}

/** With a `bodyWaitMs`, the body is optional. */
async function readBody(
  stream: ReadableStream<Uint8Array> | null,
  maxBodyBytes: number,
  bodyWaitMs: number | null,
): Promise<Pick<HttpResponse, 'body' | 'isBodyTruncated'>> {
  const reader = stream?.getReader();
  const chunks: Buffer[] = [];

  async function readChunks(): Promise<boolean> {
    for (let byteCount = 0; byteCount <= maxBodyBytes;) {
      const chunk = (await reader?.read())?.value;
      if (chunk === undefined) return true;
      chunks.push(Buffer.from(chunk));
      byteCount += chunk.length;
    }
    return false;
  }

  const isComplete = await (bodyWaitMs === null
    ? readChunks()
    : runWithTimeout({ timeoutMs: bodyWaitMs }, readChunks).catch(() => false));
  return truncateBody(new Uint8Array(Buffer.concat(chunks)), isComplete, maxBodyBytes);
}

async function fetchResponse(request: HttpRequest, signal: AbortSignal): Promise<HttpResponse> {
  const { url, method, headers, body, maxBodyBytes } = request;
  const startedAt = performance.now();
  const stopwatch = startLatencyStopwatch(signal);
  const response = await fetch(url, {
    method,
    headers,
    body,
    signal,
    credentials: 'omit',
    redirect: 'manual',
  });
  const latencyMs = stopwatch.getLatencyMs();
  return {
    status: response.status,
    headers: readHeaders(response.headers),
    latencyMs,
    ...(await readBody(response.body, maxBodyBytes, getBodyWaitMs(request, performance.now() - startedAt))),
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
