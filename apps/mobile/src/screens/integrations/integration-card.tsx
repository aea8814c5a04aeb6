import { type Integration, isRelayOwned } from '@uptime/core/integration';
import { formatCount } from '@uptime/core/text';
import { router } from 'expo-router';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard, RowFrame } from '../../components/card';
import { Icon } from '../../components/icon';
import { Touchable } from '../../components/touchable';
import { queryVisibleGroupMonitors } from '../../database/tables/monitors';
import { useLiveQuery } from '../../hooks/use-live-query';
import { ProviderBadge } from './provider-badge';
import { SyncStatusPill } from './sync-status-pill';
import { useIntegrationStatus } from './use-integration-status';

export function IntegrationCard({ integration }: { integration: Integration }): ReactNode {
  const { id, name, provider } = integration;
  const status = useIntegrationStatus(integration);
  const monitors = useLiveQuery((database) => queryVisibleGroupMonitors(database, id), [id]);
  if (status === undefined || monitors === undefined) return null;
  return (
    <Touchable onPress={() => router.navigate({ pathname: '/integration/[id]', params: { id } })}>
      <RowCard>
        <RowFrame style={styles.summary}>
          <ProviderBadge provider={provider} size={40} />
          <View style={styles.texts}>
            <View style={styles.titleRow}>
              <AppText variant="heading" numberOfLines={2} style={styles.title}>
                {name}
              </AppText>
              <SyncStatusPill syncStatus={status.syncStatus} />
            </View>
            <AppText variant="caption" color="onSurfaceVariant">
              {formatCount(monitors.length, 'monitor')} · {status.lastSyncText}
            </AppText>
          </View>
        </RowFrame>
        <RowFrame style={styles.footer}>
          <Icon icon={isRelayOwned(integration) ? Zap : Smartphone} size={15} />
          <AppText variant="caption" color="onSurfaceVariant" style={styles.texts}>
            {status.alertLatencyText}
          </AppText>
        </RowFrame>
      </RowCard>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  summary: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: 16,
    paddingVertical: 14,
  },
  texts: { flex: 1, gap: 2 },
  titleRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 8,
    rowGap: 4,
  },
  title: { flexShrink: 1 },
  footer: { flexDirection: 'row', alignItems: 'center', gap: 8, paddingHorizontal: 16, paddingVertical: 10 },
});
