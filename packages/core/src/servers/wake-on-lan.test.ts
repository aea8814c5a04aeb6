import fc from 'fast-check';

import { getBroadcastAddress, parseBroadcastAddress, parseMacAddress } from './wake-on-lan';

describe('parseMacAddress', () => {
  it.each([
    '0A:BB:CC:DD:EE:FF',
    '0a-bb-cc-dd-ee-ff',
    ' 0abbccddeeff\n',
    '0abb.ccdd.eeff',
    '0a bb cc dd ee ff',
    'a:bb:cc:dd:ee:ff',
  ])('normalizes %j', (text) => {
    expect(parseMacAddress(text)).toEqual({ isValid: true, value: '0A:BB:CC:DD:EE:FF' });
  });

  it.each([
    '',
    'AA:BB:CC:DD:EE',
    'AA:BB:CC:DD:EE:FF:00',
    'AA:BB:CC:DD:EE:FG',
    'AAB:B:CC:DD:EE:FF',
    '192.168.100.200',
  ])('rejects %j', (text) => {
    expect(parseMacAddress(text).isValid).toBe(false);
  });

  it('returns six hex pairs or a message for any text', () => {
    const groups = fc.array(fc.stringMatching(/^[0-9a-g]{0,4}$/), { maxLength: 8 });
    fc.assert(
      fc.property(groups, fc.constantFrom(':', '-', '.', ''), (parts, separator) => {
        const result = parseMacAddress(parts.join(separator));
        expect(result.isValid ? result.value : result.message).toMatch(
          /^([0-9A-F]{2}:){5}[0-9A-F]{2}$|^A MAC address/,
        );
      }),
    );
  });
});

describe('parseBroadcastAddress', () => {
  it.each(['192.168.1.255', '255.255.255.255'])('accepts %s with spaces around it', (address) => {
    expect(parseBroadcastAddress(` ${address} `)).toEqual({ isValid: true, value: address });
  });

  it.each([
    ['192.168.1.256', 'Enter an IPv4 address, such as 192.168.1.255.'],
    ['255.255.255.0', 'This is a subnet mask. A broadcast address looks like 192.168.1.255.'],
  ])('rejects %s with its cause', (text, message) => {
    expect(parseBroadcastAddress(text)).toEqual({ isValid: false, message });
  });
});

it.each([
  ['192.168.1.23', '255.255.255.0', '192.168.1.255'],
  ['10.0.5.9', '255.255.252.0', '10.0.7.255'],
  ['192.168.1.70', '255.255.255.192', '192.168.1.127'],
  ['10.0.0.1', '255.255.255.255', null],
  ['fd00::1', '255.255.255.0', null],
])('derives the broadcast address of %s with the mask %s', (ipAddress, mask, expectedAddress) => {
  expect(getBroadcastAddress({ ipAddress, mask })).toBe(expectedAddress);
});
