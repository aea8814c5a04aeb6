import { portSchema } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';
import ipaddr from 'ipaddr.js';

import { normalizeHost } from './host-name';
import { acceptValue, rejectInput } from './parse-result';

const MAX_ADDRESS_LENGTH = 2048;
// Zero-width spaces and direction marks, which chat apps and web pages add to copied text.
const INVISIBLE_CHARACTERS = /[\u200B\u200E\u200F\u202A-\u202E\u2066-\u2069\uFEFF]/g;
const ENCLOSED_TEXT = /^["'`<“‘](.*)["'`>”’]$/;

export interface AddressParts {
  /** Lowercase, without "://". */
  scheme: string | null;
  /** The text before "@", still percent-encoded. */
  userInfo: string;
  host: string;
  port: number | null;
  /** The path, query and fragment as typed. */
  suffix: string;
}

export function parsePort(text: string): ParseResult<number> {
  const port = Number(text);
  const isValid = /^\d+$/.test(text.trim()) && portSchema.safeParse(port).success;
  return isValid ? acceptValue(port) : rejectInput('The port must be a number from 1 to 65535.');
}

function splitHostAndPort(text: string): { hostText: string; portText: string } {
  const [, hostText = text, portText = ''] =
    /^\[(.*)\](?::(.*))?$/.exec(text) ?? /^([^:]*):([^:]*)$/.exec(text) ?? [];
  return { hostText: hostText.trim(), portText };
}

/** Returns a message when `text` is valid both as an IPv6 address and as a shorter one with a port. */
function describeIpv6Ambiguity(text: string): string | null {
  const [, address = '', portText] = /^(.*):([1-9]\d+)$/.exec(text) ?? [];
  if (!ipaddr.IPv6.isValid(address)) return null;
  return `Put the IPv6 address in brackets to show whether ${portText} is the port, as in [${address}]:${portText}.`;
}

/**
 * A password with an unescaped "/", "?" or "#" ends `authority` early: "admin:12/34@nas" has the host "admin", and
 * the rest of the password would be stored in the path.
 */
function hasUnescapedPassword(authority: string, suffix: string): boolean {
  const isDottedHostWithPort = authority.includes('.') && /^[^@:]+:\d+$/.test(authority);
  return authority.includes(':') && !isDottedHostWithPort && /[^/]@/.test(suffix);
}

/** Splits a host, `host:port` or URL. When `usesPort` is false, a bare IPv6 address is never ambiguous. */
export function parseAddressParts(
  text: string,
  { usesPort }: { usesPort: boolean },
): ParseResult<AddressParts> {
  if (text.length > MAX_ADDRESS_LENGTH) {
    return rejectInput(`An address can have at most ${MAX_ADDRESS_LENGTH} characters.`);
  }
  const address = text.replace(INVISIBLE_CHARACTERS, '').trim().replace(ENCLOSED_TEXT, '$1');
  if (/[\r\n]|\shttps?:\/\//i.test(address)) return rejectInput('Enter only one address.');
  if (/^https?(\/\/|;|:(?!\/\/|\d))|^https?:\/\/https?:/i.test(address)) {
    return rejectInput('The start of the address is mistyped. Use http:// or https://, once.');
  }

  const [, scheme, authority = '', suffix = ''] =
    /^(?:([a-z][a-z\d+.-]*):\/\/)?([^/?#]*)(.*)$/i.exec(address) ?? [];
  if (hasUnescapedPassword(authority, suffix)) {
    return rejectInput(
      'In a password, write / as %2F, ? as %3F and # as %23. After the host, write @ as %40.',
    );
  }
  const separatorIndex = authority.lastIndexOf('@');
  const hostAndPort = authority.slice(separatorIndex + 1);
  const ambiguity = usesPort ? describeIpv6Ambiguity(hostAndPort) : null;
  if (ambiguity) return rejectInput(ambiguity);

  const { hostText, portText } = splitHostAndPort(hostAndPort);
  const port = portText === '' ? acceptValue(null) : parsePort(portText);
  if (!port.isValid) return port;
  const host = normalizeHost(hostText);
  if (!host.isValid) return host;

  return acceptValue({
    scheme: scheme?.toLowerCase() ?? null,
    userInfo: authority.slice(0, Math.max(0, separatorIndex)),
    host: host.value,
    port: port.value,
    suffix,
  });
}
