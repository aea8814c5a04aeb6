import { getTimeoutSec, type MonitorConfig } from '@uptime/core/monitors/monitor-config';

/** The OS can end a background run after this long. */
export const BACKGROUND_RUN_SEC = 25;
/** The longest timeout that passes once in a background run, with time left to store the result. */
export const MAX_BACKGROUND_TIMEOUT_SEC = 20;
/** The longest timeout that passes twice in a background run, as the confirmation of a failure needs. */
export const MAX_CONFIRMED_TIMEOUT_SEC = 10;

export function hasLongTimeout({ config }: { config: MonitorConfig }): boolean {
  return getTimeoutSec(config) > MAX_CONFIRMED_TIMEOUT_SEC;
}
