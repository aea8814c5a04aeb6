import { isMonitorActive } from '@uptime/core/monitor';
import Unlink from 'lucide-react-native/icons/unlink';
import { type ReactNode, useState } from 'react';

import { CONFLICTING_MONITOR_IDS_SETTING } from '../../actions/relay/relay-settings';
import { rotatePingToken } from '../../actions/relay/rotate-ping-token';
import { queryMonitor } from '../../database/tables/monitors';
import { type Action, useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useSetting } from '../../hooks/use-setting';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { Banner } from '../banner';
import { ConfirmSheet } from '../confirm-sheet';
import { ListRow } from '../list-row';
import { Spinner } from '../spinner';
import { FirstPingBanner } from './first-ping-banner';

function useRotateAction(monitorId: string): Action<[]> {
  const services = useServices();
  const showToast = useToast();
  return useAction(async () => {
    const isAccepted = await rotatePingToken(services, monitorId);
    showToast(
      isAccepted
        ? 'New URL ready. Update your job.'
        : 'Not sent yet. The old URL works until the relay has the new one.',
    );
  });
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
