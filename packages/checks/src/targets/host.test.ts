import { formatEndpoint } from '@uptime/core/endpoint';
import fc from 'fast-check';

import { parseEndpoint, parseHost, parseResolver } from './host';

describe('parseHost', () => {
  it.each([
    ['  NAS.Example.com. \n', 'nas.example.com'],
    ['\u200Bnas.lan\uFEFF', 'nas.lan'],
    ['"nas.lan"', 'nas.lan'],
    ['nas.lan:8080', 'nas.lan'],
    ['root@nas', 'nas'],
    ['HTTPS://user:secret@Example.com:8443/path?q=1', 'example.com'],
    ['my_host.lan', 'my_host.lan'],
    ['Bücher.example', 'xn--bcher-kva.example'],
    ['１９２。０。２。１', '192.0.2.1'],
    ['2001:0DB8::1:8080', '2001:db8::1:8080'],
    ['[2001:db8:0:0:0:0:0:1]:22', '2001:db8::1'],
  ])('parses %j', (text, value) => {
    expect(parseHost(text)).toEqual({ isValid: true, value });
  });

  it.each([
    ['', 'Enter a host name'],
    ['nas.lan, router.lan', 'Enter one host'],
    ['nas.lan\nrouter.lan', 'only one address'],
    ['192.168.1', 'four numbers'],
    ['192.168.1.256', 'four numbers'],
    ['192.168.001.010', 'leading zeros'],
    ['192.168.1.0/24', 'not a range'],
    ['nas..lan', 'extra dot'],
    ['*.example.com', 'cannot contain “*”'],
    ['-f', 'hyphen'],
    ['fe80::1%en0', 'zone'],
    ['2001:db8:::1', 'not a valid IPv6'],
    [`${'a'.repeat(64)}.test`, '63 between dots'],
  ])('rejects %j', (text, message) => {
    expect(parseHost(text)).toEqual({ isValid: false, message: expect.stringContaining(message) });
  });

  it('ignores letter case and surrounding spaces', () => {
    fc.assert(
      fc.property(fc.domain(), (domain) => {
        expect(parseHost(` ${domain.toUpperCase()}\t`)).toEqual({ isValid: true, value: domain });
      }),
    );
  });

  it('accepts its own output unchanged', () => {
    const hosts = fc
      .oneof(fc.string(), fc.string({ unit: 'grapheme' }), fc.ipV6(), fc.webUrl())
      .map(parseHost)
      .filter((result) => result.isValid);

    fc.assert(
      fc.property(hosts, (host) => {
        expect(parseHost(host.value)).toEqual(host);
      }),
    );
  });
});

describe('parseEndpoint', () => {
  it.each([
    ['nas:22', {}, 22],
    ['nas', { portText: ' 22 ' }, 22],
    ['nas', { defaultPort: 443 }, 443],
    ['postgres://user:secret@nas/app', {}, 5432],
    ['nas:8443', { portText: '443', defaultPort: 443 }, 8443],
  ])('takes the port of %j with %j', (text, options, port) => {
    expect(parseEndpoint(text, options)).toEqual({ isValid: true, value: { host: 'nas', port } });
  });

  it.each([
    ['nas', {}, 'Add a port'],
    ['nas:0', {}, '1 to 65535'],
    ['nas', { portText: '1e3' }, '1 to 65535'],
    ['nas:22', { portText: '2222' }, 'has port 22 but the port field has 2222'],
    ['2001:db8::1:8443', { defaultPort: 443 }, '[2001:db8::1]:8443'],
  ])('rejects %j with %j', (text, options, message) => {
    expect(parseEndpoint(text, options)).toEqual({
      isValid: false,
      message: expect.stringContaining(message),
    });
  });

  it('reverses formatEndpoint', () => {
    const endpoints = fc.record({
      host: fc.oneof(fc.domain(), fc.ipV4(), fc.constantFrom('::1', '2001:db8::1:80')),
      port: fc.integer({ min: 1, max: 65535 }),
    });

    fc.assert(
      fc.property(endpoints, (value) => {
        expect(parseEndpoint(formatEndpoint(value))).toEqual({ isValid: true, value });
      }),
    );
  });
});

describe('parseResolver', () => {
  it.each([
    [' ', null],
    ['@192.0.2.53', { host: '192.0.2.53', port: 53 }],
    ['192.0.2.53#5335', { host: '192.0.2.53', port: 5335 }],
    ['udp://pi.lan:5353', { host: 'pi.lan', port: 5353 }],
    ['2001:db8::1111', { host: '2001:db8::1111', port: 53 }],
  ])('parses %j', (text, value) => {
    expect(parseResolver(text)).toEqual({ isValid: true, value });
  });

  it.each(['tls://dns.example', 'dns.example/dns-query'])('rejects the encrypted resolver %s', (text) => {
    expect(parseResolver(text)).toEqual({
      isValid: false,
      message: expect.stringContaining('Encrypted DNS'),
    });
  });
});
