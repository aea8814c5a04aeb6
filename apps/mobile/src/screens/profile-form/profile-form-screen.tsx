import { isOwnMonitor } from '@uptime/core/monitor';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { LoadingState } from '../../components/empty-state';
import { MissingItemScreen } from '../../components/missing-item-screen';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { queryProfiles } from '../../database/tables/profiles';
import { useLiveQuery } from '../../hooks/use-live-query';
import { ProfileForm } from './profile-form';

export function ProfileFormScreen(): ReactNode {
  const { id: profileId } = useLocalSearchParams<{ id?: string }>();
  const profiles = useLiveQuery(queryProfiles);
  const monitors = useLiveQuery(queryVisibleMonitors);

  if (profiles === undefined || monitors === undefined) return <LoadingState />;
  const profile = profiles.find(({ id }) => id === profileId) ?? null;
  if (profileId !== undefined && profile === null) return <MissingItemScreen itemName="Profile" />;
  return <ProfileForm key={profileId} profile={profile} monitors={monitors.filter(isOwnMonitor)} />;
}
