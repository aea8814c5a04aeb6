import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import type { HttpClient } from '@uptime/core/network';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { checkUrl } from '@uptime/dev/servers/network/check-url';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import {
  type CertificateOptions,
  generateCertificate,
  generateCertificateAuthority,
  type GeneratedCertificate,
  joinCertificates,
} from '@uptime/dev/servers/targets/certificates';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import { createCheckCache } from '../shared/check-cache';

// Node verifies a chain against the real time, and certificates have whole seconds.
const NOW = Math.floor(Date.now() / 1000) * 1000;
let root: GeneratedCertificate;
let trustedCertificates: string[];

beforeAll(async () => {
  root = await generateCertificateAuthority();
  trustedCertificates = [root.certificatePem];
});

function generateLeaf(dayCount: number, options?: CertificateOptions): Promise<GeneratedCertificate> {
  return generateCertificate({ issuer: root, expiresAt: NOW + dayCount * DAY_MS, ...options });
}

function generateIntermediate(dayCount: number, commonName = 'Intermediate'): Promise<GeneratedCertificate> {
  return generateLeaf(dayCount, { commonName, hosts: [], isAuthority: true });
}

/** With `reportsCertificate` false, the client behaves like expo/fetch. All checks share one cache. */
async function startChecker(certificate: GeneratedCertificate, reportsCertificate: boolean) {
  const { url } = await startTestHttpServer({ certificate });
  const clients = createLoopbackClients({ trustedCertificates });
  const inspectTls = jest.spyOn(clients.networkProbe, 'inspectTls');
  const httpClient: HttpClient = {
    async sendRequest(request) {
      const response = await clients.httpClient.sendRequest(request);
      return reportsCertificate ? response : { ...response, certificate: undefined };
    },
  };
  const context = { ...clients, httpClient, cache: createCheckCache() };
  const runCheck = (config?: Partial<HttpConfig>, now = NOW) =>
    checkUrl(url, config, { ...context, now: () => now });
  return { url, context, runCheck, inspectTls };
}

describe.each([
  ['the relay', true],
  ['the phone', false],
])('on %s', (_location, reportsCertificate) => {
  async function checkCertificate(certificate: GeneratedCertificate, config?: Partial<HttpConfig>) {
    return (await startChecker(certificate, reportsCertificate)).runCheck(config);
  }

  it('reports the expiry of a healthy certificate', async () => {
    expect(await checkCertificate(await generateLeaf(15))).toMatchObject({
      outcome: 'up',
      expiresAt: NOW + 15 * DAY_MS,
    });
  });

  it('warns 14 days ahead by default', async () => {
    expect(await checkCertificate(await generateLeaf(14))).toMatchObject({
      outcome: 'degraded',
      cause: 'expiring',
      summary: '14 days left',
    });
  });

  it('does not warn when the warning is off', async () => {
    const report = await checkCertificate(await generateLeaf(4), { certificateWarningDays: null });

    expect(report).toMatchObject({ outcome: 'up' });
  });

  it('warns of an intermediate that expires first', async () => {
    const issuer = await generateIntermediate(3);

    const report = await checkCertificate(joinCertificates(await generateLeaf(200, { issuer }), issuer));

    expect(report.summary).toBe('3 days left');
  });

  it('follows a path of two intermediates', async () => {
    const upper = await generateIntermediate(3, 'Upper');
    const lower = await generateLeaf(300, {
      issuer: upper,
      commonName: 'Lower',
      hosts: [],
      isAuthority: true,
    });

    const report = await checkCertificate(
      joinCertificates(await generateLeaf(200, { issuer: lower }), lower, upper),
    );

    expect(report.summary).toBe('3 days left');
  });

  it('ignores a sent certificate that is not on the validated path', async () => {
    const crossSigned = await generateIntermediate(3, root.commonName);

    const report = await checkCertificate(joinCertificates(await generateLeaf(200), crossSigned));

    expect(report.expiresAt).toBe(NOW + 200 * DAY_MS);
  });

  it.each([
    [12, 5, 'up'],
    [12, 2, 'degraded'],
    [160, 80, 'up'],
    [160, 24, 'degraded'],
    [96, 96, 'degraded'],
  ])(
    'treats a certificate for %i hours with %i left as %s',
    async (lifetimeHours, remainingHours, outcome) => {
      const expiresAt = NOW + remainingHours * HOUR_MS;
      const certificate = await generateLeaf(0, {
        expiresAt,
        validFrom: expiresAt - lifetimeHours * HOUR_MS,
      });

      expect(await checkCertificate(certificate)).toMatchObject({ outcome });
    },
  );

  it('is down for a pinned certificate that has expired', async () => {
    const certificate = await generateCertificate({ expiresAt: NOW - DAY_MS });

    const report = await checkCertificate(certificate, { pinnedFingerprint: certificate.fingerprint });

    expect(report).toMatchObject({ outcome: 'down', summary: 'Expired' });
  });

  it('warns after a redirect from http', async () => {
    const { url: location, context } = await startChecker(await generateLeaf(4), reportsCertificate);
    const { url } = await startTestHttpServer({
      handler: (_, response) => response.writeHead(301, { location }).end(),
    });

    expect(await checkUrl(url, {}, context)).toMatchObject({ cause: 'expiring' });
  });
});

describe('a second handshake', () => {
  it.each([
    ['never on the relay', true, 200, HOUR_MS, 0],
    ['once within an hour on the phone', false, 200, HOUR_MS - 1, 1],
    ['again after an hour', false, 200, HOUR_MS, 2],
    ['at each check near the expiry', false, 4, 1, 2],
  ])('is made %s', async (_name, reportsCertificate, dayCount, delayMs, handshakeCount) => {
    const { runCheck, inspectTls } = await startChecker(await generateLeaf(dayCount), reportsCertificate);
    await runCheck();

    await runCheck({}, NOW + delayMs);

    expect(inspectTls).toHaveBeenCalledTimes(handshakeCount);
  });

  it('that fails leaves the check up', async () => {
    const { runCheck, inspectTls } = await startChecker(await generateLeaf(4), false);
    inspectTls.mockRejectedValue(new Error('Reset'));

    expect(await runCheck()).toMatchObject({ outcome: 'up' });
  });

  it('that fails keeps an earlier warning', async () => {
    const { runCheck, inspectTls } = await startChecker(await generateLeaf(4), false);
    await runCheck();
    inspectTls.mockRejectedValue(new Error('Reset'));

    expect(await runCheck()).toMatchObject({ cause: 'expiring' });
  });
});
