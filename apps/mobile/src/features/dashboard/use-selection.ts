import type { Monitor } from '@uptime/core/monitors/monitor';
import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';

import { useBackButton } from '../../hooks/use-back-button';
import { useServices } from '../../services/services-context';
import { type GroupSection, listSelectableMonitors } from './dashboard-items';

export interface Selection {
  /** The selected monitors that are shown now, so that no action reaches a hidden one. Null outside selection mode. */
  monitors: Monitor[] | null;
  isAllSelected: boolean;
  /** Returns undefined outside selection mode. */
  isSelected: (monitorId: string) => boolean | undefined;
  /** A stable function. It enters selection mode when needed. */
  toggleMonitor: (monitorId: string) => void;
  toggleAll: () => void;
  startSelection: () => void;
  endSelection: () => void;
}

export function useSelection(sections: readonly GroupSection[]): Selection {
  const { haptics } = useServices();
  const [checkedIds, setCheckedIds] = useState<ReadonlySet<string> | null>(null);
  const endSelection = useCallback(() => setCheckedIds(null), []);

  const toggleMonitor = useCallback(
    (monitorId: string) => {
      haptics.playFeedback('selection');
      setCheckedIds((previousIds) => {
        const nextIds = new Set(previousIds);
        if (!nextIds.delete(monitorId)) nextIds.add(monitorId);
        return nextIds;
      });
    },
    [haptics],
  );

  useBackButton(checkedIds !== null, endSelection);
  // Leaving the Dashboard ends selection mode.
  useFocusEffect(useCallback(() => endSelection, [endSelection]));

  const selectableMonitors = checkedIds === null ? [] : listSelectableMonitors(sections);
  const monitors = checkedIds && selectableMonitors.filter(({ id }) => checkedIds.has(id));
  const isAllSelected = selectableMonitors.length > 0 && monitors?.length === selectableMonitors.length;
  return {
    monitors,
    isAllSelected,
    isSelected: (monitorId) => checkedIds?.has(monitorId),
    toggleMonitor,
    toggleAll: () => setCheckedIds(new Set(isAllSelected ? [] : selectableMonitors.map(({ id }) => id))),
    startSelection: () => setCheckedIds(new Set(checkedIds)),
    endSelection,
  };
}
