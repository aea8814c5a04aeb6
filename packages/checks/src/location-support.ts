import type { CheckLocation, LocatedMonitor } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isReadingConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { MAX_RELAY_CHECK_COUNT, MAX_RELAY_CHECK_COUNT_PER_HOST } from '@uptime/core/relay/limits';
import { isUrlMasked, maskUrlSecrets } from '@uptime/core/url-secrets';

import { getCheckHost } from './registry';
import { getHostScope } from './targets/host-scope';

type LocatedConfig = Pick<Monitor, 'config'> & LocatedMonitor;

function findRelayProblem(config: MonitorConfig): string | null {
  if (!isCheckConfig(config)) return 'The relay can’t run this type of check';
  if (config.type === 'ping') return 'The relay can’t send pings';
  return getHostScope(getCheckHost(config)) === 'public' ? null : 'The relay can’t reach a private address';
}

export function findServerProblem(config: MonitorConfig): string | null {
  if (isReadingConfig(config) || config.type === 'tcp' || config.type === 'ping') return null;
  if (config.type !== 'http') return 'A server can’t run this type of check';
  if (config.jsonConditions?.length) return 'A server can’t apply JSON conditions';
  // Version 1 stored only the fingerprint, which curl cannot pin.
  const lacksKeyPin = config.pinnedFingerprint !== null && config.publicKeyPin === undefined;
  return lacksKeyPin ? 'Remove its trusted certificate, and trust it again for a server' : null;
}

/**
 * Returns why `location` cannot check `config`, in the user's words and without a period, or null when it can. It
 * reads only the target's text, so the relay can still refuse a name that resolves to a private address.
 */
export function findLocationProblem(config: MonitorConfig, location: CheckLocation): string | null {
  switch (location.kind) {
    case 'phone':
      if (isReadingConfig(config)) return 'Only a watched server can report this';
      return isCheckConfig(config) ? null : 'This phone can’t run this type of check';
    case 'relay':
      return findRelayProblem(config);
    case 'server':
      return findServerProblem(config);
  }
}

/** True when a check of `config` needs a value from the keychain. Its URL can be whole or masked. */
export function hasTargetSecrets(config: MonitorConfig): boolean {
  return config.type === 'http' && (config.hasSecrets || isUrlMasked(maskUrlSecrets(config.url)));
}

function listRelayHosts(monitors: readonly LocatedConfig[]): string[] {
  return monitors.flatMap(({ config, checkLocation }) =>
    checkLocation.kind === 'relay' && isCheckConfig(config) ? getCheckHost(config) : [],
  );
}

/**
 * Returns why the relay has no room for `addedMonitors` beside `otherMonitors`, in the user's words, or null when it
 * has. Only those whose chosen location is the relay count, paused ones included.
 */
export function findRelayCapacityProblem(
  otherMonitors: readonly LocatedConfig[],
  addedMonitors: readonly LocatedConfig[],
): string | null {
  const addedHosts = listRelayHosts(addedMonitors);
  if (addedHosts.length === 0) return null;
  const hosts = [...listRelayHosts(otherMonitors), ...addedHosts];
  if (hosts.length > MAX_RELAY_CHECK_COUNT)
    return `The relay checks at most ${MAX_RELAY_CHECK_COUNT} monitors for one phone, and this would make ${hosts.length}.`;

  for (const addedHost of new Set(addedHosts)) {
    const hostCount = hosts.filter((host) => host === addedHost).length;
    if (hostCount > MAX_RELAY_CHECK_COUNT_PER_HOST)
      return `The relay checks at most ${MAX_RELAY_CHECK_COUNT_PER_HOST} monitors on one host, and this would make ${hostCount} on ${addedHost}.`;
  }
  return null;
}
