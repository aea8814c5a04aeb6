import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import { findClosedEndpoint } from '@uptime/dev/servers/targets/tcp-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startTlsServer } from '@uptime/dev/servers/targets/tls-server';

import { fetchCertificateToTrust } from './server-certificate';

it('returns the details of an untrusted certificate', async () => {
  const expiresAt = Date.UTC(2040, 0, 1);
  const certificate = await generateCertificate({
    commonName: 'nas',
    issuer: await generateCertificateAuthority('Home CA'),
    expiresAt,
  });
  const server = await stopAfterTest(startTlsServer({ certificate }));

  const details = await fetchCertificateToTrust(server, createLoopbackClients().networkProbe);

  expect(details).toMatchObject({
    fingerprint: certificate.fingerprint,
    subject: 'nas',
    issuer: 'Home CA',
    expiresAt,
  });
});

it('rejects with a message for the user', async () => {
  const details = fetchCertificateToTrust(await findClosedEndpoint(), createLoopbackClients().networkProbe);

  await expect(details).rejects.toMatchObject({
    name: 'UserFacingError',
    message: '127.0.0.1 refused the connection',
  });
});
