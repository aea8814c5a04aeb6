import type { MaintenanceSchedule } from '@uptime/core/monitors/maintenance-window';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { MAX_MAINTENANCE_WINDOW_COUNT } from '@uptime/core/relay/limits';

import { buildFakeMonitor, sendWebhook } from './integration-setup';
import type { TestDevice } from './test-device';

/** Returns the maximum number of weekly windows, none of which is within a day of `now`. */
export function buildWeeklyWindows(now: number): MaintenanceSchedule[] {
  return Array.from({ length: MAX_MAINTENANCE_WINDOW_COUNT }, (_value, index) => ({
    kind: 'weekly',
    weekdays: [(new Date(now).getUTCDay() + 3) % 7],
    startMinute: index * 20,
    durationMin: 10,
    timeZone: 'Europe/Berlin',
  }));
}

interface ListingOptions {
  integrationId?: string;
  monitorCount: number;
  status: ReportedStatus;
  observedAt: number;
}

/** Uploads the monitors "Monitor 1", "Monitor 2" and so on, whose `remoteId` is their number. */
export async function uploadListing(
  device: TestDevice,
  { integrationId = 'lab', monitorCount, status, observedAt }: ListingOptions,
): Promise<void> {
  const monitors = Array.from({ length: monitorCount }, (_value, index) => ({
    remoteId: String(index + 1),
    name: `Monitor ${index + 1}`,
    status,
  }));
  const path = `/integrations/${integrationId}/statuses`;
  const response = await device.sendRequest('POST', path, { observedAt, monitors });
  if (response.status !== 204) throw new Error(`POST ${path} returned ${JSON.stringify(response)}`);
}

/** Sends one webhook after another for the first `webhookCount` monitors of `uploadListing`. */
export async function sendWebhookBurst(
  relay: { url: string },
  webhookCount: number,
  status: ReportedStatus,
): Promise<void> {
  for (let id = 1; id <= webhookCount; id += 1) {
    const response = await sendWebhook(relay, buildFakeMonitor(status, id, `Monitor ${id}`));
    if (response.status !== 200) throw new Error(`Webhook ${id} returned ${JSON.stringify(response)}`);
  }
}
