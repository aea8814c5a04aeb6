export type ProgressStep =
  'derive_key' | 'write_file' | 'check_file' | 'restore_history' | 'merge_history' | 'sum_totals';

/** `fraction` runs from 0 to 1 within each step. */
export type ReportProgress = (step: ProgressStep, fraction: number) => void;

export const ignoreProgress: ReportProgress = () => {};
