import type { Profile } from '@uptime/core/automation/profile';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { SwitchIndicator, SwitchRow } from '../../../components/switch-row';
import { Touchable } from '../../../components/touchable';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { switchProfile } from '../actions/edit-profiles';
import { getProfileIcon } from './profile-appearance';

interface ProfileRowProps {
  profile: Profile;
  subtitle: string;
  /** Without it, the whole row is the switch. */
  onPress?: () => void;
}

export function ProfileRow({ profile, subtitle, onPress }: ProfileRowProps): ReactNode {
  const services = useServices();
  const switchAction = useAction((isActive: boolean) => switchProfile(services, profile.id, isActive));
  const rowProps = {
    title: profile.name,
    subtitle,
    leading: <IconBadge icon={getProfileIcon(profile)} tone={profile.isActive ? 'accent' : 'neutral'} />,
  };

  function toggleProfile(): void {
    services.haptics.playFeedback('selection');
    switchAction.run(!profile.isActive);
  }

  if (onPress === undefined)
    return <SwitchRow {...rowProps} isOn={profile.isActive} onChange={switchAction.run} />;
  return (
    <ListRow
      {...rowProps}
      accessibilityHint="Edits the profile"
      onPress={onPress}
      trailing={null}
      control={
        <Touchable
          role="switch"
          aria-label={profile.name}
          aria-checked={profile.isActive}
          onPress={toggleProfile}
          style={styles.switch}
        >
          <SwitchIndicator isOn={profile.isActive} />
        </Touchable>
      }
    />
  );
}

const styles = StyleSheet.create({ switch: { paddingVertical: 12, marginLeft: -6, marginRight: 2 } });
