import { DEFAULT_TIMEOUT_SEC, type HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { NetworkClients } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';

import type { CheckCache } from './check-cache';

export const DEFAULT_CHECK_TIMEOUT_MS = DEFAULT_TIMEOUT_SEC * SECOND_MS;
export const IANA_RDAP_BOOTSTRAP_URL = 'https://data.iana.org/rdap/dns.json';

export interface CheckContext extends NetworkClients {
  /** The wall clock, used only for expiry dates and `cache`. */
  now: () => number;
  httpSecrets: HttpSecrets | null;
  /** Aborting it gives an `unknown` report with the cause `cancelled`. */
  signal?: AbortSignal;
  /** Covers the whole check. Defaults to the configuration's timeout. */
  timeoutMs?: number;
  /** Pass the same one to all checks of a process. Defaults to an empty one. */
  cache?: CheckCache;
  /** Defaults to `IANA_RDAP_BOOTSTRAP_URL`. */
  rdapBootstrapUrl?: string;
}

/** What `runCheck` passes to each check. `signal` also aborts on timeout and when the check returns. */
export type ActiveCheckContext = Required<CheckContext>;
