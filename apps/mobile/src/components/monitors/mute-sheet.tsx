import { HOUR_MS } from '@uptime/core/time';
import { addDays } from 'date-fns/addDays';
import { setHours } from 'date-fns/setHours';
import { startOfDay } from 'date-fns/startOfDay';
import Bell from 'lucide-react-native/icons/bell';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useClockValue } from '../../hooks/use-clock-value';
import { useServices } from '../../services/services-context';
import { AppText } from '../app-text';
import { Button } from '../button';
import { RowCard } from '../card';
import { ListRow } from '../list-row';
import { Sheet, type SheetProps } from '../sheet';
import { formatDayAndTime } from '../time-text';

const MORNING_HOUR = 8;

interface MuteChoicesProps {
  mutedUntil: number | null;
  /** Receives the current time for "Unmute". */
  onSelect: (mutedUntil: number) => void;
}

function getMuteOptions(now: number): { label: string; mutedUntil: number }[] {
  return [
    { label: 'For 1 hour', mutedUntil: now + HOUR_MS },
    { label: 'For 8 hours', mutedUntil: now + 8 * HOUR_MS },
    { label: 'Until tomorrow', mutedUntil: setHours(startOfDay(addDays(now, 1)), MORNING_HOUR).getTime() },
  ];
}

function MuteChoices({ mutedUntil, onSelect }: MuteChoicesProps): ReactNode {
  const { clock } = useServices();
  const now = useClockValue((timestamp) => timestamp);
  const isMuted = mutedUntil !== null && mutedUntil > now;
  return (
    <>
      <AppText color="onSurfaceVariant" style={styles.message}>
        {isMuted ? `Muted until ${formatDayAndTime(mutedUntil, now)}.` : 'Checks continue without alerts.'}{' '}
        Whatever is still down alerts when the mute ends.
      </AppText>
      <RowCard>
        {getMuteOptions(now).map((option) => (
          <ListRow
            key={option.label}
            title={option.label}
            value={formatDayAndTime(option.mutedUntil, now)}
            trailing={null}
            onPress={() => onSelect(option.mutedUntil)}
          />
        ))}
      </RowCard>
      {isMuted && <Button label="Unmute" icon={Bell} onPress={() => onSelect(clock.now())} />}
    </>
  );
}

export function MuteSheet({ mutedUntil, onSelect, ...sheetProps }: SheetProps & MuteChoicesProps): ReactNode {
  function selectEnd(endAt: number): void {
    sheetProps.onClose();
    onSelect(endAt);
  }

  return (
    <Sheet {...sheetProps}>
      <MuteChoices mutedUntil={mutedUntil} onSelect={selectEnd} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 4 } });
