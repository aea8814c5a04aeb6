import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { MIN_TOUCH_SIZE } from '../theme/metrics';
import { MAX_CHIP_FONT_SCALE } from '../theme/typography';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { Icon } from './icon';
import { Touchable } from './touchable';

interface ChipProps {
  label: string;
  onPress: () => void;
  icon?: LucideIcon;
  /** Leave it undefined for a chip that is a plain button. */
  isSelected?: boolean;
  /** A chip with `isSelected` defaults to `radio`. A selected `checkbox` has the accent color and a check mark. */
  role?: 'button' | 'radio' | 'checkbox';
  /** For a label of up to three letters. */
  isRound?: boolean;
  accessibilityLabel?: string;
}

export function Chip({
  label,
  onPress,
  icon,
  isSelected,
  role = isSelected === undefined ? 'button' : 'radio',
  isRound,
  accessibilityLabel,
}: ChipProps): ReactNode {
  const colors = useColors();
  const selectedColor = role === 'checkbox' ? colors.primary : colors.onSurface;
  const leadingIcon = role === 'checkbox' && isSelected && !isRound ? Check : icon;
  return (
    <Touchable
      role={role}
      aria-checked={role === 'button' ? undefined : isSelected}
      aria-label={accessibilityLabel}
      onPress={onPress}
      style={styles.target}
    >
      <View
        style={[
          styles.chip,
          isRound && styles.roundChip,
          { backgroundColor: isSelected ? selectedColor : colors.surfaceVariant },
        ]}
      >
        {leadingIcon && <Icon icon={leadingIcon} color={isSelected ? 'surface' : 'primary'} size={15} />}
        <AppText
          variant="captionStrong"
          color={isSelected ? 'surface' : 'onSurface'}
          numberOfLines={1}
          maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}
          style={styles.label}
        >
          {label}
        </AppText>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: MIN_TOUCH_SIZE, maxWidth: 220, flexShrink: 1, justifyContent: 'center' },
  chip: {
    minHeight: 34,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: 13,
    borderRadius: 22,
  },
  roundChip: {
    minWidth: MIN_TOUCH_SIZE,
    minHeight: MIN_TOUCH_SIZE,
    justifyContent: 'center',
    paddingHorizontal: 6,
  },
  label: { flexShrink: 1 },
});
