import { hasTargetSecrets } from '@uptime/checks/location-support';
import { getCheckHost } from '@uptime/checks/registry';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { MAX_RELAY_CHECK_COUNT, MAX_RELAY_CHECK_COUNT_PER_HOST } from '@uptime/core/relay/limits';

import type { NewItem } from './build-preview';

/** Returns the first of `items` that the relay can check and has room for. */
export function selectRelayItems(
  items: readonly NewItem[],
  storedMonitors: readonly Monitor[],
): Set<NewItem> {
  const countsByHost = new Map<string, number>();
  let totalCount = 0;

  function reserveSlot({ config }: Pick<Monitor, 'config'>): boolean {
    if (!isCheckConfig(config) || totalCount >= MAX_RELAY_CHECK_COUNT) return false;
    const host = getCheckHost(config);
    const hostCount = countsByHost.get(host) ?? 0;
    if (hostCount >= MAX_RELAY_CHECK_COUNT_PER_HOST) return false;
    countsByHost.set(host, hostCount + 1);
    totalCount++;
    return true;
  }

  storedMonitors.filter(({ checkLocation }) => checkLocation.kind === 'relay').forEach(reserveSlot);
  return new Set(items.filter((item) => item.isPublic && reserveSlot(item.monitor)));
}

/** The secrets of `relayItems` count as shared, so the caller must have asked for consent. */
export function assignLocations(
  items: readonly NewItem[],
  relayItems: ReadonlySet<NewItem>,
  serverId: string | null,
): NewItem[] {
  return items.map((item) => {
    const { monitor } = item;
    if (isReadingConfig(monitor.config) && serverId !== null)
      return { ...item, monitor: { ...monitor, checkLocation: { kind: 'server', serverId } } };
    if (!relayItems.has(item)) return item;
    const areSecretsShared = hasTargetSecrets(monitor.config);
    return { ...item, monitor: { ...monitor, checkLocation: { kind: 'relay', areSecretsShared } } };
  });
}
