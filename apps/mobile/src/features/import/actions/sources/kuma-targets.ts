import { typedJsonConditionsSchema } from '@uptime/checks/json/json-condition-schema';
import { DNS_PORT, formatEndpoint } from '@uptime/core/endpoint';
import type { JsonCondition } from '@uptime/core/monitors/json-condition';
import { DEFAULT_GRACE_SEC } from '@uptime/core/monitors/monitor-config';
import { MAX_GRACE_SEC } from '@uptime/core/relay/limits';
import { z } from 'zod';

import { MAX_BACKGROUND_TIMEOUT_SEC } from '../../../../engine/checks/background-budget';
import {
  COMMON_WARNINGS,
  describePortCheck,
  type EntryValues,
  JSON_OPERATORS_BY_SYMBOL,
  quoteText,
  selectWarnings,
} from './import-entry';
import { findServiceEndpoint } from './service-endpoints';
import {
  flagSchema,
  headerLinesSchema,
  optionalListSchema,
  optionalTextSchema,
  parseJson,
  textListSchema,
} from './source-schemas';

const CONTENT_TYPES_BY_ENCODING = new Map([
  ['xml', 'text/xml; charset=utf-8'],
  ['form', 'application/x-www-form-urlencoded'],
]);

/** Uptime Kuma's form sets the timeout to this share of the interval, which starts at 60 s. */
const DEFAULT_TIMEOUT_SHARE = 0.8;
const INITIAL_TIMEOUT_SEC = 48;

const quantitySchema = z.coerce.number().min(0).nullish();

/** Lists only the mapped fields, so that parsing drops the backup's other secrets. */
export const kumaMonitorSchema = z.object({
  id: optionalTextSchema,
  parent: optionalTextSchema,
  name: optionalTextSchema,
  type: z.string().trim().toLowerCase(),
  interval: quantitySchema,
  maxretries: quantitySchema,
  retryInterval: quantitySchema,
  timeout: quantitySchema,
  active: flagSchema,
  upsideDown: flagSchema,
  url: optionalTextSchema,
  method: optionalTextSchema,
  accepted_statuscodes: textListSchema.nullish(),
  keyword: optionalTextSchema,
  invertKeyword: flagSchema,
  jsonPath: optionalTextSchema,
  jsonPathOperator: optionalTextSchema,
  expectedValue: optionalTextSchema,
  headers: optionalTextSchema,
  body: optionalTextSchema,
  httpBodyEncoding: optionalTextSchema,
  // An old backup has no `authMethod`, because basic auth was the only one.
  authMethod: optionalTextSchema.default('basic'),
  basic_auth_user: optionalTextSchema,
  basic_auth_pass: optionalTextSchema,
  ignoreTls: flagSchema,
  domainExpiryNotification: flagSchema,
  maxredirects: optionalTextSchema,
  proxyId: optionalTextSchema,
  hostname: optionalTextSchema,
  port: optionalTextSchema,
  dns_resolve_type: optionalTextSchema,
  dns_resolve_server: optionalTextSchema,
  conditions: optionalListSchema,
  databaseConnectionString: optionalTextSchema,
  grpcUrl: optionalTextSchema,
  smtpSecurity: optionalTextSchema,
  docker_container: optionalTextSchema,
});
export type KumaMonitor = z.infer<typeof kumaMonitorSchema>;

export interface KumaTarget {
  values: EntryValues;
  warnings: string[];
}

/** Uptime Kuma reports a failure only after its retries. */
export function getRetryDurationSec({ maxretries, retryInterval, interval }: KumaMonitor): number {
  return Math.round((maxretries ?? 0) * (retryInterval || (interval ?? 0)));
}

/** True when the user has not chosen the timeout, and a background run would end before it without a result. */
export function hasLongDefaultTimeout({ timeout, interval }: KumaMonitor): boolean {
  if (!timeout || timeout <= MAX_BACKGROUND_TIMEOUT_SEC) return false;
  return timeout === INITIAL_TIMEOUT_SEC || Math.abs(timeout - (interval ?? 0) * DEFAULT_TIMEOUT_SHARE) < 1;
}

/** Returns no condition for a query that uses more of JSONata than a path. */
function convertJsonQuery({ jsonPath, jsonPathOperator, expectedValue }: KumaMonitor): JsonCondition[] {
  const operator = JSON_OPERATORS_BY_SYMBOL.get(jsonPathOperator || '==');
  return (
    typedJsonConditionsSchema.safeParse([{ path: jsonPath || '$', operator, value: expectedValue }]).data ??
    []
  );
}

function buildHeaderLines({ headers, body, httpBodyEncoding }: KumaMonitor): string | undefined {
  const contentType = CONTENT_TYPES_BY_ENCODING.get(httpBodyEncoding) ?? 'application/json';
  const lines = /\w/.test(headers) ? headerLinesSchema.safeParse(parseJson(headers)).data : '';
  const needsContentType = lines !== undefined && body.trim() !== '' && !/^content-type:/im.test(lines);
  return needsContentType ? `${lines}\nContent-Type: ${contentType}` : lines;
}

function convertHttp(monitor: KumaMonitor): KumaTarget {
  const { type, authMethod } = monitor;
  const timeoutSec = hasLongDefaultTimeout(monitor) ? MAX_BACKGROUND_TIMEOUT_SEC : monitor.timeout;
  const keyword = type === 'keyword' ? monitor.keyword : '';
  const jsonConditions = type === 'json-query' ? convertJsonQuery(monitor) : [];
  const headers = buildHeaderLines(monitor);
  const values: EntryValues = {
    type: 'http',
    address: monitor.url,
    method: monitor.method.toUpperCase() || 'GET',
    expectedStatuses: (monitor.accepted_statuscodes ?? ['200-299']).join(','),
    [monitor.invertKeyword ? 'forbiddenKeyword' : 'keyword']: keyword,
    jsonConditions,
    headers: headers ?? '',
    body: monitor.body,
    followsRedirects: monitor.maxredirects !== '0',
    ...(timeoutSec && { timeoutSec: String(Math.ceil(timeoutSec)) }),
    ...(authMethod === 'basic' && { username: monitor.basic_auth_user, password: monitor.basic_auth_pass }),
  };
  const warnings = selectWarnings(
    [
      keyword.includes('":'),
      'Uptime Kuma removes the spaces from a JSON response. Here the keyword must match it as it is sent.',
    ],
    [
      type === 'json-query' && jsonConditions.length === 0,
      `The JSON query ${quoteText(monitor.jsonPath)} is not checked.`,
    ],
    [type === 'real-browser', 'The page is requested, and not loaded in a browser.'],
    [monitor.ignoreTls && /^\s*https:/i.test(monitor.url), COMMON_WARNINGS.insecureTls],
    [monitor.proxyId, COMMON_WARNINGS.proxy],
    [headers === undefined, 'Its headers could not be read, and are not sent.'],
    [!['', 'basic'].includes(authMethod), `Its ${quoteText(authMethod)} sign-in is not supported.`],
  );
  return { values, warnings };
}

function convertDns({
  hostname,
  port,
  dns_resolve_server,
  dns_resolve_type,
  conditions,
}: KumaMonitor): KumaTarget {
  const resolver =
    dns_resolve_server && formatEndpoint({ host: dns_resolve_server, port: Number(port) || DNS_PORT });
  return {
    values: { type: 'dns', address: hostname, recordType: dns_resolve_type || 'A', resolver },
    warnings: selectWarnings([conditions.length > 0, 'Its conditions are not checked.']),
  };
}

function convertToPortCheck(url: string, protocolName: string): KumaTarget {
  // Without a host, the form's rules give the message.
  return { values: findServiceEndpoint(url) ?? { type: 'tcp' }, warnings: [describePortCheck(protocolName)] };
}

function convertSmtp({ hostname: address, port, smtpSecurity }: KumaMonitor): KumaTarget {
  if (smtpSecurity === 'secure') return { values: { type: 'tls', address, port }, warnings: [] };
  if (smtpSecurity === 'starttls')
    return { values: { type: 'tls', address, port, startTls: 'smtp' }, warnings: [] };
  return { values: { type: 'tcp', address, port }, warnings: [describePortCheck('SMTP')] };
}

function listContainerWarnings({ docker_container }: KumaMonitor): string[] {
  return selectWarnings([
    /^[\da-f]{12,64}$/.test(docker_container.trim()),
    'This is a container’s ID. Replace it with its name after the import.',
  ]);
}

function addScheme(address: string, scheme: string): string {
  return address.includes('://') ? address : `${scheme}://${address}`;
}

/** Returns null for a type that has no equivalent. */
export function convertKumaTarget(monitor: KumaMonitor): KumaTarget | null {
  const { type, hostname: address, port } = monitor;
  switch (type) {
    case 'http':
    case 'keyword':
    case 'json-query':
    case 'real-browser':
      return convertHttp(monitor);
    case 'port':
      return { values: { type: 'tcp', address, port }, warnings: [] };
    case 'ping':
    case 'tailscale-ping':
      return { values: { type: 'ping', address }, warnings: [] };
    case 'dns':
      return convertDns(monitor);
    case 'push': {
      const graceSec = Math.min(Math.max(getRetryDurationSec(monitor), DEFAULT_GRACE_SEC), MAX_GRACE_SEC);
      return { values: { type: 'heartbeat', graceSec, alertDelaySec: 0 }, warnings: [] };
    }
    case 'docker':
      return {
        values: { type: 'container', containerName: monitor.docker_container },
        warnings: listContainerWarnings(monitor),
      };
    case 'smtp':
      return convertSmtp(monitor);
    case 'postgres':
    case 'mysql':
    case 'sqlserver':
    case 'mongodb':
    case 'redis':
      return convertToPortCheck(monitor.databaseConnectionString, 'database');
    case 'mqtt':
      return convertToPortCheck(addScheme(port ? `${address}:${port}` : address, 'mqtt'), 'MQTT');
    case 'grpc-keyword':
      return convertToPortCheck(addScheme(monitor.grpcUrl, 'grpc'), 'gRPC');
    case 'websocket-upgrade':
      return convertToPortCheck(monitor.url, 'WebSocket');
    default:
      return null;
  }
}
