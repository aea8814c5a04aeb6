import { z } from 'zod';

import { DAY_MS } from '../time';

export const RESULT_RETENTION_MS = 30 * DAY_MS;
export const MAX_EVIDENCE_LENGTH = 300;

/** The `detail` of the result that marks a pause or a lock. */
export const STOPPED_DETAIL = 'Monitoring stopped';

export const outcomeSchema = z.enum(['up', 'degraded', 'down', 'unknown']);
export type Outcome = z.infer<typeof outcomeSchema>;

/** The causes that can also keep the phone from polling an integration. */
export const connectionCauseSchema = z.enum([
  'offline',
  'no_internet',
  'network_not_allowed',
  'local_network_denied',
  'secret_missing',
  'keychain_unreadable',
  'certificate_untrusted',
  'certificate_mismatch',
]);
export type ConnectionCause = z.infer<typeof connectionCauseSchema>;

/** The causes for which the app offers a specific fix or icon. */
export const resultCauseSchema = z.enum([
  ...connectionCauseSchema.options,
  'cancelled',
  'expiring',
  'registry_unavailable',
  'relay_refused',
  'script_outdated',
  'server_silent',
]);
export type ResultCause = z.infer<typeof resultCauseSchema>;

export const checkReportSchema = z.object({
  outcome: outcomeSchema,
  latencyMs: z.number().nullable(),
  /** The percent used of a disk or of memory, a container's new restarts, or the count of failed units. */
  reading: z.number().optional(),
  /** User-facing text of about 14 characters for a tile: "84 ms", "HTTP 502", "10 days left". */
  summary: z.string(),
  /** User-facing text for history and alerts: "No response within 10 s". */
  detail: z.string(),
  cause: resultCauseSchema.nullable(),
  /** When the certificate or the registration expires. Only in a success; near the date its cause is `expiring`. */
  expiresAt: z.number().optional(),
  /** Where an HTTP check ended after a redirect to another origin. Masked, and without the query. */
  finalUrl: z.string().optional(),
  /** The start of a failed HTTP response's text. It can hold secrets, so only the incident stores it. */
  evidence: z.string().optional(),
  /** What each JSON condition found, in the user's words. "Test now" shows it, and nothing stores it. */
  jsonResults: z.array(z.object({ path: z.string(), actualText: z.string(), isMet: z.boolean() })).optional(),
});
export type CheckReport = z.infer<typeof checkReportSchema>;

/** The fields of a report that a monitor's history does not keep. */
export type TransientReportField = 'expiresAt' | 'finalUrl' | 'evidence' | 'jsonResults';

export interface CheckResult extends CheckReport {
  checkedAt: number;
}

export function buildUnknownReport(cause: ResultCause | null, summary: string, detail: string): CheckReport {
  return { outcome: 'unknown', latencyMs: null, summary, detail, cause };
}
