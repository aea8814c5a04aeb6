import { z } from 'zod';

import { DAY_MS } from '../time';

export const RESULT_RETENTION_MS = 30 * DAY_MS;

export type Outcome = 'up' | 'degraded' | 'down' | 'unknown';

/** The causes for which the app offers a specific fix or icon. */
export const resultCauseSchema = z.enum([
  'offline',
  'no_internet',
  'network_not_allowed',
  'local_network_denied',
  'cancelled',
  'secret_missing',
  'keychain_unreadable',
  'certificate_untrusted',
  'certificate_mismatch',
]);
export type ResultCause = z.infer<typeof resultCauseSchema>;

export interface CheckReport {
  outcome: Outcome;
  latencyMs: number | null;
  /** User-facing text of about 14 characters for a tile: "84 ms", "HTTP 502", "10 days left". */
  summary: string;
  /** User-facing text for history and alerts: "No response within 10 s". */
  detail: string;
  cause: ResultCause | null;
}

export interface CheckResult extends CheckReport {
  checkedAt: number;
}

export function buildUnknownReport(cause: ResultCause | null, summary: string, detail: string): CheckReport {
  return { outcome: 'unknown', latencyMs: null, summary, detail, cause };
}
