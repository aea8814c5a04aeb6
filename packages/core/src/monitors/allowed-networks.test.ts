import { isNetworkAllowed, refreshAllowedNetworks } from './allowed-networks';

const HOME = [{ ssid: 'Home', ipAddress: '192.168.1.23' }];

it.each([
  ['the same SSID with a new address', { ssid: 'Home', ipAddress: '192.168.1.50' }, true],
  ['another SSID with the same address', { ssid: 'Cafe', ipAddress: '192.168.1.23' }, false],
  ['a hidden SSID with the same address', { ssid: null, ipAddress: '192.168.1.23' }, true],
  ['a hidden SSID in the same subnet', { ssid: null, ipAddress: '192.168.1.24' }, false],
  ['no Wi-Fi', null, false],
])('matches %s: %j gives %s', (_title, wifi, expected) => {
  expect(isNetworkAllowed(HOME, { isConnected: true, wifi })).toBe(expected);
});

it('stores the address last seen on a network', () => {
  const wifi = { ssid: 'Home', ipAddress: '192.168.1.50' };

  expect(refreshAllowedNetworks(HOME, { isConnected: true, wifi })).toEqual([
    { ssid: 'Home', ipAddress: '192.168.1.50' },
  ]);
});
