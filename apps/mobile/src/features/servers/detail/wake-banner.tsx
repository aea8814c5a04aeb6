import type { Server } from '@uptime/core/servers/server';
import { formatDuration, getBucketStart, SECOND_MS } from '@uptime/core/time';
import Power from 'lucide-react-native/icons/power';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { openServerForm } from '../../../hooks/navigation';
import { useAbortSignal } from '../../../hooks/use-abort-signal';
import { type Action, useAction } from '../../../hooks/use-action';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { getServerConnection } from '../actions/server-connection';
import { sendWakePacket, waitUntilReachable, WAKE_TIMEOUT_MS } from '../actions/wake-server';

// A screen reader announces every change of a banner's text.
const PROGRESS_STEP_MS = 5 * SECOND_MS;

function WaitingBanner({ server, sentAt }: { server: Server; sentAt: number }): ReactNode {
  const elapsedMs = useClockValue((now) => getBucketStart(now - sentAt, PROGRESS_STEP_MS));
  const age = elapsedMs > 0 ? ` ${formatDuration(elapsedMs)} ago` : '';
  return (
    <Banner
      tone="accent"
      icon={Power}
      isLoading
      title={`Waking ${server.name}`}
      message={`Packet sent${age}. Waiting for SSH to answer on port ${server.port}.`}
    />
  );
}

export type WakeState =
  { status: 'idle' | 'no_mac_address' | 'timed_out' } | { status: 'waiting'; sentAt: number };

export function useWake(server: Server): { wakeState: WakeState; wakeAction: Action<[]> } {
  const services = useServices();
  const showToast = useToast();
  const createSignal = useAbortSignal();
  const [wakeState, setWakeState] = useState<WakeState>({ status: 'idle' });

  const wakeAction = useAction(async () => {
    const signal = createSignal();
    const result = await sendWakePacket(services, server.id);
    if (result === 'no_mac_address') return setWakeState({ status: result });

    setWakeState({ status: 'waiting', sentAt: services.clock.now() });
    const isReachable = await waitUntilReachable(services, server, signal).finally(() =>
      setWakeState({ status: 'idle' }),
    );
    if (!isReachable) return setWakeState({ status: 'timed_out' });

    services.haptics.playFeedback('success');
    showToast(`${server.name} is awake`);
    const connection = getServerConnection(services, server.id);
    if (connection.getState().status !== 'connected') connection.restartConnection();
  });

  return { wakeState, wakeAction };
}

interface WakeBannerProps {
  server: Server;
  state: WakeState;
  onRetry: () => void;
}

export function WakeBanner({ server, state, onRetry }: WakeBannerProps): ReactNode {
  switch (state.status) {
    case 'idle':
      return null;
    case 'waiting':
      return <WaitingBanner server={server} sentAt={state.sentAt} />;
    case 'no_mac_address':
      if (server.macAddress !== null) return null;
      return (
        <Banner
          tone="accent"
          icon={Power}
          title="Waking needs a MAC address"
          message="Use the address of the server’s wired network port."
          action={{ label: 'Add it', onPress: () => openServerForm({ id: server.id }) }}
        />
      );
    case 'timed_out':
      return (
        <Banner
          tone="degraded"
          icon={Power}
          title={`No answer after ${formatDuration(WAKE_TIMEOUT_MS)}`}
          message="Check that this phone is on the server’s network, and that Wake-on-LAN is on in its firmware."
          action={{ label: 'Wake again', onPress: onRetry }}
        />
      );
  }
}
