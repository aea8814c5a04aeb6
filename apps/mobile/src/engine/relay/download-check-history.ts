import { yieldToEventLoop } from '@uptime/core/event-loop';
import { isRemoteCheck } from '@uptime/core/monitors/evaluator';
import { MIN_INTERVAL_SEC, type Monitor } from '@uptime/core/monitors/monitor';
import { type CheckHistory, checkHistoryResponseSchema } from '@uptime/core/relay/checks';
import { CHECK_HISTORY_RETENTION_MS } from '@uptime/core/relay/limits';
import { HOUR_MS, SECOND_MS } from '@uptime/core/time';

import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { isUncheckedOnRelay } from '../context/coverage';
import { queryEffectiveWindows } from '../context/dependencies';
import { hasRelaySyncFailed, RELAY_STATUS_SETTING } from '../context/relay-status';
import { storeChanges } from '../monitors/store-changes';
import { runCoalesced } from '../runtime/concurrency';
import {
  buildCheckHistoryUpdate,
  buildFinalHistoryUpdate,
  type HistorySlice,
  splitHistory,
} from './check-updates';
import { downloadRelayState } from './download-relay-state';
import { isUnknownRoute, RelayError, sendRelayRequest } from './relay-client';
import { runWithRelayLock } from './relay-session';

// These bound one transaction, and so how long the UI waits. A page with one monitor can have more hours, and is
// stored in slices.
const MAX_PAGE_HOUR_COUNT = 100;
const MAX_PAGE_MONITOR_COUNT = 50;
// A response that the relay has cut short spans many checks, so a smaller step means that nothing is left.
const MIN_PAGE_DURATION_MS = MIN_INTERVAL_SEC * SECOND_MS;

function getCursorTime({ historyCursor }: Monitor): number {
  return historyCursor?.since ?? 0;
}

function hasLeftRelay({ historyCursor }: Monitor): boolean {
  return historyCursor !== null && historyCursor.endAt !== null;
}

/** Returns the time up to which the relay is known to have history. A pause resets `checkedAt`. */
function getTargetTime({ historyCursor, state }: Monitor): number {
  return historyCursor?.endAt ?? Math.max(state.checkedAt ?? 0, state.statusChangedAt ?? 0);
}

function hasMissingHistory(monitor: Monitor): boolean {
  return (
    isRemoteCheck(monitor) && !isUncheckedOnRelay(monitor) && getCursorTime(monitor) < getTargetTime(monitor)
  );
}

/** Returns the first of `monitors`, and as many more as fit a page. */
function selectPage(monitors: readonly Monitor[], now: number): Monitor[] {
  const page: Monitor[] = [];
  let hourCount = 0;
  for (const monitor of monitors.slice(0, MAX_PAGE_MONITOR_COUNT)) {
    const startAt = Math.max(getCursorTime(monitor), monitor.createdAt, now - CHECK_HISTORY_RETENTION_MS);
    hourCount += Math.max(0, now - startAt) / HOUR_MS;
    if (page.length > 0 && hourCount > MAX_PAGE_HOUR_COUNT) break;
    page.push(monitor);
  }
  return page;
}

async function requestHistories(services: Services, monitors: readonly Monitor[]): Promise<CheckHistory[]> {
  const body = { monitors: monitors.map((monitor) => ({ id: monitor.id, since: getCursorTime(monitor) })) };
  try {
    const request = { method: 'POST', path: '/checks/history', body } as const;
    return (await sendRelayRequest(services, request, checkHistoryResponseSchema)).monitors;
  } catch (error) {
    if (isUnknownRoute(error)) return [];
    throw error;
  }
}

/** `slices` has at most one entry for each monitor. */
async function storeSlices(services: Services, slices: readonly HistorySlice[]): Promise<void> {
  const { database } = services;
  const slicesById = new Map(slices.map((slice) => [slice.id, slice]));
  await storeChanges(services, async () => {
    const windows = await queryEffectiveWindows(database).fetch();
    return (await queryMonitorsById(database, [...slicesById.keys()]).fetch()).flatMap((monitor) => {
      const slice = slicesById.get(monitor.id);
      // A restore or a move during the request replaces the cursor.
      return slice?.since === getCursorTime(monitor) ? buildCheckHistoryUpdate(monitor, slice, windows) : [];
    });
  });
}

/** Stores one response, and returns the ids among `monitorIds` that need another request. */
async function downloadPage(services: Services, monitorIds: readonly string[]): Promise<string[]> {
  const { database, clock } = services;
  const monitors = await queryMonitorsById(database, monitorIds).fetch();
  const page = selectPage(monitors, clock.now());
  const histories = page.length === 0 ? [] : await requestHistories(services, page);
  if (histories.length === 0) return [];
  const historiesById = new Map(histories.map((history) => [history.id, history]));
  const sliceLists = page.map((monitor) => {
    const history = historiesById.get(monitor.id);
    return history === undefined ? [] : splitHistory(history, getCursorTime(monitor), MAX_PAGE_HOUR_COUNT);
  });
  while (sliceLists.some((slices) => slices.length > 0)) {
    await yieldToEventLoop();
    await storeSlices(
      services,
      sliceLists.flatMap((slices) => slices.shift() ?? []),
    );
  }

  function isComplete(monitor: Monitor): boolean {
    const until = historiesById.get(monitor.id)?.until;
    if (until === undefined) return false;
    return until >= getTargetTime(monitor) || until - getCursorTime(monitor) < MIN_PAGE_DURATION_MS;
  }
  return monitors.filter((monitor) => !isComplete(monitor)).map(({ id }) => id);
}

/** Runs before the upload that makes the relay delete the incidents and the history of `monitorIds`. */
async function downloadBeforeRemoval(services: Services, monitorIds: readonly string[]): Promise<void> {
  await downloadRelayState(services);
  let remainingIds = monitorIds;
  while (remainingIds.length > 0) remainingIds = await downloadPage(services, remainingIds);
}

/** Skips the monitors whose refusal is already stored. The caller must hold the relay lock. Rejects with `RelayError`. */
export async function downloadRefusedHistory(
  services: Services,
  monitors: readonly Monitor[],
): Promise<void> {
  const monitorIds = monitors
    .filter((monitor) => isRemoteCheck(monitor) && !isUncheckedOnRelay(monitor))
    .map(({ id }) => id);
  if (monitorIds.length > 0) await downloadBeforeRemoval(services, monitorIds);
}

/** Ends the history of the monitors that have left the relay. The caller must hold its lock. Rejects with `RelayError`. */
export async function downloadFinalHistory(services: Services): Promise<void> {
  const { database } = services;
  const monitorIds = (await queryMonitors(database).fetch()).filter(hasLeftRelay).map(({ id }) => id);
  if (monitorIds.length === 0) return;
  await downloadBeforeRemoval(services, monitorIds);
  await storeChanges(services, async () => {
    const windows = await queryEffectiveWindows(database).fetch();
    const monitors = (await queryMonitorsById(database, monitorIds).fetch()).filter(hasLeftRelay);
    return monitors.map((monitor) => buildFinalHistoryUpdate(monitor, windows));
  });
}

/**
 * Downloads what the phone lacks of the history of the relay's and the servers' checks, up to their synced statuses.
 * Each page commits with its cursor, so an abort or an unreachable relay only ends the download early.
 */
export function downloadCheckHistory(services: Services, signal?: AbortSignal): Promise<void> {
  const { database } = services;
  return runCoalesced(services, 'downloadCheckHistory', async () => {
    if (hasRelaySyncFailed(await querySetting(database, RELAY_STATUS_SETTING).fetch())) return;
    let remainingIds = (await queryMonitors(database).fetch()).filter(hasMissingHistory).map(({ id }) => id);
    try {
      // The lock is taken for each page, so that an upload does not wait for weeks of history.
      while (remainingIds.length > 0 && !signal?.aborted)
        remainingIds = await runWithRelayLock(services, () => downloadPage(services, remainingIds));
    } catch (error) {
      if (!(error instanceof RelayError)) throw error;
    }
  });
}
