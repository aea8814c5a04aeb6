import { setTimeout as sleep } from 'node:timers/promises';

import { applyPing, type Ping } from '@uptime/core/monitors/heartbeat';
import { SECOND_MS } from '@uptime/core/time';

import {
  findPingedMonitors,
  saveStatesIfUnchanged,
  type VersionedMonitor,
} from '../database/inbound-monitors';
import { hashToken } from '../encoding/hash';
import { createBatcher, createKeyedBatcher } from '../runtime/batcher';
import type { RelayContext } from '../runtime/context';
import { affectsIncident, type ReceivedPing, storePings } from './store-pings';

/** A device is in one transaction at a time, so a slow one leaves a connection to the other devices. */
const TRANSACTION_CONCURRENCY = 2;
/** The transactions, one read and one write. */
export const PING_CONNECTION_COUNT = TRANSACTION_CONCURRENCY + 2;
const LOCK_RETRY_DELAY_MS = 25;
const LOCK_TIMEOUT_MS = 30 * SECOND_MS;

/**
 * Resolves once the ping is committed, or with false when no monitor has `pingToken`. Calls with the same
 * `pingToken` must not overlap.
 */
export type PingRecorder = (pingToken: string, ping: Ping) => Promise<boolean>;

/**
 * Most pings affect no incident, and take one read and one write without the device's lock. The others take a
 * transaction. Concurrent pings share each statement and each commit.
 */
export function createPingRecorder(context: RelayContext): PingRecorder {
  const { database, clock } = context;
  const addRead = createBatcher((hashes: string[]) => findPingedMonitors(database, hashes));
  const addWrite = createBatcher((monitors: VersionedMonitor[]) => saveStatesIfUnchanged(database, monitors));
  const addToTransaction = createBatcher(
    (pingsByDevice: ReceivedPing[][]) => storePings(context, pingsByDevice.flat()),
    { maxConcurrency: TRANSACTION_CONCURRENCY },
  );
  const addDevicePing = createKeyedBatcher(addToTransaction);

  /** Returns false when a lock or a concurrent change prevented it. */
  async function tryStorePing(monitor: VersionedMonitor, ping: Ping): Promise<boolean> {
    const { deviceId, pingTokenHash } = monitor;
    const pingedMonitor = applyPing(monitor, ping, clock.now());
    const storedHashes = affectsIncident(monitor, pingedMonitor)
      ? await addDevicePing(deviceId, { deviceId, pingTokenHash, ping })
      : await addWrite(pingedMonitor);
    return storedHashes.has(pingTokenHash);
  }

  return async function recordPing(pingToken, ping) {
    const pingTokenHash = hashToken(pingToken);
    const timeoutAt = performance.now() + LOCK_TIMEOUT_MS;
    // Waiting here and not in PostgreSQL keeps a locked device from holding a connection or a batch.
    while (performance.now() < timeoutAt) {
      const stored = (await addRead(pingTokenHash)).get(pingTokenHash);
      if (stored === undefined) return false;
      if (await tryStorePing(stored, ping)) return true;
      await sleep(LOCK_RETRY_DELAY_MS);
    }
    throw new Error(`The pinged monitor or its device stayed locked for ${LOCK_TIMEOUT_MS} ms`);
  };
}
