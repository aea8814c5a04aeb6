import { getAbsence } from '@uptime/core/monitors/monitor-config';
import { formatCount, formatNameList, truncateText } from '@uptime/core/text';
import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { Card } from '../../components/card';
import { Icon } from '../../components/icon';
import { Touchable } from '../../components/touchable';
import { openIncidentScreen } from '../../hooks/navigation';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { AcknowledgeButton } from '../incidents/components/acknowledge-button';
import { type DisplayedIncident, getFailingMembers } from '../incidents/components/displayed-incident';
import { IncidentHeader, incidentStyles } from '../incidents/components/incident-header';
import { useEscalationStatus } from '../incidents/components/use-escalation-status';
import { useIncidentMonitors } from '../incidents/components/use-incidents';

// Keeps "is down" visible after a long name.
const MAX_NAME_LENGTH = 32;

interface IncidentBannerProps {
  incident: DisplayedIncident;
  otherIncidents: readonly DisplayedIncident[];
}

export function IncidentBanner({ incident, otherIncidents }: IncidentBannerProps): ReactNode {
  const outlineColor = useColors().statusDownOutline;
  const escalation = useEscalationStatus(incident);
  const monitors = useIncidentMonitors(getFailingMembers(incident)) ?? [];
  const isUnlisted = monitors.length > 0 && monitors.every(({ config }) => getAbsence(config) !== undefined);
  const countText =
    incident.monitorId === null ? formatCount(getFailingMembers(incident).length, 'monitor') : undefined;
  return (
    <Card tone="down" style={incidentStyles.card}>
      <IncidentHeader
        incident={incident}
        title={`${truncateText(incident.name, MAX_NAME_LENGTH)} ${isUnlisted ? 'was last reported down' : 'is down'}`}
        subtitle={[countText, escalation?.text].filter((part) => part !== undefined).join(' · ')}
      />
      <View style={incidentStyles.buttons}>
        <AcknowledgeButton incident={incident} />
        <Button
          label="View incident"
          variant="secondary"
          isCompact
          onPress={() => openIncidentScreen(incident.id)}
          style={[incidentStyles.button, { backgroundColor: outlineColor }]}
        />
      </View>
      {otherIncidents.length > 0 && (
        <Touchable
          onPress={() => router.navigate('/incidents')}
          style={[styles.footer, { borderTopColor: outlineColor }]}
        >
          <AppText variant="captionMedium" numberOfLines={1} style={styles.footerText}>
            {formatCount(otherIncidents.length, 'more incident')}:{' '}
            {formatNameList(otherIncidents.map(({ name }) => name))}
          </AppText>
          <Icon icon={ChevronRight} size={16} />
        </Touchable>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  footer: {
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    margin: -16,
    marginTop: 2,
    paddingHorizontal: 16,
    borderTopWidth: 1,
  },
  footerText: { flex: 1 },
});
