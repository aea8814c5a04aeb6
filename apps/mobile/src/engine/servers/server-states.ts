import type { Monitor } from '@uptime/core/monitors/monitor';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import type { ServerStatus } from '@uptime/core/relay/server-reports';
import type { Server } from '@uptime/core/servers/server';
import { applyReport, type ServerState } from '@uptime/core/servers/server-state';

import type { AppDatabase } from '../../database/table';
import {
  buildServerStateChanges,
  queryServerStates,
  serverStatesTable,
} from '../../database/tables/server-states';
import { queryServers } from '../../database/tables/servers';
import { type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';

/** Publishes nothing, because a state is not a part of any alert or widget. */
export function updateServerState(
  database: AppDatabase,
  serverId: string,
  fields: Partial<ServerState>,
): Promise<void> {
  return runTransaction(database, () => buildServerStateChanges(database, serverId, fields));
}

/** Stores the relay's last report of each watched server. Call it inside a transaction. */
export async function buildReportChanges(
  database: AppDatabase,
  monitors: readonly Monitor[],
  reports: readonly ServerStatus[],
): Promise<Change[]> {
  const monitorIdsByServerId = new Map(
    monitors.filter(isReportMonitor).map(({ id, checkLocation }) => [checkLocation.serverId, id]),
  );
  return (await queryServerStates(database).fetch()).map((state) => {
    const report = reports.find(
      ({ reportMonitorId }) => reportMonitorId === monitorIdsByServerId.get(state.id),
    );
    return putRow(serverStatesTable, applyReport(state, report ?? null));
  });
}

/** A restore keeps what the phone knows of a server only when that server keeps its account and address. */
export async function buildRestoredStateChanges(
  database: AppDatabase,
  restoredServers: readonly Server[],
): Promise<Change[]> {
  const getAccountKey = ({ id, username, host, port }: Server): string =>
    JSON.stringify([id, username, host, port]);
  const restoredKeys = new Set(restoredServers.map(getAccountKey));
  return (await queryServers(database).fetch())
    .filter((server) => !restoredKeys.has(getAccountKey(server)))
    .map(({ id }) => deleteRow(serverStatesTable, id));
}
