import { X509Certificate } from 'node:crypto';

import type { HttpRequest, NetworkClients } from '@uptime/core/network';
import { decode } from 'dns-packet';

import { createLoopbackClients, type LoopbackOptions } from '../servers/network/loopback-clients';
import { createSocketRecorder } from '../servers/network/socket-recorder';
import { generateCertificate, generateCertificateAuthority } from '../servers/targets/certificates';
import { startDnsServer } from '../servers/targets/dns-server';
import { findClosedEndpoint, startTcpServer, type TcpServerOptions } from '../servers/targets/tcp-server';
import { startTestHttpServer, stopAfterTest } from '../servers/targets/test-servers';
import { startUdpServer } from '../servers/targets/udp-server';
import { createBridgeClient } from './client';
import { startTestBridge } from './test-bridge';

const timeoutMs = 60_000;
const baseRequest = { method: 'GET', headers: {}, timeoutMs, maxBodyBytes: 100 };

describe.each([
  ['Node', async (clients: NetworkClients) => clients],
  ['the bridge', async (clients: NetworkClients) => createBridgeClient((await startTestBridge(clients)).url)],
])('%s', (_name, wrapClients) => {
  const createClients = (options?: LoopbackOptions) => wrapClients(createLoopbackClients(options));

  describe('HttpClient', () => {
    async function sendRequest(url: string, overrides?: Partial<HttpRequest>, options?: LoopbackOptions) {
      const { httpClient } = await createClients(options);
      return httpClient.sendRequest({ ...baseRequest, url, ...overrides });
    }

    it('delivers the request unchanged', async () => {
      const server = await startTestHttpServer();
      const request = { method: 'DELETE', headers: { 'x-key': '1' }, body: 'Größe' };

      await sendRequest(`${server.url}/a?b=c`, request);

      expect(server.requests).toMatchObject([{ ...request, path: '/a?b=c' }]);
    });

    it('returns a redirect without following it', async () => {
      const { url } = await startTestHttpServer({
        handler: (_, response) => response.writeHead(302, { Location: '/next' }).end(),
      });

      expect(await sendRequest(url)).toMatchObject({ status: 302, headers: { location: '/next' } });
    });

    it.each([
      [3, [0, 255, 7], false],
      [2, [0, 255], true],
    ])('limits a body of 3 bytes to %i', async (maxBodyBytes, bytes, isBodyTruncated) => {
      const { url } = await startTestHttpServer({
        handler: (_, response) => response.end(Buffer.of(0, 255, 7)),
      });

      expect(await sendRequest(url, { maxBodyBytes })).toMatchObject({
        body: Uint8Array.from(bytes),
        isBodyTruncated,
      });
    });

    it('rejects with timeout when there is no response', async () => {
      const { url } = await startTestHttpServer({ handler: () => undefined });

      await expect(sendRequest(url, { timeoutMs: 50 })).rejects.toMatchObject({
        name: 'NetworkError',
        code: 'timeout',
      });
    });

    it('rejects with cancelled when the signal aborts', async () => {
      const controller = new AbortController();
      const { url } = await startTestHttpServer({ handler: () => controller.abort() });

      await expect(sendRequest(url, { signal: controller.signal })).rejects.toMatchObject({
        code: 'cancelled',
      });
    });

    it('rejects a trusted certificate for another host', async () => {
      const issuer = await generateCertificateAuthority();
      const { url } = await startTestHttpServer({
        certificate: await generateCertificate({ issuer, hosts: ['other.test'] }),
      });

      const response = sendRequest(url, {}, { trustedCertificates: [issuer.certificatePem] });

      await expect(response).rejects.toMatchObject({ code: 'tls_failure' });
    });

    it('sends no request to a server whose certificate differs from the pin', async () => {
      const server = await startTestHttpServer({ certificate: await generateCertificate() });

      const response = sendRequest(server.url, { pinnedFingerprint: '0'.repeat(64) });

      await expect(response).rejects.toMatchObject({ code: 'certificate_mismatch' });
      expect(server.requests).toEqual([]);
    });
  });

  describe('NetworkProbe', () => {
    it('reports a closed TCP port', async () => {
      const { networkProbe } = await createClients();

      const result = networkProbe.probeTcp({ ...(await findClosedEndpoint()), timeoutMs });

      await expect(result).rejects.toMatchObject({ code: 'connection_refused' });
    });

    it('returns an untrusted certificate', async () => {
      const certificate = await generateCertificate();
      const { host, port } = await startTestHttpServer({ certificate });
      const { networkProbe } = await createClients();

      expect(await networkProbe.inspectTls({ host, port, timeoutMs })).toMatchObject({
        certificate: new Uint8Array(new X509Certificate(certificate.certificatePem).raw),
        isChainTrusted: false,
      });
    });

    it('sends a request to a server with the pinned certificate', async () => {
      const certificate = await generateCertificate();
      const { url } = await startTestHttpServer({ certificate, status: 204 });
      const { networkProbe } = await createClients();

      const response = await networkProbe.sendPinnedRequest({
        ...baseRequest,
        url,
        pinnedFingerprint: certificate.fingerprint,
      });

      expect(response.status).toBe(204);
    });

    it('sends a datagram that expects no response', async () => {
      const { host, port, waitForDatagram } = await stopAfterTest(startUdpServer());
      const { networkProbe } = await createClients();

      await networkProbe.sendDatagram({
        host,
        port,
        timeoutMs,
        payload: Buffer.of(255, 0),
        expectsResponse: false,
      });

      expect(await waitForDatagram()).toEqual(Uint8Array.of(255, 0));
    });

    it('returns the response of the system resolver', async () => {
      const records = [{ type: 'A' as const, name: 'nas.test', data: '192.0.2.1' }];
      const { networkProbe } = await createClients({
        systemResolver: await stopAfterTest(startDnsServer({ records })),
      });

      const response = await networkProbe.querySystemDns({ name: 'nas.test', typeCode: 1, timeoutMs });

      expect(decode(Buffer.from(response)).answers).toMatchObject(records);
    });
  });

  describe('TcpConnector', () => {
    async function openSocket(onConnection?: TcpServerOptions['onConnection']) {
      const { host, port } = await stopAfterTest(startTcpServer({ onConnection }));
      const { tcpConnector } = await createClients();
      const recorder = createSocketRecorder();
      return {
        socket: await tcpConnector.openSocket({ host, port, timeoutMs }, recorder),
        result: recorder.result,
      };
    }

    it('carries bytes in both directions', async () => {
      const { socket, result } = await openSocket((peer) => peer.on('data', (chunk) => peer.end(chunk)));

      socket.write(Uint8Array.of(0, 255));

      expect(await result).toEqual({ bytes: [0, 255], error: null });
    });

    it('reports its own close as orderly', async () => {
      const { socket, result } = await openSocket();

      socket.close();

      expect(await result).toMatchObject({ error: null });
    });

    it('reports a reset', async () => {
      const { socket, result } = await openSocket((peer) => peer.on('data', () => peer.resetAndDestroy()));

      socket.write(Uint8Array.of(1));

      expect(await result).toMatchObject({ error: { code: 'connection_reset' } });
    });
  });
});
