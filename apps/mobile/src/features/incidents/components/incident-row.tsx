import { getFailedAt, type Incident } from '@uptime/core/alerting/incident';
import { describeUnobservedTime } from '@uptime/core/monitors/outage';
import { formatDuration } from '@uptime/core/time';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { ListRow, type ListRowProps } from '../../../components/list-row';
import { describeClosure } from '../../../components/monitors/monitor-text';
import { openIncidentScreen } from '../../../hooks/navigation';

interface IncidentRowProps extends Pick<ListRowProps, 'title' | 'leading'> {
  incident: Pick<Incident, 'id' | 'startedAt' | 'failedAt' | 'unobservedMs' | 'resolvedAt' | 'closeReason'>;
  subtitle: string;
}

/** A row that shows how long the incident lasted and why it was closed, and opens it. */
export function IncidentRow({ incident, subtitle, ...rowProps }: IncidentRowProps): ReactNode {
  const { id, resolvedAt, closeReason, unobservedMs } = incident;
  const lines = [subtitle, describeUnobservedTime(unobservedMs), closeReason && describeClosure(closeReason)];
  return (
    <ListRow
      {...rowProps}
      subtitle={lines.filter((line) => line !== null).join('\n')}
      trailing={
        <AppText variant="captionStrong">
          {resolvedAt === null ? 'Open' : formatDuration(resolvedAt - getFailedAt(incident))}
        </AppText>
      }
      onPress={() => openIncidentScreen(id)}
    />
  );
}
