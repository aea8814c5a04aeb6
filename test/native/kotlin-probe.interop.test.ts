import { X509Certificate } from 'node:crypto';

import { START_TLS_STEPS } from '@uptime/checks/tls/start-tls';
import type { PinnedHttpRequest } from '@uptime/core/network';
import {
  generateCertificate,
  generateCertificateAuthority,
  joinCertificates,
} from '@uptime/dev/servers/targets/certificates';
import type { HttpServerOptions } from '@uptime/dev/servers/targets/http-server';
import { startMailServer } from '@uptime/dev/servers/targets/mail-server';
import { findClosedEndpoint, startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import { startTestHttpServer, stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startTlsServer } from '@uptime/dev/servers/targets/tls-server';
import { startUdpServer } from '@uptime/dev/servers/targets/udp-server';
import { createNetworkProbe } from '@uptime/mobile/src/platform/network/network-probe';
import { requireNativeModule } from 'expo';

import { compileJvmProbe, jvmProbe } from './jvm-probe';

jest.mock('expo', () => ({ requireNativeModule: jest.fn() }));
jest.mocked(requireNativeModule).mockReturnValue(jvmProbe);

// `networkProbe` has its own timer, so the tests of Kotlin's timeouts call `jvmProbe` directly.
const networkProbe = createNetworkProbe();
const timeoutMs = 60_000;

beforeAll(compileJvmProbe, 300_000);

describe('probeTcp', () => {
  it('measures the connection to an open port', async () => {
    const { host, port } = await stopAfterTest(startTcpServer());

    const { latencyMs } = await networkProbe.probeTcp({ host, port, timeoutMs });

    expect(latencyMs).toBeGreaterThan(0);
  });

  // The code connection_refused comes from Android's ErrnoException, which a JVM lacks.
  it('rejects for a closed port', async () => {
    const result = networkProbe.probeTcp({ ...(await findClosedEndpoint()), timeoutMs });

    await expect(result).rejects.toThrow('Connection refused');
  });
});

describe('inspectTls', () => {
  it.each([
    ['a self-signed', {}],
    ['an expired', { expiresAt: Date.UTC(2001, 0, 1) }],
    ["another host's", { hosts: ['other.test'] }],
  ])('returns %s certificate', async (_description, certificateOptions) => {
    const certificate = await generateCertificate(certificateOptions);
    const { host, port } = await stopAfterTest(startTlsServer({ certificate }));

    const inspection = await networkProbe.inspectTls({ host, port, timeoutMs });

    expect(inspection.certificate).toEqual(
      new Uint8Array(new X509Certificate(certificate.certificatePem).raw),
    );
  });

  it('rejects with tls_failure when the server speaks plain HTTP', async () => {
    const { host, port } = await startTestHttpServer();

    await expect(networkProbe.inspectTls({ host, port, timeoutMs })).rejects.toMatchObject({
      code: 'tls_failure',
    });
  });

  it('rejects with connection_reset when the server resets the handshake', async () => {
    const { host, port } = await stopAfterTest(
      startTcpServer({ onConnection: (peer) => peer.on('data', () => peer.resetAndDestroy()) }),
    );

    await expect(networkProbe.inspectTls({ host, port, timeoutMs })).rejects.toMatchObject({
      code: 'connection_reset',
    });
  });

  it('rejects with timeout when the server does not respond', async () => {
    const { host, port } = await stopAfterTest(startTcpServer());

    await expect(
      jvmProbe.inspectTls({ host, port, serverName: host, startTlsSteps: [] }, 2000),
    ).rejects.toMatchObject({ code: 'timeout' });
  });

  it('returns the issuers of a validated path', async () => {
    const issuer = await generateCertificateAuthority();
    const certificate = joinCertificates(await generateCertificate({ issuer }), issuer);
    const { host, port } = await stopAfterTest(startTlsServer({ certificate }));

    expect(await networkProbe.inspectTls({ host, port, timeoutMs })).toMatchObject({
      isChainTrusted: true,
      issuerCertificates: [new Uint8Array(new X509Certificate(issuer.certificatePem).raw)],
    });
  });

  it('sends serverName as SNI', async () => {
    const { host, port, serverNames } = await stopAfterTest(
      startTlsServer({ certificate: await generateCertificate() }),
    );

    await networkProbe.inspectTls({ host, port, serverName: 'shop.example.test', timeoutMs });

    expect(serverNames).toEqual(['shop.example.test']);
  });

  it.each(['smtp', 'imap'] as const)('returns the certificate after STARTTLS for %s', async (protocol) => {
    const certificate = await generateCertificate();
    const { host, port } = await stopAfterTest(startMailServer({ protocol, certificate }));

    const inspection = await networkProbe.inspectTls({
      host,
      port,
      startTlsSteps: START_TLS_STEPS[protocol],
      timeoutMs,
    });

    expect(inspection.certificate).toEqual(
      new Uint8Array(new X509Certificate(certificate.certificatePem).raw),
    );
  });

  it('rejects with starttls_refused when the server refuses', async () => {
    const { host, port } = await stopAfterTest(startMailServer({ protocol: 'smtp' }));

    const inspection = networkProbe.inspectTls({
      host,
      port,
      startTlsSteps: START_TLS_STEPS.smtp,
      timeoutMs,
    });

    await expect(inspection).rejects.toMatchObject({ code: 'starttls_refused' });
  });
});

describe('sendDatagram', () => {
  const request = { payload: Uint8Array.of(255, 0), expectsResponse: true, timeoutMs };

  it('sends a datagram that expects no response', async () => {
    const { host, port, waitForDatagram } = await stopAfterTest(startUdpServer());

    await networkProbe.sendDatagram({ ...request, host, port, expectsResponse: false });

    expect(await waitForDatagram()).toEqual(Uint8Array.of(255, 0));
  });

  it('returns the response', async () => {
    const { host, port } = await stopAfterTest(
      startUdpServer({ buildResponse: () => Uint8Array.of(0, 254, 7) }),
    );

    expect(await networkProbe.sendDatagram({ ...request, host, port })).toEqual(Uint8Array.of(0, 254, 7));
  });

  it('rejects with connection_refused for a closed port', async () => {
    const { host, port, stop } = await startUdpServer();
    await stop();

    await expect(networkProbe.sendDatagram({ ...request, host, port })).rejects.toMatchObject({
      code: 'connection_refused',
    });
  });

  it('rejects with timeout when the server does not respond', async () => {
    const { host, port } = await stopAfterTest(startUdpServer());

    await expect(jvmProbe.sendDatagram(host, port, '/wA=', true, 500)).rejects.toMatchObject({
      code: 'timeout',
    });
  });
});

describe('sendPinnedRequest', () => {
  async function startPinnedServer(options?: HttpServerOptions) {
    const certificate = await generateCertificate({ hosts: ['other.test'] });
    const server = await startTestHttpServer({ ...options, certificate });
    const request: PinnedHttpRequest = {
      url: server.url,
      method: 'GET',
      headers: {},
      maxBodyBytes: 100,
      pinnedFingerprint: certificate.fingerprint,
      timeoutMs,
    };
    return { server, request };
  }

  it('accepts the pinned certificate whatever host it names', async () => {
    const { request } = await startPinnedServer({ status: 204 });

    expect(await networkProbe.sendPinnedRequest(request)).toMatchObject({ status: 204 });
  });

  it('rejects with certificate_mismatch for another certificate', async () => {
    const { request } = await startPinnedServer();

    const response = networkProbe.sendPinnedRequest({ ...request, pinnedFingerprint: '0'.repeat(64) });

    await expect(response).rejects.toMatchObject({ code: 'certificate_mismatch' });
  });

  it('sends no request to a server with another certificate', async () => {
    const { server, request } = await startPinnedServer();

    await Promise.allSettled([
      networkProbe.sendPinnedRequest({ ...request, pinnedFingerprint: '0'.repeat(64) }),
    ]);

    expect(server.requests).toEqual([]);
  });

  it('delivers the request unchanged', async () => {
    const { server, request } = await startPinnedServer();
    const content = { method: 'POST', headers: { 'x-key': '1' }, body: 'Größe' };

    await networkProbe.sendPinnedRequest({ ...request, ...content, url: `${server.url}/a?b=c` });

    expect(server.requests).toMatchObject([{ ...content, path: '/a?b=c' }]);
  });

  it('returns a redirect without following it', async () => {
    const { request } = await startPinnedServer({
      handler: (_, response) => response.writeHead(302, { Location: '/next' }).end(),
    });

    expect(await networkProbe.sendPinnedRequest(request)).toMatchObject({
      status: 302,
      headers: { location: '/next' },
    });
  });

  it.each([[[]], [[0, 255]]])('returns an error status with the body %j', async (bytes) => {
    const { request } = await startPinnedServer({
      handler: (_, response) => response.writeHead(503).end(Buffer.from(bytes)),
    });

    expect(await networkProbe.sendPinnedRequest(request)).toMatchObject({
      status: 503,
      body: Uint8Array.from(bytes),
    });
  });

  it('stops reading a body that does not end at maxBodyBytes', async () => {
    const { request } = await startPinnedServer({ handler: (_, response) => response.write('abc') });

    expect(await networkProbe.sendPinnedRequest({ ...request, maxBodyBytes: 2 })).toMatchObject({
      body: Uint8Array.of(97, 98),
      isBodyTruncated: true,
    });
  });

  it('returns what has arrived of an optional body that stalls', async () => {
    const { request } = await startPinnedServer({ handler: (_, response) => response.write('a') });

    expect(await networkProbe.sendPinnedRequest({ ...request, bodyTimeoutMs: 1000 })).toMatchObject({
      body: Uint8Array.of(97),
      isBodyTruncated: true,
    });
  });

  it('returns an optional body that ends as complete', async () => {
    const { request } = await startPinnedServer();

    expect(await networkProbe.sendPinnedRequest({ ...request, bodyTimeoutMs: timeoutMs })).toMatchObject({
      isBodyTruncated: false,
    });
  });

  it('rejects with timeout when the body stalls', async () => {
    const { request } = await startPinnedServer({ handler: (_, response) => response.write('a') });

    await expect(
      jvmProbe.sendPinnedRequest({ ...request, body: null, bodyTimeoutMs: null, bodyDeadlineMs: 0 }, 2000),
    ).rejects.toMatchObject({
      code: 'timeout',
    });
  });
});
