import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';

import { useBackButton } from '../../hooks/use-back-button';
import { useServices } from '../../services/services-context';

export interface Selection {
  /** Null outside selection mode. */
  selectedIds: ReadonlySet<string> | null;
  setSelectedIds: (monitorIds: ReadonlySet<string> | null) => void;
  /** A stable function. It enters selection mode when needed. */
  toggleMonitor: (monitorId: string) => void;
}

export function useSelection(): Selection {
  const { haptics } = useServices();
  const [selectedIds, setSelectedIds] = useState<ReadonlySet<string> | null>(null);

  const toggleMonitor = useCallback(
    (monitorId: string) => {
      haptics.playFeedback('selection');
      setSelectedIds((previousIds) => {
        const nextIds = new Set(previousIds);
        if (!nextIds.delete(monitorId)) nextIds.add(monitorId);
        return nextIds;
      });
    },
    [haptics],
  );

  useBackButton(selectedIds !== null, () => setSelectedIds(null));
  // Leaving the Dashboard ends selection mode.
  useFocusEffect(useCallback(() => () => setSelectedIds(null), []));

  return { selectedIds, setSelectedIds, toggleMonitor };
}
