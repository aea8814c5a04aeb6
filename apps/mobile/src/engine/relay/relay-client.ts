import { type HttpResponse, toNetworkError } from '@uptime/core/network';
import { type ErrorResponse, errorResponseSchema } from '@uptime/core/relay/errors';
import type { Receipt } from '@uptime/core/relay/incidents';
import { MAX_RECEIPT_COUNT } from '@uptime/core/relay/limits';
import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import { z } from 'zod';

import type { Services } from '../../services/services';
import { getDeviceUuid } from '../secrets/device-uuid';

const TIMEOUT_MS = 10 * SECOND_MS;
const MAX_RESPONSE_BYTES = 16 * 1024 * 1024;

const FAILURE_MESSAGES = {
  /** No network, a timeout, 429, 5xx, or a response that is not the relay's, such as a captive portal's. */
  unreachable: 'The alert relay can’t be reached. Check your connection and try again.',
  /** 401 or 404. */
  unregistered: 'The alert relay doesn’t know this phone yet. Please try again.',
  /** 410. */
  transferred: 'These monitors have moved to another phone.',
  /** Any other 4xx. Sending the same request again would not help. */
  rejected: 'The alert relay refused the request.',
};

export type RelayFailure = keyof typeof FAILURE_MESSAGES;

export class RelayError extends UserFacingError {
  override readonly name = 'RelayError';
  readonly failure: RelayFailure;
  /** The `error` field of the relay's response, such as `no_push_token`, or a `NetworkErrorCode`. */
  readonly code: string | null;
  /** The paths of the fields that the relay rejected. */
  readonly invalidFields: string[][];
  /** The `message` field of the relay's response. Only some routes word it for users. */
  readonly responseMessage: string | null;

  constructor(failure: RelayFailure, code: string | null = null, response?: ErrorResponse) {
    super(FAILURE_MESSAGES[failure]);
    this.failure = failure;
    this.code = code;
    this.invalidFields = response?.invalidFields ?? [];
    this.responseMessage = response?.message ?? null;
  }
}

export function isRelayFailure(error: unknown, failure: RelayFailure): error is RelayError {
  return error instanceof RelayError && error.failure === failure;
}

/** True when the relay itself has answered that it lacks the route, as an older version does. */
export function isUnknownRoute(error: unknown): boolean {
  return isRelayFailure(error, 'unregistered') && error.code === 'not_found';
}

export interface RelayRequest {
  method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  /** Starts with a slash. */
  path: string;
  body?: object;
  /** The credential. Defaults to this phone's UUID. */
  deviceUuid?: string;
  timeoutMs?: number;
}

/** Returns undefined for an empty body, and the text of a body that is not JSON. */
function decodeBody({ body }: HttpResponse): unknown {
  if (body.length === 0) return undefined;
  const text = new TextDecoder().decode(body);
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

function createResponseError(response: HttpResponse): RelayError {
  const { status } = response;
  const body = errorResponseSchema.safeParse(decodeBody(response)).data;
  const code = body?.error ?? null;
  if (status === 401 || status === 404) return new RelayError('unregistered', code);
  if (code === null || status === 408 || status === 429 || status >= 500)
    return new RelayError('unreachable', code, body);
  return new RelayError(status === 410 ? 'transferred' : 'rejected', code, body);
}

/** Sends one authorized request, without retry. Rejects with `RelayError`. */
export async function sendRelayRequest<T>(
  services: Services,
  { method, path, body, deviceUuid, timeoutMs = TIMEOUT_MS }: RelayRequest,
  responseSchema: z.ZodType<T>,
): Promise<T> {
  const { config, networkInfo, httpClient } = services;
  const { isConnected } = await networkInfo.getNetworkState();
  if (config.relayUrl === null || !isConnected) throw new RelayError('unreachable');

  const response = await httpClient
    .sendRequest({
      url: `${config.relayUrl}${path}`,
      method,
      headers: {
        authorization: `Bearer ${deviceUuid ?? (await getDeviceUuid(services))}`,
        ...(body && { 'content-type': 'application/json' }),
      },
      body: body && JSON.stringify(body),
      timeoutMs,
      maxBodyBytes: MAX_RESPONSE_BYTES,
    })
    .catch((error: unknown) => {
      throw new RelayError('unreachable', toNetworkError(error).code);
    });
  if (response.status >= 300) throw createResponseError(response);

  const result = responseSchema.safeParse(decodeBody(response));
  if (!result.success) throw new RelayError('unreachable');
  return result.data;
}

/** Like `sendRelayRequest`, for a call whose response has no body. */
export function sendRelayCommand(services: Services, request: RelayRequest): Promise<void> {
  return sendRelayRequest(services, request, z.undefined());
}

/** Ignores a `RelayError`, after which the relay at worst pushes an alert that the phone has shown. */
export async function sendReceipts(services: Services, receipts: readonly Receipt[]): Promise<void> {
  try {
    for (let offset = 0; offset < receipts.length; offset += MAX_RECEIPT_COUNT) {
      const body = { receipts: receipts.slice(offset, offset + MAX_RECEIPT_COUNT) };
      await sendRelayCommand(services, { method: 'POST', path: '/notifications/receipts', body });
    }
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
  }
}
