import { isNetworkAllowed } from '@uptime/core/monitors/allowed-networks';
import type { AppFailureKind } from '@uptime/core/monitors/display-status';
import { useFocusEffect } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { LocalNetworkBanner, OtherNetworkBanner } from '../../components/monitors/network-banners';
import { UnverifiedBanner } from '../../components/monitors/unverified-banner';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { runMonitoringCycle } from '../../engine/cycle/monitoring-cycle';
import { APP_FAILURE_TEXTS } from '../../engine/delivery/app-failures';
import { useAction } from '../../hooks/use-action';
import { readNotificationPermission, useSystemValue } from '../../hooks/use-system-value';
import { useServices } from '../../services/services-context';
import { LocationAccessBanner } from '../automation/profiles/location-access-banner';
import { LapseBanner } from '../plan/active-items/lapse-banner';
import type { DashboardData } from './use-dashboard-data';

function NotificationBanner(): ReactNode {
  const { notifications, systemLinks } = useServices();
  const { value: permission, refresh } = useSystemValue(readNotificationPermission);
  // Another screen can request the permission while the app stays in the foreground.
  useFocusEffect(refresh);
  const enableAction = useAction(async () => {
    if (permission === 'denied') await systemLinks.openAppSettings();
    else await notifications.requestPermission();
    refresh();
  });
  if (permission === undefined || permission === 'granted') return null;
  return (
    <Banner
      tone="degraded"
      icon={BellOff}
      title="Notifications are off"
      message="You won’t be told when something goes down."
      action={{ label: permission === 'denied' ? 'Open Settings' : 'Turn on', onPress: enableAction.run }}
    />
  );
}

function AppFailureBanner({ kind }: { kind: AppFailureKind }): ReactNode {
  const services = useServices();
  const retryAction = useAction(() => runMonitoringCycle(services));
  return (
    <Banner
      tone="down"
      icon={TriangleAlert}
      {...APP_FAILURE_TEXTS[kind]}
      isLoading={retryAction.isRunning}
      action={{ label: 'Try again', onPress: retryAction.run }}
    />
  );
}

export function DashboardBanners({
  data: { entries, network, context },
}: {
  data: DashboardData;
}): ReactNode {
  const unknownMonitors = entries.filter(({ status }) => status === 'unknown').map(({ monitor }) => monitor);
  const excludedMonitors = unknownMonitors.filter(
    ({ allowedNetworks }) => !isNetworkAllowed(allowedNetworks, network),
  );
  return (
    <>
      {context.appFailure !== null && <AppFailureBanner kind={context.appFailure} />}
      <ConnectionBanner />
      <UnsentChangesBanner />
      <LapseBanner />
      <NotificationBanner />
      <LocationAccessBanner />
      <UnverifiedBanner monitors={entries.map(({ monitor }) => monitor)} />
      {unknownMonitors.some(({ state }) => state.cause === 'local_network_denied') && <LocalNetworkBanner />}
      {network.isConnected && excludedMonitors.length > 0 && (
        <OtherNetworkBanner monitors={excludedMonitors} wifi={network.wifi} />
      )}
    </>
  );
}
