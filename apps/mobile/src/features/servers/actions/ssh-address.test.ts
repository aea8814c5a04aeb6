import fc from 'fast-check';

import { formatSshAddress, parseSshAddress } from './ssh-address';

it.each([
  'ops@nas.lan:2222',
  '  ops@NAS.lan:2222\n',
  'ssh://ops@nas.lan:2222',
  'ssh ops@nas.lan -p 2222',
  '$ ssh -p2222 ops@nas.lan\n',
  'ssh -A -l ops -vp 2222 nas.lan',
  'ssh -i "~/my keys/id.pem" -o Port=2222 ops@nas.lan uptime',
])('reads the user, host and port of %j', (text) => {
  expect(parseSshAddress(text)).toEqual({
    isValid: true,
    value: { username: 'ops', host: 'nas.lan', port: 2222 },
  });
});

it.each([
  ['ssh.example.com', 'ssh.example.com'],
  ['my-pi', 'my-pi'],
  ['[2001:db8::1:22]', '2001:db8::1:22'],
  ['ssh 2001:db8::1:22', '2001:db8::1:22'],
  ['ssh nas.lan ls -l /srv', 'nas.lan'],
  ['ssh nas.lan docker run -p 8080 nginx', 'nas.lan'],
])('reads %j as a host alone', (text, host) => {
  expect(parseSshAddress(text)).toEqual({ isValid: true, value: { username: null, host, port: null } });
});

it.each([
  [
    'ssh -J bastion ops@nas.lan',
    'Jump hosts are not supported. Enter a host that this phone reaches directly.',
  ],
  ['ops:secret@nas.lan', 'Remove the password here and enter it in its own field.'],
  ['ssh nas.lan:22 -p 2222', 'This names two ports, 22 and 2222. Remove one.'],
  ['ssh nas.lan -p 70000', 'The port must be a number from 1 to 65535.'],
])('rejects %j with its cause', (text, message) => {
  expect(parseSshAddress(text)).toEqual({ isValid: false, message });
});

it('parses every address that it formats', () => {
  const addresses = fc.record({
    username: fc.stringMatching(/^[a-z_][a-z0-9._-]{0,15}$/),
    host: fc.constantFrom('nas.lan', '192.0.2.7', '2001:db8::1'),
    port: fc.integer({ min: 23, max: 65535 }),
  });
  fc.assert(
    fc.property(addresses, (address) => {
      expect(parseSshAddress(formatSshAddress(address))).toEqual({ isValid: true, value: address });
    }),
  );
});
