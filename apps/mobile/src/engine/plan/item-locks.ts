import {
  assertPaidFeature,
  assertWithinLimit,
  getRemainingCount,
  hasPaidFeatures,
  type Plan,
  selectLockedIds,
} from '@uptime/core/entitlements';
import type { Monitor } from '@uptime/core/monitors/monitor';
import {
  findReportMonitor,
  getLocationServerId,
  isReportMonitor,
  listServerChecks,
} from '@uptime/core/monitors/server-monitors';
import { formatCount } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import { z } from 'zod';

import { integrationsTable, queryIntegrations } from '../../database/tables/integrations';
import { queryMonitors } from '../../database/tables/monitors';
import { queryServers, serversTable } from '../../database/tables/servers';
import { defineSetting, putSetting } from '../../database/tables/settings';
import { putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges } from '../commit/commit-changes';
import { getPlan } from '../context/plan';
import { loadStatusContext } from '../context/status-context';
import { buildEditUpdate } from '../monitors/edit-updates';
import type { AppChange } from '../monitors/store-changes';
import {
  fetchLimitedItems,
  isPaidMonitor,
  LIMITED_RESOURCES,
  type LimitedItem,
  type LimitedItems,
  RESOURCE_NOUNS,
} from './limited-items';

/** The notification of a lapse is `unsent` until the OS has shown it. Choosing the active items ends the notice. */
export const LAPSE_NOTICE_SETTING = defineSetting(
  'lapseNotice',
  z.enum(['unsent', 'sent', 'answered']),
  'sent',
);

/** An integration's monitors are locked together with the integration. */
export function isMonitorInLockSet({ id, config }: Monitor, lockedIds: ReadonlySet<string>): boolean {
  return lockedIds.has(config.type === 'external' ? config.integrationId : id);
}

/** Returns the items that compete for the plan's slots. */
function listEligibleItems(plan: Plan, items: LimitedItems): LimitedItems {
  return { ...items, monitors: items.monitors.filter((row) => hasPaidFeatures(plan) || !isPaidMonitor(row)) };
}

/** A report monitor ranks before each check of its server, whose silence would otherwise alert nobody. */
function prioritizeReports(monitors: readonly Monitor[]): Monitor[] {
  return monitors.map((monitor) => {
    if (!isReportMonitor(monitor)) return monitor;
    const rows = [monitor, ...listServerChecks(monitors, monitor.checkLocation.serverId)];
    return {
      ...monitor,
      isCritical: rows.some(({ isCritical }) => isCritical),
      createdAt: Math.min(...rows.map(({ createdAt }) => createdAt)) - 1,
    };
  });
}

export function selectPlanLocks(plan: Plan, items: LimitedItems): Set<string> {
  const candidates = { ...items, monitors: prioritizeReports(listEligibleItems(plan, items).monitors) };
  const paidMonitors = hasPaidFeatures(plan) ? [] : items.monitors.filter(isPaidMonitor);
  return new Set([
    ...paidMonitors.map(({ id }) => id),
    ...LIMITED_RESOURCES.flatMap((resource) => [...selectLockedIds(plan, resource, candidates[resource])]),
  ]);
}

function assertValidMonitorChoice(
  plan: Plan,
  monitors: readonly Monitor[],
  activeIds: ReadonlySet<string>,
): void {
  for (const monitor of monitors.filter(({ id }) => activeIds.has(id))) {
    if (isPaidMonitor(monitor)) assertPaidFeature(plan, 'containers');
    const reportMonitor = findReportMonitor(monitors, getLocationServerId(monitor.checkLocation) ?? '');
    if (reportMonitor !== undefined && !activeIds.has(reportMonitor.id))
      throw new UserFacingError(`Choose “${reportMonitor.name}” too. “${monitor.name}” needs its reports.`);
  }
}

/** Returns a change for each row whose lock differs from `lockedIds`. */
async function buildLockChanges(services: Services, lockedIds: ReadonlySet<string>): Promise<AppChange[]> {
  const { database, clock } = services;
  const hasLockChanged = ({ id, isLocked }: LimitedItem): boolean => isLocked !== lockedIds.has(id);
  const integrations = (await queryIntegrations(database).fetch()).filter(hasLockChanged);
  const servers = (await queryServers(database).fetch()).filter(hasLockChanged);
  const monitors = (await queryMonitors(database).fetch()).filter(
    (monitor) => monitor.isLocked !== isMonitorInLockSet(monitor, lockedIds),
  );
  const context = await loadStatusContext(services);
  return [
    ...integrations.map((row) => putRow(integrationsTable, { ...row, isLocked: !row.isLocked })),
    ...servers.map((row) => putRow(serversTable, { ...row, isLocked: !row.isLocked })),
    ...monitors.map((row) => buildEditUpdate(row, { isLocked: !row.isLocked }, context, clock.now())),
  ];
}

async function buildPlanLockChanges(services: Services): Promise<AppChange[]> {
  const items = await fetchLimitedItems(services.database);
  return buildLockChanges(services, selectPlanLocks(await getPlan(services), items));
}

/** Locks what exceeds the stored plan's limits, and unlocks an item for each free slot. Idempotent. */
export async function enforcePlanLimits(services: Services): Promise<void> {
  const hasChanges = (await buildPlanLockChanges(services)).length > 0;
  if (hasChanges) await commitChanges(services, () => buildPlanLockChanges(services));
}

/**
 * Locks every item that is not in `activeIds`. Throws `PlanLimitError` when `activeIds` exceeds a limit, and
 * `UserFacingError` when it leaves a slot free, which `enforcePlanLimits` would fill.
 */
export function chooseActiveItems(services: Services, activeIds: ReadonlySet<string>): Promise<void> {
  return commitChanges(services, async () => {
    const items = await fetchLimitedItems(services.database);
    const plan = await getPlan(services);
    assertValidMonitorChoice(plan, items.monitors, activeIds);
    const eligibleItems = listEligibleItems(plan, items);
    for (const resource of LIMITED_RESOURCES) {
      const activeCount = items[resource].filter(({ id }) => activeIds.has(id)).length;
      assertWithinLimit(plan, resource, 0, activeCount);
      const missingCount = Math.min(
        eligibleItems[resource].length - activeCount,
        getRemainingCount(plan, resource, activeCount),
      );
      if (missingCount > 0)
        throw new UserFacingError(`Choose ${formatCount(missingCount, `more ${RESOURCE_NOUNS[resource]}`)}.`);
    }
    const allIds = LIMITED_RESOURCES.flatMap((resource) => items[resource].map(({ id }) => id));
    const lockedIds = new Set(allIds.filter((id) => !activeIds.has(id)));
    return [...(await buildLockChanges(services, lockedIds)), putSetting(LAPSE_NOTICE_SETTING, 'answered')];
  });
}
