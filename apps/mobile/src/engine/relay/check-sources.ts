import { MISSING_URL_REPORT } from '@uptime/checks/http/http-check';
import { hasTargetSecrets } from '@uptime/checks/location-support';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { isUrlMasked } from '@uptime/core/url-secrets';

import { querySetting } from '../../database/tables/settings';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { RELAY_CAPABILITIES_SETTING } from '../context/relay-status';
import { recordKeychainFailure } from '../delivery/app-failures';
import { readUnmaskedTarget } from '../secrets/http-secrets';

export type CheckSource = UploadedCheckInput['source'];

/** A `refusal` cancels a move, and is otherwise the monitor's status. */
export type SourceResult = { source: CheckSource } | { refusal: CheckReport };

export function buildRefusal(detail: string): CheckReport {
  return buildUnknownReport('relay_refused', 'Not checked', detail);
}

export const NO_RELAY_CHECKS_REFUSAL = buildRefusal('This relay doesn’t run checks');
const NO_CONSENT_REFUSAL = buildRefusal('Its secrets are not shared with the relay');
const MISSING_SECRETS_REFUSAL = buildUnknownReport(
  'secret_missing',
  'Needs sign-in',
  'The saved credentials and headers are missing. Edit the monitor to enter them again',
);
const KEYCHAIN_REFUSAL = buildUnknownReport(
  'keychain_unreadable',
  'Keychain error',
  'This phone’s keychain could not be read',
);

async function readRelaySource(services: Services, monitor: Monitor): Promise<SourceResult> {
  const { config, httpSecrets } = await readUnmaskedTarget(services, monitor.id, monitor.config);
  if (config.type === 'http' && isUrlMasked(config.url)) return { refusal: MISSING_URL_REPORT };
  if (config.type === 'http' && config.hasSecrets && httpSecrets === null)
    return { refusal: MISSING_SECRETS_REFUSAL };
  return { source: { kind: 'relay', config, httpSecrets } };
}

async function loadRelaySource(
  services: Services,
  monitor: Monitor,
  areSecretsShared: boolean,
): Promise<SourceResult> {
  const { relayChecks } = await querySetting(services.database, RELAY_CAPABILITIES_SETTING).fetch();
  if (!relayChecks) return { refusal: NO_RELAY_CHECKS_REFUSAL };
  if (hasTargetSecrets(monitor.config) && !areSecretsShared) return { refusal: NO_CONSENT_REFUSAL };
  try {
    return await readRelaySource(services, monitor);
  } catch (error) {
    // An entry can stay undecryptable on Android, and must not stop the upload of every other monitor.
    if (!(error instanceof KeychainError)) throw error;
    await recordKeychainFailure(services, 'credentials_keychain', error.key);
    return { refusal: KEYCHAIN_REFUSAL };
  }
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
  switch (location.kind) {
    case 'phone':
    case 'server':
      return null;
    case 'relay':
      return loadRelaySource(services, monitor, location.areSecretsShared);
  }
}
