import { assertPaidFeature, assertWithinLimit } from '@uptime/core/entitlements';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import type { ReadingConfig } from '@uptime/core/monitors/reading-config';
import { findReportMonitor, formatReadingTitle } from '@uptime/core/monitors/server-monitors';
import { REPORT_GRACE_SEC, REPORT_INTERVAL_SEC } from '@uptime/core/relay/server-reports';
import type { Server } from '@uptime/core/servers/server';
import { UNKNOWN_SCRIPT } from '@uptime/core/servers/server-state';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import { installReportScript, runReportScript } from '@uptime/host/reports/install-report';
import { buildReportScript } from '@uptime/host/reports/report-script';
import type { CommandRunner } from '@uptime/host/run-script';

import { groupsTable, queryGroups } from '../../../database/tables/groups';
import { queryMonitors } from '../../../database/tables/monitors';
import { querySetting } from '../../../database/tables/settings';
import { putRow } from '../../../database/transaction';
import { getPlan } from '../../../engine/context/plan';
import { RELAY_CAPABILITIES_SETTING, RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { buildNewGroup, deleteGroup, findGroupByName } from '../../../engine/edits/edit-groups';
import { queryOwnMonitors } from '../../../engine/plan/limited-items';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { createId, createToken } from '../../../engine/runtime/random-ids';
import { formatReportUrl } from '../../../engine/servers/desired-script';
import { updateServerState } from '../../../engine/servers/server-states';
import type { Services } from '../../../services/services';
import { createMonitors, type MonitorDraft } from '../../monitors/actions/save-monitor';
import {
  applyDesiredScript,
  assertUploaded,
  runWithScriptLock,
  storeInstalledScript,
} from '../../servers/actions/report-script';
import { stopWatching } from '../../servers/actions/stored-server';

const MAX_SERVER_NAME_LENGTH = 30;

function buildDraft(
  server: Server,
  groupId: string | null,
  name: string,
  config: MonitorConfig,
): MonitorDraft {
  return {
    name,
    config,
    httpSecrets: null,
    intervalSec: REPORT_INTERVAL_SEC,
    checkLocation: { kind: 'server', serverId: server.id },
    groupId,
    serverId: server.id,
    profileIds: [],
    allowedNetworks: null,
    isCritical: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    dependsOnMonitorId: null,
    isPaused: false,
  };
}

/** The name includes the server's, because an alert or a widget shows it without its group. */
function buildReadingDraft(server: Server, groupId: string | null, config: ReadingConfig): MonitorDraft {
  const suffix = ` on ${truncateText(server.name, MAX_SERVER_NAME_LENGTH)}`;
  const name = truncateText(formatReadingTitle(config), MAX_NAME_LENGTH - suffix.length) + suffix;
  return buildDraft(server, groupId, name, config);
}

/** The script of a server that has no monitors yet. */
export function buildFirstScript(
  services: Services,
  serverId: string,
  pingToken: string,
): ReturnType<typeof buildReportScript> {
  return buildReportScript({
    serverId,
    reportUrl: formatReportUrl(services, pingToken),
    checks: [],
    unitNames: [],
  });
}

/** Refuses before anything is written to the server. */
async function assertCanWatch(services: Services, configs: readonly ReadingConfig[]): Promise<void> {
  const { database } = services;
  const plan = await getPlan(services);
  if (configs.some(({ type }) => type === 'container')) assertPaidFeature(plan, 'containers');
  assertWithinLimit(plan, 'monitors', (await queryOwnMonitors(database).fetch()).length, configs.length + 1);
  await syncWithRelay(services);
  if ((await querySetting(database, RELAY_STATUS_SETTING).fetch()) === 'transferred')
    throw new UserFacingError('This phone’s alerts have moved to another phone.');
  await assertUploaded(services);
  if (!(await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch()).serverReports)
    throw new UserFacingError('This relay doesn’t take reports from servers.');
}

async function installAndRun(
  services: Services,
  server: Server,
  client: CommandRunner,
  configs: readonly ReadingConfig[],
  newGroupId: string,
): Promise<void> {
  const { database } = services;
  const pingToken = createToken();
  const { text, revision } = buildFirstScript(services, server.id, pingToken);
  // If the app ends from here on, its next launch finds a script without monitors and removes it.
  await updateServerState(database, server.id, { installedScript: UNKNOWN_SCRIPT });
  const result = await installReportScript(client, server.id, text);
  await storeInstalledScript(services, server.id, { revision, checkRevisions: {} }, result);

  const groups = await queryGroups(database).fetch();
  const group = findGroupByName(groups, server.name) ?? buildNewGroup(newGroupId, server.name, groups);
  const reportConfig = { type: 'heartbeat', pingToken, graceSec: REPORT_GRACE_SEC, cron: null } as const;
  const drafts = [
    buildDraft(server, group.id, server.name, reportConfig),
    ...configs.map((config) => buildReadingDraft(server, group.id, config)),
  ];
  await createMonitors(services, drafts, group.id === newGroupId ? [putRow(groupsTable, group)] : []);
  await assertUploaded(services);
  await runReportScript(client, server.id);
}

async function rollBack(
  services: Services,
  serverId: string,
  client: CommandRunner,
  newGroupId: string,
): Promise<void> {
  await stopWatching(services, serverId);
  await deleteGroup(services, newGroupId);
  // When the connection is lost, the removal stays pending, and the server's page shows the commands.
  await Promise.allSettled([applyDesiredScript(services, serverId, client)]);
}

/**
 * Adds a monitor for each of `configs`. For a server that is not watched yet, it also installs the script, adds the
 * report monitor and runs the script once. A failure undoes all of that, and rejects with its cause.
 */
export async function watchServer(
  services: Services,
  server: Server,
  client: CommandRunner,
  configs: readonly ReadingConfig[],
): Promise<void> {
  await runWithScriptLock(services, server.id, async () => {
    const reportMonitor = findReportMonitor(await queryMonitors(services.database).fetch(), server.id);
    if (reportMonitor !== undefined) {
      const drafts = configs.map((config) => buildReadingDraft(server, reportMonitor.groupId, config));
      await createMonitors(services, drafts);
      return;
    }
    await assertCanWatch(services, configs);
    const newGroupId = createId();
    try {
      await installAndRun(services, server, client, configs, newGroupId);
    } catch (error) {
      await rollBack(services, server.id, client, newGroupId);
      throw error;
    }
  });
  await syncWithRelay(services);
}
