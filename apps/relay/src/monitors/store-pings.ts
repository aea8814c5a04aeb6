import { applyPing, type Heartbeat, type Ping } from '@uptime/core/monitors/heartbeat';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';

import { claimDevices } from '../database/devices';
import { lockPingedMonitors, saveInboundMonitors } from '../database/inbound-monitors';
import type { Database, InboundMonitorRow } from '../database/schema';
import type { Clock } from '../environment/clock';
import { buildTransition, type DeviceTransition, updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';

export interface ReceivedPing {
  deviceId: number;
  pingTokenHash: string;
  ping: Ping;
}

/** For incidents and in responses, `unknown` is `pending`: it neither opens nor resolves an incident. */
export function getReportedStatus({ status }: Heartbeat): ReportedStatus {
  return status === 'unknown' ? 'pending' : status;
}

export function buildInboundTransition(monitor: InboundMonitorRow): DeviceTransition {
  return buildTransition({ ...monitor, status: getReportedStatus(monitor) });
}

export function affectsIncident(previous: Heartbeat, next: Heartbeat): boolean {
  if (previous.status !== 'down') return next.status === 'down';
  return next.status !== 'down' || next.detail !== previous.detail;
}

/**
 * Locks the devices of `pings`, at most one for each monitor, and stores them with their incidents and alerts. It skips
 * locked devices, and returns the pinged monitors of the others.
 */
export async function applyPings(
  transaction: Database,
  pings: readonly ReceivedPing[],
  clock: Clock,
): Promise<InboundMonitorRow[]> {
  const pingsByHash = new Map(pings.map(({ pingTokenHash, ping }) => [pingTokenHash, ping]));
  const deviceIds = await claimDevices(
    transaction,
    pings.map(({ deviceId }) => deviceId),
  );
  const storedMonitors = await lockPingedMonitors(transaction, deviceIds, [...pingsByHash.keys()]);
  const now = clock.now();
  const monitors: InboundMonitorRow[] = [];
  const transitions: DeviceTransition[] = [];
  for (const previous of storedMonitors) {
    const ping = pingsByHash.get(previous.pingTokenHash);
    if (ping === undefined) continue;
    const monitor = applyPing(previous, ping, now);
    monitors.push(monitor);
    if (affectsIncident(previous, monitor)) transitions.push(buildInboundTransition(monitor));
  }
  await saveInboundMonitors(transaction, monitors);
  await updateIncidents(transaction, transitions, now);
  return monitors;
}

/** Commits `applyPings`, and returns the token hashes of the stored pings. */
export async function storePings(
  { database, clock }: RelayContext,
  pings: readonly ReceivedPing[],
): Promise<Set<string>> {
  const monitors = await database
    .transaction()
    .execute((transaction) => applyPings(transaction, pings, clock));
  return new Set(monitors.map(({ pingTokenHash }) => pingTokenHash));
}
