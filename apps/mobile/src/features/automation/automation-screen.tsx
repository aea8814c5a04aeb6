import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';

import { LoadingState } from '../../components/empty-state';
import { IconButton } from '../../components/icon-button';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { TabScreen } from '../../components/tab-screen';
import { hasGeofence } from '../../engine/geofences/geofence-states';
import { useProfiles } from './profiles/use-profiles';
import { LocationBanner, ProfilesSection } from './profiles-section';
import { TagsSection } from './tags-section';

export function AutomationScreen(): ReactNode {
  const profiles = useProfiles();
  return (
    <TabScreen
      title="Automation"
      actions={
        <IconButton
          icon={Plus}
          label="Add profile"
          isPrimary
          onPress={() => router.navigate('/profile-form')}
        />
      }
    >
      {profiles === undefined ? (
        <LoadingState />
      ) : (
        <ScreenScroll>
          {profiles.some(hasGeofence) && <LocationBanner />}
          {profiles.length > 0 && <UnsentChangesBanner />}
          <ProfilesSection profiles={profiles} />
          <TagsSection />
        </ScreenScroll>
      )}
    </TabScreen>
  );
}
