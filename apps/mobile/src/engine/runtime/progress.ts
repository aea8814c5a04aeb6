export type ProgressStep =
  | 'derive_key'
  | 'write_file'
  | 'check_file'
  | 'restore_history'
  | 'save_setup'
  | 'merge_history'
  | 'sum_totals'
  | 'open_source'
  | 'read_source'
  | 'check_entries'
  | 'save_monitors';

/** `fraction` runs from 0 to 1 within each step. In a cancellable step, it throws to cancel the work. */
export type ReportProgress = (step: ProgressStep, fraction: number) => void;

export const ignoreProgress: ReportProgress = () => {};

/** These change or clean up what the user can see. */
const UNCANCELLABLE_STEPS: readonly ProgressStep[] = [
  'save_setup',
  'merge_history',
  'sum_totals',
  'save_monitors',
];

export function isCancellableStep(step: ProgressStep): boolean {
  return !UNCANCELLABLE_STEPS.includes(step);
}
