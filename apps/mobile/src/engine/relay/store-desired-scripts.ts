import type { Monitor } from '@uptime/core/monitors/monitor';
import { findReportMonitor, isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { type ServerState, UNKNOWN_SCRIPT } from '@uptime/core/servers/server-state';

import { queryMonitors } from '../../database/tables/monitors';
import {
  buildServerStateChanges,
  queryServerState,
  queryServerStates,
} from '../../database/tables/server-states';
import { querySetting } from '../../database/tables/settings';
import { type Change, runTransaction } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { readDesiredScript } from '../servers/desired-script';
import { CONFLICTING_MONITOR_IDS_SETTING } from './relay-settings';

/** After a transfer the script reports to the new phone, so this one must neither rewrite nor remove it. */
async function isOwnedByAnotherPhone(
  { database }: Services,
  reportMonitor: Monitor | undefined,
): Promise<boolean> {
  const conflictingIds = await querySetting(database, CONFLICTING_MONITOR_IDS_SETTING).fetch();
  if (reportMonitor !== undefined && conflictingIds.includes(reportMonitor.id)) return true;
  return (await querySetting(database, RELAY_STATUS_SETTING).fetch()) === 'transferred';
}

async function getScriptFields(
  services: Services,
  monitors: readonly Monitor[],
  serverId: string,
): Promise<Partial<ServerState>> {
  if (await isOwnedByAnotherPhone(services, findReportMonitor(monitors, serverId)))
    return { desiredScript: null, installedScript: null, lastReport: null };
  const script = await readDesiredScript(services, monitors, serverId);
  if (script === null) return { desiredScript: null, lastReport: null };
  const { installedScript } = await queryServerState(services.database, serverId).fetch();
  return { desiredScript: script.revisions, installedScript: installedScript ?? UNKNOWN_SCRIPT };
}

async function buildScriptChanges(services: Services): Promise<Change[]> {
  const { database } = services;
  const monitors = await queryMonitors(database).fetch();
  const states = await queryServerStates(database).fetch();
  const serverIds = new Set([
    ...monitors.filter(isReportMonitor).map(({ checkLocation }) => checkLocation.serverId),
    ...states.filter(({ installedScript }) => installedScript !== null).map(({ id }) => id),
  ]);
  const changes: Change[] = [];
  for (const serverId of serverIds) {
    // An unreadable secret must not remove its check from the script. The upload reports the failure.
    const fields = await getScriptFields(services, monitors, serverId).catch((error: unknown) => {
      if (error instanceof KeychainError) return {};
      throw error;
    });
    changes.push(...(await buildServerStateChanges(database, serverId, fields)));
  }
  return changes;
}

/** Stores which script each server should have, so that a screen can compare it with the installed one. */
export function storeDesiredScripts(services: Services): Promise<void> {
  return runTransaction(services.database, () => buildScriptChanges(services));
}
