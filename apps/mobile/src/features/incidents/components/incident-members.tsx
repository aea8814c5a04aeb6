import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatDuration } from '@uptime/core/time';
import { router } from 'expo-router';
import CircleX from 'lucide-react-native/icons/circle-x';
import CornerDownRight from 'lucide-react-native/icons/corner-down-right';
import { Fragment, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { EvidenceText } from '../../../components/monitors/evidence-text';
import { describeClosure, summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';
import { useLaterMemberIds } from './failure-order';
import { isConfirmedDown } from './incident-status';
import { joinTextParts } from './incident-text';

const INITIAL_ROW_COUNT = 5;
const ROW_PAGE_SIZE = 25;

/** Returns how `failure` relates to the others of its incident, such as "failed first", or an empty string. */
export function describeFailureRole(
  incident: DisplayedIncident,
  failure: PhoneIncident,
  laterIds: ReadonlySet<string>,
): string {
  const { members, dependents, failedAt, resolvedAt, closeReason } = incident;
  if (members.length + dependents.length === 1) return '';
  if (failure.closeReason !== null) return describeClosure(failure.closeReason).toLowerCase();
  const hasIncidentRecovered = resolvedAt !== null && closeReason === null;
  if (failure.resolvedAt !== null && !hasIncidentRecovered) return 'recovered';
  if (!members.includes(failure)) {
    const cause = members.find(({ id }) => id === failure.causeIncidentId);
    return cause === undefined ? '' : `needs ${cause.name}`;
  }
  if (laterIds.has(failure.id)) return `${formatDuration(getFailedAt(failure) - failedAt)} later`;
  return laterIds.size > 0 && laterIds.size === members.length - 1 ? 'failed first' : '';
}

interface IncidentMembersProps {
  incident: DisplayedIncident;
  /** The field of `incident` to list. */
  field: 'members' | 'dependents';
  monitors: readonly Monitor[] | undefined;
  policies: AlertPolicies;
}

export function IncidentMembers({ incident, field, monitors, policies }: IncidentMembersProps): ReactNode {
  const colors = useColors();
  const laterIds = useLaterMemberIds(incident);
  const [visibleCount, setVisibleCount] = useState(INITIAL_ROW_COUNT);
  const failures = incident[field];
  const hiddenCount = failures.length - visibleCount;
  return (
    <View style={[styles.list, { backgroundColor: colors.surfaceVariant }]}>
      <View style={styles.rows}>
        {failures.slice(0, visibleCount).map((failure) => {
          const monitor = monitors?.find(({ id }) => id === failure.monitorId);
          const typeIcon = monitor ? MONITOR_TYPE_APPEARANCE[monitor.config.type].icon : CircleX;
          const icon = field === 'members' ? typeIcon : CornerDownRight;
          return (
            <Fragment key={failure.id}>
              <ListRow
                title={failure.name}
                subtitle={joinTextParts([
                  summarizeDetail(failure.detail),
                  describeFailureRole(incident, failure, laterIds),
                ])}
                leading={
                  <Icon icon={icon} color={isConfirmedDown(failure, policies) ? 'statusDown' : undefined} />
                }
                onPress={
                  monitor &&
                  (() => router.navigate({ pathname: '/monitor/[id]', params: { id: monitor.id } }))
                }
              />
              {field === 'members' && failure.evidence ? (
                <View style={styles.evidence}>
                  <EvidenceText evidence={failure.evidence} />
                </View>
              ) : null}
            </Fragment>
          );
        })}
        {hiddenCount > 0 && (
          <ListRow
            title={`Show ${Math.min(hiddenCount, ROW_PAGE_SIZE)} more`}
            titleColor="primary"
            trailing={null}
            onPress={() => setVisibleCount(visibleCount + ROW_PAGE_SIZE)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  list: { borderRadius: 12, overflow: 'hidden' },
  evidence: { paddingHorizontal: 16, paddingBottom: 12 },
  // Clips the divider above the first row.
  rows: { marginTop: -1 },
});
