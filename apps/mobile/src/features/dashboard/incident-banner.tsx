import { formatCount, formatNameList } from '@uptime/core/text';
import { SECOND_MS } from '@uptime/core/time';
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
import { useCurrentTime } from '../../hooks/use-clock-value';
import { TONE_COLORS } from '../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { useColors } from '../../theme/use-colors';
import { AcknowledgeAllButton, AcknowledgeButton } from '../incidents/components/acknowledge-button';
import { type DisplayedIncident, listFailing } from '../incidents/components/displayed-incident';
import { IncidentHeader, incidentStyles } from '../incidents/components/incident-header';
import { describeDependents, getHeadline } from '../incidents/components/incident-headline';
import {
  getEscalationStatus,
  getIncidentStatus,
  type IncidentStatus,
} from '../incidents/components/incident-status';
import { joinTextParts } from '../incidents/components/incident-text';
import { useIncidentPolicies } from '../incidents/components/use-incident-policies';

const REFRESH_INTERVAL_MS = 10 * SECOND_MS;

function describeFailures(incident: DisplayedIncident, status: IncidentStatus): string {
  if (status.kind === 'unknown') return joinTextParts(['Last seen down', status.reason]);
  const failingCount = listFailing(incident.members).length;
  const countText =
    incident.monitorId === null && failingCount > 0 ? formatCount(failingCount, 'monitor') : '';
  return joinTextParts([countText, describeDependents(incident)]);
}

interface IncidentBannerProps {
  incident: DisplayedIncident;
  otherIncidents: readonly DisplayedIncident[];
}

export function IncidentBanner({ incident, otherIncidents }: IncidentBannerProps): ReactNode {
  const colors = useColors();
  const policies = useIncidentPolicies(incident);
  const now = useCurrentTime(REFRESH_INTERVAL_MS);
  if (policies === undefined) return null;

  const status = getIncidentStatus(incident, policies);
  const tone = status.kind === 'down' ? 'down' : 'neutral';
  const outlineColor = colors[TONE_COLORS[tone].outline];
  return (
    <Card tone={tone} style={incidentStyles.card}>
      <IncidentHeader
        incident={incident}
        status={status}
        title={getHeadline(incident, status)}
        subtitle={joinTextParts(
          [describeFailures(incident, status), getEscalationStatus(incident, policies, now).text],
          '\n',
        )}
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
        <AcknowledgeAllButton
          incidents={[incident, ...otherIncidents]}
          style={{ ...incidentStyles.button, backgroundColor: outlineColor }}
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
