import {
  LIVE_ACTIVITY_LIFETIME_MS,
  LIVE_ACTIVITY_NAMES,
  LIVE_ACTIVITY_URL,
} from '@uptime/core/alerting/live-activity';
import { SECOND_MS } from '@uptime/core/time';

import type { ApnsRequest } from './apns-client';
import type { LiveActivityPush } from './push-sender';

export interface LiveActivityPayload {
  aps: {
    timestamp: number;
    event: LiveActivityPush['event'];
    /** The `ContentState` of expo-widgets, whose `props` is a JSON string. */
    'content-state': { name: string; props: string };
  };
}

function convertToEpochSec(timestamp: number): number {
  return Math.floor(timestamp / SECOND_MS);
}

function buildEventFields(push: LiveActivityPush): object {
  const { title, detail, names } = push.props;
  switch (push.event) {
    case 'start':
      return {
        'attributes-type': 'LiveActivityAttributes',
        attributes: { url: LIVE_ACTIVITY_URL },
        'input-push-token': 1,
        // A start requires an alert. It has no sound, because the incident's notification has one.
        alert: { title, body: detail || names },
      };
    case 'update':
      return {};
    case 'end':
      return { 'dismissal-date': convertToEpochSec(push.dismissAt) };
  }
}

function buildLiveActivityPayload(push: LiveActivityPush, pushedAt: number): LiveActivityPayload {
  return {
    aps: {
      timestamp: convertToEpochSec(pushedAt),
      event: push.event,
      'content-state': { name: LIVE_ACTIVITY_NAMES.relay, props: JSON.stringify(push.props) },
      ...buildEventFields(push),
    },
  };
}

export function buildLiveActivityRequest(
  push: LiveActivityPush,
  topic: string,
  pushedAt: number,
): ApnsRequest {
  return {
    headers: {
      'apns-push-type': 'liveactivity',
      'apns-topic': `${topic}.push-type.liveactivity`,
      // Priority 10 has an hourly budget, which updates must leave for the start and the end.
      'apns-priority': push.event === 'update' ? '5' : '10',
      'apns-expiration': String(convertToEpochSec(pushedAt + LIVE_ACTIVITY_LIFETIME_MS)),
    },
    payload: buildLiveActivityPayload(push, pushedAt),
  };
}
