import type { Incident } from '@uptime/core/alerting/incident';
import { formatDuration } from '@uptime/core/time';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { ListRow, type ListRowProps } from '../../../components/list-row';
import { describeClosure } from '../../../components/monitors/monitor-text';
import { openIncidentScreen } from '../../../hooks/navigation';

interface IncidentRowProps extends Pick<ListRowProps, 'title' | 'leading'> {
  incident: Pick<Incident, 'id' | 'startedAt' | 'resolvedAt' | 'closeReason'>;
  subtitle: string;
}

/** A row that shows how long the incident lasted and why it was closed, and opens it. */
export function IncidentRow({
  incident: { id, startedAt, resolvedAt, closeReason },
  subtitle,
  ...rowProps
}: IncidentRowProps): ReactNode {
  return (
    <ListRow
      {...rowProps}
      subtitle={closeReason === null ? subtitle : `${subtitle}\n${describeClosure(closeReason)}`}
      trailing={
        <AppText variant="captionStrong">
          {resolvedAt === null ? 'Open' : formatDuration(resolvedAt - startedAt)}
        </AppText>
      }
      onPress={() => openIncidentScreen(id)}
    />
  );
}
