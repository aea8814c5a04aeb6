import { buildServer } from '@uptime/dev/scenarios/sample-servers';

import { matchJumpHosts } from './jump-hosts';
import type { SshAddress } from './ssh-address';

const SERVERS = [
  buildServer({ id: 'outer', name: 'Bastion', host: 'outer.example.com' }),
  buildServer({ id: 'home-router', host: '10.0.0.1' }),
  buildServer({ id: 'inner', host: '10.0.0.1', jumpServerId: 'outer' }),
];

function buildAddress(host: string, fields: Partial<SshAddress> = {}): SshAddress {
  return { host, username: null, port: null, ...fields };
}

it.each(['outer.example.com', 'bastion'])('matches %s by its host or name', (host) => {
  expect(matchJumpHosts(SERVERS, [buildAddress(host)])).toEqual({ jumpServerId: 'outer', missingHost: null });
});

it.each([{ username: 'root' }, { port: 2222 }])('does not match a server without %j', (fields) => {
  const address = buildAddress('outer.example.com', fields);

  expect(matchJumpHosts(SERVERS, [address]).missingHost).toBe(address);
});

it('tells equal addresses apart by their route', () => {
  const jumpHosts = [buildAddress('bastion'), buildAddress('10.0.0.1')];

  expect(matchJumpHosts(SERVERS, jumpHosts).jumpServerId).toBe('inner');
});

it('returns the route of the first missing host', () => {
  const missingHost = buildAddress('10.0.0.2');

  expect(matchJumpHosts(SERVERS, [buildAddress('bastion'), missingHost])).toEqual({
    jumpServerId: 'outer',
    missingHost,
  });
});
