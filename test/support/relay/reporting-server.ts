import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { getMonitorsResponseSchema, type InboundMonitorInput } from '@uptime/core/relay/monitors';
import {
  formatReportPath,
  REPORT_GRACE_SEC,
  REPORT_INTERVAL_SEC,
  type ServerSource,
} from '@uptime/core/relay/server-reports';
import type { z } from 'zod';

import {
  buildInboundMonitor,
  fetchJson,
  getPingToken,
  registerTestDevice,
  type RelayResponse,
  type TestDevice,
} from './test-device';

export const REPORT_MONITOR_ID = 'db-01';
const GROUP = { groupId: 'server-group', groupName: 'db-01' };

export interface ReportingServer {
  device: TestDevice;
  reportUrl: string;
  postReport(body: string): Promise<RelayResponse>;
  uploadChecks(checks: UploadedCheckInput[], heartbeat?: Partial<InboundMonitorInput>): Promise<void>;
  downloadStatuses(): Promise<z.infer<typeof getMonitorsResponseSchema>>;
  /** Formats each check as "id: status". */
  listCheckStatuses(): Promise<string[]>;
}

/** A check of the server "db-01", in its group and dependent on its heartbeat. Its name is its id. */
export function buildServerCheck(
  id: string,
  config: ServerSource['config'],
  overrides: Partial<UploadedCheckInput> = {},
): UploadedCheckInput {
  return {
    id,
    name: id,
    intervalSec: REPORT_INTERVAL_SEC,
    ...GROUP,
    dependsOn: { monitorId: REPORT_MONITOR_ID },
    source: { kind: 'server', reportMonitorId: REPORT_MONITOR_ID, config },
    ...overrides,
  };
}

/** Registers a device that watches the server "db-01" with `initialChecks`, as the app uploads it. */
export async function registerReportingServer(
  relay: { url: string },
  initialChecks: UploadedCheckInput[],
): Promise<ReportingServer> {
  const device = await registerTestDevice(relay, []);
  const reportUrl = relay.url + formatReportPath(getPingToken(REPORT_MONITOR_ID));

  async function uploadChecks(
    checks: UploadedCheckInput[],
    heartbeat: Partial<InboundMonitorInput> = {},
  ): Promise<void> {
    const fields = {
      id: REPORT_MONITOR_ID,
      name: 'db-01',
      graceSec: REPORT_GRACE_SEC,
      ...GROUP,
      ...heartbeat,
    };
    const response = await device.sendRequest('PUT', '/monitors', {
      monitors: [buildInboundMonitor(fields)],
      checks,
    });
    if (response.status !== 200) throw new Error(`PUT /monitors returned ${JSON.stringify(response)}`);
  }

  async function downloadStatuses(): ReturnType<ReportingServer['downloadStatuses']> {
    return getMonitorsResponseSchema.parse((await device.sendRequest('GET', '/monitors')).body);
  }

  await uploadChecks(initialChecks);
  return {
    device,
    reportUrl,
    uploadChecks,
    downloadStatuses,
    postReport: (body) => fetchJson(reportUrl, { method: 'POST', body }),
    listCheckStatuses: async () =>
      (await downloadStatuses()).checks.map(({ id, state }) => `${id}: ${state.status}`),
  };
}
