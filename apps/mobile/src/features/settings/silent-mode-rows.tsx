import Volume2 from 'lucide-react-native/icons/volume-2';
import type { ReactNode } from 'react';

import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { SwitchRow } from '../../components/switch-row';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import {
  RELAY_SILENT_MODE_SOUND_SETTING,
  SILENT_MODE_SOUND_SETTING,
} from '../../engine/delivery/silent-mode';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useSystemValue } from '../../hooks/use-system-value';
import type { PermissionStatus, SilentModePermission } from '../../services/notifications';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { setSilentModeSoundEnabled } from './actions/notification-settings';
import { SILENT_MODE_REPORTS } from './alert-health';
import { HealthRow } from './health-rows';

const TITLE = 'Sound in silent mode';

function readSilentModePermission({ notifications }: Services): Promise<SilentModePermission> {
  return notifications.getSilentModePermission();
}

interface SilentModeRowsProps {
  notificationPermission: PermissionStatus;
  onPermissionChange: () => void;
}

/** The switch, followed by a row for each reason why it is not in effect. */
export function SilentModeRows({
  notificationPermission,
  onPermissionChange,
}: SilentModeRowsProps): ReactNode {
  const services = useServices();
  const isEnabled = useSetting(SILENT_MODE_SOUND_SETTING) ?? false;
  const isActiveOnRelay = useSetting(RELAY_SILENT_MODE_SOUND_SETTING) ?? false;
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const { value: permission, refresh: refreshPermission } = useSystemValue(readSilentModePermission);
  const toggleAction = useAction(async (isOn: boolean) => {
    await setSilentModeSoundEnabled(services, isOn);
    refreshPermission();
    onPermissionChange();
  });
  const openSettingsAction = useAction(() => services.systemLinks.openAppSettings());

  const icon = <Icon icon={Volume2} />;
  if (permission === 'unsupported') {
    return <ListRow title={TITLE} subtitle="Not available in this version of the app" leading={icon} />;
  }
  const isActive = isEnabled && permission === 'granted';
  const isSettled = permission !== undefined && !toggleAction.isRunning;
  const isUnsent =
    isActive !== isActiveOnRelay && (relayStatus === 'unreachable' || relayStatus === 'rejected');
  const activeText =
    notificationPermission === 'granted'
      ? 'On for critical monitors'
      : 'No effect while notifications are off';
  return (
    <>
      <SwitchRow
        title={TITLE}
        subtitle={isActive ? activeText : 'For critical monitors'}
        leading={icon}
        isOn={isEnabled}
        onChange={toggleAction.run}
      />
      {isSettled && isEnabled && permission !== 'granted' && (
        <HealthRow
          report={SILENT_MODE_REPORTS[permission]}
          onPress={permission === 'denied' ? openSettingsAction.run : () => toggleAction.run(true)}
        />
      )}
      {isSettled && isUnsent && <HealthRow report={SILENT_MODE_REPORTS.unsent} />}
    </>
  );
}
