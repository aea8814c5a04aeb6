import type { Integration } from '@uptime/core/monitors/integration';
import type { RemoteMonitor } from '@uptime/core/relay/integration-protocol';
import { UserFacingError } from '@uptime/core/user-error';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ProviderConnection } from '@uptime/providers/shared/provider';

import { queryIntegrations } from '../../../database/tables/integrations';
import { type ExternalMonitor, fetchExternalMonitors } from '../../../engine/integrations/external-monitors';
import { getProviderUrl } from '../../../engine/integrations/provider-address';
import { getUnmaskedBaseUrl, readCredentials } from '../../../engine/secrets/provider-credentials';
import type { Services } from '../../../services/services';

type Account = ProviderConnection & Pick<Integration, 'provider'>;

/** The integration `integrationId` already reads the account. */
export class DuplicateAccountError extends UserFacingError {
  readonly integrationId: string;

  constructor({ id, name }: Integration) {
    super(`“${name}” reads this account. To change its key or address, edit it.`);
    this.integrationId = id;
  }
}

/** An equal `remoteId` is not enough, because every Uptime Kuma server numbers its monitors from 1. */
function hasSharedMonitor(
  storedMonitors: readonly ExternalMonitor[],
  listedMonitors: readonly RemoteMonitor[],
): boolean {
  const listedById = new Map(listedMonitors.map((monitor) => [monitor.remoteId, monitor]));
  return storedMonitors.some(({ name, config }) => {
    const listed = listedById.get(config.remoteId);
    return listed?.name === name || (config.target !== null && listed?.target === config.target);
  });
}

async function isSameAccount(
  services: Services,
  integration: Integration,
  account: Account,
  listedMonitors: readonly RemoteMonitor[],
): Promise<boolean> {
  const { id, provider } = integration;
  if (provider !== account.provider) return false;
  const credentials = await readCredentials(services, id);
  const baseUrl = getUnmaskedBaseUrl(integration, credentials);
  const isSameAddress = getProviderUrl({ provider, baseUrl }) === getProviderUrl(account);
  // A password does not identify an account, because several servers can have the same one.
  const isSameKey = PROVIDERS[provider].form.username === null && credentials?.apiKey === account.apiKey;
  if (isSameAddress && isSameKey) return true;
  // Two servers can watch the same targets on purpose, for example from two regions.
  if (!isSameAddress && !isSameKey) return false;
  return hasSharedMonitor(await fetchExternalMonitors(services.database, id), listedMonitors);
}

/** Throws `DuplicateAccountError` when an integration other than `integrationId` reads `account`. */
export async function assertNotConnected(
  services: Services,
  integrationId: string,
  account: Account,
  listedMonitors: readonly RemoteMonitor[],
): Promise<void> {
  for (const other of await queryIntegrations(services.database).fetch()) {
    if (other.id !== integrationId && (await isSameAccount(services, other, account, listedMonitors)))
      throw new DuplicateAccountError(other);
  }
}

/** Another server's monitors would inherit the histories of the stored ones that have their ids. */
export async function assertNoIdCollision(
  { database }: Services,
  integrationId: string,
  listedMonitors: readonly RemoteMonitor[],
): Promise<void> {
  const listedIds = new Set(listedMonitors.map(({ remoteId }) => remoteId));
  const storedMonitors = await fetchExternalMonitors(database, integrationId);
  const hasSharedId = storedMonitors.some(({ config }) => listedIds.has(config.remoteId));
  if (hasSharedId && !hasSharedMonitor(storedMonitors, listedMonitors)) {
    throw new UserFacingError(
      'This is another server, with other monitors. Connect it as a new integration, so that the histories stay separate.',
    );
  }
}
