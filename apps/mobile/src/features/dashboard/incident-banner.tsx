import { describeUnobservedTime } from '@uptime/core/monitors/outage';
import { formatCount, formatNameList } from '@uptime/core/text';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import Check from 'lucide-react-native/icons/check';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Siren from 'lucide-react-native/icons/siren';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Card } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { TimeText } from '../../components/time-text';
import { Touchable } from '../../components/touchable';
import { openIncidentScreen } from '../../hooks/navigation';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { TONE_COLORS } from '../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { MAX_CHIP_FONT_SCALE } from '../../theme/typography';
import { useColors } from '../../theme/use-colors';
import { useAcknowledgeAction } from '../incidents/components/acknowledge-button';
import { type DisplayedIncident, listFailing } from '../incidents/components/displayed-incident';
import { describeDependents, getHeadline } from '../incidents/components/incident-headline';
import {
  type EscalationStatus,
  getEscalationStatus,
  getIncidentStatus,
  type IncidentStatus,
} from '../incidents/components/incident-status';
import { formatElapsedTime, joinTextParts } from '../incidents/components/incident-text';
import { useIncidentPolicies } from '../incidents/components/use-incident-policies';
import { useIsNarrow } from './use-is-narrow';

const REFRESH_INTERVAL_MS = 10 * SECOND_MS;
const CIRCLE_SIZE = 36;

function describeFailures(
  incident: DisplayedIncident,
  status: IncidentStatus,
  escalation: EscalationStatus,
): string {
  if (status.kind === 'unknown') return `Last seen down · ${status.reason}\n${escalation.text}`;
  const failingCount = listFailing(incident.members).length;
  const countText =
    incident.monitorId === null && failingCount > 0 ? formatCount(failingCount, 'monitor') : '';
  const dependentsText = describeDependents(incident);
  if (dependentsText === '') return joinTextParts([countText, escalation.text]);
  // A root cause's dependents fill the line, so its reminders are mentioned only when they have stopped.
  const isEscalationOmitted = failingCount > 0 && escalation.isActive;
  return joinTextParts(
    [joinTextParts([countText, dependentsText]), isEscalationOmitted ? '' : escalation.text],
    '\n',
  );
}

function StatusBadge({ isDown, isAcknowledged }: { isDown: boolean; isAcknowledged: boolean }): ReactNode {
  const colors = useColors();
  if (!isDown) return <IconBadge icon={CircleQuestionMark} size={CIRCLE_SIZE} isRound />;
  if (isAcknowledged) return <IconBadge icon={BellOff} tone="down" size={CIRCLE_SIZE} isRound />;
  return (
    <View style={[styles.circle, { backgroundColor: colors.statusDown }]}>
      <Icon icon={Siren} color="onPrimary" />
    </View>
  );
}

function AcknowledgeCircle({ incident }: { incident: DisplayedIncident }): ReactNode {
  const colors = useColors();
  const acknowledgeAction = useAcknowledgeAction([incident]);
  return (
    <Touchable aria-label="Acknowledge" onPress={acknowledgeAction.run} style={styles.acknowledge}>
      <View style={[styles.circle, { backgroundColor: colors.onSurface }]}>
        <Icon icon={Check} color="surface" />
      </View>
    </Touchable>
  );
}

interface IncidentBannerProps {
  incident: DisplayedIncident;
  otherIncidents: readonly DisplayedIncident[];
}

function OtherIncidentsRow({
  incident,
  otherIncidents,
  dividerColor,
}: IncidentBannerProps & { dividerColor: string }): ReactNode {
  const newIncidents = [incident, ...otherIncidents].filter(({ acknowledgedAt }) => acknowledgedAt === null);
  const acknowledgeAction = useAcknowledgeAction(newIncidents);
  const canAcknowledgeAll = newIncidents.length > 1;
  const countText = formatCount(otherIncidents.length, 'more incident');
  return (
    <View style={[styles.footer, { borderTopColor: dividerColor }]}>
      <Touchable onPress={() => router.navigate('/incidents')} style={styles.footerLink}>
        <AppText variant="captionMedium" numberOfLines={1} style={styles.shrinkingText}>
          {canAcknowledgeAll
            ? countText
            : `${countText}: ${formatNameList(otherIncidents.map(({ name }) => name))}`}
        </AppText>
        <Icon icon={ChevronRight} size={16} />
      </Touchable>
      {canAcknowledgeAll && (
        <Touchable onPress={acknowledgeAction.run} style={styles.footerLink}>
          <AppText variant="captionStrong" color="primary">
            Acknowledge all
          </AppText>
        </Touchable>
      )}
    </View>
  );
}

export function IncidentBanner({ incident, otherIncidents }: IncidentBannerProps): ReactNode {
  const colors = useColors();
  const isNarrow = useIsNarrow();
  const policies = useIncidentPolicies(incident);
  const now = useCurrentTime(REFRESH_INTERVAL_MS);
  if (policies === undefined) return null;

  const { id, failedAt, acknowledgedAt, unobservedMs } = incident;
  const status = getIncidentStatus(incident, policies);
  const isDown = status.kind === 'down';
  const isAcknowledged = acknowledgedAt !== null;
  const tone = isDown && !isAcknowledged ? 'down' : undefined;
  const headline = getHeadline(incident, status);
  const subtitle = joinTextParts(
    [
      describeFailures(incident, status, getEscalationStatus(incident, policies, now)),
      describeUnobservedTime(unobservedMs) ?? '',
    ],
    '\n',
  );
  const durationText = isDown ? formatDuration(Math.max(0, now - failedAt)) : '';

  return (
    <Card tone={tone} style={styles.card}>
      <View style={styles.row}>
        <Touchable
          aria-label={`View incident: ${joinTextParts([headline, durationText, subtitle], ', ')}`}
          onPress={() => openIncidentScreen(id)}
          style={styles.summary}
        >
          {!isNarrow && <StatusBadge isDown={isDown} isAcknowledged={isAcknowledged} />}
          <View style={styles.texts}>
            <AppText variant="heading" maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}>
              <Text>{headline}</Text>
              {isDown && (
                <TimeText
                  variant="heading"
                  color={isAcknowledged ? 'onSurfaceVariant' : 'statusDown'}
                  isTabular
                  maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}
                  getText={(currentTime) =>
                    ` · ${formatElapsedTime(currentTime - failedAt).replace(' ', '\u00A0')}`
                  }
                />
              )}
            </AppText>
            <AppText variant="caption" color="onSurfaceVariant">
              {subtitle}
            </AppText>
          </View>
          {isAcknowledged && <Icon icon={ChevronRight} size={18} />}
        </Touchable>
        {!isAcknowledged && <AcknowledgeCircle incident={incident} />}
      </View>
      {otherIncidents.length > 0 && (
        <OtherIncidentsRow
          incident={incident}
          otherIncidents={otherIncidents}
          dividerColor={colors[TONE_COLORS[tone ?? 'neutral'].outline]}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0 },
  row: { flexDirection: 'row' },
  summary: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: 10, padding: 12 },
  texts: { flex: 1 },
  shrinkingText: { flexShrink: 1, maxWidth: '100%' },
  circle: {
    width: CIRCLE_SIZE,
    height: CIRCLE_SIZE,
    borderRadius: CIRCLE_SIZE / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  acknowledge: { justifyContent: 'center', paddingRight: 12 },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: 8,
    paddingHorizontal: 14,
    borderTopWidth: 1,
  },
  footerLink: {
    minHeight: MIN_TOUCH_SIZE,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 2,
  },
});
