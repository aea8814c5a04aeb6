import { hasRealTimeAlerts } from '@uptime/core/monitors/evaluator';
import { type Integration, providerIdSchema } from '@uptime/core/monitors/integration';
import { formatCount } from '@uptime/core/text';
import { PROVIDERS } from '@uptime/providers/registry';
import { router } from 'expo-router';
import Plug from 'lucide-react-native/icons/plug';
import Plus from 'lucide-react-native/icons/plus';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { RowCard, RowFrame } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { Icon } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { OfflineBanner } from '../../components/monitors/network-banners';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { Touchable } from '../../components/touchable';
import { queryIntegrations } from '../../database/tables/integrations';
import { queryVisibleGroupMonitors } from '../../database/tables/monitors';
import { syncIntegrations } from '../../engine/polling/sync-integrations';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { ProviderBadge } from './components/provider-badge';
import { SyncStatusPill } from './components/sync-status';
import { useIntegrationStatus } from './components/use-integration-status';

const PROVIDER_NAMES = providerIdSchema.options.map((provider) => PROVIDERS[provider].displayName);

function openForm(): void {
  router.navigate('/integration-form');
}

function sortFailuresFirst(integrations: readonly Integration[]): Integration[] {
  return [
    ...integrations.filter(({ state }) => state !== 'ok'),
    ...integrations.filter(({ state }) => state === 'ok'),
  ];
}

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
          <Icon icon={hasRealTimeAlerts(integration) ? Zap : Smartphone} size={15} />
          <AppText variant="caption" color="onSurfaceVariant" style={styles.texts}>
            {status.alertLatencyText}
          </AppText>
        </RowFrame>
      </RowCard>
    </Touchable>
  );
}

function NoIntegrations(): ReactNode {
  const badges = providerIdSchema.options.map((provider) => (
    <ProviderBadge key={provider} provider={provider} size={52} />
  ));
  return (
    <EmptyState
      illustration={<View style={styles.badges}>{badges}</View>}
      title="Bring in your monitors"
      message={`See ${PROVIDER_NAMES.slice(0, -1).join(', ')} and ${PROVIDER_NAMES.at(-1)} on one dashboard, with the same alerts.`}
    >
      <Button label="Connect service" icon={Plug} onPress={openForm} />
    </EmptyState>
  );
}

export function IntegrationsScreen(): ReactNode {
  const services = useServices();
  const integrations = useLiveQuery(queryIntegrations);
  const isOffline = useNetworkState()?.isConnected === false;
  const syncAction = useAction(() => syncIntegrations(services));
  const hasIntegrations = integrations !== undefined && integrations.length > 0;
  return (
    <StackScreen
      title="Integrations"
      action={
        hasIntegrations && <IconButton icon={Plus} label="Connect service" isPrimary onPress={openForm} />
      }
    >
      <ScreenScroll refreshAction={syncAction}>
        <UnsentChangesBanner />
        {integrations === undefined && <LoadingState />}
        {integrations?.length === 0 && <NoIntegrations />}
        {hasIntegrations && isOffline && <OfflineBanner />}
        {sortFailuresFirst(integrations ?? []).map((integration) => (
          <IntegrationCard key={integration.id} integration={integration} />
        ))}
      </ScreenScroll>
    </StackScreen>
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
  badges: { maxWidth: 250, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: 10 },
});
