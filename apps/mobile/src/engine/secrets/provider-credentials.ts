import type { Integration } from '@uptime/core/monitors/integration';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { z } from 'zod';

import { queryIntegration } from '../../database/tables/integrations';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { readSecret, type SecretEntry } from './secrets';

const credentialsSchema = z.object({
  apiKey: z.string().nullable(),
  username: z.string().nullable(),
  /** Present when the address contains a token, which the integration's row masks. */
  baseUrl: z.string().nullable().optional(),
});
export type ProviderCredentials = z.infer<typeof credentialsSchema>;

/** Returns the `baseUrl` of an integration's row. */
export function maskBaseUrl(baseUrl: string | null): string | null {
  return baseUrl && maskUrlSecrets(baseUrl);
}

/** Returns the `baseUrl` to which requests go. */
export function getUnmaskedBaseUrl(
  integration: Pick<Integration, 'baseUrl'>,
  credentials: ProviderCredentials | null,
): string | null {
  return credentials?.baseUrl ?? integration.baseUrl;
}

/** Returns null when the keychain has no entry. A provider that needs no credentials has an entry too. */
export async function readCredentials(
  services: Services,
  integrationId: string,
): Promise<ProviderCredentials | null> {
  const json = await readSecret(services, 'providerCredentials', integrationId);
  return json === null ? null : credentialsSchema.parse(JSON.parse(json));
}

/** Reads one committed state, so that a concurrent edit cannot pair one host with another's key. */
export function readConnection(
  services: Services,
  integrationId: string,
): Promise<{ integration: Integration | null; credentials: ProviderCredentials | null }> {
  return runReadTransaction(services.database, async () => ({
    integration: await queryIntegration(services.database, integrationId).fetch(),
    credentials: await readCredentials(services, integrationId),
  }));
}

export function buildCredentialsEntry(
  integrationId: string,
  { apiKey, username, baseUrl = null }: ProviderCredentials,
): SecretEntry {
  const credentials = maskBaseUrl(baseUrl) === baseUrl ? { apiKey, username } : { apiKey, username, baseUrl };
  return { kind: 'providerCredentials', ownerId: integrationId, value: JSON.stringify(credentials) };
}
