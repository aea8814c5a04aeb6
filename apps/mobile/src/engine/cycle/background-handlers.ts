import type { AlertData } from '@uptime/core/alerting/alert';
import { HOUR_MS } from '@uptime/core/time';

import { putSetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { NotificationAction } from '../../services/notifications';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { acknowledgeIncident, muteIncident } from '../edits/silence-alerts';
import { extendMutes } from '../edits/update-monitors';
import { handleGeofenceEvent } from '../geofences/geofence-events';
import { syncIntegrations } from '../polling/sync-integrations';
import { LAST_PUSH_RECEIVED_AT_SETTING } from '../relay/relay-settings';
import { syncWithRelay, uploadPendingChanges } from '../relay/relay-sync';
import { reportTestPush } from '../relay/test-push';
import { loadWidgetTimeline } from '../widgets/update-widgets';
import { runBackgroundCycle } from './monitoring-cycle';

async function handlePush(services: Services, { testId, integrationId }: AlertData): Promise<void> {
  const { database, clock } = services;
  await applyChanges(database, [putSetting(LAST_PUSH_RECEIVED_AT_SETTING, clock.now())]);
  if (testId !== undefined) return reportTestPush(services, testId);
  await syncWithRelay(services);
  if (integrationId !== undefined) await syncIntegrations(services);
  await publishChanges(services);
  // iOS suspends the app after this handler, and the upload carries the Live Activity's update token.
  await uploadPendingChanges(services);
}

/** Syncs on each push, and registers again when the push token changes. */
export function registerPushHandler(services: Services): void {
  const { pushTransport } = services;
  pushTransport.setPushHandler(({ data }) => awaitAndReportErrors(services, [handlePush(services, data)]));
  pushTransport.setTokenChangeHandler(
    () => void awaitAndReportErrors(services, [uploadPendingChanges(services)]),
  );
}

/** Answers the OS's requests for widget content, and registers again when a Live Activity token changes. */
export function registerWidgetHandlers(services: Services): void {
  services.widgets.setTimelineLoader(() => loadWidgetTimeline(services));
  services.liveActivities.setTokenChangeHandler(
    () => void awaitAndReportErrors(services, [uploadPendingChanges(services)]),
  );
}

export function registerGeofenceHandler(services: Services): void {
  services.location.setGeofenceHandler((event) =>
    awaitAndReportErrors(services, [handleGeofenceEvent(services, event)]),
  );
}

export async function handleNotificationAction(
  services: Services,
  action: NotificationAction,
  { incidentId, monitorId }: AlertData,
): Promise<void> {
  if (incidentId === undefined) return;
  const mutedUntil = services.clock.now() + HOUR_MS;
  if (action === 'acknowledge') await acknowledgeIncident(services, incidentId);
  else if (monitorId === undefined) await muteIncident(services, incidentId, mutedUntil);
  else await extendMutes(services, [monitorId], mutedUntil);
  // The OS may suspend the app as soon as this handler returns.
  await uploadPendingChanges(services);
}

/** The OS can start the app without a screen, so this must run while the bundle is first evaluated. */
export function registerBackgroundHandlers(services: Services): void {
  services.backgroundTask.defineTask((signal) => runBackgroundCycle(services, signal));
  services.notifications.setActionHandler((action, data) =>
    awaitAndReportErrors(services, [handleNotificationAction(services, action, data)]),
  );
  registerPushHandler(services);
  registerGeofenceHandler(services);
  registerWidgetHandlers(services);
}
