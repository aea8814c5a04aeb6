import type { RelayTarget, UploadedCheckInput } from '@uptime/core/relay/checks';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  createRdapHandler,
  RDAP_BOOTSTRAP_PATH,
  type RdapEntry,
} from '@uptime/dev/servers/targets/rdap-handler';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import {
  buildRelayCheck,
  getCheckState,
  putChecks,
  runCheckRound,
} from '@uptime/test/support/relay/check-setup';
import { listPushTitles, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '@uptime/test/support/relay/test-device';

// Node verifies a certificate against the real clock.
const NOW = Date.now();
const clock = { now: () => NOW };

let relay: TestRelay;
let device: TestDevice;

function buildCheck(config: RelayTarget['config']): UploadedCheckInput {
  return { id: 'shop', name: 'Shop', intervalSec: 60, source: { kind: 'relay', config } };
}

describe('a tls check', () => {
  async function startTlsCheck(remainingDays: number, certifiedHost = 'www.example.com'): Promise<void> {
    const issuer = await generateCertificateAuthority();
    const expiresAt = NOW + remainingDays * DAY_MS;
    const certificate = await generateCertificate({ issuer, hosts: [certifiedHost], expiresAt });
    const { port } = await startTestHttpServer({ certificate });
    relay = await startTestRelay({ clock, sampleNetwork: { trustedCertificates: [issuer.certificatePem] } });
    device = await registerTestDevice(relay, []);
    await putChecks(device, [
      buildCheck({
        type: 'tls',
        host: 'www.example.com',
        port,
        certificateWarningDays: 14,
        pinnedFingerprint: null,
      }),
    ]);
    await relay.runJobs();
  }

  it('is up for a valid certificate', async () => {
    await startTlsCheck(90);

    expect((await getCheckState(device))?.status).toBe('up');
  });

  it('warns once of a near expiry', async () => {
    await startTlsCheck(10);

    await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual(['Shop: certificate expires soon']);
  });

  it('alerts for the certificate of another host', async () => {
    await startTlsCheck(90, 'other.example.com');

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });
});

describe('a domain check', () => {
  const check = buildCheck({ type: 'domain', host: 'example.com', warningDays: 30 });
  let registry: HttpServer;

  async function startDomainCheck(entry: RdapEntry, checks = [check]): Promise<void> {
    registry = await startTestHttpServer({ handler: createRdapHandler(() => entry) });
    const rdapBootstrapUrl = getSampleUrl(registry.url, 'rdap.example.com') + RDAP_BOOTSTRAP_PATH;
    relay = await startTestRelay({ clock, sampleNetwork: { rdapBootstrapUrl } });
    device = await registerTestDevice(relay, []);
    await putChecks(device, checks);
    await relay.runJobs();
  }

  function countQueries(): number {
    return registry.requests.filter(({ path }) => path !== RDAP_BOOTSTRAP_PATH).length;
  }

  it('warns once of a near expiry', async () => {
    await startDomainCheck({ expiresAt: NOW + 10 * DAY_MS });

    await relay.advanceTime(DAY_MS);

    expect(listPushTitles(relay)).toEqual(['Shop: registration expires soon']);
  });

  it('alerts for an expired registration', async () => {
    await startDomainCheck({ expiresAt: NOW - 10 * DAY_MS });

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });

  it('is unknown while the registry refuses', async () => {
    await startDomainCheck(429);

    expect((await getCheckState(device))?.status).toBe('unknown');
  });

  it('asks the registry once a day, whatever its interval', async () => {
    await startDomainCheck({ expiresAt: NOW + 300 * DAY_MS });

    for (let stepCount = 0; stepCount < 4; stepCount += 1) await relay.advanceTime(6 * HOUR_MS);

    expect(countQueries()).toBe(2);
  });

  it('is not repeated for the failure of a group member', async () => {
    const group = { groupId: 'web', groupName: 'Web' };
    const target = await startTestHttpServer();
    const checks = [{ ...check, ...group }, buildRelayCheck(target.url, { id: 'blog', ...group })];
    await startDomainCheck({ expiresAt: NOW + 300 * DAY_MS }, checks);
    target.setStatus(500);
    await relay.advanceTime(200);

    await device.sendRequest('POST', '/checks/blog/run');
    await relay.runJobs();

    expect(countQueries()).toBe(1);
  });
});
