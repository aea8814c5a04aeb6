import { getHostScope, type HostScope } from '@uptime/checks/targets/host-scope';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import type { Integration } from '@uptime/core/monitors/integration';
import { PROVIDERS } from '@uptime/providers/registry';

export type ProviderAddress = Pick<Integration, 'provider' | 'baseUrl'>;

export function getProviderUrl({ provider, baseUrl }: ProviderAddress): string {
  const url = baseUrl ?? PROVIDERS[provider].defaultBaseUrl;
  if (url === null) throw new Error(`baseUrl is required for provider=${provider}`);
  return url;
}

/** Returns the scheme, host and port. */
export function getProviderOrigin(address: ProviderAddress): string {
  return new URL(getProviderUrl(address)).origin;
}

export function getProviderScope(address: ProviderAddress): HostScope {
  return getHostScope(getUrlEndpoint(getProviderUrl(address)).host);
}

export function canRelayReach(address: ProviderAddress): boolean {
  return getProviderScope(address) === 'public';
}
