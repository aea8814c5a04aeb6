import { putIntegrationRequestSchema } from '@uptime/core/relay/integration-protocol';
import fc from 'fast-check';

import { hasRequiredFields, parseConnectionField } from './connection-form';

describe('base URL', () => {
  it.each([
    ['uptime_kuma', ' HTTPS://Kuma.Example.com/dashboard/12 ', 'https://kuma.example.com'],
    ['uptime_kuma', 'kuma.example.com/status/lab?x=1#top', 'https://kuma.example.com'],
    ['uptime_kuma', 'https://example.com/kuma/settings/api-keys', 'https://example.com/kuma'],
    ['uptime_kuma', 'https://example.com/status/dashboard', 'https://example.com/status'],
    ['uptime_kuma', '192.168.1.5:3001/metrics', 'http://192.168.1.5:3001'],
    ['uptime_kuma', 'nas:3001', 'http://nas:3001'],
    ['uptime_kuma', 'nas.local:8443/', 'https://nas.local:8443'],
    ['uptime_kuma', '[fd00::5]:3001', 'http://[fd00::5]:3001'],
    ['uptime_kuma', '203.0.113.5:3001', 'https://203.0.113.5:3001'],
    ['uptime_kuma', '10.0.0.1.example.com', 'https://10.0.0.1.example.com'],
    [
      'healthchecks',
      'https://example.com/checks/projects/678b19e1-8c91-4429-9d16-8fdcea162094/checks/',
      'https://example.com/checks',
    ],
    ['healthchecks', 'healthchecks.io/api/v3/checks/', 'https://healthchecks.io'],
    ['healthchecks', ' ', null],
    ['gatus', 'https://status.example.com/endpoints/core_api', 'https://status.example.com'],
    ['uptimerobot', 'https://example.com', null],
  ] as const)('%s parses %j as %s', (providerId, text, expectedUrl) => {
    expect(parseConnectionField(providerId, 'baseUrl', text)).toEqual({ isValid: true, value: expectedUrl });
  });

  it.each([
    ['', 'Address is required.'],
    ['my server', 'Enter an address like https://kuma.example.com.'],
    ['https//example.com', 'Enter an address like https://kuma.example.com.'],
    ['example.com:99999', 'Enter an address like https://kuma.example.com.'],
    ['ftp://example.com', 'The address must start with http:// or https://.'],
    ['https://admin:secret@example.com', 'Remove the username and password from the address.'],
    ['https://example.com/…', 'This address lacks its token. Enter the whole address.'],
  ])('rejects %j', (text, message) => {
    expect(parseConnectionField('uptime_kuma', 'baseUrl', text)).toEqual({ isValid: false, message });
  });

  it('returns only values that the relay accepts', () => {
    fc.assert(
      fc.property(fc.oneof(fc.webUrl({ withQueryParameters: true }), fc.domain(), fc.string()), (text) => {
        const result = parseConnectionField('gatus', 'baseUrl', text);
        fc.pre(result.isValid);

        expect(putIntegrationRequestSchema.shape.baseUrl.safeParse(result.value).error).toBeUndefined();
      }),
    );
  });
});

describe('credentials', () => {
  it.each([' abc123\n', 'Bearer abc123'])('parses the pasted key %j', (text) => {
    expect(parseConnectionField('statuscake', 'apiKey', text)).toEqual({ isValid: true, value: 'abc123' });
  });

  it.each(['', 'abc\r\n123', 'abc…', 'a'.repeat(501)])('rejects invalid key %#', (text) => {
    expect(parseConnectionField('statuscake', 'apiKey', text).isValid).toBe(false);
  });

  it('keeps a password exactly as typed', () => {
    expect(parseConnectionField('gatus', 'apiKey', ' pässword ')).toEqual({
      isValid: true,
      value: ' pässword ',
    });
  });
});

it.each([
  ['gatus', { baseUrl: 'https://example.com' }, true],
  ['gatus', {}, false],
  ['uptime_kuma', { baseUrl: 'https://example.com' }, false],
  ['healthchecks', { apiKey: 'key' }, true],
  ['uptimerobot', { apiKey: null }, false],
] as const)('hasRequiredFields of %s with %j is %s', (providerId, connection, expected) => {
  expect(hasRequiredFields(providerId, connection)).toBe(expected);
});
