import { z } from 'zod';

import { closeReasonSchema, incidentSchema } from '../alerting/incident';
import { integrationStateSchema, providerIdSchema } from '../monitors/integration';
import {
  absenceSchema,
  fingerprintSchema,
  hideAfterDaysSchema,
  tokenSchema,
} from '../monitors/monitor-config';
import { reportedStatusSchema } from '../monitors/monitor-state';
import { nameSchema } from '../text';
import { alertSchema, receiptQuerySchema } from './incidents';
import { MAX_ID_LENGTH } from './limits';
import { alertSettingsSchema, idSchema, remoteIdSchema } from './alert-settings';

export const MAX_INTEGRATIONS_PER_DEVICE = 25;
export const MAX_MONITORS_PER_INTEGRATION = 2000;
/** Listed and absent monitors together. Two full accounts fit, so that a wrong key deletes nothing. */
export const MAX_STORED_MONITOR_COUNT = 2 * MAX_MONITORS_PER_INTEGRATION;
/** Each monitor has at most one incident and one group incident. */
export const MAX_HANDOVER_INCIDENT_COUNT = 2 * MAX_MONITORS_PER_INTEGRATION;
export const MAX_REMOTE_ID_LENGTH = MAX_ID_LENGTH;
export const MAX_REMOTE_TEXT_LENGTH = 200;
export const MAX_BASE_URL_LENGTH = 500;
export const MAX_CREDENTIAL_LENGTH = 500;
/** Holds a status upload with the maximum monitor count and every text at its maximum length. */
export const MAX_INTEGRATION_BODY_BYTES = 5 * 1024 * 1024;

const timestampSchema = z.int().min(0);
const remoteTextSchema = z.string().max(MAX_REMOTE_TEXT_LENGTH);
const credentialSchema = z
  .string()
  .max(MAX_CREDENTIAL_LENGTH)
  .regex(/^\P{Cc}+$/u, 'must be non-empty and contain no control characters');

export const remoteMonitorSchema = z.object({
  /** Unique within one integration. */
  remoteId: remoteIdSchema,
  name: nameSchema,
  /** A URL or host without credentials, query or tokens. Null when the source does not report one. */
  target: remoteTextSchema.nullable().default(null),
  status: reportedStatusSchema,
  latencyMs: z.int32().min(0).nullable().default(null),
  /** User-facing. Empty when the status needs no explanation. */
  detail: remoteTextSchema.default(''),
  /** Null when the source does not report one. */
  statusChangedAt: timestampSchema.nullable().default(null),
  hideAfterDays: hideAfterDaysSchema.optional(),
});
export type RemoteMonitor = z.infer<typeof remoteMonitorSchema>;

/** A remote monitor as the phone and the relay store it. */
export const observedMonitorSchema = remoteMonitorSchema.extend({
  statusChangedAt: timestampSchema,
  /** Time of the report that last wrote this monitor. A listing that repeats or omits the monitor leaves it. */
  observedAt: timestampSchema,
  absence: absenceSchema.optional(),
});
export type ObservedMonitor = z.infer<typeof observedMonitorSchema>;

function areUnique(values: readonly string[]): boolean {
  return new Set(values).size === values.length;
}

/** Every monitor of an integration at one time. */
export const monitorListingSchema = z.object({
  observedAt: timestampSchema,
  monitors: z
    .array(remoteMonitorSchema)
    .max(MAX_MONITORS_PER_INTEGRATION)
    .refine(
      (monitors) => areUnique(monitors.map(({ remoteId }) => remoteId)),
      'each remoteId must be unique',
    ),
});
export type MonitorListing = z.infer<typeof monitorListingSchema>;

/** Body of `POST /integrations/{id}/statuses`. */
export const statusUploadSchema = monitorListingSchema.extend({
  /** The time of the request on the clock that produced `observedAt`. */
  sentAt: timestampSchema.optional(),
});
export type StatusUpload = z.infer<typeof statusUploadSchema>;

const handoverIncidentSchema = incidentSchema
  .pick({ escalationStep: true, wasAlertCritical: true, flapState: true })
  .extend({
    id: z.guid(),
    /** Null for a group incident. */
    remoteId: remoteIdSchema.nullable(),
    parentIncidentId: z.guid().nullable(),
    name: nameSchema,
    detail: remoteTextSchema,
    startedAt: timestampSchema,
    acknowledgedAt: timestampSchema.nullable(),
    causeIncidentId: z.guid().nullable().default(null),
    suppressedUntil: timestampSchema.nullable().default(null),
    failedAt: timestampSchema.nullable().default(null),
    unobservedMs: timestampSchema.default(0),
    collapseId: z.guid(),
    alertedAt: timestampSchema.nullable(),
    /** True when a notification has named the monitor. */
    isAnnounced: z.boolean(),
  });
export type HandoverIncident = z.infer<typeof handoverIncidentSchema>;

/** The unresolved incidents that the phone opened, with the listing that shows their monitors as down. */
const handoverSchema = statusUploadSchema.extend({
  /** The monitors of `incidents` that the listing omits. */
  absentMonitors: z.array(observedMonitorSchema).max(MAX_MONITORS_PER_INTEGRATION).optional(),
  incidents: z
    .array(handoverIncidentSchema)
    .max(MAX_HANDOVER_INCIDENT_COUNT)
    .refine((incidents) => areUnique(incidents.map(({ id }) => id)), 'each id must be unique')
    .refine(
      (incidents) => areUnique(incidents.flatMap(({ remoteId }) => remoteId ?? [])),
      'each remoteId must be unique',
    ),
});
export type Handover = z.infer<typeof handoverSchema>;

const monitorSettingsSchema = alertSettingsSchema
  .pick({ mutedUntil: true, maintenanceWindows: true, dependsOn: true })
  .extend({ remoteId: remoteIdSchema, hideRequestedAt: absenceSchema.shape.hideRequestedAt });

export const integrationParamsSchema = z.object({ id: idSchema });

/** Query of `DELETE /integrations/{id}`. Contacts who were told of a failing monitor are given `closeReason`. */
export const deleteIntegrationQuerySchema = z.object({ closeReason: closeReasonSchema.default('removed') });

/** Body of `PUT /integrations/{id}`. It replaces the whole configuration: an omitted field is cleared. */
export const putIntegrationRequestSchema = alertSettingsSchema.extend({
  provider: providerIdSchema,
  name: nameSchema,
  // The phone sends the next four fields only after the user has consented to polling by the relay.
  baseUrl: z
    .url({ protocol: /^https?$/ })
    .max(MAX_BASE_URL_LENGTH)
    .regex(/^[^@?#]+$/, 'must contain no credentials, query or fragment')
    .optional(),
  apiKey: credentialSchema.optional(),
  username: credentialSchema.optional(),
  pinnedFingerprint: fingerprintSchema.optional(),
  webhookToken: tokenSchema.optional(),
  /** Settings of single monitors. Mutes and windows add to those of the integration, and `dependsOn` replaces its. */
  monitorSettings: z.array(monitorSettingsSchema).max(MAX_STORED_MONITOR_COUNT).default([]),
  /** Part of this request, so that no poll or webhook announces these failures before the relay has them. */
  handover: handoverSchema.optional(),
});
export type PutIntegrationRequest = z.input<typeof putIntegrationRequestSchema>;
export type RelayIntegrationConfig = z.output<typeof putIntegrationRequestSchema>;

const timeRangeSchema = z.object({ startAt: timestampSchema, endAt: timestampSchema });

/** When the absence of an incident means that a monitor was up. */
const monitorCoverageSchema = z.object({
  remoteId: z.string(),
  /** From when its webhooks are known to arrive. Null before the first, and after a change that came without one. */
  webhookSince: timestampSchema.nullable(),
  /** The periods in which it was paused, pending or not listed, in order. A null `endAt` means that it still is. */
  gaps: z.array(z.object({ startAt: timestampSchema, endAt: timestampSchema.nullable() })),
});
export type MonitorCoverage = z.infer<typeof monitorCoverageSchema>;

/** Query of `GET /integrations`. The response omits the gaps and webhook ranges that ended by `coverageSince`. */
export const integrationListQuerySchema = receiptQuerySchema.extend({
  coverageSince: z.coerce.number().int().min(0).default(0),
});

export const relayIntegrationSchema = z.object({
  id: z.string(),
  provider: providerIdSchema,
  name: nameSchema,
  /** The result of the relay's own polls. Always `ok` when the relay does not poll. */
  state: integrationStateSchema,
  /** User-facing cause of the last failed poll. Empty after a successful one. */
  detail: z.string(),
  /** Time of the relay's last poll, successful or not. */
  lastPolledAt: timestampSchema.nullable(),
  /** The latest time that the relay's successful polls cover without a gap. */
  polledRange: timeRangeSchema.optional(),
  /** The time in which the relay received webhooks, up to the provider's last webhook or listing. In order. */
  webhookRanges: z.array(timeRangeSchema).optional(),
  /** Omits the monitors that have never had a webhook or a gap. */
  monitorCoverage: z.array(monitorCoverageSchema).optional(),
  /** Time of the last webhook call, test messages included. */
  lastWebhookAt: timestampSchema.nullable(),
  /** `observedAt` of the latest listing, whether the relay polled it or the phone uploaded it. */
  listedAt: timestampSchema.nullable(),
  /** The alert for the current `state` when its push failed for good, for the phone to show instead. */
  undeliveredAlert: alertSchema.optional(),
  /** Identifies the failed push, so that the phone shows it once. */
  undeliveredAt: timestampSchema.optional(),
  monitors: z.array(observedMonitorSchema),
  /** The monitors that the latest listing omits and that are not hidden. */
  absentMonitors: z.array(observedMonitorSchema).optional(),
});
export type RelayIntegration = z.infer<typeof relayIntegrationSchema>;

/** Result of `GET /integrations`. */
export const getIntegrationsResponseSchema = z.object({ integrations: z.array(relayIntegrationSchema) });

/** Returns the body of `POST /integrations/{id}/statuses`. Targets stay on the phone: alerts do not need them. */
export function buildStatusUpload({ observedAt, monitors }: MonitorListing, sentAt: number): StatusUpload {
  return { observedAt, sentAt, monitors: monitors.map((monitor) => ({ ...monitor, target: null })) };
}
