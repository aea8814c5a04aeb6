import type { Container, ContainerAction } from '@uptime/host/containers/container';
import { canStopContainer } from '@uptime/host/containers/container-status';
import type { SshClient } from '@uptime/ssh/shared/types';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { controlContainer } from '../actions/server-containers';

const ACTION_TEXTS: Record<ContainerAction, { label: string; result: string }> = {
  start: { label: 'Start', result: 'Started' },
  stop: { label: 'Stop', result: 'Stopped' },
  restart: { label: 'Restart', result: 'Restarted' },
};

export interface ContainerControlProps {
  client: SshClient;
  container: Container;
  onChanged: () => Promise<void>;
}

interface ContainerControl {
  /** Asks first when the action interrupts a running container. */
  requestAction: (action: ContainerAction) => void;
  runningAction: ContainerAction | null;
  /** The caller renders it. */
  confirmSheet: ReactNode;
}

export function useContainerControl({
  client,
  container,
  onChanged,
}: ContainerControlProps): ContainerControl {
  const services = useServices();
  const showToast = useToast();
  const [requestedAction, setRequestedAction] = useState<ContainerAction | null>(null);
  const [isConfirming, setIsConfirming] = useState(false);
  const controlAction = useAction(async (action: ContainerAction) => {
    await controlContainer(services, client, container, action);
    await onChanged();
    services.haptics.playFeedback('success');
    showToast(`${ACTION_TEXTS[action].result} ${container.name}`);
  });

  function requestAction(action: ContainerAction): void {
    if (controlAction.isRunning) return;
    setRequestedAction(action);
    if (canStopContainer(container)) setIsConfirming(true);
    else controlAction.run(action);
  }

  const confirmSheet = requestedAction !== null && (
    <ConfirmSheet
      title={`${ACTION_TEXTS[requestedAction].label} ${container.name}?`}
      message={
        requestedAction === 'stop'
          ? 'Whatever depends on it stops working until you start it again.'
          : 'Whatever depends on it is interrupted while it restarts.'
      }
      confirmLabel={`${ACTION_TEXTS[requestedAction].label} container`}
      isDestructive={requestedAction === 'stop'}
      isVisible={isConfirming}
      onClose={() => setIsConfirming(false)}
      onConfirm={() => controlAction.run(requestedAction)}
    />
  );
  return { requestAction, runningAction: controlAction.isRunning ? requestedAction : null, confirmSheet };
}
