import { DISPLAY_STATUS_LABELS, type DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import type { TileStripProps } from '../../components/monitors/tile-strip';
import { Touchable } from '../../components/touchable';
import type { MonitorEntry } from './monitor-entries';

interface SelectionProps {
  /** Undefined outside selection mode. */
  isSelected: boolean | undefined;
  /** Must be a stable function, because tiles and rows are memoized. */
  onToggleSelection: (monitorId: string) => void;
}

/** The props that a tile and a list row share. */
export type MonitorCellProps = MonitorEntry & SelectionProps & Pick<TileStripProps, 'maintenanceWindows'>;

interface MonitorTouchableProps extends SelectionProps {
  monitor: Monitor;
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** Opens the monitor, or selects it on a long press and in selection mode. */
export function MonitorTouchable({
  monitor: { id, config },
  isSelected,
  onToggleSelection,
  ...touchableProps
}: MonitorTouchableProps): ReactNode {
  const isSelecting = isSelected !== undefined;
  const isReadOnly = config.type === 'external';
  const toggleSelection = (): void => onToggleSelection(id);
  const openDetail = (): void => router.navigate({ pathname: '/monitor/[id]', params: { id } });
  return (
    <Touchable
      {...touchableProps}
      role={isSelecting ? 'checkbox' : 'button'}
      aria-checked={isSelected}
      disabled={isSelecting && isReadOnly}
      onPress={isSelecting ? toggleSelection : openDetail}
      onLongPress={isReadOnly ? undefined : toggleSelection}
    />
  );
}

export function formatStatusLabel(status: DisplayStatus, isMuted: boolean): string {
  return `${DISPLAY_STATUS_LABELS[status]}${isMuted ? ', muted' : ''}`;
}
