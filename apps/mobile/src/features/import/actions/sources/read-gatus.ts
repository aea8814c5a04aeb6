import { mapWithYields } from '@uptime/core/event-loop';

import { parseDurationSec } from '../../../monitors/actions/durations';
import type { FormType } from '../../../monitors/actions/form-values';
import { countItems, type FoundList, hasItemWith } from './find-lists';
import { convertConditions } from './gatus-conditions';
import {
  type AlertProviders,
  alertProvidersSchema,
  type CommonEndpointFields,
  type EndpointOptions,
  endpointOptionsSchema,
  endpointSchema,
  externalEndpointSchema,
  type GatusEndpoint,
} from './gatus-schemas';
import {
  addWarnings,
  assertEntryCount,
  buildDomainEntry,
  COMMON_WARNINGS,
  describePortCheck,
  type EntryValues,
  type ImportEntry,
  type ImportSource,
  type MonitorEntry,
  qualifyName,
  quoteText,
  rejectEntry,
  selectWarnings,
} from './import-entry';
import { findServiceEndpoint } from './service-endpoints';
import { getEntryLabel, parseTemplateFields } from './source-schemas';
import type { Template } from './variables';

const TYPES_BY_SCHEME = new Map<string, FormType>([
  ['http', 'http'],
  ['https', 'http'],
  ['tcp', 'tcp'],
  ['icmp', 'ping'],
  ['tls', 'tls'],
]);
const MAINTENANCE_WARNING = 'Maintenance windows are not imported.';

/** Returns empty text when `url` has none. */
function getScheme({ url }: GatusEndpoint): string {
  return /^(\w{1,16}):\/\//.exec(url.trim())?.[1]?.toLowerCase() ?? '';
}

function buildRequest({ name, group, url, method, headers, body, graphql }: GatusEndpoint): EntryValues {
  const placeholderValues: Record<string, string> = { NAME: name, GROUP: group, URL: url };
  const text = body.replace(
    /\[ENDPOINT_(NAME|GROUP|URL)\]/g,
    (_, key: string) => placeholderValues[key] ?? '',
  );
  return {
    type: 'http',
    address: url,
    method: method.toUpperCase() || 'GET',
    headers: headers ?? '',
    body: graphql ? JSON.stringify({ query: text }) : text,
  };
}

function isSoaQuery({ dns }: GatusEndpoint): boolean {
  return dns?.['query-type'].toUpperCase() === 'SOA';
}

/** Returns null for a protocol that has no equivalent. */
function convertTarget(endpoint: GatusEndpoint): EntryValues | null {
  const { url, dns } = endpoint;
  if (dns) {
    // A server that has a zone's SOA record has its NS records too.
    const recordType = isSoaQuery(endpoint) ? 'NS' : dns['query-type'].toUpperCase();
    return { type: 'dns', address: dns['query-name'], recordType, resolver: url };
  }
  const scheme = getScheme(endpoint);
  // Gatus speaks only SMTP before STARTTLS.
  if (scheme === 'starttls') return { type: 'tls', address: url.replace(/^\s*\w+/, 'tls'), startTls: 'smtp' };
  const type = TYPES_BY_SCHEME.get(scheme);
  if (type === 'http') return buildRequest(endpoint);
  return type === undefined ? findServiceEndpoint(url) : { type, address: url };
}

/** Gatus alerts at the failure that reaches the lowest threshold. */
function getAlertDelaySec(
  { alerts }: EndpointOptions,
  providers: AlertProviders,
  intervalSec: number,
): number {
  const thresholds = alerts.map(
    (alert) =>
      alert['failure-threshold'] ?? providers[alert.type]?.['default-alert']?.['failure-threshold'] ?? 1,
  );
  return thresholds.length === 0
    ? 0
    : (thresholds.reduce((first, second) => Math.min(first, second)) - 1) * intervalSec;
}

function applyClientOptions(entry: MonitorEntry, { client }: EndpointOptions): MonitorEntry {
  const { insecure, timeout, 'ignore-redirect': ignoresRedirects, ...otherOptions } = client ?? {};
  const { type, address = '' } = entry.values;
  const timeoutSec = parseDurationSec(timeout ?? '');
  const httpValues = {
    followsRedirects: !ignoresRedirects,
    ...(timeoutSec.isValid && timeoutSec.value > 0 && { timeoutSec: String(timeoutSec.value) }),
  };
  const warnings = [
    ...selectWarnings([
      insecure && (type === 'tls' || /^\s*https:/i.test(address)),
      COMMON_WARNINGS.insecureTls,
    ]),
    ...Object.keys(otherOptions).map((name) =>
      name === 'proxy-url' ? COMMON_WARNINGS.proxy : `The client option ${quoteText(name)} is not used.`,
    ),
  ];
  return addWarnings({ ...entry, values: { ...entry.values, ...(type === 'http' && httpValues) } }, warnings);
}

function buildEntry(
  endpoint: CommonEndpointFields,
  options: EndpointOptions,
  label: string,
  values: EntryValues,
): MonitorEntry {
  return {
    kind: 'monitor',
    label: endpoint.name.trim() || label,
    values: { ...values, name: endpoint.name, isPaused: endpoint.enabled === false },
    groupName: endpoint.group,
    warnings: selectWarnings([options['maintenance-windows'].length > 0, MAINTENANCE_WARNING]),
  };
}

function convertEndpoint(
  item: unknown,
  label: string,
  template: Template,
  alertProviders: AlertProviders,
): ImportEntry[] {
  const fields = parseTemplateFields(endpointSchema, item, template);
  if (!fields.isValid) return [rejectEntry(label, fields.message)];
  const endpoint = fields.value;
  const options = endpointOptionsSchema.parse(item);

  const scheme = getScheme(endpoint);
  const target = convertTarget(endpoint);
  if (target === null) {
    const reason =
      scheme === '' ? 'Its URL needs a scheme, such as https://.' : `${scheme}:// is not supported.`;
    return [rejectEntry(label, reason)];
  }
  const interval = parseDurationSec(endpoint.interval || '60s');
  if (!interval.isValid)
    return [rejectEntry(label, `Interval ${quoteText(endpoint.interval)}: ${interval.message}`)];
  const conversion = convertConditions(endpoint.conditions ?? [], target);
  if (!conversion.isValid) return [rejectEntry(label, conversion.message)];

  const { values, warnings, domainWarningDays, checksTarget } = conversion.value;
  const schedule = {
    intervalSec: interval.value,
    alertDelaySec: getAlertDelaySec(options, alertProviders, interval.value),
  };
  const isPortCheck = target.type === 'tcp' && scheme !== 'tcp';
  const entry = addWarnings(buildEntry(endpoint, options, label, { ...target, ...values, ...schedule }), [
    ...selectWarnings(
      [isPortCheck, describePortCheck(`${scheme}://`)],
      [isSoaQuery(endpoint), 'It asks for the NS records instead of the SOA record.'],
    ),
    ...warnings,
  ]);
  if (domainWarningDays === null) return [applyClientOptions(entry, options)];
  const domainEntry = buildDomainEntry(entry, { domainWarningDays, name: checksTarget ? '' : endpoint.name });
  return checksTarget ? [applyClientOptions(entry, options), domainEntry] : [domainEntry];
}

function convertExternalEndpoint(item: unknown, label: string, template: Template): ImportEntry[] {
  const fields = parseTemplateFields(externalEndpointSchema, item, template);
  if (!fields.isValid) return [rejectEntry(label, fields.message)];
  const interval = parseDurationSec(fields.value.heartbeat?.interval ?? '');
  // In Gatus, an interval of 0 turns the heartbeat off.
  if (!interval.isValid || interval.value === 0)
    return [rejectEntry(label, 'An external endpoint needs a heartbeat interval, such as 30m.')];
  const options = endpointOptionsSchema.parse(item);
  return [buildEntry(fields.value, options, label, { type: 'heartbeat', intervalSec: interval.value })];
}

function rejectSuite(_item: unknown, label: string): ImportEntry[] {
  return [rejectEntry(label, 'Suites are not supported.')];
}

/** Returns null for a list of something else, such as the `endpoints` of a ServiceMonitor or of a suite. */
function findConverter(list: FoundList): typeof convertEndpoint | null {
  const { key, ancestors } = list;
  if (key === 'suites') return hasItemWith(list, 'endpoints') ? rejectSuite : null;
  if (ancestors.slice(1).some((ancestor) => 'suites' in ancestor)) return null;
  if (key === 'external-endpoints') return convertExternalEndpoint;
  // Gatus once named the list `services`, and an Ansible role gives it a name of its own.
  const isEndpointList =
    hasItemWith(list, 'url', 'conditions') ||
    (key === 'endpoints' && (hasItemWith(list, 'url') || hasItemWith(list, 'name', 'conditions')));
  return isEndpointList ? convertEndpoint : null;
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

/** Returns null when none of `lists` belongs to a Gatus configuration. */
export async function readGatusConfiguration(
  lists: readonly FoundList[],
  template: Template,
): Promise<ImportSource | null> {
  const converters = await mapWithYields(lists, findConverter);
  const gatusLists = lists.filter((_list, index) => converters[index] !== null);
  assertEntryCount(countItems(gatusLists));
  const sources = lists.flatMap((list, index) => {
    const convertItem = converters[index];
    if (!convertItem || list.items.length === 0) return [];
    const [parent] = list.ancestors;
    const alertProviders = alertProvidersSchema.parse(parent?.alerting);
    return list.items.map((item) => ({ item, convertItem, parent, alertProviders }));
  });
  if (sources.length === 0) return null;
  const entries = await mapWithYields(sources, ({ item, convertItem, alertProviders }, index) =>
    convertItem(item, getEntryLabel(item, index), template, alertProviders),
  );
  return {
    format: 'gatus',
    entries: qualifyRepeatedNames(entries.flat()),
    warnings: selectWarnings([sources.some(({ parent }) => parent?.maintenance), MAINTENANCE_WARNING]),
  };
}
