import { applyPing, type Ping } from '@uptime/core/monitors/heartbeat';

import { lockDevices } from '../database/devices';
import {
  findTokenOwners,
  lockPingedMonitors,
  saveInboundMonitors,
  storeUnchangedStatusPings,
  type SuccessPing,
} from '../database/inbound-monitors';
import type { InboundMonitorRow } from '../database/schema';
import { hashToken } from '../encoding/hash';
import { buildTransition, type DeviceTransition, updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';
import { createBatcher } from './batcher';

/** Resolves once the ping is committed, or with false when no monitor has `pingToken`. */
export type PingRecorder = (pingToken: string, ping: Ping) => Promise<boolean>;

export interface ReceivedPing {
  pingTokenHash: string;
  ping: Ping;
}

interface AppliedPings {
  monitors: InboundMonitorRow[];
  /** In order, each with at most one transition for a monitor, so that a quick recovery hides no failure. */
  transitionBatches: DeviceTransition[][];
}

function applyPings(
  storedMonitors: InboundMonitorRow[],
  pings: readonly ReceivedPing[],
  now: number,
): AppliedPings {
  const monitors = new Map(storedMonitors.map((monitor) => [monitor.pingTokenHash, monitor]));
  const transitionCounts = new Map<string, number>();
  const transitionBatches: DeviceTransition[][] = [];

  for (const { pingTokenHash, ping } of pings) {
    const previous = monitors.get(pingTokenHash);
    if (previous === undefined) continue;
    const monitor = applyPing(previous, ping, now);
    monitors.set(pingTokenHash, monitor);
    if (monitor.status === previous.status) continue;
    const batchIndex = transitionCounts.get(pingTokenHash) ?? 0;
    transitionCounts.set(pingTokenHash, batchIndex + 1);
    transitionBatches[batchIndex] ??= [];
    transitionBatches[batchIndex].push(buildTransition(monitor));
  }
  return { monitors: [...monitors.values()], transitionBatches };
}

/** Commits `pings` together with their incidents and alerts. Returns the token hashes that have a monitor. */
export async function storePings(
  { database, clock }: RelayContext,
  pings: readonly ReceivedPing[],
): Promise<Set<string>> {
  const pingTokenHashes = pings.map(({ pingTokenHash }) => pingTokenHash);
  const deviceIds = (await findTokenOwners(database, pingTokenHashes)).map(({ deviceId }) => deviceId);
  if (deviceIds.length === 0) return new Set();

  return database.transaction().execute(async (transaction) => {
    await lockDevices(transaction, deviceIds);
    const storedMonitors = await lockPingedMonitors(transaction, deviceIds, pingTokenHashes);
    const now = clock.now();
    const { monitors, transitionBatches } = applyPings(storedMonitors, pings, now);
    await saveInboundMonitors(transaction, monitors);
    for (const transitions of transitionBatches) await updateIncidents(transaction, transitions, now);
    return new Set(monitors.map(({ pingTokenHash }) => pingTokenHash));
  });
}

/**
 * Most pings only move a deadline, which takes one statement. The others take a transaction. In both cases
 * concurrent pings share one commit, so a burst needs only two connections.
 */
export function createPingRecorder(context: RelayContext): PingRecorder {
  const addSuccessPing = createBatcher((pings: SuccessPing[]) =>
    storeUnchangedStatusPings(context.database, pings),
  );
  const addPing = createBatcher((pings: ReceivedPing[]) => storePings(context, pings));

  return async function recordPing(pingToken, ping) {
    const pingTokenHash = hashToken(pingToken);
    if (ping.kind === 'success') {
      const lastPingAt = context.clock.now();
      const storedHashes = await addSuccessPing({ pingTokenHash, lastPingAt, detail: ping.detail });
      if (storedHashes.has(pingTokenHash)) return true;
    }
    const storedHashes = await addPing({ pingTokenHash, ping });
    return storedHashes.has(pingTokenHash);
  };
}
