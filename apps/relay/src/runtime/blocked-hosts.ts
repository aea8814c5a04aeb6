import ipaddr from 'ipaddr.js';

/** Gives every spelling of a host name or an IPv6 address the same form. */
export function normalizeHost(host: string): string {
  if (ipaddr.IPv6.isValid(host)) return ipaddr.IPv6.parse(host.replace(/%.*/, '')).toRFC5952String();
  return host.toLowerCase().replace(/\.+$/, '');
}

/** True for one of `blockedHosts` and for its subdomains. */
export function isHostBlocked(blockedHosts: readonly string[], host: string): boolean {
  const dottedHost = `.${normalizeHost(host)}`;
  return blockedHosts.some((blockedHost) => dottedHost.endsWith(`.${blockedHost}`));
}

/** User-facing. */
export function describeBlockedHost(host: string): string {
  return `The relay’s operator has blocked ${host}`;
}
