import { shouldFollowRedirects } from '@uptime/checks/http/http-check';
import { formatJsonCondition } from '@uptime/checks/json/json-conditions';
import { formatExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { formatFingerprint } from '@uptime/checks/targets/format';
import { DNS_PORT, formatEndpoint } from '@uptime/core/endpoint';
import {
  type DnsConfig,
  getHttpWarningDays,
  getStartTlsMode,
  getTimeoutSec,
  type HeartbeatConfig,
  type HttpConfig,
  type MonitorConfig,
  type MonitorType,
  type TlsConfig,
} from '@uptime/core/monitors/monitor-config';
import { formatCount } from '@uptime/core/text';
import { formatInterval } from '@uptime/core/time';

export interface ConfigRow {
  title: string;
  value?: string;
  /** Text of any length, shown verbatim below the title. */
  code?: string;
  fingerprint?: string;
}

/**
 * Requires an entry for each field of the type's configuration, so that a new option cannot be left out.
 * An entry is null when the option is unset, internal, or part of the target in the page's header.
 */
type RowsByField<Type extends MonitorType> = Record<
  Exclude<keyof Extract<MonitorConfig, { type: Type }>, 'type'>,
  ConfigRow | null
>;

function buildCodeRow(title: string, code: string | null | undefined): ConfigRow | null {
  return code ? { title, code } : null;
}

function buildLatencyRow(thresholdMs: number | null): ConfigRow | null {
  return thresholdMs === null ? null : { title: 'Degraded above', value: `${thresholdMs} ms` };
}

function buildWarningRow(warningDays: number | null): ConfigRow {
  const value = warningDays === null ? 'Off' : `${formatCount(warningDays, 'day')} before`;
  return { title: 'Expiry warning', value };
}

function buildPinRow(fingerprint: string | null): ConfigRow | null {
  return fingerprint === null
    ? null
    : { title: 'Trusted certificate', fingerprint: formatFingerprint(fingerprint) };
}

function buildGraceRow(graceSec: number): ConfigRow {
  return { title: 'Grace time', value: formatInterval(graceSec) };
}

function buildHttpRows(config: HttpConfig): RowsByField<'http'> {
  return {
    expectedStatuses: { title: 'Expected status', value: formatExpectedStatuses(config.expectedStatuses) },
    keyword: buildCodeRow('Must contain', config.keyword),
    forbiddenKeyword: buildCodeRow('Must not contain', config.forbiddenKeyword),
    jsonConditions: buildCodeRow(
      'JSON conditions',
      config.jsonConditions?.map(formatJsonCondition).join('\n'),
    ),
    latencyThresholdMs: buildLatencyRow(config.latencyThresholdMs),
    timeoutSec: { title: 'Timeout', value: `${getTimeoutSec(config)} s` },
    method: { title: 'Method', value: config.method },
    hasSecrets: config.hasSecrets ? { title: 'Sign-in, headers or body', value: 'In the keychain' } : null,
    followsRedirects: {
      title: 'Redirects',
      value: shouldFollowRedirects(config) ? 'Followed' : 'Not followed',
    },
    certificateWarningDays: config.url.startsWith('https:')
      ? buildWarningRow(getHttpWarningDays(config))
      : null,
    pinnedFingerprint: buildPinRow(config.pinnedFingerprint),
    url: null,
    urlRevision: null,
    publicKeyPin: null,
  };
}

function buildDnsRows({ recordType, expectedValue, resolver }: DnsConfig): RowsByField<'dns'> {
  const valueTitle = recordType === 'TXT' ? 'One record must contain' : 'One record must equal';
  return {
    recordType: { title: 'Record type', value: recordType },
    expectedValue: buildCodeRow(valueTitle, expectedValue) ?? { title: 'Expected value', value: 'Any' },
    resolver: { title: 'Resolver', value: resolver ? formatEndpoint(resolver, DNS_PORT) : 'The system’s' },
    host: null,
  };
}

function buildTlsRows(config: TlsConfig): RowsByField<'tls'> {
  const startTlsMode = getStartTlsMode(config);
  return {
    certificateWarningDays: buildWarningRow(config.certificateWarningDays),
    startTls: startTlsMode === 'none' ? null : { title: 'STARTTLS', value: startTlsMode.toUpperCase() },
    serverName: buildCodeRow('Server name', config.serverName),
    pinnedFingerprint: buildPinRow(config.pinnedFingerprint),
    host: null,
    port: null,
  };
}

function buildHeartbeatRows({ cron, graceSec }: HeartbeatConfig): RowsByField<'heartbeat'> {
  return {
    cron: cron && { title: 'Cron schedule', code: `${cron.expression} (${cron.timeZone})` },
    graceSec: buildGraceRow(graceSec),
    pingToken: null,
  };
}

function buildRowsByField(config: MonitorConfig): Record<string, ConfigRow | null> {
  switch (config.type) {
    case 'http':
      return buildHttpRows(config);
    case 'dns':
      return buildDnsRows(config);
    case 'tls':
      return buildTlsRows(config);
    case 'heartbeat':
      return buildHeartbeatRows(config);
    case 'tcp':
      return {
        latencyThresholdMs: buildLatencyRow(config.latencyThresholdMs),
        host: null,
        port: null,
      } satisfies RowsByField<'tcp'>;
    case 'ping':
      return {
        latencyThresholdMs: buildLatencyRow(config.latencyThresholdMs),
        host: null,
      } satisfies RowsByField<'ping'>;
    case 'domain':
      return { warningDays: buildWarningRow(config.warningDays), host: null } satisfies RowsByField<'domain'>;
    case 'script':
      return { graceSec: buildGraceRow(config.graceSec), pingToken: null } satisfies RowsByField<'script'>;
    case 'disk':
      return {
        mountPoint: buildCodeRow('Mount point', config.mountPoint),
        thresholdPercent: { title: 'Down above', value: `${config.thresholdPercent}% of space or inodes` },
      } satisfies RowsByField<'disk'>;
    case 'memory':
      return {
        thresholdPercent: { title: 'Down above', value: `${config.thresholdPercent}% for 5 min` },
      } satisfies RowsByField<'memory'>;
    case 'container':
      return {
        containerName: buildCodeRow('Must be running and healthy', config.containerName),
      } satisfies RowsByField<'container'>;
    case 'service':
      return {
        unitName: buildCodeRow('Must be active', config.unitName) ?? {
          title: 'Down when',
          value: 'Any unit fails',
        },
      } satisfies RowsByField<'service'>;
    case 'external':
      // The provider evaluates it.
      return {};
  }
}

/** Lists what decides the status of a monitor with `config`, defaults included. */
export function listConfigRows(config: MonitorConfig): ConfigRow[] {
  return Object.values(buildRowsByField(config)).filter((row) => row !== null);
}
