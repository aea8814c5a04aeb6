import { describeUnobservedTime } from '@uptime/core/monitors/outage';
import { formatDuration } from '@uptime/core/time';
import type { LucideIcon } from 'lucide-react-native';
import BellOff from 'lucide-react-native/icons/bell-off';
import Check from 'lucide-react-native/icons/check';
import CircleOff from 'lucide-react-native/icons/circle-off';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { TimeText } from '../../../components/time-text';
import type { ColorName } from '../../../theme/colors';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';
import type { IncidentStatus } from './incident-status';
import { formatElapsedTime, joinTextParts } from './incident-text';

const BADGES: Record<IncidentStatus['kind'], { icon: LucideIcon; color: ColorName }> = {
  down: { icon: Siren, color: 'statusDown' },
  unknown: { icon: CircleQuestionMark, color: 'onSurfaceVariant' },
  unlisted: { icon: CircleQuestionMark, color: 'onSurfaceVariant' },
  recovered: { icon: Check, color: 'statusUp' },
  closed: { icon: CircleOff, color: 'onSurfaceVariant' },
};

interface IncidentHeaderProps {
  incident: DisplayedIncident;
  status: IncidentStatus;
  title: string;
  subtitle: string;
}

export function IncidentHeader({
  incident: { failedAt, acknowledgedAt, resolvedAt, unobservedMs },
  status,
  title,
  subtitle,
}: IncidentHeaderProps): ReactNode {
  const colors = useColors();
  const badge = BADGES[status.kind];
  const isAcknowledged = status.kind === 'down' && acknowledgedAt !== null;
  return (
    <View style={styles.header}>
      <View
        style={[styles.badge, { backgroundColor: colors[isAcknowledged ? 'surfaceVariant' : badge.color] }]}
      >
        {isAcknowledged ? (
          <Icon icon={BellOff} color="statusDown" />
        ) : (
          <Icon icon={badge.icon} color="onPrimary" />
        )}
      </View>
      <View style={styles.texts}>
        <AppText variant="heading">{title}</AppText>
        <AppText variant="caption" color="onSurfaceVariant">
          {joinTextParts([subtitle, describeUnobservedTime(unobservedMs) ?? ''], '\n')}
        </AppText>
      </View>
      {status.kind === 'down' && (
        <TimeText
          variant="heading"
          color={isAcknowledged ? 'onSurfaceVariant' : 'statusDown'}
          isTabular
          maxFontSizeMultiplier={1.2}
          getText={(now) => formatElapsedTime(now - failedAt)}
        />
      )}
      {resolvedAt !== null && (
        <AppText variant="heading" isTabular maxFontSizeMultiplier={1.2}>
          {formatDuration(resolvedAt - failedAt)}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { minHeight: 44, flexDirection: 'row', alignItems: 'center', gap: 10 },
  badge: { width: 36, height: 36, borderRadius: 18, alignItems: 'center', justifyContent: 'center' },
  texts: { flex: 1 },
});

/** Shared by the incident banner and the incident card. */
export const incidentStyles = StyleSheet.create({
  card: { gap: 12 },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  button: { flexGrow: 1, flexShrink: 1, minWidth: '45%' },
});
