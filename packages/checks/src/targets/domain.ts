import type { ParseResult } from '@uptime/core/user-error';
import { parse } from 'tldts';

import { parseHost } from './host';
import { acceptValue, rejectInput } from './parse-result';

/** Returns the name that is registered for a host or URL: "example.co.uk" for "https://www.example.co.uk/". */
export function parseRegistrableDomain(text: string): ParseResult<string> {
  const host = parseHost(text);
  if (!host.isValid) return host;
  const { domain, isIcann, isIp } = parse(host.value);
  if (isIp) return rejectInput('An IP address does not expire. Enter a domain, such as example.com.');
  if (domain === null || !isIcann || domain.endsWith('.arpa'))
    return rejectInput('Enter a domain that is registered publicly, such as example.com.');
  return acceptValue(domain);
}
