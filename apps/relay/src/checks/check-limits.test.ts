import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { getSampleUrl, PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import {
  buildHttpTarget,
  buildRelayCheck,
  getCheckState,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { createTestDevice, registerTestDevice } from '@uptime/test/support/relay/test-device';

import { createTargetLimiter } from './target-limiter';

function buildChecks(count: number, getUrl: (index: number) => string): UploadedCheckInput[] {
  return Array.from({ length: count }, (_value, index) =>
    buildRelayCheck(getUrl(index), { id: `check-${index}` }),
  );
}

describe('a target that is not public', () => {
  it.each(['127.0.0.1', '[::1]', 'localhost', '2130706433', PRIVATE_SAMPLE_HOST])(
    'is refused with the cause for %s',
    async (host) => {
      const { device, target } = await startCheckFixture();
      const source = { kind: 'relay' as const, ...buildHttpTarget(`http://${host}:${target.port}/`) };

      const refusedChecks = await putChecks(device, [buildRelayCheck(target.url, { id: 'new', source })]);

      expect(refusedChecks).toEqual([
        { id: 'new', message: expect.stringContaining('is not a public address') },
      ]);
    },
  );

  it('fails the upload when it would replace a stored target', async () => {
    const { device, target } = await startCheckFixture();
    const checks = [buildRelayCheck(getSampleUrl(target.url, PRIVATE_SAMPLE_HOST))];

    const { body } = await device.sendRequest('PUT', '/monitors', { monitors: [], checks });

    expect(body).toMatchObject({ error: 'target_refused', invalidFields: [['checks', '0']] });
  });

  it('is refused as the resolver of a DNS check', async () => {
    const { device, target } = await startCheckFixture();
    const resolver = { host: PRIVATE_SAMPLE_HOST, port: target.port };
    const config = { type: 'dns', host: 'example.com', recordType: 'A', expectedValue: null, resolver };

    const { body } = await device.sendRequest('POST', '/checks/test', { config });

    expect(body).toEqual({
      error: 'target_refused',
      message: 'private.example.com is not a public address, so the relay can’t check it',
    });
  });

  it('gets no request after a redirect, and the check names the cause', async () => {
    const { relay, device, target } = await startCheckFixture();
    const privateServer = await startTestHttpServer();
    target.setHandler((_request, response) => response.writeHead(302, { location: privateServer.url }).end());

    await runCheckRound(relay);

    expect([privateServer.requests, (await getCheckState(device))?.summary]).toEqual([[], 'Not public']);
  });
});

describe('BLOCKED_TARGET_HOSTS', () => {
  const environment = { BLOCKED_TARGET_HOSTS: 'Example.ORG., other.example.net' };

  it('refuses a subdomain of a listed host', async () => {
    const { device, target } = await startCheckFixture({ environment });

    const refusedChecks = await putChecks(device, [
      buildRelayCheck(getSampleUrl(target.url, 'a.example.org.'), { id: 'new' }),
    ]);

    expect(refusedChecks).toEqual([{ id: 'new', message: 'The relay’s operator has blocked a.example.org' }]);
  });

  it('makes a redirect to a listed host unknown, without a request', async () => {
    const { relay, device, target } = await startCheckFixture({ environment });
    const blockedServer = await startTestHttpServer();
    const location = getSampleUrl(blockedServer.url, 'example.org');
    target.setHandler((_request, response) => response.writeHead(302, { location }).end());

    await runCheckRound(relay);

    expect([blockedServer.requests, (await getCheckState(device))?.status]).toEqual([[], 'unknown']);
  });

  it('sends nothing to a name that resolves to a listed address', async () => {
    const { target } = await startCheckFixture({ environment: { BLOCKED_TARGET_HOSTS: '127.0.0.1' } });

    expect(target.requests).toEqual([]);
  });
});

describe('RELAY_CHECKS_ENABLED=false', () => {
  const environment = { RELAY_CHECKS_ENABLED: 'false' };

  it('is in the capabilities', async () => {
    const device = createTestDevice(await startTestRelay({ environment }));

    const { body } = await device.sendRequest('GET', '/capabilities');

    expect(body).toMatchObject({ relayChecks: false });
  });

  it('refuses a check', async () => {
    const { device, target } = await startCheckFixture({ environment });

    const refusedChecks = await putChecks(device, [buildRelayCheck(target.url)]);

    expect(refusedChecks).toEqual([{ id: 'shop', message: 'This relay does not run checks' }]);
  });
});

describe('an upload past a limit', () => {
  it.each([
    [201, (index: number) => `http://h${index}.example.com/`, 'The relay checks at most 200 monitors'],
    [21, () => 'http://example.org/', 'The relay checks at most 20 monitors on example.org'],
  ])('of %i checks gets an error that names the limit', async (count, getUrl, message) => {
    const { device } = await startCheckFixture();

    const { body } = await device.sendRequest('PUT', '/monitors', {
      monitors: [],
      checks: buildChecks(count, getUrl),
    });

    expect(body).toEqual({
      error: 'invalid_request',
      message,
      invalidFields: [['checks', String(count - 1)]],
    });
  });

  it('changes nothing', async () => {
    const { device, target } = await startCheckFixture();

    await device.sendRequest('PUT', '/monitors', { monitors: [], checks: buildChecks(21, () => target.url) });

    expect((await getCheckState(device))?.status).toBe('up');
  });

  it('names a new check, not a stored one', async () => {
    const { device, target } = await startCheckFixture();
    const checks = [...buildChecks(20, () => target.url), buildRelayCheck(target.url)];

    const { body } = await device.sendRequest('PUT', '/monitors', { monitors: [], checks });

    expect(body).toMatchObject({ invalidFields: [['checks', '19']] });
  });

  it('is rejected for an interval below 60 s', async () => {
    const { device, target } = await startCheckFixture();
    const checks = [buildRelayCheck(target.url, { intervalSec: 59 })];

    const { status } = await device.sendRequest('PUT', '/monitors', { monitors: [], checks });

    expect(status).toBe(400);
  });
});

describe('rates', () => {
  it('starts at most 40 new or resumed checks of a device at once in a minute', async () => {
    const { relay, device, target } = await startCheckFixture();

    for (let uploadCount = 0; uploadCount < 3; uploadCount += 1) {
      await putChecks(device, []);
      await putChecks(
        device,
        buildChecks(20, () => target.url),
      );
      await relay.runJobs();
    }

    expect(target.requests).toHaveLength(40);
  });

  it('spreads the start times of one upload over the interval', async () => {
    const { relay, device, target } = await startCheckFixture();
    await putChecks(
      device,
      buildChecks(200, (index) => getSampleUrl(target.url, `h${index}.example.com`)),
    );
    await relay.runJobs();
    target.requests.length = 0;

    await relay.advanceTime(MINUTE_MS / 2);

    // The count is binomial, with a mean of 100 and a standard deviation of 7.
    expect(Math.abs(target.requests.length - 100)).toBeLessThan(45);
  });

  it('refuses the 21st manual check of a minute', async () => {
    const { device, target } = await startCheckFixture();
    const body = buildHttpTarget(getSampleUrl(target.url));
    for (let testCount = 0; testCount < 20; testCount += 1)
      await device.sendRequest('POST', '/checks/test', body);

    const { status } = await device.sendRequest('POST', '/checks/shop/run');

    expect(status).toBe(429);
  });

  it('makes a check unknown when other devices have used up the rate of its host', async () => {
    const { relay, target } = await startCheckFixture({ environment: { TARGET_HOST_LIMIT_PER_MINUTE: '1' } });
    const otherDevice = await registerTestDevice(relay, []);
    await putChecks(otherDevice, [buildRelayCheck(target.url)]);

    await relay.runJobs();

    expect(await getCheckState(otherDevice)).toMatchObject({ status: 'unknown', summary: 'Skipped' });
  });

  it('lets a second instance exceed the rate of a host by one twentieth', async () => {
    const { database, clock } = (await startTestRelay()).jobContext;
    const limiters = [createTargetLimiter(database, clock), createTargetLimiter(database, clock)];

    const grants = await Promise.all(
      limiters.flatMap((takeConnection) => Array.from({ length: 100 }, () => takeConnection('host', 100))),
    );

    expect(grants.filter(Boolean)).toHaveLength(105);
  });

  it('restores the rate of a host in the next minute', async () => {
    const { relay, device } = await startCheckFixture({ environment: { TARGET_HOST_LIMIT_PER_MINUTE: '1' } });

    await relay.advanceTime(MINUTE_MS);

    expect((await getCheckState(device))?.status).toBe('up');
  });
});

describe('REGISTRATION_LIMIT_PER_HOUR', () => {
  const environment = { REGISTRATION_LIMIT_PER_HOUR: '1' };

  it('refuses a further device', async () => {
    const { relay } = await startCheckFixture({ environment });

    expect((await createTestDevice(relay).registerTokens({})).status).toBe(429);
  });

  it('lets a registered device update its tokens', async () => {
    const { device } = await startCheckFixture({ environment });

    expect((await device.registerTokens({ apnsToken: 'new' })).status).toBe(204);
  });

  it('accepts a further device in the next hour', async () => {
    const { relay } = await startCheckFixture({ environment });

    await relay.advanceTime(HOUR_MS);

    expect((await createTestDevice(relay).registerTokens({})).status).toBe(204);
  });
});
