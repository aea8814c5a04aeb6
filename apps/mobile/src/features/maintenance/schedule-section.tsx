import { MINUTE_MS } from '@uptime/core/time';
import { MINUTES_PER_DAY } from '@uptime/core/time-of-day';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import type { ReactNode } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../components/banner';
import { RowCard, RowFrame } from '../../components/card';
import { Chip } from '../../components/chip';
import { Section } from '../../components/section';
import { SegmentedControl } from '../../components/segmented-control';
import { DateTimeRow, TimeOfDayRow } from '../../components/time/picker-rows';
import { TimeZoneRow } from '../../components/time/time-zone-row';
import { toggleItem } from '../../components/toggle-item';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { getWeeklyDurationMin, scheduleFormSchema, type WindowFormValues } from './actions/window-form';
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

const DURATION_PRESETS = [
  { durationMin: 15, label: '15 min' },
  { durationMin: 30, label: '30 min' },
  { durationMin: 60, label: '1 h' },
  { durationMin: 120, label: '2 h' },
  { durationMin: 240, label: '4 h' },
];

const NOTES_BY_PHASE: Record<WindowPhase, string> = {
  running: 'It covers this moment.',
  upcoming: '“Next” is in this phone’s time zone.',
  ended: 'It is already over.',
};

interface DurationPresetsProps {
  durationMin: number;
  onChange: (durationMin: number) => void;
}

function DurationPresets({ durationMin, onChange }: DurationPresetsProps): ReactNode {
  return (
    <RowFrame role="radiogroup" aria-label="Duration" style={styles.presets}>
      {DURATION_PRESETS.map((preset) => (
        <Chip
          key={preset.durationMin}
          label={preset.label}
          isSelected={preset.durationMin === durationMin}
          onPress={() => onChange(preset.durationMin)}
        />
      ))}
    </RowFrame>
  );
}

function OnceRows(): ReactNode {
  const { trigger } = useFormContext<WindowFormValues>();
  const start = useController<WindowFormValues, 'startAt'>({ name: 'startAt' }).field;
  const { field: end, fieldState } = useController<WindowFormValues, 'endAt'>({ name: 'endAt' });
  const durationMs = end.value - start.value;

  function changeEnd(endAt: number): void {
    end.onChange(endAt);
    void trigger('endAt');
  }

  /** Keeps a valid duration. Otherwise the user is moving the start before an end that they have just chosen. */
  function changeStart(startAt: number): void {
    start.onChange(startAt);
    if (durationMs > 0) end.onChange(startAt + durationMs);
  }

  return (
    <>
      <DateTimeRow title="Start" timestamp={start.value} onChange={changeStart} />
      <DateTimeRow title="End" timestamp={end.value} error={fieldState.error?.message} onChange={changeEnd} />
      <DurationPresets
        durationMin={durationMs / MINUTE_MS}
        onChange={(durationMin) => changeEnd(start.value + durationMin * MINUTE_MS)}
      />
    </>
  );
}

function WeeklyRows(): ReactNode {
  const { field, fieldState } = useController<WindowFormValues, 'weekdays'>({ name: 'weekdays' });
  const start = useController<WindowFormValues, 'startMinute'>({ name: 'startMinute' }).field;
  const duration = useController<WindowFormValues, 'durationMin'>({ name: 'durationMin' }).field;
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
      <TimeOfDayRow title="Start" minuteOfDay={start.value} onChange={start.onChange} />
      <TimeOfDayRow
        title="End"
        minuteOfDay={(start.value + duration.value) % MINUTES_PER_DAY}
        onChange={(endMinute) => duration.onChange(getWeeklyDurationMin(start.value, endMinute))}
      />
      <DurationPresets durationMin={duration.value} onChange={duration.onChange} />
      <TimeZoneRow timeZone={timeZone.value} onChange={timeZone.onChange} />
    </>
  );
}

function NextOccurrenceBanner(): ReactNode {
  const schedule = scheduleFormSchema.safeParse(useWatch<WindowFormValues>()).data;
  const now = useCurrentTime(MINUTE_MS);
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
  presets: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: 6,
    paddingHorizontal: 12,
    paddingVertical: 4,
  },
  weekdays: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 3,
    padding: 12,
  },
});
