import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import {
  ESCALATION_DELAYS_MS,
  getDueEscalationStep,
  getNextEscalationAt,
} from '@uptime/core/alerting/escalation';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import Bell from 'lucide-react-native/icons/bell';
import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Icon } from '../../../components/icon';
import { useClockValue, useCurrentTime } from '../../../hooks/use-clock-value';
import { useColors } from '../../../theme/use-colors';
import type { DisplayedIncident } from './displayed-incident';
import { getEscalationStatus, getIncidentStatus } from './incident-status';

const PERCENT_PER_STEP = 100 / (ESCALATION_DELAYS_MS.length - 1);
const STEP_WIDTH = 50;
const REFRESH_INTERVAL_MS = 10 * SECOND_MS;

/** The steps are evenly spaced, and the progress between two of them is linear in time. */
function getProgressPercent(startedAt: number, timestamp: number): number {
  const step = getDueEscalationStep(startedAt, timestamp);
  const nextStepAt = getNextEscalationAt(startedAt, step);
  if (nextStepAt === null) return 100;
  const stepAt = startedAt + (ESCALATION_DELAYS_MS[step] ?? 0);
  return Math.floor((step + Math.max(0, timestamp - stepAt) / (nextStepAt - stepAt)) * PERCENT_PER_STEP);
}

interface EscalationProgressProps {
  incident: DisplayedIncident;
  policies: AlertPolicies;
}

export function EscalationText({ incident, policies }: EscalationProgressProps): ReactNode {
  const { isActive, text } = getEscalationStatus(incident, policies, useCurrentTime(REFRESH_INTERVAL_MS));
  return (
    <View style={styles.status}>
      <Icon icon={isActive ? Bell : BellOff} size={14} />
      <AppText variant="captionMedium" color="onSurfaceVariant" style={styles.statusText}>
        {text}
      </AppText>
    </View>
  );
}

export function EscalationProgress({ incident, policies }: EscalationProgressProps): ReactNode {
  const colors = useColors();
  const status = getEscalationStatus(incident, policies, useCurrentTime(REFRESH_INTERVAL_MS));
  const percent = useClockValue((now) =>
    getProgressPercent(incident.startedAt, incident.acknowledgedAt ?? now),
  );
  const isStopped = !status.isActive;
  const isDown = getIncidentStatus(incident, policies).kind === 'down';
  const fillColor = isDown && !isStopped ? colors.statusDownFill : colors.onSurfaceVariant;
  return (
    <View style={styles.progress}>
      <View aria-hidden style={styles.steps}>
        <View style={[styles.track, { backgroundColor: colors.statusUnknownFill }]}>
          <View style={[styles.fill, { width: `${percent}%`, backgroundColor: fillColor }]} />
        </View>
        {ESCALATION_DELAYS_MS.map((delayMs, step) => (
          <View key={delayMs} style={styles.step}>
            <View
              style={[
                styles.dot,
                {
                  backgroundColor: step * PERCENT_PER_STEP <= percent ? fillColor : colors.statusUnknownFill,
                },
              ]}
            />
            <AppText variant="footnote" color="onSurfaceVariant" maxFontSizeMultiplier={1.1}>
              {step === 0 ? 'Opened' : formatDuration(delayMs)}
            </AppText>
          </View>
        ))}
      </View>
      <EscalationText incident={incident} policies={policies} />
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { gap: 10, paddingTop: 4 },
  steps: { flexDirection: 'row', justifyContent: 'space-between' },
  track: { position: 'absolute', top: 5, left: STEP_WIDTH / 2, right: STEP_WIDTH / 2 },
  fill: { height: 2 },
  step: { width: STEP_WIDTH, alignItems: 'center', gap: 6 },
  dot: { width: 12, height: 12, borderRadius: 6 },
  status: { minHeight: 18, flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 6 },
  statusText: { flexShrink: 1 },
});
