import { pickChangedFields } from '@uptime/core/edits';
import { PlanLimitError } from '@uptime/core/entitlements';
import { hasValidJumpChains, listDependentServers, MAX_JUMP_COUNT } from '@uptime/core/servers/jump-chain';
import type { Server } from '@uptime/core/servers/server';
import { formatNameList } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';

import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { monitorsTable, queryServerMonitors } from '../../../database/tables/monitors';
import { nfcTagsTable, queryNfcTags } from '../../../database/tables/nfc-tags';
import { querySavedCommands, savedCommandsTable } from '../../../database/tables/saved-commands';
import { queryServer, queryServers, serversTable } from '../../../database/tables/servers';
import { deleteRow, putRow, runReadTransaction } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { enforcePlanLimits } from '../../../engine/plan/item-locks';
import { listSecretDeletions, readSecret, type SecretEntry } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';
import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import { queryReportMonitors, serverStatesTable } from '../../../database/tables/server-states';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';

export interface Login {
  server: Server;
  /** The password or the private key, depending on `server.authType`. Null when it is not on this phone. */
  secret: string | null;
}

export async function fetchServer({ database }: Services, serverId: string): Promise<Server> {
  const server = await queryServer(database, serverId).fetch();
  if (server === null) throw new UserFacingError('This server has been deleted.');
  return server;
}

export async function fetchUnlockedServer(services: Services, serverId: string): Promise<Server> {
  const server = await fetchServer(services, serverId);
  if (server.isLocked) throw new PlanLimitError('servers');
  return server;
}

/** Call it inside a transaction, so that the secret belongs to the row. */
async function readLogin(services: Services, serverId: string): Promise<Login> {
  const server = await fetchServer(services, serverId);
  const kind = server.authType === 'password' ? 'sshPassword' : 'sshPrivateKey';
  return { server, secret: await readSecret(services, kind, serverId) };
}

export function fetchLogin(services: Services, serverId: string): Promise<Login> {
  return runReadTransaction(services.database, () => readLogin(services, serverId));
}

/** Behind another jump server, the same address can be another machine. */
export function isSameEndpoint(first: Server, second: Server): boolean {
  return (
    first.host === second.host && first.port === second.port && first.jumpServerId === second.jumpServerId
  );
}

/** Checks the chain of `server`, and those of the servers that connect through it. */
export async function assertValidJumpServer({ database }: Services, server: Server): Promise<void> {
  const otherServers = (await queryServers(database).fetch()).filter(({ id }) => id !== server.id);
  if (hasValidJumpChains([...otherServers, server])) return;
  throw new UserFacingError(
    `Choose another jump server. A connection can pass up to ${MAX_JUMP_COUNT} saved servers, each only once.`,
  );
}

/** Without its jump server, a server's address would be looked up on the phone's own network. */
export async function assertServerDeletable({ database }: Services, serverId: string): Promise<void> {
  const dependents = listDependentServers(await queryServers(database).fetch(), serverId);
  if (dependents.length === 0) return;
  const names = formatNameList(dependents.map(({ name }) => name));
  throw new UserFacingError(`This is the jump server of ${names}. Change “Connect through” there first.`);
}

/** Compares only what a sign-in uses. */
export function isSameLogin(first: Login, second: Login): boolean {
  return (
    isSameEndpoint(first.server, second.server) &&
    first.server.hostKey?.fingerprint === second.server.hostKey?.fingerprint &&
    first.server.username === second.server.username &&
    first.server.authType === second.server.authType &&
    first.secret === second.secret
  );
}

/** The entries also delete the secret of the other `authType`. */
export function listSecretEntries({ server: { id, authType }, secret }: Login): SecretEntry[] {
  return [
    { kind: 'sshPassword', ownerId: id, value: authType === 'password' ? secret : null },
    { kind: 'sshPrivateKey', ownerId: id, value: authType === 'key' ? secret : null },
  ];
}

/**
 * Commits the differences from `saved` to `edited`, the secret included. It refuses when the stored login is no
 * longer `saved`, because it would delete a credential that nobody confirmed, or pair one with another host.
 */
export function replaceLogin(services: Services, saved: Login, edited: Login): Promise<void> {
  const entries = edited.secret === saved.secret ? [] : listSecretEntries(edited);
  return commitChanges(
    services,
    async () => {
      const stored = await readLogin(services, saved.server.id);
      if (!isSameLogin(stored, saved))
        throw new UserFacingError('This server’s sign-in has just changed. Try again.');
      const server = { ...stored.server, ...pickChangedFields(saved.server, edited.server) };
      await assertValidJumpServer(services, server);
      return [putRow(serversTable, server)];
    },
    entries,
  );
}

/** Deletes the server's report monitor with its readings, after which the installed script is outdated. */
export async function stopWatching(services: Services, serverId: string): Promise<void> {
  const reportMonitor = findReportMonitor(await queryReportMonitors(services.database).fetch(), serverId);
  if (reportMonitor !== undefined) await deleteMonitors(services, [reportMonitor.id]);
}

/** It does not connect. Call `removeReportScripts` first. */
export async function deleteServer(services: Services, serverId: string): Promise<void> {
  const { database } = services;
  await assertServerDeletable(services, serverId);
  await stopWatching(services, serverId);
  const commands = (await querySavedCommands(database).fetch()).filter((row) => row.serverId === serverId);
  await commitChanges(services, async () => {
    await assertServerDeletable(services, serverId);
    const monitors = await queryServerMonitors(database, serverId).fetch();
    const tags = await queryNfcTags(database).fetch();
    const integrations = (await queryIntegrations(database).fetch()).filter(
      (row) => row.serverId === serverId,
    );
    return [
      deleteRow(serversTable, serverId),
      deleteRow(serverStatesTable, serverId),
      ...monitors.map((monitor) => putRow(monitorsTable, { ...monitor, serverId: null, fixTarget: null })),
      ...integrations.map((integration) => putRow(integrationsTable, { ...integration, serverId: null })),
      ...commands.map(({ id }) => deleteRow(savedCommandsTable, id)),
      ...tags.filter((tag) => tag.serverId === serverId).map(({ id }) => deleteRow(nfcTagsTable, id)),
    ];
  }, [
    ...listSecretDeletions('server', serverId),
    ...commands.flatMap(({ id }) => listSecretDeletions('savedCommand', id)),
  ]);
  await enforcePlanLimits(services);
}
