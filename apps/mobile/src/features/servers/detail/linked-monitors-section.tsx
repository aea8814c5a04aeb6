import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { StatusIcon } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { type LinkedMonitor, useLinkedMonitors } from '../hooks/use-linked-monitors';

/** Formats as "Down · Refused · 12s ago". */
function formatMonitorStatus({ monitor: { state }, status }: LinkedMonitor, now: number): string {
  const summary = status === state.status ? state.summary : null;
  const age = state.checkedAt === null ? null : formatAge(state.checkedAt, now);
  return [DISPLAY_STATUS_LABELS[status], summary, age].filter(Boolean).join(' · ');
}

export function LinkedMonitorsSection({ serverId }: { serverId: string }): ReactNode {
  const entries = useLinkedMonitors()?.filter(({ monitor }) => monitor.serverId === serverId);
  if (entries === undefined) return null;
  return (
    <Section title="Monitors">
      <RowCard>
        {entries.length === 0 && (
          <ListRow
            title="None linked"
            subtitle="Choose this server when you edit a monitor, and its incidents lead here."
          />
        )}
        {entries.map((entry) => (
          <ListRow
            key={entry.monitor.id}
            title={entry.monitor.name}
            leading={<StatusIcon status={entry.status} />}
            subtitle={
              <TimeText
                variant="caption"
                color="onSurfaceVariant"
                getText={(now) => formatMonitorStatus(entry, now)}
              />
            }
            onPress={() => router.navigate({ pathname: '/monitor/[id]', params: { id: entry.monitor.id } })}
          />
        ))}
      </RowCard>
    </Section>
  );
}
