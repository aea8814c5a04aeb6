import { commitWithSecrets, type SecretEntry } from '@uptime/mobile/src/engine/secrets/secrets';
import type { Services } from '@uptime/mobile/src/services/services';

/** Stores secrets without a change to their rows. */
export function seedSecrets(services: Services, entries: readonly SecretEntry[]): Promise<void> {
  return commitWithSecrets(services, entries, async () => []);
}
