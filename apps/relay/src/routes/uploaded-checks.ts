import type { CheckEntry, RefusedCheck, UploadedCheck } from '@uptime/core/relay/checks';

import { acceptChecks } from '../checks/accept-checks';
import type { AcceptedCheck } from '../checks/replace-checks';
import { decryptTarget } from '../checks/target-encryption';
import type { CheckRow } from '../database/check-schema';
import { listChecks } from '../database/checks';
import type { RelayContext } from '../runtime/context';
import { HttpError } from './responses';

function formatPaths(indexes: readonly number[]): string[][] {
  return indexes.map((index) => ['checks', String(index)]);
}

/** `message` is user-facing, and applies to each entry in `indexes`. */
function createRefusalError(message: string, indexes: readonly number[]): HttpError {
  return new HttpError(422, 'target_refused', message, formatPaths(indexes));
}

function getStoredSource(encryptionKey: Buffer, row: CheckRow | undefined): UploadedCheck['source'] | null {
  if (row === undefined) return null;
  if (row.source.kind === 'server') return row.source;
  const target = decryptTarget(encryptionKey, row);
  return target && { kind: 'relay', ...target };
}

/**
 * Returns the checks to store, or throws `HttpError`. Refusing a stored check is an error, so that the app can
 * download its history, or keep its previous source, before an upload without it deletes it.
 */
export async function resolveCheckEntries(
  context: RelayContext,
  deviceId: number,
  entries: readonly CheckEntry[],
): Promise<{ checks: AcceptedCheck[]; refusedChecks: RefusedCheck[] }> {
  const storedRows = entries.length === 0 ? [] : await listChecks(context.database, deviceId);
  const storedById = new Map(storedRows.map((row) => [row.id, row]));
  const uploadedChecks: UploadedCheck[] = [];
  const sourcelessIndexes: number[] = [];
  entries.forEach((entry, index) => {
    const source = entry.source ?? getStoredSource(context.encryptionKey, storedById.get(entry.id));
    if (source === null) sourcelessIndexes.push(index);
    else uploadedChecks.push({ ...entry, source });
  });
  if (sourcelessIndexes.length > 0)
    throw createRefusalError('The relay doesn’t have its target', sourcelessIndexes);

  const acceptance = await acceptChecks(context, deviceId, uploadedChecks);
  if (!acceptance.isWithinLimits) {
    const messages = new Set(acceptance.excessChecks.map(({ message }) => message));
    const paths = formatPaths(acceptance.excessChecks.map(({ index }) => index));
    throw new HttpError(400, 'invalid_request', [...messages].join('. '), paths);
  }

  const storedRefusal = acceptance.refusedChecks.find(({ id }) => storedById.has(id));
  if (storedRefusal === undefined) return acceptance;
  const indexes = acceptance.refusedChecks
    .filter(({ message }) => message === storedRefusal.message)
    .map(({ id }) => entries.findIndex((entry) => entry.id === id));
  throw createRefusalError(storedRefusal.message, indexes);
}
