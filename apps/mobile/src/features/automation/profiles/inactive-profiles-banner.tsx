import { formatNameList } from '@uptime/core/text';
import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { switchProfile } from '../actions/edit-profiles';
import { useProfiles } from './use-profiles';

/** Says that a monitor with `profileIds` cannot alert. Renders nothing while it can. */
export function InactiveProfilesBanner({ profileIds }: { profileIds: readonly string[] }): ReactNode {
  const services = useServices();
  const profiles = (useProfiles() ?? []).filter(({ id }) => profileIds.includes(id));
  const activateAction = useAction((profileId: string) => switchProfile(services, profileId, true));
  const [firstProfile] = profiles;
  if (firstProfile === undefined || profiles.some(({ isActive }) => isActive)) return null;
  const names = formatNameList(profiles.map(({ name }) => `“${name}”`));
  return (
    <Banner
      tone="neutral"
      icon={BellOff}
      title={`No alerts while ${names} ${profiles.length === 1 ? 'is' : 'are'} off`}
      action={{ label: `Turn on “${firstProfile.name}”`, onPress: () => activateAction.run(firstProfile.id) }}
    />
  );
}
