import type { AppFailureKind } from '@uptime/core/monitors/display-status';
import { getBucketStart, SECOND_MS } from '@uptime/core/time';
import { type ReactNode, useState } from 'react';

import { ConfirmSheet } from '../../components/confirm-sheet';
import { ListRow } from '../../components/list-row';
import { Spinner } from '../../components/spinner';
import { StatusIcon } from '../../components/status-appearance';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { BACKGROUND_RUN_TIMES_SETTING } from '../../engine/cycle/monitoring-cycle';
import { APP_FAILURE_TEXTS } from '../../engine/delivery/app-failures';
import { reconnectToRelay } from '../../engine/edits/reconnect-to-relay';
import { LAST_PUSH_RECEIVED_AT_SETTING } from '../../engine/relay/relay-settings';
import { useAction } from '../../hooks/use-action';
import { useClockValue } from '../../hooks/use-clock-value';
import { useSetting } from '../../hooks/use-live-query';
import { useNetworkState } from '../../hooks/use-network-state';
import { useSystemValue } from '../../hooks/use-system-value';
import type { PermissionStatus } from '../../services/notifications';
import type { BackgroundRestriction } from '../../services/power-restrictions';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import {
  describeLastPush,
  EXACT_ALARMS_DENIED_REPORT,
  type HealthReport,
  PERMISSION_REPORTS,
  RELAY_REPORTS,
  type RelayHealth,
} from './alert-health';
import { buildBackgroundReport, RESTRICTION_HINTS } from './background-health';

interface HealthRowProps {
  report: HealthReport;
  isLoading?: boolean;
  onPress?: () => void;
}

export function HealthRow({ report, isLoading, onPress }: HealthRowProps): ReactNode {
  const leading = isLoading ? <Spinner /> : <StatusIcon status={report.status} />;
  return <ListRow title={report.title} subtitle={report.detail} leading={leading} onPress={onPress} />;
}

export function AppFailureRow({ kind }: { kind: AppFailureKind }): ReactNode {
  const { title, message } = APP_FAILURE_TEXTS[kind];
  return <HealthRow report={{ status: 'down', title, detail: message }} />;
}

export function buildPermissionReport(permission: PermissionStatus, blockedChannels: string[]): HealthReport {
  if (permission !== 'granted' || blockedChannels.length === 0) return PERMISSION_REPORTS[permission];
  return { status: 'down', title: 'Some notifications are off', detail: blockedChannels.join(', ') };
}

export function PermissionRow({
  permission,
  blockedChannels,
  onChange,
}: {
  permission: PermissionStatus;
  blockedChannels: string[];
  onChange: () => void;
}): ReactNode {
  const { notifications, systemLinks } = useServices();
  const fixAction = useAction(async () => {
    await (permission === 'undetermined' ? notifications.requestPermission() : systemLinks.openAppSettings());
    onChange();
  });
  const report = buildPermissionReport(permission, blockedChannels);
  return <HealthRow report={report} onPress={report.status === 'up' ? undefined : fixAction.run} />;
}

export function ExactAlarmRow({ onChange }: { onChange: () => void }): ReactNode {
  const { powerRestrictions } = useServices();
  const fixAction = useAction(() => powerRestrictions.openExactAlarmSettings().then(onChange));
  return <HealthRow report={EXACT_ALARMS_DENIED_REPORT} onPress={fixAction.run} />;
}

async function isPushTokenMissing({ pushTransport }: Services): Promise<boolean> {
  return (await pushTransport.getDeviceToken()) === null;
}

export function useRelayHealth(): { health: RelayHealth; refresh: () => void } {
  const { config } = useServices();
  const status = useSetting(RELAY_STATUS_SETTING) ?? 'unknown';
  const { value: isTokenMissing, refresh } = useSystemValue(isPushTokenMissing);
  const isOffline = useNetworkState()?.isConnected === false;
  if (config.relayUrl === null) return { health: 'not_configured', refresh };
  // `status` is that of the last exchange, which can precede the loss of the network.
  if (isOffline && status !== 'transferred') return { health: 'offline', refresh };
  return { health: status === 'connected' && isTokenMissing ? 'no_push_token' : status, refresh };
}

export function RelayRow({ health, onChange }: { health: RelayHealth; onChange: () => void }): ReactNode {
  const services = useServices();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const lastPushAt = useSetting(LAST_PUSH_RECEIVED_AT_SETTING) ?? null;
  const lastPushText = useClockValue((now) => describeLastPush(lastPushAt, now));
  const reconnectAction = useAction(() => reconnectToRelay(services).then(onChange));
  const { hint, ...report } = RELAY_REPORTS[health];
  return (
    <>
      <HealthRow
        report={{ detail: lastPushText, ...report }}
        isLoading={reconnectAction.isRunning}
        onPress={hint === undefined ? undefined : () => setIsSheetOpen(true)}
      />
      <ConfirmSheet
        title={report.title}
        message={hint ?? report.detail ?? 'The connection works again.'}
        confirmLabel="Reconnect"
        isVisible={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        onConfirm={reconnectAction.run}
      />
    </>
  );
}

function readBackgroundRestriction({ powerRestrictions }: Services): Promise<BackgroundRestriction> {
  return powerRestrictions.getBackgroundRestriction();
}

export function BackgroundRow(): ReactNode {
  const { systemLinks } = useServices();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { value: restriction = 'none' } = useSystemValue(readBackgroundRestriction);
  const runTimes = useSetting(BACKGROUND_RUN_TIMES_SETTING) ?? [];
  const now = useClockValue((time) => getBucketStart(time, 10 * SECOND_MS));
  const openSettingsAction = useAction(() => systemLinks.openAppSettings());
  return (
    <>
      <HealthRow
        report={buildBackgroundReport(restriction, runTimes, now)}
        onPress={() => setIsSheetOpen(true)}
      />
      <ConfirmSheet
        title="Background checks"
        message={[
          RESTRICTION_HINTS[restriction],
          'Your phone decides when a closed app may run: every 15 minutes at best, and often hours apart.',
          'For alerts around the clock, check from the relay or from one of your servers.',
        ].join('\n\n')}
        confirmLabel="Open phone settings"
        cancelLabel="Not now"
        isVisible={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        onConfirm={openSettingsAction.run}
      />
    </>
  );
}
