import { SECOND_MS } from '@uptime/core/time';
import BellOff from 'lucide-react-native/icons/bell-off';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { TEST_PUSH_TIMEOUT_MS } from '../../engine/relay/test-push';
import type { FallbackCause, NotificationTestResult } from './actions/test-notification';

const FALLBACK_MESSAGES: Record<FallbackCause, string> = {
  no_relay: 'This version of the app has no alert relay.',
  relay_unavailable: 'This phone is not connected to the alert relay, so real-time alerts were not tested.',
  test_failed: 'The alert relay did not take the test. Try again in a minute.',
  no_push_token: 'The phone’s push service has not answered, so real-time alerts can’t arrive.',
  push_failed: 'The push service refused the relay’s message. Try again in a few minutes.',
  timeout: `The relay sent a push, but it did not arrive within ${TEST_PUSH_TIMEOUT_MS / SECOND_MS} s.`,
};

export function TestResultBanner({ result }: { result: NotificationTestResult }): ReactNode {
  switch (result.kind) {
    case 'pushed':
      return (
        <Banner
          tone="up"
          icon={CircleCheck}
          title={`Arrived in ${Math.max(0.1, result.durationMs / SECOND_MS).toFixed(1)} s`}
          message="Sent through the relay, like a real alert."
        />
      );
    case 'local':
      return (
        <Banner
          tone="degraded"
          icon={TriangleAlert}
          title="Sent by this phone instead"
          message={FALLBACK_MESSAGES[result.cause]}
        />
      );
    case 'blocked':
      return (
        <Banner
          tone="down"
          icon={BellOff}
          title="Some alerts are turned off"
          message={`Turn on “${result.channelNames.join('” and “')}” in your phone’s notification settings, then try again.`}
        />
      );
    case 'denied':
      return (
        <Banner
          tone="down"
          icon={BellOff}
          title="No test was sent"
          message="Allow notifications, then try again."
        />
      );
  }
}
