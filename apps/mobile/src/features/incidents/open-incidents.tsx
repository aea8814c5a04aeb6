import Check from 'lucide-react-native/icons/check';
import Siren from 'lucide-react-native/icons/siren';
import { type ReactNode, useState } from 'react';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { DoubleTapGuard } from '../../components/double-tap-guard';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { Section } from '../../components/section';
import { SwipeAction } from '../../components/swipe-action';
import { AcknowledgeAllButton, useAcknowledgeAction } from './components/acknowledge-button';
import { CompactIncidentCard } from './components/compact-incident-card';
import type { DisplayedIncident } from './components/displayed-incident';

// The open incidents are in the list's header, which is not virtualized.
const OPEN_PAGE_SIZE = 10;

function OpenIncident({ incident }: { incident: DisplayedIncident }): ReactNode {
  const acknowledgeAction = useAcknowledgeAction([incident]);
  return (
    <SwipeAction icon={Check} isEnabled={incident.acknowledgedAt === null} onSwipe={acknowledgeAction.run}>
      <CompactIncidentCard incident={incident} />
    </SwipeAction>
  );
}

export function OpenIncidents({ incidents }: { incidents: readonly DisplayedIncident[] }): ReactNode {
  const [visibleCount, setVisibleCount] = useState(OPEN_PAGE_SIZE);
  if (incidents.length === 0) {
    return (
      <RowCard>
        <ListRow
          title="No open incidents"
          subtitle="As of the latest checks"
          leading={<IconBadge icon={Siren} tone="accent" />}
        />
      </RowCard>
    );
  }
  return (
    <Section title="Open" detail={incidents.length > 1 ? `${incidents.length} incidents` : undefined}>
      <AcknowledgeAllButton incidents={incidents} />
      {incidents.slice(0, visibleCount).map((incident) => (
        <OpenIncident key={incident.id} incident={incident} />
      ))}
      {incidents.length > visibleCount && (
        <Button
          label="Show more open incidents"
          variant="text"
          onPress={() => setVisibleCount(visibleCount + OPEN_PAGE_SIZE)}
        />
      )}
    </Section>
  );
}

/** Follows the list, in which an acknowledged card shrinks and moves another control under the finger. */
export function AcknowledgementGuard({ incidents }: { incidents: readonly DisplayedIncident[] }): ReactNode {
  return (
    <DoubleTapGuard contentKey={incidents.filter(({ acknowledgedAt }) => acknowledgedAt === null).length} />
  );
}
