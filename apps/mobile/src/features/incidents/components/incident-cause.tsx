import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { EvidenceText } from '../../../components/monitors/evidence-text';
import { getMonitorTarget, summarizeDetail } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { Touchable } from '../../../components/touchable';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { useColors } from '../../../theme/use-colors';

function describeSubject(failure: PhoneIncident, monitor: Monitor): string {
  // The monitor's current target may not be the one that an ended incident was about.
  const target = failure.resolvedAt === null ? getMonitorTarget(monitor) : null;
  return target ?? MONITOR_TYPE_APPEARANCE[monitor.config.type].label;
}

/** The cause and the evidence of an incident that has one monitor. It opens that monitor. */
export function IncidentCause({
  failure,
  monitor,
}: {
  failure: PhoneIncident;
  monitor: Monitor | undefined;
}): ReactNode {
  const colors = useColors();
  return (
    <View style={[styles.block, { backgroundColor: colors.surfaceVariant }]}>
      <Touchable
        disabled={monitor === undefined}
        onPress={() =>
          router.navigate({ pathname: '/monitor/[id]', params: { id: failure.monitorId ?? '' } })
        }
        style={styles.row}
      >
        <View style={styles.texts}>
          <AppText variant="bodyStrong">{summarizeDetail(failure.detail) || 'No cause was reported'}</AppText>
          {monitor && (
            <AppText variant="caption" color="onSurfaceVariant" numberOfLines={2}>
              {describeSubject(failure, monitor)}
            </AppText>
          )}
        </View>
        <Icon icon={ChevronRight} size={18} />
      </Touchable>
      {failure.evidence ? <EvidenceText evidence={failure.evidence} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  block: { gap: 4, borderRadius: 12, paddingHorizontal: 14, paddingVertical: 10 },
  row: { minHeight: MIN_TOUCH_SIZE, flexDirection: 'row', alignItems: 'center', gap: 8 },
  texts: { flex: 1 },
});
