import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { inferContentType, MAX_BODY_BYTES, USER_AGENT } from '@uptime/checks/http/http-requests';
import { formatUrlHost } from '@uptime/core/endpoint';
import {
  DEFAULT_TIMEOUT_SEC,
  getTimeoutSec,
  type HttpConfig,
  type HttpSecrets,
  type PingConfig,
  type TcpConfig,
} from '@uptime/core/monitors/monitor-config';
import type { ScriptCheckConfig } from '@uptime/core/relay/server-reports';
import { revertSmartPunctuation } from '@uptime/core/text';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { UserFacingError } from '@uptime/core/user-error';

import { quoteShellWord } from '../run-script';

/** A failed check runs twice, and a report must finish within its minute. */
const MAX_SCRIPT_TIMEOUT_SEC = 20;
const MAX_REDIRECT_COUNT = 10;
const REVISION_LENGTH = 16;
export const SECRET_MASK = '••••';

export interface ScriptCheck {
  id: string;
  /** An HTTP configuration holds the whole URL. */
  config: HttpConfig | TcpConfig | PingConfig;
  httpSecrets: HttpSecrets | null;
  /** From `getPublicKeyPin`, for the certificate of `config.pinnedFingerprint`. Without it, nothing is pinned. */
  publicKeyPin?: string | null;
}

export function computeRevision(values: readonly unknown[]): string {
  return bytesToHex(sha256(utf8ToBytes(JSON.stringify(values)))).slice(0, REVISION_LENGTH);
}

/** Formats a line of a curl configuration file. */
export function formatCurlOption(name: string, value: string): string {
  const escapedValue = value.replace(/[\\"]/g, '\\$&').replaceAll('\n', '\\n').replaceAll('\r', '\\r');
  return `${name} = "${escapedValue}"`;
}

function shouldFollowRedirects({ followsRedirects = true, expectedStatuses }: HttpConfig): boolean {
  return followsRedirects && !expectedStatuses.every(({ min, max }) => min >= 300 && max <= 399);
}

/** curl would send custom headers and the body on to another origin. */
function skipsRedirects({ config, httpSecrets }: ScriptCheck): boolean {
  return config.type === 'http' && shouldFollowRedirects(config) && httpSecrets !== null;
}

function listMethodOptions({ method }: HttpConfig, body: string | undefined): string[] {
  if (method === 'HEAD') return ['head'];
  const hasBody = body !== undefined || method === 'POST';
  const bodyOptions = hasBody ? [formatCurlOption('data-raw', body ?? '')] : [];
  // curl changes a redirected POST to GET only when the method is implied.
  const isImplied = method === (hasBody ? 'POST' : 'GET');
  return isImplied ? bodyOptions : [formatCurlOption('request', method), ...bodyOptions];
}

function listSecretOptions({ credentials, headers, body }: HttpSecrets): string[] {
  const hasContentType = headers.some(({ name }) => name.toLowerCase() === 'content-type');
  const contentTypes =
    body && !hasContentType ? [{ name: 'Content-Type', value: inferContentType(body) }] : [];
  return [
    ...(credentials ? [formatCurlOption('user', `${credentials.username}:${credentials.password}`)] : []),
    ...[...headers, ...contentTypes].map(({ name, value }) => {
      // curl omits "Name:" and sends "Name;" as an empty header. A line break would start another header.
      const line = value.trim() === '' ? `${name};` : `${name}: ${value}`;
      return formatCurlOption('header', line.replace(/[\r\n]+/g, ' ').replace(/^@+/, ''));
    }),
  ];
}

function listCurlOptions(config: HttpConfig, check: ScriptCheck): string[] {
  const { httpSecrets } = check;
  const followsRedirects = shouldFollowRedirects(config) && !skipsRedirects(check);
  const pin = config.pinnedFingerprint === null ? null : check.publicKeyPin;
  return [
    formatCurlOption('url', config.url),
    formatCurlOption('user-agent', USER_AGENT),
    `max-time = ${Math.min(getTimeoutSec(config), MAX_SCRIPT_TIMEOUT_SEC)}`,
    ...listMethodOptions(config, httpSecrets?.body),
    ...(httpSecrets ? listSecretOptions(httpSecrets) : []),
    ...(followsRedirects ? ['location', `max-redirs = ${MAX_REDIRECT_COUNT}`] : []),
    ...(pin ? ['insecure', formatCurlOption('pinnedpubkey', `sha256//${pin}`)] : []),
  ];
}

/** iOS may have replaced the typed quotes and dashes of a stored keyword. */
function listSpellings(keyword: string | null | undefined): string[] {
  return [keyword ?? '', revertSmartPunctuation(keyword ?? '')];
}

/** curl writes the headers of a HEAD request as its output, and would stop at a redirect's if that were closed. */
function getMaxBodyBytes({ method, keyword, forbiddenKeyword }: HttpConfig): number {
  return keyword === null && forbiddenKeyword === undefined && method !== 'HEAD' ? 0 : MAX_BODY_BYTES;
}

function listCommandWords(check: ScriptCheck): [string, ...string[]] {
  const { config } = check;
  switch (config.type) {
    case 'http':
      return [
        'check_http',
        listCurlOptions(config, check).join('\n'),
        config.expectedStatuses.map(({ min, max }) => `${min}-${max}`).join(' '),
        String(getMaxBodyBytes(config)),
        ...listSpellings(config.keyword),
        ...listSpellings(config.forbiddenKeyword),
      ];
    case 'tcp':
      return ['check_tcp', `${formatUrlHost(config.host)}:${config.port}`, String(DEFAULT_TIMEOUT_SEC)];
    case 'ping':
      return ['check_ping', config.host];
  }
}

/** Returns the call of a function of `CHECK_FUNCTIONS`. Throws UserFacingError for text that a shell cannot hold. */
export function formatCheckCommand(check: ScriptCheck): string {
  const [functionName, ...values] = listCommandWords(check);
  if (values.some((value) => value.includes('\0'))) {
    throw new UserFacingError('A server cannot run a check that contains a NUL character.');
  }
  return [functionName, ...values.map(quoteShellWord)].join(' ');
}

export function maskCheckSecrets(check: ScriptCheck): ScriptCheck {
  const { config, httpSecrets } = check;
  if (config.type !== 'http') return check;
  return {
    ...check,
    config: { ...config, url: maskUrlSecrets(config.url) },
    httpSecrets: httpSecrets && {
      credentials: httpSecrets.credentials && { ...httpSecrets.credentials, password: SECRET_MASK },
      headers: httpSecrets.headers.map(({ name }) => ({ name, value: SECRET_MASK })),
      body: httpSecrets.body && SECRET_MASK,
    },
  };
}

function getTarget({ config }: ScriptCheck): unknown[] {
  if (config.type === 'http') return [config.url];
  return config.type === 'tcp' ? [config.host, config.port] : [config.host];
}

/** Returns what the relay is told of `check`. It never learns `serverId`, so it cannot guess a revision's input. */
export function buildScriptCheckConfig(serverId: string, check: ScriptCheck): ScriptCheckConfig {
  const { id, config } = check;
  return {
    type: config.type,
    revision: computeRevision([serverId, id, listCommandWords(check)]),
    targetRevision: computeRevision([serverId, id, getTarget(check)]),
    latencyThresholdMs: config.latencyThresholdMs,
    expectedStatuses: config.type === 'http' ? config.expectedStatuses : [],
    skipsRedirects: skipsRedirects(check),
  };
}

/** Returns the options of `config` that a server's script does not apply, in the user's words. */
export function listUnsupportedOptions(config: ScriptCheck['config']): string[] {
  if (config.type !== 'http') return [];
  const options: [boolean, string][] = [
    [
      config.url.startsWith('https:') && config.certificateWarningDays !== null,
      'The certificate expiry warning',
    ],
    [getTimeoutSec(config) > MAX_SCRIPT_TIMEOUT_SEC, `A timeout above ${MAX_SCRIPT_TIMEOUT_SEC} s`],
    [
      config.hasSecrets && shouldFollowRedirects(config),
      'Following redirects with credentials, headers or a body',
    ],
  ];
  return options.filter(([isUsed]) => isUsed).map(([, name]) => name);
}
