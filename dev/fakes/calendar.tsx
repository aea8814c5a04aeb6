import { AppText } from '@uptime/mobile/src/components/app-text';
import { IconButton } from '@uptime/mobile/src/components/icon-button';
import { Touchable } from '@uptime/mobile/src/components/touchable';
import { useServices } from '@uptime/mobile/src/services/services-context';
import { MIN_TOUCH_SIZE } from '@uptime/mobile/src/theme/metrics';
import { useColors } from '@uptime/mobile/src/theme/use-colors';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { format } from 'date-fns/format';
import { isSameDay } from 'date-fns/isSameDay';
import { isSameMonth } from 'date-fns/isSameMonth';
import { startOfISOWeek } from 'date-fns/startOfISOWeek';
import { startOfMonth } from 'date-fns/startOfMonth';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

const DAY_OFFSETS = [0, 1, 2, 3, 4, 5, 6];
// Always six weeks, so that the month buttons stay in place.
const WEEK_OFFSETS = [0, 7, 14, 21, 28, 35];
const MAX_FONT_SCALE = 1.3;

interface CalendarProps {
  /** Any time of the selected day. `onChange` receives the start of a day. */
  date: number;
  onChange: (date: number) => void;
}

function DayCell({ day, date, onChange }: CalendarProps & { day: Date }): ReactNode {
  const colors = useColors();
  const isToday = isSameDay(day, useServices().clock.now());
  const isSelected = isSameDay(day, date);
  return (
    <Touchable
      role="radio"
      aria-checked={isSelected}
      aria-label={format(day, 'EEEE d MMMM')}
      onPress={() => onChange(day.getTime())}
      style={styles.cell}
    >
      <View
        style={[
          styles.circle,
          isToday && { backgroundColor: colors.primaryOutline },
          isSelected && { backgroundColor: colors.primary },
        ]}
      >
        <AppText
          variant="row"
          color={isSelected ? 'onPrimary' : 'onSurface'}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
        >
          {day.getDate()}
        </AppText>
      </View>
    </Touchable>
  );
}

export function Calendar({ date, onChange }: CalendarProps): ReactNode {
  const [month, setMonth] = useState(() => startOfMonth(date));
  const firstDay = startOfISOWeek(month);
  return (
    <View style={styles.calendar}>
      <View style={styles.header}>
        <AppText variant="heading" aria-live="polite" style={styles.column}>
          {format(month, 'MMMM yyyy')}
        </AppText>
        <IconButton
          icon={ChevronLeft}
          label="Previous month"
          onPress={() => setMonth(addMonths(month, -1))}
        />
        <IconButton icon={ChevronRight} label="Next month" onPress={() => setMonth(addMonths(month, 1))} />
      </View>
      <View aria-hidden style={styles.week}>
        {DAY_OFFSETS.map((offset) => (
          <AppText
            key={offset}
            variant="footnote"
            color="onSurfaceVariant"
            isCentered
            maxFontSizeMultiplier={MAX_FONT_SCALE}
            style={styles.column}
          >
            {format(addDays(firstDay, offset), 'EEE')}
          </AppText>
        ))}
      </View>
      {WEEK_OFFSETS.map((weekOffset) => (
        <View key={weekOffset} style={styles.week}>
          {DAY_OFFSETS.map((offset) => {
            const day = addDays(firstDay, weekOffset + offset);
            if (!isSameMonth(day, month)) return <View key={offset} style={styles.cell} />;
            return <DayCell key={offset} day={day} date={date} onChange={onChange} />;
          })}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // Seven 44 pt targets need part of the dialog's padding on a 320 pt screen.
  calendar: { marginHorizontal: -10 },
  header: { flexDirection: 'row', alignItems: 'center', paddingLeft: 14, paddingRight: 6, paddingBottom: 8 },
  week: { flexDirection: 'row' },
  column: { flex: 1 },
  cell: { flex: 1, height: MIN_TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
  circle: { width: 38, height: 38, borderRadius: 19, alignItems: 'center', justifyContent: 'center' },
});
