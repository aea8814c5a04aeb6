import { hex } from '@scure/base';
import type { DnsRecordType } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';
import { Buffer } from 'buffer';
import ipaddr from 'ipaddr.js';

import { parseHost } from './host';
import { normalizeHost } from './host-name';
import { acceptValue, rejectInput } from './parse-result';

const MAX_VALUE_LENGTH = 4096;

function getReverseName(host: string): string {
  if (ipaddr.IPv4.isValid(host)) return `${host.split('.').reverse().join('.')}.in-addr.arpa`;
  const nibbles = [...hex.encode(Uint8Array.from(ipaddr.parse(host).toByteArray()))];
  return `${nibbles.reverse().join('.')}.ip6.arpa`;
}

/** Returns the name to query. For PTR, an IP address becomes its reverse name. */
export function parseDnsName(text: string, recordType: DnsRecordType): ParseResult<string> {
  const host = parseHost(text);
  if (!host.isValid) return host;

  const isAddress = ipaddr.isValid(host.value);
  if (recordType !== 'PTR') {
    return isAddress ? rejectInput('Enter a name, or choose PTR to look up an IP address.') : host;
  }
  return isAddress ? acceptValue(getReverseName(host.value)) : host;
}

function parseAddressValue(text: string, recordType: 'A' | 'AAAA'): ParseResult<string> {
  const host = normalizeHost(text.replace(/^\[(.*)\]$/, '$1'));
  if (!host.isValid) return host;
  if (recordType === 'A') {
    return ipaddr.IPv4.isValid(host.value) ? host : rejectInput('An A record holds an IPv4 address.');
  }
  return ipaddr.IPv6.isValid(host.value) ? host : rejectInput('An AAAA record holds an IPv6 address.');
}

/** Parses a host name that follows either `numberCount` numbers or none. */
function parseNameValue(text: string, numberCount: number, example: string): ParseResult<string> {
  const fields = text.split(/\s+/);
  const nameText = fields.pop() ?? '';
  const hasValidNumbers =
    [0, numberCount].includes(fields.length) && fields.every((field) => /^\d+$/.test(field));
  // "." is the target of a null MX or SRV record.
  const name = nameText === '.' ? acceptValue('.') : normalizeHost(nameText);
  if (!hasValidNumbers || !name.isValid || ipaddr.isValid(name.value)) {
    return rejectInput(`Enter one value, such as ${example}.`);
  }
  return acceptValue([...fields.map(Number), name.value].join(' '));
}

/** Returns the form in which CAA values are compared: lowercase, unquoted and with single spaces. */
export function normalizeCaaValue(text: string): string {
  return text.replace(/["“”]/g, '').replace(/\s+/g, ' ').trim().toLowerCase();
}

/** Joins the quoted chunks that dig prints, and decodes its escapes. Text without enclosing quotes is unchanged. */
function unquoteTxtValue(text: string): string {
  if (!/^["“].*["”]$/s.test(text)) return text;
  // "\DDD" is one byte in decimal, so the replacement works on a string with one character per byte.
  const byteString = Buffer.from(text.slice(1, -1))
    .toString('latin1')
    .replace(/"\s+"|\\(\d{3}|.)/g, (_match, escapedText: string = '') =>
      escapedText.length === 3 ? String.fromCharCode(Number(escapedText)) : escapedText,
    );
  return Buffer.from(byteString, 'latin1').toString();
}

/** Returns the normalized value, or null, which accepts any record, for empty text. */
export function parseExpectedDnsValue(text: string, recordType: DnsRecordType): ParseResult<string | null> {
  const value = text.trim();
  if (/^["“”\s]*$/.test(value)) return acceptValue(null);
  if (value.length > MAX_VALUE_LENGTH) {
    return rejectInput(`The expected value can have at most ${MAX_VALUE_LENGTH} characters.`);
  }
  switch (recordType) {
    case 'A':
    case 'AAAA':
      return parseAddressValue(value, recordType);
    case 'CNAME':
    case 'NS':
    case 'PTR':
      return parseNameValue(value, 0, 'host.example.com');
    case 'MX':
      return parseNameValue(value, 1, 'mail.example.com or 10 mail.example.com');
    case 'SRV':
      return parseNameValue(value, 3, 'sip.example.com or 10 5 5060 sip.example.com');
    case 'CAA':
      return acceptValue(normalizeCaaValue(value));
    case 'TXT':
      return acceptValue(unquoteTxtValue(value));
  }
}
