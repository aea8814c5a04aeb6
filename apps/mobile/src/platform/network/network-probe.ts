import { base64 } from '@scure/base';
import { type NetworkProbe, type PinnedHttpRequest, toNetworkError } from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';
import { requireNativeModule } from 'expo';

import { truncateBody } from './response-body';

type Base64 = string;

/** The functions of modules/network-probe. The `code` of a rejection is a `NetworkErrorCode` when known. */
export interface NativeNetworkProbe {
  probeTcp(host: string, port: number, timeoutMs: number): Promise<{ latencyMs: number }>;
  inspectTls(
    host: string,
    port: number,
    timeoutMs: number,
  ): Promise<{ certificate: Base64; isChainTrusted: boolean; latencyMs: number }>;
  sendDatagram(
    host: string,
    port: number,
    payload: Base64,
    expectsResponse: boolean,
    timeoutMs: number,
  ): Promise<{ response: Base64 }>;
  sendIcmpEcho(host: string, timeoutMs: number): Promise<{ latencyMs: number }>;
  querySystemDns(name: string, typeCode: number, timeoutMs: number): Promise<{ response: Base64 }>;
  sendPinnedRequest(
    request: Omit<PinnedHttpRequest, 'body' | 'timeoutMs'> & { body: string | null },
    timeoutMs: number,
  ): Promise<{ status: number; headers: Record<string, string>; body: Base64 }>;
}

/** Native code cannot interrupt a host name lookup, so `timeoutMs` is enforced here too. */
function callNative<T>(timeoutMs: number, call: () => Promise<T>): Promise<T> {
  return runWithTimeout({ timeoutMs }, call).catch((error: unknown) => Promise.reject(toNetworkError(error)));
}

export function createNetworkProbe(): NetworkProbe {
  const native = requireNativeModule<NativeNetworkProbe>('NetworkProbe');
  return {
    probeTcp: ({ host, port, timeoutMs }) =>
      callNative(timeoutMs, () => native.probeTcp(host, port, timeoutMs)),

    async inspectTls({ host, port, timeoutMs }) {
      const inspection = await callNative(timeoutMs, () => native.inspectTls(host, port, timeoutMs));
      return { ...inspection, certificate: base64.decode(inspection.certificate) };
    },

    async sendDatagram({ host, port, payload, expectsResponse, timeoutMs }) {
      const { response } = await callNative(timeoutMs, () =>
        native.sendDatagram(host, port, base64.encode(payload), expectsResponse, timeoutMs),
      );
      return base64.decode(response);
    },

    sendIcmpEcho: ({ host, timeoutMs }) => callNative(timeoutMs, () => native.sendIcmpEcho(host, timeoutMs)),

    async querySystemDns({ name, typeCode, timeoutMs }) {
      const { response } = await callNative(timeoutMs, () =>
        native.querySystemDns(name, typeCode, timeoutMs),
      );
      return base64.decode(response);
    },

    async sendPinnedRequest({
      url,
      method,
      headers,
      body = null,
      maxBodyBytes,
      pinnedFingerprint,
      timeoutMs,
    }) {
      const response = await callNative(timeoutMs, () =>
        native.sendPinnedRequest({ url, method, headers, body, maxBodyBytes, pinnedFingerprint }, timeoutMs),
      );
      return { ...response, ...truncateBody(base64.decode(response.body), maxBodyBytes) };
    },
  };
}
