import { applyIdChanges, diffIds, pickChangedFields } from '@uptime/core/edits';
import { type Endpoint, getUrlEndpoint } from '@uptime/core/endpoint';
import { allowedNetworksSchema } from '@uptime/core/monitors/allowed-networks';
import {
  type Integration,
  integrationSchema,
  type ProviderId,
  providerIdSchema,
} from '@uptime/core/monitors/integration';
import { MAX_NAME_LENGTH } from '@uptime/core/text';
import { CONNECTION_FIELD_NAMES, parseConnectionField } from '@uptime/providers/connection-form';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ConnectionFieldName } from '@uptime/providers/shared/provider';
import { z } from 'zod';

import { queryProfiles } from '../../../database/tables/profiles';
import { requestDefaultAllowedNetworks } from '../../../engine/checks/default-networks';
import { getUnmaskedBaseUrl, type ProviderCredentials } from '../../../engine/secrets/provider-credentials';
import type { Services } from '../../../services/services';
import type { IntegrationDraft } from './save-integration';

// Parsing an integration or the form's values with this schema selects these fields.
const alertSettingsSchema = integrationSchema.pick({
  profileIds: true,
  isCritical: true,
  escalationEnabled: true,
  alertDelaySec: true,
  flapDampingEnabled: true,
});

export const integrationFormSchema = alertSettingsSchema
  .extend({
    provider: providerIdSchema,
    /** Stored in the integration's group. */
    dependsOnMonitorId: z.string().nullable(),
    name: z.string().trim().max(MAX_NAME_LENGTH, `Use at most ${MAX_NAME_LENGTH} characters.`),
    baseUrl: z.string(),
    username: z.string(),
    apiKey: z.string(),
    /** Applies only while the address has this `host`. */
    pin: z.object({ host: z.string(), fingerprint: z.string() }).nullable(),
    /** Null until the user chooses. The networks follow the address until then. */
    networkChoice: z.object({ allowedNetworks: allowedNetworksSchema }).nullable(),
  })
  .superRefine((values, context) => {
    for (const name of CONNECTION_FIELD_NAMES) {
      const result = parseConnectionField(values.provider, name, values[name]);
      if (!result.isValid) context.addIssue({ code: 'custom', path: [name], message: result.message });
    }
  });
export type IntegrationFormValues = z.infer<typeof integrationFormSchema>;

type AddressValues = Pick<IntegrationFormValues, 'provider' | 'baseUrl' | 'pin'>;

export interface FormAddress extends Endpoint {
  baseUrl: string;
  isHttps: boolean;
  pinnedFingerprint: string | null;
}

export function buildNewFormValues(provider: ProviderId): IntegrationFormValues {
  const textValues = { name: '', baseUrl: '', username: '', apiKey: '' };
  return {
    ...textValues,
    provider,
    pin: null,
    networkChoice: null,
    profileIds: [],
    isCritical: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    dependsOnMonitorId: null,
  };
}

/** Clears the connection, so that one service's key and address are never used for another. */
export function changeFormProvider(
  values: z.input<typeof integrationFormSchema>,
  provider: ProviderId,
): IntegrationFormValues {
  const { name, dependsOnMonitorId } = values;
  return { ...buildNewFormValues(provider), ...alertSettingsSchema.parse(values), name, dependsOnMonitorId };
}

export function buildEditFormValues(
  integration: Integration,
  credentials: ProviderCredentials | null,
  dependsOnMonitorId: string | null,
): IntegrationFormValues {
  const { provider, name, baseUrl, pinnedFingerprint, allowedNetworks } = integration;
  const isPinned = baseUrl !== null && pinnedFingerprint !== null;
  return {
    ...alertSettingsSchema.parse(integration),
    provider,
    name,
    baseUrl: getUnmaskedBaseUrl(integration, credentials) ?? '',
    username: credentials?.username ?? '',
    apiKey: credentials?.apiKey ?? '',
    pin: isPinned ? { host: getUrlEndpoint(baseUrl).host, fingerprint: pinnedFingerprint } : null,
    networkChoice: { allowedNetworks },
    dependsOnMonitorId,
  };
}

function getParsedField(provider: ProviderId, name: ConnectionFieldName, text: string): string | null {
  const result = parseConnectionField(provider, name, text);
  return result.isValid ? result.value : null;
}

/** Returns null while the address is absent, empty or invalid. */
export function getFormAddress({ provider, baseUrl: text, pin }: AddressValues): FormAddress | null {
  const baseUrl = getParsedField(provider, 'baseUrl', text);
  if (baseUrl === null) return null;
  const endpoint = getUrlEndpoint(baseUrl);
  const isHttps = baseUrl.startsWith('https:');
  const pinnedFingerprint = isHttps && pin?.host === endpoint.host ? pin.fingerprint : null;
  return { ...endpoint, baseUrl, isHttps, pinnedFingerprint };
}

/** `values` must have passed `integrationFormSchema`. It may show the location permission prompt. */
export async function buildDraft(
  services: Services,
  values: IntegrationFormValues,
): Promise<IntegrationDraft> {
  const { provider, name, networkChoice, profileIds, dependsOnMonitorId } = values;
  const address = getFormAddress(values);
  const profiles = await queryProfiles(services.database).fetch();
  return {
    ...alertSettingsSchema.parse(values),
    provider,
    name: name || PROVIDERS[provider].displayName,
    baseUrl: address?.baseUrl ?? null,
    username: getParsedField(provider, 'username', values.username),
    apiKey: getParsedField(provider, 'apiKey', values.apiKey),
    pinnedFingerprint: address?.pinnedFingerprint ?? null,
    allowedNetworks: networkChoice
      ? networkChoice.allowedNetworks
      : await requestDefaultAllowedNetworks(services, address?.host ?? null),
    profileIds: profileIds.filter((profileId) => profiles.some(({ id }) => id === profileId)),
    dependsOnMonitorId,
  };
}

/** Returns what the user has changed since `initialValues`. `integration` is the current row. */
export async function buildDraftChanges(
  services: Services,
  integration: Integration,
  initialValues: IntegrationFormValues,
  values: IntegrationFormValues,
): Promise<Partial<IntegrationDraft>> {
  const initialDraft = await buildDraft(services, initialValues);
  const changes = pickChangedFields(initialDraft, await buildDraft(services, values));
  if (changes.profileIds === undefined) return changes;
  const profileChanges = diffIds(initialDraft.profileIds, changes.profileIds);
  return { ...changes, profileIds: applyIdChanges(integration.profileIds, profileChanges) };
}
