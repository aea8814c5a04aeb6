import type { IncomingHttpHeaders } from 'node:http';

import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';

export interface FakeMonitor {
  id: number;
  name: string;
  /** Null for a heartbeat. */
  url: string | null;
  /** A provider without this status sends its nearest one, or omits the monitor as the real one does. */
  status: ReportedStatus;
  /** Sent in place of the provider's value for `status`. */
  nativeStatus?: string | number;
  latencyMs: number;
}

export interface FakeRequest {
  /** Relative to the provider's base URL. */
  path: string;
  /** The query, or the form-encoded body. */
  parameters: URLSearchParams;
  headers: IncomingHttpHeaders;
}

export interface FakeResponse {
  status: number;
  headers?: Record<string, string>;
  /** An object is sent as JSON. */
  body: string | object;
}

/** One provider's HTTP format. */
export interface FakeApi {
  isAuthorized(request: FakeRequest, apiKey: string): boolean;
  buildAuthFailure(request: FakeRequest): FakeResponse;
  /** Returns null for an unknown path. */
  buildListBody(request: FakeRequest, monitors: FakeMonitor[]): FakeResponse['body'] | null;
  /** Absent when the list has no pages. */
  isFirstPage?(request: FakeRequest): boolean;
  /** Absent when the relay ignores the body. */
  buildWebhookBody?(monitor: FakeMonitor): string;
}

export const FAKE_STATUS_CHANGE_EPOCH_SEC = 1_798_700_000;

export function hasBearerToken({ headers }: FakeRequest, apiKey: string): boolean {
  return headers.authorization === `Bearer ${apiKey}`;
}

export function getBasicCredentials({ headers }: FakeRequest): { username: string; password: string } {
  const encodedText = /^Basic (.+)$/.exec(headers.authorization ?? '')?.[1] ?? '';
  const [username = '', ...passwordParts] = Buffer.from(encodedText, 'base64').toString().split(':');
  return { username, password: passwordParts.join(':') };
}

function getPageNumber({ parameters }: FakeRequest): number {
  return Number(parameters.get('page') ?? 1);
}

export function isFirstNumberedPage(request: FakeRequest): boolean {
  return getPageNumber(request) === 1;
}

export function selectPage(
  request: FakeRequest,
  monitors: FakeMonitor[],
  { sizeParameter, defaultSize, maxSize }: { sizeParameter: string; defaultSize: number; maxSize: number },
): { pageMonitors: FakeMonitor[]; pageNumber: number; pageCount: number; pageSize: number } {
  const pageNumber = getPageNumber(request);
  const pageSize = Math.min(Number(request.parameters.get(sizeParameter) ?? defaultSize), maxSize);
  return {
    pageMonitors: monitors.slice((pageNumber - 1) * pageSize, pageNumber * pageSize),
    pageNumber,
    pageCount: Math.max(1, Math.ceil(monitors.length / pageSize)),
    pageSize,
  };
}
