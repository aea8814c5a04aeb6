import { DISPLAY_STATUS_LABELS, type DisplayStatus } from '@uptime/core/monitors/display-status';
import { isInboundConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { getLastObservedAt, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import { formatDuration } from '@uptime/core/time';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { DetailHeader, StatusPill } from '../../../components/detail-header';
import { getMonitorTarget } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatAge } from '../../../components/time-text';
import { useClockValue } from '../../../hooks/use-clock-value';
import type { MonitorDetail } from './use-monitor-detail';

/** The statuses whose start is `state.statusChangedAt`. */
const TIMED_STATUSES: readonly DisplayStatus[] = ['up', 'degraded', 'down', 'paused', 'unlisted'];

function getStatusLabel({ monitor: { state }, status }: MonitorDetail, now: number): string {
  const label = DISPLAY_STATUS_LABELS[status];
  if (!TIMED_STATUSES.includes(status) || state.statusChangedAt === null) return label;
  return `${label} for ${formatDuration(now - state.statusChangedAt)}`;
}

function getObservationLabel(config: MonitorConfig): string {
  if (config.type === 'external') return 'synced';
  return isInboundConfig(config) ? 'last ping' : 'checked';
}

/** Leaves an acronym such as "HTTP" as it is. */
function lowercaseFirstWord(text: string): string {
  return text.replace(/^[A-Z][a-z]/, (letters) => letters.toLowerCase());
}

function describeActivity({ monitor, status, context }: MonitorDetail, now: number): string {
  const observedAt = getLastObservedAt(monitor, context.integrations);
  const summary = lowercaseFirstWord(getMonitorSummary(monitor, status, now));
  if (observedAt === null) return summary;
  const ageText = `${getObservationLabel(monitor.config)} ${formatAge(observedAt, now)}`;
  return monitor.config.type === 'heartbeat' && status === 'up' ? `${ageText} · ${summary}` : ageText;
}

export function MonitorHeader({ detail }: { detail: MonitorDetail }): ReactNode {
  const { monitor, status } = detail;
  const statusLabel = useClockValue((now) => getStatusLabel(detail, now));
  const activityText = useClockValue((now) => describeActivity(detail, now));
  const target = getMonitorTarget(monitor);
  return (
    <DetailHeader
      title={monitor.name}
      pill={<StatusPill {...STATUS_APPEARANCE[status]} label={statusLabel} />}
      subtitle={
        <>
          <AppText variant="caption" color="onSurfaceVariant" isMono={target !== null}>
            {target ?? MONITOR_TYPE_APPEARANCE[monitor.config.type].label}
          </AppText>
          {` · ${activityText}`}
        </>
      }
    />
  );
}
