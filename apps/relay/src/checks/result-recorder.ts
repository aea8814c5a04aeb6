import { setTimeout as sleep } from 'node:timers/promises';

import type { CheckReport } from '@uptime/core/monitors/check-result';

import type { CheckRow } from '../database/check-schema';
import { findCheck, lockChecks, saveProgressIfLeased, serializeCheckKey } from '../database/checks';
import { claimDevices } from '../database/devices';
import type { Database } from '../database/schema';
import type { Clock } from '../environment/clock';
import { createBatcher, createKeyedBatcher } from '../runtime/batcher';
import { applyCheckReports, isRoutineUpdate } from './apply-check-reports';
import { buildCheckUpdate } from './check-update';

/** A device is in one transaction at a time, so a slow one leaves a connection to the other devices. */
const TRANSACTION_CONCURRENCY = 2;
/** The transactions, the claim and the write of routine results. */
export const CHECK_CONNECTION_COUNT = TRANSACTION_CONCURRENCY + 2;
/** A statement costs more CPU time than a check, so routine results are collected for this long. */
const ROUTINE_BATCH_DELAY_MS = 100;
const LOCK_RETRY_DELAY_MS = 50;
const MAX_LOCK_ATTEMPT_COUNT = 200;

interface LeasedResult {
  /** As it was claimed. */
  row: CheckRow;
  report: CheckReport;
}

/**
 * Resolves once the result is committed, or discarded because its lease was revoked. It resolves with false for a
 * routine result, which makes no alert and no other check due.
 */
export type ResultRecorder = (row: CheckRow, report: CheckReport) => Promise<boolean>;

/** Skips locked devices, and returns the others. */
function storeResults(database: Database, clock: Clock, results: readonly LeasedResult[]): Promise<number[]> {
  return database.transaction().execute(async (transaction) => {
    const deviceIds = await claimDevices(
      transaction,
      results.map(({ row }) => row.deviceId),
    );
    const keys = results.map(({ row }) => row).filter(({ deviceId }) => deviceIds.includes(deviceId));
    const storedRows = new Map(
      (await lockChecks(transaction, keys)).map((row) => [serializeCheckKey(row), row]),
    );
    const entries = results.flatMap(({ row: claimedRow, report }) => {
      const row = storedRows.get(serializeCheckKey(claimedRow));
      return row?.leaseId === claimedRow.leaseId ? [{ row, reports: [report] }] : [];
    });
    await applyCheckReports(transaction, entries, clock.now());
    return deviceIds;
  });
}

/** Concurrent results share each statement and each commit. */
export function createResultRecorder(database: Database, clock: Clock): ResultRecorder {
  const addRoutineUpdate = createBatcher(
    (updates: { row: CheckRow; expectedLeaseId: string | null }[]) => saveProgressIfLeased(database, updates),
    { delayMs: ROUTINE_BATCH_DELAY_MS },
  );
  const addToTransaction = createBatcher(
    (resultsByDevice: LeasedResult[][]) => storeResults(database, clock, resultsByDevice.flat()),
    { maxConcurrency: TRANSACTION_CONCURRENCY },
  );
  const addDeviceResult = createKeyedBatcher(addToTransaction);

  return async function recordResult(row, report) {
    const update = buildCheckUpdate(row, [report], clock.now());
    if (isRoutineUpdate(update)) {
      const storedKeys = await addRoutineUpdate({ row: update.row, expectedLeaseId: row.leaseId });
      if (storedKeys.has(serializeCheckKey(row))) return false;
    }
    // Waiting here and not in PostgreSQL keeps a locked device from holding a connection or a batch. A device that
    // stays locked loses the result, and the end of the lease repeats the check.
    for (let attemptCount = 0; attemptCount < MAX_LOCK_ATTEMPT_COUNT; attemptCount += 1) {
      if ((await addDeviceResult(row.deviceId, { row, report })).includes(row.deviceId)) return true;
      if ((await findCheck(database, row))?.leaseId !== row.leaseId) return false;
      await sleep(LOCK_RETRY_DELAY_MS);
    }
    return false;
  };
}
