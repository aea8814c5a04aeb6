import { isPhoneMonitor, isRelayCheck } from '@uptime/core/monitors/evaluator';
import { isMonitorActive } from '@uptime/core/monitors/monitor';
import { isVisiblyAbsent } from '@uptime/providers/absence';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import EyeOff from 'lucide-react-native/icons/eye-off';
import Pause from 'lucide-react-native/icons/pause';
import Pencil from 'lucide-react-native/icons/pencil';
import Play from 'lucide-react-native/icons/play';
import Plug from 'lucide-react-native/icons/plug';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';

import { type ActionTile, ActionTiles } from '../../../components/action-tiles';
import { setMonitorsPaused } from '../../../engine/edits/update-monitors';
import { useAction } from '../../../hooks/use-action';
import { useCheckAction } from '../../../hooks/use-refresh-action';
import { useServices } from '../../../services/services-context';
import { hideAbsentMonitors } from '../../integrations/actions/update-integration';
import { useOpenTerminal } from '../../servers/hooks/use-open-terminal';
import type { MonitorDetail } from './use-monitor-detail';

export function MonitorActions({
  detail: { monitor, server },
  onMute,
}: {
  detail: MonitorDetail;
  onMute: () => void;
}): ReactNode {
  const services = useServices();
  const openTerminal = useOpenTerminal();
  const { id, config, isPaused, isLocked } = monitor;
  const checkAction = useCheckAction([monitor]);
  const pauseAction = useAction(() => setMonitorsPaused(services, [id], !isPaused));
  const hideAction = useAction((integrationId: string) => hideAbsentMonitors(services, integrationId, [id]));

  const tiles: ActionTile[] = [];
  if (isMonitorActive(monitor)) {
    const label = isPhoneMonitor(monitor) || isRelayCheck(monitor) ? 'Check now' : 'Refresh';
    tiles.push({ label, icon: RefreshCw, onPress: checkAction.run, isLoading: checkAction.isRunning });
  }
  if (config.type !== 'external' && !isLocked)
    tiles.push({
      label: isPaused ? 'Resume' : 'Pause',
      icon: isPaused ? Play : Pause,
      onPress: pauseAction.run,
    });
  if (server) tiles.push({ label: 'Terminal', icon: SquareTerminal, onPress: () => openTerminal(server.id) });
  else tiles.push({ label: 'Mute', icon: BellOff, onPress: onMute });
  if (config.type === 'external') {
    if (isVisiblyAbsent(config))
      tiles.push({ label: 'Hide', icon: EyeOff, onPress: () => hideAction.run(config.integrationId) });
    const params = { id: config.integrationId };
    tiles.push({
      label: 'Service',
      icon: Plug,
      onPress: () => router.navigate({ pathname: '/integration/[id]', params }),
    });
  } else {
    tiles.push({
      label: 'Edit',
      icon: Pencil,
      onPress: () => router.navigate({ pathname: '/monitor-form', params: { id } }),
    });
  }
  return <ActionTiles tiles={tiles} />;
}
