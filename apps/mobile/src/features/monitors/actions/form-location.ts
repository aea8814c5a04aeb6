import { findLocationProblem, hasTargetSecrets } from '@uptime/checks/location-support';
import { isSameJson } from '@uptime/core/edits';
import { type CheckLocation, PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { isCheckConfig, isInboundConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { findReportMonitor } from '@uptime/core/monitors/server-monitors';

import { queryMonitors } from '../../../database/tables/monitors';
import { querySetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import { LAST_CHECK_LOCATION_SETTING } from '../../../engine/context/location-settings';
import { RELAY_CAPABILITIES_SETTING } from '../../../engine/context/relay-status';
import type { UnmaskedTarget } from '../../../engine/secrets/http-secrets';
import type { Services } from '../../../services/services';
import type { MonitorFormValues } from './form-values';
import type { MonitorDraft } from './save-monitor';

/** Returns the location that the user chose last, or the phone when that is no longer offered. */
export async function loadRememberedLocation({ database }: Services): Promise<CheckLocation> {
  const location = await querySetting(database, LAST_CHECK_LOCATION_SETTING).fetch();
  switch (location.kind) {
    case 'phone':
      return location;
    case 'relay': {
      const { relayChecks } = await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch();
      return relayChecks ? RELAY_LOCATION : PHONE_LOCATION;
    }
    case 'server':
      return findReportMonitor(await queryMonitors(database).fetch(), location.serverId)
        ? location
        : PHONE_LOCATION;
  }
}

/** A reading has no choice but a server, so its location says nothing about the next monitor. */
export async function rememberLocation(
  { database }: Services,
  { config, checkLocation }: Pick<MonitorDraft, 'config' | 'checkLocation'>,
): Promise<void> {
  if (isCheckConfig(config)) await savePreference(database, LAST_CHECK_LOCATION_SETTING, checkLocation);
}

/** A remembered location gives way to the phone when it cannot check `config`. One that the user chose stays. */
export function resolveLocation(
  { checkLocation, isLocationRemembered }: Pick<MonitorFormValues, 'checkLocation' | 'isLocationRemembered'>,
  config: MonitorConfig | undefined,
): CheckLocation {
  if (!isLocationRemembered || config === undefined) return checkLocation;
  return isInboundConfig(config) || findLocationProblem(config, checkLocation) !== null
    ? PHONE_LOCATION
    : checkLocation;
}

/** Equal keys mean equal secrets. Null when `target` has none. */
export function getSecretsKey({ config, httpSecrets }: UnmaskedTarget<MonitorConfig>): string | null {
  return config.type === 'http' && hasTargetSecrets(config)
    ? JSON.stringify([config.url, httpSecrets])
    : null;
}

/** True when the user has already consented to share exactly the secrets of `target`, by saving `saved`. */
export function hasSavedConsent(saved: MonitorDraft | null, target: UnmaskedTarget<MonitorConfig>): boolean {
  if (saved?.checkLocation.kind !== 'relay' || !saved.checkLocation.areSecretsShared) return false;
  if (saved.config.type !== 'http' || target.config.type !== 'http') return false;
  return isSameJson([saved.config.url, saved.httpSecrets], [target.config.url, target.httpSecrets]);
}
