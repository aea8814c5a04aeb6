import NativeDateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { type ReactNode, useEffect, useRef } from 'react';
import { Platform } from 'react-native';

import type { DateTimePickerProps } from '../services/date-time-picker';
import { useServices } from '../services/services-context';
import { useColors } from '../theme/use-colors';

/** Light or dark follows the window's style, which `useNativeAppearance` sets. */
function IosPicker({ mode, value, isUtc, accessibilityLabel, onChange }: DateTimePickerProps): ReactNode {
  return (
    <NativeDateTimePicker
      display="compact"
      mode={mode}
      value={new Date(value)}
      timeZoneName={isUtc ? 'UTC' : undefined}
      accentColor={useColors().primary}
      accessibilityLabel={accessibilityLabel}
      onValueChange={(_event, date) => onChange(date.getTime())}
    />
  );
}

/** The library's component would reset the open dialog to `value` whenever a render passes it a new callback. */
function AndroidPicker({ mode, value, isUtc, renderButton, onChange }: DateTimePickerProps): ReactNode {
  const { crashReporter } = useServices();
  const isOpenRef = useRef(false);

  useEffect(
    () => () => {
      // Dismissing rejects once the activity is gone, which has closed the dialog too.
      if (isOpenRef.current) DateTimePickerAndroid.dismiss(mode).catch(() => {});
    },
    [mode],
  );

  function openDialog(): void {
    isOpenRef.current = true;
    DateTimePickerAndroid.open({
      mode,
      value: new Date(value),
      timeZoneName: isUtc ? 'UTC' : undefined,
      onValueChange(_event, date) {
        isOpenRef.current = false;
        onChange(date.getTime());
      },
      onDismiss() {
        isOpenRef.current = false;
      },
      onError(error) {
        isOpenRef.current = false;
        crashReporter.reportError(error);
      },
    });
  }

  return renderButton(openDialog);
}

export const DeviceDateTimePicker = Platform.OS === 'ios' ? IosPicker : AndroidPicker;
