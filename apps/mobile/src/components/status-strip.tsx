import type { KnownStatus } from '@uptime/core/monitors/status-period';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { TONE_COLORS } from '../theme/colors';
import { useColors } from '../theme/use-colors';

interface StatusStripProps {
  /** Oldest first. Null is a gap. */
  bars: readonly (KnownStatus | null)[];
  height?: number;
}

export function StatusStrip({ bars, height = 16 }: StatusStripProps): ReactNode {
  const colors = useColors();
  return (
    <View aria-hidden style={[styles.strip, { height }]}>
      {bars.map((status, index) => (
        <View
          key={index}
          style={[styles.bar, { backgroundColor: colors[TONE_COLORS[status ?? 'neutral'].fill] }]}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', gap: 2 },
  bar: { flex: 1, borderRadius: 2.5 },
});
