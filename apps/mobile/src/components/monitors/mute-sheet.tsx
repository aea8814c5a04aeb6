import Bell from 'lucide-react-native/icons/bell';
import { type ReactNode, useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { useClockValue } from '../../hooks/use-clock-value';
import { useServices } from '../../services/services-context';
import { AppText } from '../app-text';
import { Button } from '../button';
import { RowCard } from '../card';
import { ListRow } from '../list-row';
import { Sheet, type SheetProps } from '../sheet';
import { TextField } from '../text-field';
import { Calendar, formatCalendarDate } from '../time/date-row';
import { getDefaultMuteDate, listMutePresets, parseMuteEnd } from '../time/mute-times';
import { useCurrentMinute } from '../time/use-current-minute';
import { formatDayAndTime } from '../time-text';

type MuteHandler = (mutedUntil: number) => void;

interface MuteChoicesProps {
  /** For several monitors, the latest end. */
  mutedUntil: number | null;
  /** Receives the current time for "Unmute". */
  onSelect: MuteHandler;
  /** For monitors whose mutes differ. It receives a preset in place of `onSelect`, and must keep a longer mute. */
  onExtend?: MuteHandler;
  onClose: () => void;
}

function MuteEndForm({ onSubmit }: { onSubmit: MuteHandler }): ReactNode {
  const { clock } = useServices();
  const now = useCurrentMinute();
  const [timeText, setTimeText] = useState('');
  const [chosenDate, setChosenDate] = useState<number | null>(null);
  const [isCalendarOpen, setIsCalendarOpen] = useState(false);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const date = chosenDate ?? getDefaultMuteDate(timeText, now);
  const end = parseMuteEnd(date, timeText, now);

  function submitEnd(): void {
    setIsSubmitted(true);
    if (end.isValid && end.value > clock.now()) onSubmit(end.value);
  }

  function toggleCalendar(): void {
    Keyboard.dismiss();
    setIsCalendarOpen(!isCalendarOpen);
  }

  function selectDate(selectedDate: number): void {
    setChosenDate(selectedDate);
    setIsCalendarOpen(false);
  }

  return (
    <>
      <RowCard>
        <TextField
          label="End time"
          placeholder="e.g. 22:30"
          keyboardType="numbers-and-punctuation"
          autoCorrect={false}
          autoFocus
          enterKeyHint="done"
          value={timeText}
          error={isSubmitted && !end.isValid ? end.message : undefined}
          onChangeText={setTimeText}
        />
        <ListRow
          title="End date"
          value={formatCalendarDate(date)}
          aria-expanded={isCalendarOpen}
          onPress={toggleCalendar}
        />
      </RowCard>
      {isCalendarOpen && <Calendar date={date} onChange={selectDate} />}
      <Button label="Mute until then" onPress={submitEnd} />
    </>
  );
}

function describeMute({ mutedUntil, onExtend }: MuteChoicesProps, now: number): string {
  if (mutedUntil === null || mutedUntil <= now) return 'Checks continue without alerts.';
  const endText = formatDayAndTime(mutedUntil, now);
  return onExtend ? `Some are already muted, the longest until ${endText}.` : `Muted until ${endText}.`;
}

function MuteChoices(props: MuteChoicesProps): ReactNode {
  const { onSelect, onExtend, onClose } = props;
  const mutedUntil = props.mutedUntil ?? 0;
  const { clock } = useServices();
  const now = useClockValue((timestamp) => timestamp);
  const [isCustom, setIsCustom] = useState(false);

  function submitMute(handleMute: MuteHandler, endAt: number): void {
    onClose();
    handleMute(endAt);
  }

  if (isCustom) return <MuteEndForm onSubmit={(endAt) => submitMute(onSelect, endAt)} />;
  return (
    <>
      <AppText color="onSurfaceVariant" style={styles.message}>
        {describeMute(props, now)} Whatever is still down alerts when the mute ends.
      </AppText>
      <RowCard>
        {listMutePresets(now).map((preset) => (
          <ListRow
            key={preset.label}
            title={preset.label}
            value={formatDayAndTime(preset.mutedUntil, now)}
            trailing={null}
            isDisabled={onExtend === undefined && preset.mutedUntil < mutedUntil}
            onPress={() => submitMute(onExtend ?? onSelect, preset.mutedUntil)}
          />
        ))}
        <ListRow title="Mute until…" onPress={() => setIsCustom(true)} />
      </RowCard>
      {mutedUntil > now && (
        <Button label="Unmute" icon={Bell} onPress={() => submitMute(onSelect, clock.now())} />
      )}
    </>
  );
}

export function MuteSheet({ title, isVisible, ...choicesProps }: SheetProps & MuteChoicesProps): ReactNode {
  return (
    <Sheet title={title} isVisible={isVisible} onClose={choicesProps.onClose}>
      <MuteChoices {...choicesProps} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
