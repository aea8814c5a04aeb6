import type { Endpoint } from '@uptime/core/endpoint';
import type { HttpRequest, HttpResponse } from '@uptime/core/network';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { startTestHttpServer, stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { pollProvider } from '@uptime/providers/poll';

import { createDnsAddressPolicy, createPublicAddressPolicy } from './address-policy';
import { createNodeHttpClient } from './http-client';

const HOST_NAME = 'status.example.test';
const REQUEST = { method: 'GET', headers: {}, timeoutMs: 30_000, maxBodyBytes: 1000 };

let dnsServer: Endpoint;

beforeEach(async () => {
  dnsServer = await stopAfterTest(
    startDnsServer({ records: [{ type: 'A', name: HOST_NAME, data: '127.0.0.1' }] }),
  );
});

function sendToLoopback(request: Pick<HttpRequest, 'url'> & Partial<HttpRequest>): Promise<HttpResponse> {
  const httpClient = createLoopbackClients({ systemResolver: dnsServer }).httpClient;
  return httpClient.sendRequest({ ...REQUEST, ...request });
}

it.each(['127.0.0.1', '2130706433', '0x7f.1', '[::ffff:127.0.0.1]', HOST_NAME])(
  'rejects the loopback host %s under the public policy',
  async (host) => {
    const { port } = await startTestHttpServer();

    const response = createNodeHttpClient({
      addressPolicy: createPublicAddressPolicy(dnsServer),
    }).sendRequest({
      ...REQUEST,
      url: `http://${host}:${port}`,
    });

    await expect(response).rejects.toMatchObject({ code: 'address_not_public' });
  },
);

it('checks the address again for a redirect', async () => {
  const server = await startTestHttpServer({
    handler: (_request, response) => response.writeHead(302, { location: '/internal' }).end(),
  });
  const httpClient = createNodeHttpClient({
    addressPolicy: (host) =>
      server.requests.length === 0
        ? createDnsAddressPolicy(dnsServer)(host)
        : createPublicAddressPolicy(dnsServer)(host),
  });
  const connection = { baseUrl: `http://${HOST_NAME}:${server.port}`, apiKey: null, username: null };

  const result = await pollProvider('gatus', connection, { httpClient, getTime: Date.now });

  expect(result).toMatchObject({ error: { code: 'address_not_public' } });
});

it('sends the request to the resolved address under its host name', async () => {
  const { port, requests } = await startTestHttpServer();
  const host = `${HOST_NAME}:${port}`;

  await sendToLoopback({ url: `http://${host}/list?page=2`, method: 'POST', body: 'format=json' });

  expect(requests).toMatchObject([
    { method: 'POST', path: '/list?page=2', headers: { host }, body: 'format=json' },
  ]);
});

it.each([
  [1000, false],
  [1_000_000, true],
])('reads 1000 bytes of a body of %d', async (byteCount, expected) => {
  const { url } = await startTestHttpServer({
    handler: (_request, response) => response.end('x'.repeat(byteCount)),
  });

  const { body, isBodyTruncated } = await sendToLoopback({ url });

  expect([body.length, isBodyTruncated]).toEqual([1000, expected]);
});

it('times out during the body', async () => {
  const { url } = await startTestHttpServer({ handler: (_request, response) => response.write('x') });

  await expect(sendToLoopback({ url, timeoutMs: 200 })).rejects.toMatchObject({ code: 'timeout' });
});

it('reports a refused connection', async () => {
  const server = await startTestHttpServer();
  await server.stop();

  await expect(sendToLoopback({ url: server.url })).rejects.toMatchObject({ code: 'connection_refused' });
});

it('accepts a self-signed certificate that is pinned', async () => {
  const certificate = await generateCertificate();
  const { port } = await startTestHttpServer({ certificate });

  const response = await sendToLoopback({
    url: `https://${HOST_NAME}:${port}`,
    pinnedFingerprint: certificate.fingerprint,
  });

  expect(response.status).toBe(200);
});

it.each([
  ['tls_failure', undefined],
  ['certificate_mismatch', '0'.repeat(64)],
])('reports %s before it sends the request', async (expected, pinnedFingerprint) => {
  const { url, requests } = await startTestHttpServer({ certificate: await generateCertificate() });

  await expect(sendToLoopback({ url, pinnedFingerprint })).rejects.toMatchObject({ code: expected });
  expect(requests).toEqual([]);
});
