import type { HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';

import { acceptValue, rejectInput } from './parse-result';

type HttpHeader = HttpSecrets['headers'][number];

const MAX_TEXT_LENGTH = 8192;
// The phone's HTTP stack sets these, and ignores or mishandles other values.
const RESERVED_NAMES = [
  'accept-encoding',
  'connection',
  'content-length',
  'host',
  'transfer-encoding',
  'upgrade',
];
const CURL_OPTION = /^(?:-H|--header) +(["'])(.*)\1 ?\\?$/;

// A message never quotes a value, because values are secrets.
function parseHeaderLine(line: string, lineNumber: number): ParseResult<HttpHeader> {
  const [, name, value = ''] = /^([\w!#$%&*+.^|~-]+) ?:\s*(.*)$/.exec(line.replace(CURL_OPTION, '$2')) ?? [];
  if (name === undefined) return rejectInput(`Write line ${lineNumber} as Name: value.`);
  if (RESERVED_NAMES.includes(name.toLowerCase()))
    return rejectInput(`The phone sets the ${name} header itself.`);
  if (/[^\t -~]/.test(value)) {
    return rejectInput(`The value of ${name} has a character that is not ASCII, such as a curly quote.`);
  }
  return acceptValue({ name, value: value.trim() });
}

/** Parses one "Name: value" header a line, also in the form of curl's -H option. */
export function parseHeaderLines(text: string): ParseResult<HttpHeader[]> {
  if (text.length > MAX_TEXT_LENGTH)
    return rejectInput(`Headers can have at most ${MAX_TEXT_LENGTH} characters.`);

  const headers: HttpHeader[] = [];
  for (const [lineIndex, line] of text.split(/\r\n?|\n/).entries()) {
    if (line.trim() === '') continue;
    const header = parseHeaderLine(line.trim(), lineIndex + 1);
    if (!header.isValid) return header;
    if (headers.some(({ name }) => name.toLowerCase() === header.value.name.toLowerCase())) {
      return rejectInput(`${header.value.name} appears twice. Put its values on one line.`);
    }
    headers.push(header.value);
  }
  return acceptValue(headers);
}

export function formatHeaderLines(headers: readonly HttpHeader[]): string {
  return headers.map(({ name, value }) => `${name}: ${value}`).join('\n');
}
