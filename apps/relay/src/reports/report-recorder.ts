import { setTimeout as sleep } from 'node:timers/promises';

import { SECOND_MS } from '@uptime/core/time';
import type { ServerReport } from '@uptime/host/reports/parse-report';

import { findPingedMonitors, postponeDeadlines } from '../database/inbound-monitors';
import { createBatcher, createKeyedBatcher } from '../runtime/batcher';
import type { RelayContext } from '../runtime/context';
import { type ReceivedReport, storeServerReports } from './store-server-reports';

/** A device is in one transaction at a time, so a slow one leaves a connection to the other devices. */
const TRANSACTION_CONCURRENCY = 2;
/** The transactions, one read and one write of refusals. */
export const REPORT_CONNECTION_COUNT = TRANSACTION_CONCURRENCY + 2;
/** A transaction takes about ten statements, so reports are collected for this long. */
const BATCH_DELAY_MS = 50;
/** The rows of a larger transaction outlive the heap's young generation, which costs more than further statements. */
const MAX_TRANSACTION_REPORT_COUNT = 30;
const LOCK_RETRY_DELAY_MS = 50;
/** The script gives up after 15 s. */
const LOCK_TIMEOUT_MS = 12 * SECOND_MS;

export interface ReportRecorder {
  /** Returns undefined when no monitor has the token. */
  findDeviceId(pingTokenHash: string): Promise<number | undefined>;
  /**
   * Resolves once the report is committed, or with false when its monitor was deleted. Calls with the same
   * `pingTokenHash` must not overlap.
   */
  recordReport(deviceId: number, pingTokenHash: string, report: ServerReport): Promise<boolean>;
  /** For a report that the relay failed to store. Its server is not silent, so its deadline moves. Never rejects. */
  recordRefusal(pingTokenHash: string): Promise<void>;
}

async function storeInChunks(
  context: RelayContext,
  reports: readonly ReceivedReport[],
): Promise<Set<string>> {
  const storedHashes = new Set<string>();
  for (let index = 0; index < reports.length; index += MAX_TRANSACTION_REPORT_COUNT) {
    const chunk = reports.slice(index, index + MAX_TRANSACTION_REPORT_COUNT);
    for (const hash of await storeServerReports(context, chunk)) storedHashes.add(hash);
  }
  return storedHashes;
}

/** Concurrent reports share each statement and each commit. */
export function createReportRecorder(context: RelayContext): ReportRecorder {
  const addRead = createBatcher((hashes: string[]) => findPingedMonitors(context.database, hashes), {
    delayMs: BATCH_DELAY_MS,
  });
  const addToTransaction = createBatcher(
    (reportsByDevice: ReceivedReport[][]) => storeInChunks(context, reportsByDevice.flat()),
    { maxConcurrency: TRANSACTION_CONCURRENCY },
  );
  const addDeviceReport = createKeyedBatcher(addToTransaction);
  const recordRefusal = createBatcher(
    (hashes: string[]) =>
      postponeDeadlines(context.database, hashes, context.clock.now()).catch((error: unknown) =>
        context.logger.error({ err: error }, 'Postponing the deadlines of refused reports failed'),
      ),
    { delayMs: BATCH_DELAY_MS },
  );

  async function findDeviceId(pingTokenHash: string): Promise<number | undefined> {
    return (await addRead(pingTokenHash)).get(pingTokenHash)?.deviceId;
  }

  async function recordReport(
    deviceId: number,
    pingTokenHash: string,
    report: ServerReport,
  ): Promise<boolean> {
    const timeoutAt = performance.now() + LOCK_TIMEOUT_MS;
    // Waiting here and not in PostgreSQL keeps a locked device from holding a connection or a batch.
    do {
      const storedHashes = await addDeviceReport(deviceId, { deviceId, pingTokenHash, report });
      if (storedHashes.has(pingTokenHash)) return true;
      await sleep(LOCK_RETRY_DELAY_MS);
      if ((await findDeviceId(pingTokenHash)) !== deviceId) return false;
    } while (performance.now() < timeoutAt);
    throw new Error(`The reporting server's device stayed locked for ${LOCK_TIMEOUT_MS} ms`);
  }

  return { findDeviceId, recordReport, recordRefusal };
}
