import { hasPaidFeatures } from '@uptime/core/entitlements';
import { useFocusEffect } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { PLAN_SETTING } from '../../engine/context/plan';
import { openPaywall } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useSystemValue } from '../../hooks/use-system-value';
import type { LocationAccess } from '../../services/location';
import { useServices } from '../../services/services-context';
import { enableLocationAccess, getLocationAccess } from './actions/location-access';

const ACCESS_MESSAGES: Record<Exclude<LocationAccess, 'full'>, string> = {
  undetermined: 'The app needs your location to notice when you arrive or leave.',
  denied: 'Location access is turned off for this app.',
  foregroundOnly: 'Set location access to “Always”, so it works with the app closed.',
  approximate: 'Turn on precise location for this app.',
  disabled: 'Location is turned off on this phone.',
};

/** Explains why geofences do not switch profiles. Renders nothing while they do. */
export function LocationBanner(): ReactNode {
  const services = useServices();
  const plan = useSetting(PLAN_SETTING);
  const { value: access, refresh } = useSystemValue(getLocationAccess);
  const enableAction = useAction(() => enableLocationAccess(services).finally(refresh));
  // The profile form prompts for access without the app leaving the foreground.
  useFocusEffect(refresh);

  if (plan === undefined || access === undefined) return null;
  if (!hasPaidFeatures(plan)) {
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
  if (access === 'full') return null;
  return (
    <Banner
      tone="degraded"
      icon={MapPinOff}
      title="Switching by location is off"
      message={`${ACCESS_MESSAGES[access]} You can still switch profiles by hand.`}
      action={{
        label: access === 'undetermined' ? 'Allow' : 'Settings',
        onPress: enableAction.run,
      }}
    />
  );
}
