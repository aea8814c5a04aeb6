import { z } from 'zod';

import { nameSchema } from '../text';
import { allowedNetworksSchema } from './allowed-networks';
import { alertDampingShape } from './monitor';
import { fingerprintSchema } from './monitor-config';

export const providerIdSchema = z.enum([
  'uptime_kuma',
  'uptimerobot',
  'healthchecks',
  'statuscake',
  'better_stack',
  'hetrixtools',
  'gatus',
]);
export type ProviderId = z.infer<typeof providerIdSchema>;

export const integrationStateSchema = z.enum(['ok', 'auth_failed', 'unreachable']);

export const integrationSchema = z.object({
  id: z.string().min(1),
  provider: providerIdSchema,
  name: nameSchema,
  baseUrl: z.string().nullable(),
  pinnedFingerprint: fingerprintSchema.nullable(),
  allowedNetworks: allowedNetworksSchema,
  profileIds: z.array(z.string()),
  /** The linked server of each monitor that has no setting of its own. */
  serverId: z.string().nullable().default(null),
  isCritical: z.boolean(),
  escalationEnabled: z.boolean(),
  ...alertDampingShape,
  /** True once the user has consented to store the API key on the relay. */
  isKeyShared: z.boolean(),
  /** True when the keychain holds a webhook token for this integration. */
  hasWebhook: z.boolean(),
  isLocked: z.boolean(),
  state: integrationStateSchema,
  /** True from a failed or skipped sync until the next complete one. */
  isStale: z.boolean(),
  /** Time of the last complete sync. The integration's monitors go stale by it. */
  syncedAt: z.number().nullable(),
  createdAt: z.number(),
});
export type Integration = z.infer<typeof integrationSchema>;
