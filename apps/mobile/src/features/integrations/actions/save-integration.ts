import { assertWithinLimit } from '@uptime/core/entitlements';
import {
  type AllowedNetworks,
  isNetworkAllowed,
  type NetworkState,
} from '@uptime/core/monitors/allowed-networks';
import type { Group } from '@uptime/core/monitors/group';
import { type Integration, integrationSchema } from '@uptime/core/monitors/integration';
import { alertDampingShape } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';
import type { PollResult } from '@uptime/providers/poll';
import { z } from 'zod';

import { groupsTable, queryGroups } from '../../../database/tables/groups';
import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { buildNewGroup } from '../../../engine/edits/edit-groups';
import { assertValidDependencies } from '../../../engine/edits/validate-dependencies';
import { fetchIntegration } from '../../../engine/integrations/integration-snapshot';
import { canRelayReach, getProviderOrigin } from '../../../engine/integrations/provider-address';
import { pollIntegration } from '../../../engine/polling/poll-integration';
import { commitPollResult } from '../../../engine/polling/store-sync';
import { createId } from '../../../engine/runtime/random-ids';
import {
  buildCredentialsEntry,
  maskBaseUrl,
  type ProviderCredentials,
  readConnection,
} from '../../../engine/secrets/provider-credentials';
import type { Services } from '../../../services/services';
import { assertNoIdCollision, assertNotConnected } from './account-identity';
import { setKeyShared } from './real-time';
import { updateIntegration } from './update-integration';

// Parsing a draft with this schema also strips its credentials.
const editableFieldsSchema = integrationSchema.pick({
  provider: true,
  name: true,
  baseUrl: true,
  pinnedFingerprint: true,
  allowedNetworks: true,
  profileIds: true,
  isCritical: true,
  escalationEnabled: true,
  alertDelaySec: true,
  flapDampingEnabled: true,
});

// A default would overwrite the stored value of a field that the edit omits. `baseUrl` is stored only after a test.
const changedFieldsSchema = editableFieldsSchema
  .omit({ baseUrl: true })
  .extend({
    alertDelaySec: alertDampingShape.alertDelaySec.unwrap(),
    flapDampingEnabled: alertDampingShape.flapDampingEnabled.unwrap(),
    dependsOnMonitorId: z.string().nullable(),
  })
  .partial();

const TESTED_FIELDS = ['baseUrl', 'pinnedFingerprint', 'username', 'apiKey'] as const;

export type IntegrationDraft = z.infer<typeof editableFieldsSchema> &
  ProviderCredentials &
  Partial<Pick<Group, 'dependsOnMonitorId'>>;

/** An edit would send the saved key to `origin`, which the user has not confirmed. */
export class UnconfirmedOriginError extends Error {
  readonly origin: string;

  constructor(origin: string) {
    super('confirmedOrigin must equal the origin of baseUrl when apiKey is unchanged');
    this.origin = origin;
  }
}

/** The connection was not tested, because the phone is offline or on a network outside `allowedNetworks`. */
export class WrongNetworkError extends UserFacingError {
  readonly allowedNetworks: AllowedNetworks;

  constructor(message: string, allowedNetworks: AllowedNetworks) {
    super(message);
    this.allowedNetworks = allowedNetworks;
  }
}

/** Returns null when `network` allows a connection test. */
export function describeNetworkProblem(
  allowedNetworks: AllowedNetworks,
  network: NetworkState,
): string | null {
  if (!network.isConnected) return 'This phone is offline.';
  return isNetworkAllowed(allowedNetworks, network)
    ? null
    : 'This phone is not on a network listed under “Check from”.';
}

/** Rejects with a `UserFacingError`, which is a `ProviderError` after a request. */
async function testConnection(
  services: Services,
  draft: IntegrationDraft,
): Promise<Extract<PollResult, { isSuccess: true }>> {
  const problem = describeNetworkProblem(draft.allowedNetworks, await services.networkInfo.getNetworkState());
  if (problem !== null) throw new WrongNetworkError(problem, draft.allowedNetworks);
  const result = await pollIntegration(services, draft, draft);
  if (!result.isSuccess) throw result.error;
  return result;
}

async function assertCanAddIntegration(services: Services): Promise<void> {
  const integrations = await queryIntegrations(services.database).fetch();
  assertWithinLimit(await getPlan(services), 'integrations', integrations.length);
}

/** Saves nothing unless the connection test passes. Returns the new id. Throws `PlanLimitError`. */
export async function createIntegration(services: Services, draft: IntegrationDraft): Promise<string> {
  const { database, clock } = services;
  const integration: Integration = {
    ...editableFieldsSchema.parse(draft),
    id: createId(),
    baseUrl: maskBaseUrl(draft.baseUrl),
    isKeyShared: false,
    hasWebhook: false,
    serverId: null,
    isLocked: false,
    state: 'ok',
    isStale: false,
    syncedAt: null,
    createdAt: clock.now(),
  };
  await assertCanAddIntegration(services);
  const result = await testConnection(services, draft);
  await assertNotConnected(services, integration.id, draft, result.listing.monitors);
  await commitChanges(services, async () => {
    // Another integration may have been saved during the test.
    await assertCanAddIntegration(services);
    const group = {
      ...buildNewGroup(integration.id, integration.name, await queryGroups(database).fetch()),
      isIntegration: true,
      dependsOnMonitorId: draft.dependsOnMonitorId ?? null,
    };
    await assertValidDependencies(database, { groups: [group] });
    return [putRow(integrationsTable, integration), putRow(groupsTable, group)];
  }, [buildCredentialsEntry(integration.id, draft)]);
  await commitPollResult(services, integration, result);
  return integration.id;
}

/**
 * Stores only `changes`, so that other fields keep what was written while the form was open. Tests only a changed
 * connection, so that the alert settings can be edited from any network. Throws `UnconfirmedOriginError`.
 */
export async function editIntegration(
  services: Services,
  integrationId: string,
  changes: Partial<IntegrationDraft>,
  confirmedOrigin: string | null = null,
): Promise<void> {
  const fields = changedFieldsSchema.parse(changes);
  const { integration, credentials } = await readConnection(services, integrationId);
  if (integration === null) throw new UserFacingError('This integration has been removed.');
  const stored = { ...integration, apiKey: null, username: null, ...credentials };
  const draft = { ...stored, ...changes };
  if (credentials !== null && TESTED_FIELDS.every((field) => draft[field] === stored[field]))
    return updateIntegration(services, integrationId, fields);

  const origin = getProviderOrigin(draft);
  const usesSavedKey = draft.apiKey !== null && draft.apiKey === stored.apiKey;
  if (usesSavedKey && origin !== getProviderOrigin(stored) && origin !== confirmedOrigin)
    throw new UnconfirmedOriginError(origin);

  const result = await testConnection(services, draft);
  await assertNotConnected(services, integrationId, draft, result.listing.monitors);
  await assertNoIdCollision(services, integrationId, result.listing.monitors);
  if (stored.isKeyShared && !canRelayReach(draft)) await setKeyShared(services, integrationId, false);
  // The key is stored with the address at which it has worked.
  const address = { baseUrl: maskBaseUrl(draft.baseUrl), pinnedFingerprint: draft.pinnedFingerprint };
  const secrets = [buildCredentialsEntry(integrationId, draft)];
  await updateIntegration(services, integrationId, { ...fields, ...address }, secrets);
  await commitPollResult(services, await fetchIntegration(services, integrationId), result);
}
