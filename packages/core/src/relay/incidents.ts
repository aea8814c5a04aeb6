import { z } from 'zod';

import { type Alert, alertDataSchema } from '../alerting/alert';
import { closeReasonSchema } from '../alerting/incident';
import { MAX_RECEIPT_COUNT } from './limits';
import { idSchema } from './alert-settings';

export const alertSchema = z.object({
  title: z.string(),
  body: z.string(),
  data: alertDataSchema,
  urgency: z.enum(['critical', 'normal', 'passive']),
  collapseId: z.string(),
  hasIncidentActions: z.boolean(),
}) satisfies z.ZodType<Alert>;

/** One of the relay's incidents. */
export const relayIncidentSchema = z.object({
  incidentId: z.string(),
  /** Absent for a group incident. */
  monitorId: z.string().optional(),
  integrationId: z.string().optional(),
  remoteId: z.string().optional(),
  parentIncidentId: z.string().optional(),
  groupId: z.string().optional(),
  /** The monitor's or group's name. It follows a rename until the incident ends. */
  name: z.string().optional(),
  state: z.enum(['open', 'acknowledged', 'resolved']),
  /** Of its pushes, which the phone's own alerts replace after a takeover. */
  collapseId: z.string().optional(),
  escalationStep: z.int().min(0).max(4),
  /** True when the incident's latest push was rejected or has failed three retries. The next two fields are then present. */
  isUndelivered: z.boolean(),
  /** The notification for the phone to show instead. */
  undeliveredAlert: alertSchema.optional(),
  /** Identifies the failed push, so that the phone shows it once. */
  undeliveredAt: z.number().optional(),
  startedAt: z.number(),
  /** The first failed check, when it precedes `startedAt`. */
  failedAt: z.number().optional(),
  /** The part of the outage without a valid result. Absent when there is none. */
  unobservedMs: z.number().optional(),
  acknowledgedAt: z.number().optional(),
  resolvedAt: z.number().optional(),
  /** Absent after a recovery. */
  closeReason: closeReasonSchema.optional(),
  causeIncidentId: z.string().optional(),
  suppressedUntil: z.number().optional(),
  flapState: z.enum(['detected', 'alerted']).optional(),
  /** Time of the latest alert. For a member of a group incident, absent unless an alert has named its failure. */
  alertedAt: z.number().optional(),
  wasAlertCritical: z.boolean().optional(),
  detail: z.string(),
  /** The start of the failed response of a check that the relay runs. */
  evidence: z.string().optional(),
});
export type RelayIncident = z.infer<typeof relayIncidentSchema>;

/** Identifies an undelivered push that the phone has shown in its place. */
const receiptSchema = z.object({ collapseId: idSchema, undeliveredAt: z.int().min(0) });
export type Receipt = z.infer<typeof receiptSchema>;

/** `POST /notifications/receipts` */
export const receiptsRequestSchema = z.object({ receipts: z.array(receiptSchema).max(MAX_RECEIPT_COUNT) });

/** Without `sendsReceipts`, as from version 1.0 of the app, a listing counts as the receipt for its pushes. */
export const receiptQuerySchema = z.object({ sendsReceipts: z.stringbool().default(false) });

/** `GET /alerts` */
export const incidentListQuerySchema = receiptQuerySchema.extend({
  since: z.coerce.number().int().min(0).default(0),
});

export const incidentListResponseSchema = z.object({
  /** Every unresolved incident and all that changed since `since`. A parent precedes its children. */
  alerts: z.array(relayIncidentSchema),
  nextCursor: z.number(),
  /** Present while a failed push to the device waits for its retry. */
  isRetryingPush: z.boolean().optional(),
});
