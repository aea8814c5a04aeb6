import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { ALERT_ROW_PROPS } from '../../../components/monitors/alert-settings';
import { DependencyRow } from '../../../components/monitors/dependency-picker';
import { Section, SectionFooter } from '../../../components/section';
import { SelectRow } from '../../../components/select-row';
import { SwitchRow } from '../../../components/switch-row';
import { queryGroups } from '../../../database/tables/groups';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { readNotificationPermission, useSystemValue } from '../../../hooks/use-system-value';
import { ProfilePickerRow } from '../../automation/profiles/profile-picker-row';
import { ServerPickerRow } from '../../servers/components/server-picker-row';
import { formatExactDuration, MINUTE_SEC } from '../actions/durations';
import { getConfigHost, getDefaultIntervalSec, isInboundType } from '../actions/form-values';
import { GroupPickerSheet } from '../groups/group-picker-sheet';
import { IntervalRow } from './interval-row';
import { useField, useFormLocation, useParsedTarget } from './use-monitor-form';

function GroupRow(): ReactNode {
  const { value, onChange } = useField('groupId');
  const group = useLiveQuery(queryGroups)?.find(({ id }) => id === value);
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <ListRow title="Group" value={group?.name ?? 'None'} onPress={() => setIsOpen(true)} />
      <GroupPickerSheet
        groupId={value}
        isVisible={isOpen}
        onClose={() => setIsOpen(false)}
        onSelect={onChange}
      />
    </>
  );
}

const NOTIFICATIONS_OFF_TEXT = 'Notifications are off, so this phone won’t alert you.';

/** Says how soon a failure alerts from `location`. */
function describeAlertTiming(location: CheckLocation, intervalSec: number, alertDelaySec: number): string {
  if (location.kind === 'phone')
    return 'While the app is closed, the system decides when it checks: 15 minutes apart at best, and often hours.';
  const durationSec = intervalSec + alertDelaySec;
  const durationText = durationSec === MINUTE_SEC ? 'a minute' : formatExactDuration(durationSec);
  return `Alerts within about ${durationText}, with the app closed.`;
}

/** `monitorId` is null when the form creates a monitor. */
export function AlertsSection({ monitorId }: { monitorId: string | null }): ReactNode {
  const type = useField('type').value;
  const isCheck = !isInboundType(type);
  const location = useFormLocation();
  const chosenIntervalSec = useField('intervalSec').value;
  const profiles = useField('profileIds');
  const escalation = useField('escalationEnabled');
  const critical = useField('isCritical');
  const flapDamping = useField('flapDampingEnabled');
  const alertDelay = useField('alertDelaySec');
  const dependency = useField('dependsOnMonitorId');
  const groupId = useField('groupId').value;
  const server = useField('serverId');
  const target = useParsedTarget();

  const host = target === null ? null : getConfigHost(target.config);
  // A domain is checked daily, and a server reports once a minute.
  const hasInterval = isCheck && type !== 'domain' && location.kind !== 'server';
  const intervalSec = hasInterval ? chosenIntervalSec : getDefaultIntervalSec(type);
  const timingText = describeAlertTiming(location, intervalSec, alertDelay.value);
  const areNotificationsOff = useSystemValue(readNotificationPermission).value === 'denied';

  return (
    <Section title={isCheck ? 'Schedule and alerts' : 'Alerts'}>
      <RowCard>
        {hasInterval && <IntervalRow title="Check every" />}
        <SelectRow
          {...ALERT_ROW_PROPS.alertDelaySec}
          value={alertDelay.value}
          onChange={alertDelay.onChange}
        />
        <GroupRow />
        <DependencyRow
          dependents={{
            monitorIds: monitorId === null ? [] : [monitorId],
            evaluator: isCheck && location.kind === 'phone' ? 'phone' : 'relay',
          }}
          groupId={groupId}
          dependsOnMonitorId={dependency.value}
          onChange={dependency.onChange}
        />
      </RowCard>
      {isCheck && <SectionFooter text={areNotificationsOff ? NOTIFICATIONS_OFF_TEXT : timingText} />}
      <RowCard>
        <ProfilePickerRow profileIds={profiles.value} onChange={profiles.onChange} />
        <SwitchRow
          {...ALERT_ROW_PROPS.escalationEnabled}
          isOn={escalation.value}
          onChange={escalation.onChange}
        />
        <SwitchRow {...ALERT_ROW_PROPS.isCritical} isOn={critical.value} onChange={critical.onChange} />
        <SwitchRow
          {...ALERT_ROW_PROPS.flapDampingEnabled}
          isOn={flapDamping.value}
          onChange={flapDamping.onChange}
        />
        <ServerPickerRow serverId={server.value} host={host} onChange={server.onChange} />
      </RowCard>
    </Section>
  );
}
