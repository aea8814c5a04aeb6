import type { HttpRequest } from '@uptime/core/network';
import { checkUrl } from '@uptime/dev/servers/network/check-url';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import { createHttpClient } from './http-client';

// expo/fetch needs native code. Node's fetch implements the same standard.
jest.mock('expo/fetch', () => ({ fetch: globalThis.fetch }));
jest.mock('react-native', () => ({ Platform: { OS: 'android' } }));

const httpClient = createHttpClient(createLoopbackClients().networkProbe);

function sendRequest(url: string, overrides?: Partial<HttpRequest>) {
  return httpClient.sendRequest({
    url,
    method: 'GET',
    headers: {},
    timeoutMs: 60_000,
    maxBodyBytes: 2,
    ...overrides,
  });
}

it('asks for an uncached response', async () => {
  const server = await startTestHttpServer();

  await sendRequest(server.url);

  expect(server.requests[0]?.headers['cache-control']).toBe('no-cache, no-store');
});

it('asks to close the connection on Android', async () => {
  const server = await startTestHttpServer();

  await sendRequest(server.url);

  expect(server.requests[0]?.headers.connection).toBe('close');
});

it('leaves a redirect to the caller', async () => {
  const headers = { location: '/' };
  const server = await startTestHttpServer({
    handler: (_, response) => response.writeHead(301, headers).end(),
  });

  expect(await sendRequest(server.url)).toMatchObject({ status: 301, headers });
});

it('stops reading a body that does not end at maxBodyBytes', async () => {
  const { url } = await startTestHttpServer({ handler: (_, response) => response.write('abc') });

  expect(await sendRequest(url)).toMatchObject({ body: Uint8Array.of(97, 98), isBodyTruncated: true });
});

it('applies the timeout to the body', async () => {
  const { url } = await startTestHttpServer({ handler: (_, response) => response.write('a') });

  await expect(sendRequest(url, { timeoutMs: 100 })).rejects.toMatchObject({ code: 'timeout' });
});

it('returns what has arrived of an optional body', async () => {
  const { url } = await startTestHttpServer({ handler: (_, response) => response.write('a') });

  expect(await sendRequest(url, { bodyTimeoutMs: 200 })).toMatchObject({
    body: Uint8Array.of(97),
    isBodyTruncated: true,
  });
});

it('returns every Set-Cookie header', async () => {
  const { url } = await startTestHttpServer({
    handler: (_, response) => response.setHeader('set-cookie', ['a=1', 'b=2']).end(),
  });

  expect((await sendRequest(url)).headers['set-cookie']).toBe('a=1, b=2');
});

it('sends a pinned request through the probe', async () => {
  const certificate = await generateCertificate();
  const { url } = await startTestHttpServer({ certificate });

  expect(await sendRequest(url, { pinnedFingerprint: certificate.fingerprint })).toMatchObject({
    status: 200,
  });
});

it('lets a check name the cause of a fetch error', async () => {
  const server = await startTestHttpServer();
  await server.stop();

  expect(await checkUrl(server.url, {}, { httpClient })).toMatchObject({ summary: 'Refused' });
});
