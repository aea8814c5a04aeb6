import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import type { MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import {
  buildStatusUpload,
  getIntegrationsResponseSchema,
  type PutIntegrationRequest,
  type RelayIntegration,
  type StatusUpload,
} from '@uptime/core/relay/integration-protocol';
import type { AlertSettings } from '@uptime/core/relay/alert-settings';

import { queryGroup } from '../../database/tables/groups';
import { queryIntegration } from '../../database/tables/integrations';
import { queryMonitorsById } from '../../database/tables/monitors';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies, loadIntegrationPolicy } from '../context/alert-policies';
import { convertToObservedMonitor, fetchExternalMonitors } from '../integrations/external-monitors';
import { querySyncState } from '../integrations/sync-state';
import { getUnmaskedBaseUrl, readCredentials } from '../secrets/provider-credentials';
import { readSecret } from '../secrets/secrets';
import { sendRelayRequest } from './relay-client';
import type { RelayItem } from './relay-settings';
import { computeFingerprint } from './fingerprints';
import { buildAlertSettings, loadDependencyReferences } from './uploaded-fields';

type SharedConnection = Pick<PutIntegrationRequest, 'baseUrl' | 'apiKey' | 'username' | 'pinnedFingerprint'>;

/** Without consent the address stays on the phone too, because the relay would poll a keyless provider with it. */
async function loadSharedConnection(services: Services, integration: Integration): Promise<SharedConnection> {
  const credentials = integration.isKeyShared ? await readCredentials(services, integration.id) : null;
  if (credentials === null) return {};
  return {
    baseUrl: getUnmaskedBaseUrl(integration, credentials) ?? undefined,
    apiKey: credentials.apiKey ?? undefined,
    username: credentials.username ?? undefined,
    pinnedFingerprint: integration.pinnedFingerprint ?? undefined,
  };
}

/** Returns the windows that every one of `policies` inherits from the monitor `dependencyId`. */
async function loadInheritedSchedules(
  services: Services,
  dependencyId: string | null,
  policies: AlertPolicies,
): Promise<MaintenanceSchedule[]> {
  if (dependencyId === null) return [];
  const isSharedByAll = [...policies.values()].every(
    ({ monitorId, dependsOnMonitorId }) => dependsOnMonitorId === dependencyId || monitorId === dependencyId,
  );
  if (policies.size === 0 || !isSharedByAll) return [];
  const dependencies = await queryMonitorsById(services.database, [dependencyId]).fetch();
  return (await loadAlertPolicies(services, dependencies)).get(dependencyId)?.maintenanceSchedules ?? [];
}

/** Returns the integration's alert settings, and for each monitor only what differs from them. */
async function loadAlertSettings(
  services: Services,
  integration: Integration,
): Promise<AlertSettings & Pick<PutIntegrationRequest, 'monitorSettings'>> {
  const monitors = await fetchExternalMonitors(services.database, integration.id);
  const policies = await loadAlertPolicies(services, monitors);
  const references = await loadDependencyReferences(services, policies);
  const group = await queryGroup(services.database, integration.id).fetch();
  const groupDependencyId = group?.dependsOnMonitorId ?? null;
  const groupDependency = references.get(groupDependencyId);
  const settings = buildAlertSettings(await loadIntegrationPolicy(services, integration));
  const inheritedSchedules = await loadInheritedSchedules(services, groupDependencyId, policies);
  const groupSchedules = new Map(
    [...settings.maintenanceWindows, ...inheritedSchedules].map((schedule) => [
      JSON.stringify(schedule),
      schedule,
    ]),
  );

  const monitorSettings = monitors
    .map(({ id, config, mutedUntil }) => {
      const { dependsOnMonitorId = null, maintenanceSchedules = [] } = policies.get(id) ?? {};
      const dependency = references.get(dependsOnMonitorId);
      return {
        remoteId: config.remoteId,
        mutedUntil,
        maintenanceWindows: maintenanceSchedules.filter(
          (schedule) => !groupSchedules.has(JSON.stringify(schedule)),
        ),
        dependsOn: dependency === groupDependency ? undefined : (dependency ?? null),
        hideRequestedAt: config.absence?.hideRequestedAt,
      };
    })
    .filter(
      ({ mutedUntil, maintenanceWindows, dependsOn, hideRequestedAt }) =>
        mutedUntil !== null ||
        maintenanceWindows.length > 0 ||
        dependsOn !== undefined ||
        hideRequestedAt !== undefined,
    );
  return {
    ...settings,
    maintenanceWindows: [...groupSchedules.values()],
    dependsOn: groupDependency,
    monitorSettings,
  };
}

/** Returns the part of the upload that needs no keychain. */
export async function loadRelaySettings(
  services: Services,
  integration: Integration,
): Promise<PutIntegrationRequest> {
  const { provider, name } = integration;
  return { provider, name, ...(await loadAlertSettings(services, integration)) };
}

async function buildRelayConfig(
  services: Services,
  integration: Integration,
): Promise<PutIntegrationRequest> {
  const { id, hasWebhook } = integration;
  const webhookToken = hasWebhook ? await readSecret(services, 'webhookToken', id) : null;
  return {
    ...(await loadRelaySettings(services, integration)),
    ...(await loadSharedConnection(services, integration)),
    webhookToken: webhookToken ?? undefined,
  };
}

/** Returns the body of `PUT /integrations/{id}`, or null when the relay must not have the integration. */
export function loadRelayConfig(
  services: Services,
  integrationId: string,
): Promise<PutIntegrationRequest | null> {
  return runReadTransaction(services.database, async () => {
    const integration = await queryIntegration(services.database, integrationId).fetch();
    return integration !== null && isActiveOnRelay(integration)
      ? buildRelayConfig(services, integration)
      : null;
  });
}

/** The fingerprints of secrets are keyed with the device UUID, so that the database alone cannot confirm a guess. */
export async function buildIntegrationItem(
  services: Services,
  integrationId: string,
  { baseUrl, apiKey, username, pinnedFingerprint, webhookToken, ...settings }: PutIntegrationRequest,
): Promise<RelayItem> {
  return {
    id: integrationId,
    name: settings.name,
    keyFingerprint: await computeFingerprint(services, [baseUrl, apiKey, username, pinnedFingerprint]),
    urlFingerprint: await computeFingerprint(services, [webhookToken]),
    settingsFingerprint: JSON.stringify(settings),
  };
}

/** Returns the body of `POST /integrations/{id}/statuses`, or null before the first complete sync. */
export async function loadStatusUpload(
  { database, clock }: Services,
  { id }: Integration,
): Promise<StatusUpload | null> {
  const { listedAt } = await querySyncState(database, id).fetch();
  if (listedAt === null) return null;
  const monitors = (await fetchExternalMonitors(database, id))
    .map(convertToObservedMonitor)
    .filter(({ absence }) => absence === undefined);
  return buildStatusUpload({ observedAt: listedAt, monitors }, clock.now());
}

/** Rejects with `RelayError`. */
export async function fetchRelayIntegrations(
  services: Services,
  coverageSince = 0,
): Promise<RelayIntegration[]> {
  const path = `/integrations?sendsReceipts=true&coverageSince=${coverageSince}`;
  const request = { method: 'GET', path } as const;
  return (await sendRelayRequest(services, request, getIntegrationsResponseSchema)).integrations;
}
