import type { Profile } from '@uptime/core/automation/profile';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import { router } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import MapPin from 'lucide-react-native/icons/map-pin';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { Card, RowCard } from '../../components/card';
import { EmptyState } from '../../components/empty-state';
import { Section } from '../../components/section';
import { Touchable } from '../../components/touchable';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { PLAN_SETTING } from '../../engine/context/plan';
import { buildRegion, type GeofencedProfile, hasGeofence } from '../../engine/geofences/geofence-states';
import { openPaywall } from '../../hooks/navigation';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { LocationAccessBanner } from './profiles/location-access-banner';
import { describeProfileRule } from './profiles/profile-appearance';
import { ProfileRow } from './profiles/profile-row';

const NO_BREAK_SPACE = '\u00A0';

function openProfileForm(id: string): void {
  router.navigate({ pathname: '/profile-form', params: { id } });
}

function ProfileMap({ profile }: { profile: GeofencedProfile }): ReactNode {
  const { GeofenceMap } = useServices();
  const { latitude, longitude, radiusM } = profile.geofence;
  return (
    <Touchable aria-label={`Map of ${profile.name}`} onPress={() => openProfileForm(profile.id)}>
      <View aria-hidden style={styles.map}>
        <GeofenceMap
          // Android detaches this map behind the form, and restores its previous camera afterwards.
          key={buildRegion(profile).id}
          center={{ latitude, longitude }}
          radiusM={radiusM}
        />
      </View>
    </Touchable>
  );
}

/** Geofenced profiles come first. Only the first has a map, because a native map view is expensive. */
function ProfileList({ profiles }: { profiles: readonly Profile[] }): ReactNode {
  const monitors = useLiveQuery(queryVisibleMonitors) ?? [];
  const geofencedProfiles = profiles.filter(hasGeofence);
  const manualProfiles = profiles.filter((profile) => !hasGeofence(profile));

  function describeProfile(profile: Profile): string {
    const monitorCount = monitors.filter(({ profileIds }) => profileIds.includes(profile.id)).length;
    return `${describeProfileRule(profile)} · ${formatCount(monitorCount, 'monitor').replace(' ', NO_BREAK_SPACE)}`;
  }

  return (
    <RowCard>
      {geofencedProfiles[0] && <ProfileMap profile={geofencedProfiles[0]} />}
      {[...geofencedProfiles, ...manualProfiles].map((profile) => (
        <ProfileRow
          key={profile.id}
          profile={profile}
          subtitle={describeProfile(profile)}
          onPress={() => openProfileForm(profile.id)}
        />
      ))}
    </RowCard>
  );
}

export function ProfilesSection({ profiles }: { profiles: readonly Profile[] }): ReactNode {
  return (
    <Section title="Profiles">
      {profiles.length > 0 ? (
        <ProfileList profiles={profiles} />
      ) : (
        <Card style={styles.emptyCard}>
          <EmptyState
            icon={MapPin}
            title="Alerts when they matter"
            message="A profile turns alerts on and off for a set of monitors: when you leave home, or while you are on call."
          >
            <Button label="Create profile" icon={Plus} onPress={() => router.navigate('/profile-form')} />
          </EmptyState>
        </Card>
      )}
    </Section>
  );
}

/** Explains why geofences do not switch profiles. Renders nothing while they do. */
export function LocationBanner(): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  if (plan === undefined || hasPaidFeatures(plan)) return <LocationAccessBanner />;
  return (
    <Banner
      tone="accent"
      icon={Lock}
      title="Switching by location needs Pro"
      message="Profiles with a location stay on, so you miss no alerts."
      action={{ label: 'See Pro', onPress: () => openPaywall('geofencing') }}
    />
  );
}

const styles = StyleSheet.create({
  map: { height: 170, pointerEvents: 'none' },
  emptyCard: { paddingVertical: 0 },
});
