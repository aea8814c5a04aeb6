import { isScriptOutdated, type ScriptRevisions } from '@uptime/core/servers/server-state';
import { UserFacingError } from '@uptime/core/user-error';
import {
  installReportScript,
  removeReportScript,
  runReportScript,
} from '@uptime/host/reports/install-report';
import type { CommandRunner } from '@uptime/host/run-script';

import { queryMonitors } from '../../../database/tables/monitors';
import {
  buildServerStateChanges,
  queryServerState,
  queryServerStates,
} from '../../../database/tables/server-states';
import { runReadTransaction } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { isDesiredStateAccepted, syncWithRelay } from '../../../engine/relay/relay-sync';
import { storeDesiredScripts } from '../../../engine/relay/store-desired-scripts';
import { runExclusive } from '../../../engine/runtime/concurrency';
import { type DesiredScript, readDesiredScript } from '../../../engine/servers/desired-script';
import { updateServerState } from '../../../engine/servers/server-states';
import type { Services } from '../../../services/services';
import { convertSshErrors, runWithoutPrompt } from './run-without-prompt';
import { stopWatching } from './stored-server';

/** One change of a server's script runs at a time, so that the last write is of the latest script. */
export function runWithScriptLock<T>(
  services: Services,
  serverId: string,
  task: () => Promise<T>,
): Promise<T> {
  return runExclusive(services, `reportScript.${serverId}`, () => convertSshErrors(task));
}

/** Returns null when the server is not watched. */
export function fetchDesiredScript(services: Services, serverId: string): Promise<DesiredScript | null> {
  const { database } = services;
  return runReadTransaction(database, async () =>
    readDesiredScript(services, await queryMonitors(database).fetch(), serverId),
  );
}

/** It publishes, because a check that is moving to this server is uploaded only now. */
export function storeInstalledScript(
  services: Services,
  serverId: string,
  revisions: ScriptRevisions,
  result: Awaited<ReturnType<typeof installReportScript>>,
): Promise<void> {
  const manualSchedule =
    result.status === 'scheduled' ? null : { reason: result.reason, command: result.command };
  const installedScript = { ...revisions, confirmedAt: services.clock.now(), manualSchedule };
  return commitChanges(services, () =>
    buildServerStateChanges(services.database, serverId, { installedScript }),
  );
}

/** Writes the desired script, or removes the installed one when none is desired. Call it with the lock. */
export async function applyDesiredScript(
  services: Services,
  serverId: string,
  client: CommandRunner,
): Promise<void> {
  const script = await fetchDesiredScript(services, serverId);
  if (script === null) {
    await removeReportScript(client, serverId);
    return forgetInstalledScript(services, serverId);
  }
  const result = await installReportScript(client, serverId, script.text);
  await storeInstalledScript(services, serverId, script.revisions, result);
}

export function forgetInstalledScript({ database }: Services, serverId: string): Promise<void> {
  return updateServerState(database, serverId, { installedScript: null });
}

/** Sends no command when the server has the desired script. */
export function syncReportScript(services: Services, serverId: string, client: CommandRunner): Promise<void> {
  return runWithScriptLock(services, serverId, async () => {
    await storeDesiredScripts(services);
    if (isScriptOutdated(await queryServerState(services.database, serverId).fetch()))
      await applyDesiredScript(services, serverId, client);
  });
}

/** The relay refuses the report of a token that it does not know yet. */
export async function assertUploaded(services: Services): Promise<void> {
  if (!(await isDesiredStateAccepted(services)))
    throw new UserFacingError('The alert relay didn’t answer. Check this phone’s connection, and try again.');
}

/** Writes the script and its crontab line again and runs it, which names the cause of a missing report. */
export async function repairReportScript(
  services: Services,
  serverId: string,
  client: CommandRunner,
): Promise<void> {
  await runWithScriptLock(services, serverId, async () => {
    await applyDesiredScript(services, serverId, client);
    await assertUploaded(services);
    await runReportScript(client, serverId);
  });
  await syncWithRelay(services);
}

/** Call it before the servers' credentials are deleted. Returns the ids of those that still have their script. */
export async function removeReportScripts(
  services: Services,
  serverIds: readonly string[],
): Promise<string[]> {
  const listInstalledIds = async (): Promise<string[]> =>
    (await queryServerStates(services.database).fetch())
      .filter(({ id, installedScript }) => serverIds.includes(id) && installedScript !== null)
      .map(({ id }) => id);

  for (const serverId of serverIds) await stopWatching(services, serverId);
  const removals = (await listInstalledIds()).map((serverId) =>
    runWithoutPrompt(services, serverId, (client) => syncReportScript(services, serverId, client)),
  );
  await Promise.allSettled(removals);
  return listInstalledIds();
}
