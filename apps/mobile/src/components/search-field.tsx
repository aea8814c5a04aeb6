import Search from 'lucide-react-native/icons/search';
import type { ReactNode } from 'react';
import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';

import { MIN_TOUCH_SIZE } from '../theme/metrics';
import { MAX_FONT_SCALE, TEXT_VARIANTS } from '../theme/typography';
import { useColors } from '../theme/use-colors';
import { Icon } from './icon';
import { VERBATIM_PROPS } from './text-field';

export function SearchField({ label, ...inputProps }: TextInputProps & { label: string }): ReactNode {
  const colors = useColors();
  return (
    <View style={[styles.field, { backgroundColor: colors.surfaceVariant }]}>
      <Icon icon={Search} size={18} />
      <TextInput
        aria-label={label}
        placeholder={label}
        placeholderTextColor={colors.onSurfaceVariant}
        clearButtonMode="while-editing"
        enterKeyHint="search"
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        {...VERBATIM_PROPS}
        {...inputProps}
        style={[styles.input, { color: colors.onSurface }]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  field: { flexDirection: 'row', alignItems: 'center', gap: 8, paddingHorizontal: 14, borderRadius: 22 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: MIN_TOUCH_SIZE,
    fontFamily: TEXT_VARIANTS.body.fontFamily,
    fontSize: 16,
  },
});
