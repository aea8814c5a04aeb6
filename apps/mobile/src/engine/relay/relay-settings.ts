import { monitorConfigSchema } from '@uptime/core/monitors/monitor-config';
import { z } from 'zod';

import { defineSetting } from '../../database/tables/settings';

/** The `since` parameter of the next `GET /alerts`. */
export const INCIDENT_CURSOR_SETTING = defineSetting('relayAlertCursor', z.number(), 0);

/** The monitors that the relay does not evaluate, because another device owns their `pingToken`. */
export const CONFLICTING_MONITOR_IDS_SETTING = defineSetting(
  'relayConflictingMonitorIds',
  z.array(z.string()),
  [],
);

/** A monitor or an integration as the relay has it or should have it. Equal fingerprints mean equal values. */
const relayItemSchema = z.object({
  id: z.string(),
  name: z.string(),
  /** Of the shared API key and its address. Null when none is shared. */
  keyFingerprint: z.string().nullable(),
  /** Of the ping or webhook token. Null when there is none. */
  urlFingerprint: z.string().nullable(),
  /** Of every other uploaded field. */
  settingsFingerprint: z.string(),
});
export type RelayItem = z.infer<typeof relayItemSchema>;

/** The last configuration of each integration that the relay has accepted and not deleted since. */
export const ACCEPTED_INTEGRATIONS_SETTING = defineSetting(
  'relayAcceptedIntegrations',
  z.array(relayItemSchema),
  [],
);

const uploadedCheckItemSchema = relayItemSchema.extend({
  /** As the monitor's row held it, with a masked URL. */
  config: monitorConfigSchema,
});
export type UploadedCheckItem = z.infer<typeof uploadedCheckItemSchema>;

/** The checks of the last upload that the relay has answered, whether it accepted or refused them. */
export const UPLOADED_CHECKS_SETTING = defineSetting('uploadedChecks', z.array(uploadedCheckItemSchema), []);

/** By monitor id, why its last move was refused. The monitor has stayed at its previous location. */
export const REFUSED_MOVES_SETTING = defineSetting('refusedMoves', z.record(z.string(), z.string()), {});

const unsentChangeSchema = z.object({
  /** The id of a monitor, an integration or a contact, deleted or not. For `acknowledgement` and `mute`, of an incident. */
  subjectId: z.string(),
  /** Null when the phone does not know it. */
  name: z.string().nullable(),
  kind: z.enum([
    'key_revocation',
    'url_revocation',
    'removal',
    'addition',
    'settings',
    'acknowledgement',
    'mute',
    'contact_edit',
    'contact_removal',
  ]),
});
export type UnsentChange = z.infer<typeof unsentChangeSchema>;

export const UNSENT_CHANGES_SETTING = defineSetting('relayUnsentChanges', z.array(unsentChangeSchema), []);

export const LAST_PUSH_RECEIVED_AT_SETTING = defineSetting('lastPushReceivedAt', z.number().nullable(), null);

/**
 * What the relay may hold. An id is stored before its upload and removed after its deletion. Null means
 * unknown: after a transfer, or after a reinstallation that kept the UUID in the keychain.
 */
export const UPLOADED_INTEGRATION_IDS_SETTING = defineSetting(
  'uploadedIntegrationIds',
  z.array(z.string()).nullable(),
  null,
);
