import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { summarizeOutage } from '@uptime/core/monitors/outage';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';

import type { CheckRow } from '../database/check-schema';
import type { DeviceTransition } from '../incidents/update-incidents';

type CheckStatus = Pick<CheckRow, 'deviceId' | 'id' | 'state' | 'heldUntil' | 'heldEvidence'>;

function getTransition({ state, heldUntil }: CheckStatus): DeviceTransition['transition'] {
  switch (state.status) {
    case 'down':
      return heldUntil === null ? 'open' : 'none';
    case 'up':
    case 'degraded':
      return 'resolve';
    case 'paused':
      return 'close';
    case 'pending':
    case 'unknown':
      return 'none';
  }
}

export function buildCheckTransition(check: CheckStatus): DeviceTransition {
  const { outage, checkedAt, detail } = check.state;
  return {
    deviceId: check.deviceId,
    monitorId: check.id,
    transition: getTransition(check),
    detail,
    evidence: check.heldEvidence ?? undefined,
    outage: outage && summarizeOutage(outage, checkedAt ?? outage.startAt),
  };
}

/** An unknown monitor suppresses no dependent, and its reminders say that it cannot be checked. */
export function getUnknownReason({ status, detail }: MonitorState): AlertPolicy['unknownReason'] {
  return status === 'unknown' ? detail : undefined;
}
