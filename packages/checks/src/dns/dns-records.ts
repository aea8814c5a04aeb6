import { Buffer } from 'buffer';

import { revertSmartPunctuation } from '@uptime/core/text';
import type { Answer } from 'dns-packet';
import ipaddr from 'ipaddr.js';

import { normalizeCaaValue } from '../targets/dns';

/**
 * Returns the fields of `answer` in zone file order, normalized like the result of `parseExpectedDnsValue`.
 * Returns no fields for an unsupported record type.
 */
function getRecordFields(answer: Answer): (string | number | undefined)[] {
  switch (answer.type) {
    case 'A':
    case 'AAAA':
      return [ipaddr.parse(answer.data).toString()];
    case 'CNAME':
    case 'NS':
    case 'PTR':
      return [answer.data.toLowerCase()];
    case 'MX':
      return [answer.data.preference, answer.data.exchange.toLowerCase()];
    case 'SRV':
      return [answer.data.priority, answer.data.weight, answer.data.port, answer.data.target.toLowerCase()];
    case 'CAA':
      return [answer.data.flags, answer.data.tag.toLowerCase(), normalizeCaaValue(answer.data.value)];
    case 'TXT':
      // A chunk can end inside a UTF-8 sequence, so the chunks are joined before decoding.
      return [Buffer.concat([answer.data].flat().map((chunk) => Buffer.from(chunk))).toString()];
    default:
      return [];
  }
}

export function formatRecord(answer: Answer): string {
  return getRecordFields(answer).join(' ');
}

/** `expectedValue` may omit leading fields, such as the preference of an MX record. TXT matches by substring. */
export function isRecordMatch(answer: Answer, expectedValue: string): boolean {
  if (answer.type === 'TXT') {
    // iOS may have replaced the typed quotes and dashes of a stored value.
    return [expectedValue, revertSmartPunctuation(expectedValue)].some((text) =>
      formatRecord(answer).includes(text),
    );
  }
  const fields = getRecordFields(answer);
  return fields.some((_field, startIndex) => fields.slice(startIndex).join(' ') === expectedValue);
}
