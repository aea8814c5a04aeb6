import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '../theme/use-colors';
import { Icon } from './icon';

const MARK_SIZE = 22;
const DOT_SIZE = 12;

/** For one choice among several. The control around it carries the role and the state. */
export function RadioMark({ isSelected }: { isSelected: boolean }): ReactNode {
  const { primary, placeholder } = useColors();
  return (
    <View style={[styles.mark, styles.radio, { borderColor: isSelected ? primary : placeholder }]}>
      {isSelected && <View style={[styles.dot, { backgroundColor: primary }]} />}
    </View>
  );
}

/** For any number of choices. The control around it carries the role and the state. */
export function CheckboxMark({ isSelected }: { isSelected: boolean }): ReactNode {
  const { primary, placeholder } = useColors();
  const colorStyle = isSelected
    ? { borderColor: primary, backgroundColor: primary }
    : { borderColor: placeholder };
  return (
    <View style={[styles.mark, styles.checkbox, colorStyle]}>
      {isSelected && <Icon icon={Check} color="onPrimary" size={16} maxScale={1} />}
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    width: MARK_SIZE,
    height: MARK_SIZE,
    borderWidth: 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  radio: { borderRadius: MARK_SIZE / 2 },
  dot: { width: DOT_SIZE, height: DOT_SIZE, borderRadius: DOT_SIZE / 2 },
  checkbox: { borderRadius: 6 },
});
