import { DEFAULT_CHECK_TIMEOUT_MS } from '@uptime/checks/shared/check-context';
import { DNS_PORT, formatEndpoint } from '@uptime/core/endpoint';
import { DEFAULT_GRACE_SEC } from '@uptime/core/monitors/monitor-config';
import { MAX_GRACE_SEC } from '@uptime/core/relay/limits';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { formatDuration } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import { z } from 'zod';

import {
  assertEntryCount,
  buildCertificateEntry,
  COMMON_WARNINGS,
  type EntryValues,
  findBodyRejectionReason,
  type ImportEntry,
  type ImportSource,
  type MonitorEntry,
  quoteText,
  rejectEntry,
  selectWarnings,
} from './import-entry';
import {
  describeInvalidFields,
  flagSchema,
  getEntryLabel,
  headerLinesSchema,
  optionalListSchema,
  optionalTextSchema,
  textListSchema,
} from './source-schemas';

const MAX_GROUP_DEPTH = 10;
const TIMEOUT_WARNING = `Uptime Kuma’s timeouts and retries. Here a check fails after ${formatDuration(DEFAULT_CHECK_TIMEOUT_MS)}, and two failures in a row are down.`;

const quantitySchema = z.coerce.number().min(0).nullish();
const backupSchema = z.object({ monitorList: z.array(z.unknown()) });

/** Lists only the mapped fields, so that parsing drops the backup's other secrets. */
const kumaMonitorSchema = z.object({
  id: optionalTextSchema,
  parent: optionalTextSchema,
  name: optionalTextSchema,
  type: z.string().trim().toLowerCase(),
  interval: quantitySchema,
  maxretries: quantitySchema,
  retryInterval: quantitySchema,
  active: flagSchema,
  upsideDown: flagSchema,
  url: optionalTextSchema,
  method: optionalTextSchema,
  accepted_statuscodes: textListSchema.nullish(),
  keyword: optionalTextSchema,
  invertKeyword: flagSchema,
  headers: optionalTextSchema,
  body: optionalTextSchema,
  // An old backup has no `authMethod`, because basic auth was the only one.
  authMethod: optionalTextSchema.default('basic'),
  basic_auth_user: optionalTextSchema,
  basic_auth_pass: optionalTextSchema,
  ignoreTls: flagSchema,
  expiryNotification: flagSchema,
  maxredirects: optionalTextSchema,
  proxyId: optionalTextSchema,
  hostname: optionalTextSchema,
  port: optionalTextSchema,
  dns_resolve_type: optionalTextSchema,
  dns_resolve_server: optionalTextSchema,
  conditions: optionalListSchema,
});
type KumaMonitor = z.infer<typeof kumaMonitorSchema>;

/** Returns undefined for invalid JSON. */
function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

function findRejectionReason({ type, upsideDown, invertKeyword }: KumaMonitor): string | null {
  if (upsideDown) return 'Upside-down mode is not supported.';
  if (type === 'keyword' && invertKeyword) return 'An inverted keyword is not supported.';
  return type === 'json-query'
    ? 'JSON queries are not supported. Add it as an HTTP monitor with a keyword.'
    : null;
}

/** Uptime Kuma reports a late push as down only after its retries. */
function getGraceSec({ maxretries, retryInterval }: KumaMonitor): number {
  const retryDurationSec = Math.round((maxretries ?? 0) * (retryInterval ?? 0));
  return Math.min(Math.max(retryDurationSec, DEFAULT_GRACE_SEC), MAX_GRACE_SEC);
}

/** Returns null for a type that has no equivalent. */
function convertTarget(monitor: KumaMonitor): EntryValues | null {
  const { type, hostname: address, port, dns_resolve_server: resolverHost } = monitor;
  switch (type) {
    case 'http':
    case 'keyword':
      return {
        type: 'http',
        address: monitor.url,
        method: monitor.method.toUpperCase() || 'GET',
        expectedStatuses: (monitor.accepted_statuscodes ?? ['200-299']).join(','),
        keyword: type === 'keyword' ? monitor.keyword : '',
        headers: headerLinesSchema.safeParse(parseJson(monitor.headers)).data ?? '',
        ...(monitor.authMethod === 'basic' && {
          username: monitor.basic_auth_user,
          password: monitor.basic_auth_pass,
        }),
      };
    case 'port':
      return { type: 'tcp', address, port };
    case 'ping':
      return { type: 'ping', address };
    case 'dns': {
      const resolver = resolverHost && formatEndpoint({ host: resolverHost, port: Number(port) || DNS_PORT });
      return { type: 'dns', address, recordType: monitor.dns_resolve_type || 'A', resolver };
    }
    case 'push':
      return { type: 'heartbeat', graceSec: getGraceSec(monitor) };
    default:
      return null;
  }
}

function listWarnings(monitor: KumaMonitor, values: EntryValues): string[] {
  if (values.type !== 'http') {
    return selectWarnings([monitor.conditions.length > 0, 'Its conditions are not checked.']);
  }
  return selectWarnings(
    [
      values.keyword?.includes('":'),
      'Uptime Kuma removes the spaces from a JSON response. Here the keyword must match it as it is sent.',
    ],
    [monitor.body.trim(), COMMON_WARNINGS.body],
    [monitor.ignoreTls, COMMON_WARNINGS.insecureTls],
    [monitor.maxredirects === '0', COMMON_WARNINGS.redirects],
    [monitor.proxyId, COMMON_WARNINGS.proxy],
    [/\w/.test(monitor.headers) && values.headers === '', 'Its headers could not be read, and are not sent.'],
    [
      !['', 'basic'].includes(monitor.authMethod),
      `Its ${quoteText(monitor.authMethod)} sign-in is not supported.`,
    ],
  );
}

/** Groups do not nest here, so a nested one is named "Parent / Child". */
function getGroupName(monitor: KumaMonitor, groups: ReadonlyMap<string, KumaMonitor>): string {
  const names: string[] = [];
  let group = groups.get(monitor.parent);
  while (group !== undefined && names.length < MAX_GROUP_DEPTH) {
    names.unshift(truncateText(group.name, MAX_NAME_LENGTH).trim());
    group = groups.get(group.parent);
  }
  return names.filter((name) => name !== '').join(' / ');
}

function convertMonitor(monitor: KumaMonitor, label: string, groupName: string): ImportEntry[] {
  if (monitor.type === 'group') return [];
  const reason = findRejectionReason(monitor);
  if (reason !== null) return [rejectEntry(label, reason)];
  const target = convertTarget(monitor);
  if (target === null) return [rejectEntry(label, `The type ${quoteText(monitor.type)} is not supported.`)];
  const bodyReason = findBodyRejectionReason(target, monitor.body);
  if (bodyReason !== null) return [rejectEntry(label, bodyReason)];

  const values = {
    ...target,
    name: monitor.name,
    intervalSec: monitor.interval ?? 60,
    isPaused: monitor.active === false,
  };
  const warnings = listWarnings(monitor, target);
  const entry: MonitorEntry = { kind: 'monitor', label, values, groupName, warnings };
  const isHttps = target.type === 'http' && /^\s*https:/i.test(monitor.url);
  // `ignoreTls` turns off Uptime Kuma's expiry notification too.
  const checksExpiry = isHttps && monitor.expiryNotification && !monitor.ignoreTls;
  return checksExpiry ? [entry, buildCertificateEntry(entry)] : [entry];
}

export function readKumaBackup(text: string): ImportSource {
  const json = parseJson(text);
  if (json === undefined)
    throw new UserFacingError('This is not valid JSON. It may be cut off or edited, so export it again.');
  const monitorList = backupSchema.safeParse(json).data?.monitorList;
  if (monitorList === undefined)
    throw new UserFacingError('This JSON is not an Uptime Kuma backup: it has no “monitorList”.');
  assertEntryCount(monitorList.length);

  const results = monitorList.map((monitor) => kumaMonitorSchema.safeParse(monitor));
  const groups = new Map(
    results.flatMap(({ data }) =>
      data?.type === 'group' && data.id !== '' ? [[data.id, data] as const] : [],
    ),
  );
  const entries = results.flatMap((result, index) => {
    const label = getEntryLabel(monitorList[index], index);
    if (!result.success) return [rejectEntry(label, describeInvalidFields(result.error))];
    return convertMonitor(result.data, label, getGroupName(result.data, groups));
  });
  return { formatName: 'Uptime Kuma backup', entries, warnings: [TIMEOUT_WARNING] };
}
