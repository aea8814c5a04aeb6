import { formatDuration, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { getMinuteOfDay } from '@uptime/core/time-of-day';
import Bell from 'lucide-react-native/icons/bell';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { useClockValue, useCurrentTime } from '../../hooks/use-clock-value';
import { useServices } from '../../services/services-context';
import { AppText } from '../app-text';
import { Button } from '../button';
import { RowCard } from '../card';
import { ListRow } from '../list-row';
import { Sheet, type SheetProps } from '../sheet';
import { getNextTimeOfDay, listMutePresets } from '../time/mute-times';
import { DateTimeRow } from '../time/picker-rows';
import { formatDayAndTime } from '../time-text';

const MUTE_END_NOTICE = 'Whatever is still down alerts when the mute ends.';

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

function MuteEndForm({ mutedUntil, onSubmit }: { mutedUntil: number; onSubmit: MuteHandler }): ReactNode {
  const { clock } = useServices();
  const now = useCurrentTime(MINUTE_MS);
  const [endAt, setEndAt] = useState(
    mutedUntil > now ? mutedUntil : getBucketStart(now + HOUR_MS, MINUTE_MS),
  );
  const [isDateChosen, setIsDateChosen] = useState(mutedUntil > now);
  const hasPassed = endAt <= now;

  /** Until the user chooses a date, a time means its next occurrence. */
  function changeEnd(timestamp: number, changedPart: 'date' | 'time'): void {
    const keepsDate = isDateChosen || changedPart === 'date';
    setIsDateChosen(keepsDate);
    setEndAt(keepsDate ? timestamp : getNextTimeOfDay(getMinuteOfDay(timestamp), clock.now()));
  }

  return (
    <>
      <AppText color="onSurfaceVariant" style={styles.message}>
        {hasPassed ? '' : `No alerts for ${formatDuration(endAt - getBucketStart(now, MINUTE_MS))}. `}
        {MUTE_END_NOTICE}
      </AppText>
      <RowCard>
        <DateTimeRow
          title="End"
          timestamp={endAt}
          error={hasPassed ? 'That time has passed. Choose a later one.' : undefined}
          onChange={changeEnd}
        />
      </RowCard>
      <Button label="Mute until then" isDisabled={hasPassed} onPress={() => onSubmit(endAt)} />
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

  if (isCustom)
    return <MuteEndForm mutedUntil={mutedUntil} onSubmit={(endAt) => submitMute(onSelect, endAt)} />;
  return (
    <>
      <AppText color="onSurfaceVariant" style={styles.message}>
        {describeMute(props, now)} {MUTE_END_NOTICE}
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
