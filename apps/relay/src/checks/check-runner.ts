import { randomUUID } from 'node:crypto';
import { setImmediate, setTimeout as sleep } from 'node:timers/promises';

import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { isUnconfirmedSlowReport } from '@uptime/core/monitors/monitor-state';
import { SECOND_MS } from '@uptime/core/time';
import type { FastifyBaseLogger } from 'fastify';

import type { CheckKey, CheckRow } from '../database/check-schema';
import {
  claimCheck,
  claimDueChecks,
  findCheck,
  type Lease,
  renewLease,
  saveProgressIfLeased,
} from '../database/checks';
import type { Database } from '../database/schema';
import type { CheckRunner } from '../runtime/context';
import type { Metrics } from '../runtime/metrics';
import { hasUnconfirmedFailure, RECHECK_DELAY_MS } from './check-schedule';
import { createResultRecorder } from './result-recorder';
import { decryptTarget } from './target-encryption';
import { createTargetLimiter } from './target-limiter';
import { createTargetProber, type ProberDependencies } from './target-prober';
import { CHECKS_DISABLED_MESSAGE } from './target-validation';

const MAX_CLAIM_COUNT = 250;
/** Bounds the sockets and the memory of an instance. One device can take at most a twentieth. */
const MAX_RUNNING_COUNT = 4000;
/** The event loop runs between groups of starts, so that neither a latency nor a ping waits for a whole batch. */
const STARTS_PER_ITERATION = 2;

const DISABLED_REPORT = buildUnknownReport(null, 'Not checked', CHECKS_DISABLED_MESSAGE);
const UNREADABLE_REPORT = buildUnknownReport(
  null,
  'Not checked',
  'The relay can’t read this check. Restart the app to send it again',
);

interface RunnerDependencies extends Omit<ProberDependencies, 'takeConnection' | 'signal'> {
  database: Database;
  encryptionKey: Buffer;
  logger: FastifyBaseLogger;
  metrics: Metrics;
}

export function createCheckRunner(dependencies: RunnerDependencies): CheckRunner {
  const { database, clock, settings, network, encryptionKey, logger, metrics } = dependencies;
  const shutdown = new AbortController();
  const takeConnection = createTargetLimiter(database, clock);
  const probeTarget = createTargetProber({ ...dependencies, takeConnection, signal: shutdown.signal });
  const recordResult = createResultRecorder(database, clock);
  let runningCount = 0;
  let isClaiming = false;

  function createLease(): Lease {
    return { leaseId: randomUUID(), startedAt: clock.now() };
  }

  async function probeStoredTarget(row: CheckRow): Promise<CheckReport> {
    if (!settings.isEnabled) return DISABLED_REPORT;
    const target = decryptTarget(encryptionKey, row);
    if (target === null) {
      logger.error('ENCRYPTION_KEY does not decrypt a stored check');
      return UNREADABLE_REPORT;
    }
    const report = await probeTarget(target, row.deviceId);
    if (!isUnconfirmedSlowReport(row.state, report)) return report;
    await renewLease(database, row, clock.now());
    return probeTarget(target, row.deviceId);
  }

  /** Resolves as `ResultRecorder` does. */
  async function runLeasedCheck(row: CheckRow): Promise<boolean> {
    runningCount += 1;
    metrics.runningChecks.set(runningCount);
    try {
      const report = await probeStoredTarget(row);
      if (shutdown.signal.aborted) {
        // Another instance repeats the check at once.
        const releasedRow = { ...row, dueAt: clock.now() };
        await saveProgressIfLeased(database, [{ row: releasedRow, expectedLeaseId: row.leaseId }]);
        return false;
      }
      metrics.checks.inc({ outcome: report.outcome });
      return await recordResult(row, report);
    } finally {
      runningCount -= 1;
      metrics.runningChecks.set(runningCount);
    }
  }

  /** Resolves with a promise for each started check. None rejects, so that an error waits for the rest of the batch. */
  async function startDueChecks(): Promise<Promise<boolean | Error>[]> {
    const limit = Math.min(MAX_CLAIM_COUNT, MAX_RUNNING_COUNT - runningCount);
    const rows = limit > 0 ? await claimDueChecks(database, createLease(), limit) : [];
    const results: Promise<boolean | Error>[] = [];
    for (const row of rows) {
      const now = clock.now();
      metrics.checkStartLag.observe(Math.max(0, now - (row.expectedAt ?? now)) / SECOND_MS);
      results.push(runLeasedCheck(row).catch((error: Error) => error));
      if (results.length % STARTS_PER_ITERATION === 0) await setImmediate();
    }
    return results;
  }

  async function runOnce(key: CheckKey): Promise<CheckRow | undefined> {
    const row = await claimCheck(database, key, createLease());
    if (row === undefined) return undefined;
    await runLeasedCheck(row);
    return findCheck(database, key);
  }

  return {
    settings,
    addressPolicy: network.addressPolicy,
    probeTarget,

    async runDueChecks() {
      // One claim at a time, so that a busy event loop slows the starts and does not fill up with checks.
      if (isClaiming || shutdown.signal.aborted) return 0;
      isClaiming = true;
      const results = await Promise.all(await startDueChecks().finally(() => (isClaiming = false)));
      const error = results.find((result) => result instanceof Error);
      if (error !== undefined) throw error;
      return results.length === MAX_CLAIM_COUNT || results.includes(true) ? results.length : 0;
    },

    async runCheckNow(key) {
      const row = await runOnce(key);
      if (row === undefined || !hasUnconfirmedFailure(row.state)) return row;
      await sleep(RECHECK_DELAY_MS);
      return runOnce(key);
    },

    cancelChecks: () => shutdown.abort(),
  };
}
