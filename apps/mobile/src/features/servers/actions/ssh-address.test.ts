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
    'ssh -o "ProxyCommand nc %h %p" nas.lan',
    'ProxyCommand is not supported. Name the jump server with ProxyJump or -J.',
  ],
  ['ssh -J bastion:0 nas.lan', 'Jump server: The port must be a number from 1 to 65535.'],
  ['Host nas Host pi', 'This has several hosts: nas, pi. Paste one, with its jump servers.'],
  ['Host nas Host * ProxyJump bastion', 'A connection can pass up to 4 jump servers, each only once.'],
  [
    'Host nas # port 23 is closed User ops',
    'Pasting joined the lines, so a comment has no end. Paste it without its # comments.',
  ],
  ['Host nas Match exec true', 'Match blocks are not supported. Paste only Host blocks.'],
  ['ops:secret@nas.lan', 'Remove the password here and enter it in its own field.'],
  ['ssh nas.lan:22 -p 2222', 'This names two ports, 22 and 2222. Remove one.'],
  ['ssh nas.lan -p 70000', 'The port must be a number from 1 to 65535.'],
])('rejects %j with its cause', (text, message) => {
  expect(parseSshAddress(text)).toEqual({ isValid: false, message });
});

it.each([
  'ssh -J admin@outer.example.com:2200,inner ops@10.0.0.5',
  'ssh ops@10.0.0.5 -o ProxyJump=admin@outer.example.com:2200,inner',
  'ssh \\\n  -J ssh://admin@outer.example.com:2200,inner \\\n  ops@10.0.0.5',
])('reads the jump hosts of %j', (text) => {
  expect(parseSshAddress(text)).toEqual({
    isValid: true,
    value: {
      username: 'ops',
      host: '10.0.0.5',
      port: null,
      jumpHosts: [
        { username: 'admin', host: 'outer.example.com', port: 2200 },
        { username: null, host: 'inner', port: null },
      ],
    },
  });
});

describe('an ssh_config', () => {
  const config = `
Host db db.prod
  IdentityFile "~/my keys/id"
  HostName 10.0.0.5
  Port=2222
  ProxyJump inner_gateway

Host inner_gateway
  HostName 10.0.0.1
  ProxyJump admin@outer

Host outer
  hostname %h.example.com

Host d* !outer inner*
  User ops
  Port 22
`;

  it.each([
    ['with its line breaks', config],
    ['with comments', `# The user of this host\n${config.replace('Port=2222', 'Port=2222 # not port 22')}`],
    ['on one line', config.replaceAll('\n', ' ')],
  ])('is read %s', (_description, text) => {
    expect(parseSshAddress(text)).toEqual({
      isValid: true,
      value: {
        alias: 'db',
        username: 'ops',
        host: '10.0.0.5',
        port: 2222,
        jumpHosts: [
          { alias: 'outer', username: 'admin', host: 'outer.example.com', port: null },
          { alias: 'inner_gateway', username: 'ops', host: '10.0.0.1', port: 22 },
        ],
      },
    });
  });

  it('gives a result for any sequence of its words', () => {
    const words = fc.array(fc.constantFrom(...config.split(' '), '*', '#', '"', ','));
    fc.assert(
      fc.property(words, (sequence) => {
        expect(parseSshAddress(`Host ${sequence.join(' ')}`)).toHaveProperty('isValid');
      }),
      { seed: 19 },
    );
  });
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
