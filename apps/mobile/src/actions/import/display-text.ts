import { maskUrlSecrets } from '@uptime/core/url-secrets';

/** Removes the credentials and the query, which may hold a token. `address` need not be a valid URL. */
export function removeUrlSecrets(address: string): string {
  const [, scheme = '', credentials = ''] = /^([^:]*:\/\/)?(.*[^/]@)?/.exec(address) ?? [];
  const queryIndex = address.includes('?') ? address.indexOf('?') : address.length;
  return scheme + address.slice(scheme.length + credentials.length, queryIndex);
}

/** Collapses whitespace and removes the secrets of each URL, because other tools use a URL as a default name. */
export function normalizeDisplayText(text: string): string {
  const words = text.normalize().trim().split(/\s+/);
  return maskUrlSecrets(
    words.map((word) => (word.includes('://') ? removeUrlSecrets(word) : word)).join(' '),
  );
}
