import { yieldToEventLoop } from '@uptime/core/event-loop';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';

import {
  enableSecureDelete,
  eraseFreedSpace,
  maskMonitorResults,
  maskOpenIncidents,
  maskResolvedIncidents,
} from '../../database/queries/mask-history';
import { integrationsTable, queryIntegration, queryIntegrations } from '../../database/tables/integrations';
import { monitorsTable, queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { URL_MIGRATION_SETTING } from '../../database/tables/secrets';
import { putSetting, querySetting, settingsTable } from '../../database/tables/settings';
import { applyChanges, deleteRow, putRow, runTransaction } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { runCoalesced } from '../runtime/concurrency';
import { extractUrlSecret } from './http-secrets';
import { buildCredentialsEntry, maskBaseUrl, readCredentials } from './provider-credentials';
import { commitWithSecrets, type SecretEntry } from './secrets';

/** A plain export of version 1 holds this in place of each query value. */
const REDACTED_QUERY_PATTERN = /[?&=]REDACTED$/;
const BATCH_MONITOR_COUNT = 200;

function maskExternalConfig(config: MonitorConfig): MonitorConfig {
  if (config.type !== 'external') return config;
  const { remoteId, target } = config;
  return { ...config, remoteId: maskRemoteId(remoteId), target: target && maskUrlSecrets(target) };
}

/** Masks everything except an HTTP monitor's URL. */
function maskMonitorTexts(monitor: Monitor): Monitor {
  const { name, config, state } = monitor;
  return {
    ...monitor,
    name: maskUrlSecrets(name),
    config: maskExternalConfig(config),
    state: { ...state, summary: maskUrlSecrets(state.summary), detail: maskUrlSecrets(state.detail) },
  };
}

/** Converts a monitor of version 1, and leaves a later one unchanged. Commit `secretEntries` with the row. */
export function convertVersion1Monitor(monitor: Monitor): { monitor: Monitor; secretEntries: SecretEntry[] } {
  const maskedMonitor = maskMonitorTexts(monitor);
  const { config, httpUrl } = extractUrlSecret(maskedMonitor.config);
  const hasUrlSecret = httpUrl !== null && !REDACTED_QUERY_PATTERN.test(httpUrl);
  return {
    monitor: { ...maskedMonitor, config },
    secretEntries: hasUrlSecret ? [{ kind: 'httpUrl', ownerId: monitor.id, value: httpUrl }] : [],
  };
}

function getUnmaskedUrl({ config }: Monitor): string | null {
  return extractUrlSecret(config).httpUrl;
}

async function fetchUnmaskedMonitors({ database }: Services): Promise<Monitor[]> {
  const monitors = await queryMonitors(database).fetch();
  return monitors.filter((monitor) => getUnmaskedUrl(monitor) !== null).slice(0, BATCH_MONITOR_COUNT);
}

/** Commits nothing when one of `monitors` was deleted or got another URL during the keychain writes. */
function moveUrlsToKeychain(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const { database } = services;
  const urlsById = new Map(monitors.map((monitor) => [monitor.id, getUnmaskedUrl(monitor)]));
  const entries = monitors.flatMap((monitor) => convertVersion1Monitor(monitor).secretEntries);
  return commitWithSecrets(services, entries, async () => {
    const rows = (await queryMonitorsById(database, [...urlsById.keys()]).fetch()).filter(
      (row) => getUnmaskedUrl(row) === urlsById.get(row.id),
    );
    if (rows.length < monitors.length) return null;
    return rows.map((row) => putRow(monitorsTable, convertVersion1Monitor(row).monitor));
  });
}

/**
 * Removes the URL secrets that version 1 stored in monitors and open incidents. After a failure, the next call
 * continues. A monitor whose URL has not moved yet is checked from its row.
 */
export function migrateMonitorUrls(services: Services): Promise<void> {
  const { database } = services;
  return runCoalesced(services, 'migrateMonitorUrls', async () => {
    if ((await querySetting(database, URL_MIGRATION_SETTING).fetch()) !== 'monitors') return;
    // The texts go first, because they reach notifications and need no keychain.
    await runTransaction(database, async () =>
      (await queryMonitors(database).fetch()).map((row) => putRow(monitorsTable, maskMonitorTexts(row))),
    );
    await maskOpenIncidents(database);
    let monitors = await fetchUnmaskedMonitors(services);
    while (monitors.length > 0) {
      await moveUrlsToKeychain(services, monitors);
      monitors = await fetchUnmaskedMonitors(services);
    }
    await applyChanges(database, [putSetting(URL_MIGRATION_SETTING, 'history')]);
  });
}

/** Moves the addresses with a token, which version 1 and its backups hold in the row, to the keychain. */
async function migrateIntegrationUrls(services: Services): Promise<void> {
  const { database } = services;
  for (const { id, baseUrl } of await queryIntegrations(database).fetch()) {
    if (maskBaseUrl(baseUrl) === baseUrl) continue;
    const credentials = await readCredentials(services, id).catch((error: unknown) => {
      // The integration's sync reports it, and a later call moves the address.
      if (error instanceof KeychainError) return null;
      throw error;
    });
    if (credentials === null) continue;
    await commitWithSecrets(services, [buildCredentialsEntry(id, { ...credentials, baseUrl })], async () => {
      // An edit during the keychain write has stored its own address and credentials.
      const row = await queryIntegration(database, id).fetch();
      if (row?.baseUrl !== baseUrl) return null;
      return [putRow(integrationsTable, { ...row, baseUrl: maskBaseUrl(baseUrl) })];
    });
  }
}

/** Moves the URLs of monitors and integrations, and then masks the history, whose duration grows with the row count. */
export function migrateUrlSecrets(services: Services): Promise<void> {
  const { database } = services;
  return runCoalesced(services, 'migrateUrlSecrets', async () => {
    await migrateMonitorUrls(services);
    await migrateIntegrationUrls(services);
    if ((await querySetting(database, URL_MIGRATION_SETTING).fetch()) !== 'history') return;
    await enableSecureDelete(database);
    await maskResolvedIncidents(database);
    for (const { id } of await queryMonitors(database).fetch()) {
      await maskMonitorResults(database, id);
      await yieldToEventLoop();
    }
    await eraseFreedSpace(database);
    await applyChanges(database, [deleteRow(settingsTable, URL_MIGRATION_SETTING.key)]);
  });
}
