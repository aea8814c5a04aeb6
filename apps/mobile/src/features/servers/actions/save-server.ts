import { assertWithinLimit } from '@uptime/core/entitlements';
import { listDependentServers } from '@uptime/core/servers/jump-chain';
import { type Server, serverSchema } from '@uptime/core/servers/server';
import { UserFacingError } from '@uptime/core/user-error';
import type { HostKey } from '@uptime/ssh/shared/types';

import { queryServerState } from '../../../database/tables/server-states';
import { queryServers, serversTable } from '../../../database/tables/servers';
import { putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { createId } from '../../../engine/runtime/random-ids';
import type { Services } from '../../../services/services';
import { classifyConnectionError, type ConnectionFailure } from './connection-failure';
import { runThroughJumpServers } from './jump-route';
import { getServerConnection } from './server-connection';
import { signIn, type SignInContext, type SignInTarget } from './sign-in';
import { formatSshAddress } from './ssh-address';
import {
  assertValidJumpServer,
  fetchLogin,
  fetchServer,
  isSameEndpoint,
  isSameLogin,
  listSecretEntries,
  type Login,
  replaceLogin,
} from './stored-server';

export type ServerFields = Omit<Server, 'id' | 'hostKey' | 'isLocked' | 'createdAt'>;

/** A new server has every field. An edit has only those that the user changed. */
export interface ServerDraft extends Partial<ServerFields> {
  /** Null creates a server. */
  id: string | null;
  /** The password or private key. Null keeps the saved one. */
  secret: string | null;
}

export interface LoginChange {
  /** Null for a new server. */
  saved: Login | null;
  edited: Login;
}

export interface SaveFailure extends ConnectionFailure {
  /** The host key that the user trusted before the sign-in failed. */
  trustedHostKey: HostKey | null;
}

async function assertCanAddServer(services: Services): Promise<void> {
  const servers = await queryServers(services.database).fetch();
  assertWithinLimit(await getPlan(services), 'servers', servers.length);
}

/** Applies `draft` to the saved server, which keeps its host key. */
async function resolveDraft(services: Services, draft: ServerDraft): Promise<LoginChange> {
  if (draft.id === null) {
    await assertCanAddServer(services);
    const fields = { id: createId(), hostKey: null, isLocked: false, createdAt: services.clock.now() };
    return {
      saved: null,
      edited: { server: serverSchema.parse({ ...draft, ...fields }), secret: draft.secret },
    };
  }
  const saved = await fetchLogin(services, draft.id);
  const server = serverSchema.parse({ ...saved.server, ...draft });
  const savedSecret = server.authType === saved.server.authType ? saved.secret : null;
  return { saved, edited: { server, secret: draft.secret ?? savedSecret } };
}

/** An open connection through the server stays open, so that its terminal survives. */
async function restartConnections(services: Services, serverId: string): Promise<void> {
  getServerConnection(services, serverId).restartConnection();
  for (const { id } of listDependentServers(await queryServers(services.database).fetch(), serverId)) {
    const connection = getServerConnection(services, id);
    if (connection.getState().status !== 'connected') connection.restartConnection();
  }
}

/** The script would stay in the old account, and its reports would pass for those of the new one. */
async function assertKeepsReportScript({ database }: Services, saved: Server, edited: Server): Promise<void> {
  const isSameMachine =
    isSameEndpoint(saved, edited) || saved.hostKey?.fingerprint === edited.hostKey?.fingerprint;
  if (isSameMachine && saved.username === edited.username) return;
  if ((await queryServerState(database, saved.id).fetch()).installedScript === null) return;
  throw new UserFacingError(
    `The report script is installed for ${formatSshAddress(saved)}. Stop watching ${saved.name} first, or add the other ${isSameMachine ? 'user' : 'machine'} as a new server.`,
  );
}

/** Throws `PlanLimitError`, and refuses when the saved login is no longer `saved`. */
export async function commitLoginChange(services: Services, { saved, edited }: LoginChange): Promise<void> {
  if (saved === null) {
    return commitChanges(
      services,
      async () => {
        await assertCanAddServer(services);
        await assertValidJumpServer(services, edited.server);
        return [putRow(serversTable, edited.server)];
      },
      listSecretEntries(edited),
    );
  }
  await assertKeepsReportScript(services, saved.server, edited.server);
  await replaceLogin(services, saved, edited);
  if (!isSameLogin(saved, edited)) await restartConnections(services, saved.server.id);
}

/** Returns null unless the server signs in with a password both before and after the change. */
function getSavedPassword({ saved, edited }: LoginChange): string | null {
  return saved?.server.authType === 'password' && edited.server.authType === 'password' ? saved.secret : null;
}

/** Another host, port or jump server has to be trusted again, and that prompt also asks to send the saved password. */
function buildSignInTarget(change: LoginChange): SignInTarget {
  const { saved, edited } = change;
  if (saved === null || isSameEndpoint(saved.server, edited.server)) return edited.server;
  const isPasswordReused = edited.secret !== null && edited.secret === getSavedPassword(change);
  return {
    ...edited.server,
    hostKey: null,
    replacedServer: { address: formatSshAddress(saved.server), isPasswordReused },
  };
}

/** Signs in, and returns the edited login with the host key and the secret that worked. */
async function verifyLogin(
  services: Services,
  change: LoginChange,
  context: SignInContext,
  onHostKeyTrusted: (hostKey: HostKey) => void,
): Promise<Login> {
  const { saved, edited } = change;
  const request = { target: buildSignInTarget(change), secret: edited.secret, onHostKeyTrusted };
  const { hostKey, secret } = await runThroughJumpServers(
    services,
    edited.server.jumpServerId,
    context,
    async (connector) => {
      const { client, secret } = await signIn(services, { ...request, connector }, context);
      client.close();
      return { hostKey: client.hostKey, secret };
    },
  );
  // An answer to the server's own prompt can sign in without a password, which does not disprove the saved one.
  const isSameHostKey = hostKey.fingerprint === saved?.server.hostKey?.fingerprint;
  return {
    server: { ...edited.server, hostKey },
    secret: secret ?? (isSameHostKey ? getSavedPassword(change) : null),
  };
}

/**
 * Signs in first when the address, user or secret has changed. Resolves with null once saved, and otherwise with
 * the failure. Throws `PlanLimitError`.
 */
export async function saveServer(
  services: Services,
  draft: ServerDraft,
  context: SignInContext,
): Promise<SaveFailure | null> {
  const change = await resolveDraft(services, draft);
  await assertValidJumpServer(services, change.edited.server);
  if (change.saved === null || !isSameLogin(change.saved, change.edited)) {
    let trustedHostKey: HostKey | null = null;
    try {
      change.edited = await verifyLogin(services, change, context, (hostKey) => (trustedHostKey = hostKey));
    } catch (error) {
      return { ...(await classifyConnectionError(services, error)), trustedHostKey };
    }
  }
  await commitLoginChange(services, change);
  return null;
}

/**
 * Returns the change that saves `draft` without signing in, for the user to confirm before `commitLoginChange`.
 * A typed password is left out, while a new key is included, because it may exist nowhere else. The trusted host
 * key stays, so that another address receives the saved secret only by proving that it is the same server.
 * A server that has none gets `trustedHostKey`.
 */
export async function prepareUnverifiedSave(
  services: Services,
  draft: ServerDraft,
  trustedHostKey: HostKey | null = null,
): Promise<LoginChange> {
  const change = await resolveDraft(services, draft);
  const { saved, edited } = change;
  edited.server.hostKey ??= trustedHostKey;
  if (edited.server.authType === 'key') return change;
  const canKeepPassword =
    saved !== null && (saved.server.hostKey !== null || isSameEndpoint(saved.server, edited.server));
  return { saved, edited: { ...edited, secret: canKeepPassword ? getSavedPassword(change) : null } };
}

/** Returns the type of the saved secret that `change` deletes or overwrites, or null when it loses none. */
export function getDeletedSecretType({ saved, edited }: LoginChange): Server['authType'] | null {
  if (saved === null || saved.secret === null) return null;
  return edited.secret === saved.secret ? null : saved.server.authType;
}

export async function replaceHostKey(services: Services, serverId: string, hostKey: HostKey): Promise<void> {
  await commitChanges(services, async () => [
    putRow(serversTable, { ...(await fetchServer(services, serverId)), hostKey }),
  ]);
  await restartConnections(services, serverId);
}
