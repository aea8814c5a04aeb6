import { runCheck } from '@uptime/checks/registry';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { DEFAULT_EXPECTED_STATUSES, type HttpConfig } from '@uptime/core/monitors/monitor-config';

import { createTestCheckContext } from './test-check-context';

/** Runs an HTTP check with the default settings, for tests. */
export function checkUrl(
  url: string,
  overrides: Partial<HttpConfig> = {},
  contextOptions?: Parameters<typeof createTestCheckContext>[0],
): Promise<CheckReport> {
  const config: HttpConfig = {
    type: 'http',
    url,
    expectedStatuses: DEFAULT_EXPECTED_STATUSES,
    method: 'GET',
    keyword: null,
    hasSecrets: Boolean(contextOptions?.httpSecrets),
    latencyThresholdMs: null,
    pinnedFingerprint: null,
  };
  return runCheck({ ...config, ...overrides }, createTestCheckContext(contextOptions));
}
