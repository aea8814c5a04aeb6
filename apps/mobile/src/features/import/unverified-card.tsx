import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { router } from 'expo-router';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { CauseBanner } from '../monitors/detail/cause-banner';

export function needsAttention({ config, state }: Monitor): boolean {
  return isInboundConfig(config) || state.checkedAt !== null || state.cause !== null;
}

function describeProblem(monitor: Monitor): string {
  if (isInboundConfig(monitor.config)) return 'Put its new URL in your job';
  return needsAttention(monitor) ? summarizeDetail(monitor.state.detail) : 'Not checked yet';
}

export function UnverifiedCard({
  monitor,
  onOpenMenu,
}: {
  monitor: Monitor;
  onOpenMenu: () => void;
}): ReactNode {
  const { id, name, config } = monitor;
  const isEditable = needsAttention(monitor) && !isInboundConfig(config);
  return (
    <View style={styles.card}>
      <RowCard>
        <ListRow
          title={name}
          subtitle={describeProblem(monitor)}
          leading={
            <IconBadge
              icon={MONITOR_TYPE_APPEARANCE[config.type].icon}
              tone={needsAttention(monitor) ? 'degraded' : 'neutral'}
            />
          }
          trailing={null}
          control={<IconButton icon={Ellipsis} label={`Actions for ${name}`} onPress={onOpenMenu} />}
          onPress={() =>
            router.navigate({ pathname: isEditable ? '/monitor-form' : '/monitor/[id]', params: { id } })
          }
        />
      </RowCard>
      <CauseBanner monitor={monitor} />
    </View>
  );
}

const styles = StyleSheet.create({ card: { gap: 4, paddingBottom: 12 } });
