import {
  assertWithinLimit,
  getRemainingCount,
  type LimitedResource,
  type Plan,
  selectLockedIds,
} from '@uptime/core/entitlements';
import type { Monitor } from '@uptime/core/monitors/monitor';

import { integrationsTable, queryIntegrations } from '../../database/tables/integrations';
import { queryMonitors } from '../../database/tables/monitors';
import { queryServers, serversTable } from '../../database/tables/servers';
import { putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { getPlan } from '../context/plan';
import { updateMonitors } from '../edits/update-monitors';
import { runExclusive } from '../runtime/concurrency';
import { fetchLimitedItems, LIMITED_RESOURCES, type LimitedItem, type LimitedItems } from './limited-items';

const MUTEX_KEY = 'itemLocks';

/** An integration's monitors are locked together with the integration. */
export function isMonitorInLockSet({ id, config }: Monitor, lockedIds: ReadonlySet<string>): boolean {
  return lockedIds.has(config.type === 'external' ? config.integrationId : id);
}

/** While the items exceed the limit, a locked item stays locked, because that can be the user's choice. */
function selectResourceLocks(plan: Plan, resource: LimitedResource, items: readonly LimitedItem[]): string[] {
  if (items.length <= getRemainingCount(plan, resource, 0)) return [];
  const activeItems = items.filter(({ isLocked }) => !isLocked);
  const excessIds = selectLockedIds(plan, resource, activeItems);
  return items.filter(({ id, isLocked }) => isLocked || excessIds.has(id)).map(({ id }) => id);
}

export function selectPlanLocks(plan: Plan, items: LimitedItems): Set<string> {
  return new Set(
    LIMITED_RESOURCES.flatMap((resource) => selectResourceLocks(plan, resource, items[resource])),
  );
}

async function storeLocks(services: Services, items: LimitedItems, lockedIds: Set<string>): Promise<void> {
  const { database } = services;
  const changedMonitorIds = (await queryMonitors(database).fetch())
    .filter((monitor) => monitor.isLocked !== isMonitorInLockSet(monitor, lockedIds))
    .map(({ id }) => id);
  const hasOtherChanges = [...items.integrations, ...items.servers].some(
    ({ id, isLocked }) => isLocked !== lockedIds.has(id),
  );
  if (changedMonitorIds.length === 0 && !hasOtherChanges) return;

  await runTransaction(database, async () => {
    const integrations = await queryIntegrations(database).fetch();
    const servers = await queryServers(database).fetch();
    return [
      ...integrations.map((row) => putRow(integrationsTable, { ...row, isLocked: lockedIds.has(row.id) })),
      ...servers.map((row) => putRow(serversTable, { ...row, isLocked: lockedIds.has(row.id) })),
    ];
  });
  await updateMonitors(services, changedMonitorIds, (monitor) => ({
    isLocked: isMonitorInLockSet(monitor, lockedIds),
  }));
}

/** Locks what exceeds the stored plan's limits, and unlocks each resource whose items all fit. Idempotent. */
export function enforcePlanLimits(services: Services): Promise<void> {
  return runExclusive(services, MUTEX_KEY, async () => {
    const items = await fetchLimitedItems(services.database);
    await storeLocks(services, items, selectPlanLocks(await getPlan(services), items));
  });
}

/** Locks every item that is not in `activeIds`. Throws `PlanLimitError` when `activeIds` exceeds a limit. */
export function chooseActiveItems(services: Services, activeIds: ReadonlySet<string>): Promise<void> {
  return runExclusive(services, MUTEX_KEY, async () => {
    const items = await fetchLimitedItems(services.database);
    const plan = await getPlan(services);
    for (const resource of LIMITED_RESOURCES) {
      assertWithinLimit(plan, resource, 0, items[resource].filter(({ id }) => activeIds.has(id)).length);
    }
    const allIds = LIMITED_RESOURCES.flatMap((resource) => items[resource].map(({ id }) => id));
    await storeLocks(services, items, new Set(allIds.filter((id) => !activeIds.has(id))));
  });
}
