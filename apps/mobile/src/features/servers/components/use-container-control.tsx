import type { Container, ContainerAction } from '@uptime/host/containers/container';
import { canStopContainer } from '@uptime/host/containers/container-status';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../../components/confirm-sheet';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { controlContainer } from '../actions/server-containers';
import { ACTION_TEXTS } from './action-texts';
import { useFailureSheet } from './use-failure-sheet';

export interface ContainerControlProps {
  serverId: string;
  container: Container;
  onChanged: () => Promise<void>;
}

interface ContainerControl {
  /** Asks first when the action interrupts a running container. */
  requestAction: (action: ContainerAction) => void;
  runningAction: ContainerAction | null;
  /** The caller renders them. */
  sheets: ReactNode;
}

export function useContainerControl({
  serverId,
  container,
  onChanged,
}: ContainerControlProps): ContainerControl {
  const services = useServices();
  const showToast = useToast();
  const { showFailure, failureSheet } = useFailureSheet();
  const [requestedAction, setRequestedAction] = useState<ContainerAction | null>(null);
  const [isConfirming, setIsConfirming] = useState(false);
  const controlAction = useAction(async (action: ContainerAction) => {
    try {
      await controlContainer(services, serverId, container, action);
    } catch (error) {
      void onChanged();
      return showFailure(`${action} ${container.name}`, error);
    }
    await onChanged();
    services.haptics.playFeedback('success');
    showToast(`${container.name} was ${ACTION_TEXTS[action].result}.`, 'success');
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
      message={ACTION_TEXTS[requestedAction].effect}
      confirmLabel={`${ACTION_TEXTS[requestedAction].label} container`}
      isDestructive={requestedAction === 'stop'}
      isVisible={isConfirming}
      onClose={() => setIsConfirming(false)}
      onConfirm={() => controlAction.run(requestedAction)}
    />
  );
  return {
    requestAction,
    runningAction: controlAction.isRunning ? requestedAction : null,
    sheets: (
      <>
        {confirmSheet}
        {failureSheet}
      </>
    ),
  };
}
