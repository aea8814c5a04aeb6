import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { type Action, useAction } from '../../hooks/use-action';
import { useColors } from '../../theme/use-colors';
import type { ProgressStep, ReportProgress } from './actions/progress';

const STEP_LABELS: Record<ProgressStep, string> = {
  derive_key: 'Making the key from your passphrase',
  write_file: 'Writing the file',
  check_file: 'Checking the file',
  restore_history: 'Restoring history',
  merge_history: 'Adding missing history',
  sum_totals: 'Adding up uptime',
};

interface Progress {
  step: ProgressStep;
  percent: number;
}

/** Like `useAction`. `progress` is null until `action` reports any, and after it ends. */
export function useProgressAction(
  action: (reportProgress: ReportProgress) => Promise<unknown>,
): Action<[]> & { progress: Progress | null } {
  // Two primitive states, so that a report renders only when the displayed percentage changes.
  const [step, setStep] = useState<ProgressStep | null>(null);
  const [percent, setPercent] = useState(0);
  const reportProgress: ReportProgress = (currentStep, fraction) => {
    setStep(currentStep);
    setPercent(Math.min(Math.floor(fraction * 100), 100));
  };
  return {
    ...useAction(() => action(reportProgress).finally(() => setStep(null))),
    progress: step === null ? null : { step, percent },
  };
}

export function ProgressBar({ progress }: { progress: Progress | null }): ReactNode {
  const colors = useColors();
  if (progress === null) return null;
  const { step, percent } = progress;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={STEP_LABELS[step]}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.container}
    >
      <View style={styles.texts}>
        <AppText variant="caption" color="onSurfaceVariant" style={styles.label}>
          {STEP_LABELS[step]}
        </AppText>
        <AppText variant="captionStrong">{percent}%</AppText>
      </View>
      <View style={[styles.track, { backgroundColor: colors.statusUnknownFill }]}>
        <View style={[styles.track, { width: `${percent}%`, backgroundColor: colors.primary }]} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  container: { alignSelf: 'stretch', gap: 6, paddingHorizontal: 4, paddingBottom: 6 },
  texts: { flexDirection: 'row', gap: 12 },
  label: { flex: 1 },
  track: { height: 6, borderRadius: 3 },
});
