import type { Monitor } from '@uptime/core/monitor';
import { formatNameList } from '@uptime/core/text';
import { router } from 'expo-router';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { Banner } from '../../components/banner';
import type { ProfileFormValues } from './profile-form-schema';

export function LanOnlyNotice({ members }: { members: readonly Monitor[] }): ReactNode {
  const { hasGeofence, trigger } = useWatch<ProfileFormValues>();
  const lanOnlyNames = members
    .filter(({ allowedNetworks }) => allowedNetworks !== null)
    .map(({ name }) => name);

  if (!hasGeofence || trigger !== 'leave' || lanOnlyNames.length === 0) return null;
  return (
    <Banner
      tone="degraded"
      icon={WifiOff}
      title={`${formatNameList(lanOnlyNames)} can’t be checked once you leave`}
      message="This phone has to be on the same network. With a heartbeat, the machine reports in by itself and you are alerted anywhere."
      action={{ label: 'Add a heartbeat', onPress: () => router.navigate('/monitor-form?type=heartbeat') }}
    />
  );
}
