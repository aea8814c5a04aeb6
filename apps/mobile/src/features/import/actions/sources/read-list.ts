import { mapWithYields } from '@uptime/core/event-loop';
import { UserFacingError } from '@uptime/core/user-error';

import {
  assertEntryCount,
  type ImportSource,
  inferType,
  type MonitorEntry,
  quoteText,
  removeUrlSecrets,
  selectWarnings,
} from './import-entry';

/** Enough for the most addresses that one import takes. */
const MAX_LINE_KB = 64;
const LIST_MARKER = /^(?:[-*•]|\d+[.)])\s+/;
const COMMENT = /(^|\s)#.*/;
/** "shop=example.org" or "Shop: https://example.org". The name cannot be the start of a URL with a query. */
const NAMED_ADDRESS = /^([^=:/?]+)(?:=\s*(\S+)|:\s+(\w+:\/\/\S+))$/;
const SEPARATOR_BEFORE_QUERY = /^[^?]*[,;]/;

interface ListItem {
  name: string;
  address: string;
  lineNumber: number;
  groupName: string;
}

/** A comma inside a URL's path or query does not separate addresses. */
function splitAddresses(line: string): string[] {
  const separator = line.includes('/') ? /[,;]?\s+|[,;](?=https?:\/\/|$)/i : /[\s,;]+/;
  const tokens = line.split(separator).filter((token) => token !== '');
  // A single word is a valid LAN host, so splitting a sentence would turn each word into a monitor.
  const areAddresses = tokens.length === 1 || tokens.every((token) => /[.:]./.test(token));
  return areAddresses ? tokens : [line];
}

function parseLine(line: string): Pick<ListItem, 'name' | 'address'>[] {
  const [, name, assignedAddress, url = ''] = NAMED_ADDRESS.exec(line) ?? [];
  if (name === undefined) return splitAddresses(line).map((address) => ({ name: '', address }));
  return [{ name: name.trim(), address: (assignedAddress ?? url).replace(/^(["'])(.*)\1$/, '$2') }];
}

function buildEntry({ name, address, lineNumber, groupName }: ListItem): MonitorEntry {
  const label = `Line ${lineNumber}: ${quoteText(name || removeUrlSecrets(address))}`;
  const warnings = selectWarnings([
    SEPARATOR_BEFORE_QUERY.test(address),
    'The text after the comma or semicolon counts as part of the URL.',
  ]);
  return { kind: 'monitor', label, values: { type: inferType(address), name, address }, groupName, warnings };
}

/** "Rack 2.1:" is a heading. "nas.lan:" and "192.0.2.1:" are addresses that lack their port. */
function isGroupHeading(line: string): boolean {
  return /^[^:]+:$/.test(line) && (!line.includes('.') || /\s/.test(line));
}

export async function readList(text: string): Promise<ImportSource> {
  const items: ListItem[] = [];
  let groupName = '';
  await mapWithYields(text.split('\n'), (rawLine, index) => {
    if (rawLine.length > MAX_LINE_KB * 1024)
      throw new UserFacingError(
        `Line ${index + 1} is longer than ${MAX_LINE_KB} KB. Put each address on its own line.`,
      );
    const line = rawLine.replace(COMMENT, '').trim().replace(LIST_MARKER, '');
    if (isGroupHeading(line)) groupName = line.slice(0, -1);
    else for (const item of parseLine(line)) items.push({ ...item, lineNumber: index + 1, groupName });
  });
  assertEntryCount(items.length);
  return { format: 'list', entries: await mapWithYields(items, buildEntry), warnings: [] };
}
