import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReactNode } from 'react';

import { describeExcludedDependents } from '../../../components/monitors/dependency-options';
import { DependencySheet } from '../../../components/monitors/dependency-picker';
import { queryGroup } from '../../../database/tables/groups';
import { queryGroupMonitors } from '../../../database/tables/monitors';
import { fetchDependencyRows } from '../../../engine/context/dependencies';
import { updateGroup } from '../../../engine/edits/edit-groups';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';

function listInheritingMembers(monitors: readonly Monitor[], groupId: string): Monitor[] {
  return monitors.filter((monitor) => monitor.groupId === groupId && monitor.dependsOnMonitorId === null);
}

/** Names the group's dependency and the members to which it cannot apply. Returns null when the group has none. */
export function describeGroupDependency(rows: DependencyRows, groupId: string | null): string | null {
  const group = rows.groups.find(({ id }) => id === groupId);
  const dependency = rows.monitors.find(({ id }) => id === group?.dependsOnMonitorId);
  if (group === undefined || dependency === undefined) return null;
  const exclusionText = describeExcludedDependents(
    listInheritingMembers(rows.monitors, group.id),
    dependency,
    rows,
  );
  return `The group depends on ${dependency.name}.${exclusionText === undefined ? '' : ` ${exclusionText}.`}`;
}

interface GroupDependencySheetProps {
  group: Pick<Group, 'id' | 'name'>;
  isVisible: boolean;
  onClose: () => void;
}

export function GroupDependencySheet({
  group: { id, name },
  ...sheetProps
}: GroupDependencySheetProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const storedGroup = useLiveQuery((database) => queryGroup(database, id), [id]);
  const members = useLiveQuery((database) => queryGroupMonitors(database, id), [id]) ?? [];
  const saveAction = useAction(async (dependsOnMonitorId: string | null) => {
    await updateGroup(services, id, { dependsOnMonitorId });
    const rows = await fetchDependencyRows(services.database);
    showToast(describeGroupDependency(rows, id) ?? 'The group depends on nothing.', 'success');
  });
  return (
    <DependencySheet
      {...sheetProps}
      title={`${name} depends on`}
      dependents={{ monitorIds: listInheritingMembers(members, id).map((member) => member.id) }}
      dependsOnMonitorId={storedGroup?.dependsOnMonitorId}
      onChange={saveAction.run}
    />
  );
}
