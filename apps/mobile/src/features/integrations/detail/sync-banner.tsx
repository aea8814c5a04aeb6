import { getUrlEndpoint } from '@uptime/core/endpoint';
import { isRealTimePath } from '@uptime/core/monitors/alert-path';
import { addAllowedNetwork, type WifiNetwork } from '@uptime/core/monitors/allowed-networks';
import type { Integration } from '@uptime/core/monitors/integration';
import { router } from 'expo-router';
import Clock from 'lucide-react-native/icons/clock';
import KeyRound from 'lucide-react-native/icons/key-round';
import Lock from 'lucide-react-native/icons/lock';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import Unplug from 'lucide-react-native/icons/unplug';
import Wifi from 'lucide-react-native/icons/wifi';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { LocalNetworkBanner, OfflineBanner } from '../../../components/monitors/network-banners';
import { TrustCertificateSheet } from '../../../components/monitors/trust-certificate-sheet';
import { getIdentifiableWifi } from '../../../engine/checks/default-networks';
import { getProviderUrl } from '../../../engine/integrations/provider-address';
import { syncIntegration } from '../../../engine/polling/sync-integrations';
import { type Action, useAction } from '../../../hooks/use-action';
import { useNetworkState } from '../../../hooks/use-network-state';
import { useServices } from '../../../services/services-context';
import { updateIntegration } from '../actions/update-integration';
import type { IntegrationStatus } from '../components/use-integration-statuses';

export function openEditForm({ id }: Integration): void {
  router.navigate({ pathname: '/integration-form', params: { id } });
}

function useUpdateAndSync({ id }: Integration): Action<[Partial<Integration>]> {
  const services = useServices();
  return useAction(async (fields: Partial<Integration>) => {
    await updateIntegration(services, id, fields);
    await syncIntegration(services, id);
  });
}

function CertificateBanner({ integration, detail }: { integration: Integration; detail: string }): ReactNode {
  const [isReviewing, setIsReviewing] = useState(false);
  const updateAction = useUpdateAndSync(integration);
  const action = { label: 'Review certificate', onPress: () => setIsReviewing(true) };
  return (
    <>
      <Banner
        tone="down"
        icon={ShieldAlert}
        title="Certificate not trusted"
        message={detail}
        action={action}
      />
      <TrustCertificateSheet
        {...getUrlEndpoint(getProviderUrl(integration))}
        pinnedFingerprint={integration.pinnedFingerprint}
        isVisible={isReviewing}
        onClose={() => setIsReviewing(false)}
        onTrust={(pinnedFingerprint) => updateAction.run({ pinnedFingerprint })}
      />
    </>
  );
}

function NetworkBanner({ status: { integration, alertPath } }: { status: IntegrationStatus }): ReactNode {
  const network = useNetworkState();
  const wifi = network ? getIdentifiableWifi(network) : null;
  const [wifiToConfirm, setWifiToConfirm] = useState<WifiNetwork | null>(null);
  const updateAction = useUpdateAndSync(integration);
  const hint = isRealTimePath(integration, alertPath)
    ? 'Real-time alerts still reach you.'
    : 'For alerts elsewhere, set up its webhook.';

  function allowNetwork(): void {
    if (wifiToConfirm === null) return;
    updateAction.run({ allowedNetworks: addAllowedNetwork(integration.allowedNetworks, wifiToConfirm) });
  }

  return (
    <>
      <Banner
        tone="neutral"
        icon={Wifi}
        title="Not synced from this network"
        message={`It syncs only on the Wi-Fi you chose. ${hint}`}
        action={
          wifi ? { label: 'Also check from this network', onPress: () => setWifiToConfirm(wifi) } : undefined
        }
      />
      <ConfirmSheet
        title={`Also check from ${wifi?.ssid ?? 'this network'}?`}
        message="Do this only if the server can be reached from here. On someone else’s network, your key goes to whichever device has the same address."
        confirmLabel="Check from here"
        isVisible={wifiToConfirm !== null}
        onClose={() => setWifiToConfirm(null)}
        onConfirm={allowNetwork}
      />
    </>
  );
}

/** Says why the monitors are not current, and offers the fix. */
export function SyncBanner({ status }: { status: IntegrationStatus }): ReactNode {
  const { integration } = status;
  const { detail } = status.syncState.connection;
  const keyAction = { label: 'Enter key', onPress: () => openEditForm(integration) };
  const unreachableBanner = (
    <Banner
      tone="down"
      icon={Unplug}
      title="Can’t sync"
      message={detail}
      action={integration.baseUrl === null ? undefined : { ...keyAction, label: 'Edit address' }}
    />
  );
  switch (status.syncStatus) {
    case 'ok':
      return null;
    case 'offline':
      return <OfflineBanner />;
    case 'local_network_denied':
      return <LocalNetworkBanner />;
    case 'network_not_allowed':
      return <NetworkBanner status={status} />;
    case 'unreachable':
      return unreachableBanner;
    case 'certificate_untrusted':
    case 'certificate_mismatch':
      // An untrusted certificate for a hosted service means interception, so no pin is offered.
      return integration.baseUrl === null ? (
        unreachableBanner
      ) : (
        <CertificateBanner integration={integration} detail={detail} />
      );
    case 'auth_failed': {
      const message = 'It may have expired or been revoked. The monitors are not being updated.';
      return (
        <Banner
          tone="down"
          icon={KeyRound}
          title="The key was rejected"
          message={message}
          action={keyAction}
        />
      );
    }
    case 'secret_missing': {
      const message = 'It is missing from this phone’s keychain, so the monitors are not being updated.';
      return (
        <Banner
          tone="degraded"
          icon={KeyRound}
          title="Enter the key again"
          message={message}
          action={keyAction}
        />
      );
    }
    case 'keychain_unreadable': {
      const message = 'This phone’s keychain gave an error. Unlock or restart the phone.';
      return <Banner tone="degraded" icon={KeyRound} title="Its key can’t be read" message={message} />;
    }
    case 'no_internet': {
      const message = 'Syncing resumes when this network reaches the internet.';
      return <Banner tone="neutral" icon={WifiOff} title="No internet access" message={message} />;
    }
    case 'stale': {
      const message = detail || 'The statuses below may have changed since the last sync.';
      return <Banner tone="neutral" icon={Clock} title="Not up to date" message={message} />;
    }
    case 'locked': {
      const message = 'The free plan includes one integration. This one is kept, but sends no alerts.';
      const action = { label: 'Choose what stays active', onPress: () => router.navigate('/active-items') };
      return <Banner tone="degraded" icon={Lock} title="Not monitored" message={message} action={action} />;
    }
  }
}
