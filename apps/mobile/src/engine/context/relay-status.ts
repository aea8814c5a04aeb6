import { z } from 'zod';

import { defineSetting } from '../../database/tables/settings';

/** `unknown` precedes the first exchange. `rejected` means that the relay answers but has refused an upload. */
const relayStatusSchema = z.enum(['unknown', 'connected', 'unreachable', 'rejected', 'transferred']);
export type RelayStatus = z.infer<typeof relayStatusSchema>;

export const RELAY_STATUS_SETTING = defineSetting('relayStatus', relayStatusSchema, 'unknown');

/** True when the last exchange did not bring the relay's statuses and incidents. */
export function hasRelaySyncFailed(status: RelayStatus): boolean {
  return status === 'unreachable' || status === 'transferred';
}
