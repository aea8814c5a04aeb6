import { base64 } from '@scure/base';
import {
  getBodyDeadlineMs,
  type NetworkProbe,
  type PinnedHttpRequest,
  type StartTlsStep,
  toNetworkError,
} from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';
import { requireNativeModule } from 'expo';

import { truncateBody } from './response-body';

type Base64 = string;

interface NativeTlsTarget {
  host: string;
  port: number;
  serverName: string;
  startTlsSteps: readonly StartTlsStep[];
}

interface NativePinnedRequest extends Omit<PinnedHttpRequest, 'body' | 'timeoutMs' | 'bodyTimeoutMs'> {
  body: string | null;
  bodyTimeoutMs: number | null;
  /** The time from the start after which an optional body is not awaited. */
  bodyDeadlineMs: number;
}

/** The functions of modules/network-probe. The `code` of a rejection is a `NetworkErrorCode` when known. */
export interface NativeNetworkProbe {
  probeTcp(host: string, port: number, timeoutMs: number): Promise<{ latencyMs: number }>;
  /** `certificates` is the validated path from the leaf on, or only the leaf when the chain is not trusted. */
  inspectTls(
    target: NativeTlsTarget,
    timeoutMs: number,
  ): Promise<{ certificates: [Base64, ...Base64[]]; isChainTrusted: boolean; latencyMs: number }>;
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
    request: NativePinnedRequest,
    timeoutMs: number,
  ): Promise<{
    status: number;
    headers: Record<string, string>;
    body: Base64;
    isBodyComplete: boolean;
    latencyMs: number;
  }>;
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

    async inspectTls({ host, port, serverName = host, startTlsSteps = [], timeoutMs }) {
      const { certificates, ...inspection } = await callNative(timeoutMs, () =>
        native.inspectTls({ host, port, serverName, startTlsSteps }, timeoutMs),
      );
      const [leaf, ...issuers] = certificates;
      return {
        ...inspection,
        certificate: base64.decode(leaf),
        issuerCertificates: issuers.map((issuer) => base64.decode(issuer)),
      };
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

    async sendPinnedRequest(request) {
      const { url, method, headers, body = null, maxBodyBytes, pinnedFingerprint, timeoutMs } = request;
      const bodyLimits = {
        bodyTimeoutMs: request.bodyTimeoutMs ?? null,
        bodyDeadlineMs: getBodyDeadlineMs(timeoutMs),
      };
      const nativeRequest = { url, method, headers, body, maxBodyBytes, pinnedFingerprint, ...bodyLimits };
      const { isBodyComplete, ...response } = await callNative(timeoutMs, () =>
        native.sendPinnedRequest(nativeRequest, timeoutMs),
      );
      return { ...response, ...truncateBody(base64.decode(response.body), isBodyComplete, maxBodyBytes) };
    },
  };
}
