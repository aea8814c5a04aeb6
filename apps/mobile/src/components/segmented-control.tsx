import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { MIN_TOUCH_SIZE } from '../theme/metrics';
import { MAX_HEADER_FONT_SCALE } from '../theme/typography';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { Touchable } from './touchable';

interface SegmentedControlProps<T> {
  label: string;
  options: readonly { value: T; label: string }[];
  value: T;
  onChange: (value: T) => void;
}

export function SegmentedControl<T extends string>({
  label,
  options,
  value,
  onChange,
}: SegmentedControlProps<T>): ReactNode {
  const colors = useColors();
  return (
    <View role="radiogroup" aria-label={label} style={styles.control}>
      <View style={[styles.track, { backgroundColor: colors.surfaceVariant }]} />
      {options.map((option) => {
        const isSelected = option.value === value;
        return (
          <Touchable
            key={option.value}
            role="radio"
            aria-checked={isSelected}
            onPress={() => onChange(option.value)}
            style={styles.target}
          >
            <View style={[styles.segment, isSelected && { backgroundColor: colors.surfaceRaised }]}>
              <AppText
                variant="captionStrong"
                color={isSelected ? 'onSurface' : 'onSurfaceVariant'}
                isCentered
                maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
              >
                {option.label}
              </AppText>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  control: { flexDirection: 'row', paddingHorizontal: 2 },
  track: { position: 'absolute', top: 5, bottom: 5, left: 0, right: 0, borderRadius: 10 },
  target: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: MIN_TOUCH_SIZE,
    minWidth: MIN_TOUCH_SIZE,
    paddingVertical: 7,
  },
  segment: { flexGrow: 1, justifyContent: 'center', paddingHorizontal: 8, borderRadius: 8 },
});
