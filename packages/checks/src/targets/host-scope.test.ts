import { getHostScope } from './host-scope';

describe.each([
  ['loopback', ['localhost', 'app.localhost', '127.0.0.1', '127.8.9.10', '::1', '[::1]']],
  [
    'lan',
    ['10.0.0.1', '172.31.255.255', '192.168.1.10', '169.254.10.1', 'fe80::1', 'fd00::1', '::ffff:10.0.0.1'],
  ],
  ['lan', ['nas', 'NAS.Local.', 'nas.lan', 'nas.home.arpa', 'db.internal', 'fritz.box']],
  ['tailscale', ['100.64.0.1', '100.127.255.255', 'fd7a:115c:a1e0::1', 'nas.tail1234.ts.net']],
  ['public', ['example.com', 'lan.example.com', 'charts.net', '172.32.0.1', '100.128.0.1', '2001:db8::1']],
])('%s', (expectedScope, hosts) => {
  it.each(hosts)('includes %s', (host) => {
    expect(getHostScope(host)).toBe(expectedScope);
  });
});
