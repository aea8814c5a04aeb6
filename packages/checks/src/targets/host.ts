import { DNS_PORT, type Endpoint, HTTP_PORT, HTTPS_PORT } from '@uptime/core/endpoint';
import type { ParseResult } from '@uptime/core/user-error';

import { parseAddressParts, parsePort } from './address-parts';
import { acceptValue, rejectInput } from './parse-result';

const PORTS_BY_SCHEME = new Map([
  ['http', HTTP_PORT],
  ['https', HTTPS_PORT],
  ['ws', HTTP_PORT],
  ['wss', HTTPS_PORT],
  ['ftp', 21],
  ['ssh', 22],
  ['sftp', 22],
  ['smtp', 25],
  ['imap', 143],
  ['smb', 445],
  ['smtps', 465],
  ['ldaps', 636],
  ['imaps', 993],
  ['mqtt', 1883],
  ['mysql', 3306],
  ['postgres', 5432],
  ['postgresql', 5432],
  ['redis', 6379],
  ['mongodb', 27017],
]);
const PLAIN_DNS_SCHEMES = ['dns', 'udp', 'tcp'];

export interface EndpointOptions {
  /** The text of a separate port field. */
  portText?: string;
  /** When omitted, the input must name a port. */
  defaultPort?: number;
}

/** Returns the host of a host name, IP address, `host:port` or URL. */
export function parseHost(text: string): ParseResult<string> {
  if (/^\d+(\.\d+){3}(\/\d+|-[\d.]+)$/.test(text.trim()))
    return rejectInput('Enter one address, not a range.');
  const parts = parseAddressParts(text, { usesPort: false });
  return parts.isValid ? acceptValue(parts.value.host) : parts;
}

/** Takes the port from `text`, else from `portText`, else from the scheme in `text`, else from `defaultPort`. */
export function parseEndpoint(
  text: string,
  { portText = '', defaultPort }: EndpointOptions = {},
): ParseResult<Endpoint> {
  const hasPortText = portText.trim() !== '';
  const parts = parseAddressParts(text, { usesPort: !hasPortText });
  if (!parts.isValid) return parts;
  const fieldPort = hasPortText ? parsePort(portText) : acceptValue(null);
  if (!fieldPort.isValid) return fieldPort;

  const { scheme, host, port: addressPort } = parts.value;
  // A field that holds `defaultPort` was prefilled, so it does not contradict the address.
  const isFieldEdited = hasPortText && fieldPort.value !== defaultPort;
  if (isFieldEdited && addressPort !== null && addressPort !== fieldPort.value) {
    return rejectInput(
      `The address has port ${addressPort} but the port field has ${fieldPort.value}. Remove one.`,
    );
  }
  const port = addressPort ?? fieldPort.value ?? PORTS_BY_SCHEME.get(scheme ?? '') ?? defaultPort;
  return port === undefined ? rejectInput('Add a port, such as 22 or 5432.') : acceptValue({ host, port });
}

/** Returns null, the system resolver, for empty text. */
export function parseResolver(text: string): ParseResult<Endpoint | null> {
  if (text.trim() === '') return acceptValue(null);
  const parts = parseAddressParts(text, { usesPort: true });
  if (!parts.isValid) return parts;

  const { scheme, host, port, suffix } = parts.value;
  if ((scheme !== null && !PLAIN_DNS_SCHEMES.includes(scheme)) || /^\/./.test(suffix)) {
    return rejectInput('Encrypted DNS is not supported. Enter the resolver’s IP address or host name.');
  }
  // dig and Pi-hole write the port as "192.0.2.53#5335".
  const resolverPort = suffix.startsWith('#') ? parsePort(suffix.slice(1)) : acceptValue(port ?? DNS_PORT);
  return resolverPort.isValid ? acceptValue({ host, port: resolverPort.value }) : resolverPort;
}
