import { z } from 'zod';

import { buildUnknownReport, checkReportSchema } from '../monitors/check-result';
import { httpSecretsSchema, monitorConfigSchema } from '../monitors/monitor-config';
import { monitorStateSchema } from '../monitors/monitor-state';
import { idSchema, uploadedMonitorShape } from './alert-settings';
import { serverSourceSchema } from './server-reports';

/** Monitors in one `POST /checks/history`. */
export const MAX_HISTORY_REQUEST_COUNT = 200;

/** `GET /capabilities`. A relay that answers 404 has none of them. */
export const capabilitiesSchema = z.object({
  relayChecks: z.boolean(),
  serverReports: z.boolean(),
  contacts: z.boolean(),
});
export type Capabilities = z.infer<typeof capabilitiesSchema>;

/** What the relay needs to run a check. It is also the body of `POST /checks/test`, which returns a `CheckReport`. */
export const relayTargetSchema = z.object({
  /** An HTTP configuration holds the whole URL. */
  config: monitorConfigSchema,
  httpSecrets: httpSecretsSchema.nullish(),
});
export type RelayTarget = z.infer<typeof relayTargetSchema>;

const uploadedCheckSchema = z.object({
  ...uploadedMonitorShape,
  source: z.discriminatedUnion('kind', [
    z.object({ kind: z.literal('relay'), ...relayTargetSchema.shape }),
    serverSourceSchema,
  ]),
});
export type UploadedCheckInput = z.input<typeof uploadedCheckSchema>;
export type UploadedCheck = z.infer<typeof uploadedCheckSchema>;

/** An entry of `checks` in `PUT /monitors`. A null `source` keeps the stored one. */
export const checkEntrySchema = uploadedCheckSchema.extend({
  source: uploadedCheckSchema.shape.source.nullable(),
});
export type CheckEntryInput = z.input<typeof checkEntrySchema>;
export type CheckEntry = z.infer<typeof checkEntrySchema>;

/** A new check that `PUT /monitors` did not store, such as one with a private or blocked target. */
export const refusedCheckSchema = z.object({
  id: z.string(),
  /** User-facing. */
  message: z.string(),
});
export type RefusedCheck = z.infer<typeof refusedCheckSchema>;

/** An entry of `checks` in `GET /monitors`, and the response of `POST /checks/:id/run`. */
export const checkStatusSchema = z.object({
  id: z.string(),
  /** A paused check has the status `paused`. A new, resumed or changed target has `checkedAt: null`. */
  state: monitorStateSchema,
});
export type CheckStatus = z.infer<typeof checkStatusSchema>;

/** `POST /checks/history` */
export const checkHistoryRequestSchema = z.object({
  monitors: z.array(z.object({ id: idSchema, since: z.int().min(0) })).max(MAX_HISTORY_REQUEST_COUNT),
});

/** The status change with which the relay's history marks a pause. */
export const PAUSED_REPORT = buildUnknownReport(null, 'Paused', 'Paused');

const checkHistorySchema = z.object({
  id: z.string(),
  /** The history is complete up to here. When that is before the latest result, ask again from it. */
  until: z.number(),
  /**
   * Oldest first, starting with the status that held at `since`. Each holds until the next. An `unknown` entry also
   * marks a time without checks, such as an outage of the relay.
   */
  statusChanges: z.array(checkReportSchema.extend({ changedAt: z.number() })),
  /** The totals of each hour from the one that contains `since`. */
  hours: z.array(
    z.object({
      startAt: z.number(),
      latencySumMs: z.number(),
      latencyCount: z.number(),
      readingSum: z.number().optional(),
      readingCount: z.number().optional(),
    }),
  ),
});
export type CheckHistory = z.infer<typeof checkHistorySchema>;

/**
 * A response is bounded in size, so it may answer only the first requested monitors, and always answers one. Ask for
 * the others again. A monitor that the relay does not have gets empty lists, with `until` equal to `since`.
 */
export const checkHistoryResponseSchema = z.object({ monitors: z.array(checkHistorySchema) });
