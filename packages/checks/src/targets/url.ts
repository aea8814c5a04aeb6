import { formatUrlHost, HTTP_PORT, HTTPS_PORT } from '@uptime/core/endpoint';
import type { HttpSecrets } from '@uptime/core/monitors/monitor-config';
import { SECRET_MASK } from '@uptime/core/url-secrets';
import type { ParseResult } from '@uptime/core/user-error';

import { type AddressParts, parseAddressParts } from './address-parts';
import { getHostScope } from './host-scope';
import { acceptValue, rejectInput } from './parse-result';

// 5001 is Synology DSM, 6443 Kubernetes, 8006 Proxmox and 9443 Portainer.
const HTTPS_PORTS = [HTTPS_PORT, 5001, 6443, 8006, 8443, 9443];

export interface ParsedUrl {
  /** Absolute, with an ASCII host, and without credentials or fragment. */
  url: string;
  credentials: HttpSecrets['credentials'];
}

function inferScheme({ host, port }: AddressParts): string {
  if (port === HTTP_PORT) return 'http';
  if (port !== null && HTTPS_PORTS.includes(port)) return 'https';
  return getHostScope(host) === 'public' ? 'https' : 'http';
}

function decodeUserInfo(text: string): string {
  try {
    return decodeURIComponent(text);
  } catch {
    // `text` has a "%" that starts no escape sequence, so it was typed without encoding.
    return text;
  }
}

function parseCredentials(userInfo: string): HttpSecrets['credentials'] {
  if (userInfo === '') return null;
  const [username = '', ...passwordParts] = userInfo.split(':');
  return { username: decodeUserInfo(username), password: decodeUserInfo(passwordParts.join(':')) };
}

export function parseUrl(text: string): ParseResult<ParsedUrl> {
  if (text.trim() === '') return rejectInput('Enter a URL, such as https://example.com/health.');
  const parts = parseAddressParts(text, { usesPort: true });
  if (!parts.isValid) return parts;

  const { userInfo, host, port, suffix } = parts.value;
  const scheme = parts.value.scheme ?? inferScheme(parts.value);
  if (scheme !== 'http' && scheme !== 'https') {
    return rejectInput(`The URL must start with http:// or https://, not ${scheme}://.`);
  }
  if (/\s/.test(suffix)) {
    return rejectInput('The URL contains a space. Remove the text after it, or write the space as %20.');
  }
  if (suffix.includes(SECRET_MASK))
    return rejectInput(`Replace each “${SECRET_MASK}” with the text that it hides.`);
  const origin = `${scheme}://${formatUrlHost(host)}${port === null ? '' : `:${port}`}`;
  try {
    const url = new URL(origin + suffix.replace(/#.*/, ''));
    return acceptValue({ url: url.href, credentials: parseCredentials(userInfo) });
  } catch {
    return rejectInput('This is not a valid URL.');
  }
}
