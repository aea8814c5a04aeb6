import { queryRows, queryRowsById } from '../../database/live-query';
import { keychainKeysTable, secretReferencesTable } from '../../database/tables/secrets';
import {
  applyChanges,
  type Change,
  deleteRow,
  putRow,
  runReadTransaction,
  runTransaction,
} from '../../database/transaction';
import type { SecretAccessibility } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { defineRuntimeState } from '../runtime/concurrency';
import { createToken } from '../runtime/random-ids';

/** Background tasks run while the phone is locked, so what they read must be accessible then. */
const ACCESSIBILITY_BY_KIND = {
  contactTarget: 'after_first_unlock',
  httpSecrets: 'after_first_unlock',
  httpUrl: 'after_first_unlock',
  pendingTransferUuid: 'after_first_unlock',
  providerCredentials: 'after_first_unlock',
  webhookToken: 'after_first_unlock',
  commandText: 'when_unlocked',
  sshPassword: 'when_unlocked',
  sshPrivateKey: 'when_unlocked',
} satisfies Record<string, SecretAccessibility>;

export type SecretKind = keyof typeof ACCESSIBILITY_BY_KIND;

export const SECRET_KINDS_BY_OWNER = {
  monitor: ['httpSecrets', 'httpUrl'],
  integration: ['providerCredentials', 'webhookToken'],
  server: ['sshPassword', 'sshPrivateKey'],
  contact: ['contactTarget'],
  savedCommand: ['commandText'],
} satisfies Record<string, SecretKind[]>;

export type SecretOwnerType = keyof typeof SECRET_KINDS_BY_OWNER;

export interface SecretEntry {
  kind: SecretKind;
  ownerId: string;
  /** Null stands for an absent secret. */
  value: string | null;
}

/** The keychain keys of the `commitWithSecrets` calls that are running, which have no reference yet. */
const getStagedKeys = defineRuntimeState(() => new Set<string>());

function formatReferenceId(kind: SecretKind, ownerId: string): string {
  return `${kind}.${ownerId}`;
}

/** To send a secret to a row's host, read both in one `runReadTransaction`. */
export async function readSecret(
  { database, secretStore }: Services,
  kind: SecretKind,
  ownerId: string,
): Promise<string | null> {
  const referenceId = formatReferenceId(kind, ownerId);
  const [reference] = await queryRowsById(database, secretReferencesTable, [referenceId]).fetch();
  return reference === undefined ? null : secretStore.getSecret(reference.keychainKey);
}

/** Returns the entries with which `commitWithSecrets` deletes every secret of an item. */
export function listSecretDeletions(ownerType: SecretOwnerType, ownerId: string): SecretEntry[] {
  return SECRET_KINDS_BY_OWNER[ownerType].map((kind) => ({ kind, ownerId, value: null }));
}

function listUnreferencedKeys(services: Services): Promise<string[]> {
  const { database } = services;
  return runReadTransaction(database, async () => {
    const keys = (await queryRows(database, keychainKeysTable).fetch()).map(({ id }) => id);
    const references = await queryRows(database, secretReferencesTable).fetch();
    const referencedKeys = new Set(references.map(({ keychainKey }) => keychainKey));
    return keys.filter((key) => !referencedKeys.has(key) && !getStagedKeys(services).has(key));
  });
}

/** An entry that cannot be deleted now stays listed for the next call. */
export async function deleteUnreferencedSecrets(services: Services): Promise<void> {
  const { database, secretStore } = services;
  const changes: Change[] = [];
  const deletions = (await listUnreferencedKeys(services)).map(async (key) => {
    await secretStore.deleteSecret(key);
    // On iOS, expo-secure-store ignores the status of a deletion.
    if ((await secretStore.getSecret(key)) === null) changes.push(deleteRow(keychainKeysTable, key));
  });
  await awaitAndReportErrors(services, deletions);
  if (changes.length > 0) await applyChanges(database, changes);
}

/**
 * Changes secrets atomically with rows. Each value is written under a new keychain key, and takes effect in
 * the transaction that runs `buildChanges`, unless that returns null. A null value deletes the secret. Whatever is
 * unreferenced afterwards is deleted, by the next monitoring cycle if the process ends first.
 * Do not call it in a transaction.
 */
export async function commitWithSecrets(
  services: Services,
  entries: readonly SecretEntry[],
  buildChanges: () => Promise<readonly Change[] | null>,
): Promise<void> {
  const { database, secretStore } = services;
  if (entries.length === 0) return runTransaction(database, async () => (await buildChanges()) ?? []);
  const revision = createToken();
  const references = entries.map((entry) => {
    const id = formatReferenceId(entry.kind, entry.ownerId);
    return { ...entry, id, keychainKey: `${id}.${revision}` };
  });
  const newKeys = references.filter(({ value }) => value !== null).map(({ keychainKey }) => keychainKey);
  const stagedKeys = getStagedKeys(services);
  for (const key of newKeys) stagedKeys.add(key);
  try {
    // A key is listed before its entry exists, so that no entry can be orphaned.
    await applyChanges(
      database,
      newKeys.map((id) => putRow(keychainKeysTable, { id })),
    );
    for (const { keychainKey, kind, value } of references) {
      if (value !== null) await secretStore.setSecret(keychainKey, value, ACCESSIBILITY_BY_KIND[kind]);
    }
    const secretChanges = references.map(({ id, keychainKey, value }) =>
      value === null
        ? deleteRow(secretReferencesTable, id)
        : putRow(secretReferencesTable, { id, keychainKey }),
    );
    await runTransaction(database, async () => {
      const changes = await buildChanges();
      return changes === null ? [] : [...changes, ...secretChanges];
    });
  } finally {
    for (const key of newKeys) stagedKeys.delete(key);
    await awaitAndReportErrors(services, [deleteUnreferencedSecrets(services)]);
  }
}
