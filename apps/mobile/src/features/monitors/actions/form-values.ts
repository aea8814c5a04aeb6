import { getCheckHost } from '@uptime/checks/registry';
import { formatExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { formatHeaderLines } from '@uptime/checks/targets/header-lines';
import { getHostScope, type HostScope } from '@uptime/checks/targets/host-scope';
import { DNS_PORT, formatEndpoint, formatUrlHost } from '@uptime/core/endpoint';
import type { AllowedNetworks } from '@uptime/core/monitors/allowed-networks';
import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import type { JsonCondition } from '@uptime/core/monitors/json-condition';
import { DOMAIN_INTERVAL_SEC, MIN_INTERVAL_SEC, type Monitor } from '@uptime/core/monitors/monitor';
import {
  DEFAULT_CERTIFICATE_WARNING_DAYS,
  DEFAULT_DOMAIN_WARNING_DAYS,
  DEFAULT_EXPECTED_STATUSES,
  DEFAULT_GRACE_SEC,
  getHttpWarningDays,
  type HttpSecrets,
  type InboundConfig,
  isCheckConfig,
  MONITOR_TYPE_TRAITS,
  type MonitorConfig,
  monitorConfigSchema,
  type MonitorType,
  type StartTlsMode,
} from '@uptime/core/monitors/monitor-config';
import {
  DEFAULT_DISK_THRESHOLD_PERCENT,
  DEFAULT_MEMORY_THRESHOLD_PERCENT,
  type ReadingConfig,
} from '@uptime/core/monitors/reading-config';
import { getDeviceTimeZone } from '@uptime/core/time';

import { createToken } from '../../../engine/runtime/random-ids';
import { DAY_SEC } from './durations';

export type FormType = Exclude<MonitorType, 'external'>;
export const FORM_TYPES = monitorConfigSchema.options
  .map(({ shape }) => shape.type.value)
  .filter((type) => type !== 'external');

/** The fields of every type, so that switching the type loses no input. Strings are as the user typed them. */
export interface MonitorFormValues extends Pick<
  Monitor,
  | 'name'
  | 'intervalSec'
  | 'checkLocation'
  | 'groupId'
  | 'serverId'
  | 'profileIds'
  | 'isCritical'
  | 'escalationEnabled'
  | 'alertDelaySec'
  | 'flapDampingEnabled'
  | 'dependsOnMonitorId'
  | 'isPaused'
> {
  type: FormType;
  /** True while `checkLocation` is the last monitor's, and the user has not chosen one in this form. */
  isLocationRemembered: boolean;
  /** The URL, host or queried name. */
  address: string;
  port: string;
  expectedStatuses: string;
  method: string;
  keyword: string;
  forbiddenKeyword: string;
  jsonConditions: JsonCondition[];
  body: string;
  /** Empty selects the default. */
  timeoutSec: string;
  followsRedirects: boolean;
  headers: string;
  username: string;
  password: string;
  latencyThresholdMs: string;
  recordType: string;
  expectedValue: string;
  resolver: string;
  /** For HTTP, empty turns the warning off. */
  certificateWarningDays: string;
  /** `auto` decides by the port. */
  startTls: StartTlsMode | 'auto';
  serverName: string;
  domainWarningDays: string;
  /** Applies only while the target's host is `host`. */
  pin: { host: string; fingerprint: string; publicKeyPin?: string } | null;
  pingToken: string;
  graceSec: number;
  cronExpression: string;
  timeZone: string;
  mountPoint: string;
  diskThresholdPercent: string;
  memoryThresholdPercent: string;
  containerName: string;
  /** Empty selects any failed unit. */
  unitName: string;
  /** Null selects the default. A choice with a `hostScope` applies only while the target has that scope. */
  networkChoice: { allowedNetworks: AllowedNetworks; hostScope: HostScope | null } | null;
}

export function isInboundType(type: FormType): type is InboundConfig['type'] {
  return MONITOR_TYPE_TRAITS[type].source === 'inbound';
}

export function isReadingType(type: FormType): type is ReadingConfig['type'] {
  return MONITOR_TYPE_TRAITS[type].source === 'reading';
}

export function getDefaultIntervalSec(type: FormType): number {
  if (type === 'domain') return DOMAIN_INTERVAL_SEC;
  return isInboundType(type) ? DAY_SEC : MIN_INTERVAL_SEC;
}

/** Returns null for a monitor that the phone does not check. */
export function getConfigHost(config: MonitorConfig): string | null {
  return isCheckConfig(config) ? getCheckHost(config) : null;
}

/** Returns undefined when the default for `host` applies. */
export function getChosenNetworks(
  choice: MonitorFormValues['networkChoice'],
  host: string | null,
): AllowedNetworks | undefined {
  if (choice === null) return undefined;
  const hasScopeChanged =
    choice.hostScope !== null && host !== null && choice.hostScope !== getHostScope(host);
  return hasScopeChanged ? undefined : choice.allowedNetworks;
}

export function createFormValues(type: FormType, timeZone = getDeviceTimeZone()): MonitorFormValues {
  return {
    type,
    name: '',
    address: '',
    port: '',
    expectedStatuses: formatExpectedStatuses(DEFAULT_EXPECTED_STATUSES),
    method: 'GET',
    keyword: '',
    forbiddenKeyword: '',
    jsonConditions: [],
    body: '',
    timeoutSec: '',
    followsRedirects: true,
    headers: '',
    username: '',
    password: '',
    latencyThresholdMs: '',
    recordType: 'A',
    expectedValue: '',
    resolver: '',
    certificateWarningDays: String(DEFAULT_CERTIFICATE_WARNING_DAYS),
    startTls: 'auto',
    serverName: '',
    domainWarningDays: String(DEFAULT_DOMAIN_WARNING_DAYS),
    pin: null,
    pingToken: createToken(),
    graceSec: DEFAULT_GRACE_SEC,
    cronExpression: '',
    timeZone,
    mountPoint: '/',
    diskThresholdPercent: String(DEFAULT_DISK_THRESHOLD_PERCENT),
    memoryThresholdPercent: String(DEFAULT_MEMORY_THRESHOLD_PERCENT),
    containerName: '',
    unitName: '',
    networkChoice: null,
    intervalSec: getDefaultIntervalSec(type),
    checkLocation: PHONE_LOCATION,
    isLocationRemembered: false,
    groupId: null,
    serverId: null,
    profileIds: [],
    isCritical: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    dependsOnMonitorId: null,
    isPaused: false,
  };
}

function buildPin(host: string, fingerprint: string | null, publicKeyPin?: string): MonitorFormValues['pin'] {
  return fingerprint === null ? null : { host, fingerprint, publicKeyPin };
}

function convertConfig(config: MonitorConfig): Partial<MonitorFormValues> {
  switch (config.type) {
    case 'http':
      return {
        address: config.url,
        expectedStatuses: formatExpectedStatuses(config.expectedStatuses),
        method: config.method,
        keyword: config.keyword ?? '',
        forbiddenKeyword: config.forbiddenKeyword ?? '',
        jsonConditions: config.jsonConditions ?? [],
        timeoutSec: String(config.timeoutSec ?? ''),
        followsRedirects: config.followsRedirects ?? true,
        certificateWarningDays: String(getHttpWarningDays(config) ?? ''),
        latencyThresholdMs: String(config.latencyThresholdMs ?? ''),
        pin: buildPin(getCheckHost(config), config.pinnedFingerprint, config.publicKeyPin),
      };
    case 'dns':
      return {
        address: config.host,
        recordType: config.recordType,
        expectedValue: config.expectedValue ?? '',
        resolver: config.resolver === null ? '' : formatEndpoint(config.resolver, DNS_PORT),
      };
    case 'tcp':
      return {
        address: formatUrlHost(config.host),
        port: String(config.port),
        latencyThresholdMs: String(config.latencyThresholdMs ?? ''),
      };
    case 'ping':
      return { address: config.host, latencyThresholdMs: String(config.latencyThresholdMs ?? '') };
    case 'tls':
      return {
        address: formatUrlHost(config.host),
        port: String(config.port),
        certificateWarningDays: String(config.certificateWarningDays),
        startTls: config.startTls ?? 'auto',
        serverName: config.serverName ?? '',
        pin: buildPin(config.host, config.pinnedFingerprint),
      };
    case 'domain':
      return { address: config.host, domainWarningDays: String(config.warningDays) };
    case 'heartbeat':
      return {
        pingToken: config.pingToken,
        graceSec: config.graceSec,
        ...(config.cron && { cronExpression: config.cron.expression, timeZone: config.cron.timeZone }),
      };
    case 'script':
      return { pingToken: config.pingToken, graceSec: config.graceSec };
    case 'disk':
      return { mountPoint: config.mountPoint, diskThresholdPercent: String(config.thresholdPercent) };
    case 'memory':
      return { memoryThresholdPercent: String(config.thresholdPercent) };
    case 'container':
      return { containerName: config.containerName };
    case 'service':
      return { unitName: config.unitName ?? '' };
    case 'external':
      return {};
  }
}

/** Returns null for an integration's monitor, which is read-only. */
export function convertToFormValues(monitor: Monitor, secrets: HttpSecrets | null): MonitorFormValues | null {
  const {
    id,
    config,
    previousCheckLocation,
    historyCursor,
    isUnverified,
    allowedNetworks,
    isLocked,
    mutedUntil,
    createdAt,
    state,
    ...commonFields
  } = monitor;
  if (config.type === 'external') return null;
  const host = getConfigHost(config);
  return {
    ...createFormValues(config.type),
    ...commonFields,
    ...convertConfig(config),
    ...secrets?.credentials,
    headers: formatHeaderLines(secrets?.headers ?? []),
    body: secrets?.body ?? '',
    // A monitor that the phone does not check gets the default networks when it moves there.
    networkChoice:
      host === null || (allowedNetworks === null && monitor.checkLocation.kind !== 'phone')
        ? null
        : { allowedNetworks, hostScope: getHostScope(host) },
  };
}
