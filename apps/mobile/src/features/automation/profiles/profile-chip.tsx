import type { Profile } from '@uptime/core/automation/profile';
import { router } from 'expo-router';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import { type ReactNode, useState } from 'react';

import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Chip } from '../../../components/chip';
import { Sheet } from '../../../components/sheet';
import { describeProfileRule, getProfileIcon } from './profile-appearance';
import { ProfileRow } from './profile-row';
import { useProfiles } from './use-profiles';

function formatChipLabel([firstProfile, ...otherProfiles]: readonly Profile[]): string {
  if (firstProfile === undefined) return 'None';
  return otherProfiles.length === 0 ? firstProfile.name : `${firstProfile.name} +${otherProfiles.length}`;
}

/** Names the active profiles and opens a sheet to switch them. Renders nothing until a profile exists. */
export function ProfileChip(): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const profiles = useProfiles() ?? [];
  const activeProfiles = profiles.filter(({ isActive }) => isActive);
  const label = formatChipLabel(activeProfiles);

  function openAutomation(): void {
    setIsOpen(false);
    router.navigate('/automation');
  }

  if (profiles.length === 0) return null;
  return (
    <>
      <Chip
        label={label}
        icon={activeProfiles[0] === undefined ? CircleDashed : getProfileIcon(activeProfiles[0])}
        accessibilityLabel={`Active profiles: ${label}`}
        onPress={() => setIsOpen(true)}
      />
      <Sheet title="Profiles" isVisible={isOpen} onClose={() => setIsOpen(false)}>
        <RowCard>
          {profiles.map((profile) => (
            <ProfileRow key={profile.id} profile={profile} subtitle={describeProfileRule(profile)} />
          ))}
        </RowCard>
        <Button label="Manage profiles" variant="text" onPress={openAutomation} />
      </Sheet>
    </>
  );
}
