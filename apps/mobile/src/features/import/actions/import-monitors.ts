import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import { isRelayMonitor } from '@uptime/core/monitors/evaluator';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';

import { groupsTable, queryGroups } from '../../../database/tables/groups';
import { putRow } from '../../../database/transaction';
import { getDefaultAllowedNetworks, readNetworkForHosts } from '../../../engine/checks/default-networks';
import { buildNewGroup, findGroupByName } from '../../../engine/edits/edit-groups';
import { ignoreProgress } from '../../../engine/runtime/progress';
import { createId } from '../../../engine/runtime/random-ids';
import type { Services } from '../../../services/services';
import { getConfigHost } from '../../monitors/actions/form-values';
import { assertRelayCapacity } from '../../monitors/actions/save-form';
import { createMonitors } from '../../monitors/actions/save-monitor';
import type { NewItem } from './build-preview';

async function addMissingGroups(storedGroups: readonly Group[], items: readonly NewItem[]): Promise<Group[]> {
  const groups = [...storedGroups];
  for (const { groupName } of items) {
    if (isYieldDue()) await yieldToEventLoop();
    if (groupName !== '' && !findGroupByName(groups, groupName))
      groups.push(buildNewGroup(createId(), groupName, groups));
  }
  return groups;
}

/** Creates all of `items` with their groups, or nothing. Throws `PlanLimitError`. */
export async function importMonitors(
  services: Services,
  items: readonly NewItem[],
  reportProgress = ignoreProgress,
): Promise<Monitor[]> {
  reportProgress('save_monitors', 0);
  await assertRelayCapacity(services, items.filter(({ monitor }) => isRelayMonitor(monitor)).length);
  const network = await readNetworkForHosts(
    services,
    await mapWithYields(items, ({ monitor }) => getConfigHost(monitor.config)),
  );
  const storedGroups = await queryGroups(services.database).fetch();
  const groups = await addMissingGroups(storedGroups, items);

  const drafts = await mapWithYields(items, ({ monitor, groupName }) => ({
    ...monitor,
    isUnverified: true,
    groupId: findGroupByName(groups, groupName)?.id ?? null,
    allowedNetworks: getDefaultAllowedNetworks(getConfigHost(monitor.config), network),
  }));
  const groupChanges = groups.slice(storedGroups.length).map((group) => putRow(groupsTable, group));
  return createMonitors(services, drafts, groupChanges, (fraction) =>
    reportProgress('save_monitors', fraction),
  );
}
