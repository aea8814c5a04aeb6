import { isScriptOutdated, type ServerState } from '@uptime/core/servers/server-state';
import { UserFacingError } from '@uptime/core/user-error';

import { queryServerStates } from '../../../database/tables/server-states';
import type { Services } from '../../../services/services';
import { syncReportScript } from './report-script';
import { NotConnectedError, runWithoutPrompt } from './run-without-prompt';

/** No sign-in took place, so another attempt cannot count toward a ban. */
function isNetworkFailure(error: unknown): boolean {
  const cause = error instanceof NotConnectedError ? error.failure?.cause : undefined;
  return cause === 'offline' || cause === 'unreachable';
}

/**
 * Writes or removes each outdated script while the app is open. It tries once for each change, and again when the
 * app returns after a network failure. The server's page shows what is left. Returns the stop function.
 */
export function startScriptUpdater(services: Services): () => void {
  const { database, appLifecycle, crashReporter } = services;
  /** By server id, the desired revision of the last attempt. Null stands for a removal. */
  const attemptedRevisions = new Map<string, string | null>();
  const unreachableIds = new Set<string>();
  let states: ServerState[] = [];

  async function updateScript(serverId: string): Promise<void> {
    try {
      await runWithoutPrompt(services, serverId, (client) => syncReportScript(services, serverId, client));
    } catch (error) {
      if (isNetworkFailure(error)) unreachableIds.add(serverId);
      if (!(error instanceof UserFacingError)) crashReporter.reportError(error);
    }
  }

  function updateOutdatedScripts(): void {
    if (!appLifecycle.isInForeground()) return;
    for (const state of states) {
      const revision = state.desiredScript?.revision ?? null;
      if (!isScriptOutdated(state)) {
        attemptedRevisions.delete(state.id);
      } else if (attemptedRevisions.get(state.id) !== revision) {
        attemptedRevisions.set(state.id, revision);
        void updateScript(state.id);
      }
    }
  }

  const unsubscribeFromStates = queryServerStates(database).subscribe((nextStates) => {
    states = nextStates;
    updateOutdatedScripts();
  });
  const unsubscribeFromLifecycle = appLifecycle.subscribe(() => {
    unreachableIds.forEach((serverId) => attemptedRevisions.delete(serverId));
    unreachableIds.clear();
    updateOutdatedScripts();
  });
  return () => {
    unsubscribeFromStates();
    unsubscribeFromLifecycle();
  };
}
