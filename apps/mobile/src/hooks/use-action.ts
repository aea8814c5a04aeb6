import { PlanLimitError } from '@uptime/core/entitlements';
import { UserFacingError } from '@uptime/core/user-error';
import { useRef, useState } from 'react';

import { useServices } from '../services/services-context';
import { openPaywall } from './navigation';
import { useToast } from './use-toast';

export interface Action<Parameters extends unknown[]> {
  /** Does nothing while the previous call is running. */
  run: (...parameters: Parameters) => void;
  isRunning: boolean;
}

/** Runs an action from a control. A plan limit opens the Paywall, and any other failure shows a toast. */
export function useAction<Parameters extends unknown[]>(
  action: (...parameters: Parameters) => Promise<unknown>,
): Action<Parameters> {
  const { crashReporter, haptics } = useServices();
  const showToast = useToast();
  const [isRunning, setIsRunning] = useState(false);
  // A second tap can arrive before the state update has rendered.
  const isRunningRef = useRef(false);
  const hasFailedRef = useRef(false);

  function handleError(error: unknown): void {
    if (error instanceof PlanLimitError) return openPaywall(error.reason);
    haptics.playFeedback('error');
    hasFailedRef.current = true;
    if (error instanceof UserFacingError) return showToast(error.message, 'error');
    crashReporter.reportError(error);
    showToast('That didn’t work. Please try again.', 'error');
  }

  function setRunning(value: boolean): void {
    isRunningRef.current = value;
    setIsRunning(value);
  }

  function runAction(...parameters: Parameters): void {
    if (isRunningRef.current) return;
    // The last call's error must not stay on screen beside this call's success.
    if (hasFailedRef.current) showToast(null);
    hasFailedRef.current = false;
    setRunning(true);
    void action(...parameters)
      .catch(handleError)
      .finally(() => setRunning(false));
  }

  return { run: runAction, isRunning };
}
