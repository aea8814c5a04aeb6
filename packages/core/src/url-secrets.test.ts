import fc from 'fast-check';

import { maskUrlSecrets } from './url-secrets';

const urlTextArbitrary = fc.string({
  unit: fc.constantFrom(...'/?#@:&=.[% …a1', 'https://', 'host', 'q3ZpX0mBv8Ls1Kd7'),
  maxLength: 16,
  size: 'max',
});

describe('maskUrlSecrets', () => {
  it.each([
    ['https://example.com/botSECRET/getMe?apikey=abc', 'https://example.com/…/getMe?apikey=…'],
    ['https://example.com/bot123456:ABC-DEF1234ghIkl/getMe', 'https://example.com/…/getMe'],
    ['https://example.com/5f0c2a9e-1111-4222-8333-444455556666/fail', 'https://example.com/…/fail'],
    ['https://example.com/status/Xk3mP9qLw2', 'https://example.com/status/…'],
    ['https://example.com/api/webhook/open-the-garage', 'https://example.com/api/webhook/…'],
    ['https://example.com/ping/q3ZpX0m-v8Ls1Kd_TfYh2w', 'https://example.com/ping/…'],
    ['https://example.com/d41d8cd98f00b204e9800998ecf8427e.json', 'https://example.com/…'],
    ['https://example.com/hook/qwhdkzmvnxbcyrutpoeialsk', 'https://example.com/hook/…'],
    ['https://example.com/0291183c69', 'https://example.com/…'],
    ['https://example.com/hooks/catch/123456/lykfn3q/', 'https://example.com/hooks/catch/123456/…/'],
    ['nas/abcdefab-1111-4222-8333-444455556666', 'nas/…'],
    ['NAS/status?key=abc', 'NAS/status?key=…'],
    ['https://example.com/app;session=abc', 'https://example.com/…'],
    ['https://example.com/?a=1&b=2', 'https://example.com/?a=…&b=…'],
    ['https://example.com/?c2VjcmV0==', 'https://example.com/?…'],
    ['https://example.com/#access_token=abc', 'https://example.com/#…'],
    ['https://admin:p@ss@example.com/', 'https://…@example.com/'],
    ['postgres://admin:pa/ss@db:5432/app', 'postgres://…@db:5432/app'],
    ['admin:secret@nas', '…@nas'],
    ['nas/q3ZpX0mBv8Ls1Kd7', 'nas/…'],
    ['host/path?token=abc', 'host/path?token=…'],
    ['Shop example.com?key=abc is down', 'Shop example.com?key=… is down'],
  ])('masks %s', (text, expected) => {
    expect(maskUrlSecrets(text)).toBe(expected);
  });

  it.each([
    '/api/v1/health',
    '/.well-known/openid-configuration',
    'https://example.com/api/getUserById',
    'https://example.com/rest/api/2/serverInfo',
    'https://example.com/blog/2024-01-15-release-notes-v2',
    'https://example.com/ubuntu-24.04.1-live-server-amd64.iso',
    'https://example.com/%D0%BF%D1%80%D0%B8%D0%B2%D0%B5%D1%82',
    'https://example.com:8443/@alice',
    'http://[2001:db8::1]:8080/@alice',
    'default/web-7d9f8c6b5-x2k4q',
    'pve/vm101-win2k19',
    'Prod/k8s-node01',
    'EU/PROXMOXCLUSTER',
    'CI/CD runner #2',
    'Is it up?',
    'root@nas.home.arpa',
  ])('leaves %s unchanged', (text) => {
    expect(maskUrlSecrets(text)).toBe(text);
  });

  it('is idempotent', () => {
    fc.assert(
      fc.property(urlTextArbitrary.map(maskUrlSecrets), (masked) => {
        expect(maskUrlSecrets(masked)).toBe(masked);
      }),
      { numRuns: 5000 },
    );
  });

  it('never lengthens the text', () => {
    fc.assert(
      fc.property(urlTextArbitrary, (text) => {
        expect(maskUrlSecrets(text).length).toBeLessThanOrEqual(text.length);
      }),
      { numRuns: 5000 },
    );
  });
});
