import { z } from 'zod';

import { nameSchema } from '../text';
import { HOUR_MS, SECOND_MS } from '../time';
import { allowedNetworksSchema } from './allowed-networks';
import { checkLocationSchema, PHONE_LOCATION } from './check-location';
import { fixTargetSchema } from './fix-target';
import { historyCursorSchema } from './history-cursor';
import { monitorConfigSchema } from './monitor-config';
import { monitorStateSchema } from './monitor-state';

export const MIN_INTERVAL_SEC = 60;
export const DOMAIN_INTERVAL_SEC = 24 * 60 * 60;
const FAILED_DOMAIN_INTERVAL_SEC = 60 * 60;
export const MAX_INTERVAL_SEC = 366 * 24 * 60 * 60;

export const ALERT_DELAYS_SEC = [0, 60, 300, 900] as const;

/** The defaults are for data of format version 1. */
export const alertDampingShape = {
  alertDelaySec: z
    .int()
    .min(0)
    .max(Math.max(...ALERT_DELAYS_SEC))
    .default(0),
  flapDampingEnabled: z.boolean().default(true),
};

export const monitorSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  config: monitorConfigSchema,
  intervalSec: z.int().min(MIN_INTERVAL_SEC).max(MAX_INTERVAL_SEC),
  checkLocation: checkLocationSchema.default(PHONE_LOCATION),
  /** Continues the checks until `checkLocation` has accepted the monitor, and is null afterwards. */
  previousCheckLocation: checkLocationSchema.nullable().default(null),
  /** Null until the phone has downloaded history of this monitor from the relay. */
  historyCursor: historyCursorSchema.nullable().default(null),
  groupId: z.string().nullable(),
  serverId: z.string().nullable(),
  /** Has no effect while `serverId` is null. */
  fixTarget: fixTargetSchema.nullable().default(null),
  profileIds: z.array(z.string()),
  allowedNetworks: allowedNetworksSchema,
  isCritical: z.boolean(),
  escalationEnabled: z.boolean(),
  ...alertDampingShape,
  /** Null selects the group's dependency. */
  dependsOnMonitorId: z.string().nullable().default(null),
  /** True from an import until the monitor has been up. See `maskUnverifiedFailure`. */
  isUnverified: z.boolean().default(false),
  isPaused: z.boolean(),
  /** True while the monitor exceeds the free plan's limit after a lapse. */
  isLocked: z.boolean(),
  /** Stays set after it has passed, because the end of a mute triggers an alert. To unmute, set it to now. */
  mutedUntil: z.number().nullable(),
  createdAt: z.number(),
  state: monitorStateSchema,
});
export type Monitor = z.infer<typeof monitorSchema>;

/** False for an integration's monitor, which is read-only and does not count toward the plan's limit. */
export function isOwnMonitor({ config }: Pick<Monitor, 'config'>): boolean {
  return config.type !== 'external';
}

export function isMonitorActive(monitor: Monitor): boolean {
  return !monitor.isPaused && !monitor.isLocked;
}

/** How long a result stays valid when no other follows. */
export function getResultValidityMs(intervalSec: number): number {
  return Math.max(3 * intervalSec * SECOND_MS, HOUR_MS);
}

/** How long a sync with the relay or a provider stays valid. */
export const SYNC_VALIDITY_MS = getResultValidityMs(MIN_INTERVAL_SEC);

/**
 * A monitor that is not known to be healthy is retried at the minimum interval. Otherwise one offline moment
 * would skip a daily check, and an incident would escalate long after the target recovered.
 * A registry limits the rate, so its answers are not retried that often.
 */
export function getCheckDelaySec({
  config,
  state,
  intervalSec,
}: Pick<Monitor, 'state' | 'intervalSec'> & { config: Pick<Monitor['config'], 'type'> }): number {
  if (config.type === 'domain' && state.status === 'down') return FAILED_DOMAIN_INTERVAL_SEC;
  const isHealthy = state.status === 'up' || state.status === 'degraded';
  return isHealthy || state.cause === 'registry_unavailable' ? intervalSec : MIN_INTERVAL_SEC;
}

export function getNextCheckAt(monitor: Monitor, now: number): number {
  const { state } = monitor;
  const wasClockSetBack = state.checkedAt !== null && state.checkedAt > now;
  const isUnconfirmedFailure = state.status === 'pending' && state.consecutiveFailureCount > 0;
  if (state.checkedAt === null || isUnconfirmedFailure || wasClockSetBack) return 0;
  return state.checkedAt + getCheckDelaySec(monitor) * SECOND_MS;
}
