import type { Integration } from '@uptime/core/monitors/integration';
import type { ReactNode } from 'react';

import { StatusPill } from '../../../components/detail-header';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatAge } from '../../../components/time-text';
import { useClockValue } from '../../../hooks/use-clock-value';
import type { Pill } from './integration-status';

export function IntegrationPill({ pill: { label, appearance } }: { pill: Pill }): ReactNode {
  return <StatusPill {...STATUS_APPEARANCE[appearance]} label={label} />;
}

/** Formats as "synced 12s ago". */
export function useLastSyncText({ syncedAt }: Integration): string {
  return useClockValue((now) =>
    syncedAt === null ? 'not synced yet' : `synced ${formatAge(syncedAt, now)}`,
  );
}
