import { formatDuration } from '@uptime/core/time';
import Check from 'lucide-react-native/icons/check';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { TimeText } from '../../../components/time-text';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';
import { formatElapsedTime } from './incident-text';

interface IncidentHeaderProps {
  incident: DisplayedIncident;
  title: string;
  subtitle: string;
}

export function IncidentHeader({
  incident: { startedAt, resolvedAt },
  title,
  subtitle,
}: IncidentHeaderProps): ReactNode {
  const colors = useColors();
  const isOpen = resolvedAt === null;
  return (
    <View style={styles.header}>
      <View style={[styles.badge, { backgroundColor: isOpen ? colors.statusDown : colors.statusUp }]}>
        <Icon icon={isOpen ? Siren : Check} color="onPrimary" />
      </View>
      <View style={styles.texts}>
        <AppText variant="heading" numberOfLines={4}>
          {title}
        </AppText>
        <AppText variant="caption" color="onSurfaceVariant" numberOfLines={4}>
          {subtitle}
        </AppText>
      </View>
      <TimeText
        variant={isOpen ? 'title' : 'heading'}
        color={isOpen ? 'statusDown' : 'onSurface'}
        isTabular
        maxFontSizeMultiplier={1.2}
        getText={(now) =>
          isOpen ? formatElapsedTime(now - startedAt) : formatDuration(resolvedAt - startedAt)
        }
      />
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
