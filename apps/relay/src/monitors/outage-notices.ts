import type { Alert } from '@uptime/core/alerting/alert';
import { type AlertPolicy, canAlertAt } from '@uptime/core/alerting/alert-policy';
import { formatCount, formatNameList } from '@uptime/core/text';
import { MINUTE_MS } from '@uptime/core/time';

import { loadAlertPolicies } from '../database/alert-policies';
import { enqueueAlerts } from '../database/outbox';
import type { Database, InboundMonitorRow } from '../database/schema';

/** A monitor that is unknown for at most this long causes no notice. */
const MAX_SILENT_UNKNOWN_MS = 10 * MINUTE_MS;

function buildOutageNotice(policies: readonly AlertPolicy[], now: number): Alert {
  const names = formatNameList(policies.map(({ name }) => name));
  const content =
    policies.length === 1
      ? {
          title: `${names}: status unknown`,
          body: 'The alert relay was offline when its ping was due. Check the job, or wait for its next run.',
          data: { monitorId: policies[0]?.monitorId },
        }
      : {
          title: `${formatCount(policies.length, 'monitor')}: status unknown`,
          body: `${names}. The alert relay was offline when their pings were due. Check the jobs, or wait for their next runs.`,
          data: {},
        };
  return { ...content, urgency: 'passive', collapseId: `relay-outage-${now}`, hasIncidentActions: false };
}

/** Enqueues one notice for each device. `monitors` have just become unknown. */
export async function enqueueOutageNotices(
  transaction: Database,
  monitors: readonly InboundMonitorRow[],
  now: number,
): Promise<void> {
  const keys = monitors
    .filter(({ deadlineAt }) => (deadlineAt ?? Infinity) > now + MAX_SILENT_UNKNOWN_MS)
    .map(({ deviceId, id }) => ({ deviceId, monitorId: id }));
  if (keys.length === 0) return;

  const policiesByDevice = new Map<number, AlertPolicy[]>();
  for (const { deviceId, policy } of await loadAlertPolicies(transaction, keys)) {
    if (canAlertAt(policy, now))
      policiesByDevice.set(deviceId, [...(policiesByDevice.get(deviceId) ?? []), policy]);
  }
  const notices = [...policiesByDevice].map(([deviceId, policies]) => ({
    deviceId,
    alert: buildOutageNotice(policies, now),
  }));
  await enqueueAlerts(transaction, notices, now);
}
