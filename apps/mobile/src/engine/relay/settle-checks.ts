import { isSameJson } from '@uptime/core/edits';
import { getActiveLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';
import { formatNameList } from '@uptime/core/text';

import { queryMonitors } from '../../database/tables/monitors';
import { putSetting, querySetting } from '../../database/tables/settings';
import type { Change } from '../../database/transaction';
import type { Services } from '../../services/services';
import { isUncheckedOnRelay } from '../context/coverage';
import { loadStatusContext } from '../context/status-context';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { buildNotice, deliverAlert } from '../delivery/deliver-alert';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { updateLiveActivity } from '../live-activity/update-live-activity';
import { buildAcceptedMoveUpdate, buildRowUpdate } from '../monitors/edit-updates';
import { type AppChange, type MonitorUpdate, storeChanges } from '../monitors/store-changes';
import { updateWidgets } from '../widgets/update-widgets';
import type { DesiredChecks } from './desired-checks';
import { REFUSED_MOVES_SETTING } from './relay-settings';

function buildRefusalUpdate(monitor: Monitor, refusal: CheckReport, now: number): MonitorUpdate {
  const { state, historyCursor } = monitor;
  const { summary, detail, cause } = refusal;
  const isNew = !isUncheckedOnRelay(monitor);
  const refusedMonitor: Monitor = {
    ...monitor,
    historyCursor: historyCursor && { ...historyCursor, outcome: 'unknown' },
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
  return {
    ...buildRowUpdate(refusedMonitor),
    results: isNew ? [{ ...refusal, checkedAt: now, isStatusChange: true }] : [],
  };
}

function cancelMove(monitor: Monitor): Monitor {
  return { ...monitor, checkLocation: getActiveLocation(monitor), previousCheckLocation: null };
}

/** The user can edit a monitor during the request. The next upload then answers for it. */
function isAnswerCurrent(uploaded: Monitor, stored: Monitor): boolean {
  return isSameJson([uploaded.config, uploaded.checkLocation], [stored.config, stored.checkLocation]);
}

/** `stoppedMonitors` are the refused ones that had a result until now. */
async function buildSettlement(
  services: Services,
  { checks, refusals }: DesiredChecks,
): Promise<{ changes: AppChange[]; stoppedMonitors: Monitor[] }> {
  const { database, clock } = services;
  const now = clock.now();
  const context = await loadStatusContext(services);
  const storedById = new Map((await queryMonitors(database).fetch()).map((monitor) => [monitor.id, monitor]));
  const storedRefusals = Object.entries(await querySetting(database, REFUSED_MOVES_SETTING).fetch());
  const refusedMoves = new Map(storedRefusals.filter(([monitorId]) => storedById.has(monitorId)));
  const updatesById = new Map<string, MonitorUpdate>();
  const stoppedMonitors: Monitor[] = [];

  for (const answer of [...refusals, ...checks]) {
    const stored = storedById.get(answer.monitor.id);
    if (stored === undefined || !isAnswerCurrent(answer.monitor, stored)) continue;
    // Both locations of a move can have an answer.
    const monitor = updatesById.get(stored.id)?.monitor ?? stored;
    const isActiveLocation = isSameLocation(answer.location, getActiveLocation(monitor));
    if (!isActiveLocation && !isSameLocation(answer.location, monitor.checkLocation)) continue;
    if (!('refusal' in answer)) {
      if (!isActiveLocation) updatesById.set(monitor.id, buildAcceptedMoveUpdate(monitor, context, now));
    } else if (!isActiveLocation) {
      refusedMoves.set(monitor.id, answer.refusal.detail);
      updatesById.set(monitor.id, buildRowUpdate(cancelMove(monitor)));
    } else if (isMonitorActive(monitor)) {
      const update = buildRefusalUpdate(monitor, answer.refusal, now);
      updatesById.set(monitor.id, update);
      if (monitor.state.checkedAt !== null) stoppedMonitors.push(update.monitor);
    }
  }
  const changes = [
    ...updatesById.values(),
    putSetting(REFUSED_MOVES_SETTING, Object.fromEntries(refusedMoves)),
  ];
  return { changes, stoppedMonitors };
}

/** A refusal can arrive in a background run, with no screen to show it. */
async function notifyStoppedChecks(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const [firstMonitor] = monitors;
  if (firstMonitor === undefined) return;
  const names = formatNameList(monitors.map(({ name }) => name));
  const title = `${names} ${monitors.length === 1 ? 'is' : 'are'} no longer checked`;
  await deliverAlert(services, buildNotice('stopped-checks', title, firstMonitor.state.detail), null);
}

/**
 * Stores the outcome of an upload. The move of an accepted check ends. A refused move is cancelled, so that the
 * previous location continues. Any other refused check becomes unknown, with the reason.
 */
export async function settleChecks(services: Services, { checks, refusals }: DesiredChecks): Promise<void> {
  const movedChecks = checks.filter(({ monitor }) => monitor.previousCheckLocation !== null);
  if (movedChecks.length === 0 && refusals.length === 0) return;
  let stoppedMonitors: Monitor[] = [];
  await storeChanges(services, async () => {
    const settlement = await buildSettlement(services, { checks: movedChecks, refusals });
    stoppedMonitors = settlement.stoppedMonitors;
    return settlement.changes;
  });
  // A move closes the phone's incident, whose reminders are scheduled with the OS.
  await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
  await awaitAndReportErrors(services, [
    notifyStoppedChecks(services, stoppedMonitors),
    updateWidgets(services),
    updateLiveActivity(services),
  ]);
}

/** Forgets why the last move of each monitor was refused. Call it inside a transaction. */
export async function buildRefusedMoveDeletions(
  { database }: Services,
  monitorIds: readonly string[],
): Promise<Change[]> {
  const entries = Object.entries(await querySetting(database, REFUSED_MOVES_SETTING).fetch());
  const remainingEntries = entries.filter(([monitorId]) => !monitorIds.includes(monitorId));
  if (remainingEntries.length === entries.length) return [];
  return [putSetting(REFUSED_MOVES_SETTING, Object.fromEntries(remainingEntries))];
}
