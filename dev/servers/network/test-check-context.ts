import type { CheckContext } from '@uptime/checks/shared/check-context';
import { MINUTE_MS } from '@uptime/core/time';

import { createLoopbackClients, type LoopbackOptions } from './loopback-clients';

/** The default `timeoutMs` is long enough that a loaded machine does not reach it. */
export function createTestCheckContext({
  trustedCertificates,
  systemResolver,
  ...overrides
}: Partial<CheckContext> & LoopbackOptions = {}): CheckContext {
  return {
    ...createLoopbackClients({ trustedCertificates, systemResolver }),
    now: Date.now,
    httpSecrets: null,
    timeoutMs: MINUTE_MS,
    ...overrides,
  };
}
