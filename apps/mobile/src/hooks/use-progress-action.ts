import { useEffect, useRef, useState } from 'react';

import { isCancellableStep, type ProgressStep, type ReportProgress } from '../engine/runtime/progress';
import { type Action, useAction } from './use-action';

const STEP_LABELS: Record<ProgressStep, string> = {
  derive_key: 'Making the key from your passphrase',
  write_file: 'Writing the file',
  check_file: 'Checking the file',
  restore_history: 'Restoring history',
  save_setup: 'Saving your setup',
  merge_history: 'Adding missing history',
  sum_totals: 'Adding up uptime',
  open_source: 'Opening the file',
  read_source: 'Finding the monitors',
  check_entries: 'Checking each monitor',
  save_monitors: 'Saving the monitors',
};

class CancellationError extends Error {}

export interface ProgressAction<Parameters extends unknown[] = []> extends Action<Parameters> {
  /** Null until the action reports any, and after it ends. */
  progress: { label: string; percent: number } | null;
  isCancellable: boolean;
  /** The action ends silently at its next report of a cancellable step. */
  cancel: () => void;
}

/** Like `useAction`, for long work. Unmounting cancels it. */
export function useProgressAction<Parameters extends unknown[] = []>(
  action: (reportProgress: ReportProgress, ...parameters: Parameters) => Promise<unknown>,
): ProgressAction<Parameters> {
  // Two primitive states, so that a report renders only when the displayed percentage changes.
  const [step, setStep] = useState<ProgressStep | null>(null);
  const [percent, setPercent] = useState(0);
  const isCancelledRef = useRef(false);
  useEffect(() => () => void (isCancelledRef.current = true), []);

  const reportProgress: ReportProgress = (currentStep, fraction) => {
    if (isCancelledRef.current && isCancellableStep(currentStep)) throw new CancellationError();
    setStep(currentStep);
    setPercent(Math.min(Math.floor(fraction * 100), 100));
  };

  async function runAction(...parameters: Parameters): Promise<void> {
    isCancelledRef.current = false;
    try {
      await action(reportProgress, ...parameters);
    } catch (error) {
      if (!(error instanceof CancellationError)) throw error;
    } finally {
      setStep(null);
    }
  }

  return {
    ...useAction(runAction),
    progress: step === null ? null : { label: STEP_LABELS[step], percent },
    isCancellable: step === null || isCancellableStep(step),
    cancel: () => void (isCancelledRef.current = true),
  };
}
