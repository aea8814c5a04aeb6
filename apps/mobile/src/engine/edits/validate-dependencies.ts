import { type DependencyRows, listDependencyErrors } from '@uptime/core/monitors/dependency-validation';
import { UserFacingError } from '@uptime/core/user-error';

import type { AppDatabase, Row } from '../../database/table';
import { queryGroups } from '../../database/tables/groups';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryMonitors } from '../../database/tables/monitors';

export async function fetchDependencyRows(database: AppDatabase): Promise<DependencyRows> {
  return {
    monitors: await queryMonitors(database).fetch(),
    groups: await queryGroups(database).fetch(),
    integrations: await queryIntegrations(database).fetch(),
  };
}

function mergeRows<T extends Row>(storedRows: readonly T[], editedRows: readonly T[] = []): T[] {
  return [...new Map([...storedRows, ...editedRows].map((row) => [row.id, row])).values()];
}

/**
 * Throws `UserFacingError` when storing the new or changed rows in `edited` would make a dependency invalid.
 * Call it inside the transaction that stores them.
 */
export async function assertValidDependencies(
  database: AppDatabase,
  edited: Partial<DependencyRows>,
): Promise<void> {
  const stored = await fetchDependencyRows(database);
  const [error] = listDependencyErrors({
    monitors: mergeRows(stored.monitors, edited.monitors),
    groups: mergeRows(stored.groups, edited.groups),
    integrations: mergeRows(stored.integrations, edited.integrations),
  });
  if (error !== undefined) throw new UserFacingError(error.message);
}
