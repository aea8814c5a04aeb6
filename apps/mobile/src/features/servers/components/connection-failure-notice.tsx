import type { LucideIcon } from 'lucide-react-native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import KeyRound from 'lucide-react-native/icons/key-round';
import Lock from 'lucide-react-native/icons/lock';
import ServerOff from 'lucide-react-native/icons/server-off';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import Unplug from 'lucide-react-native/icons/unplug';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { openPaywall, openServerForm } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import type { Tone } from '../../../theme/colors';
import type { ConnectionFailure, FailureCause } from '../actions/connection-failure';
import type { ConnectionView } from '../hooks/use-server-connection';
import { HostKeyChangeRows } from './host-key-rows';
import { ServerText } from './server-text';

export const FAILURE_APPEARANCE: Record<FailureCause, { title: string; tone: Tone; icon: LucideIcon }> = {
  offline: { title: 'No network', tone: 'neutral', icon: WifiOff },
  unreachable: { title: 'Can’t reach the server', tone: 'down', icon: ServerOff },
  local_network_denied: { title: 'No permission', tone: 'degraded', icon: WifiOff },
  host_key_changed: { title: 'The host key has changed', tone: 'down', icon: ShieldAlert },
  key_missing: { title: 'Key needed', tone: 'degraded', icon: KeyRound },
  authentication_failed: { title: 'Can’t sign in', tone: 'down', icon: KeyRound },
  locked: { title: 'Needs Pro', tone: 'neutral', icon: Lock },
  cancelled: { title: 'Not signed in', tone: 'neutral', icon: Unplug },
  disconnected: { title: 'Disconnected', tone: 'neutral', icon: Unplug },
  other: { title: 'Can’t connect', tone: 'down', icon: CircleAlert },
};

// Reconnecting alone cannot fix these.
const SETTINGS_CAUSES: FailureCause[] = [
  'local_network_denied',
  'host_key_changed',
  'key_missing',
  'authentication_failed',
  'locked',
];

export function FailureBanner({ failure }: { failure: ConnectionFailure }): ReactNode {
  return (
    <>
      <Banner {...FAILURE_APPEARANCE[failure.cause]} message={failure.message} />
      {failure.hostKeyChange && (
        <RowCard>
          <HostKeyChangeRows change={failure.hostKeyChange} />
        </RowCard>
      )}
      <ServerText text={failure.banner ?? ''} />
    </>
  );
}

/** Renders nothing unless the connection has failed. It never offers to accept a changed host key. */
export function ConnectionFailureNotice({ connection }: { connection: ConnectionView }): ReactNode {
  const { systemLinks } = useServices();
  const settingsAction = useAction(() => systemLinks.openAppSettings());
  const { serverId, failure, restartConnection } = connection;
  if (failure === null) return null;

  function getSettingsButton({ cause, jumpServerId }: ConnectionFailure): {
    label: string;
    onPress: () => void;
  } {
    if (cause === 'local_network_denied') return { label: 'Open Settings', onPress: settingsAction.run };
    if (cause === 'locked') return { label: 'See Pro', onPress: () => openPaywall('servers') };
    return {
      label: jumpServerId === undefined ? 'Server settings' : 'Edit jump server',
      onPress: () => openServerForm({ id: jumpServerId ?? serverId }),
    };
  }

  const needsSettings = SETTINGS_CAUSES.includes(failure.cause);
  return (
    <>
      <FailureBanner failure={failure} />
      <View style={styles.buttons}>
        <Button
          label="Reconnect"
          variant={needsSettings ? 'secondary' : 'primary'}
          isCompact
          onPress={restartConnection}
          style={styles.button}
        />
        <Button
          {...getSettingsButton(failure)}
          variant={needsSettings ? 'primary' : 'secondary'}
          isCompact
          style={styles.button}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  button: { flexGrow: 1, minWidth: '45%' },
});
