import { applyIdChanges, type IdChanges } from '@uptime/core/edits';
import type { DependencyRows } from '@uptime/core/monitors/dependency-validation';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList } from '@uptime/core/text';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ALERT_ROW_PROPS } from '../../../components/monitors/alert-settings';
import { describeExcludedDependents } from '../../../components/monitors/dependency-options';
import { DependencyRow } from '../../../components/monitors/dependency-picker';
import { Section } from '../../../components/section';
import { SelectRow } from '../../../components/select-row';
import { SwitchRow } from '../../../components/switch-row';
import { queryProfiles } from '../../../database/tables/profiles';
import { queryServers } from '../../../database/tables/servers';
import { useCreatedId } from '../../../hooks/use-created-id';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { NewProfileRow } from '../../automation/profiles/new-profile-row';
import { type BulkFields, getSharedValue, hasCheckInterval } from '../actions/bulk-edit';
import { INTERVAL_ROW_PROPS } from './interval-row';
import { PresetRow } from './preset-row';

const TOGGLE_OPTIONS = [
  { value: true, label: 'On for all' },
  { value: false, label: 'Off for all' },
];
const TOGGLE_FIELD_NAMES = ['escalationEnabled', 'isCritical', 'flapDampingEnabled'] as const;

interface ToggleRowProps {
  title: string;
  subtitle?: string;
  /** True when the stored values differ, which a switch cannot show. */
  isMixed: boolean;
  value: boolean | undefined;
  onChange: (value: boolean) => void;
}

function ToggleRow({ isMixed, value, ...rowProps }: ToggleRowProps): ReactNode {
  if (isMixed) return <SelectRow {...rowProps} options={TOGGLE_OPTIONS} value={value} />;
  return <SwitchRow {...rowProps} isOn={value === true} />;
}

function describeExcludedIntervals(monitors: readonly Monitor[]): string | undefined {
  const names = monitors.filter((monitor) => !hasCheckInterval(monitor)).map(({ name }) => name);
  return names.length === 0 ? undefined : `Not for heartbeats and scripts: ${formatNameList(names)}`;
}

interface BulkSettingsSectionProps {
  monitors: readonly Monitor[];
  rows: DependencyRows;
  fields: Partial<BulkFields>;
  onChange: (fields: Partial<BulkFields>) => void;
}

export function BulkSettingsSection({
  monitors,
  rows,
  fields,
  onChange,
}: BulkSettingsSectionProps): ReactNode {
  const servers = useLiveQuery(queryServers) ?? [];
  const checkedMonitors = monitors.filter(hasCheckInterval);
  const dependency = rows.monitors.find(({ id }) => id === fields.dependsOnMonitorId);
  const groupIds = new Set(monitors.map(({ groupId }) => groupId));
  const hasGroupDependency = rows.groups.some(
    ({ id, dependsOnMonitorId }) => groupIds.has(id) && dependsOnMonitorId !== null,
  );

  function getFieldProps<Name extends keyof BulkFields>(
    name: Name,
    affectedMonitors: readonly BulkFields[] = monitors,
  ): { value: BulkFields[Name] | undefined; onChange: (value: BulkFields[Name]) => void } {
    return {
      value: name in fields ? fields[name] : getSharedValue(affectedMonitors.map((monitor) => monitor[name])),
      onChange: (value) => onChange({ ...fields, [name]: value }),
    };
  }

  const dependencyField = getFieldProps('dependsOnMonitorId');
  return (
    <Section title="Schedule and alerts">
      <RowCard>
        {checkedMonitors.length > 0 && (
          <PresetRow
            {...INTERVAL_ROW_PROPS}
            {...getFieldProps('intervalSec', checkedMonitors)}
            title="Check every"
            subtitle={describeExcludedIntervals(monitors)}
          />
        )}
        <SelectRow {...ALERT_ROW_PROPS.alertDelaySec} {...getFieldProps('alertDelaySec')} />
        <DependencyRow
          dependents={{ monitorIds: monitors.map(({ id }) => id) }}
          dependsOnMonitorId={dependencyField.value}
          emptyLabel={hasGroupDependency ? 'Same as their group' : undefined}
          subtitle={dependency && describeExcludedDependents(monitors, dependency, rows)}
          onChange={dependencyField.onChange}
        />
        {TOGGLE_FIELD_NAMES.map((name) => (
          <ToggleRow
            key={name}
            {...ALERT_ROW_PROPS[name]}
            {...getFieldProps(name)}
            isMixed={getSharedValue(monitors.map((monitor) => monitor[name])) === undefined}
          />
        ))}
        <SelectRow
          {...getFieldProps('serverId')}
          title="Server"
          options={[
            { value: null, label: 'None' },
            ...servers.map(({ id, name }) => ({ value: id, label: name })),
          ]}
        />
      </RowCard>
    </Section>
  );
}

interface BulkProfilesSectionProps {
  monitors: readonly Monitor[];
  changes: IdChanges;
  onChange: (changes: IdChanges) => void;
}

export function BulkProfilesSection({ monitors, changes, onChange }: BulkProfilesSectionProps): ReactNode {
  const profiles = useLiveQuery(queryProfiles) ?? [];
  const editedIdLists = monitors.map(({ profileIds }) => applyIdChanges(profileIds, changes));

  function setProfileChosen(profileId: string, isChosen: boolean): void {
    const addedIds = changes.addedIds.filter((id) => id !== profileId);
    const removedIds = changes.removedIds.filter((id) => id !== profileId);
    if (isChosen) addedIds.push(profileId);
    else removedIds.push(profileId);
    onChange({ addedIds, removedIds });
  }

  const expectNewProfile = useCreatedId(
    profiles.map(({ id }) => id),
    (createdId) => setProfileChosen(createdId, true),
  );

  return (
    <Section
      title="Their profiles"
      footer="A monitor alerts while at least one of its profiles is active. With none, it always alerts."
    >
      <RowCard>
        {profiles.map(({ id, name }) => (
          <ToggleRow
            key={id}
            title={name}
            isMixed={getSharedValue(monitors.map(({ profileIds }) => profileIds.includes(id))) === undefined}
            value={getSharedValue(editedIdLists.map((profileIds) => profileIds.includes(id)))}
            onChange={(isChosen) => setProfileChosen(id, isChosen)}
          />
        ))}
        <NewProfileRow onOpen={expectNewProfile} />
      </RowCard>
    </Section>
  );
}
