import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import {
  MAX_REMOTE_ID_LENGTH,
  MAX_REMOTE_TEXT_LENGTH,
  type RemoteMonitor,
} from '@uptime/core/relay/integration-protocol';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { DAY_MS } from '@uptime/core/time';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import type { SeriesHistory } from './series-history';

/** A push monitor is listed again only after its next push, which can be a month away. */
export const HIDE_AFTER_DAYS = { default: 7, push: 35 };

const MIN_TOKEN_LENGTH = 20;
// Bounds the time that regular expressions spend on a provider's text.
const MAX_RAW_TEXT_LENGTH = 2000;
// A query, a password, a token and a UUID, after Gatus has lowercased them and replaced separators with "-".
const SECRET_ID_PATTERNS = [/\?[^-]/, /:.*@/, /(?=[a-z]*\d)[a-z\d]{16}|[a-z]{24}/, /(-[\da-f]{4}){4}/];

export type StatusReport = Pick<RemoteMonitor, 'status' | 'detail'>;

/** A monitor with the provider's unchecked text and numbers. */
export interface MonitorDraft extends StatusReport {
  remoteId: string;
  name?: string | null;
  target?: string | null;
  latencyMs?: number | null;
  statusChangedAt?: number | null;
  hideAfterDays?: number;
  /** What the next poll needs to know about this monitor. */
  seriesHistory?: SeriesHistory;
}

export const STATUS_REPORTS = {
  up: { status: 'up', detail: '' },
  down: { status: 'down', detail: 'Reported down' },
  unconfirmed: { status: 'degraded', detail: 'Failed, not confirmed yet' },
  pending: { status: 'pending', detail: 'No result yet' },
  paused: { status: 'paused', detail: 'Paused' },
  maintenance: { status: 'paused', detail: 'In maintenance' },
  unlisted: { status: 'pending', detail: 'The service does not list it' },
  hidden: { status: 'paused', detail: 'The service no longer lists it' },
  unrecognized: { status: 'pending', detail: 'Unrecognized status' },
} satisfies Record<string, StatusReport>;

/** Keyed by the provider's own status values. */
export type StatusTable = Record<string, StatusReport>;

export function getStatusReport(statusTable: StatusTable, nativeStatus: string): StatusReport {
  const report = Object.hasOwn(statusTable, nativeStatus) ? statusTable[nativeStatus] : undefined;
  return report ?? STATUS_REPORTS.unrecognized;
}

export function hashRemoteId(text: string): string {
  return bytesToHex(sha256(utf8ToBytes(text))).slice(0, 32);
}

/**
 * Gatus derives an id from the monitor's name, which can be a URL. Only its ids contain "_". This depends on
 * `remoteId` alone and is idempotent, so that stored and uploaded ids convert to the id of the next poll.
 */
export function maskRemoteId(remoteId: string): string {
  const mayHoldSecret =
    remoteId.includes('_') && SECRET_ID_PATTERNS.some((pattern) => pattern.test(remoteId));
  return mayHoldSecret ? hashRemoteId(remoteId) : remoteId;
}

export function appendPort(host: string, port: string | number | null | undefined): string {
  if (!port || host.includes('/')) return host;
  return host.includes(':') ? `[${host}]:${port}` : `${host}:${port}`;
}

function normalizeText(text: string): string {
  return text
    .slice(0, MAX_RAW_TEXT_LENGTH)
    .replace(/[\s\p{Cc}\p{Cs}]+/gu, ' ')
    .trim();
}

function maskToken(pathSegment: string): string {
  return pathSegment.length >= MIN_TOKEN_LENGTH && /[\dA-Z]/.test(pathSegment) ? '…' : pathSegment;
}

/** Removes the credentials, query, fragment and token-like path segments of a URL or host. */
function redactAddress(address: string): string {
  const scheme = /^[a-z][a-z\d+.-]*:\/\//i.exec(address)?.[0] ?? '';
  const [location = ''] = address
    .slice(scheme.length)
    // The first alternative matches a password with an unescaped "/", "?" or "#".
    .replace(/^([^/?#:[]*:(?!\d+[/?#]).*|[^/?#]*)@/, '')
    .split(/[?#;]/);
  const [host, ...pathSegments] = location.split('/');
  return location === '' ? '' : `${scheme}${[host, ...pathSegments.map(maskToken)].join('/')}`;
}

/** Providers use a URL as the default name, and quote it in error messages. */
function redactText(text: string): string {
  return maskUrlSecrets(normalizeText(text).replace(/\b[a-z]{2,12}:\/\/[^ "]+/gi, redactAddress));
}

function roundWithinRange(value: number | null | undefined, min: number, max: number): number | null {
  return typeof value === 'number' && value >= min && value <= max ? Math.round(value) : null;
}

/** The result satisfies `remoteMonitorSchema`. */
export function buildRemoteMonitor(draft: MonitorDraft): RemoteMonitor {
  const { remoteId, status, hideAfterDays } = draft;
  const isIdStorable = remoteId.length <= MAX_REMOTE_ID_LENGTH && /^[^\p{Cc}\p{Cs}]+$/u.test(remoteId);
  const target = maskUrlSecrets(redactAddress(normalizeText(draft.target ?? '')));
  return {
    remoteId: isIdStorable ? maskRemoteId(remoteId) : hashRemoteId(remoteId),
    name: truncateText(redactText(draft.name ?? '') || target || 'Unnamed monitor', MAX_NAME_LENGTH),
    target: target === '' ? null : truncateText(target, MAX_REMOTE_TEXT_LENGTH),
    status,
    latencyMs: status === 'up' ? roundWithinRange(draft.latencyMs, 0, DAY_MS) : null,
    detail: truncateText(redactText(draft.detail), MAX_REMOTE_TEXT_LENGTH),
    statusChangedAt: roundWithinRange(draft.statusChangedAt, 1, Number.MAX_SAFE_INTEGER),
    hideAfterDays,
  };
}
