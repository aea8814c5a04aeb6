import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import Copy from 'lucide-react-native/icons/copy';
import Trash from 'lucide-react-native/icons/trash';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { type MenuItem, MenuSheet } from '../../../components/menu-sheet';
import { DeleteMonitorsSheet } from '../../../components/monitors/delete-monitors-sheet';
import { MuteSheet } from '../../../components/monitors/mute-sheet';
import { muteMonitors } from '../../../engine/edits/silence-alerts';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';

export type MonitorSheetName = 'menu' | 'mute' | 'delete';

interface MonitorSheetsProps {
  monitor: Monitor;
  visibleSheet: MonitorSheetName | null;
  setVisibleSheet: (sheetName: MonitorSheetName | null) => void;
  onDelete: () => void;
}

export function MonitorSheets({
  monitor,
  visibleSheet,
  setVisibleSheet,
  onDelete,
}: MonitorSheetsProps): ReactNode {
  const services = useServices();
  const { id, name } = monitor;
  const muteAction = useAction((mutedUntil: number) => muteMonitors(services, [id], mutedUntil));
  const closeSheet = (): void => setVisibleSheet(null);

  const items: MenuItem[] = [
    { label: 'Mute alerts', icon: BellOff, onPress: () => setVisibleSheet('mute') },
    {
      label: 'Schedule maintenance',
      icon: Wrench,
      onPress: () => router.navigate({ pathname: '/maintenance-form', params: { monitorId: id } }),
    },
  ];
  if (isOwnMonitor(monitor) && !isReportMonitor(monitor)) {
    items.push({
      label: 'Duplicate',
      icon: Copy,
      onPress: () => router.navigate({ pathname: '/monitor-form', params: { duplicateId: id } }),
    });
  }
  if (isOwnMonitor(monitor))
    items.push({
      label: 'Delete',
      icon: Trash,
      isDestructive: true,
      onPress: () => setVisibleSheet('delete'),
    });

  return (
    <>
      <MenuSheet title={name} items={items} isVisible={visibleSheet === 'menu'} onClose={closeSheet} />
      <MuteSheet
        title={`Mute ${name}`}
        mutedUntil={monitor.mutedUntil}
        isVisible={visibleSheet === 'mute'}
        onClose={closeSheet}
        onSelect={muteAction.run}
      />
      <DeleteMonitorsSheet
        monitors={[monitor]}
        isVisible={visibleSheet === 'delete'}
        onClose={closeSheet}
        onConfirm={onDelete}
      />
    </>
  );
}
