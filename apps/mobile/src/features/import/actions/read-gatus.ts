import { UserFacingError } from '@uptime/core/user-error';

import { parseDurationSec } from '../../monitors/actions/durations';
import type { FormType } from '../../monitors/actions/form-values';
import { convertConditions } from './gatus-conditions';
import {
  type CommonEndpointFields,
  configurationSchema,
  endpointSchema,
  externalEndpointSchema,
  type GatusEndpoint,
  parseEndpointFields,
} from './gatus-schemas';
import {
  addWarnings,
  assertEntryCount,
  buildCertificateEntry,
  COMMON_WARNINGS,
  type EntryValues,
  findBodyRejectionReason,
  type ImportEntry,
  type ImportSource,
  type MonitorEntry,
  quoteText,
  qualifyName,
  rejectEntry,
  selectWarnings,
} from './import-entry';
import { parseYaml } from './parse-yaml';
import { getEntryLabel } from './source-schemas';

const TYPES_BY_SCHEME = new Map<string, FormType>([
  ['http', 'http'],
  ['https', 'http'],
  ['tcp', 'tcp'],
  ['icmp', 'ping'],
  ['tls', 'tls'],
]);
const MAINTENANCE_WARNING = 'Maintenance windows are not imported.';
const EXPIRY_WARNING = 'A certificate close to expiry counts as degraded, not down.';

/** Returns empty text when `url` has none. */
function getScheme({ url }: GatusEndpoint): string {
  return /^(\w{1,16}):\/\//.exec(url.trim())?.[1]?.toLowerCase() ?? '';
}

/** Returns null for a protocol that has no equivalent. */
function convertTarget(endpoint: GatusEndpoint): EntryValues | null {
  const { url, dns, method, headers } = endpoint;
  if (dns) {
    return {
      type: 'dns',
      address: dns['query-name'],
      recordType: dns['query-type'].toUpperCase(),
      resolver: url,
    };
  }
  const type = TYPES_BY_SCHEME.get(getScheme(endpoint));
  if (type === undefined) return null;
  return { type, address: url, method: method.toUpperCase() || 'GET', headers: headers ?? '' };
}

function listOptionWarnings({ body, client }: GatusEndpoint): string[] {
  const {
    insecure,
    'ignore-redirect': ignoresRedirects,
    'proxy-url': proxyUrl,
    ...otherOptions
  } = client ?? {};
  return [
    ...selectWarnings(
      [body.trim(), COMMON_WARNINGS.body],
      [insecure, COMMON_WARNINGS.insecureTls],
      [ignoresRedirects, COMMON_WARNINGS.redirects],
      [proxyUrl, COMMON_WARNINGS.proxy],
    ),
    ...Object.keys(otherOptions).map((name) => `The client option ${quoteText(name)} is not used.`),
  ];
}

function buildEntry(endpoint: CommonEndpointFields, label: string, values: EntryValues): MonitorEntry {
  return {
    kind: 'monitor',
    label,
    values: { ...values, name: endpoint.name, isPaused: endpoint.enabled === false },
    groupName: endpoint.group,
    warnings: selectWarnings([endpoint['maintenance-windows'].length > 0, MAINTENANCE_WARNING]),
  };
}

function applyExpiryCondition(entry: MonitorEntry, endpoint: GatusEndpoint): MonitorEntry[] {
  if (entry.values.certificateWarningDays === undefined) return [entry];
  const scheme = getScheme(endpoint);
  if (scheme === 'tls') return [addWarnings(entry, [EXPIRY_WARNING])];
  if (scheme === 'http')
    return [addWarnings(entry, ['Certificate expiry is not checked for an http:// URL.'])];
  const tlsWarnings = selectWarnings([endpoint.client?.insecure, COMMON_WARNINGS.insecureTls]);
  return [entry, addWarnings(buildCertificateEntry(entry), [EXPIRY_WARNING, ...tlsWarnings])];
}

function convertEndpoint(item: unknown, label: string): ImportEntry[] {
  const fields = parseEndpointFields(endpointSchema, item);
  if (!fields.isValid) return [rejectEntry(label, fields.message)];
  const endpoint = fields.value;

  const target = convertTarget(endpoint);
  if (target === null) {
    const scheme = getScheme(endpoint);
    const reason =
      scheme === '' ? 'Its URL needs a scheme, such as https://.' : `${scheme}:// is not supported.`;
    return [rejectEntry(label, reason)];
  }
  const bodyReason = findBodyRejectionReason(target, endpoint.body);
  if (bodyReason !== null) return [rejectEntry(label, bodyReason)];
  const interval = parseDurationSec(endpoint.interval || '60s');
  if (!interval.isValid)
    return [rejectEntry(label, `Interval ${quoteText(endpoint.interval)}: ${interval.message}`)];
  const conversion = convertConditions(endpoint.conditions, target);
  if (!conversion.isValid) return [rejectEntry(label, conversion.message)];

  const { values, warnings } = conversion.value;
  const entry = buildEntry(endpoint, label, { ...target, ...values, intervalSec: interval.value });
  return applyExpiryCondition(addWarnings(entry, [...warnings, ...listOptionWarnings(endpoint)]), endpoint);
}

function convertExternalEndpoint(item: unknown, label: string): ImportEntry {
  const fields = parseEndpointFields(externalEndpointSchema, item);
  if (!fields.isValid) return rejectEntry(label, fields.message);
  const interval = parseDurationSec(fields.value.heartbeat?.interval ?? '');
  // In Gatus, an interval of 0 turns the heartbeat off.
  if (!interval.isValid || interval.value === 0)
    return rejectEntry(label, 'An external endpoint needs a heartbeat interval, such as 30m.');
  return buildEntry(fields.value, label, { type: 'heartbeat', intervalSec: interval.value });
}

/** In Gatus, a name is unique only within its group, and an alert shows only the name. */
function qualifyRepeatedNames(entries: readonly ImportEntry[]): ImportEntry[] {
  const nameCounts = new Map<string | undefined, number>();
  for (const { values } of entries.filter((entry) => entry.kind === 'monitor'))
    nameCounts.set(values.name, (nameCounts.get(values.name) ?? 0) + 1);
  return entries.map((entry) => {
    if (entry.kind !== 'monitor') return entry;
    const { groupName, values } = entry;
    if (!groupName || !values.name || nameCounts.get(values.name) === 1) return entry;
    return { ...entry, values: { ...values, name: qualifyName(groupName, values.name) } };
  });
}

export function readGatusConfiguration(text: string): ImportSource {
  const configuration = configurationSchema.safeParse(parseYaml(text)).data;
  const { endpoints = [], 'external-endpoints': externalEndpoints = [], suites = [] } = configuration ?? {};
  const entryCount = endpoints.length + externalEndpoints.length + suites.length;
  if (entryCount === 0) {
    throw new UserFacingError(
      'This YAML has no list of “endpoints” at its top level. Choose the Gatus file that does. From Helm values or a ConfigMap, paste only that list with its heading.',
    );
  }
  assertEntryCount(entryCount);
  return {
    formatName: 'Gatus configuration',
    entries: qualifyRepeatedNames([
      ...endpoints.flatMap((item, index) => convertEndpoint(item, getEntryLabel(item, index))),
      ...externalEndpoints.map((item, index) => convertExternalEndpoint(item, getEntryLabel(item, index))),
      ...suites.map((item, index) => rejectEntry(getEntryLabel(item, index), 'Suites are not supported.')),
    ]),
    warnings: selectWarnings([configuration?.maintenance, MAINTENANCE_WARNING]),
  };
}
