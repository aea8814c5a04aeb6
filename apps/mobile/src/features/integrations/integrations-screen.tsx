import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import { providerIdSchema } from '@uptime/core/monitors/integration';
import { formatCount } from '@uptime/core/text';
import { PROVIDERS } from '@uptime/providers/registry';
import { router } from 'expo-router';
import Plug from 'lucide-react-native/icons/plug';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { RowCard, RowFrame } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { Icon } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { OfflineBanner } from '../../components/monitors/network-banners';
import type { AlertPathAppearance } from '../../components/relay/alert-path-appearance';
import { RelayStatusBanner } from '../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { SectionFooter } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { STATUS_APPEARANCE } from '../../components/status-appearance';
import { Touchable } from '../../components/touchable';
import { syncIntegrations } from '../../engine/polling/sync-integrations';
import { useAction } from '../../hooks/use-action';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { TONE_COLORS } from '../../theme/colors';
import { useColors } from '../../theme/use-colors';
import { ProviderBadge } from './components/provider-badge';
import { PHONE_POLL_NOTE } from './components/integration-status';
import { IntegrationPill, useLastSyncText } from './components/status-labels';
import { type IntegrationStatus, useIntegrationStatuses } from './components/use-integration-statuses';

const PROVIDER_NAMES = providerIdSchema.options.map((provider) => PROVIDERS[provider].displayName);

function openForm(): void {
  router.navigate('/integration-form');
}

/** A lower rank is a worse problem. */
function getRank({ pill, alertAppearance }: IntegrationStatus): number {
  const tones = [STATUS_APPEARANCE[pill.appearance].tone, alertAppearance.tone];
  if (tones.includes('down')) return 0;
  return tones.includes('degraded') ? 1 : 2;
}

function AlertFooter({ tone, icon, title }: AlertPathAppearance): ReactNode {
  const colors = useColors();
  const needsAttention = tone !== 'neutral';
  const { text, container } = TONE_COLORS[tone];
  return (
    <RowFrame style={[styles.footer, needsAttention && { backgroundColor: colors[container] }]}>
      <Icon icon={icon} color={text} size={15} />
      <AppText variant={needsAttention ? 'captionStrong' : 'caption'} color={text} style={styles.texts}>
        {title}
      </AppText>
      {needsAttention && (
        <AppText variant="captionStrong" color="primary">
          {tone === 'accent' ? 'Set up' : 'Fix'}
        </AppText>
      )}
    </RowFrame>
  );
}

function IntegrationCard({ status }: { status: IntegrationStatus }): ReactNode {
  const { id, name, provider } = status.integration;
  const lastSyncText = useLastSyncText(status.integration);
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
              <IntegrationPill pill={status.pill} />
            </View>
            <AppText variant="caption" color="onSurfaceVariant">
              {formatCount(status.monitorRows.length, 'monitor')} · {lastSyncText}
            </AppText>
          </View>
        </RowFrame>
        <AlertFooter {...status.alertAppearance} />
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
  const statuses = useIntegrationStatuses()?.sort((first, second) => getRank(first) - getRank(second));
  const isOffline = useNetworkState()?.isConnected === false;
  const syncAction = useAction(() => syncIntegrations(services));
  const hasIntegrations = statuses !== undefined && statuses.length > 0;
  const usesRelay = statuses?.some(({ integration }) => isActiveOnRelay(integration));
  return (
    <StackScreen
      title="Integrations"
      action={
        hasIntegrations && <IconButton icon={Plus} label="Connect service" isPrimary onPress={openForm} />
      }
    >
      <ScreenScroll refreshAction={syncAction}>
        {hasIntegrations && isOffline && <OfflineBanner />}
        {usesRelay && !isOffline && <RelayStatusBanner />}
        <UnsentChangesBanner />
        {statuses === undefined && <LoadingState />}
        {statuses?.length === 0 && <NoIntegrations />}
        {statuses?.map((status) => (
          <IntegrationCard key={status.integration.id} status={status} />
        ))}
        {statuses?.some(({ alertPath }) => alertPath === 'phone_poll') && (
          <SectionFooter text={PHONE_POLL_NOTE} />
        )}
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
