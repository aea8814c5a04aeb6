import { forecastDiskFull } from '@uptime/core/history/disk-forecast';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReadingConfig } from '@uptime/core/monitors/reading-config';
import { getLocationServerId, isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { isCheckOutdated, isScriptOutdated } from '@uptime/core/servers/server-state';
import { formatCount } from '@uptime/core/text';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import Server from 'lucide-react-native/icons/server';
import TrendingUp from 'lucide-react-native/icons/trending-up';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { FixButtons, listFixDestinations } from '../../../components/monitors/fix-buttons';
import { queryServerState } from '../../../database/tables/server-states';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { ChartCard } from './chart-card';
import type { ChartMetric } from './chart-series';
import type { MonitorTimeline } from './monitor-timeline';
import type { MonitorDetail } from './use-monitor-detail';

const URGENT_FORECAST_MS = 3 * DAY_MS;
const METRICS_BY_TYPE: Record<ReadingConfig['type'], ChartMetric> = {
  disk: 'reading',
  memory: 'reading',
  container: 'restarts',
  service: 'failedUnits',
};

/** Says when the server's script lacks this monitor. The server's page writes it, and can ask for a sign-in. */
export function ScriptBanner({ monitor }: { monitor: Monitor }): ReactNode {
  const serverId = getLocationServerId(monitor.checkLocation) ?? '';
  const state = useLiveQuery((database) => queryServerState(database, serverId), [serverId]);
  if (state === undefined || serverId === '') return null;
  const openServer = (): void => router.navigate({ pathname: '/server/[id]', params: { id: serverId } });
  if (isReportMonitor(monitor) ? isScriptOutdated(state) : isCheckOutdated(state, monitor.id)) {
    return (
      <Banner
        tone="degraded"
        icon={CloudUpload}
        title="Not updated on the server yet"
        message="The app must connect to write its script."
        action={{ label: 'Connect now', onPress: openServer }}
      />
    );
  }
  if (monitor.state.cause === 'script_outdated')
    return <Banner tone="neutral" icon={CloudUpload} title="Waiting for the server’s next report" />;
  if (!isReportMonitor(monitor)) return null;
  return (
    <Banner
      tone="neutral"
      icon={Server}
      title="Receives a server’s reports"
      message="The server’s other monitors depend on it, so silence gives one alert."
      action={{ label: 'Open server', onPress: openServer }}
    />
  );
}

function formatRemainingTime(remainingMs: number): string {
  if (remainingMs < 2 * DAY_MS) return formatCount(Math.max(1, Math.round(remainingMs / HOUR_MS)), 'hour');
  return formatCount(Math.round(remainingMs / DAY_MS), 'day');
}

interface ReadingSectionProps {
  detail: MonitorDetail;
  timeline: MonitorTimeline;
  config: ReadingConfig;
}

function ForecastBanner({ detail: { monitor, status, now }, timeline }: ReadingSectionProps): ReactNode {
  const { reading } = monitor.state;
  if (reading === undefined || !['up', 'degraded', 'down'].includes(status)) return null;
  const forecast = forecastDiskFull(timeline.hours, reading, now);
  if (forecast === null) return null;
  return (
    <Banner
      tone={forecast.remainingMs < URGENT_FORECAST_MS ? 'degraded' : 'neutral'}
      icon={TrendingUp}
      title={`Full in about ${formatRemainingTime(forecast.remainingMs)}`}
      message={`It has recently filled by ${Number(forecast.percentPerDay.toPrecision(2))}% of its size a day.`}
    />
  );
}

export function ReadingSection(props: ReadingSectionProps): ReactNode {
  const { detail, timeline, config } = props;
  return (
    <>
      {config.type === 'disk' && <ForecastBanner {...props} />}
      <FixButtons destinations={listFixDestinations([detail.monitor])} />
      <ChartCard
        detail={detail}
        timeline={timeline}
        metric={METRICS_BY_TYPE[config.type]}
        threshold={'thresholdPercent' in config ? config.thresholdPercent : undefined}
      />
    </>
  );
}
