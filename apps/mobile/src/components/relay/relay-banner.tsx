import { formatCount, formatNameList } from '@uptime/core/text';
import { router } from 'expo-router';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Unlink from 'lucide-react-native/icons/unlink';
import { type ReactNode, useState } from 'react';

import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { reconnectToRelay } from '../../engine/edits/reconnect-to-relay';
import { CONFLICTING_MONITOR_IDS_SETTING } from '../../engine/relay/relay-settings';
import { type Action, useAction } from '../../hooks/use-action';
import { useAlertPaths } from '../../hooks/use-alert-paths';
import { useSetting } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';
import { Banner } from '../banner';
import { ConfirmSheet } from '../confirm-sheet';
import { OfflineBanner } from '../monitors/network-banners';

const PAUSE_MESSAGES = {
  unreachable:
    'Can’t reach the alert relay, so its monitors and incidents may be out of date. Checks from this phone don’t need it.',
  rejected: 'The alert relay refused your latest changes. Updating the app may help.',
};

function TransferBanner({ reconnectAction }: { reconnectAction: Action<[]> }): ReactNode {
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <>
      <Banner
        tone="degraded"
        icon={Smartphone}
        title="Monitors moved to another phone"
        message="Real-time alerts go there now. Checks from this phone still run."
        action={{ label: 'Start over', onPress: () => setIsConfirming(true) }}
        isLoading={reconnectAction.isRunning}
      />
      <ConfirmSheet
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        title="Start over on this phone?"
        message="The other phone keeps the current URLs. Nothing is deleted here, but each heartbeat, script monitor and webhook will need a new URL."
        confirmLabel="Start over here"
        onConfirm={reconnectAction.run}
      />
    </>
  );
}

interface RelayBannerProps {
  /** Set on a monitor's page, which explains that monitor's URL conflict itself. */
  monitorId?: string;
}

function ConflictBanner({ monitorId }: RelayBannerProps): ReactNode {
  const conflictingIds = useSetting(CONFLICTING_MONITOR_IDS_SETTING) ?? [];
  const [firstId] = conflictingIds;
  if (firstId === undefined || conflictingIds.some((id) => id === monitorId)) return null;
  return (
    <Banner
      tone="degraded"
      icon={Unlink}
      title={`New URL needed for ${formatCount(conflictingIds.length, 'monitor')}`}
      message="The pings go to another phone."
      action={{ label: 'Review', onPress: () => router.navigate(`/monitor/${encodeURIComponent(firstId)}`) }}
    />
  );
}

function WebhookConflictBanner(): ReactNode {
  const conflicts = (useAlertPaths() ?? []).filter(({ alertPath }) => alertPath === 'webhook_conflict');
  const id = conflicts[0]?.integration.id;
  if (id === undefined) return null;
  return (
    <Banner
      tone="degraded"
      icon={Unlink}
      title={`New webhook URL needed for ${formatNameList(conflicts.map(({ integration }) => integration.name))}`}
      message="The calls go to another phone."
      action={{
        label: 'Review',
        onPress: () => router.navigate({ pathname: '/integration/[id]', params: { id } }),
      }}
    />
  );
}

/** Renders nothing while the phone and the relay are in sync. */
export function RelayStatusBanner(): ReactNode {
  const services = useServices();
  const status = useSetting(RELAY_STATUS_SETTING);
  const reconnectAction = useAction(() => reconnectToRelay(services));

  if (status === 'transferred') return <TransferBanner reconnectAction={reconnectAction} />;
  if (status !== 'unreachable' && status !== 'rejected') return null;
  return (
    <Banner
      tone="degraded"
      icon={CloudOff}
      title="Real-time alerts paused"
      message={PAUSE_MESSAGES[status]}
      action={{ label: 'Retry', onPress: reconnectAction.run }}
      isLoading={reconnectAction.isRunning}
    />
  );
}

/** Renders nothing while real-time alerts work. */
export function RelayBanner({ monitorId }: RelayBannerProps): ReactNode {
  if (useSetting(RELAY_STATUS_SETTING) !== 'connected') return <RelayStatusBanner />;
  return (
    <>
      <ConflictBanner monitorId={monitorId} />
      <WebhookConflictBanner />
    </>
  );
}

/** Says why the statuses on a screen are not current: the phone is offline, or the relay is not syncing. */
export function ConnectionBanner({
  usesRelay = true,
  monitorId,
}: RelayBannerProps & { usesRelay?: boolean }): ReactNode {
  if (useNetworkState()?.isConnected === false) return <OfflineBanner />;
  return usesRelay && <RelayBanner monitorId={monitorId} />;
}
