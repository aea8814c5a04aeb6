import { type DependencyRows, listDependencyErrors } from '@uptime/core/monitors/dependency-validation';
import { UserFacingError } from '@uptime/core/user-error';

import type { AppDatabase, Row } from '../../database/table';
import { fetchDependencyRows } from '../context/dependencies';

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
  const errors = listDependencyErrors({
    monitors: mergeRows(stored.monitors, edited.monitors),
    groups: mergeRows(stored.groups, edited.groups),
    integrations: mergeRows(stored.integrations, edited.integrations),
  });
  if (errors.length === 0) return;
  // An error that is already stored must not block an unrelated edit, such as a mute.
  const storedErrors = listDependencyErrors(stored);
  const newError = errors.find(
    ({ row, message }) => !storedErrors.some((error) => error.row.id === row.id && error.message === message),
  );
  if (newError !== undefined) throw new UserFacingError(newError.message);
}
