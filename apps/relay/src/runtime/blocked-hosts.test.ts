import { isHostBlocked } from './blocked-hosts';

it.each(['2001:db8::1', '2001:DB8:0:0::0001', '2001:db8::0.0.0.1', '2001:db8::1%1'])(
  'blocks a listed IPv6 address that is spelled %s',
  (host) => {
    expect(isHostBlocked(['2001:db8::1'], host)).toBe(true);
  },
);

it('does not block a name that only ends like a listed one', () => {
  expect(isHostBlocked(['example.org'], 'my-example.org')).toBe(false);
});
