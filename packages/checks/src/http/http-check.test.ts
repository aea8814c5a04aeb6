import { gzipSync } from 'node:zlib';

import { NetworkError, type HttpClient } from '@uptime/core/network';
import { checkUrl } from '@uptime/dev/servers/network/check-url';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

const httpSecrets = {
  credentials: { username: 'admin', password: 'pässword' },
  headers: [{ name: 'X-Api-Key', value: 'key-1' }],
};

describe('status', () => {
  it.each([
    [200, 'up'],
    [304, 'up'],
    [399, 'up'],
    [400, 'down'],
    [500, 'down'],
  ])('treats %i as %s by default', async (status, outcome) => {
    const { url } = await startTestHttpServer({ status });

    expect(await checkUrl(url)).toMatchObject({ outcome });
  });

  it('names the received and the expected status', async () => {
    const { url } = await startTestHttpServer({ status: 502 });

    expect(await checkUrl(url)).toMatchObject({ summary: 'HTTP 502', detail: 'HTTP 502, expected 200–399' });
  });

  it('evaluates the final status after 103 Early Hints', async () => {
    const { url } = await startTestHttpServer({
      handler(_, response) {
        response.writeEarlyHints({ link: '</app.css>; rel=preload' });
        response.writeHead(503).end();
      },
    });

    expect(await checkUrl(url)).toMatchObject({ summary: 'HTTP 503' });
  });

  it('accepts a HEAD response that declares gzip', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.setHeader('content-encoding', 'gzip').end(),
    });

    expect(await checkUrl(url, { method: 'HEAD' })).toMatchObject({ outcome: 'up' });
  });

  it('accepts any status of the expected list', async () => {
    const { url } = await startTestHttpServer({ status: 401 });
    const expectedStatuses = [200, 401].map((status) => ({ min: status, max: status }));

    expect(await checkUrl(url, { expectedStatuses })).toMatchObject({ outcome: 'up' });
  });

  it('is degraded above the latency threshold', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => setTimeout(() => response.end(), 20),
    });

    expect(await checkUrl(url, { latencyThresholdMs: 1 })).toMatchObject({ outcome: 'degraded' });
  });
});

describe('request', () => {
  it('uses the configured method', async () => {
    const server = await startTestHttpServer();

    await checkUrl(server.url, { method: 'HEAD' });

    expect(server.requests).toMatchObject([{ method: 'HEAD' }]);
  });

  it.each([
    ['authorization', 'Basic YWRtaW46cMOkc3N3b3Jk'],
    ['x-api-key', 'key-1'],
    ['cache-control', 'no-cache, no-store'],
  ])('sends the %s header', async (name, value) => {
    const server = await startTestHttpServer();

    await checkUrl(server.url, {}, { httpSecrets });

    expect(server.requests[0]?.headers[name]).toBe(value);
  });

  it('is unknown when the keychain lost the secrets', async () => {
    const { url } = await startTestHttpServer({ status: 401 });

    expect(await checkUrl(url, { hasSecrets: true })).toMatchObject({
      outcome: 'unknown',
      cause: 'secret_missing',
    });
  });
});

describe('keyword', () => {
  it.each([
    ['Größe', 'up'],
    ['größe', 'down'],
  ])('treats "%s" as %s for the body "Größe: 4"', async (keyword, outcome) => {
    const { url } = await startTestHttpServer({ handler: (_, response) => response.end('Größe: 4') });

    expect(await checkUrl(url, { keyword })).toMatchObject({ outcome });
  });

  it.each([
    ['“status”:”ok”', '{"status":"ok"}', 'up'],
    ['“Hi”', '“Hi”', 'up'],
    ['"Hi"', '“Hi”', 'down'],
  ])('treats the quoted keyword %s in the body %s as %s', async (keyword, body, outcome) => {
    const { url } = await startTestHttpServer({ handler: (_, response) => response.end(body) });

    expect(await checkUrl(url, { keyword })).toMatchObject({ outcome });
  });

  it('finds a keyword in a UTF-8 body that declares another charset', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) =>
        response.setHeader('content-type', 'text/html; charset=ISO-8859-1').end('Größe'),
    });

    expect(await checkUrl(url, { keyword: 'Größe' })).toMatchObject({ outcome: 'up' });
  });

  it('searches a gzip body after decompression', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.setHeader('content-encoding', 'gzip').end(gzipSync('All OK')),
    });

    expect(await checkUrl(url, { keyword: 'All OK' })).toMatchObject({ outcome: 'up' });
  });

  it('finds a keyword when a chunk ends inside one of its characters', async () => {
    const body = Buffer.from('Größe');
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.write(body.subarray(0, 3), () => response.end(body.subarray(3))),
    });

    expect(await checkUrl(url, { keyword: 'Größe' })).toMatchObject({ outcome: 'up' });
  });

  it('searches only the first 1 MB of a body that does not end', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.write(`${'x'.repeat(2 ** 20)}OK`),
    });

    expect(await checkUrl(url, { keyword: 'OK' })).toMatchObject({
      detail: '“OK” is not in the first 1 MB of the response',
    });
  });
});

describe('connection failures', () => {
  it('times out without a response', async () => {
    const { url } = await startTestHttpServer({ handler: () => undefined });

    expect(await checkUrl(url, { timeoutSec: 1 }, { timeoutMs: undefined })).toMatchObject({
      outcome: 'down',
      detail: 'No response within 1 s',
    });
  });

  it('reports a reset before the headers', async () => {
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.socket?.resetAndDestroy(),
    });

    expect(await checkUrl(url)).toMatchObject({ outcome: 'down', summary: 'Disconnected' });
  });

  it('is up again after the server restarts', async () => {
    const server = await startTestHttpServer();
    await server.stop();
    await server.restart();

    expect(await checkUrl(server.url)).toMatchObject({ outcome: 'up' });
  });
});

describe('errors without a code, as expo/fetch gives', () => {
  const httpClient: HttpClient = { sendRequest: () => Promise.reject(new NetworkError('unclassified')) };

  it('finds a refused connection', async () => {
    const server = await startTestHttpServer();
    await server.stop();

    expect(await checkUrl(server.url, {}, { httpClient })).toMatchObject({ summary: 'Refused' });
  });

  it('finds an expired certificate', async () => {
    const { url } = await startTestHttpServer({
      certificate: await generateCertificate({ expiresAt: Date.UTC(2020, 0) }),
    });

    expect(await checkUrl(url, {}, { httpClient })).toMatchObject({ summary: 'Expired' });
  });

  it('finds a port that does not speak TLS', async () => {
    const { url } = await startTestHttpServer();

    expect(await checkUrl(url.replace('http', 'https'), {}, { httpClient })).toMatchObject({
      summary: 'TLS failed',
    });
  });

  it('stays down when the probes find no cause', async () => {
    const { url } = await startTestHttpServer();

    expect(await checkUrl(url, {}, { httpClient })).toMatchObject({
      outcome: 'down',
      summary: 'Bad response',
    });
  });
});

describe('certificates', () => {
  it('accepts one from a trusted authority', async () => {
    const issuer = await generateCertificateAuthority();
    const { url } = await startTestHttpServer({ certificate: await generateCertificate({ issuer }) });

    const report = await checkUrl(url, {}, { trustedCertificates: [issuer.certificatePem] });

    expect(report.outcome).toBe('up');
  });

  it('rejects one that has the host only as its common name', async () => {
    const issuer = await generateCertificateAuthority();
    const certificate = await generateCertificate({ issuer, commonName: 'localhost', hosts: [] });
    const { port } = await startTestHttpServer({ certificate });
    const trustedCertificates = [issuer.certificatePem];

    const report = await checkUrl(`https://localhost:${port}`, {}, { trustedCertificates });

    expect(report.summary).toBe('Wrong host');
  });

  it('offers a pin for a self-signed one', async () => {
    const { url } = await startTestHttpServer({ certificate: await generateCertificate() });

    expect(await checkUrl(url)).toMatchObject({ outcome: 'down', cause: 'certificate_untrusted' });
  });

  it.each([
    ['valid', 'up', undefined],
    ['expired', 'down', Date.UTC(2020, 0)],
  ])('treats a pinned, %s one as %s', async (_name, outcome, expiresAt) => {
    const certificate = await generateCertificate({ expiresAt });
    const { url } = await startTestHttpServer({ certificate });

    expect(await checkUrl(url, { pinnedFingerprint: certificate.fingerprint })).toMatchObject({ outcome });
  });

  it('reports one that differs from the pin', async () => {
    const { url } = await startTestHttpServer({ certificate: await generateCertificate() });

    const report = await checkUrl(url, { pinnedFingerprint: '0'.repeat(64) });

    expect(report).toMatchObject({ outcome: 'down', cause: 'certificate_mismatch' });
  });
});
