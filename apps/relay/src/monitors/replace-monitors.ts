import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { applyPause, applySchedule, createHeartbeat, type Heartbeat } from '@uptime/core/monitors/heartbeat';
import type { InboundMonitor, PutMonitorsResponse } from '@uptime/core/relay/monitors';

import { saveAlertPolicies } from '../database/alert-policies';
import { lockDevices } from '../database/devices';
import {
  deleteInboundMonitors,
  findTokenOwners,
  lockInboundMonitors,
  saveInboundMonitors,
} from '../database/inbound-monitors';
import type { Database } from '../database/schema';
import { hashToken } from '../encoding/hash';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import { removeAlertState, updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';
import { buildInboundTransition } from './store-pings';

function buildPolicy(monitor: InboundMonitor): AlertPolicy {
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
  return applyPause(heartbeat, isPaused, now);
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

/** Replaces the device's inbound monitors. One that remains keeps its state, and a conflicting one stays as it was. */
export function replaceMonitors(
  { database, clock }: RelayContext,
  deviceId: number,
  monitors: readonly InboundMonitor[],
): Promise<PutMonitorsResponse> {
  return database.transaction().execute(async (transaction) => {
    await lockDevices(transaction, [deviceId]);
    const storedRows = new Map(
      (await lockInboundMonitors(transaction, deviceId)).map((row) => [row.id, row]),
    );
    const conflictingIds = await findConflictingIds(transaction, deviceId, monitors);
    const now = clock.now();

    const uploadedIds = new Set(monitors.map(({ id }) => id));
    const removedIds = [...storedRows.keys()].filter((id) => !uploadedIds.has(id));
    const acceptedMonitors = monitors.filter(({ id }) => !conflictingIds.has(id));
    const rows = acceptedMonitors.map((monitor) => ({
      ...applyUpload(storedRows.get(monitor.id), monitor, now),
      deviceId,
      id: monitor.id,
      pingTokenHash: hashToken(monitor.pingToken),
    }));
    const policyRows = acceptedMonitors.map((monitor) => ({
      deviceId,
      monitorId: monitor.id,
      policy: buildPolicy(monitor),
    }));

    await deleteInboundMonitors(transaction, deviceId, removedIds);
    await saveInboundMonitors(transaction, rows);
    await saveAlertPolicies(transaction, policyRows);
    await removeAlertState(transaction, deviceId, removedIds, now);
    await updateIncidents(transaction, rows.map(buildInboundTransition), now);
    return { conflictingMonitorIds: [...conflictingIds] };
  });
}
