import { createCheckCache } from '@uptime/checks/shared/check-cache';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import { type CheckLocation, PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import {
  canPinCertificate,
  type CheckConfig,
  type HttpSecrets,
  type MonitorConfig,
  type TlsConfig,
} from '@uptime/core/monitors/monitor-config';

import { checkTarget } from '../../../engine/checks/check-monitor';
import { getNetworkReport } from '../../../engine/context/connectivity';
import { testOnRelay } from '../../../engine/relay/run-relay-checks';
import type { Services } from '../../../services/services';
import { UserFacingError } from '@uptime/core/user-error';
import { testScriptCheck } from '@uptime/host/reports/test-check';
import { buildScriptCheck } from '../../../engine/servers/desired-script';
import { runWithoutPrompt } from '../../servers/actions/run-without-prompt';
import type { UnmaskedTarget } from '../../../engine/secrets/http-secrets';

/** Returns a check of the certificate that `config` connects with, or null when it uses no TLS. */
export function getCertificateConfig(config: MonitorConfig | undefined): TlsConfig | null {
  if (config?.type === 'tls') return config;
  if (!canPinCertificate(config) || !config.url.startsWith('https:')) return null;
  const { url, pinnedFingerprint } = config;
  return {
    type: 'tls',
    ...getUrlEndpoint(url),
    startTls: 'none',
    certificateWarningDays: 0,
    pinnedFingerprint,
  };
}

async function testOnServer(
  services: Services,
  serverId: string,
  target: UnmaskedTarget<CheckConfig>,
  signal: AbortSignal,
): Promise<CheckReport> {
  const check = buildScriptCheck('test', target);
  if (check === null) return buildUnknownReport(null, 'Not tested', 'A server can’t run this check');
  try {
    return await runWithoutPrompt(services, serverId, (client) => testScriptCheck(client, check, signal));
  } catch (error) {
    if (!(error instanceof UserFacingError)) throw error;
    return buildUnknownReport(null, 'Not tested', error.message);
  }
}

/** Ignores the monitor's allowed networks and the cached certificates, because the user asked for this check. */
export async function testTarget(
  services: Services,
  config: CheckConfig,
  httpSecrets: HttpSecrets | null,
  signal: AbortSignal,
  location: CheckLocation = PHONE_LOCATION,
): Promise<CheckReport> {
  const offlineReport = getNetworkReport(null, await services.networkInfo.getNetworkState());
  if (offlineReport !== null) return offlineReport;
  if (location.kind === 'server')
    return testOnServer(services, location.serverId, { config, httpSecrets }, signal);
  if (location.kind === 'relay') return testOnRelay(services, { config, httpSecrets });
  return checkTarget(services, config, httpSecrets, { signal, cache: createCheckCache() });
}
