import type { Server } from '@uptime/core/servers/server';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { listResourceWarnings } from '@uptime/host/diagnostics/resource-usage';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { FailedUnitsSection } from '../components/failed-units-section';
import { ReadingStatus, ReadingSubtitle } from '../components/reading-status';
import { ServerGate } from '../components/server-gate';
import { UsageGauges, UsageGaugesPlaceholder } from '../components/usage-gauges';
import { useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { useDiagnostics } from '../hooks/use-server-reading';
import { ReachabilitySection } from './reachability-section';
import { DisksSection, ProcessesSection, SystemSection } from './report-sections';

function ResourceWarningsBanner({ report }: { report: DiagnosticsReport }): ReactNode {
  const [worstFinding, ...otherFindings] = listResourceWarnings(report);
  if (worstFinding !== undefined) {
    return (
      <Banner
        {...STATUS_APPEARANCE[worstFinding.level === 'critical' ? 'down' : 'degraded']}
        title={worstFinding.text}
        message={otherFindings.map(({ text }) => text).join(' · ') || undefined}
      />
    );
  }
  if (report.cpuPercent === null || report.memory === null || !report.disks?.length) {
    return <Banner {...STATUS_APPEARANCE.unknown} title="This server reports only some figures" />;
  }
  return <Banner {...STATUS_APPEARANCE.up} title="CPU, memory and disks look fine" />;
}

function Diagnostics({ server }: { server: Server }): ReactNode {
  const connection = useServerConnection(server.id);
  const diagnostics = useDiagnostics(connection.client);
  const [refreshCount, setRefreshCount] = useState(0);
  const refreshAction = useServerRefresh(connection, [
    diagnostics.refresh,
    () => setRefreshCount(refreshCount + 1),
  ]);
  const report = diagnostics.value;
  return (
    <StackScreen
      title="Diagnostics"
      subtitle={<ReadingSubtitle serverName={server.name} readAt={diagnostics.readAt} />}
    >
      <ScreenScroll refreshAction={refreshAction}>
        <ReadingStatus
          connection={connection}
          reading={diagnostics}
          placeholder={<UsageGaugesPlaceholder />}
        />
        {report && (
          <>
            <ResourceWarningsBanner report={report} />
            <UsageGauges report={report} />
            <DisksSection report={report} />
            {report.failedUnits && <FailedUnitsSection serverId={server.id} unitNames={report.failedUnits} />}
            {report.topProcesses && <ProcessesSection processes={report.topProcesses} />}
            <SystemSection report={report} />
          </>
        )}
        <ReachabilitySection server={server} connection={connection} refreshCount={refreshCount} />
      </ScreenScroll>
    </StackScreen>
  );
}

export function DiagnosticsScreen(): ReactNode {
  return <ServerGate>{(server) => <Diagnostics server={server} />}</ServerGate>;
}
