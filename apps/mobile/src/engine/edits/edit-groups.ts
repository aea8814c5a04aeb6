import { buildDependencyGraph } from '@uptime/core/monitors/dependency-graph';
import type { Group } from '@uptime/core/monitors/group';
import { MAX_NAME_LENGTH } from '@uptime/core/text';
import { getLaterTime } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { groupsTable, queryGroup, queryGroups } from '../../database/tables/groups';
import { maintenanceWindowsTable, queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { monitorsTable, queryGroupMonitors } from '../../database/tables/monitors';
import { deleteRow, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { commitChanges } from '../commit/commit-changes';
import { fetchDependencyRows } from '../context/dependencies';
import { createId } from '../runtime/random-ids';
import { assertValidDependencies } from './validate-dependencies';

export function findGroupByName(groups: readonly Group[], name: string): Group | undefined {
  return groups.find((group) => !group.isIntegration && group.name.toLowerCase() === name.toLowerCase());
}

function validateGroupName(text: string, otherGroups: readonly Group[]): string {
  const name = text.trim();
  if (name === '') throw new UserFacingError('Enter a name.');
  if (name.length > MAX_NAME_LENGTH) throw new UserFacingError(`Use at most ${MAX_NAME_LENGTH} characters.`);
  if (findGroupByName(otherGroups, name))
    throw new UserFacingError(`A group named “${name}” already exists.`);
  return name;
}

/** Returns a group that sorts after `existingGroups`. */
export function buildNewGroup(id: string, name: string, existingGroups: readonly Group[]): Group {
  const sortOrder = Math.max(-1, ...existingGroups.map((group) => group.sortOrder)) + 1;
  return {
    id,
    name,
    sortOrder,
    isCollapsed: false,
    isIntegration: false,
    mutedUntil: null,
    dependsOnMonitorId: null,
  };
}

/** Returns the new group's id. */
export async function createGroup(services: Services, name: string): Promise<string> {
  const { database } = services;
  const id = createId();
  await commitChanges(services, async () => {
    const groups = await queryGroups(database).fetch();
    return [putRow(groupsTable, buildNewGroup(id, validateGroupName(name, groups), groups))];
  });
  return id;
}

export function updateGroup(services: Services, groupId: string, fields: Partial<Group>): Promise<void> {
  const { database } = services;
  return commitChanges(services, async () => {
    const group = await queryGroup(database, groupId).fetch();
    if (group === null) return [];
    const editedGroup = { ...group, ...fields };
    if (editedGroup.dependsOnMonitorId !== group.dependsOnMonitorId)
      await assertValidDependencies(database, { groups: [editedGroup] });
    return [putRow(groupsTable, editedGroup)];
  });
}

export async function renameGroup(services: Services, groupId: string, name: string): Promise<void> {
  await commitChanges(services, async () => {
    const groups = await queryGroups(services.database).fetch();
    const group = groups.find(({ id }) => id === groupId);
    if (group === undefined) throw new UserFacingError('This group has been deleted.');
    const otherGroups = groups.filter(({ id }) => id !== groupId);
    return [putRow(groupsTable, { ...group, name: validateGroupName(name, otherGroups) })];
  });
}

export function moveGroup(services: Services, groupId: string, toIndex: number): Promise<void> {
  const { database } = services;
  return commitChanges(services, async () => {
    const groups = await queryGroups(database).fetch();
    const movedGroup = groups.find(({ id }) => id === groupId);
    if (movedGroup === undefined) return [];
    const orderedGroups = groups.filter(({ id }) => id !== groupId);
    orderedGroups.splice(toIndex, 0, movedGroup);
    return orderedGroups.flatMap((group, sortOrder) =>
      group.sortOrder === sortOrder ? [] : putRow(groupsTable, { ...group, sortOrder }),
    );
  });
}

/** The group's monitors become ungrouped and keep its mute, its dependency and its maintenance windows. */
export async function deleteGroup(services: Services, groupId: string): Promise<void> {
  const { database } = services;
  await commitChanges(services, async () => {
    const group = await queryGroup(database, groupId).fetch();
    const monitors = await queryGroupMonitors(database, groupId).fetch();
    const windows = (await queryMaintenanceWindows(database).fetch()).filter(({ groupIds }) =>
      groupIds.includes(groupId),
    );
    const windowChanges = windows.map((window) =>
      putRow(maintenanceWindowsTable, {
        ...window,
        groupIds: window.groupIds.filter((id) => id !== groupId),
        monitorIds: [...new Set([...window.monitorIds, ...monitors.map(({ id }) => id)])],
      }),
    );
    const rows = await fetchDependencyRows(database);
    const graph = buildDependencyGraph(rows.monitors, rows.groups, rows.integrations);
    const monitorChanges = monitors.map((monitor) => {
      const mutedUntil = getLaterTime(monitor.mutedUntil, group?.mutedUntil ?? null);
      const dependsOnMonitorId = graph.get(monitor.id) ?? null;
      return putRow(monitorsTable, { ...monitor, groupId: null, mutedUntil, dependsOnMonitorId });
    });
    return [deleteRow(groupsTable, groupId), ...monitorChanges, ...windowChanges];
  });
}
