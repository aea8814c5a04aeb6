import { MISSING_URL_REPORT } from '@uptime/checks/http/http-check';
import { hasTargetSecrets } from '@uptime/checks/location-support';
import { isSameJson } from '@uptime/core/edits';
import { type CheckLocation, getActiveLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { findReportMonitor, getLocationServerId } from '@uptime/core/monitors/server-monitors';
import type { CheckEntryInput } from '@uptime/core/relay/checks';
import { isUrlMasked } from '@uptime/core/url-secrets';
import { buildScriptCheckConfig } from '@uptime/host/reports/script-checks';

import { queryReportMonitors, queryServerState } from '../../database/tables/server-states';
import { querySetting } from '../../database/tables/settings';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { RELAY_CAPABILITIES_SETTING } from '../context/relay-status';
import { readUnmaskedTarget, type UnmaskedTarget } from '../secrets/http-secrets';
import { buildScriptCheck } from '../servers/desired-script';
import { UPLOADED_CHECKS_SETTING } from './relay-settings';

/** Null keeps the source that the relay has. */
type CheckSource = CheckEntryInput['source'];

/** A `refusal` cancels a move, and is otherwise the monitor's status. */
export type SourceResult = { source: CheckSource } | { refusal: CheckReport };

export function buildRefusal(detail: string): CheckReport {
  return buildUnknownReport('relay_refused', 'Not checked', detail);
}

export const NO_RELAY_CHECKS_REFUSAL = buildRefusal('This relay doesn’t run checks');
const NO_SERVER_REPORTS_REFUSAL = buildRefusal('This relay doesn’t take reports from servers');
const NOT_WATCHED_REFUSAL = buildRefusal('Its server is no longer watched');
const UNSUPPORTED_CHECK_REFUSAL = buildRefusal('A server can’t run this check');
const NO_CONSENT_REFUSAL = buildRefusal('Its secrets are not shared with the relay');
const MISSING_SECRETS_REFUSAL = buildUnknownReport(
  'secret_missing',
  'Needs sign-in',
  'The saved credentials and headers are missing. Edit the monitor to enter them again',
);
const UNREADABLE_SECRETS_REFUSAL = buildUnknownReport(
  'keychain_unreadable',
  'Keychain error',
  'Its secrets can’t be read from this phone’s keychain',
);

/** Passes the monitor's target, with its secrets, to `buildSource`. Rejects with `KeychainError`. */
async function readSource(
  services: Services,
  monitor: Monitor,
  buildSource: (target: UnmaskedTarget<Monitor['config']>) => SourceResult | null,
): Promise<SourceResult | null> {
  const target = await readUnmaskedTarget(services, monitor.id, monitor.config);
  const { config, httpSecrets } = target;
  if (config.type === 'http' && isUrlMasked(config.url)) return { refusal: MISSING_URL_REPORT };
  if (config.type === 'http' && config.hasSecrets && httpSecrets === null)
    return { refusal: MISSING_SECRETS_REFUSAL };
  return buildSource(target);
}

async function loadRelaySource(
  services: Services,
  monitor: Monitor,
  areSecretsShared: boolean,
): Promise<SourceResult | null> {
  const { relayChecks } = await querySetting(services.database, RELAY_CAPABILITIES_SETTING).fetch();
  if (!relayChecks) return { refusal: NO_RELAY_CHECKS_REFUSAL };
  if (hasTargetSecrets(monitor.config) && !areSecretsShared) return { refusal: NO_CONSENT_REFUSAL };
  return readSource(services, monitor, (target) => ({ source: { kind: 'relay', ...target } }));
}

/** The relay gets a check's revisions instead of its target. A move to the server waits until its script has it. */
async function loadServerSource(
  services: Services,
  monitor: Monitor,
  serverId: string,
): Promise<SourceResult | null> {
  const { database } = services;
  const { serverReports } = await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch();
  if (!serverReports) return { refusal: NO_SERVER_REPORTS_REFUSAL };
  const reportMonitorId = findReportMonitor(await queryReportMonitors(database).fetch(), serverId)?.id;
  if (reportMonitorId === undefined) return { refusal: NOT_WATCHED_REFUSAL };
  if (isReadingConfig(monitor.config))
    return { source: { kind: 'server', reportMonitorId, config: monitor.config } };

  const { installedScript } = await queryServerState(database, serverId).fetch();
  const isArriving = getLocationServerId(getActiveLocation(monitor)) !== serverId && isMonitorActive(monitor);
  return readSource(services, monitor, (target) => {
    const check = buildScriptCheck(monitor.id, target);
    if (check === null) return { refusal: UNSUPPORTED_CHECK_REFUSAL };
    const config = buildScriptCheckConfig(serverId, check);
    if (isArriving && installedScript?.checkRevisions[monitor.id] !== config.revision) return null;
    return { source: { kind: 'server', reportMonitorId, config } };
  });
}

/** The relay continues with the target that it has, unless that is outdated. A move waits for the keychain. */
async function loadUnreadableSource(
  { database }: Services,
  monitor: Monitor,
  location: CheckLocation,
): Promise<SourceResult | null> {
  if (!isSameLocation(location, getActiveLocation(monitor))) return null;
  const uploadedChecks = await querySetting(database, UPLOADED_CHECKS_SETTING).fetch();
  const uploadedConfig = uploadedChecks.find(({ id }) => id === monitor.id)?.config;
  return isSameJson(uploadedConfig, monitor.config)
    ? { source: null }
    : { refusal: UNREADABLE_SECRETS_REFUSAL };
}

/**
 * Returns what the relay needs to evaluate `monitor` from `location`, or null when there is nothing to upload for
 * that location yet. Call it in the read transaction that fetched `monitor`.
 */
export async function loadCheckSource(
  services: Services,
  monitor: Monitor,
  location: CheckLocation,
): Promise<SourceResult | null> {
  try {
    switch (location.kind) {
      case 'phone':
        return null;
      case 'server':
        return await loadServerSource(services, monitor, location.serverId);
      case 'relay':
        return await loadRelaySource(services, monitor, location.areSecretsShared);
    }
  } catch (error) {
    if (error instanceof KeychainError) return loadUnreadableSource(services, monitor, location);
    throw error;
  }
}
