import { NetworkError } from '@uptime/core/network';
import { START_AT } from '@uptime/dev/builders';
import { generateCertificate, type GeneratedCertificate } from '@uptime/dev/servers/targets/certificates';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { getFailureCause, pollIntegration } from './poll-integration';

function startEmptyGatus(certificate?: GeneratedCertificate): Promise<HttpServer> {
  return startTestHttpServer({ certificate, handler: (_request, response) => response.end('[]') });
}

/** Returns null after a successful poll. */
async function pollForFailure(
  baseUrl: string,
  pinnedFingerprint: string | null,
  services = createTestServices(),
): Promise<object | null> {
  const target = { provider: 'gatus', baseUrl, pinnedFingerprint } as const;
  const result = await pollIntegration(services, target, { apiKey: null, username: null });
  return result.isSuccess ? null : { cause: getFailureCause(result.error), message: result.error.message };
}

it('reports a self-signed certificate as untrusted', async () => {
  const { url } = await startEmptyGatus(await generateCertificate());

  expect(await pollForFailure(url, null)).toEqual({
    cause: 'certificate_untrusted',
    message: 'The certificate is self-signed.',
  });
});

it('accepts a pinned certificate', async () => {
  const certificate = await generateCertificate();
  const { url } = await startEmptyGatus(certificate);

  expect(await pollForFailure(url, certificate.fingerprint)).toBeNull();
});

it('rejects a certificate that differs from the pin', async () => {
  const { url } = await startEmptyGatus(await generateCertificate());

  expect(await pollForFailure(url, '0'.repeat(64))).toMatchObject({ cause: 'certificate_mismatch' });
});

it('rejects a pinned certificate that has expired', async () => {
  const certificate = await generateCertificate({ expiresAt: START_AT - 1000 });
  const { url } = await startEmptyGatus(certificate);

  expect(await pollForFailure(url, certificate.fingerprint)).toEqual({
    cause: null,
    message: 'The certificate expired on 8 Jan 2027.',
  });
});

it('names the cause of a request error that has no code', async () => {
  const server = await startEmptyGatus();
  await server.stop();
  const httpClient = { sendRequest: () => Promise.reject(new NetworkError('unclassified')) };

  const failure = await pollForFailure(server.url, null, createTestServices({ httpClient }));

  expect(failure).toMatchObject({ message: '127.0.0.1 refused the connection.' });
});
