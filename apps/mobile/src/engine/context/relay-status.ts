import { capabilitiesSchema } from '@uptime/core/relay/checks';
import { z } from 'zod';

import { defineSetting } from '../../database/tables/settings';

/** `unknown` precedes the first exchange. `rejected` means that the relay answers but has refused an upload. */
const relayStatusSchema = z.enum(['unknown', 'connected', 'unreachable', 'rejected', 'transferred']);
export type RelayStatus = z.infer<typeof relayStatusSchema>;

export const RELAY_STATUS_SETTING = defineSetting('relayStatus', relayStatusSchema, 'unknown');

export const NO_CAPABILITIES = { relayChecks: false, serverReports: false, contacts: false };

/** What the relay offers, as of the last exchange. */
export const RELAY_CAPABILITIES_SETTING = defineSetting(
  'relayCapabilities',
  capabilitiesSchema,
  NO_CAPABILITIES,
);

/** The relay's alerts that are due after this time may not reach the phone. Null while no push has failed. */
export const PUSHES_RELIABLE_UNTIL_SETTING = defineSetting(
  'pushesReliableUntil',
  z.number().nullable(),
  null,
);

/** True when the last exchange did not bring the relay's statuses and incidents. */
export function hasRelaySyncFailed(status: RelayStatus): boolean {
  return status === 'unreachable' || status === 'transferred';
}
