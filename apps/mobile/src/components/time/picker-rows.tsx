import { DAY_MS, getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { formatTimeOfDay } from '@uptime/core/time-of-day';
import { format } from 'date-fns/format';
import type { ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import type { DateTimePickerProps } from '../../services/date-time-picker';
import { useServices } from '../../services/services-context';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { AppText } from '../app-text';
import { RowFrame } from '../card';
import { formatClockTime } from '../time-text';
import { Touchable } from '../touchable';

// A time of day is picked on this day in UTC, where the clocks skip nothing.
const REFERENCE_DAY_START_AT = Date.UTC(2025, 0, 15);

interface PickerButtonProps extends Omit<DateTimePickerProps, 'renderButton'> {
  text: string;
}

/** `onChange` receives whole minutes. */
function PickerButton({ text, onChange, ...pickerProps }: PickerButtonProps): ReactNode {
  const { DateTimePicker } = useServices();
  const backgroundColor = useColors().surfaceVariant;

  function renderButton(openDialog: () => void): ReactNode {
    function handlePress(): void {
      Keyboard.dismiss();
      openDialog();
    }

    return (
      <Touchable
        aria-label={`${pickerProps.accessibilityLabel}, ${text}`}
        onPress={handlePress}
        style={styles.target}
      >
        <View style={[styles.button, { backgroundColor }]}>
          <AppText>{text}</AppText>
        </View>
      </Touchable>
    );
  }

  return (
    <DateTimePicker
      {...pickerProps}
      renderButton={renderButton}
      onChange={(timestamp) => onChange(getBucketStart(timestamp, MINUTE_MS))}
    />
  );
}

interface PickerRowProps {
  title: string;
  /** Shown below the row. */
  error?: string;
}

function PickerRow({ title, error, children }: PickerRowProps & { children: ReactNode }): ReactNode {
  return (
    <RowFrame style={styles.frame}>
      <View style={styles.row}>
        <AppText variant="row" color={error === undefined ? undefined : 'statusDown'}>
          {title}
        </AppText>
        <View style={styles.buttons}>{children}</View>
      </View>
      {error !== undefined && (
        <AppText role="alert" variant="caption" color="statusDown" style={styles.error}>
          {error}
        </AppText>
      )}
    </RowFrame>
  );
}

interface DateTimeRowProps extends PickerRowProps {
  timestamp: number;
  onChange: (timestamp: number, changedPart: DateTimePickerProps['mode']) => void;
}

/** Picks a date and a time in the phone's time zone. */
export function DateTimeRow({ timestamp, onChange, ...rowProps }: DateTimeRowProps): ReactNode {
  return (
    <PickerRow {...rowProps}>
      <PickerButton
        mode="date"
        accessibilityLabel={`${rowProps.title} date`}
        text={format(timestamp, 'd MMM yyyy')}
        value={timestamp}
        onChange={(value) => onChange(value, 'date')}
      />
      <PickerButton
        mode="time"
        accessibilityLabel={`${rowProps.title} time`}
        text={formatClockTime(timestamp)}
        value={timestamp}
        onChange={(value) => onChange(value, 'time')}
      />
    </PickerRow>
  );
}

interface TimeOfDayRowProps extends PickerRowProps {
  minuteOfDay: number;
  onChange: (minuteOfDay: number) => void;
}

/** Picks a wall-clock time that belongs to no date or time zone. */
export function TimeOfDayRow({ minuteOfDay, onChange, ...rowProps }: TimeOfDayRowProps): ReactNode {
  return (
    <PickerRow {...rowProps}>
      <PickerButton
        mode="time"
        isUtc
        accessibilityLabel={`${rowProps.title} time`}
        text={formatTimeOfDay(minuteOfDay)}
        value={REFERENCE_DAY_START_AT + minuteOfDay * MINUTE_MS}
        onChange={(timestamp) => onChange((timestamp % DAY_MS) / MINUTE_MS)}
      />
    </PickerRow>
  );
}

const styles = StyleSheet.create({
  frame: { paddingLeft: 16, paddingRight: 12, paddingVertical: 4 },
  row: {
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: 8,
  },
  buttons: { flexShrink: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6 },
  target: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
  button: { paddingHorizontal: 11, paddingVertical: 7, borderRadius: 9 },
  error: { paddingBottom: 8 },
});
