import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type { NotificationContentInput } from 'expo-notifications';

import { formatTimestamp } from '../../../engine/widgets/format-timestamp';
import { lightColors } from '../../../theme/colors';

/** The counterpart of the Live Activity. expo-notifications has no chronometer, so it shows the start time. */
export function buildIncidentNotification(props: LiveActivityProps, now: number): NotificationContentInput {
  const sinceText = `Since ${formatTimestamp(props.failedAt ?? props.startedAt, now)}`;
  const stateText = props.isAcknowledged ? `${sinceText} · Acknowledged` : sinceText;
  return {
    title: props.title,
    body: `${stateText} · ${props.detail === '' ? props.names : props.detail}`,
    color: lightColors.statusDown,
    sticky: true,
    autoDismiss: false,
    sound: false,
  };
}
