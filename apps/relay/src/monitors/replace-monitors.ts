import { applyFirstDeadline } from '@uptime/core/monitors/unverified';
import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { CloseReason } from '@uptime/core/alerting/incident';
import { applyPause, applySchedule, createHeartbeat, type Heartbeat } from '@uptime/core/monitors/heartbeat';
import type { InboundMonitor, OmittedCheck } from '@uptime/core/relay/monitors';

import { buildCheckTransition, getUnknownReason } from '../checks/check-incidents';
import { type AcceptedCheck, replaceChecks } from '../checks/replace-checks';
import { saveAlertPolicies } from '../database/alert-policies';
import { lockDeviceChecks } from '../database/checks';
import { lockDevices } from '../database/devices';
import {
  deleteInboundMonitors,
  findTokenOwners,
  lockInboundMonitors,
  saveInboundMonitors,
} from '../database/inbound-monitors';
import type { Database, InboundMonitorRow } from '../database/schema';
import { hashToken } from '../encoding/hash';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import {
  type DeviceTransition,
  type Removal,
  removeAlertState,
  updateIncidents,
} from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';
import { buildInboundTransition } from './store-pings';

function buildPolicy(monitor: InboundMonitor | AcceptedCheck): AlertPolicy {
  const { id, name, groupId, groupName, groupAlert } = monitor;
  const group = groupId ? { id: groupId, name: groupName ?? 'Group' } : null;
  return { ...buildAlertPolicy({ monitorId: id, name, group }, monitor), groupAlert };
}

function applyUpload(stored: Heartbeat | undefined, monitor: InboundMonitor, now: number): Heartbeat {
  const { intervalSec, graceSec, cronExpression, timeZone, isPaused } = monitor;
  const cron = cronExpression && timeZone ? { expression: cronExpression, timeZone } : null;
  const schedule = { intervalSec, graceSec, cron };
  const heartbeat =
    stored === undefined ? createHeartbeat(schedule, now) : applySchedule(stored, schedule, now);
  return applyFirstDeadline(applyPause(heartbeat, isPaused, now), monitor.isUnverified, now);
}

async function findConflictingIds(
  transaction: Database,
  deviceId: number,
  monitors: readonly InboundMonitor[],
): Promise<Set<string>> {
  const idsByTokenHash = new Map(monitors.map(({ id, pingToken }) => [hashToken(pingToken), id]));
  const owners = await findTokenOwners(transaction, [...idsByTokenHash.keys()]);
  const otherOwners = owners.filter((owner) => owner.deviceId !== deviceId);
  return new Set(otherOwners.flatMap(({ pingTokenHash }) => idsByTokenHash.get(pingTokenHash) ?? []));
}

/** One that remains keeps its state, and a conflicting one stays as it was. Returns the rows of the accepted ones. */
async function replaceInboundMonitors(
  transaction: Database,
  deviceId: number,
  storedRows: readonly InboundMonitorRow[],
  monitors: readonly InboundMonitor[],
  now: number,
): Promise<InboundMonitorRow[]> {
  const storedById = new Map(storedRows.map((row) => [row.id, row]));
  const conflictingIds = await findConflictingIds(transaction, deviceId, monitors);
  const rows = monitors
    .filter(({ id }) => !conflictingIds.has(id))
    .map((monitor) => ({
      ...applyUpload(storedById.get(monitor.id), monitor, now),
      deviceId,
      id: monitor.id,
      pingTokenHash: hashToken(monitor.pingToken),
    }));
  await deleteInboundMonitors(transaction, deviceId, subtractIds(storedRows, monitors));
  await saveInboundMonitors(transaction, rows);
  return rows;
}

function subtractIds(items: readonly { id: string }[], excludedItems: readonly { id: string }[]): string[] {
  const excludedIds = new Set(excludedItems.map(({ id }) => id));
  return items.map(({ id }) => id).filter((id) => !excludedIds.has(id));
}

function buildClosure(deviceId: number, monitorId: string, closeReason: CloseReason): DeviceTransition {
  return { deviceId, monitorId, transition: 'close', closeReason, detail: '' };
}

export interface MonitorUpload {
  monitors: readonly InboundMonitor[];
  checks: readonly AcceptedCheck[];
  omittedChecks: readonly OmittedCheck[];
}

/** Replaces the device's inbound monitors and checks. Returns the ids of those whose `pingToken` is in use. */
export function replaceMonitors(
  { database, clock, encryptionKey }: RelayContext,
  deviceId: number,
  { monitors, checks, omittedChecks }: MonitorUpload,
): Promise<string[]> {
  return database.transaction().execute(async (transaction) => {
    await lockDevices(transaction, [deviceId]);
    const storedMonitors = await lockInboundMonitors(transaction, deviceId);
    const storedChecks = await lockDeviceChecks(transaction, deviceId);
    const now = clock.now();
    const rows = await replaceInboundMonitors(transaction, deviceId, storedMonitors, monitors, now);
    const replacedChecks = await replaceChecks(transaction, storedChecks, checks, {
      deviceId,
      encryptionKey,
      now,
    });

    const conflictingIds = new Set(subtractIds(monitors, rows));
    const unknownReasons = new Map(replacedChecks.map(({ row }) => [row.id, getUnknownReason(row.state)]));
    const policyRows = [...monitors.filter(({ id }) => !conflictingIds.has(id)), ...checks].map(
      (monitor) => ({
        deviceId,
        monitorId: monitor.id,
        policy: { ...buildPolicy(monitor), unknownReason: unknownReasons.get(monitor.id) },
      }),
    );
    await saveAlertPolicies(transaction, policyRows);

    const removedIds = new Set(subtractIds([...storedMonitors, ...storedChecks], [...monitors, ...checks]));
    const closeReasons = new Map(omittedChecks.map(({ id, closeReason }) => [id, closeReason]));
    const removals = [...removedIds].map((monitorId): Removal => ({
      monitorId,
      closeReason: closeReasons.get(monitorId) ?? 'removed',
    }));
    await removeAlertState(transaction, deviceId, removals, now);

    // An id that left one list for the other has changed its type.
    const retypedIds = [...subtractIds(storedMonitors, monitors), ...subtractIds(storedChecks, checks)];
    const transitions = [
      ...rows.map(buildInboundTransition),
      ...replacedChecks.map(({ row, closeReason }) =>
        closeReason === null ? buildCheckTransition(row) : buildClosure(deviceId, row.id, closeReason),
      ),
      ...retypedIds
        .filter((id) => !removedIds.has(id))
        .map((id) => buildClosure(deviceId, id, 'target_changed')),
    ];
    const lastTransitions = new Map(transitions.map((transition) => [transition.monitorId, transition]));
    await updateIncidents(transaction, [...lastTransitions.values()], now);
    return [...conflictingIds];
  });
}
