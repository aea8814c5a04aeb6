import { DAY_MS } from '@uptime/core/time';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { startTestHttpServer, stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import {
  buildHttpTarget,
  buildRelayCheck,
  type CheckFixture,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { listPushTitles, START_TIME } from '@uptime/test/support/relay/start-test-relay';
import { createTestDevice, registerTestDevice } from '@uptime/test/support/relay/test-device';

describe('POST /checks/test', () => {
  it('returns the report of a failure, and opens no incident', async () => {
    const { device, target } = await startCheckFixture();
    target.setStatus(502);

    const { body } = await device.sendRequest(
      'POST',
      '/checks/test',
      buildHttpTarget(getSampleUrl(target.url)),
    );

    expect([body, await device.getIncidents()]).toMatchObject([{ outcome: 'down', summary: 'HTTP 502' }, []]);
  });

  it('connects to a TCP port', async () => {
    const { device, target } = await startCheckFixture();
    const config = { type: 'tcp', host: 'www.example.com', port: target.port, latencyThresholdMs: null };

    const { body } = await device.sendRequest('POST', '/checks/test', { config });

    expect(body).toMatchObject({ outcome: 'up' });
  });

  it('asks the configured resolver for a DNS check that names none', async () => {
    const records = [{ type: 'A' as const, name: 'www.example.com', data: '192.0.2.1' }];
    const dnsServer = await stopAfterTest(startDnsServer({ records }));
    const { device } = await startCheckFixture({ sampleNetwork: { dnsPort: dnsServer.port } });
    const config = {
      type: 'dns',
      host: 'www.example.com',
      recordType: 'A',
      expectedValue: '192.0.2.1',
      resolver: null,
    };

    const { body } = await device.sendRequest('POST', '/checks/test', { config });

    expect(body).toMatchObject({ outcome: 'up' });
  });

  it.each([
    [{ type: 'ping', host: 'www.example.com', latencyThresholdMs: null }, 'The relay can’t run ping checks'],
    [buildHttpTarget('file:///tmp/page').config, 'The address is not a web URL'],
    [buildHttpTarget('http://').config, 'The address is not a web URL'],
    [
      buildHttpTarget('http://www.example.com/', { keyword: 'x'.repeat(50_000) }).config,
      'The request is larger than the relay’s limit of 48 KB',
    ],
  ])('refuses an unsupported target (%#)', async (config, message) => {
    const { device } = await startCheckFixture();

    const response = await device.sendRequest('POST', '/checks/test', { config });

    expect(response).toEqual({ status: 422, body: { error: 'target_refused', message } });
  });

  it('requires a registered device', async () => {
    const { relay, target } = await startCheckFixture();

    const body = buildHttpTarget(getSampleUrl(target.url));
    const { status } = await createTestDevice(relay).sendRequest('POST', '/checks/test', body);

    expect(status).toBe(401);
  });

  it("does not delay the device's other requests", async () => {
    const { device, target } = await startCheckFixture();
    let uploadStatus = 0;
    target.setHandler((_request, response) => {
      void device.sendRequest('PUT', '/monitors', { monitors: [] }).then(({ status }) => {
        uploadStatus = status;
        response.end();
      });
    });

    await device.sendRequest('POST', '/checks/test', buildHttpTarget(getSampleUrl(target.url)));

    expect(uploadStatus).toBe(200);
  });
});

describe('POST /checks/:id/run', () => {
  it('returns a confirmed failure', async () => {
    const { device, target } = await startCheckFixture();
    target.setStatus(500);

    const { body } = await device.sendRequest('POST', '/checks/shop/run');

    expect(body).toMatchObject({ id: 'shop', state: { status: 'down' } });
  });

  it('answers 409 for the check of another device', async () => {
    const { relay } = await startCheckFixture();
    const otherDevice = await registerTestDevice(relay, []);

    expect((await otherDevice.sendRequest('POST', '/checks/shop/run')).status).toBe(409);
  });
});

describe('a certificate that expires in 10 days', () => {
  async function startExpiringTarget(mutedUntil?: number): Promise<CheckFixture> {
    const fixture = await startCheckFixture();
    const certificate = await generateCertificate({ expiresAt: START_TIME + 10 * DAY_MS });
    const target = await startTestHttpServer({ certificate });
    const { config } = buildHttpTarget(getSampleUrl(target.url), {
      pinnedFingerprint: certificate.fingerprint,
    });
    await putChecks(fixture.device, [
      buildRelayCheck(target.url, { source: { kind: 'relay', config }, mutedUntil }),
    ]);
    await fixture.relay.runJobs();
    return fixture;
  }

  it('gives one warning', async () => {
    const { relay } = await startExpiringTarget();

    await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual(['Shop: certificate expires soon']);
  });

  it.each([
    [30_000, 1],
    [DAY_MS, 0],
  ])('has, a minute into a mute of %i ms, given %i warnings', async (muteMs, warningCount) => {
    const { relay } = await startExpiringTarget(START_TIME + muteMs);

    await runCheckRound(relay);

    expect(relay.apns.pushes).toHaveLength(warningCount);
  });
});
