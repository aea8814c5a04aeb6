import { getFailedAt, type Incident } from '@uptime/core/alerting/incident';
import type { HistoryEntry } from '@uptime/core/history/history-entries';
import { getActiveLocation } from '@uptime/core/monitors/check-location';
import { hasCheckLocation } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { isServerReading } from '@uptime/core/monitors/server-monitors';
import { formatInterval } from '@uptime/core/time';
import { router } from 'expo-router';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { useLocationTitle } from '../../../components/monitors/location-picker';
import { summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { Section } from '../../../components/section';
import { formatDayAndTime } from '../../../components/time-text';
import { useCoverage } from '../../../hooks/use-coverage';
import { IncidentRow } from '../../incidents/components/incident-row';
import { HistoryRow } from './result-row';
import { CheckRows } from './check-rows';
import type { MonitorDetail } from './use-monitor-detail';

const MAX_ROW_COUNT = 5;

interface HistorySectionProps {
  monitorId: string;
  entries: readonly HistoryEntry[];
}

export function HistorySection({ monitorId, entries }: HistorySectionProps): ReactNode {
  return (
    <Section
      title="History"
      detail="See all"
      onDetailPress={() => router.navigate({ pathname: '/monitor/[id]/history', params: { id: monitorId } })}
    >
      <RowCard>
        {entries.length === 0 && (
          <ListRow title="No status changes" subtitle="Changes from the last 30 days appear here." />
        )}
        {entries.slice(0, MAX_ROW_COUNT).map((entry) => (
          <HistoryRow key={entry.id} entry={entry} />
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
            title={formatDayAndTime(getFailedAt(incident), now)}
            subtitle={summarizeDetail(incident.detail)}
            leading={<Icon icon={Siren} color={incident.resolvedAt === null ? 'statusDown' : undefined} />}
          />
        ))}
      </RowCard>
    </Section>
  );
}

function LocationRow({ monitor }: { monitor: Monitor }): ReactNode {
  const location = getActiveLocation(monitor);
  const networkNames = monitor.allowedNetworks?.map(({ ssid }) => ssid ?? 'a saved Wi-Fi').join(', ');
  const networkText = networkNames === undefined ? 'On any network' : `Only on ${networkNames}`;
  const isUnchecked = useCoverage()?.uncheckedReasons.has(monitor.id) === true || !isMonitorActive(monitor);
  const remoteText = isUnchecked ? 'Not at the moment' : 'Around the clock';
  return (
    <ListRow
      title="Checked from"
      subtitle={location.kind === 'phone' ? networkText : remoteText}
      value={useLocationTitle(location)}
    />
  );
}

function ScheduleRows({ monitor }: { monitor: Monitor }): ReactNode {
  const { config, intervalSec } = monitor;
  const intervalText = `Every ${formatInterval(intervalSec)}`;
  if (isInboundConfig(config)) {
    const cron = config.type === 'heartbeat' ? config.cron : null;
    return (
      <>
        <ListRow title="Expected" value={cron ? `${cron.expression} (${cron.timeZone})` : intervalText} />
        <ListRow title="Grace" value={formatInterval(config.graceSec)} />
      </>
    );
  }
  if (!hasCheckLocation(monitor)) return null;
  return (
    <>
      <ListRow title="Checked" value={intervalText} />
      <LocationRow monitor={monitor} />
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
      <ListRow title="Alert after" value={alertDelaySec === 0 ? 'At once' : formatInterval(alertDelaySec)} />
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
        {server && isServerReading(monitor) && (
          <ListRow
            title="Server"
            value={server.name}
            onPress={() => router.navigate({ pathname: '/server/[id]', params: { id: server.id } })}
          />
        )}
        <ListRow title="Type" value={MONITOR_TYPE_APPEARANCE[monitor.config.type].label} />
        <CheckRows monitor={monitor} now={detail.now} />
        {group && <ListRow title={integration ? 'Source' : 'Group'} value={group.name} />}
        <ScheduleRows monitor={monitor} />
        <AlertRows detail={detail} />
      </RowCard>
    </Section>
  );
}
