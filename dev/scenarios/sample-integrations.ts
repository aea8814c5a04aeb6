import type { Integration } from '@uptime/core/monitors/integration';
import type { IntegrationDraft } from '@uptime/mobile/src/features/integrations/actions/save-integration';
import { PROVIDERS } from '@uptime/providers/registry';

import { START_AT } from '../builders';
import type { FakeProviders } from '../servers/providers/fake-providers';

export function buildIntegration(fields: Partial<Integration> = {}): Integration {
  return {
    id: 'kuma',
    provider: 'uptime_kuma',
    name: 'Uptime Kuma',
    baseUrl: 'https://kuma.example.com',
    pinnedFingerprint: null,
    allowedNetworks: null,
    profileIds: [],
    isCritical: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    isKeyShared: false,
    hasWebhook: false,
    serverId: null,
    isLocked: false,
    state: 'ok',
    isStale: false,
    syncedAt: START_AT,
    createdAt: START_AT,
    ...fields,
  };
}

/** Returns a draft with the address and the sample key of a fake provider, by default Uptime Kuma. */
export function buildIntegrationDraft(
  providers: FakeProviders,
  fields: Partial<IntegrationDraft> = {},
): IntegrationDraft {
  const { provider = 'uptime_kuma' } = fields;
  const integration = buildIntegration({ name: PROVIDERS[provider].displayName });
  return { ...integration, ...providers.getConnection(provider), ...fields };
}
