import type { Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { formatNameList } from '@uptime/core/text';
import type { ReactNode } from 'react';

import { ConfirmSheet } from '../confirm-sheet';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { queryServerLocatedMonitors } from '../../database/tables/server-states';
import { useLiveQuery } from '../../hooks/use-live-query';
import { describeUnwatchEffects } from './unwatch-text';

interface DeleteMonitorsSheetProps {
  monitors: readonly Monitor[];
  isVisible: boolean;
  onClose: () => void;
  onConfirm: () => void;
}

export function DeleteMonitorsSheet({ monitors, ...sheetProps }: DeleteMonitorsSheetProps): ReactNode {
  const names = formatNameList(monitors.map(({ name }) => name));
  const confirmLabel = monitors.length === 1 ? 'Delete monitor' : `Delete ${monitors.length} monitors`;
  const pingNote = monitors.some((row) => isInboundConfig(row.config) && !isReportMonitor(row))
    ? ' Ping URLs stop working.'
    : '';
  const unwatchText = describeUnwatchEffects(useLiveQuery(queryServerLocatedMonitors) ?? [], monitors);
  return (
    <ConfirmSheet
      {...sheetProps}
      title={monitors.length === 1 ? `Delete ${names}?` : `${confirmLabel}?`}
      message={`This also deletes the history and incidents of ${names}.${pingNote} It can’t be undone.${unwatchText ? `\n\n${unwatchText}` : ''}`}
      confirmLabel={confirmLabel}
      isDestructive
    />
  );
}
