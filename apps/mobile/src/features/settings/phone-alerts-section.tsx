import { SECOND_MS } from '@uptime/core/time';
import BellOff from 'lucide-react-native/icons/bell-off';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Send from 'lucide-react-native/icons/send';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../components/banner';
import { RowCard } from '../../components/card';
import { Section } from '../../components/section';
import { TEST_PUSH_TIMEOUT_MS } from '../../engine/relay/test-push';
import { useAction } from '../../hooks/use-action';
import { useAppFailure } from '../../hooks/use-app-failure';
import { readNotificationPermission, useSystemValue } from '../../hooks/use-system-value';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { ActionRow } from './action-row';
import {
  type FallbackCause,
  type NotificationTestResult,
  sendTestNotification,
} from './actions/test-notification';
import { AppFailureRow, BackgroundRow, ExactAlarmRow, PermissionRow, RelayRow } from './health-rows';
import { SilentModeRows } from './silent-mode-rows';

function canScheduleExactAlarms({ powerRestrictions }: Services): Promise<boolean> {
  return powerRestrictions.canScheduleExactAlarms();
}

const FALLBACK_MESSAGES: Record<FallbackCause, string> = {
  no_relay: 'This version of the app has no alert relay.',
  relay_unavailable: 'The alert relay can’t be reached, so real-time alerts were not tested.',
  no_push_token: 'The phone’s push service has not answered, so real-time alerts can’t arrive.',
  push_failed: 'The push service refused the relay’s message. Try again in a few minutes.',
  timeout: `The relay sent a push, but it did not arrive within ${TEST_PUSH_TIMEOUT_MS / SECOND_MS} s.`,
};

function TestResultBanner({ result }: { result: NotificationTestResult }): ReactNode {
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

export function PhoneAlertsSection(): ReactNode {
  const services = useServices();
  const appFailure = useAppFailure();
  const { value: permission, refresh: refreshPermission } = useSystemValue(readNotificationPermission);
  const { value: areAlarmsExact = true, refresh: refreshAlarms } = useSystemValue(canScheduleExactAlarms);
  const [testResult, setTestResult] = useState<NotificationTestResult | null>(null);
  const testAction = useAction(async () => {
    setTestResult(null);
    setTestResult(await sendTestNotification(services));
    refreshPermission();
  });

  return (
    <Section title="On this phone">
      <RowCard>
        {appFailure !== null && <AppFailureRow kind={appFailure} />}
        {permission !== undefined && <PermissionRow permission={permission} onChange={refreshPermission} />}
        {permission !== undefined && (
          <SilentModeRows notificationPermission={permission} onPermissionChange={refreshPermission} />
        )}
        {!areAlarmsExact && <ExactAlarmRow onChange={refreshAlarms} />}
        {appFailure !== 'storage' && appFailure !== 'relay_keychain' && <RelayRow />}
        {appFailure !== 'storage' && <BackgroundRow />}
        <ActionRow
          title="Send a test"
          icon={Send}
          color="primary"
          isLoading={testAction.isRunning}
          onPress={testAction.run}
        />
      </RowCard>
      {testResult !== null && <TestResultBanner result={testResult} />}
    </Section>
  );
}
