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
  | 'check_entries';

/** `fraction` runs from 0 to 1 within each step. In a cancellable step, it throws to cancel the work. */
export type ReportProgress = (step: ProgressStep, fraction: number) => void;

export const ignoreProgress: ReportProgress = () => {};

/** False for the steps that change or clean up what the user can see. */
export function isCancellableStep(step: ProgressStep): boolean {
  return step !== 'save_setup' && step !== 'merge_history' && step !== 'sum_totals';
}
