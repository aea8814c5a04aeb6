import { router } from 'expo-router';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import FileInput from 'lucide-react-native/icons/file-input';
import Layers from 'lucide-react-native/icons/layers';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Plug from 'lucide-react-native/icons/plug';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { type MenuItem, MenuSheet } from '../../components/menu-sheet';

export const MANAGE_GROUPS_ITEM: MenuItem = {
  label: 'Manage groups',
  icon: Layers,
  onPress: () => router.navigate('/groups'),
};

interface DashboardMenuProps {
  isVisible: boolean;
  onClose: () => void;
  onStartSelection: () => void;
  onRefresh: () => void;
}

export function DashboardMenu({ onStartSelection, onRefresh, ...sheetProps }: DashboardMenuProps): ReactNode {
  const items: MenuItem[] = [
    {
      label: 'Select monitors',
      description: 'Edit, pause, mute or delete several',
      icon: ListChecks,
      onPress: onStartSelection,
    },
    { label: 'Refresh', icon: RefreshCw, onPress: onRefresh },
    { label: 'Monthly report', icon: CalendarRange, onPress: () => router.navigate('/report') },
    MANAGE_GROUPS_ITEM,
    { label: 'Maintenance windows', icon: Wrench, onPress: () => router.navigate('/maintenance') },
    { label: 'Connect service', icon: Plug, onPress: () => router.navigate('/integration-form') },
    { label: 'Import monitors', icon: FileInput, onPress: () => router.navigate('/import') },
  ];
  return <MenuSheet {...sheetProps} title="Monitors" items={items} />;
}
