import { FLAP_STABLE_MS, getFlapState } from '@uptime/core/alerting/flapping';
import type { Incident } from '@uptime/core/alerting/incident';
import { hasExpiredOnRelay } from '@uptime/core/monitors/display-status';
import { isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { getMaintenanceEndAt, getMaintenanceSchedules } from '@uptime/core/monitors/maintenance-window';
import { getAbsence, MONITOR_TYPE_TRAITS } from '@uptime/core/monitors/monitor-config';
import { isMutedAt } from '@uptime/core/monitors/monitor-summary';
import { formatDuration } from '@uptime/core/time';
import { ABSENCE_RETENTION_DAYS } from '@uptime/providers/absence';
import { router } from 'expo-router';
import Activity from 'lucide-react-native/icons/activity';
import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactNode } from 'react';

import { Banner, type BannerProps } from '../../../components/banner';
import { summarizeDetail } from '../../../components/monitors/monitor-text';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { APP_FAILURE_TEXTS } from '../../../engine/delivery/app-failures';
import { muteGroup, muteMonitors } from '../../../engine/edits/silence-alerts';
import { openIncidentScreen, openPaywall } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { formatShortTime } from '../../incidents/components/incident-text';
import type { MonitorDetail } from './use-monitor-detail';
import { isPaidMonitor } from '../../../engine/plan/limited-items';

type BannerContent = Pick<BannerProps, 'title' | 'message' | 'action'>;

function getStaleContent({ monitor, integration, context, now }: MonitorDetail): BannerContent {
  const { appFailure, relaySyncedAt } = context;
  if (appFailure === 'storage' || (appFailure === 'relay_keychain' && isRelayMonitor(monitor)))
    return APP_FAILURE_TEXTS[appFailure];
  const title = 'This status is out of date';
  if (integration) {
    const onPress = (): void =>
      router.navigate({ pathname: '/integration/[id]', params: { id: integration.id } });
    return { title, message: `${integration.name} is not syncing.`, action: { label: 'See why', onPress } };
  }
  if (isRelayMonitor(monitor)) {
    if (hasExpiredOnRelay(monitor, context))
      return { title, message: 'The relay has had no new result for a while.' };
    const timeText = relaySyncedAt === null ? 'yet' : `since ${formatShortTime(relaySyncedAt, now)}`;
    return { title, message: `This phone has not heard from the alert relay ${timeText}.` };
  }
  return { title, message: 'The system has not let the app run a check for a while.' };
}

function getResultContent(
  { monitor: { state }, status, causeName }: MonitorDetail,
  openIncident: Incident | undefined,
): BannerContent | null {
  const summary = summarizeDetail(state.detail);
  if (openIncident) {
    const action = { label: 'View incident', onPress: () => openIncidentScreen(openIncident.id) };
    if (status === 'down' && causeName !== undefined)
      return { title: `Needs ${causeName}, which is down`, message: summary, action };
    return { title: status === 'down' && summary !== '' ? summary : 'Its incident is still open', action };
  }
  // `CauseBanner` explains an unknown result that has a cause.
  const hasCauseBanner = status === 'unknown' && state.cause !== null;
  return hasCauseBanner || summary === '' ? null : { title: summary };
}

function getUnlistedContent(detail: MonitorDetail, openIncident: Incident | undefined): BannerContent {
  const serviceName = detail.integration?.name ?? 'The service';
  if (getAbsence(detail.monitor.config)?.isHidden) {
    return {
      title: 'Hidden',
      message: `It returns with its history if ${serviceName} lists it again within ${ABSENCE_RETENTION_DAYS} days of leaving it out.`,
    };
  }
  const message = 'It may be paused or deleted there, or not checked since a restart.';
  if (!openIncident) return { title: `${serviceName} doesn’t list this monitor`, message };
  return {
    ...getResultContent(detail, openIncident),
    title: 'Last reported down',
    message: `${serviceName} doesn’t list this monitor. ${message} Hiding it closes the incident.`,
  };
}

function getBannerContent(detail: MonitorDetail, openIncident: Incident | undefined): BannerContent | null {
  const { monitor, status, context, now } = detail;
  switch (status) {
    case 'up':
      return MONITOR_TYPE_TRAITS[monitor.config.type].hasSuccessDetail
        ? getResultContent(detail, undefined)
        : null;
    case 'paused':
      return null;
    case 'locked':
      if (isPaidMonitor(monitor)) {
        const action = { label: 'See Pro', onPress: () => openPaywall('containers') };
        return { title: 'Not monitored', message: 'Container monitors are part of Pro.', action };
      }
      return {
        title: 'Not monitored',
        message: 'This monitor is over the free plan’s limit.',
        action: { label: 'Choose what stays active', onPress: () => router.navigate('/active-items') },
      };
    case 'maintenance': {
      const endAt =
        getMaintenanceEndAt(getMaintenanceSchedules(context.maintenanceWindows, monitor), now) ?? now;
      return {
        title: `In maintenance until ${formatShortTime(endAt, now)}`,
        message: 'It opens no incidents, and its uptime is unaffected.',
        action: { label: 'Change', onPress: () => router.navigate('/maintenance') },
      };
    }
    case 'unlisted':
      return getUnlistedContent(detail, openIncident);
    case 'stale':
      return getStaleContent(detail);
    case 'down':
    case 'degraded':
    case 'pending':
    case 'unknown':
      return getResultContent(detail, openIncident);
  }
}

export function StatusBanner({
  detail,
  openIncident,
}: {
  detail: MonitorDetail;
  openIncident: Incident | undefined;
}): ReactNode {
  const content = getBannerContent(detail, openIncident);
  return content && <Banner {...STATUS_APPEARANCE[detail.status]} {...content} />;
}

interface FlappingBannerProps {
  detail: MonitorDetail;
  latestIncident: Incident | undefined;
}

/** Shown from the first flapping incident for as long as another failure would continue the flapping. */
export function FlappingBanner({ detail: { monitor, now }, latestIncident }: FlappingBannerProps): ReactNode {
  if (!monitor.flapDampingEnabled || !latestIncident || getFlapState([latestIncident], now) === null)
    return null;
  return (
    <Banner
      tone="degraded"
      icon={Activity}
      title="Flapping"
      message={`It keeps going down and coming back. Short outages stay silent until it is stable for ${formatDuration(FLAP_STABLE_MS)}.`}
    />
  );
}

/** Shows the group's mute first, because unmuting only the monitor would not restore its alerts. */
export function MutedBanner({ detail: { monitor, group, now } }: { detail: MonitorDetail }): ReactNode {
  const services = useServices();
  const mutedGroup = group && isMutedAt(group, now) ? group : undefined;
  const unmuteAction = useAction(() =>
    mutedGroup
      ? muteGroup(services, mutedGroup.id, services.clock.now())
      : muteMonitors(services, [monitor.id], services.clock.now()),
  );
  const mutedUntil = (mutedGroup ?? monitor).mutedUntil ?? now;
  if (mutedUntil <= now) return null;
  return (
    <Banner
      tone="neutral"
      icon={BellOff}
      title={`${mutedGroup ? 'Its group is muted' : 'Muted'} until ${formatShortTime(mutedUntil, now)}`}
      action={{ label: mutedGroup ? 'Unmute group' : 'Unmute', onPress: unmuteAction.run }}
    />
  );
}
