import { getFailedAt, type Incident } from '@uptime/core/alerting/incident';
import type { HistoryEntry } from '@uptime/core/history/history-entries';
import { getActiveLocation } from '@uptime/core/monitors/check-location';
import { hasCheckLocation } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { isServerReading } from '@uptime/core/monitors/server-monitors';
import { formatNameList } from '@uptime/core/text';
import { formatInterval } from '@uptime/core/time';
import { router } from 'expo-router';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { ALERT_ROW_PROPS } from '../../../components/monitors/alert-settings';
import { useLocationTitle } from '../../../components/monitors/location-picker';
import { summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { Section } from '../../../components/section';
import { formatDayAndTime } from '../../../components/time-text';
import { queryProfiles } from '../../../database/tables/profiles';
import { useCoverage } from '../../../hooks/use-coverage';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { IncidentRow } from '../../incidents/components/incident-row';
import { HistoryRow } from './result-row';
import { CheckRows } from './check-rows';
import type { MonitorDetail } from './use-monitor-detail';

const MAX_ROW_COUNT = 5;
const ALERT_FLAG_NAMES = ['escalationEnabled', 'isCritical', 'flapDampingEnabled'] as const;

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
  if (config.type === 'heartbeat' && config.cron !== null) return null;
  if (isInboundConfig(config)) return <ListRow title="Expected" value={intervalText} />;
  if (!hasCheckLocation(monitor)) return null;
  return (
    <>
      <ListRow title="Checked" value={intervalText} />
      <LocationRow monitor={monitor} />
    </>
  );
}

function AlertRows({ detail: { monitor, dependency } }: { detail: MonitorDetail }): ReactNode {
  const { dependsOnMonitorId, alertDelaySec, profileIds } = monitor;
  const profiles = useLiveQuery(queryProfiles)?.filter(({ id }) => profileIds.includes(id)) ?? [];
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
      {profiles.length > 0 && (
        <ListRow title="Alerts only in" value={formatNameList(profiles.map(({ name }) => name))} />
      )}
      {ALERT_FLAG_NAMES.map((flagName) => (
        <ListRow
          key={flagName}
          title={ALERT_ROW_PROPS[flagName].title}
          value={monitor[flagName] ? 'On' : 'Off'}
        />
      ))}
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
        {group && <ListRow title={integration ? 'Source' : 'Group'} value={group.name} />}
        <ScheduleRows monitor={monitor} />
        <CheckRows monitor={monitor} now={detail.now} />
      </RowCard>
      <RowCard>
        <AlertRows detail={detail} />
      </RowCard>
    </Section>
  );
}
