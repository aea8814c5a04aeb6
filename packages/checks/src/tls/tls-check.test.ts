import type { TlsConfig } from '@uptime/core/monitors/monitor-config';
import { DAY_MS } from '@uptime/core/time';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import {
  generateCertificate,
  generateCertificateAuthority,
  type GeneratedCertificate,
  joinCertificates,
} from '@uptime/dev/servers/targets/certificates';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startTlsServer } from '@uptime/dev/servers/targets/tls-server';

import { runCheck } from '../registry';

const EXPIRES_AT = Date.UTC(2090, 3, 1);
const EXPIRED_AT = Date.UTC(2020, 0, 15);
let issuer: GeneratedCertificate;

beforeAll(async () => {
  issuer = await generateCertificateAuthority();
});

async function checkCertificate(
  certificate: GeneratedCertificate,
  overrides: Partial<TlsConfig> = {},
  now = Date.now(),
) {
  const { host, port, serverNames } = await stopAfterTest(startTlsServer({ certificate }));
  const systemResolver = await stopAfterTest(
    startDnsServer({ records: [{ type: 'A', name: 'nas.example.test', data: host }] }),
  );
  const report = await runCheck(
    { type: 'tls', host, port, certificateWarningDays: 30, pinnedFingerprint: null, ...overrides },
    createTestCheckContext({ trustedCertificates: [issuer.certificatePem], systemResolver, now: () => now }),
  );
  return { report, serverNames };
}

it.each([
  [83, 'up', '83 days left'],
  [31, 'up', '31 days left'],
  [30, 'degraded', '30 days left'],
  [1.5, 'degraded', '1 day left'],
  [0.5, 'degraded', '<1 day left'],
])('treats %d remaining days as %s with a warning at 30', async (dayCount, outcome, summary) => {
  const certificate = await generateCertificate({ issuer, expiresAt: EXPIRES_AT });

  const { report } = await checkCertificate(certificate, {}, EXPIRES_AT - dayCount * DAY_MS);

  expect(report).toMatchObject({ outcome, summary });
});

it('shows the issuer and the expiry date', async () => {
  const certificate = await generateCertificate({ issuer, expiresAt: EXPIRES_AT });

  const { report } = await checkCertificate(certificate, {}, EXPIRES_AT - 10 * DAY_MS);

  expect(report.detail).toBe('The certificate from Test CA expires in 10 days, on 1 Apr 2090');
});

it('names an intermediate that expires before the certificate', async () => {
  const expiresAt = EXPIRES_AT - 197 * DAY_MS;
  const intermediate = await generateCertificate({
    issuer,
    commonName: 'R1',
    hosts: [],
    isAuthority: true,
    expiresAt,
  });
  const leaf = await generateCertificate({ issuer: intermediate, expiresAt: EXPIRES_AT });

  const { report } = await checkCertificate(joinCertificates(leaf, intermediate), {}, expiresAt - 3 * DAY_MS);

  expect(report.detail).toBe('The issuer’s certificate, R1, expires in 3 days, on 16 Sep 2089');
});

it('sends the server name as SNI to an IP address', async () => {
  const { serverNames } = await checkCertificate(await generateCertificate(), {
    serverName: 'shop.example.test',
  });

  expect(serverNames).toEqual(['shop.example.test']);
});

it.each([
  ['shop.example.test', 'up'],
  ['127.0.0.1', 'down'],
])('treats a certificate for %s as %s with the server name shop.example.test', async (host, outcome) => {
  const certificate = await generateCertificate({ issuer, hosts: [host] });

  const { report } = await checkCertificate(certificate, { serverName: 'shop.example.test' });

  expect(report.outcome).toBe(outcome);
});

it('sends the host name as SNI', async () => {
  const { serverNames } = await checkCertificate(await generateCertificate(), { host: 'nas.example.test' });

  expect(serverNames).toEqual(['nas.example.test']);
});

it.each([
  [{ expiresAt: EXPIRED_AT }, 'The certificate expired on 15 Jan 2020'],
  [
    { validFrom: EXPIRES_AT - DAY_MS, expiresAt: EXPIRES_AT },
    'The certificate is not valid until 31 Mar 2090',
  ],
  [{ hosts: ['other.example.test'] }, 'The certificate is for other.example.test, not 127.0.0.1'],
  [{ hosts: [] }, 'The certificate lists no host names'],
  [{ issuer: undefined }, 'The certificate is self-signed'],
  [{ issuer: undefined, expiresAt: EXPIRED_AT }, 'The certificate expired on 15 Jan 2020 and is self-signed'],
])('names the errors of a certificate with %p', async (options, detail) => {
  const { report } = await checkCertificate(await generateCertificate({ issuer, ...options }));

  expect(report).toMatchObject({ outcome: 'down', detail });
});

it('offers a pin for a certificate from an unknown authority', async () => {
  const certificate = await generateCertificate({ issuer: await generateCertificateAuthority('Home CA') });

  const { report } = await checkCertificate(certificate);

  expect(report).toMatchObject({ summary: 'Untrusted', cause: 'certificate_untrusted' });
});

it('names expiry as a possible cause when an intermediate certificate has expired', async () => {
  const intermediate = await generateCertificate({
    commonName: 'R3',
    issuer,
    isAuthority: true,
    expiresAt: EXPIRED_AT,
  });
  const leaf = await generateCertificate({ issuer: intermediate });

  const { report } = await checkCertificate({
    ...leaf,
    certificatePem: `${leaf.certificatePem}\n${intermediate.certificatePem}`,
  });

  expect(report.detail).toBe('The certificate has an untrusted, incomplete or expired chain from R3');
});

it('offers no pin for an expired certificate', async () => {
  const { report } = await checkCertificate(await generateCertificate({ expiresAt: EXPIRED_AT }));

  expect(report.cause).toBeNull();
});

describe('with a pin', () => {
  it('accepts a self-signed certificate for another host', async () => {
    const certificate = await generateCertificate({ hosts: ['other.example.test'] });

    const { report } = await checkCertificate(certificate, { pinnedFingerprint: certificate.fingerprint });

    expect(report.outcome).toBe('up');
  });

  it('rejects a different certificate from a trusted authority', async () => {
    const { report } = await checkCertificate(await generateCertificate({ issuer }), {
      pinnedFingerprint: '0'.repeat(64),
    });

    expect(report).toMatchObject({ outcome: 'down', cause: 'certificate_mismatch' });
  });

  it('still checks the expiry date', async () => {
    const certificate = await generateCertificate({ expiresAt: EXPIRED_AT });

    const { report } = await checkCertificate(certificate, { pinnedFingerprint: certificate.fingerprint });

    expect(report).toMatchObject({ outcome: 'down', summary: 'Expired' });
  });
});
