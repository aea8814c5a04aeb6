import { UserFacingError } from '@uptime/core/user-error';

import type { PickedFile } from '../../../services/files';
import {
  assertEntryCount,
  type ImportSource,
  inferType,
  MAX_IMPORT_BYTES,
  MAX_IMPORT_MB,
  MAX_TEXT_KB,
  type MonitorEntry,
  quoteText,
  removeUrlSecrets,
  selectWarnings,
} from './import-entry';
import { findCsvHeader, readCsv } from './read-csv';
import { readGatusConfiguration } from './read-gatus';
import { readKumaBackup } from './read-kuma';

const SIZE_LIMIT_MESSAGE = `An import can have at most ${MAX_IMPORT_MB} MB from Uptime Kuma, or ${MAX_TEXT_KB} KB in another format. Split it up.`;
// "[::1]:22" starts with a bracket too, but is a list.
const JSON_START = /^\s*(\{|\[\s*[{"\]])/;
const GATUS_KEY = /^ *(endpoints|external-endpoints|suites|alerting|conditions) *:(\s|$)/m;
const MARKDOWN_FENCE = /^```\w*$/gm;
const LIST_MARKER = /^(?:[-*•]|\d+[.)])\s+/;
const COMMENT = /(^|\s)#.*/;
const GROUP_HEADING = /^[^.:]+:$/;
const SEPARATOR_BEFORE_QUERY = /^[^?]*[,;]/;

/** A comma inside a URL's path or query does not separate addresses. */
function splitAddresses(line: string): string[] {
  const separator = line.includes('/') ? /[,;]?\s+|[,;](?=https?:\/\/|$)/i : /[\s,;]+/;
  const tokens = line.split(separator).filter((token) => token !== '');
  // A single word is a valid LAN host, so splitting a sentence would turn each word into a monitor.
  const areAddresses = tokens.length === 1 || tokens.every((token) => /[.:]./.test(token));
  return areAddresses ? tokens : [line];
}

function buildEntry(address: string, lineNumber: number, groupName: string): MonitorEntry {
  const label = `Line ${lineNumber}: ${quoteText(removeUrlSecrets(address))}`;
  const warnings = selectWarnings([
    SEPARATOR_BEFORE_QUERY.test(address),
    'The text after the comma or semicolon counts as part of the URL.',
  ]);
  return { kind: 'monitor', label, values: { type: inferType(address), address }, groupName, warnings };
}

function readList(text: string): ImportSource {
  const items: { address: string; lineNumber: number; groupName: string }[] = [];
  let groupName = '';
  for (const [index, rawLine] of text.split('\n').entries()) {
    const line = rawLine.replace(COMMENT, '').trim().replace(LIST_MARKER, '');
    if (GROUP_HEADING.test(line)) groupName = line.slice(0, -1);
    else
      for (const address of splitAddresses(line)) items.push({ address, lineNumber: index + 1, groupName });
  }
  assertEntryCount(items.length);
  const entries = items.map((item) => buildEntry(item.address, item.lineNumber, item.groupName));
  return { formatName: 'List', entries, warnings: [] };
}

function readAnyFormat(text: string, fileName: string): ImportSource {
  const isYamlFile = /\.ya?ml$/i.test(fileName);
  if (/\.json$/i.test(fileName) || (!isYamlFile && JSON_START.test(text))) return readKumaBackup(text);
  if (text.length > MAX_TEXT_KB * 1024) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  if (isYamlFile || GATUS_KEY.test(text)) return readGatusConfiguration(text);
  const header = findCsvHeader(text);
  if (header !== undefined) return readCsv(text, header);
  if (/\.[ct]sv$/i.test(fileName) && /[,;\t]/.test(text)) {
    throw new UserFacingError(
      'This table has no header row. Add one that names the columns, such as Name, URL, Group.',
    );
  }
  return readList(text);
}

/** Detects the format. Throws a `UserFacingError` when `text` as a whole cannot be read. */
export function readImportText(text: string, fileName = ''): ImportSource {
  if (text.length > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const normalizedText = text
    .replace(/\uFEFF/g, '')
    .replace(/\r\n?/g, '\n')
    .replace(MARKDOWN_FENCE, '');
  const source = normalizedText.trim() === '' ? null : readAnyFormat(normalizedText, fileName);
  if (source === null || source.entries.length === 0)
    throw new UserFacingError('There is nothing to import in it.');
  return source;
}

export async function readImportFile(file: PickedFile): Promise<ImportSource> {
  if (file.sizeBytes > MAX_IMPORT_BYTES) throw new UserFacingError(SIZE_LIMIT_MESSAGE);
  const text = new TextDecoder().decode(await file.readBytes());
  // Invalid bytes decode to U+FFFD, and UTF-16 has zero bytes.
  if (text.includes('\uFFFD') || text.includes('\0')) {
    throw new UserFacingError('This file is not UTF-8 text. In a spreadsheet app, save it as “CSV UTF-8”.');
  }
  return readImportText(text, file.name);
}
