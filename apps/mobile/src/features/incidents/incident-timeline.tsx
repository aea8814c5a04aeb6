import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import { formatOutageDuration } from '@uptime/core/monitors/outage';
import { formatNameList } from '@uptime/core/text';
import { MINUTE_MS } from '@uptime/core/time';
import type { LucideIcon } from 'lucide-react-native';
import BellOff from 'lucide-react-native/icons/bell-off';
import BellRing from 'lucide-react-native/icons/bell-ring';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleOff from 'lucide-react-native/icons/circle-off';
import CircleX from 'lucide-react-native/icons/circle-x';
import type { ReactNode } from 'react';

import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { describeClosure } from '../../components/monitors/monitor-text';
import { Section } from '../../components/section';
import { useCurrentTime } from '../../hooks/use-clock-value';
import type { ColorName } from '../../theme/colors';
import type { DisplayedIncident } from './components/displayed-incident';
import { useLaterMemberIds } from './components/failure-order';
import { formatShortTime } from './components/incident-text';

interface TimelineEvent {
  timestamp: number;
  title: string;
  subtitle?: string;
  icon: LucideIcon;
  color?: ColorName;
}

function buildFailureEvents(members: readonly PhoneIncident[], title: string): TimelineEvent[] {
  if (members.length === 0) return [];
  const subtitle = formatNameList(members.map(({ name }) => name));
  return [
    { timestamp: Math.min(...members.map(getFailedAt)), title, subtitle, icon: CircleX, color: 'statusDown' },
  ];
}

/** Newest first. */
function buildEvents(incident: DisplayedIncident, laterIds: ReadonlySet<string>): TimelineEvent[] {
  const { roots, members, failedAt, unobservedMs, acknowledgedAt, resolvedAt, closeReason } = incident;
  const events = [
    ...buildFailureEvents(
      members.filter(({ id }) => !laterIds.has(id)),
      'Went down',
    ),
    ...buildFailureEvents(
      members.filter(({ id }) => laterIds.has(id)),
      'Also went down',
    ),
  ];
  // The relay does not report when it sent its alerts.
  const alertedAt = roots.find(({ owner }) => owner === 'phone')?.alertedAt ?? null;
  if (alertedAt !== null) events.push({ timestamp: alertedAt, title: 'Last alert sent', icon: BellRing });
  if (acknowledgedAt !== null)
    events.push({ timestamp: acknowledgedAt, title: 'You acknowledged it', icon: BellOff });
  if (resolvedAt !== null && closeReason !== null)
    events.push({ timestamp: resolvedAt, title: describeClosure(closeReason), icon: CircleOff });
  if (resolvedAt !== null && closeReason === null) {
    const title = `Resolved after ${formatOutageDuration(resolvedAt - failedAt, unobservedMs)}`;
    events.push({ timestamp: resolvedAt, title, icon: CircleCheck, color: 'statusUp' });
  }
  return events.sort((first, second) => first.timestamp - second.timestamp).reverse();
}

export function IncidentTimeline({ incident }: { incident: DisplayedIncident }): ReactNode {
  const now = useCurrentTime(MINUTE_MS);
  const laterIds = useLaterMemberIds(incident);
  return (
    <Section title="Timeline">
      <RowCard>
        {buildEvents(incident, laterIds).map(({ timestamp, title, subtitle, icon, color }) => (
          <ListRow
            key={title}
            title={title}
            subtitle={subtitle}
            value={formatShortTime(timestamp, now)}
            leading={<Icon icon={icon} color={color} />}
          />
        ))}
      </RowCard>
    </Section>
  );
}
