import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';

interface Progress {
  label: string;
  percent: number;
}

export function ProgressBar({ progress }: { progress: Progress | null }): ReactNode {
  const colors = useColors();
  if (progress === null) return null;
  const { label, percent } = progress;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.container}
    >
      <View style={styles.texts}>
        <AppText variant="caption" color="onSurfaceVariant" style={styles.label}>
          {label}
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
