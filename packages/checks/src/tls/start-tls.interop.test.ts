import net from 'node:net';

import type { Endpoint } from '@uptime/core/endpoint';
import type { TlsConfig } from '@uptime/core/monitors/monitor-config';
import { DAY_MS } from '@uptime/core/time';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import {
  generateCertificate,
  generateCertificateAuthority,
  type GeneratedCertificate,
  joinCertificates,
} from '@uptime/dev/servers/targets/certificates';
import { negotiateStartTls } from '@uptime/node-network/start-tls';
import { addCleanup } from '@uptime/test/support/cleanup';
import { startNginxMail, startOpenSmtpd } from '@uptime/test/support/mail-servers';

import { runCheck } from '../registry';
import { START_TLS_STEPS } from './start-tls';

let root: GeneratedCertificate;
let certificate: GeneratedCertificate;

beforeAll(async () => {
  root = await generateCertificateAuthority();
  const expiresAt = Date.now() + 3.5 * DAY_MS;
  const issuer = await generateCertificate({
    issuer: root,
    commonName: 'R1',
    hosts: [],
    isAuthority: true,
    expiresAt,
  });
  const leaf = await generateCertificate({ issuer, hosts: ['mail.example.test'] });
  certificate = joinCertificates(leaf, issuer);
});

function checkServer(endpoint: Endpoint, startTls: TlsConfig['startTls']) {
  const config = { ...endpoint, startTls, serverName: 'mail.example.test', certificateWarningDays: 14 };
  const context = createTestCheckContext({ trustedCertificates: [root.certificatePem] });
  return runCheck({ ...config, type: 'tls', pinnedFingerprint: null }, context);
}

describe.each(['smtp', 'imap'] as const)('nginx with %s', (protocol) => {
  it('gives the expiry of the validated path', async () => {
    const report = await checkServer(await startNginxMail(protocol, certificate), protocol);

    expect(report).toMatchObject({ outcome: 'degraded', summary: '3 days left' });
  });

  it('is down without STARTTLS', async () => {
    expect(await checkServer(await startNginxMail(protocol), protocol)).toMatchObject({
      summary: 'No STARTTLS',
    });
  });
});

describe('OpenSMTPD', () => {
  // This stops before the handshake, which Debian 12's OpenSMTPD 6.8 cannot sign: OpenSSL 3 reports a missing private
  // key, RSA or ECDSA (https://github.com/OpenSMTPD/OpenSMTPD/issues/1171).
  it('agrees to start TLS', async () => {
    const socket = net.connect(await startOpenSmtpd(certificate));
    addCleanup(() => void socket.destroy());

    await expect(negotiateStartTls(socket, START_TLS_STEPS.smtp)).resolves.toBeUndefined();
  });

  it('is down without STARTTLS', async () => {
    expect(await checkServer(await startOpenSmtpd(), 'smtp')).toMatchObject({ summary: 'No STARTTLS' });
  });
});
