import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount, formatNameList, truncateText } from '@uptime/core/text';
import { DAY_MS, formatDuration, getBucketStart, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Layers from 'lucide-react-native/icons/layers';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { summarizeDetail } from '../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { SectionHeader } from '../../components/section';
import { formatDayAndTime } from '../../components/time-text';
import { queryIncidentsResolvedSince } from '../../database/queries/incident-history';
import { queryIncidentNotes } from '../../database/tables/incident-notes';
import { useClockValue, useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import type { DisplayedIncident } from './components/displayed-incident';
import { IncidentRow } from './components/incident-row';
import { joinTextParts } from './components/incident-text';
import { useDisplayedIncident, useIncidentMonitors } from './components/use-incidents';
import { type OutageSeries, useEndedOutages } from './incident-history';

const MAX_CAUSE_LENGTH = 64;
const MAX_NOTE_EXCERPT_LENGTH = 44;

function formatDowntime(outages: readonly PhoneIncident[]): string {
  return formatDuration(
    outages.reduce((sum, outage) => sum + (outage.resolvedAt ?? outage.startedAt) - getFailedAt(outage), 0),
  );
}

export function HistoryHeader({ openIncidents }: { openIncidents: readonly DisplayedIncident[] }): ReactNode {
  const weekStartAt = useClockValue((now) => getBucketStart(now, HOUR_MS) - 7 * DAY_MS);
  const roots = useLiveQuery((database) => queryIncidentsResolvedSince(database, weekStartAt), [weekStartAt]);
  const outages = useEndedOutages(roots ?? [], openIncidents);
  const detail = `${outages.length} in 7 days · ${formatDowntime(outages)} down`;
  return <SectionHeader title="Ended" detail={outages.length === 0 ? undefined : detail} />;
}

function useOutageMonitor(outage: PhoneIncident): Monitor | undefined {
  return useIncidentMonitors([outage])?.find(({ id }) => id === outage.monitorId);
}

function SubjectBadge({ monitor }: { monitor: Monitor | undefined }): ReactNode {
  return <IconBadge icon={monitor ? MONITOR_TYPE_APPEARANCE[monitor.config.type].icon : Layers} />;
}

function describeCause({ members, dependents }: Pick<DisplayedIncident, 'members' | 'dependents'>): string {
  const cause =
    members.length > 1
      ? formatNameList(members.map(({ name }) => name))
      : summarizeDetail(members[0]?.detail ?? '');
  const dependentsText =
    dependents.length === 0 ? '' : `took down ${formatCount(dependents.length, 'monitor')}`;
  return joinTextParts([truncateText(cause, MAX_CAUSE_LENGTH), dependentsText]);
}

/** Returns the start of the latest note, or an empty string. */
function useNoteExcerpt(failures: readonly PhoneIncident[]): string {
  const incidentIds = failures.map(({ id }) => id);
  const notes = useLiveQuery((database) => queryIncidentNotes(database, incidentIds), [incidentIds.join()]);
  // A recycled row keeps the notes of its previous incident until the query answers.
  const note = notes?.filter(({ incidentId }) => incidentIds.includes(incidentId)).at(-1);
  return note ? `Note: ${truncateText(summarizeDetail(note.text), MAX_NOTE_EXCERPT_LENGTH)}` : '';
}

/** Shows `outage` itself until its members have loaded. A row within a series omits the name and the badge. */
export function OutageRow({ outage, isInSeries }: { outage: PhoneIncident; isInSeries: boolean }): ReactNode {
  const now = useCurrentTime(MINUTE_MS);
  const monitor = useOutageMonitor(outage);
  const incident = useDisplayedIncident(outage.id) ?? {
    ...outage,
    members: [outage],
    dependents: [],
    failures: [outage],
  };
  const startText = formatDayAndTime(getFailedAt(incident), now);
  const noteExcerpt = useNoteExcerpt(incident.failures);
  const cause = joinTextParts([describeCause(incident), noteExcerpt], '\n');
  if (isInSeries)
    return (
      <IncidentRow
        incident={incident}
        title={startText}
        subtitle={cause}
        leading={<View style={styles.indent} />}
      />
    );
  return (
    <IncidentRow
      incident={incident}
      title={incident.name}
      subtitle={`${startText}\n${cause}`}
      leading={<SubjectBadge monitor={monitor} />}
    />
  );
}

export function SeriesRow({ series, onToggle }: { series: OutageSeries; onToggle: () => void }): ReactNode {
  const { latestOutage, outages, isExpanded, isPartial } = series;
  const now = useCurrentTime(MINUTE_MS);
  const monitor = useOutageMonitor(latestOutage);
  const countText = `${outages.length}${isPartial ? ' or more' : ''} incidents`;
  return (
    <ListRow
      title={monitor?.name ?? latestOutage.name}
      subtitle={`${countText}\nLatest: ${formatDayAndTime(getFailedAt(latestOutage), now)}`}
      leading={<SubjectBadge monitor={monitor} />}
      trailing={
        <>
          {!isPartial && <AppText variant="captionStrong">{formatDowntime(outages)}</AppText>}
          <Icon icon={isExpanded ? ChevronUp : ChevronDown} size={18} />
        </>
      }
      aria-expanded={isExpanded}
      onPress={onToggle}
    />
  );
}

const styles = StyleSheet.create({ indent: { width: 36 } });
