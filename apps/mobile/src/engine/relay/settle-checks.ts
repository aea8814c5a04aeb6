import { isSameJson } from '@uptime/core/edits';
import { getActiveLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';

import { queryMonitors } from '../../database/tables/monitors';
import { putSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { updateLiveActivity } from '../live-activity/update-live-activity';
import { buildAcceptedMoveUpdate, buildRowUpdate } from '../monitors/edit-updates';
import { type AppChange, storeChanges } from '../monitors/store-changes';
import { updateWidgets } from '../widgets/update-widgets';
import type { DesiredChecks } from './desired-checks';
import { REFUSED_MOVES_SETTING } from './relay-settings';

function applyRefusal(monitor: Monitor, { summary, detail, cause }: CheckReport, now: number): Monitor {
  const { state } = monitor;
  return {
    ...monitor,
    state: {
      ...INITIAL_MONITOR_STATE,
      status: 'unknown',
      confirmedStatus: 'unknown',
      statusChangedAt: state.status === 'unknown' ? state.statusChangedAt : now,
      lastKnownAt: state.lastKnownAt,
      summary,
      detail,
      cause,
    },
  };
}

function cancelMove(monitor: Monitor): Monitor {
  return { ...monitor, checkLocation: getActiveLocation(monitor), previousCheckLocation: null };
}

/** The user can edit a monitor during the request. The next upload then answers for it. */
function isAnswerCurrent(uploaded: Monitor, stored: Monitor): boolean {
  return isSameJson([uploaded.config, uploaded.checkLocation], [stored.config, stored.checkLocation]);
}

async function buildSettlement(
  services: Services,
  { checks, refusals }: DesiredChecks,
): Promise<AppChange[]> {
  const { database, clock } = services;
  const now = clock.now();
  const context = await loadStatusContext(services);
  const storedById = new Map((await queryMonitors(database).fetch()).map((monitor) => [monitor.id, monitor]));
  const storedRefusals = Object.entries(await querySetting(database, REFUSED_MOVES_SETTING).fetch());
  const refusedMoves = new Map(storedRefusals.filter(([monitorId]) => storedById.has(monitorId)));

  const updates = [...checks, ...refusals].flatMap((answer) => {
    const monitor = storedById.get(answer.monitor.id);
    if (monitor === undefined || !isAnswerCurrent(answer.monitor, monitor)) return [];
    if (!isSameLocation(answer.location, monitor.checkLocation)) return [];
    const isMoving = monitor.previousCheckLocation !== null;
    if (!('refusal' in answer)) {
      if (!isMoving) return [];
      refusedMoves.delete(monitor.id);
      return buildAcceptedMoveUpdate(monitor, context, now);
    }
    if (!isMoving)
      return isMonitorActive(monitor) ? buildRowUpdate(applyRefusal(monitor, answer.refusal, now)) : [];
    refusedMoves.set(monitor.id, answer.refusal.detail);
    return buildRowUpdate(cancelMove(monitor));
  });
  return [...updates, putSetting(REFUSED_MOVES_SETTING, Object.fromEntries(refusedMoves))];
}

/**
 * Stores the outcome of an upload. The move of an accepted check ends. A refused move is cancelled, so that the
 * previous location continues. Any other refused check becomes unknown, with the reason.
 */
export async function settleChecks(services: Services, { checks, refusals }: DesiredChecks): Promise<void> {
  const movedChecks = checks.filter(({ monitor }) => monitor.previousCheckLocation !== null);
  if (movedChecks.length === 0 && refusals.length === 0) return;
  await storeChanges(services, () => buildSettlement(services, { checks: movedChecks, refusals }));
  // A move closes the phone's incident, whose reminders are scheduled with the OS.
  await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
  await awaitAndReportErrors(services, [updateWidgets(services), updateLiveActivity(services)]);
}
