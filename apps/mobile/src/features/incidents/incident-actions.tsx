import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { MINUTE_MS } from '@uptime/core/time';
import BellOff from 'lucide-react-native/icons/bell-off';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import { type ReactNode, useState } from 'react';

import { type ActionTile, ActionTiles } from '../../components/action-tiles';
import { MuteSheet } from '../../components/monitors/mute-sheet';
import { queryGroups } from '../../database/tables/groups';
import { muteGroup, muteMonitors } from '../../engine/edits/silence-alerts';
import { extendMutes } from '../../engine/edits/update-monitors';
import { useAction } from '../../hooks/use-action';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useCheckAction } from '../../hooks/use-refresh-action';
import { useServices } from '../../services/services-context';
import { useOpenTerminal } from '../servers/hooks/use-open-terminal';
import {
  type DisplayedIncident,
  getMonitorIds,
  listAlertingFailures,
  listFailing,
} from './components/displayed-incident';
import { useIncidentMonitors, useLinkedServers } from './components/use-incidents';

interface IncidentActionsProps {
  incident: DisplayedIncident;
  onAddNote: () => void;
}

/** The actions of an open incident. */
export function IncidentActions({ incident, onAddNote }: IncidentActionsProps): ReactNode {
  const services = useServices();
  const now = useCurrentTime(MINUTE_MS);
  const openTerminal = useOpenTerminal();
  const [isMuteSheetVisible, setIsMuteSheetVisible] = useState(false);
  const failures = [...incident.members, ...incident.dependents];
  const monitors = useIncidentMonitors(failures);
  const [server] = useLinkedServers(incident, monitors);
  const groups = useLiveQuery(queryGroups);
  const monitorIds = getMonitorIds(listAlertingFailures(incident));
  // Like the notification's Mute action, muting a group incident mutes its group.
  const isGroupFailing = incident.monitorId === null && listFailing(incident.members).length > 0;
  const group = isGroupFailing ? groups?.find(({ id }) => id === incident.groupId) : undefined;
  const alertingIds = new Set(monitorIds);
  const muteTargets = group ? [group] : (monitors ?? []).filter(({ id }) => alertingIds.has(id));
  const muteEndTimes = muteTargets.map(({ mutedUntil }) => mutedUntil ?? 0);
  const isMuted = muteTargets.length > 0 && muteTargets.every((row) => isMutedAt(row, now));

  const failingIds = new Set(getMonitorIds(listFailing(failures)));
  const checkAction = useCheckAction((monitors ?? []).filter(({ id }) => failingIds.has(id)));
  const muteAction = useAction((until: number) =>
    group ? muteGroup(services, group.id, until) : muteMonitors(services, monitorIds, until),
  );
  const extendAction = useAction((until: number) => extendMutes(services, monitorIds, until));

  const tiles: ActionTile[] = [
    { label: 'Check now', icon: RefreshCw, onPress: checkAction.run, isLoading: checkAction.isRunning },
    ...(server ? [{ label: 'Terminal', icon: SquareTerminal, onPress: () => openTerminal(server.id) }] : []),
    { label: isMuted ? 'Muted' : 'Mute', icon: BellOff, onPress: () => setIsMuteSheetVisible(true) },
    { label: 'Note', icon: NotebookPen, onPress: onAddNote },
  ];

  return (
    <>
      <ActionTiles tiles={tiles} />
      <MuteSheet
        title={`Mute ${incident.name}`}
        mutedUntil={Math.max(0, ...muteEndTimes)}
        onExtend={new Set(muteEndTimes).size > 1 ? extendAction.run : undefined}
        isVisible={isMuteSheetVisible}
        onClose={() => setIsMuteSheetVisible(false)}
        onSelect={muteAction.run}
      />
    </>
  );
}
