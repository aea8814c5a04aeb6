import { hasPaidFeatures } from '@uptime/core/entitlements';
import { formatNameList } from '@uptime/core/text';
import { useFocusEffect } from 'expo-router';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { queryProfiles } from '../../../database/tables/profiles';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { hasGeofence } from '../../../engine/geofences/geofence-states';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useSystemValue } from '../../../hooks/use-system-value';
import type { LocationAccess } from '../../../services/location';
import { useServices } from '../../../services/services-context';
import { enableLocationAccess, getLocationAccess } from '../actions/location-access';

const ACCESS_MESSAGES: Record<Exclude<LocationAccess, 'full'>, string> = {
  undetermined: 'The app needs your location to notice when you arrive or leave.',
  denied: 'Location access is turned off for this app.',
  foregroundOnly: 'Set location access to “Always”, so it works with the app closed.',
  approximate: 'Turn on precise location for this app.',
  disabled: 'Location is turned off on this phone.',
};

function AccessBanner({ profileNames }: { profileNames: string[] }): ReactNode {
  const services = useServices();
  const { value: access, refresh } = useSystemValue(getLocationAccess);
  const enableAction = useAction(() => enableLocationAccess(services).finally(() => refresh()));
  // The profile form prompts for access without the app leaving the foreground.
  useFocusEffect(refresh);

  if (access === undefined || access === 'full') return null;
  const subject = `${formatNameList(profileNames)} ${profileNames.length === 1 ? 'stays' : 'stay'}`;
  return (
    <Banner
      tone="degraded"
      icon={MapPinOff}
      title="Switching by location is off"
      message={`${ACCESS_MESSAGES[access]} ${subject} on for now, so you miss no alerts.`}
      action={{ label: access === 'undetermined' ? 'Allow' : 'Settings', onPress: enableAction.run }}
    />
  );
}

/** Renders nothing unless location access is what keeps a geofence from switching its profile. */
export function LocationAccessBanner(): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const profiles = (useLiveQuery(queryProfiles) ?? []).filter(hasGeofence);
  if (plan === undefined || !hasPaidFeatures(plan) || profiles.length === 0) return null;
  return <AccessBanner profileNames={profiles.map(({ name }) => name)} />;
}
