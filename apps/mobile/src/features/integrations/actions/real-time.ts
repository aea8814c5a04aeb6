import { hasRealTimeAlerts } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { MAX_INTEGRATIONS_PER_DEVICE } from '@uptime/core/relay/integration-protocol';
import { UserFacingError } from '@uptime/core/user-error';
import { ProviderError } from '@uptime/providers/shared/provider-error';
import { isKeyRequiredForWebhook } from '@uptime/providers/webhook';

import { queryIntegrations } from '../../../database/tables/integrations';
import { fetchIntegration } from '../../../engine/integrations/integration-snapshot';
import { canRelayReach } from '../../../engine/integrations/provider-address';
import { downloadIntegrations } from '../../../engine/relay/download-integrations';
import { runWithRelayLock } from '../../../engine/relay/relay-session';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { createToken } from '../../../engine/runtime/random-ids';
import { readSecret, type SecretEntry } from '../../../engine/secrets/secrets';
import type { Services } from '../../../services/services';
import { updateIntegration } from './update-integration';

type RealTimeFields = Partial<Pick<Integration, 'isKeyShared' | 'hasWebhook'>>;

async function assertRelayHasCapacity({ config, database }: Services, integrationId: string): Promise<void> {
  if (config.relayUrl === null) throw new UserFacingError('This version of the app has no alert relay.');
  const others = (await queryIntegrations(database).fetch()).filter(({ id }) => id !== integrationId);
  if (others.filter(hasRealTimeAlerts).length >= MAX_INTEGRATIONS_PER_DEVICE) {
    throw new UserFacingError(
      `Real-time alerts work for at most ${MAX_INTEGRATIONS_PER_DEVICE} integrations.`,
    );
  }
}

async function disableOptions(
  services: Services,
  integrationId: string,
  fields: RealTimeFields,
): Promise<void> {
  // The phone can take over only the incidents that it knows. The lock keeps a download from reverting that.
  await Promise.all([syncWithRelay(services), downloadIntegrations(services)]);
  await runWithRelayLock(services, () => updateIntegration(services, integrationId, fields));
}

/** Pass true only after the user's explicit consent. */
export async function setKeyShared(
  services: Services,
  integrationId: string,
  isKeyShared: boolean,
): Promise<void> {
  const integration = await fetchIntegration(services, integrationId);
  if (!isKeyShared) {
    const hasWebhook = integration.hasWebhook && !isKeyRequiredForWebhook(integration.provider);
    return disableOptions(services, integrationId, { isKeyShared, hasWebhook });
  }
  if (!canRelayReach(integration)) throw new ProviderError('address_not_public');
  await assertRelayHasCapacity(services, integrationId);
  await updateIntegration(services, integrationId, { isKeyShared });
}

function createTokenEntry(integrationId: string): SecretEntry {
  return { kind: 'webhookToken', ownerId: integrationId, value: createToken() };
}

/** The previous URL works until the relay has accepted the new one. */
export function replaceWebhookUrl(services: Services, integrationId: string): Promise<void> {
  return updateIntegration(services, integrationId, {}, [createTokenEntry(integrationId)]);
}

/** The URL stays the same when the webhook is enabled again, so the provider needs no new setup. */
export async function setWebhookEnabled(
  services: Services,
  integrationId: string,
  hasWebhook: boolean,
): Promise<void> {
  if (!hasWebhook) return disableOptions(services, integrationId, { hasWebhook });
  const { provider, isKeyShared } = await fetchIntegration(services, integrationId);
  if (isKeyRequiredForWebhook(provider) && !isKeyShared) {
    throw new UserFacingError('This service’s webhook works only when the key is shared with the relay.');
  }
  await assertRelayHasCapacity(services, integrationId);
  const hasToken = (await readWebhookUrl(services, integrationId)) !== null;
  const secrets = hasToken ? [] : [createTokenEntry(integrationId)];
  await updateIntegration(services, integrationId, { hasWebhook }, secrets);
}

/** Returns null when the keychain has no token or the build has no relay. */
export async function readWebhookUrl(services: Services, integrationId: string): Promise<string | null> {
  const { relayUrl } = services.config;
  const webhookToken = await readSecret(services, 'webhookToken', integrationId);
  return relayUrl === null || webhookToken === null ? null : `${relayUrl}/webhooks/${webhookToken}`;
}
