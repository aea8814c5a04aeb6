import { AppText } from '@uptime/mobile/src/components/app-text';
import { Button } from '@uptime/mobile/src/components/button';
import { useBackButton } from '@uptime/mobile/src/hooks/use-back-button';
import type { DateTimePickerProps } from '@uptime/mobile/src/services/date-time-picker';
import { useColors } from '@uptime/mobile/src/theme/use-colors';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, TextInput, View } from 'react-native';
import { Portal } from 'react-native-paper';

import { Calendar } from './calendar';

// iOS keeps whatever seconds its date has, so a caller that relies on whole minutes fails here too.
const RESULT_SECOND = 17;

interface DialogProps extends Pick<DateTimePickerProps, 'value' | 'isUtc' | 'accessibilityLabel'> {
  /** Receives null on Cancel. */
  onClose: (timestamp: number | null) => void;
}

interface DialogFrameProps extends Pick<DialogProps, 'accessibilityLabel' | 'onClose'> {
  /** Null disables OK. */
  result: number | null;
  children: ReactNode;
}

function DialogFrame({ accessibilityLabel, onClose, result, children }: DialogFrameProps): ReactNode {
  const backgroundColor = useColors().surface;
  useBackButton(true, () => onClose(null));
  return (
    <View style={styles.backdrop}>
      <View role="dialog" aria-label={accessibilityLabel} style={[styles.dialog, { backgroundColor }]}>
        <ScrollView contentContainerStyle={styles.content}>
          <AppText variant="caption" color="onSurfaceVariant">
            Stand-in for the phone’s picker
          </AppText>
          {children}
          <View style={styles.row}>
            <Button label="Cancel" variant="secondary" onPress={() => onClose(null)} style={styles.column} />
            <Button
              label="OK"
              isDisabled={result === null}
              onPress={() => onClose(result)}
              style={styles.column}
            />
          </View>
        </ScrollView>
      </View>
    </View>
  );
}

function DateDialog({ value, isUtc, ...frameProps }: DialogProps): ReactNode {
  const [day, setDay] = useState(value);
  if (isUtc) throw new Error('FakeDateTimePicker supports isUtc only with mode=time');
  const time = new Date(value);
  return (
    <DialogFrame
      {...frameProps}
      result={new Date(day).setHours(time.getHours(), time.getMinutes(), RESULT_SECOND)}
    >
      <Calendar date={day} onChange={setDay} />
    </DialogFrame>
  );
}

function TimeDialog({ value, isUtc, ...frameProps }: DialogProps): ReactNode {
  const colors = useColors();
  const date = new Date(value);
  const [hourText, setHourText] = useState(String(isUtc ? date.getUTCHours() : date.getHours()));
  const [minuteText, setMinuteText] = useState(
    String(isUtc ? date.getUTCMinutes() : date.getMinutes()).padStart(2, '0'),
  );
  const isValid = /^([01]?\d|2[0-3]):[0-5]?\d$/.test(`${hourText}:${minuteText}`);
  const time = [Number(hourText), Number(minuteText), RESULT_SECOND] as const;
  const timestamp = isUtc ? date.setUTCHours(...time) : date.setHours(...time);
  const inputStyle = [styles.input, { color: colors.onSurface, backgroundColor: colors.surfaceVariant }];
  return (
    <DialogFrame {...frameProps} result={isValid ? timestamp : null}>
      <View style={styles.row}>
        <TextInput
          aria-label="Hour"
          value={hourText}
          onChangeText={setHourText}
          selectTextOnFocus
          style={inputStyle}
        />
        <AppText variant="title">:</AppText>
        <TextInput
          aria-label="Minute"
          value={minuteText}
          onChangeText={setMinuteText}
          selectTextOnFocus
          style={inputStyle}
        />
      </View>
    </DialogFrame>
  );
}

/** Android's dialogs: Cancel reports nothing, a past time is accepted, and a skipped time moves forward silently. */
export function FakeDateTimePicker({
  mode,
  renderButton,
  onChange,
  ...dialogProps
}: DateTimePickerProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const Dialog = mode === 'date' ? DateDialog : TimeDialog;

  function closeDialog(timestamp: number | null): void {
    setIsOpen(false);
    if (timestamp !== null) onChange(timestamp);
  }

  return (
    <>
      {renderButton(() => setIsOpen(true))}
      {isOpen && (
        <Portal>
          <Dialog {...dialogProps} onClose={closeDialog} />
        </Portal>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  backdrop: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: 'rgba(0, 0, 0, 0.6)',
  },
  dialog: { width: '100%', maxWidth: 340, maxHeight: '92%', borderRadius: 24 },
  content: { gap: 12, padding: 16 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  column: { flex: 1 },
  input: { flex: 1, minWidth: 0, height: 72, borderRadius: 8, fontSize: 40, textAlign: 'center' },
});
