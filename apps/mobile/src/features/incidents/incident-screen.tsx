import { useLocalSearchParams } from 'expo-router';
import Share from 'lucide-react-native/icons/share';
import { type ReactNode, useState } from 'react';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { DoubleTapGuard } from '../../components/double-tap-guard';
import { LoadingState } from '../../components/empty-state';
import { IconButton } from '../../components/icon-button';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { useRefreshAction } from '../../hooks/use-refresh-action';
import { type DisplayedIncident, getFirstMember } from './components/displayed-incident';
import { IncidentCard } from './components/incident-card';
import { useDisplayedIncident } from './components/use-incidents';
import { IncidentActions } from './incident-actions';
import { MissingIncident } from './missing-incident';
import { IncidentTimeline } from './timeline/incident-timeline';
import { NoteSheet, type NoteTarget } from './timeline/note-sheet';
import { ShareSheet } from './timeline/share-sheet';

interface IncidentContentProps {
  incident: DisplayedIncident;
  onOpenNote: (target: NoteTarget) => void;
}

function IncidentContent({ incident, onOpenNote }: IncidentContentProps): ReactNode {
  const openNewNote = (): void => onOpenNote({ kind: 'new', incidentId: getFirstMember(incident).id });
  const isOpen = incident.resolvedAt === null;
  const { roots, members } = incident;
  const subjectIds = [...roots, ...members].flatMap(({ id, monitorId, groupId }) => [id, monitorId, groupId]);
  const detail = members.find(({ monitorId }) => monitorId === incident.monitorId)?.detail ?? '';
  return (
    <>
      {isOpen && <ConnectionBanner usesRelay={roots.some(({ owner }) => owner === 'relay')} />}
      {isOpen && <UnsentChangesBanner subjectIds={subjectIds} />}
      <IncidentCard incident={incident} />
      {isOpen && <IncidentActions incident={incident} onAddNote={openNewNote} />}
      <IncidentTimeline
        incident={incident}
        onAddNote={openNewNote}
        onEditNote={(note) => onOpenNote({ kind: 'stored', note })}
      />
      {summarizeDetail(detail) !== detail && (
        <Section title="Full message">
          <Card>
            <AppText selectable>{detail}</AppText>
          </Card>
        </Section>
      )}
    </>
  );
}

export function IncidentScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  const incident = useDisplayedIncident(id);
  const refreshAction = useRefreshAction();
  const [isShareSheetVisible, setIsShareSheetVisible] = useState(false);
  // Kept here, so that typed text outlives an incident that a sync replaces.
  const [noteTarget, setNoteTarget] = useState<NoteTarget | null>(null);
  const shareButton = <IconButton icon={Share} label="Share" onPress={() => setIsShareSheetVisible(true)} />;
  return (
    <StackScreen title="Incident" contentTitle={incident?.name} action={incident && shareButton}>
      <ScreenScroll refreshAction={refreshAction}>
        {incident === undefined && <LoadingState />}
        {incident === null && <MissingIncident key={id} />}
        {incident && <IncidentContent key={id} incident={incident} onOpenNote={setNoteTarget} />}
      </ScreenScroll>
      {incident && <DoubleTapGuard contentKey={incident.acknowledgedAt === null} />}
      {incident && (
        <ShareSheet
          incident={incident}
          isVisible={isShareSheetVisible}
          onClose={() => setIsShareSheetVisible(false)}
        />
      )}
      <NoteSheet target={noteTarget} onClose={() => setNoteTarget(null)} />
    </StackScreen>
  );
}
