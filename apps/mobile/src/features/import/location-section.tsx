import { getTimeoutSec } from '@uptime/core/monitors/monitor-config';
import { formatCount } from '@uptime/core/text';
import type { Server } from '@uptime/core/servers/server';
import { router } from 'expo-router';
import Cloud from 'lucide-react-native/icons/cloud';
import Container from 'lucide-react-native/icons/container';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowFrame } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { SelectRow } from '../../components/select-row';
import { SwitchRow } from '../../components/switch-row';
import { Touchable } from '../../components/touchable';
import { MAX_BACKGROUND_TIMEOUT_SEC } from '../../engine/checks/background-budget';
import { TONE_COLORS } from '../../theme/colors';
import type { NewItem } from './actions/build-preview';
import { FORMAT_DETAILS } from './actions/source-formats';
import type { SourceFormat } from './actions/sources/import-entry';

interface RelayRowProps {
  /** The selected monitors with a public target, and those of them for which the relay has room. */
  publicCount: number;
  fittingCount: number;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

export function RelayRow({ publicCount, fittingCount, isOn, onChange }: RelayRowProps): ReactNode {
  const targetText = formatCount(publicCount, 'public target');
  return (
    <SwitchRow
      title="Check from the relay"
      subtitle={
        fittingCount === publicCount
          ? `Around the clock · shares ${targetText}`
          : `Shares ${fittingCount} of ${targetText}. It has no room for more.`
      }
      leading={<Icon icon={Cloud} />}
      isOn={isOn}
      onChange={onChange}
    />
  );
}

interface ContainerServerRowProps {
  containerCount: number;
  watchedServers: readonly Server[];
  serverId: string | null;
  onChange: (serverId: string | null) => void;
}

export function ContainerServerRow({
  containerCount,
  watchedServers,
  serverId,
  onChange,
}: ContainerServerRowProps): ReactNode {
  const containerText = formatCount(containerCount, 'container');
  const leading = <Icon icon={Container} />;
  const options = watchedServers.map(({ id, name }) => ({ value: id, label: name }));
  return options.length === 0 ? (
    <ListRow
      title={`${containerText} left out`}
      subtitle="Choose “Watch this server” on their server’s page, then import this file again."
      leading={leading}
    />
  ) : (
    <SelectRow
      title="Server"
      subtitle={`For ${containerText}`}
      leading={leading}
      options={[{ value: null, label: 'None' }, ...options]}
      value={serverId}
      onChange={onChange}
    />
  );
}

/** Returns a sentence with a leading space, or empty text. */
function describeLongTimeouts(items: readonly NewItem[]): string {
  const { length } = items.filter(
    ({ monitor }) => getTimeoutSec(monitor.config) > MAX_BACKGROUND_TIMEOUT_SEC,
  );
  return length === 0
    ? ''
    : ` For ${formatCount(length, 'check')} with a timeout over ${MAX_BACKGROUND_TIMEOUT_SEC} s, a server that hangs is noticed only while the app is open.`;
}

/** Warns that checks which a server ran around the clock now depend on the phone. */
export function PhoneChecksRow({
  format,
  phoneItems,
}: {
  format: SourceFormat;
  phoneItems: readonly NewItem[];
}): ReactNode {
  const { serviceName, provider } = FORMAT_DETAILS[format];
  const countText = `${formatCount(phoneItems.length, 'check')} ${phoneItems.length === 1 ? 'moves' : 'move'}`;
  return (
    <RowFrame style={styles.warning}>
      <Icon icon={Smartphone} color={TONE_COLORS.degraded.text} />
      <View style={styles.warningTexts}>
        <AppText variant="caption">
          {`${countText} to this phone, which checks hours apart while the app is closed.${describeLongTimeouts(phoneItems)}`}
        </AppText>
        {provider !== null && (
          <Touchable
            onPress={() => router.navigate({ pathname: '/integration-form', params: { provider } })}
            style={styles.link}
          >
            <AppText variant="captionStrong" color="primary">
              {`Connect ${serviceName} instead`}
            </AppText>
          </Touchable>
        )}
      </View>
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  warning: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: 16,
    paddingVertical: 12,
  },
  warningTexts: { flex: 1, gap: 6 },
  // The padding gives a 44 pt target without taking space.
  link: { alignSelf: 'flex-start', padding: 13, margin: -13 },
});
