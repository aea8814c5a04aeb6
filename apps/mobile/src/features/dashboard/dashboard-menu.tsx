import type { DashboardLayout } from '@uptime/core/monitors/dashboard-layout';
import { router } from 'expo-router';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import FileInput from 'lucide-react-native/icons/file-input';
import Layers from 'lucide-react-native/icons/layers';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import List from 'lucide-react-native/icons/list';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Plug from 'lucide-react-native/icons/plug';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { type MenuItem, MenuSheet } from '../../components/menu-sheet';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { setDashboardLayout } from '../settings/actions/dashboard-layout';

interface DashboardMenuProps {
  layout: DashboardLayout;
  isVisible: boolean;
  onClose: () => void;
  onStartSelection: () => void;
  onRefresh: () => void;
}

export function DashboardMenu({
  layout,
  onStartSelection,
  onRefresh,
  ...sheetProps
}: DashboardMenuProps): ReactNode {
  const services = useServices();
  const layoutAction = useAction((nextLayout: DashboardLayout) => setDashboardLayout(services, nextLayout));
  const items: MenuItem[] = [
    layout === 'list'
      ? { label: 'Show as tiles', icon: LayoutGrid, onPress: () => layoutAction.run('tiles') }
      : { label: 'Show as list', icon: List, onPress: () => layoutAction.run('list') },
    {
      label: 'Select monitors',
      description: 'Edit, pause, mute or delete several',
      icon: ListChecks,
      onPress: onStartSelection,
    },
    { label: 'Refresh', icon: RefreshCw, onPress: onRefresh },
    { label: 'Monthly report', icon: CalendarRange, onPress: () => router.navigate('/report') },
    {
      label: 'Manage groups',
      description: 'Add, rename or reorder',
      icon: Layers,
      onPress: () => router.navigate('/groups'),
    },
    { label: 'Maintenance windows', icon: Wrench, onPress: () => router.navigate('/maintenance') },
    { label: 'Connect service', icon: Plug, onPress: () => router.navigate('/integration-form') },
    { label: 'Import monitors', icon: FileInput, onPress: () => router.navigate('/import') },
  ];
  return <MenuSheet {...sheetProps} title="Monitors" items={items} />;
}
