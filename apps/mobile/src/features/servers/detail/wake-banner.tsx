import type { Server } from '@uptime/core/servers/server';
import { formatDuration, getBucketStart, SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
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

function WaitingBanner({
  server,
  sentAt,
  onCancel,
}: {
  server: Server;
  sentAt: number;
  onCancel: () => void;
}): ReactNode {
  const elapsedMs = useClockValue((now) => getBucketStart(now - sentAt, PROGRESS_STEP_MS));
  const age = elapsedMs > 0 ? ` ${formatDuration(elapsedMs)} ago` : '';
  return (
    <Banner
      tone="accent"
      icon={Power}
      isLoading
      title={`Waking ${server.name}`}
      message={`Packet sent${age}. Waiting for SSH to answer on port ${server.port}.`}
      action={{ label: 'Cancel', onPress: onCancel }}
    />
  );
}

export type WakeState =
  { status: 'idle' | 'no_mac_address' | 'timed_out' } | { status: 'waiting'; sentAt: number };

interface Wake {
  wakeState: WakeState;
  /** While it waits, `run` sends the packet again and restarts the wait. */
  wakeAction: Action<[]>;
  cancelWake: () => void;
}

export function useWake(server: Server): Wake {
  const services = useServices();
  const showToast = useToast();
  const createSignal = useAbortSignal();
  const [wakeState, setWakeState] = useState<WakeState>({ status: 'idle' });

  function cancelWake(): void {
    // Each new signal aborts the previous one.
    createSignal();
    setWakeState({ status: 'idle' });
  }

  async function waitForServer(signal: AbortSignal): Promise<void> {
    const isReachable = await waitUntilReachable(services, server, signal);
    if (signal.aborted) return;
    setWakeState({ status: isReachable ? 'idle' : 'timed_out' });
    if (!isReachable) return;

    services.haptics.playFeedback('success');
    showToast(`${server.name} is awake.`, 'success');
    const connection = getServerConnection(services, server.id);
    if (connection.getState().status !== 'connected') connection.restartConnection();
  }

  function handleWaitError(error: unknown): void {
    cancelWake();
    if (error instanceof UserFacingError) showToast(error.message, 'error');
    else services.crashReporter.reportError(error);
  }

  const sendAction = useAction(async () => {
    const signal = createSignal();
    const result = await sendWakePacket(services, server.id).catch((error: unknown) => {
      cancelWake();
      throw error;
    });
    if (signal.aborted) return;
    if (result === 'no_mac_address') return setWakeState({ status: result });
    setWakeState({ status: 'waiting', sentAt: services.clock.now() });
    waitForServer(signal).catch(handleWaitError);
  });

  const isRunning = sendAction.isRunning || wakeState.status === 'waiting';
  return { wakeState, wakeAction: { run: sendAction.run, isRunning }, cancelWake };
}

interface WakeBannerProps {
  server: Server;
  state: WakeState;
  onRetry: () => void;
  onCancel: () => void;
}

export function WakeBanner({ server, state, onRetry, onCancel }: WakeBannerProps): ReactNode {
  switch (state.status) {
    case 'idle':
      return null;
    case 'waiting':
      return <WaitingBanner server={server} sentAt={state.sentAt} onCancel={onCancel} />;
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
