import type { Container } from '@uptime/host/containers/container';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { buildServerSummary } from '@uptime/host/reports/server-summary';
import { useEffect } from 'react';

import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import { updateServerState } from '../../../engine/servers/server-states';
import { useServices } from '../../../services/services-context';
import type { ConnectionView } from './use-server-connection';
import type { ServerReading } from './use-server-reading';

/** Keeps what a screen reads over SSH for the Servers list. `containers` is null while none are listed. */
export function useStoredReading(
  { serverId, client, failure }: ConnectionView,
  { value: report, readAt }: ServerReading<DiagnosticsReport>,
  containers: readonly Container[] | null,
): void {
  const services = useServices();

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
      failedUnits: report.failedUnits ?? [],
    };
    void awaitAndReportErrors(services, [updateServerState(services.database, serverId, { sshReading })]);
  }, [services, serverId, report, readAt, containers]);

  const isUnreachable = failure?.cause === 'unreachable';
  const isConnected = client !== null;
  useEffect(() => {
    if (!isUnreachable && !isConnected) return;
    const unreachableAt = isUnreachable ? services.clock.now() : null;
    void awaitAndReportErrors(services, [updateServerState(services.database, serverId, { unreachableAt })]);
  }, [services, serverId, isUnreachable, isConnected]);
}
