import { typedJsonConditionsSchema } from '@uptime/checks/json/json-condition-schema';
import { DEFAULT_CHECK_TIMEOUT_MS } from '@uptime/checks/shared/check-context';
import { parsePort } from '@uptime/checks/targets/address-parts';
import { parseDnsName, parseExpectedDnsValue } from '@uptime/checks/targets/dns';
import { parseRegistrableDomain } from '@uptime/checks/targets/domain';
import { parseExpectedStatuses } from '@uptime/checks/targets/expected-statuses';
import { createTextSchema, unwrapResult } from '@uptime/checks/targets/field-schemas';
import { parseHeaderLines } from '@uptime/checks/targets/header-lines';
import { parseEndpoint, parseHost, parseResolver } from '@uptime/checks/targets/host';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { parseUrl } from '@uptime/checks/targets/url';
import { type Endpoint, getUrlEndpoint, HTTPS_PORT } from '@uptime/core/endpoint';
import { parseCrontabLine } from '@uptime/core/monitors/crontab-line';
import {
  type CheckConfig,
  DEFAULT_CERTIFICATE_WARNING_DAYS,
  DEFAULT_TIMEOUT_SEC,
  DNS_RECORD_TYPES,
  HTTP_METHODS,
  type HttpSecrets,
  type InboundConfig,
  MAX_TIMEOUT_SEC,
  MAX_WARNING_DAYS,
  START_TLS_MODES,
} from '@uptime/core/monitors/monitor-config';
import type { ReadingConfig } from '@uptime/core/monitors/reading-config';
import { isValidTimeZone, SECOND_MS } from '@uptime/core/time';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

import type { FormType, MonitorFormValues } from './form-values';
import { READING_SCHEMAS } from './reading-schemas';

/** A slower check has timed out, so a higher threshold would never apply. */
export const MAX_LATENCY_THRESHOLD_MS = DEFAULT_CHECK_TIMEOUT_MS;
const MAX_BODY_LENGTH = 8192;
const MAX_KEYWORD_LENGTH = 1000;

export interface MonitorTarget {
  config: CheckConfig | InboundConfig | ReadingConfig;
  httpSecrets: HttpSecrets | null;
}

function parseInteger(text: string, min: number, max: number, unitName: string): ParseResult<number> {
  const value = Number(text);
  const isValid = /^\d+$/.test(text.trim()) && value >= min && value <= max;
  return isValid
    ? acceptValue(value)
    : rejectInput(`Enter a whole number of ${unitName} from ${min} to ${max}.`);
}

/** Empty text gives null. */
function createOptionalTextSchema<T>(
  parseText: (text: string) => ParseResult<T>,
): z.ZodType<T | null, string> {
  return createTextSchema<T | null>((text) => (text.trim() === '' ? acceptValue(null) : parseText(text)));
}

function parseWarningDays(text: string): ParseResult<number> {
  return parseInteger(text, 0, MAX_WARNING_DAYS, 'days');
}

const keywordSchema = z
  .string()
  .trim()
  .max(MAX_KEYWORD_LENGTH, `A keyword can have at most ${MAX_KEYWORD_LENGTH} characters.`);
const pinSchema = z.custom<MonitorFormValues['pin']>();
const latencyThresholdSchema = createOptionalTextSchema((text) =>
  parseInteger(text, 1, MAX_LATENCY_THRESHOLD_MS, 'milliseconds'),
);
const endpointFields = {
  // Stays text, because it may hold the port or a scheme that implies one.
  address: z.string().superRefine((text, context) => void unwrapResult(parseHost(text), context)),
  port: createOptionalTextSchema(parsePort),
};
const inboundFields = { pingToken: z.string(), graceSec: z.number() };

function combineEndpoint(
  { address, port }: { address: string; port: number | null },
  context: z.RefinementCtx,
  defaultPort?: number,
): Endpoint {
  return unwrapResult(parseEndpoint(address, { portText: String(port ?? ''), defaultPort }), context, 'port');
}

function getPinnedFingerprint(pin: MonitorFormValues['pin'], host: string): string | null {
  return pin !== null && pin.host === host ? pin.fingerprint : null;
}

const httpSchema = z
  .object({
    type: z.literal('http'),
    address: createTextSchema(parseUrl),
    expectedStatuses: createTextSchema(parseExpectedStatuses),
    method: z.enum(HTTP_METHODS, `The method must be one of ${HTTP_METHODS.join(', ')}.`),
    keyword: keywordSchema,
    forbiddenKeyword: keywordSchema,
    jsonConditions: typedJsonConditionsSchema,
    body: z.string().max(MAX_BODY_LENGTH, `A request body can have at most ${MAX_BODY_LENGTH} characters.`),
    timeoutSec: createOptionalTextSchema((text) => parseInteger(text, 1, MAX_TIMEOUT_SEC, 'seconds')),
    followsRedirects: z.boolean(),
    certificateWarningDays: createOptionalTextSchema(parseWarningDays),
    headers: createTextSchema(parseHeaderLines),
    username: z
      .string()
      .trim()
      .regex(/^[^:]*$/, 'A username cannot contain a colon.'),
    password: z.string(),
    latencyThresholdMs: createOptionalTextSchema((text) =>
      parseInteger(text, 1, MAX_TIMEOUT_SEC * SECOND_MS, 'milliseconds'),
    ),
    pin: pinSchema,
  })
  .superRefine((fields, context) => {
    const addIssue = (name: string, message: string): void =>
      context.addIssue({ code: 'custom', path: [name], message });
    const { method } = fields;
    for (const name of ['keyword', 'forbiddenKeyword'] as const) {
      if (method === 'HEAD' && fields[name] !== '')
        addIssue(name, 'A HEAD response has no text to search. Use GET, or remove the keyword.');
    }
    if (method === 'HEAD' && fields.jsonConditions.length > 0)
      context.addIssue({
        code: 'custom',
        path: ['jsonConditions', 0, 'path'],
        message: 'A HEAD response has no JSON. Use GET, or remove the conditions.',
      });
    if ((method === 'GET' || method === 'HEAD') && fields.body.trim() !== '')
      addIssue('body', `A ${method} request has no body. Use POST, or remove the body.`);
    if (fields.forbiddenKeyword !== '' && fields.keyword.includes(fields.forbiddenKeyword))
      addIssue('forbiddenKeyword', 'The required text contains this, so no response could pass.');
    const timeoutSec = fields.timeoutSec ?? DEFAULT_TIMEOUT_SEC;
    if ((fields.latencyThresholdMs ?? 0) > timeoutSec * SECOND_MS)
      addIssue(
        'latencyThresholdMs',
        `Enter at most ${timeoutSec * SECOND_MS}. A slower check has timed out.`,
      );
  })
  .transform(({ address, headers, username, password, body, pin, ...fields }): MonitorTarget => {
    const { url } = address;
    const credentials =
      address.credentials ?? (username === '' && password === '' ? null : { username, password });
    const hasBody = body.trim() !== '';
    const hasSecrets = credentials !== null || headers.length > 0 || hasBody;
    const pinnedFingerprint = url.startsWith('https:')
      ? getPinnedFingerprint(pin, getUrlEndpoint(url).host)
      : null;
    const { keyword, forbiddenKeyword, jsonConditions, timeoutSec, ...otherFields } = fields;
    const { followsRedirects, certificateWarningDays, ...requiredFields } = otherFields;
    return {
      config: {
        ...requiredFields,
        url,
        keyword: keyword === '' ? null : keyword,
        hasSecrets,
        pinnedFingerprint,
        ...(pinnedFingerprint !== null &&
          pin?.publicKeyPin !== undefined && { publicKeyPin: pin.publicKeyPin }),
        ...(forbiddenKeyword !== '' && { forbiddenKeyword }),
        ...(jsonConditions.length > 0 && { jsonConditions }),
        ...(timeoutSec !== null && timeoutSec !== DEFAULT_TIMEOUT_SEC && { timeoutSec }),
        ...(!followsRedirects && { followsRedirects }),
        ...(certificateWarningDays !== DEFAULT_CERTIFICATE_WARNING_DAYS && { certificateWarningDays }),
      },
      httpSecrets: hasSecrets ? { credentials, headers, ...(hasBody && { body }) } : null,
    };
  });

const dnsSchema = z
  .object({
    type: z.literal('dns'),
    address: z.string(),
    recordType: z.enum(DNS_RECORD_TYPES, `The record type must be one of ${DNS_RECORD_TYPES.join(', ')}.`),
    expectedValue: z.string(),
    resolver: createTextSchema(parseResolver),
  })
  .transform(({ address, ...fields }, context): MonitorTarget => {
    const host = unwrapResult(parseDnsName(address, fields.recordType), context, 'address');
    const parsedValue = parseExpectedDnsValue(fields.expectedValue, fields.recordType);
    const expectedValue = unwrapResult(parsedValue, context, 'expectedValue');
    return { config: { ...fields, host, expectedValue }, httpSecrets: null };
  });

const tcpSchema = z
  .object({ type: z.literal('tcp'), ...endpointFields, latencyThresholdMs: latencyThresholdSchema })
  .transform(({ type, latencyThresholdMs, ...fields }, context): MonitorTarget => ({
    config: { type, ...combineEndpoint(fields, context), latencyThresholdMs },
    httpSecrets: null,
  }));

const pingSchema = z
  .object({
    type: z.literal('ping'),
    address: createTextSchema(parseHost),
    latencyThresholdMs: latencyThresholdSchema,
  })
  .transform(({ address, ...fields }): MonitorTarget => ({
    config: { ...fields, host: address },
    httpSecrets: null,
  }));

const tlsSchema = z
  .object({
    type: z.literal('tls'),
    ...endpointFields,
    certificateWarningDays: createTextSchema(parseWarningDays),
    startTls: z.enum([...START_TLS_MODES, 'auto']),
    serverName: createOptionalTextSchema(parseHost),
    pin: pinSchema,
  })
  .transform(
    ({ type, certificateWarningDays, startTls, serverName, pin, ...fields }, context): MonitorTarget => {
      const endpoint = combineEndpoint(fields, context, HTTPS_PORT);
      const pinnedFingerprint = getPinnedFingerprint(pin, endpoint.host);
      return {
        config: {
          type,
          ...endpoint,
          certificateWarningDays,
          pinnedFingerprint,
          ...(startTls !== 'auto' && { startTls }),
          ...(serverName !== null && serverName !== endpoint.host && { serverName }),
        },
        httpSecrets: null,
      };
    },
  );

const domainSchema = z
  .object({
    type: z.literal('domain'),
    address: createTextSchema(parseRegistrableDomain),
    domainWarningDays: createTextSchema(parseWarningDays),
  })
  .transform(({ type, address, domainWarningDays }): MonitorTarget => ({
    config: { type, host: address, warningDays: domainWarningDays },
    httpSecrets: null,
  }));

const heartbeatSchema = z
  .object({
    type: z.literal('heartbeat'),
    ...inboundFields,
    cronExpression: createOptionalTextSchema(parseCrontabLine),
    timeZone: z.string().refine(isValidTimeZone, 'Use a time zone name, such as Europe/Berlin.'),
  })
  .transform(({ cronExpression, timeZone, ...fields }): MonitorTarget => {
    const cron = cronExpression === null ? null : { expression: cronExpression, timeZone };
    return { config: { ...fields, cron }, httpSecrets: null };
  });

const scriptSchema = z
  .object({ type: z.literal('script'), ...inboundFields })
  .transform((config): MonitorTarget => ({ config, httpSecrets: null }));

const { http, ...otherSchemas } = {
  http: httpSchema,
  dns: dnsSchema,
  tcp: tcpSchema,
  ping: pingSchema,
  tls: tlsSchema,
  domain: domainSchema,
  heartbeat: heartbeatSchema,
  script: scriptSchema,
  ...READING_SCHEMAS,
} satisfies Record<FormType, z.ZodType>;

/** Parses the fields of `MonitorFormValues` that belong to its `type`, and ignores the others. */
export const targetSchema = z.discriminatedUnion('type', [http, ...Object.values(otherSchemas)]);
