import type { LimitedResource, LockCandidate } from '@uptime/core/entitlements';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';

import { type LiveQuery, mapQuery } from '../../database/live-query';
import type { AppDatabase } from '../../database/table';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryMonitors } from '../../database/tables/monitors';
import { queryServers } from '../../database/tables/servers';

/** A monitor, integration or server, as far as the free plan's limits are concerned. */
export interface LimitedItem extends LockCandidate {
  name: string;
}

export interface LimitedItems extends Record<LimitedResource, readonly LimitedItem[]> {
  monitors: readonly Monitor[];
}

/** Such a monitor is locked on the free plan, and takes none of its slots. */
export function isPaidMonitor({ config }: Monitor): boolean {
  return config.type === 'container';
}

export const LIMITED_RESOURCES: readonly LimitedResource[] = ['monitors', 'integrations', 'servers'];

export const RESOURCE_NOUNS: Record<LimitedResource, string> = {
  monitors: 'monitor',
  integrations: 'connected service',
  servers: 'server',
};

export function queryOwnMonitors(database: AppDatabase): LiveQuery<Monitor[]> {
  return mapQuery(queryMonitors(database), (monitors) => monitors.filter(isOwnMonitor));
}

export async function fetchLimitedItems(database: AppDatabase): Promise<LimitedItems> {
  return {
    monitors: await queryOwnMonitors(database).fetch(),
    integrations: await queryIntegrations(database).fetch(),
    servers: await queryServers(database).fetch(),
  };
}

function countLockedItems(items: readonly LimitedItem[]): number {
  return items.filter(({ isLocked }) => isLocked).length;
}

/** Returns a line for each resource, such as "1 server is locked.", or null when no item is locked. */
export function describeLockedItems(items: LimitedItems): string | null {
  const sentences = LIMITED_RESOURCES.flatMap((resource) => {
    const lockedCount = countLockedItems(items[resource]);
    if (lockedCount === 0) return [];
    const subject = formatCount(lockedCount, RESOURCE_NOUNS[resource]);
    return `${subject} ${lockedCount === 1 ? 'is' : 'are'} ${resource === 'servers' ? 'locked' : 'not being checked'}.`;
  });
  return sentences.length === 0 ? null : sentences.join('\n');
}
