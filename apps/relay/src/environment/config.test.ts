import { buildRelayEnvironment } from '@uptime/dev/relay/environment';

import { readConfig } from './config';

const ENVIRONMENT = buildRelayEnvironment('postgres://localhost/relay');

it.each([
  ['DATABASE_URL', '', 'DATABASE_URL: is required'],
  ['DATABASE_URL', 'mysql://localhost', 'DATABASE_URL: must be a postgres:// URL'],
  ['ENCRYPTION_KEY', 'c2hvcnQ=', 'ENCRYPTION_KEY: must be 32 bytes in base64'],
  ['TRUST_PROXY', 'true', 'PUBLIC_URL: is required with TRUST_PROXY'],
  [
    'PUBLIC_URL',
    'https://user:password@relay.invalid',
    'PUBLIC_URL: must have no credentials, query or fragment',
  ],
  ['APNS_KEY', 'AuthKey.p8', 'APNS_KEY: must be an EC private key in PEM format'],
  ['FCM_SERVICE_ACCOUNT', 'account.json', 'FCM_SERVICE_ACCOUNT: must be JSON'],
  [
    'ANDROID_CERTIFICATE_FINGERPRINTS',
    'AB:CD',
    'ANDROID_CERTIFICATE_FINGERPRINTS.0: must be 32 hex bytes separated by colons',
  ],
])('rejects %s=%s without repeating the value', (name, value, expected) => {
  expect(() => readConfig({ ...ENVIRONMENT, [name]: value })).toThrow(
    new Error(`Invalid configuration. ${expected}`),
  );
});

it('accepts a key with escaped line breaks', () => {
  const config = readConfig({ ...ENVIRONMENT, APNS_KEY: ENVIRONMENT.APNS_KEY?.replaceAll('\n', '\\n') });

  expect(config.apns.signingKeys.production.key.asymmetricKeyType).toBe('ec');
});

it('treats an empty optional variable as unset', () => {
  expect(readConfig({ ...ENVIRONMENT, METRICS_PORT: '' }).metricsPort).toBeNull();
});

it('has two connectivity URLs by default', () => {
  expect(readConfig({ ...ENVIRONMENT, CONNECTIVITY_URLS: undefined }).connectivityUrls).toHaveLength(2);
});

it('normalizes the entries of BLOCKED_TARGET_HOSTS', () => {
  const BLOCKED_TARGET_HOSTS = ' *.Example.ORG., bücher.example 192.0.2.1,2001:DB8:0::1';

  const { checks } = readConfig(
    buildRelayEnvironment('postgres://localhost/relay', { BLOCKED_TARGET_HOSTS }),
  );

  expect(checks.blockedHosts).toEqual(['example.org', 'xn--bcher-kva.example', '192.0.2.1', '2001:db8::1']);
});

it.each(['https://example.org/', '192.0.2.0/24', 'example.org:443'])(
  'rejects %s in BLOCKED_TARGET_HOSTS',
  (entry) => {
    const environment = buildRelayEnvironment('postgres://localhost/relay', { BLOCKED_TARGET_HOSTS: entry });

    expect(() => readConfig(environment)).toThrow(
      'BLOCKED_TARGET_HOSTS.0: must be a host name or an IP address',
    );
  },
);
