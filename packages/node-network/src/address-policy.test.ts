import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import fc from 'fast-check';

import { createPublicAddressPolicy, isPublicAddress } from './address-policy';

it.each(['1.1.1.1', '172.32.0.1', '100.128.0.1', '2606:4700::1111'])('accepts %s', (address) => {
  expect(isPublicAddress(address)).toBe(true);
});

it.each([
  ['loopback and unspecified', ['127.0.0.1', '127.255.0.1', '0.0.0.0', '0.1.2.3', '::1', '::']],
  ['private', ['10.0.0.1', '172.31.255.255', '192.168.1.1', '100.64.0.1', 'fd00::1', 'fec0::1']],
  ['link-local and cloud platform', ['169.254.0.1', '168.63.129.16', '192.0.0.192', 'fe80::1%eth0']],
  [
    'multicast and reserved',
    ['224.0.0.1', '255.255.255.255', '198.18.0.1', '240.0.0.1', 'ff02::1', '2001:db8::1'],
  ],
  ['malformed', ['', 'localhost', '0x1.1.1.1', '16843009']],
])('rejects %s addresses', (_kind, addresses) => {
  expect(addresses.filter(isPublicAddress)).toEqual([]);
});

it('rejects every IPv6 address that embeds an IPv4 address', () => {
  const prefixArbitrary = fc.constantFrom(
    '::',
    '::ffff:',
    '::ffff:0:',
    '64:ff9b::',
    '2002:a00:1::',
    '2001::',
  );
  fc.assert(
    fc.property(prefixArbitrary, fc.ipV4(), (prefix, address) => {
      expect(isPublicAddress(`${prefix}${address}`)).toBe(false);
    }),
  );
});

describe('the public policy', () => {
  const name = 'www.example.com';

  /** Asks a loopback name server, and connects to none of `addresses`. */
  async function resolveRecords(addresses: string[]): Promise<string[]> {
    const records = addresses.map(
      (data) => ({ type: data.includes(':') ? 'AAAA' : 'A', name, data }) as const,
    );
    return createPublicAddressPolicy(await stopAfterTest(startDnsServer({ records })))(name);
  }

  it('returns only the public addresses of a name', async () => {
    expect(await resolveRecords(['127.0.0.1', '1.1.1.1', '::1'])).toEqual(['1.1.1.1']);
  });

  it.each(['::ffff:7f00:1', '64:ff9b::7f00:1', '2002:7f00:1::'])(
    'refuses a name with the record %s',
    async (address) => {
      await expect(resolveRecords([address])).rejects.toMatchObject({ code: 'address_not_public' });
    },
  );

  it('returns at most 4 addresses of a family', async () => {
    const addresses = Array.from({ length: 200 }, (_value, index) => `1.1.1.${index}`);

    expect(await resolveRecords(addresses)).toHaveLength(4);
  });
});
