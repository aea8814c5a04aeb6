import { MINUTE_MS } from '@uptime/core/time';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import Share from 'lucide-react-native/icons/share';
import { type ReactNode, useState } from 'react';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { Card, RowCard } from '../../../components/card';
import { SectionFooter } from '../../../components/section';
import { Sheet, type SheetProps } from '../../../components/sheet';
import { SwitchRow } from '../../../components/switch-row';
import { useAction } from '../../../hooks/use-action';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useServices } from '../../../services/services-context';
import type { DisplayedIncident } from '../components/displayed-incident';
import { formatWriteUp } from './format-write-up';
import { useTimelineEvents } from './use-timeline-events';

interface ShareSheetProps extends Omit<SheetProps, 'title'> {
  incident: DisplayedIncident;
}

/** Shows the exact text before it leaves the app, because a note or a response can hold a secret of any form. */
export function ShareSheet({ incident, isVisible, onClose }: ShareSheetProps): ReactNode {
  const { files } = useServices();
  const now = useCurrentTime(MINUTE_MS);
  const events = useTimelineEvents(incident) ?? [];
  const [includesNotes, setIncludesNotes] = useState(true);
  const [includesEvidence, setIncludesEvidence] = useState(false);
  const hasNotes = events.some(({ kind }) => kind === 'note');
  const hasEvidence = [...incident.members, ...incident.dependents].some(({ evidence }) => evidence);
  const text = formatWriteUp(incident, events, { includesNotes, includesEvidence }, now);

  const shareAction = useAction(() => {
    onClose();
    return files.shareText({ subject: `Incident: ${maskUrlSecrets(incident.name)}`, text });
  });

  return (
    <Sheet
      title="Share this incident"
      isVisible={isVisible}
      onClose={onClose}
      footer={<Button label="Share as text" icon={Share} onPress={shareAction.run} />}
    >
      {(hasNotes || hasEvidence) && (
        <RowCard>
          {hasNotes && <SwitchRow title="Include notes" isOn={includesNotes} onChange={setIncludesNotes} />}
          {hasEvidence && (
            <SwitchRow
              title="Include the server’s response"
              isOn={includesEvidence}
              onChange={setIncludesEvidence}
            />
          )}
        </RowCard>
      )}
      <SectionFooter text="This is what gets shared. Tokens in links are hidden, other secrets are not." />
      <Card>
        <AppText variant="caption" selectable>
          {text}
        </AppText>
      </Card>
    </Sheet>
  );
}
