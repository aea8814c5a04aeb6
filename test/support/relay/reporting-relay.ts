import { checkHistoryResponseSchema, type UploadedCheckInput } from '@uptime/core/relay/checks';
import { MINUTE_MS } from '@uptime/core/time';
import { formatSampleReport, type SampleReportOptions } from '@uptime/dev/servers/ssh/sample-report';
import type { z } from 'zod';

import { buildServerCheck, registerReportingServer, type ReportingServer } from './reporting-server';
import { startTestRelay, type TestRelay } from './start-test-relay';

export const DISK = buildServerCheck('Disk', { type: 'disk', mountPoint: '/', thresholdPercent: 90 });
export const MEMORY = buildServerCheck('Memory', { type: 'memory', thresholdPercent: 95 });
export const UNITS = buildServerCheck(
  'Services',
  { type: 'service', unitName: null },
  { escalationEnabled: false },
);
export const POSTGRES = buildServerCheck('postgres', { type: 'container', containerName: 'postgres' });
export const REDIS = buildServerCheck('redis', { type: 'container', containerName: 'redis' });
export const STOPPED_DOCKER = { sections: { docker: ['Cannot connect to the Docker daemon', '@@exit 1'] } };
export const FULL_MEMORY = { sections: { memory: ['MemTotal: 100 kB', 'MemAvailable: 2 kB'] } };

export function withDisk(percent: number): SampleReportOptions {
  return { sections: { disks: [`/dev/sda1 100 ${percent} ${100 - percent} ${percent}% /`] } };
}

export function withPostgres(status: string): SampleReportOptions {
  return { containers: [{ id: 'a'.repeat(12), name: 'postgres', status }] };
}

export function withFailedUnits(...names: string[]): SampleReportOptions {
  const rows = names.map((name) => `${name} loaded failed failed A unit`);
  return { sections: { failedUnits: [...rows, `${names.length} loaded units listed.`] } };
}

interface ReportingRelay {
  relay: TestRelay;
  server: ReportingServer;
  /** Posts each report a minute after the previous one. */
  sendReports(...reports: SampleReportOptions[]): Promise<void>;
  loadHistory(
    id: string,
  ): Promise<z.infer<typeof checkHistoryResponseSchema>['monitors'][number] | undefined>;
}

export async function startReportingRelay(
  checks: UploadedCheckInput[],
  environment?: Record<string, string>,
): Promise<ReportingRelay> {
  const relay = await startTestRelay({ environment });
  const server = await registerReportingServer(relay, checks);

  async function sendReports(...reports: SampleReportOptions[]): Promise<void> {
    for (const options of reports) {
      await relay.advanceTime(MINUTE_MS);
      await server.postReport(formatSampleReport(options));
      await relay.runJobs();
    }
  }

  async function loadHistory(id: string): ReturnType<ReportingRelay['loadHistory']> {
    const response = await server.device.sendRequest('POST', '/checks/history', {
      monitors: [{ id, since: 0 }],
    });
    return checkHistoryResponseSchema.parse(response.body).monitors[0];
  }

  return { relay, server, sendReports, loadHistory };
}
