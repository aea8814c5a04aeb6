import { type Integration, providerIdSchema } from '@uptime/core/integration';
import { PROVIDERS } from '@uptime/providers/registry';
import { router } from 'expo-router';
import Plug from 'lucide-react-native/icons/plug';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { syncIntegrations } from '../../actions/integrations/sync-integrations';
import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconButton } from '../../components/icon-button';
import { OfflineBanner } from '../../components/monitors/network-banners';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { queryIntegrations } from '../../database/tables/integrations';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { IntegrationCard } from './integration-card';
import { ProviderBadge } from './provider-badge';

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
  badges: { maxWidth: 250, flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: 10 },
});
