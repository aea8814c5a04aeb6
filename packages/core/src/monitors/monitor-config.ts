import { z } from 'zod';

import { jsonConditionSchema, MAX_JSON_CONDITION_COUNT } from './json-condition';
import { type ReadingConfig, readingConfigSchema } from './reading-config';

export const HTTP_METHODS = ['GET', 'HEAD', 'POST', 'PUT', 'PATCH', 'DELETE', 'OPTIONS'] as const;
export const DNS_RECORD_TYPES = ['A', 'AAAA', 'CNAME', 'MX', 'NS', 'TXT', 'SRV', 'CAA', 'PTR'] as const;
export type DnsRecordType = (typeof DNS_RECORD_TYPES)[number];

export const DEFAULT_EXPECTED_STATUSES = [{ min: 200, max: 399 }];
export const DEFAULT_CERTIFICATE_WARNING_DAYS = 14;
export const DEFAULT_DOMAIN_WARNING_DAYS = 30;
export const MAX_WARNING_DAYS = 365;
export const DEFAULT_TIMEOUT_SEC = 10;
export const MAX_TIMEOUT_SEC = 60;
export const START_TLS_MODES = ['none', 'smtp', 'imap'] as const;
export type StartTlsMode = (typeof START_TLS_MODES)[number];
export const DEFAULT_GRACE_SEC = 60;

/** An ASCII host name, or an IP address without brackets. */
const hostSchema = z.string().min(1).max(253);
export const portSchema = z.int().min(1).max(65535);
export const tokenSchema = z.string().regex(/^[\w-]{22,64}$/, 'must be 22 to 64 base64url characters');
export const fingerprintSchema = z.string().regex(/^[0-9a-f]{64}$/);
const latencyThresholdSchema = z.int().positive().nullable();
const warningDaysSchema = z.int().min(0).max(MAX_WARNING_DAYS);
const statusCodeSchema = z.int().min(100).max(599);

const httpConfigSchema = z.object({
  type: z.literal('http'),
  /** Absolute, with an ASCII host and without credentials. A stored row holds it masked by `maskUrlSecrets`. */
  url: z.string().min(1),
  expectedStatuses: z.array(z.object({ min: statusCodeSchema, max: statusCodeSchema })).min(1),
  method: z.enum(HTTP_METHODS),
  keyword: z.string().min(1).nullable(),
  // An optional field is absent while it has its default, as in the monitors of version 1.
  forbiddenKeyword: z.string().min(1).optional(),
  jsonConditions: z.array(jsonConditionSchema).max(MAX_JSON_CONDITION_COUNT).optional(),
  /** Defaults to `DEFAULT_TIMEOUT_SEC`. */
  timeoutSec: z.int().min(1).max(MAX_TIMEOUT_SEC).optional(),
  /** Defaults to true. */
  followsRedirects: z.boolean().optional(),
  /** Defaults to `DEFAULT_CERTIFICATE_WARNING_DAYS`. Null turns the warning off. */
  certificateWarningDays: warningDaysSchema.nullable().optional(),
  /** True when the keychain holds `HttpSecrets` for this monitor. */
  hasSecrets: z.boolean(),
  latencyThresholdMs: latencyThresholdSchema,
  pinnedFingerprint: fingerprintSchema.nullable(),
  /** The base64 SHA-256 of the pinned certificate's public key, by which a server's curl pins it. */
  publicKeyPin: z.base64().length(44).optional(),
  /** Counts the edits of the URL, so that two URLs with the same masked form give different configurations. */
  urlRevision: z.int().positive().optional(),
});

const dnsConfigSchema = z.object({
  type: z.literal('dns'),
  /** The queried name. */
  host: hostSchema,
  recordType: z.enum(DNS_RECORD_TYPES),
  /** Null accepts any record of `recordType`. */
  expectedValue: z.string().min(1).nullable(),
  /** Null selects the system resolver. */
  resolver: z.object({ host: hostSchema, port: portSchema }).nullable(),
});

const tcpConfigSchema = z.object({
  type: z.literal('tcp'),
  host: hostSchema,
  port: portSchema,
  latencyThresholdMs: latencyThresholdSchema,
});

const pingConfigSchema = z.object({
  type: z.literal('ping'),
  host: hostSchema,
  latencyThresholdMs: latencyThresholdSchema,
});

const tlsConfigSchema = z.object({
  type: z.literal('tls'),
  host: hostSchema,
  port: portSchema,
  certificateWarningDays: warningDaysSchema,
  pinnedFingerprint: fingerprintSchema.nullable(),
  /** The default depends on the port. Read it with `getStartTlsMode`. */
  startTls: z.enum(START_TLS_MODES).optional(),
  /** Sent as SNI and compared with the certificate. Defaults to `host`. */
  serverName: hostSchema.optional(),
});

const domainConfigSchema = z.object({
  type: z.literal('domain'),
  /** The registrable domain. The check contacts its registry, not the domain itself. */
  host: hostSchema,
  warningDays: warningDaysSchema,
});

const heartbeatConfigSchema = z.object({
  type: z.literal('heartbeat'),
  pingToken: tokenSchema,
  graceSec: z.int().min(0),
  /** When set, it replaces the monitor's `intervalSec`. */
  cron: z.object({ expression: z.string().min(1), timeZone: z.string().min(1) }).nullable(),
});

const scriptConfigSchema = z.object({
  type: z.literal('script'),
  pingToken: tokenSchema,
  graceSec: z.int().min(0),
});

/** The period in which a provider's listings omit a monitor. Any report of the monitor ends it. */
export const absenceSchema = z.object({
  startedAt: z.int().min(0),
  isHidden: z.boolean(),
  /** When the user hid the monitor. */
  hideRequestedAt: z.int().min(0).optional(),
});
export type Absence = z.infer<typeof absenceSchema>;

/** How long a monitor stays visible while it is absent, where that differs from its provider's default. */
export const hideAfterDaysSchema = z.int().min(0).max(90);

/** A read-only copy of a provider's monitor. */
const externalConfigSchema = z.object({
  type: z.literal('external'),
  integrationId: z.string(),
  remoteId: z.string(),
  target: z.string().nullable(),
  hideAfterDays: hideAfterDaysSchema.optional(),
  absence: absenceSchema.optional(),
  /** Unless true, the monitor's `serverId` is a copy of the integration's. */
  hasOwnServer: z.boolean().optional(),
});

export const monitorConfigSchema = z.discriminatedUnion('type', [
  httpConfigSchema,
  dnsConfigSchema,
  tcpConfigSchema,
  pingConfigSchema,
  tlsConfigSchema,
  domainConfigSchema,
  heartbeatConfigSchema,
  scriptConfigSchema,
  ...readingConfigSchema.options,
  externalConfigSchema,
]);

export const httpSecretsSchema = z.object({
  credentials: z.object({ username: z.string(), password: z.string() }).nullable(),
  headers: z.array(z.object({ name: z.string(), value: z.string() })),
  /** The request body, which often holds a password or a token. */
  body: z.string().min(1).optional(),
});

export type HttpSecrets = z.infer<typeof httpSecretsSchema>;
export type HttpConfig = z.infer<typeof httpConfigSchema>;
export type DnsConfig = z.infer<typeof dnsConfigSchema>;
export type TcpConfig = z.infer<typeof tcpConfigSchema>;
export type PingConfig = z.infer<typeof pingConfigSchema>;
export type TlsConfig = z.infer<typeof tlsConfigSchema>;
export type DomainConfig = z.infer<typeof domainConfigSchema>;
export type HeartbeatConfig = z.infer<typeof heartbeatConfigSchema>;
export type ScriptConfig = z.infer<typeof scriptConfigSchema>;
export type ExternalConfig = z.infer<typeof externalConfigSchema>;
export type MonitorConfig = z.infer<typeof monitorConfigSchema>;
export type MonitorType = MonitorConfig['type'];

/** The types whose status comes from pings that a job sends. */
export type InboundConfig = HeartbeatConfig | ScriptConfig;
/** The types whose status comes from a request to their target. */
export type CheckConfig = Exclude<MonitorConfig, InboundConfig | ReadingConfig | ExternalConfig>;

interface MonitorTypeTraits {
  source: 'check' | 'inbound' | 'reading' | 'provider';
  hasPort: boolean;
  hasLatencyThreshold: boolean;
  /** The target can present a certificate, which expires and can be pinned. */
  hasCertificate: boolean;
  /** An `up` result says more than a latency, such as an expiry date or a script's message. */
  hasSuccessDetail: boolean;
}

const NO_TRAITS = {
  hasPort: false,
  hasLatencyThreshold: false,
  hasCertificate: false,
  hasSuccessDetail: false,
};

/** Test a trait here instead of listing types, because the compiler cannot report a list that lacks a new type. */
export const MONITOR_TYPE_TRAITS: Record<MonitorType, MonitorTypeTraits> = {
  http: { ...NO_TRAITS, source: 'check', hasPort: true, hasLatencyThreshold: true, hasCertificate: true },
  dns: { ...NO_TRAITS, source: 'check' },
  tcp: { ...NO_TRAITS, source: 'check', hasPort: true, hasLatencyThreshold: true },
  ping: { ...NO_TRAITS, source: 'check', hasLatencyThreshold: true },
  tls: { ...NO_TRAITS, source: 'check', hasPort: true, hasCertificate: true, hasSuccessDetail: true },
  domain: { ...NO_TRAITS, source: 'check', hasSuccessDetail: true },
  heartbeat: { ...NO_TRAITS, source: 'inbound' },
  script: { ...NO_TRAITS, source: 'inbound', hasSuccessDetail: true },
  disk: { ...NO_TRAITS, source: 'reading', hasSuccessDetail: true },
  memory: { ...NO_TRAITS, source: 'reading', hasSuccessDetail: true },
  container: { ...NO_TRAITS, source: 'reading', hasSuccessDetail: true },
  service: { ...NO_TRAITS, source: 'reading', hasSuccessDetail: true },
  external: { ...NO_TRAITS, source: 'provider' },
};

export function isInboundConfig(config: MonitorConfig): config is InboundConfig {
  return MONITOR_TYPE_TRAITS[config.type].source === 'inbound';
}

export function isReadingConfig(config: MonitorConfig): config is ReadingConfig {
  return MONITOR_TYPE_TRAITS[config.type].source === 'reading';
}

export type PinnableConfig = Extract<MonitorConfig, { pinnedFingerprint: string | null }>;

export function canPinCertificate(config: MonitorConfig | undefined): config is PinnableConfig {
  return config !== undefined && 'pinnedFingerprint' in config;
}

export function isCheckConfig(config: MonitorConfig): config is CheckConfig {
  return MONITOR_TYPE_TRAITS[config.type].source === 'check';
}

const START_TLS_MODES_BY_PORT: Record<number, StartTlsMode> = {
  25: 'smtp',
  143: 'imap',
  587: 'smtp',
  2525: 'smtp',
};

export function getStartTlsMode({ port, startTls }: Pick<TlsConfig, 'port' | 'startTls'>): StartTlsMode {
  return startTls ?? START_TLS_MODES_BY_PORT[port] ?? 'none';
}

/** Returns null when the warning is off. */
export function getHttpWarningDays({
  certificateWarningDays = DEFAULT_CERTIFICATE_WARNING_DAYS,
}: HttpConfig): number | null {
  return certificateWarningDays;
}

export function getTimeoutSec(config: MonitorConfig): number {
  return (config.type === 'http' ? config.timeoutSec : undefined) ?? DEFAULT_TIMEOUT_SEC;
}

/** Returns the values that say what is monitored, as opposed to how its answer is requested and evaluated. */
function listTargetValues(config: MonitorConfig): unknown[] {
  switch (config.type) {
    case 'http':
      return [config.url, config.urlRevision];
    case 'dns':
      return [config.host, config.recordType, config.resolver?.host, config.resolver?.port];
    case 'tcp':
      return [config.host, config.port];
    case 'tls':
      return [config.host, config.port, config.serverName];
    case 'ping':
    case 'domain':
      return [config.host];
    case 'disk':
      return [config.mountPoint];
    case 'container':
      return [config.containerName];
    case 'service':
      return [config.unitName];
    case 'memory':
    case 'heartbeat':
    case 'script':
    case 'external':
      return [];
  }
}

export function isSameTarget(first: MonitorConfig, second: MonitorConfig): boolean {
  const secondValues = listTargetValues(second);
  return (
    first.type === second.type &&
    listTargetValues(first).every((value, index) => value === secondValues[index])
  );
}

/** Returns undefined unless the monitor is a provider's, and its last listing omitted it. */
export function getAbsence(config: MonitorConfig): Absence | undefined {
  return config.type === 'external' ? config.absence : undefined;
}
