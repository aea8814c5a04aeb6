import type { Incident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { Section } from '../../../components/section';
import { formatDayAndTime } from '../../../components/time-text';
import { queryStatusChanges } from '../../../database/tables/check-results';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { IncidentRow } from '../../incidents/components/incident-row';
import { ResultRow } from './result-row';
import { addClosures, getChangeTitle } from './result-titles';
import type { MonitorDetail } from './use-monitor-detail';

const MAX_ROW_COUNT = 5;

interface HistorySectionProps {
  monitorId: string;
  incidents: readonly Incident[];
}

export function HistorySection({ monitorId, incidents }: HistorySectionProps): ReactNode {
  // The title of the last visible row depends on the change before it.
  const storedChanges = useLiveQuery(
    (database) => queryStatusChanges(database, monitorId, MAX_ROW_COUNT + 1),
    [monitorId],
  );
  if (storedChanges === undefined) return null;
  const changes = addClosures(storedChanges, incidents);
  return (
    <Section
      title="History"
      detail="See all"
      onDetailPress={() => router.navigate({ pathname: '/monitor/[id]/history', params: { id: monitorId } })}
    >
      <RowCard>
        {changes.length === 0 && (
          <ListRow title="No status changes" subtitle="Changes from the last 30 days appear here." />
        )}
        {changes.slice(0, MAX_ROW_COUNT).map((change) => (
          <ResultRow key={change.id} result={change} title={getChangeTitle(change, changes)} />
        ))}
      </RowCard>
    </Section>
  );
}

export function IncidentsSection({
  incidents,
  now,
}: {
  incidents: readonly Incident[];
  now: number;
}): ReactNode {
  return (
    <Section title="Recent incidents">
      <RowCard>
        {incidents.length === 0 && <ListRow title="No incidents" titleColor="onSurfaceVariant" />}
        {incidents.slice(0, MAX_ROW_COUNT).map((incident) => (
          <IncidentRow
            key={incident.id}
            incident={incident}
            title={formatDayAndTime(incident.startedAt, now)}
            subtitle={summarizeDetail(incident.detail)}
            leading={<Icon icon={Siren} color={incident.resolvedAt === null ? 'statusDown' : undefined} />}
          />
        ))}
      </RowCard>
    </Section>
  );
}

function ScheduleRows({
  monitor: { config, intervalSec, allowedNetworks },
}: {
  monitor: Monitor;
}): ReactNode {
  const intervalText = `Every ${formatDuration(intervalSec * SECOND_MS)}`;
  if (isInboundConfig(config)) {
    const cron = config.type === 'heartbeat' ? config.cron : null;
    return (
      <>
        <ListRow title="Expected" value={cron ? `${cron.expression} (${cron.timeZone})` : intervalText} />
        <ListRow title="Grace" value={formatDuration(config.graceSec * SECOND_MS)} />
      </>
    );
  }
  if (!isCheckConfig(config)) return null;
  return (
    <>
      <ListRow title="Checked" value={intervalText} />
      <ListRow
        title="Checked from"
        value={allowedNetworks?.map(({ ssid }) => ssid ?? 'Saved Wi-Fi').join(', ') ?? 'Any network'}
      />
    </>
  );
}

function AlertRows({ detail: { monitor, dependency } }: { detail: MonitorDetail }): ReactNode {
  const { dependsOnMonitorId, alertDelaySec, flapDampingEnabled } = monitor;
  return (
    <>
      {dependency && (
        <ListRow
          title="Depends on"
          subtitle={dependsOnMonitorId === null ? 'Through its group' : undefined}
          value={dependency.name}
          onPress={() => router.navigate({ pathname: '/monitor/[id]', params: { id: dependency.id } })}
        />
      )}
      <ListRow
        title="Alert after"
        value={alertDelaySec === 0 ? 'At once' : formatDuration(alertDelaySec * SECOND_MS)}
      />
      <ListRow title="Flap damping" value={flapDampingEnabled ? 'On' : 'Off'} />
    </>
  );
}

export function DetailsSection({ detail }: { detail: MonitorDetail }): ReactNode {
  const { monitor, group, server, integration } = detail;
  return (
    <Section
      title="Details"
      footer={
        integration && `This monitor is read-only here. Edit, pause or delete it in ${integration.name}.`
      }
    >
      <RowCard>
        {server && (
          <ListRow
            title="Server"
            value={server.name}
            onPress={() => router.navigate({ pathname: '/server/[id]', params: { id: server.id } })}
          />
        )}
        <ListRow title="Type" value={MONITOR_TYPE_APPEARANCE[monitor.config.type].label} />
        {group && <ListRow title={integration ? 'Source' : 'Group'} value={group.name} />}
        <ScheduleRows monitor={monitor} />
        <AlertRows detail={detail} />
      </RowCard>
    </Section>
  );
}
