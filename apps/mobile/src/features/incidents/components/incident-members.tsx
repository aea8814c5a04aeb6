import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import CircleX from 'lucide-react-native/icons/circle-x';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { getMonitorTarget, summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';

const INITIAL_MEMBER_COUNT = 4;
const MEMBER_PAGE_SIZE = 25;

function describeOrder({ members, startedAt }: DisplayedIncident, member: PhoneIncident): string {
  const delayMs = member.startedAt - startedAt;
  if (delayMs >= SECOND_MS) return `${formatDuration(delayMs)} later`;
  const secondFailureAt = members[1]?.startedAt ?? startedAt;
  return secondFailureAt - startedAt >= SECOND_MS ? 'failed first' : '';
}

function describeMember(incident: DisplayedIncident, member: PhoneIncident): string {
  const hasRecoveredEarly = incident.resolvedAt === null && member.resolvedAt !== null;
  const note = hasRecoveredEarly ? 'recovered' : describeOrder(incident, member);
  return [summarizeDetail(member.detail), note].filter((part) => part !== '').join(' · ');
}

/** The card of a single monitor's incident already has the name in its header. */
function getMemberTitle(incident: DisplayedIncident, monitor: Monitor): string {
  if (incident.monitorId === null) return monitor.name;
  return getMonitorTarget(monitor) ?? MONITOR_TYPE_APPEARANCE[monitor.config.type].label;
}

interface IncidentMembersProps {
  incident: DisplayedIncident;
  monitors: readonly Monitor[] | undefined;
}

export function IncidentMembers({ incident, monitors }: IncidentMembersProps): ReactNode {
  const colors = useColors();
  const [visibleCount, setVisibleCount] = useState(INITIAL_MEMBER_COUNT);
  const hiddenCount = incident.members.length - visibleCount;
  return (
    <View style={[styles.list, { backgroundColor: colors.surfaceVariant }]}>
      <View style={styles.rows}>
        {incident.members.slice(0, visibleCount).map((member) => {
          const monitor = monitors?.find(({ id }) => id === member.monitorId);
          const icon = monitor ? MONITOR_TYPE_APPEARANCE[monitor.config.type].icon : CircleX;
          return (
            <ListRow
              key={member.id}
              title={monitor ? getMemberTitle(incident, monitor) : member.name}
              subtitle={describeMember(incident, member)}
              leading={<Icon icon={icon} color={member.resolvedAt === null ? 'statusDown' : undefined} />}
              onPress={
                monitor && (() => router.navigate({ pathname: '/monitor/[id]', params: { id: monitor.id } }))
              }
            />
          );
        })}
        {hiddenCount > 0 && (
          <ListRow
            title={`Show ${Math.min(hiddenCount, MEMBER_PAGE_SIZE)} more`}
            titleColor="primary"
            trailing={null}
            onPress={() => setVisibleCount(visibleCount + MEMBER_PAGE_SIZE)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  list: { borderRadius: 12, overflow: 'hidden' },
  // Clips the divider above the first row.
  rows: { marginTop: -1 },
});
