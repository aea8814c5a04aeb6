import type { Incident } from '@uptime/core/alerting/incident';
import { formatDuration } from '@uptime/core/time';
import type { ReactNode } from 'react';

import { ListRow, type ListRowProps } from '../../../components/list-row';
import { TimeText } from '../../../components/time-text';
import { openIncidentScreen } from '../../../hooks/navigation';

interface IncidentRowProps extends Pick<ListRowProps, 'title' | 'subtitle' | 'leading'> {
  incident: Incident;
}

/** A row that shows the incident's duration and opens it. */
export function IncidentRow({
  incident: { id, startedAt, resolvedAt },
  ...rowProps
}: IncidentRowProps): ReactNode {
  return (
    <ListRow
      {...rowProps}
      trailing={
        <TimeText
          variant="captionStrong"
          color={resolvedAt === null ? 'statusDown' : 'onSurface'}
          getText={(now) =>
            `${resolvedAt === null ? 'Open · ' : ''}${formatDuration((resolvedAt ?? now) - startedAt)}`
          }
        />
      }
      onPress={() => openIncidentScreen(id)}
    />
  );
}
