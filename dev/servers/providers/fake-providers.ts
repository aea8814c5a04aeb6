import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';

import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ProviderConnection } from '@uptime/providers/shared/provider';
import { MAX_RESPONSE_BYTES } from '@uptime/providers/shared/provider-session';

import { listenOnLoopback, type RestartableServer } from '../targets/loopback-server';
import { betterStackApi } from './apis/better-stack';
import { gatusApi } from './apis/gatus';
import { healthchecksApi } from './apis/healthchecks';
import { hetrixToolsApi } from './apis/hetrixtools';
import { statusCakeApi } from './apis/statuscake';
import { uptimeKumaApi } from './apis/uptime-kuma';
import { uptimeRobotApi } from './apis/uptimerobot';
import type { FakeApi, FakeMonitor, FakeRequest, FakeResponse } from './fake-api';
import { SAMPLE_API_KEYS, SAMPLE_GATUS_USERNAME } from './sample-credentials';
import { buildSampleMonitors } from './sample-monitors';

const FAKE_APIS: Record<ProviderId, FakeApi> = {
  uptime_kuma: uptimeKumaApi,
  uptimerobot: uptimeRobotApi,
  healthchecks: healthchecksApi,
  statuscake: statusCakeApi,
  better_stack: betterStackApi,
  hetrixtools: hetrixToolsApi,
  gatus: gatusApi,
};

/** `rate_limit` asks for a 30 s wait. `failing_page` spares the first page of a list that has pages. */
export type ProviderFault = 'rate_limit' | 'hang' | 'html' | 'oversized' | 'failing_page';

/** Assign to a field to change the following responses. */
export interface FakeAccount {
  apiKey: string;
  monitors: FakeMonitor[];
  fault: ProviderFault | null;
  requestCount: number;
}

export interface FakeProviders extends RestartableServer {
  /** The origin, with no trailing slash. */
  url: string;
  accounts: Record<ProviderId, FakeAccount>;
  /** Returns the sample credentials. Those without a `baseUrl` need `routeHostedProviders`. */
  getConnection(providerId: ProviderId): ProviderConnection;
}

/** Returns the body that the provider posts when `monitor` changes to its current status. */
export function buildFakeWebhookBody(providerId: ProviderId, monitor: FakeMonitor): string {
  return FAKE_APIS[providerId].buildWebhookBody?.(monitor) ?? '{}';
}

function buildResponse(
  api: FakeApi,
  { apiKey, monitors, fault }: FakeAccount,
  request: FakeRequest,
): FakeResponse {
  if (fault === 'rate_limit') {
    return { status: 429, headers: { 'retry-after': '30' }, body: { message: 'Too many requests' } };
  }
  if (fault === 'html') {
    return { status: 200, headers: { 'content-type': 'text/html' }, body: '<!doctype html><h1>Sign in</h1>' };
  }
  if (fault === 'oversized') return { status: 200, body: ' '.repeat(MAX_RESPONSE_BYTES + 1) };
  if (fault === 'failing_page' && !api.isFirstPage?.(request)) {
    return { status: 500, body: 'Internal Server Error' };
  }
  if (!api.isAuthorized(request, apiKey)) return api.buildAuthFailure(request);
  const body = api.buildListBody(request, monitors);
  return body === null ? { status: 404, body: 'Not Found' } : { status: 200, body };
}

function writeResponse(response: ServerResponse, { status, headers, body }: FakeResponse): void {
  const isText = typeof body === 'string';
  response.writeHead(status, { 'content-type': isText ? 'text/plain' : 'application/json', ...headers });
  response.end(isText ? body : JSON.stringify(body));
}

/** Serves each provider on loopback under `/{providerId}`, with its sample key and monitors. */
export async function startFakeProviders({ port }: { port?: number } = {}): Promise<FakeProviders> {
  const accounts = Object.fromEntries(
    providerIdSchema.options.map((id) => [
      id,
      { apiKey: SAMPLE_API_KEYS[id], monitors: buildSampleMonitors(id), fault: null, requestCount: 0 },
    ]),
  ) as Record<ProviderId, FakeAccount>;

  function handleRequest(
    { method, url, headers }: IncomingMessage,
    body: string,
    response: ServerResponse,
  ): void {
    const { pathname, search } = new URL(`http://localhost${url}`);
    const { data: providerId } = providerIdSchema.safeParse(pathname.split('/')[1]);
    if (providerId === undefined) return writeResponse(response, { status: 404, body: 'Not Found' });
    accounts[providerId].requestCount += 1;
    if (accounts[providerId].fault === 'hang') return;
    const request = {
      path: pathname.slice(`/${providerId}`.length),
      parameters: new URLSearchParams(method === 'POST' ? body : search),
      headers,
    };
    writeResponse(response, buildResponse(FAKE_APIS[providerId], accounts[providerId], request));
  }

  const httpServer = createServer((message, response) => {
    const chunks: Buffer[] = [];
    message.on('data', (chunk: Buffer) => chunks.push(chunk));
    message.on('end', () => handleRequest(message, Buffer.concat(chunks).toString(), response));
  });
  const server = await listenOnLoopback(httpServer, port);
  const url = `http://${server.host}:${server.port}`;
  return {
    ...server,
    url,
    accounts,
    getConnection: (providerId) => ({
      baseUrl: PROVIDERS[providerId].form.baseUrl === null ? null : `${url}/${providerId}`,
      apiKey: SAMPLE_API_KEYS[providerId],
      username: providerId === 'gatus' ? SAMPLE_GATUS_USERNAME : null,
    }),
  };
}
