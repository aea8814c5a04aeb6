import { parseAddressParts } from '@uptime/checks/targets/address-parts';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import type { JsonOperator } from '@uptime/core/monitors/json-condition';
import { truncateText } from '@uptime/core/text';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { UserFacingError } from '@uptime/core/user-error';
import ipaddr from 'ipaddr.js';

import type { FormType, MonitorFormValues } from '../../../monitors/actions/form-values';
import type { Variable } from './variables';

export const MAX_IMPORT_MB = 2;
/** For every format except JSON. Their parsers are not native, and take seconds for this much. */
export const MAX_TEXT_KB = 256;
export const MAX_ENTRY_COUNT = 1000;
const MAX_QUOTE_LENGTH = 60;

export const MAX_IMPORT_BYTES = MAX_IMPORT_MB * 1024 * 1024;

export type EntryValues = Partial<MonitorFormValues> & { type: FormType };

/** A monitor as its source describes it, before the form's rules validate it. */
export interface MonitorEntry {
  kind: 'monitor';
  /** Locates the entry in its source for the user. */
  label: string;
  values: EntryValues;
  /** Empty for no group. */
  groupName: string;
  /** User-facing. One for each setting that is dropped or changes its meaning. */
  warnings: string[];
}

export interface RejectedEntry {
  kind: 'rejected';
  label: string;
  reason: string;
}

export type ImportEntry = MonitorEntry | RejectedEntry;

export type SourceFormat = 'list' | 'csv' | 'uptimerobot' | 'uptime_kuma' | 'gatus' | 'upptime' | 'blackbox';

export interface ImportSource {
  format: SourceFormat;
  entries: ImportEntry[];
  /** User-facing. They concern the whole source. */
  warnings: string[];
  /** Those that its entries use. */
  variables?: Variable[];
}

export function rejectEntry(label: string, reason: string): RejectedEntry {
  return { kind: 'rejected', label, reason };
}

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

export function quoteText(text: string): string {
  return `“${truncateText(normalizeDisplayText(text), MAX_QUOTE_LENGTH)}”`;
}

export function assertEntryCount(entryCount: number): void {
  if (entryCount <= MAX_ENTRY_COUNT) return;
  throw new UserFacingError(
    `One import takes at most ${MAX_ENTRY_COUNT} monitors, and this has ${entryCount}. Split it up.`,
  );
}

export const JSON_OPERATORS_BY_SYMBOL = new Map<string, JsonOperator>([
  ['==', 'equals'],
  ['!=', 'not_equals'],
  ['<', 'less_than'],
  ['<=', 'at_most'],
  ['>', 'greater_than'],
  ['>=', 'at_least'],
  ['contains', 'contains'],
]);

export const COMMON_WARNINGS = {
  insecureTls: 'Certificate errors are not ignored. You can trust its certificate after the import.',
  proxy: 'It is checked directly, without its proxy.',
};

/** Returns the messages whose condition is truthy. */
export function selectWarnings(...candidates: [condition: unknown, message: string][]): string[] {
  return candidates.filter(([condition]) => condition).map(([, message]) => message);
}

export function addWarnings(entry: MonitorEntry, warnings: readonly string[]): MonitorEntry {
  return { ...entry, warnings: [...entry.warnings, ...warnings] };
}

/** Only the port of a protocol that has no check of its own is checked. */
export function describePortCheck(protocolName: string): string {
  return `Only its port is checked, not the ${protocolName} protocol.`;
}

/** Other tools check a registration inside an HTTP monitor. Here it is a monitor of its own. */
export function buildDomainEntry(entry: MonitorEntry, values: Partial<MonitorFormValues> = {}): MonitorEntry {
  const { address, isPaused = false } = entry.values;
  return { ...entry, values: { type: 'domain', address, isPaused, ...values }, warnings: [] };
}

const TYPES_BY_SCHEME = new Map<string, FormType>([
  ['tcp', 'tcp'],
  ['tls', 'tls'],
  ['icmp', 'ping'],
  ['ping', 'ping'],
]);

/** Chooses the type for a bare address. For an invalid one, the URL rules give the error message. */
export function inferType(address: string): FormType {
  const parts = parseAddressParts(address, { usesPort: false });
  if (!parts.isValid) return 'http';
  const { scheme, host, port, suffix } = parts.value;
  if (scheme !== null) return TYPES_BY_SCHEME.get(scheme) ?? 'http';
  if (port !== null) return suffix === '' ? 'tcp' : 'http';
  // "192.168.1.0/24" is a range and not a path. The ping rules reject it as one.
  if (ipaddr.isValid(host)) return /^(\/\d+)?$/.test(suffix) ? 'ping' : 'http';
  return suffix === '' && getHostScope(host) !== 'public' ? 'ping' : 'http';
}

export function qualifyName(groupName: string, name: string): string {
  return `${groupName}/${name}`;
}
