import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import type { ReactNode } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/banner';
import { RowCard } from '../../components/card';
import { Chip } from '../../components/chip';
import { FormTextField } from '../../components/form-text-field';
import { Section } from '../../components/section';
import { SegmentedControl } from '../../components/segmented-control';
import { DateRow } from '../../components/time/date-row';
import { TimeZoneRow } from '../../components/time/time-zone-row';
import { useCurrentMinute } from '../../components/time/use-current-minute';
import { toggleItem } from '../../components/toggle-item';
import { scheduleFormSchema, type WindowFormValues } from './actions/window-form';
import {
  describeNextOccurrence,
  describeSchedule,
  getWindowPhase,
  WEEKDAYS,
  type WindowPhase,
} from './describe-window';
import { FieldError } from './field-error';

const KIND_OPTIONS = [
  { value: 'once', label: 'One-off' },
  { value: 'weekly', label: 'Weekly' },
] as const;

const NOTES_BY_PHASE: Record<WindowPhase, string> = {
  running: 'It covers this moment.',
  upcoming: '“Next” is in this phone’s time zone.',
  ended: 'It is already over.',
};

function TimeField({ name, label }: { name: 'startTime' | 'endTime'; label: string }): ReactNode {
  return (
    <FormTextField
      name={name}
      label={label}
      keyboardType="numbers-and-punctuation"
      autoCorrect={false}
      selectTextOnFocus
      hasNextField={name === 'startTime'}
    />
  );
}

function OnceRows(): ReactNode {
  const start = useController<WindowFormValues, 'startDate'>({ name: 'startDate' }).field;
  const end = useController<WindowFormValues, 'endDate'>({ name: 'endDate' }).field;

  function moveWindow(startDate: number): void {
    end.onChange(addDays(startDate, Math.max(0, differenceInCalendarDays(end.value, start.value))).getTime());
    start.onChange(startDate);
  }

  return (
    <>
      <DateRow title="Start date" date={start.value} onChange={moveWindow} />
      <TimeField name="startTime" label="Start time" />
      <DateRow title="End date" date={end.value} onChange={end.onChange} />
      <TimeField name="endTime" label="End time" />
    </>
  );
}

function WeeklyRows(): ReactNode {
  const { field, fieldState } = useController<WindowFormValues, 'weekdays'>({ name: 'weekdays' });
  const timeZone = useController<WindowFormValues, 'timeZone'>({ name: 'timeZone' }).field;
  return (
    <>
      <View role="group" aria-label="Days" style={styles.weekdays}>
        {WEEKDAYS.map(({ weekday, label }) => (
          <Chip
            key={weekday}
            label={label}
            isRound
            role="checkbox"
            isSelected={field.value.includes(weekday)}
            onPress={() => field.onChange(toggleItem(field.value, weekday))}
          />
        ))}
      </View>
      <FieldError message={fieldState.error?.message} />
      <TimeField name="startTime" label="Start time" />
      <TimeField name="endTime" label="End time" />
      <TimeZoneRow timeZone={timeZone.value} onChange={timeZone.onChange} />
    </>
  );
}

function NextOccurrenceBanner(): ReactNode {
  const schedule = scheduleFormSchema.safeParse(useWatch<WindowFormValues>()).data;
  const now = useCurrentMinute();
  if (schedule === undefined) return null;
  const phase = getWindowPhase(schedule, now);
  return (
    <Banner
      tone={phase === 'ended' ? 'neutral' : 'accent'}
      icon={CalendarClock}
      title={describeNextOccurrence(schedule, now)}
      message={`${describeSchedule(schedule)}. ${NOTES_BY_PHASE[phase]}`}
    />
  );
}

export function ScheduleSection(): ReactNode {
  const kind = useController<WindowFormValues, 'kind'>({ name: 'kind' }).field;
  return (
    <Section
      title="When"
      footer="No incident opens and uptime is not counted during maintenance. Whatever is still down afterwards alerts."
    >
      <SegmentedControl label="Repeat" options={KIND_OPTIONS} value={kind.value} onChange={kind.onChange} />
      <RowCard>{kind.value === 'once' ? <OnceRows /> : <WeeklyRows />}</RowCard>
      <NextOccurrenceBanner />
    </Section>
  );
}

const styles = StyleSheet.create({
  weekdays: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 3,
    padding: 12,
  },
});
