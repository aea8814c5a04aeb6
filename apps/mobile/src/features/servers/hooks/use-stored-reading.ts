import type { Container } from '@uptime/host/containers/container';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { buildServerSummary } from '@uptime/host/reports/server-summary';
import { listUnits } from '@uptime/host/units/unit-commands';
import type { SshClient } from '@uptime/ssh/shared/types';
import { useEffect } from 'react';

import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { updateServerState } from '../../../engine/servers/server-states';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import type { ConnectionView } from './use-server-connection';
import { type ServerReading, useServerReading } from './use-server-reading';

async function readRunningUnitNames(
  _services: Services,
  client: SshClient,
  signal: AbortSignal,
): Promise<string[]> {
  const result = await listUnits(client, signal);
  if (result.status !== 'ok') return [];
  return result.units
    .filter(({ name, subState }) => name.endsWith('.service') && subState === 'running')
    .map(({ name }) => name);
}

/** Keeps what a screen reads over SSH for the Servers list and the monitor form. `containers` is null while none are listed. */
export function useStoredReading(
  { serverId, client, failure }: ConnectionView,
  { value: report, readAt }: ServerReading<DiagnosticsReport>,
  containers: readonly Container[] | null,
): void {
  const services = useServices();
  const hasSystemd = Array.isArray(report?.failedUnits);
  const runningUnitNames = useServerReading(hasSystemd ? client : null, readRunningUnitNames, {
    shouldPoll: false,
  }).lastValue;

  useEffect(() => {
    if (report === undefined || readAt === undefined) return;
    const sshReading = {
      ...buildServerSummary(report, containers),
      readAt,
      mountPoints: (report.disks ?? []).map(({ mountPoint }) => mountPoint),
      containerNames: (containers ?? []).map(({ name }) => name),
      publishedPorts: (containers ?? []).flatMap(({ name, publishedPorts }) =>
        publishedPorts.map((port) => ({ port, containerName: name })),
      ),
      unitNames: [...(report.failedUnits ?? []), ...(runningUnitNames ?? [])],
    };
    void awaitAndReportErrors(services, [updateServerState(services.database, serverId, { sshReading })]);
  }, [services, serverId, report, readAt, containers, runningUnitNames]);

  const isUnreachable = failure?.cause === 'unreachable';
  const isConnected = client !== null;
  useEffect(() => {
    if (!isUnreachable && !isConnected) return;
    const unreachableAt = isUnreachable ? services.clock.now() : null;
    void awaitAndReportErrors(services, [updateServerState(services.database, serverId, { unreachableAt })]);
  }, [services, serverId, isUnreachable, isConnected]);
}
