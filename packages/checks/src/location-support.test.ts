import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';

import { findLocationProblem, findRelayCapacityProblem, hasTargetSecrets } from './location-support';

function buildChecks(
  count: number,
  getHost: (index: number) => string,
  checkLocation = RELAY_LOCATION,
): Monitor[] {
  return Array.from({ length: count }, (_, index) =>
    buildMonitor({ checkLocation, config: buildHttpConfig({ url: `https://${getHost(index)}/` }) }),
  );
}

describe('findLocationProblem for the relay', () => {
  it.each([
    'localhost',
    '192.168.1.5',
    '[fd00::1]',
    'nas',
    'nas.home.arpa',
    '100.64.0.7',
    'pi.tail1234.ts.net',
  ])('names %s as private', (host) => {
    const config = buildHttpConfig({ url: `http://${host}/` });

    expect(findLocationProblem(config, RELAY_LOCATION)).toBe('The relay can’t reach a private address');
  });

  it('names a private resolver of a public name as private', () => {
    const resolver = { host: '10.0.0.53', port: 53 };
    const config = {
      type: 'dns',
      host: 'example.com',
      recordType: 'A',
      expectedValue: null,
      resolver,
    } as const;

    expect(findLocationProblem(config, RELAY_LOCATION)).toBe('The relay can’t reach a private address');
  });

  it('names a ping as unsupported', () => {
    const config = { type: 'ping', host: 'example.com', latencyThresholdMs: null } as const;

    expect(findLocationProblem(config, RELAY_LOCATION)).toBe('The relay can’t send pings');
  });

  it('accepts a public URL', () => {
    expect(findLocationProblem(buildHttpConfig({ url: 'https://example.com/' }), RELAY_LOCATION)).toBeNull();
  });
});

it('refuses a server for a monitor with JSON conditions, which it would skip', () => {
  const config = buildHttpConfig({ jsonConditions: [{ path: '$.status', operator: 'equals', value: 'UP' }] });

  expect(findLocationProblem(config, { kind: 'server', serverId: 'db' })).toBe(
    'A server can’t apply JSON conditions',
  );
});

it.each([
  ['https://example.com/health', false, false],
  ['https://example.com/health', true, true],
  ['https://example.com/health?token=abc', false, true],
  ['https://example.com/health?token=…', false, true],
])('hasTargetSecrets of %s with hasSecrets=%s is %s', (url, hasSecrets, expected) => {
  expect(hasTargetSecrets(buildHttpConfig({ url, hasSecrets }))).toBe(expected);
});

describe('findRelayCapacityProblem', () => {
  const addedChecks = buildChecks(1, () => 'example.com');

  it('accepts the 200th check', () => {
    expect(
      findRelayCapacityProblem(
        buildChecks(199, (index) => `h${index}.example.com`),
        addedChecks,
      ),
    ).toBeNull();
  });

  it('refuses the 201st check', () => {
    expect(
      findRelayCapacityProblem(
        buildChecks(200, (index) => `h${index}.example.com`),
        addedChecks,
      ),
    ).toBe('The relay checks at most 200 monitors for one phone, and this would make 201.');
  });

  it('refuses the 21st check of one host', () => {
    expect(
      findRelayCapacityProblem(
        buildChecks(20, () => 'example.com'),
        addedChecks,
      ),
    ).toBe('The relay checks at most 20 monitors on one host, and this would make 21 on example.com.');
  });

  it('does not count the phone’s checks', () => {
    expect(
      findRelayCapacityProblem(
        buildChecks(20, () => 'example.com', PHONE_LOCATION),
        addedChecks,
      ),
    ).toBeNull();
  });
});
