import { DEFAULT_SSH_PORT, type Server } from '@uptime/core/servers/server';
import { UserFacingError } from '@uptime/core/user-error';

import { queryServers } from '../../../database/tables/servers';
import type { Services } from '../../../services/services';
import type { SshAddress } from './ssh-address';

export interface JumpHostMatch {
  /** The last of the leading jump hosts that are saved. Null when the first is not. */
  jumpServerId: string | null;
  /** The first jump host that is not saved. It connects through `jumpServerId`. */
  missingHost: SshAddress | null;
}

/** The name counts too, because `ssh -J bastion` usually names an alias from the user's ssh_config. */
function isSameServer(server: Server, { host, port, username }: SshAddress): boolean {
  if (username !== null && username !== server.username) return false;
  if (server.host === host) return server.port === (port ?? DEFAULT_SSH_PORT);
  return server.name.toLowerCase() === host && (port === null || port === server.port);
}

/** As with ssh, the first jump host keeps its own route, and each later one is reached through its predecessor. */
export function matchJumpHosts(servers: readonly Server[], jumpHosts: readonly SshAddress[]): JumpHostMatch {
  let jumpServerId: string | null = null;
  for (const jumpHost of jumpHosts) {
    const candidates = servers.filter((server) => isSameServer(server, jumpHost));
    const previousId: string | null = jumpServerId;
    const match: Server | undefined =
      candidates.find((server) => server.jumpServerId === previousId) ??
      (previousId === null ? candidates[0] : undefined);
    if (match === undefined) return { jumpServerId, missingHost: jumpHost };
    jumpServerId = match.id;
  }
  return { jumpServerId, missingHost: null };
}

/** Returns the server that pasted `jumpHosts` lead to, or `selectedId` when there are none. */
export async function resolveJumpServerId(
  { database }: Services,
  selectedId: string | null,
  jumpHosts: readonly SshAddress[],
): Promise<string | null> {
  if (jumpHosts.length === 0) return selectedId;
  const { jumpServerId, missingHost } = matchJumpHosts(await queryServers(database).fetch(), jumpHosts);
  if (missingHost !== null) throw new UserFacingError(`Add the jump server ${missingHost.host} first.`);
  return jumpServerId;
}
