import { isInboundConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { getLastObservedAt, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { DetailHeader, StatusPill } from '../../../components/detail-header';
import { getMonitorTarget } from '../../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatAge } from '../../../components/time-text';
import { useClockValue } from '../../../hooks/use-clock-value';
import type { MonitorTimeline } from './monitor-timeline';
import { getStatusLabel, getStatusStart } from './timeline-text';
import type { MonitorDetail } from './use-monitor-detail';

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
  if (isReportMonitor(monitor)) return `last report ${formatAge(observedAt, now)}`;
  const ageText = `${getObservationLabel(monitor.config)} ${formatAge(observedAt, now)}`;
  const hasDeadline =
    monitor.config.type === 'heartbeat' && status === 'up' && monitor.state.deadlineAt !== null;
  return hasDeadline ? `${ageText} · ${summary}` : ageText;
}

export function MonitorHeader({
  detail,
  timeline,
}: {
  detail: MonitorDetail;
  timeline: MonitorTimeline;
}): ReactNode {
  const { monitor, status } = detail;
  const statusStart = getStatusStart(detail, status, timeline);
  const statusLabel = useClockValue((now) => getStatusLabel(status, statusStart, timeline, now));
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
