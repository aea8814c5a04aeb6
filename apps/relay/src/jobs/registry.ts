import { HOUR_MS } from '@uptime/core/time';

import { CLAIM_INTERVAL_MS } from '../checks/check-schedule';
import type { RelayContext } from '../runtime/context';
import { deliverAlerts } from './deliver-alerts';
import { deliverContactMessages } from './deliver-contact-messages';
import { enqueueDueAlerts } from './enqueue-due-alerts';
import { escalateUndeliveredPushes } from './escalate-undelivered-pushes';
import { expireDeadlines } from './expire-deadlines';
import { pollIntegrations, pollLargeIntegrations } from './poll-integrations';
import { pruneExpiredRows } from './prune-expired-rows';
import { releaseFailures } from './release-failures';
import { retryAlerts } from './retry-alerts';
import { syncLiveActivities } from './sync-live-activities';

export interface Job {
  name: string;
  /** Processes one batch and returns its size. 0 means that nothing is due. */
  runStep: (context: RelayContext) => Promise<number>;
  intervalMs: number;
  /** Steps that may be in flight on one instance. */
  maxConcurrency: number;
}

/** Its steps overlap, so that a send that waits for its timeout does not delay later alerts. */
export const DELIVERY_JOB: Job = {
  name: 'deliver_alerts',
  runStep: deliverAlerts,
  intervalMs: 200,
  maxConcurrency: 256,
};

export const JOBS: readonly Job[] = [
  {
    name: 'probe_public_url',
    runStep: ({ probePublicUrl }) => probePublicUrl().then(() => 0),
    intervalMs: 2000,
    maxConcurrency: 1,
  },
  // Its steps overlap, so that one device's full batch delays no other device.
  { name: 'expire_deadlines', runStep: expireDeadlines, intervalMs: 100, maxConcurrency: 2 },
  // Their steps overlap, so that a slow provider delays no other. Each job holds at most 64 MB of responses.
  { name: 'poll_integrations', runStep: pollIntegrations, intervalMs: 200, maxConcurrency: 64 },
  { name: 'poll_large_integrations', runStep: pollLargeIntegrations, intervalMs: 200, maxConcurrency: 8 },
  // A step lasts as long as its slowest check. The runner limits the checks in flight.
  {
    name: 'run_checks',
    runStep: ({ checkRunner }) => checkRunner.runDueChecks(),
    intervalMs: CLAIM_INTERVAL_MS,
    maxConcurrency: Infinity,
  },
  { name: 'release_failures', runStep: releaseFailures, intervalMs: 500, maxConcurrency: 1 },
  { name: 'enqueue_due_alerts', runStep: enqueueDueAlerts, intervalMs: 500, maxConcurrency: 1 },
  { name: 'retry_alerts', runStep: retryAlerts, intervalMs: 200, maxConcurrency: 64 },
  DELIVERY_JOB,
  {
    name: 'escalate_undelivered_pushes',
    runStep: escalateUndeliveredPushes,
    intervalMs: 500,
    maxConcurrency: 1,
  },
  // Its steps overlap, so that a contact that does not answer delays no other.
  { name: 'deliver_contact_messages', runStep: deliverContactMessages, intervalMs: 250, maxConcurrency: 64 },
  { name: 'sync_live_activities', runStep: syncLiveActivities, intervalMs: 500, maxConcurrency: 4 },
  { name: 'prune_expired_rows', runStep: pruneExpiredRows, intervalMs: HOUR_MS, maxConcurrency: 1 },
];
