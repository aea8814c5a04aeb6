import { type ReactNode, type Ref, useState } from 'react';
import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';
import { KeyboardController } from 'react-native-keyboard-controller';

import type { ColorName } from '../theme/colors';
import { MAX_FONT_SCALE, MONO_TEXT_STYLE, TEXT_VARIANTS } from '../theme/typography';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { RowFrame } from './card';
import { useTypedTextRegistration } from './sheet-host';

/** The keyboard enters exactly what is typed or pasted. */
export const VERBATIM_PROPS: TextInputProps = {
  autoCapitalize: 'none',
  autoCorrect: false,
  spellCheck: false,
  // React Native has no prop for iOS's smart quotes and dashes. modules/verbatim-input makes them follow this one.
  smartInsertDelete: false,
};

const KIND_PROPS = {
  text: {},
  /** A URL or a host. */
  address: { ...VERBATIM_PROPS, inputMode: 'url' },
  code: VERBATIM_PROPS,
  number: { inputMode: 'numeric' },
  secret: { ...VERBATIM_PROPS, secureTextEntry: true },
} satisfies Record<string, TextInputProps>;

const NEXT_FIELD_PROPS: TextInputProps = {
  enterKeyHint: 'next',
  submitBehavior: 'submit',
  onSubmitEditing: () => KeyboardController.setFocusTo('next'),
};

export interface TextFieldProps extends TextInputProps {
  label: string;
  value: string;
  /** It shares the value's font, so word it as no value could be: "e.g. nas.lan", "Default: 443" or "Optional". */
  placeholder?: string;
  kind?: keyof typeof KIND_PROPS;
  hint?: string;
  error?: string;
  control?: ReactNode;
  /** The return key moves to the following field and keeps the keyboard open. */
  hasNextField?: boolean;
  ref?: Ref<TextInput>;
}

function getLabelColor(hasError: boolean, isFocused: boolean): ColorName {
  if (hasError) return 'statusDown';
  return isFocused ? 'primary' : 'onSurfaceVariant';
}

/** A row of a `RowCard`. */
export function TextField({
  label,
  kind = 'text',
  hint,
  error,
  control,
  hasNextField,
  style,
  ...inputProps
}: TextFieldProps): ReactNode {
  const colors = useColors();
  const [isFocused, setIsFocused] = useState(false);
  useTypedTextRegistration(inputProps.value);
  const message = error ?? hint;
  return (
    <RowFrame style={styles.row}>
      <View style={styles.field}>
        <AppText
          aria-hidden
          variant="caption"
          color={getLabelColor(error !== undefined, isFocused)}
          style={styles.label}
        >
          {label}
        </AppText>
        <TextInput
          aria-label={label}
          accessibilityHint={message}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          placeholderTextColor={colors.placeholder}
          cursorColor={colors.primary}
          {...KIND_PROPS[kind]}
          {...(hasNextField && NEXT_FIELD_PROPS)}
          {...inputProps}
          onFocus={(event) => {
            setIsFocused(true);
            inputProps.onFocus?.(event);
          }}
          onBlur={(event) => {
            setIsFocused(false);
            inputProps.onBlur?.(event);
          }}
          style={[
            styles.input,
            (kind === 'address' || kind === 'code') && styles.monoInput,
            inputProps.multiline && styles.multilineInput,
            { color: colors.onSurface },
            style,
          ]}
        />
        {message !== undefined && (
          <AppText
            role={error === undefined ? undefined : 'alert'}
            variant="caption"
            color={error === undefined ? 'onSurfaceVariant' : 'statusDown'}
            style={styles.message}
          >
            {message}
          </AppText>
        )}
      </View>
      {control !== undefined && <View style={styles.control}>{control}</View>}
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  field: { flex: 1 },
  label: { paddingHorizontal: 16, paddingTop: 12 },
  // The input extends over the label, so that a tap anywhere in the row focuses it.
  input: {
    fontFamily: TEXT_VARIANTS.body.fontFamily,
    fontSize: 16,
    marginTop: -30,
    paddingTop: 32,
    paddingBottom: 12,
    paddingHorizontal: 16,
  },
  monoInput: { ...MONO_TEXT_STYLE, fontSize: 15 },
  multilineInput: { marginTop: 0, paddingTop: 2, minHeight: 88, maxHeight: 220, textAlignVertical: 'top' },
  message: { marginTop: -8, paddingHorizontal: 16, paddingBottom: 12 },
  control: { paddingTop: 10, paddingRight: 8 },
});
