import { parseRegistrableDomain } from './domain';

it.each([
  [' Example.COM. ', 'example.com'],
  ['https://www.example.co.uk/shop?a=1', 'example.co.uk'],
  ['nas.me.duckdns.org', 'duckdns.org'],
  ['www.münchen.de', 'xn--mnchen-3ya.de'],
])('reads %j as %s', (text, value) => {
  expect(parseRegistrableDomain(text)).toEqual({ isValid: true, value });
});

it.each(['192.0.2.1', 'nas', 'nas.local', 'nas.home.arpa', 'co.uk', ''])('rejects %j', (text) => {
  expect(parseRegistrableDomain(text).isValid).toBe(false);
});
