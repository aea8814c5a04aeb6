import Send from 'lucide-react-native/icons/send';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../components/card';
import { Section } from '../../components/section';
import { useAction } from '../../hooks/use-action';
import { useAppFailure } from '../../hooks/use-app-failure';
import { readNotificationPermission, useSystemValue } from '../../hooks/use-system-value';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { ActionRow } from './action-row';
import { listBlockedChannelNames } from './actions/notification-settings';
import { type NotificationTestResult, sendTestNotification } from './actions/test-notification';
import { isTestResultCurrent } from './alert-health';
import {
  AppFailureRow,
  BackgroundRow,
  ExactAlarmRow,
  PermissionRow,
  RelayRow,
  useRelayHealth,
} from './health-rows';
import { SilentModeRows } from './silent-mode-rows';
import { TestResultBanner } from './test-result-banner';

function canScheduleExactAlarms({ powerRestrictions }: Services): Promise<boolean> {
  return powerRestrictions.canScheduleExactAlarms();
}

export function PhoneAlertsSection(): ReactNode {
  const services = useServices();
  const appFailure = useAppFailure();
  const { value: permission, refresh: refreshPermission } = useSystemValue(readNotificationPermission);
  const { value: areAlarmsExact = true, refresh: refreshAlarms } = useSystemValue(canScheduleExactAlarms);
  const { value: blockedChannels = [], refresh: refreshChannels } = useSystemValue(listBlockedChannelNames);
  const { health: relayHealth, refresh: refreshRelayHealth } = useRelayHealth();
  const [testResult, setTestResult] = useState<NotificationTestResult | null>(null);
  const testAction = useAction(async () => {
    setTestResult(null);
    setTestResult(await sendTestNotification(services));
    refreshPermission();
    refreshChannels();
    refreshRelayHealth();
  });
  const conditions = { permission, blockedChannels, relayHealth };

  return (
    <Section title="On this phone">
      <RowCard>
        {appFailure !== null && <AppFailureRow kind={appFailure} />}
        {permission !== undefined && (
          <PermissionRow
            permission={permission}
            blockedChannels={blockedChannels}
            onChange={refreshPermission}
          />
        )}
        {permission !== undefined && (
          <SilentModeRows notificationPermission={permission} onPermissionChange={refreshPermission} />
        )}
        {!areAlarmsExact && <ExactAlarmRow onChange={refreshAlarms} />}
        {appFailure !== 'storage' && appFailure !== 'relay_keychain' && (
          <RelayRow health={relayHealth} onChange={refreshRelayHealth} />
        )}
        {appFailure !== 'storage' && <BackgroundRow />}
        <ActionRow
          title="Send a test"
          icon={Send}
          color="primary"
          isLoading={testAction.isRunning}
          onPress={testAction.run}
        />
      </RowCard>
      {testResult !== null && isTestResultCurrent(testResult, conditions) && (
        <TestResultBanner result={testResult} />
      )}
    </Section>
  );
}
