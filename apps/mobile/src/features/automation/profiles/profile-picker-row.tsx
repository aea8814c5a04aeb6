import { formatNameList } from '@uptime/core/text';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { CheckboxRow } from '../../../components/option-row';
import { Sheet } from '../../../components/sheet';
import { toggleItem } from '../../../components/toggle-item';
import { useCreatedId } from '../../../hooks/use-created-id';
import { NewProfileRow } from './new-profile-row';
import { describeProfileRule, getProfileIcon } from './profile-appearance';
import { useProfiles } from './use-profiles';

interface ProfilePickerRowProps {
  profileIds: string[];
  onChange: (profileIds: string[]) => void;
}

export function ProfilePickerRow({ profileIds, onChange }: ProfilePickerRowProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const profiles = useProfiles() ?? [];
  const selectedProfiles = profiles.filter(({ id }) => profileIds.includes(id));
  const isSilent = selectedProfiles.length > 0 && selectedProfiles.every(({ isActive }) => !isActive);
  const expectNewProfile = useCreatedId(
    profiles.map(({ id }) => id),
    (createdId) => onChange([...new Set([...profileIds, createdId])]),
  );

  return (
    <>
      <ListRow
        title="Profiles"
        subtitle={isSilent ? 'No alerts right now' : undefined}
        value={
          selectedProfiles.length === 0
            ? 'Always'
            : formatNameList(
                selectedProfiles.map(({ name }) => name),
                2,
              )
        }
        onPress={() => setIsOpen(true)}
      />
      <Sheet
        title="Profiles"
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
        footer={<Button label="Done" onPress={() => setIsOpen(false)} />}
      >
        <AppText color="onSurfaceVariant" style={styles.message}>
          You are alerted while at least one chosen profile is on. Choose none to always be alerted.
        </AppText>
        <RowCard>
          {profiles.map((profile) => (
            <CheckboxRow
              key={profile.id}
              title={profile.name}
              subtitle={`${profile.isActive ? 'On' : 'Off'} · ${describeProfileRule(profile)}`}
              leading={<IconBadge icon={getProfileIcon(profile)} />}
              isSelected={profileIds.includes(profile.id)}
              onPress={() => onChange(toggleItem(profileIds, profile.id))}
            />
          ))}
          <NewProfileRow onOpen={expectNewProfile} />
        </RowCard>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
