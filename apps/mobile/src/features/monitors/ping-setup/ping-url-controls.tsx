import { isMonitorActive } from '@uptime/core/monitors/monitor';
import { SECOND_MS } from '@uptime/core/time';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Unlink from 'lucide-react-native/icons/unlink';
import { type ReactNode, useEffect, useState } from 'react';

import { Banner } from '../../../components/banner';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { ListRow } from '../../../components/list-row';
import { Spinner } from '../../../components/spinner';
import { queryMonitor } from '../../../database/tables/monitors';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { rotatePingToken } from '../../../engine/edits/update-monitors';
import { CONFLICTING_MONITOR_IDS_SETTING } from '../../../engine/relay/relay-settings';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { type Action, useAction } from '../../../hooks/use-action';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';

const POLL_INTERVAL_MS = 5 * SECOND_MS;

function useRotateAction(monitorId: string): Action<[]> {
  const services = useServices();
  const showToast = useToast();
  return useAction(async () => {
    const isAccepted = await rotatePingToken(services, monitorId);
    if (isAccepted) showToast('The new URL is ready. Put it in your job.', 'success');
    else showToast('The relay doesn’t have the new URL yet. The old one works until it does.');
  });
}

/** Polls the relay while it is mounted, because a successful ping causes no push. */
function FirstPingBanner(): ReactNode {
  const services = useServices();
  const isConnected = useSetting(RELAY_STATUS_SETTING) === 'connected';
  const pollIndex = useClockValue((now) => Math.floor(now / POLL_INTERVAL_MS));

  useEffect(() => {
    if (isConnected && services.appLifecycle.isInForeground()) {
      void awaitAndReportErrors(services, [syncWithRelay(services)]);
    }
  }, [services, isConnected, pollIndex]);

  return (
    <Banner
      tone="accent"
      icon={Hourglass}
      title="Waiting for first ping"
      message="Run your job once to check that it reaches the URL below."
    />
  );
}

/** Says why a saved monitor has no ping yet. */
export function PingStatusBanner({ monitorId }: { monitorId: string }): ReactNode {
  const monitor = useLiveQuery((database) => queryMonitor(database, monitorId), [monitorId]);
  const conflictingIds = useSetting(CONFLICTING_MONITOR_IDS_SETTING);
  const rotateAction = useRotateAction(monitorId);

  if (conflictingIds?.includes(monitorId)) {
    return (
      <Banner
        tone="degraded"
        icon={Unlink}
        title="Another phone uses this URL"
        message="Its pings don’t reach this phone. Get a new URL and put it in your job."
        action={{ label: 'Get a new URL', onPress: rotateAction.run }}
        isLoading={rotateAction.isRunning}
      />
    );
  }
  if (!monitor || !isMonitorActive(monitor) || monitor.state.lastKnownAt !== null) return null;
  return <FirstPingBanner />;
}

export function ReplaceUrlRow({ monitorId }: { monitorId: string }): ReactNode {
  const [isConfirming, setIsConfirming] = useState(false);
  const rotateAction = useRotateAction(monitorId);
  return (
    <>
      <ListRow
        title="Replace URL"
        titleColor="primary"
        trailing={rotateAction.isRunning ? <Spinner /> : null}
        onPress={() => setIsConfirming(true)}
      />
      <ConfirmSheet
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        title="Replace this URL?"
        message="The current URL stops working. Put the new one in your job, or this monitor will go down."
        confirmLabel="Replace"
        isDestructive
        onConfirm={rotateAction.run}
      />
    </>
  );
}
