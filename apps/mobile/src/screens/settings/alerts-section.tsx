import Bell from 'lucide-react-native/icons/bell';
import { type ReactNode, useState } from 'react';

import { type NotificationTestResult, sendTestNotification } from '../../actions/settings/test-notification';
import { RowCard } from '../../components/card';
import { Section } from '../../components/section';
import { useAction } from '../../hooks/use-action';
import { useAppFailure } from '../../hooks/use-app-failure';
import { useSystemValue } from '../../hooks/use-system-value';
import type { PermissionStatus } from '../../services/notifications';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { ActionRow } from './action-row';
import { AppFailureRow, BackgroundRow, ExactAlarmRow, PermissionRow, RelayRow } from './health-rows';
import { TestResultBanner } from './test-result-banner';

function readPermission({ notifications }: Services): Promise<PermissionStatus> {
  return notifications.getPermission();
}

function canScheduleExactAlarms({ powerRestrictions }: Services): Promise<boolean> {
  return powerRestrictions.canScheduleExactAlarms();
}

export function AlertsSection(): ReactNode {
  const services = useServices();
  const appFailure = useAppFailure();
  const { value: permission, refresh: refreshPermission } = useSystemValue(readPermission);
  const { value: areAlarmsExact = true, refresh: refreshAlarms } = useSystemValue(canScheduleExactAlarms);
  const [testResult, setTestResult] = useState<NotificationTestResult | null>(null);
  const testAction = useAction(async () => {
    setTestResult(null);
    setTestResult(await sendTestNotification(services));
    refreshPermission();
  });

  return (
    <Section title="Will alerts reach you?">
      <RowCard>
        {appFailure !== null && <AppFailureRow kind={appFailure} />}
        {permission !== undefined && <PermissionRow permission={permission} onChange={refreshPermission} />}
        {!areAlarmsExact && <ExactAlarmRow onChange={refreshAlarms} />}
        {appFailure !== 'storage' && appFailure !== 'relay_keychain' && <RelayRow />}
        {appFailure !== 'storage' && <BackgroundRow />}
        <ActionRow
          title="Send test notification"
          icon={Bell}
          color="primary"
          isLoading={testAction.isRunning}
          onPress={testAction.run}
        />
      </RowCard>
      {testResult !== null && <TestResultBanner result={testResult} />}
    </Section>
  );
}
