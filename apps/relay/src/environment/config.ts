import { createPrivateKey, type KeyObject } from 'node:crypto';
import { isIPv6 } from 'node:net';
import { domainToASCII } from 'node:url';

import { DEFAULT_CONNECTIVITY_URLS } from '@uptime/core/network';
import type { ApnsEnvironment } from '@uptime/core/relay/device';
import { MAX_MONITORS_PER_INTEGRATION } from '@uptime/core/relay/integration-protocol';
import { z } from 'zod';

import { parseJson } from '../encoding/parse-json';

export const USER_AGENT = 'UptimeConsoleRelay/1';

function parsePrivateKey(pem: string): KeyObject | null {
  try {
    // An environment file often holds a PEM on one line, with "\n" for each line break.
    return createPrivateKey(pem.replaceAll('\\n', '\n'));
  } catch {
    return null;
  }
}

function createPrivateKeySchema(keyType: 'ec' | 'rsa'): z.ZodType<KeyObject, string> {
  return z.string().transform((pem, context) => {
    const key = parsePrivateKey(pem);
    if (key?.asymmetricKeyType === keyType) return key;
    context.addIssue(`must be an ${keyType.toUpperCase()} private key in PEM format`);
    return z.NEVER;
  });
}

const httpUrlSchema = z.url({ protocol: /^https?$/ });
const portSchema = z.coerce.number().int().min(0).max(65535);
const countSchema = z.coerce.number().int().min(1);

const fingerprintListSchema = z
  .string()
  .transform((text) => text.toUpperCase().split(/\s*,\s*/))
  .pipe(
    z.array(z.string().regex(/^([\dA-F]{2}:){31}[\dA-F]{2}$/, 'must be 32 hex bytes separated by colons')),
  );

const urlListSchema = z
  .string()
  .transform((text) => (text === 'none' ? [] : text.split(/\s*,\s*/)))
  .pipe(z.array(httpUrlSchema));

/** Returns the form in which a URL holds the host, without brackets, or "" when `text` is not a host. */
function parseHost(text: string): string {
  if (isIPv6(text)) return domainToASCII(`[${text}]`).slice(1, -1);
  // `domainToASCII` would drop a path or the length of a range.
  return /[/:?#]/.test(text) ? '' : domainToASCII(text.replace(/^\*?\.|\.$/g, ''));
}

const hostListSchema = z
  .string()
  .transform((text) => (text.match(/[^\s,]+/g) ?? []).map(parseHost))
  .pipe(z.array(z.string().min(1, 'must be a host name or an IP address')));

const serviceAccountSchema = z.object({
  project_id: z.string(),
  client_email: z.string(),
  private_key: createPrivateKeySchema('rsa'),
  token_uri: httpUrlSchema.default('https://oauth2.googleapis.com/token'),
});
export type FcmServiceAccount = z.infer<typeof serviceAccountSchema>;

const environmentSchema = z.object({
  DATABASE_URL: z.string().regex(/^postgres(ql)?:\/\//, 'must be a postgres:// URL'),
  DATABASE_POOL_SIZE: countSchema.min(2).default(10),
  HOST: z.string().default('127.0.0.1'),
  PORT: portSchema.default(8080),
  METRICS_PORT: portSchema.optional(),
  ENCRYPTION_KEY: z.string().regex(/^[A-Za-z0-9+/]{43}=?$/, 'must be 32 bytes in base64'),
  APNS_KEY: createPrivateKeySchema('ec'),
  APNS_KEY_ID: z.string(),
  APNS_SANDBOX_KEY: createPrivateKeySchema('ec').optional(),
  APNS_SANDBOX_KEY_ID: z.string().optional(),
  APNS_TEAM_ID: z.string(),
  APNS_TOPIC: z.string(),
  APNS_URL: httpUrlSchema.optional(),
  FCM_SERVICE_ACCOUNT: z
    .string()
    .transform(parseJson)
    .refine(Boolean, 'must be JSON')
    .pipe(serviceAccountSchema)
    .optional(),
  FCM_URL: httpUrlSchema.default('https://fcm.googleapis.com'),
  CONNECTIVITY_URLS: urlListSchema.default(DEFAULT_CONNECTIVITY_URLS),
  ANDROID_CERTIFICATE_FINGERPRINTS: fingerprintListSchema.optional(),
  ANDROID_PACKAGE: z.string().optional(),
  TRUST_PROXY: z.union([z.stringbool({ truthy: ['true'], falsy: ['false'] }), z.string()]).default(false),
  PUBLIC_URL: httpUrlSchema.regex(/^[^?#@]*$/, 'must have no credentials, query or fragment').optional(),
  PING_LIMIT_PER_MINUTE: countSchema.default(120),
  // Every monitor of an integration can fail and recover within a minute.
  WEBHOOK_LIMIT_PER_MINUTE: countSchema.default(2 * MAX_MONITORS_PER_INTEGRATION),
  REQUEST_LIMIT_PER_MINUTE: countSchema.default(600),
  REGISTRATION_LIMIT_PER_HOUR: countSchema.default(30),
  RELAY_CHECKS_ENABLED: z.stringbool({ truthy: ['true'], falsy: ['false'] }).default(true),
  BLOCKED_TARGET_HOSTS: hostListSchema.default([]),
  TARGET_HOST_LIMIT_PER_MINUTE: countSchema.default(600),
  // Not the machine's resolver, which would tell any user the names of the relay's own network.
  DNS_CHECK_RESOLVER: z.union([z.ipv4(), z.ipv6()], 'must be an IP address').default('1.1.1.1'),
});

export interface ApnsSigningKey {
  key: KeyObject;
  keyId: string;
}

export interface ApnsConfig {
  signingKeys: Record<ApnsEnvironment, ApnsSigningKey>;
  teamId: string;
  topic: string;
  /** Replaces the hosts of both APNs environments. */
  url: string | null;
}

export interface FcmConfig {
  serviceAccount: FcmServiceAccount;
  url: string;
}

export interface CheckSettings {
  isEnabled: boolean;
  /** Lowercase ASCII names, which include their subdomains, and IP addresses. */
  blockedHosts: string[];
  /** Connections to one host from all devices and instances. */
  hostLimitPerMinute: number;
  /** Answers the DNS checks that name no resolver. */
  resolverAddress: string;
  userAgent: string;
}

export interface RelayConfig {
  databaseUrl: string;
  databasePoolSize: number;
  host: string;
  port: number;
  metricsPort: number | null;
  encryptionKey: Buffer;
  apns: ApnsConfig;
  fcm: FcmConfig | null;
  connectivityUrls: string[];
  androidApp: { packageName: string; certificateFingerprints: string[] } | null;
  trustProxy: boolean | string;
  /** The address at which jobs reach the relay, without a trailing slash. */
  publicUrl: string | null;
  pingLimitPerMinute: number;
  webhookLimitPerMinute: number;
  requestLimitPerMinute: number;
  /** New devices from one client address. */
  registrationLimitPerHour: number;
  checks: CheckSettings;
}

function readSigningKeys(variables: z.infer<typeof environmentSchema>): ApnsConfig['signingKeys'] {
  const production = { key: variables.APNS_KEY, keyId: variables.APNS_KEY_ID };
  const { APNS_SANDBOX_KEY: key, APNS_SANDBOX_KEY_ID: keyId } = variables;
  if (key === undefined && keyId === undefined) return { production, sandbox: production };
  if (key === undefined || keyId === undefined)
    throw new Error('Invalid configuration. APNS_SANDBOX_KEY and APNS_SANDBOX_KEY_ID: must be set together');
  return { production, sandbox: { key, keyId } };
}

/** An empty variable counts as unset. The error names every invalid variable and contains no value. */
export function readConfig(environment: Record<string, string | undefined>): RelayConfig {
  const entries = Object.entries(environment).map(([name, value]) => [name, value?.trim() || undefined]);
  const result = environmentSchema.safeParse(Object.fromEntries(entries), {
    error: (issue) => (issue.input === undefined ? 'is required' : undefined),
  });
  if (!result.success) {
    const causes = result.error.issues.map(({ path, message }) => `${path.join('.')}: ${message}`);
    throw new Error(`Invalid configuration. ${causes.join('; ')}`);
  }

  const variables = result.data;
  if (variables.TRUST_PROXY !== false && variables.PUBLIC_URL === undefined)
    throw new Error('Invalid configuration. PUBLIC_URL: is required with TRUST_PROXY');
  const serviceAccount = variables.FCM_SERVICE_ACCOUNT;
  const certificateFingerprints = variables.ANDROID_CERTIFICATE_FINGERPRINTS;
  const packageName = variables.ANDROID_PACKAGE ?? variables.APNS_TOPIC;
  const publicUrl = variables.PUBLIC_URL?.replace(/\/+$/, '') ?? null;
  return {
    databaseUrl: variables.DATABASE_URL,
    databasePoolSize: variables.DATABASE_POOL_SIZE,
    host: variables.HOST,
    port: variables.PORT,
    metricsPort: variables.METRICS_PORT ?? null,
    encryptionKey: Buffer.from(variables.ENCRYPTION_KEY, 'base64'),
    apns: {
      signingKeys: readSigningKeys(variables),
      teamId: variables.APNS_TEAM_ID,
      topic: variables.APNS_TOPIC,
      url: variables.APNS_URL ?? null,
    },
    fcm: serviceAccount === undefined ? null : { serviceAccount, url: variables.FCM_URL },
    connectivityUrls: variables.CONNECTIVITY_URLS,
    androidApp: certificateFingerprints === undefined ? null : { packageName, certificateFingerprints },
    trustProxy: variables.TRUST_PROXY,
    publicUrl,
    pingLimitPerMinute: variables.PING_LIMIT_PER_MINUTE,
    webhookLimitPerMinute: variables.WEBHOOK_LIMIT_PER_MINUTE,
    requestLimitPerMinute: variables.REQUEST_LIMIT_PER_MINUTE,
    registrationLimitPerHour: variables.REGISTRATION_LIMIT_PER_HOUR,
    checks: {
      isEnabled: variables.RELAY_CHECKS_ENABLED,
      blockedHosts: variables.BLOCKED_TARGET_HOSTS,
      hostLimitPerMinute: variables.TARGET_HOST_LIMIT_PER_MINUTE,
      resolverAddress: variables.DNS_CHECK_RESOLVER,
      userAgent: publicUrl === null ? USER_AGENT : `${USER_AGENT} (+${new URL(publicUrl).origin})`,
    },
  };
}
