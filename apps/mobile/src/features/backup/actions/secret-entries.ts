import { isYieldDue, yieldToEventLoop } from '@uptime/core/event-loop';
import type { BackupSecrets, Configuration } from '@uptime/core/export/export-format';
import { isOwnMonitor } from '@uptime/core/monitors/monitor';

import {
  readSecret,
  SECRET_KINDS_BY_OWNER,
  type SecretEntry,
  type SecretOwnerType,
} from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';

export type SecretKey = Omit<SecretEntry, 'value'>;

function listOwnerKeys(ownerType: SecretOwnerType, owners: readonly { id: string }[]): SecretKey[] {
  return owners.flatMap(({ id }) => SECRET_KINDS_BY_OWNER[ownerType].map((kind) => ({ kind, ownerId: id })));
}

/** Lists every keychain entry that the rows of `configuration` can have. */
export function listSecretKeys({
  monitors,
  integrations,
  servers,
  contacts,
  savedCommands,
}: Configuration): SecretKey[] {
  return [
    ...listOwnerKeys('monitor', monitors.filter(isOwnMonitor)),
    ...listOwnerKeys('integration', integrations),
    ...listOwnerKeys('server', servers),
    ...listOwnerKeys('contact', contacts),
    ...listOwnerKeys('savedCommand', savedCommands),
  ];
}

export async function readSecretEntries(
  services: Services,
  keys: readonly SecretKey[],
): Promise<SecretEntry[]> {
  const entries: SecretEntry[] = [];
  for (const { kind, ownerId } of keys) {
    if (isYieldDue()) await yieldToEventLoop();
    entries.push({ kind, ownerId, value: await readSecret(services, kind, ownerId) });
  }
  return entries;
}

/** Returns those of a file's secrets that belong to a row of `configuration`. */
export function selectSecretEntries(
  configuration: Configuration,
  fileSecrets: BackupSecrets['secrets'],
): SecretEntry[] {
  const valuesByKey = new Map(fileSecrets.map(({ kind, ownerId, value }) => [`${kind}.${ownerId}`, value]));
  return listSecretKeys(configuration)
    .map((key) => ({ ...key, value: valuesByKey.get(`${key.kind}.${key.ownerId}`) ?? null }))
    .filter(({ value }) => value !== null);
}
