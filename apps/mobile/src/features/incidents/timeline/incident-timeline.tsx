import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import { MINUTE_MS } from '@uptime/core/time';
import type { LucideIcon } from 'lucide-react-native';
import BellOff from 'lucide-react-native/icons/bell-off';
import BellRing from 'lucide-react-native/icons/bell-ring';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleOff from 'lucide-react-native/icons/circle-off';
import CircleX from 'lucide-react-native/icons/circle-x';
import Clock from 'lucide-react-native/icons/clock';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import Send from 'lucide-react-native/icons/send';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowCard, RowFrame } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { Touchable } from '../../../components/touchable';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import type { ColorName } from '../../../theme/colors';
import type { DisplayedIncident } from '../components/displayed-incident';
import { formatShortTime, joinTextParts } from '../components/incident-text';
import type { StatusEvent } from './timeline-events';
import { useTimelineEvents } from './use-timeline-events';

const EVENT_ICONS: Record<StatusEvent['kind'], { icon: LucideIcon; color?: ColorName }> = {
  failure: { icon: CircleX, color: 'statusDown' },
  alert: { icon: BellRing },
  contact: { icon: Send },
  scheduled: { icon: Clock },
  acknowledgement: { icon: BellOff },
  recovery: { icon: CircleCheck, color: 'statusUp' },
  closure: { icon: CircleOff },
};

interface NoteRowProps {
  note: IncidentNote;
  timeText: string;
  onPress: () => void;
}

/** Unlike a `ListRow`, it shows the whole text, across the row. */
function NoteRow({ note, timeText, onPress }: NoteRowProps): ReactNode {
  return (
    <RowFrame>
      <Touchable accessibilityHint="Edits the note" onPress={onPress} style={styles.note}>
        <Icon icon={NotebookPen} color="primary" />
        <View style={styles.texts}>
          <AppText variant="row">{note.text}</AppText>
          <AppText variant="caption" color="onSurfaceVariant">
            {joinTextParts(['Your note', timeText, note.editedAt === null ? '' : 'edited'])}
          </AppText>
        </View>
      </Touchable>
    </RowFrame>
  );
}

interface IncidentTimelineProps {
  incident: DisplayedIncident;
  onAddNote: () => void;
  onEditNote: (note: IncidentNote) => void;
}

export function IncidentTimeline({ incident, onAddNote, onEditNote }: IncidentTimelineProps): ReactNode {
  const now = useCurrentTime(MINUTE_MS);
  const events = useTimelineEvents(incident);
  if (events === undefined) return null;
  // An open incident has a tile for it.
  const noteLink = incident.resolvedAt === null ? {} : { detail: 'Add a note', onDetailPress: onAddNote };
  const rows = events.map((event, index) => {
    const timeText = formatShortTime(event.timestamp, now);
    if (event.kind === 'note')
      return (
        <NoteRow key={index} note={event.note} timeText={timeText} onPress={() => onEditNote(event.note)} />
      );
    const icon = <Icon {...EVENT_ICONS[event.kind]} />;
    return (
      <ListRow key={index} title={event.title} subtitle={event.subtitle} value={timeText} leading={icon} />
    );
  });
  return (
    <Section title="Timeline" {...noteLink}>
      <RowCard>{rows.reverse()}</RowCard>
    </Section>
  );
}

const styles = StyleSheet.create({
  note: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingLeft: 16,
    paddingRight: 14,
    paddingVertical: 12,
  },
  texts: { flex: 1 },
});
