import { isSameJson } from '@uptime/core/edits';
import type { Monitor } from '@uptime/core/monitors/monitor';
import {
  type CheckConfig,
  type HttpSecrets,
  httpSecretsSchema,
  type MonitorConfig,
} from '@uptime/core/monitors/monitor-config';
import { isUrlMasked, maskUrlSecrets } from '@uptime/core/url-secrets';

import { queryMonitorsById } from '../../database/tables/monitors';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { readSecret } from './secrets';

/** What a check or a form needs. `config.url` is still masked when the keychain lacks the URL. */
export interface UnmaskedTarget<Config extends MonitorConfig> {
  config: Config;
  httpSecrets: HttpSecrets | null;
}

/** Returns `config` as a row holds it, and the value of the secret `httpUrl`, which is null if nothing is masked. */
export function extractUrlSecret(config: MonitorConfig): { config: MonitorConfig; httpUrl: string | null } {
  if (config.type !== 'http') return { config, httpUrl: null };
  const url = maskUrlSecrets(config.url);
  return { config: { ...config, url }, httpUrl: url === config.url ? null : config.url };
}

async function readHttpSecrets(services: Services, monitorId: string): Promise<HttpSecrets | null> {
  const json = await readSecret(services, 'httpSecrets', monitorId);
  return json === null ? null : httpSecretsSchema.parse(JSON.parse(json));
}

export async function unmaskConfig<Config extends MonitorConfig>(
  services: Services,
  monitorId: string,
  config: Config,
): Promise<Config> {
  if (config.type !== 'http' || !isUrlMasked(config.url)) return config;
  return { ...config, url: (await readSecret(services, 'httpUrl', monitorId)) ?? config.url };
}

/** Call it in the transaction that fetched `config`. */
export async function readUnmaskedTarget<Config extends MonitorConfig>(
  services: Services,
  monitorId: string,
  config: Config,
): Promise<UnmaskedTarget<Config>> {
  const hasSecrets = config.type === 'http' && config.hasSecrets;
  return {
    config: await unmaskConfig(services, monitorId, config),
    httpSecrets: hasSecrets ? await readHttpSecrets(services, monitorId) : null,
  };
}

/** Returns null when `config` has secrets and is outdated, because the current secrets may be for another host. */
export async function readCheckTarget(
  services: Services,
  { id, config }: Pick<Monitor, 'id'> & { config: CheckConfig },
): Promise<UnmaskedTarget<CheckConfig> | null> {
  const needsKeychain = config.type === 'http' && (config.hasSecrets || isUrlMasked(config.url));
  if (!needsKeychain) return { config, httpSecrets: null };
  return runReadTransaction(services.database, async () => {
    const [stored] = await queryMonitorsById(services.database, [id]).fetch();
    const isCurrent = stored !== undefined && isSameJson(stored.config, config);
    return isCurrent ? readUnmaskedTarget(services, id, config) : null;
  });
}
