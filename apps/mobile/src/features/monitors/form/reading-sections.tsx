import { getLocationServerId } from '@uptime/core/monitors/server-monitors';
import type { ServerState } from '@uptime/core/servers/server-state';
import List from 'lucide-react-native/icons/list';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { FormTextField } from '../../../components/form-text-field';
import { IconButton } from '../../../components/icon-button';
import { RadioRow } from '../../../components/option-row';
import { Sheet } from '../../../components/sheet';
import { queryServerState } from '../../../database/tables/server-states';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { SuggestedNameField } from './common-fields';
import type { FirstFieldProps, TypeSection } from './type-section';
import { useField } from './use-monitor-form';

interface ServerItemFieldProps extends FirstFieldProps {
  name: 'mountPoint' | 'containerName' | 'unitName';
  label: string;
  placeholder: string;
  pickerTitle: string;
  listItems: (state: ServerState) => string[];
}

/** A text field with a picker of what the phone last saw on the selected server. */
function ServerItemField({ pickerTitle, listItems, ...fieldProps }: ServerItemFieldProps): ReactNode {
  const { value, onChange } = useField(fieldProps.name);
  const serverId = getLocationServerId(useField('checkLocation').value) ?? '';
  const state = useLiveQuery((database) => queryServerState(database, serverId), [serverId]);
  const [isOpen, setIsOpen] = useState(false);
  const items = state === undefined ? [] : [...new Set(listItems(state))].sort();

  function selectItem(item: string): void {
    setIsOpen(false);
    onChange(item);
  }

  return (
    <>
      <FormTextField
        {...fieldProps}
        kind="code"
        hasNextField
        control={
          items.length > 0 && <IconButton icon={List} label={pickerTitle} onPress={() => setIsOpen(true)} />
        }
      />
      <Sheet title={pickerTitle} isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <RowCard>
          {items.map((item) => (
            <RadioRow key={item} title={item} isSelected={item === value} onPress={() => selectItem(item)} />
          ))}
        </RowCard>
      </Sheet>
    </>
  );
}

interface ThresholdFieldProps extends Partial<FirstFieldProps> {
  name: 'diskThresholdPercent' | 'memoryThresholdPercent';
}

function ThresholdField(fieldProps: ThresholdFieldProps): ReactNode {
  return <FormTextField {...fieldProps} kind="number" label="Down above (%)" hasNextField />;
}

function listMountPoints({ sshReading, lastReport }: ServerState): string[] {
  const reportedMountPoints = lastReport?.disks.map(({ mountPoint }) => mountPoint) ?? [];
  return [...(sshReading?.mountPoints ?? []), ...reportedMountPoints];
}

function DiskRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <ServerItemField
        autoFocus={autoFocus}
        name="mountPoint"
        label="Mount point"
        placeholder="e.g. /var/lib"
        pickerTitle="Choose a disk"
        listItems={listMountPoints}
      />
      <ThresholdField name="diskThresholdPercent" />
      <SuggestedNameField />
    </>
  );
}

export const DISK_SECTION: TypeSection = {
  footer: 'Counts space and inodes. It is also down when the disk is gone or has turned read-only.',
  Rows: DiskRows,
};

function MemoryRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <ThresholdField name="memoryThresholdPercent" autoFocus={autoFocus} />
      <SuggestedNameField />
    </>
  );
}

export const MEMORY_SECTION: TypeSection = {
  footer: 'It is down after 5 minutes above the limit. Caches count as free.',
  Rows: MemoryRows,
};

function ContainerRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <ServerItemField
        autoFocus={autoFocus}
        name="containerName"
        label="Container name"
        placeholder="e.g. postgres"
        pickerTitle="Choose a container"
        listItems={({ sshReading }) => sshReading?.containerNames ?? []}
      />
      <SuggestedNameField />
    </>
  );
}

export const CONTAINER_SECTION: TypeSection = {
  footer: 'It is down when the container has exited, keeps restarting, is unhealthy or is missing.',
  Rows: ContainerRows,
};

function ServiceRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <ServerItemField
        autoFocus={autoFocus}
        name="unitName"
        label="systemd unit"
        placeholder="Any failed unit"
        pickerTitle="Choose a unit"
        listItems={({ sshReading }) => sshReading?.unitNames ?? []}
      />
      <SuggestedNameField />
    </>
  );
}

export const SERVICE_SECTION: TypeSection = {
  footer: 'It is down when that unit is not active. Leave the unit empty to hear of any that fails.',
  Rows: ServiceRows,
};
