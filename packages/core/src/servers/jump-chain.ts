import type { Server } from './server';

/** Each hop encrypts every byte once more. */
export const MAX_JUMP_COUNT = 4;

type ChainLink = Pick<Server, 'id' | 'jumpServerId'>;

/**
 * Returns the servers that a connection passes, from the one that the phone reaches directly to `jumpServerId`.
 * Returns null when one is missing or there are more than `MAX_JUMP_COUNT`, as in a cycle.
 */
export function listJumpServers<T extends ChainLink>(
  servers: readonly T[],
  jumpServerId: string | null,
): T[] | null {
  const chain: T[] = [];
  let nextId = jumpServerId;
  while (nextId !== null) {
    const server = servers.find(({ id }) => id === nextId);
    if (server === undefined || chain.length === MAX_JUMP_COUNT) return null;
    chain.unshift(server);
    nextId = server.jumpServerId;
  }
  return chain;
}

export function hasValidJumpChains(servers: readonly ChainLink[]): boolean {
  return servers.every(({ jumpServerId }) => listJumpServers(servers, jumpServerId) !== null);
}

/** Returns the servers that connect through `serverId`, directly or not. */
export function listDependentServers<T extends ChainLink>(servers: readonly T[], serverId: string): T[] {
  return servers.filter(({ jumpServerId }) =>
    listJumpServers(servers, jumpServerId)?.some(({ id }) => id === serverId),
  );
}
