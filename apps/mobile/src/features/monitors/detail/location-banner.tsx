import { type CheckLocation, PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { isRelayCheck } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import ArrowRightLeft from 'lucide-react-native/icons/arrow-right-left';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { useLocationName } from '../../../components/monitors/location-picker';
import { dismissRefusedMove, moveChecks } from '../actions/move-checks';
import { updateMonitors } from '../../../engine/edits/update-monitors';
import { REFUSED_MOVES_SETTING } from '../../../engine/relay/relay-settings';
import { useAction } from '../../../hooks/use-action';
import { useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';

function addPeriod(text: string): string {
  return text.endsWith('.') ? text : `${text}.`;
}

function PendingMoveBanner({
  monitor,
  previousLocation,
}: {
  monitor: Monitor;
  previousLocation: CheckLocation;
}): ReactNode {
  const services = useServices();
  const nextName = useLocationName(monitor.checkLocation);
  const previousName = useLocationName(previousLocation);
  const cancelAction = useAction(() =>
    updateMonitors(services, [monitor.id], ({ previousCheckLocation }) =>
      previousCheckLocation === null ? {} : { checkLocation: previousCheckLocation },
    ),
  );
  return (
    <Banner
      tone="accent"
      icon={ArrowRightLeft}
      title={`Moving to ${nextName}`}
      message={`Until ${nextName} has accepted it, it is checked from ${previousName}.`}
      action={{ label: 'Cancel the move', onPress: cancelAction.run }}
    />
  );
}

function RefusedMoveBanner({ monitor, reason }: { monitor: Monitor; reason: string }): ReactNode {
  const services = useServices();
  const locationName = useLocationName(monitor.checkLocation);
  const dismissAction = useAction(() => dismissRefusedMove(services, monitor.id));
  return (
    <Banner
      tone="degraded"
      icon={CloudOff}
      title="It couldn’t be moved"
      message={`${addPeriod(reason)} It stays on ${locationName}.`}
      action={{ label: 'Dismiss', onPress: dismissAction.run }}
    />
  );
}

function UncheckedBanner({ monitor, reason }: { monitor: Monitor; reason: string }): ReactNode {
  const services = useServices();
  const moveAction = useAction(() => moveChecks(services, [monitor.id], PHONE_LOCATION));
  return (
    <Banner
      tone="degraded"
      icon={CloudOff}
      title="Nobody is checking this"
      message={`${addPeriod(reason)} You won’t be alerted if it fails.`}
      isLoading={moveAction.isRunning}
      action={
        isCheckConfig(monitor.config)
          ? { label: 'Check from this phone', onPress: moveAction.run }
          : undefined
      }
    />
  );
}

/** Says when the monitor is not checked from where the user chose, and why. */
export function LocationBanner({ monitor }: { monitor: Monitor }): ReactNode {
  const { id, state, previousCheckLocation } = monitor;
  const hasRelay = useServices().config.relayUrl !== null;
  const refusedMoveReason = useSetting(REFUSED_MOVES_SETTING)?.[id];
  if (previousCheckLocation !== null)
    return <PendingMoveBanner monitor={monitor} previousLocation={previousCheckLocation} />;
  if (state.cause === 'relay_refused') return <UncheckedBanner monitor={monitor} reason={state.detail} />;
  if (!hasRelay && isRelayCheck(monitor) && isMonitorActive(monitor))
    return <UncheckedBanner monitor={monitor} reason="This build of the app has no relay" />;
  return (
    refusedMoveReason !== undefined && <RefusedMoveBanner monitor={monitor} reason={refusedMoveReason} />
  );
}
