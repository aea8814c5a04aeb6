import type { HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { NetworkClients } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';

export const DEFAULT_CHECK_TIMEOUT_MS = 10 * SECOND_MS;

export interface CheckContext extends NetworkClients {
  /** The wall clock, used only for certificate dates. */
  now: () => number;
  httpSecrets: HttpSecrets | null;
  /** Aborting it gives an `unknown` report with the cause `cancelled`. */
  signal?: AbortSignal;
  /** Covers the whole check. Defaults to `DEFAULT_CHECK_TIMEOUT_MS`. */
  timeoutMs?: number;
}

/** What `runCheck` passes to each check. `signal` also aborts on timeout and when the check returns. */
export type ActiveCheckContext = Required<CheckContext>;
