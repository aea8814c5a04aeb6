import { defineRuntimeState } from '../../../engine/runtime/concurrency';
import type { Services } from '../../../services/services';

/**
 * The servers whose terminal the user has just tapped inside the app. The set is in memory, so no link can add
 * to it. The terminal route clears it when it mounts and when it unmounts.
 */
export const getTappedServerIds = defineRuntimeState(() => new Set<string>());

export type TerminalAccess = 'granted' | 'denied' | 'no_passcode';

/** For a terminal that a tag or a link opens. */
export async function requestTerminalAccess(
  { deviceAuthentication }: Services,
  serverName: string,
): Promise<TerminalAccess> {
  if (!(await deviceAuthentication.isAvailable())) return 'no_passcode';
  const isOwner = await deviceAuthentication.authenticateOwner(`Open a terminal on ${serverName}`);
  return isOwner ? 'granted' : 'denied';
}
