import { hasPaidFeatures } from '@uptime/core/entitlements';
import { DISPLAY_STATUS_LABELS } from '@uptime/core/monitors/display-status';
import type { Server } from '@uptime/core/servers/server';
import { DAY_MS, formatDuration, SECOND_MS } from '@uptime/core/time';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { router } from 'expo-router';
import Activity from 'lucide-react-native/icons/activity';
import Container from 'lucide-react-native/icons/container';
import Power from 'lucide-react-native/icons/power';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';

import { ActionTiles } from '../../../components/action-tiles';
import { AppText } from '../../../components/app-text';
import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { DetailHeader, StatusPill } from '../../../components/detail-header';
import { ListRow } from '../../../components/list-row';
import { ScreenScroll } from '../../../components/screen-scroll';
import { Section } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { STATUS_APPEARANCE, StatusIcon } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { openContainers, openPaywall } from '../../../hooks/navigation';
import { useSetting } from '../../../hooks/use-live-query';
import { loadContainers } from '../actions/server-containers';
import { formatSshAddress } from '../actions/ssh-address';
import { SavedCommandsSection } from '../commands/saved-commands-section';
import { FAILURE_APPEARANCE } from '../components/connection-failure-notice';
import { CONTAINER_NOTICES } from '../components/container-notices';
import { FailedUnitsSection } from '../components/failed-units-section';
import { ReadingStatus } from '../components/reading-status';
import { ServerGate } from '../components/server-gate';
import { ServerMenu } from '../components/server-menu';
import { UsageGauges, UsageGaugesPlaceholder } from '../components/usage-gauges';
import { type LinkedMonitor, useLinkedMonitors } from '../hooks/use-linked-monitors';
import { useOpenTerminal } from '../hooks/use-open-terminal';
import { type ConnectionView, useServerConnection, useServerRefresh } from '../hooks/use-server-connection';
import { useDiagnostics, useServerReading } from '../hooks/use-server-reading';
import { useStoredReading } from '../hooks/use-stored-reading';
import { ContainersSection } from './containers-section';
import { LoginMessageSection } from './login-message-section';
import { useWake, WakeBanner } from './wake-banner';
import { WatchSection } from './watch-section';

interface ServerHeaderProps {
  server: Server;
  connection: ConnectionView;
  report: DiagnosticsReport | undefined;
}

function ConnectionPill({ connection: { client, failure } }: { connection: ConnectionView }): ReactNode {
  if (client !== null) return <StatusPill {...STATUS_APPEARANCE.up} label="Connected" />;
  if (failure === null) return <StatusPill {...STATUS_APPEARANCE.pending} label="Connecting" />;
  const { tone, icon } = FAILURE_APPEARANCE[failure.cause];
  return (
    <StatusPill
      tone={tone}
      icon={icon}
      label={failure.cause === 'host_key_changed' ? 'Blocked' : 'Not connected'}
    />
  );
}

function formatShortUptime(uptimeMs: number): string {
  return uptimeMs < DAY_MS ? formatDuration(uptimeMs) : `${Math.floor(uptimeMs / DAY_MS)}d`;
}

export function ServerHeader({ server, connection, report }: ServerHeaderProps): ReactNode {
  return (
    <DetailHeader
      title={server.name}
      pill={<ConnectionPill connection={connection} />}
      subtitle={
        <>
          <AppText variant="footnote" color="onSurfaceVariant" isMono>
            {formatSshAddress(server)}
          </AppText>
          {report?.osName ? ` · ${report.osName}` : null}
          {report?.uptimeSec ? ` · up ${formatShortUptime(report.uptimeSec * SECOND_MS)}` : null}
        </>
      }
    />
  );
}

/** Formats as "Down · Refused · 12s ago". */
function formatMonitorStatus({ monitor: { state }, status }: LinkedMonitor, now: number): string {
  const summary = status === state.status ? state.summary : null;
  const age = state.checkedAt === null ? null : formatAge(state.checkedAt, now);
  return [DISPLAY_STATUS_LABELS[status], summary, age].filter(Boolean).join(' · ');
}

export function LinkedMonitorsSection({ serverId }: { serverId: string }): ReactNode {
  const entries = useLinkedMonitors()?.filter(({ monitor }) => monitor.serverId === serverId);
  if (entries === undefined) return null;
  return (
    <Section title="Monitors">
      <RowCard>
        {entries.length === 0 && (
          <ListRow
            title="None linked"
            subtitle="Choose this server on a monitor’s or an integration’s page, and its incidents lead here."
          />
        )}
        {entries.map((entry) => (
          <ListRow
            key={entry.monitor.id}
            title={entry.monitor.name}
            leading={<StatusIcon status={entry.status} />}
            subtitle={
              <TimeText
                variant="caption"
                color="onSurfaceVariant"
                getText={(now) => formatMonitorStatus(entry, now)}
              />
            }
            onPress={() => router.navigate({ pathname: '/monitor/[id]', params: { id: entry.monitor.id } })}
          />
        ))}
      </RowCard>
    </Section>
  );
}

function ServerDetail({ server }: { server: Server }): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const isPaid = plan !== undefined && hasPaidFeatures(plan);
  const needsUpgrade = plan !== undefined && !isPaid;
  const connection = useServerConnection(server.id);
  const diagnostics = useDiagnostics(connection.client);
  const containers = useServerReading(isPaid ? connection.client : null, loadContainers);
  useStoredReading(
    connection,
    diagnostics,
    containers.value?.status === 'ok' ? containers.value.containers : null,
  );
  const refreshAction = useServerRefresh(connection, [diagnostics.refresh, containers.refresh]);
  const openTerminal = useOpenTerminal();
  const { wakeState, wakeAction, cancelWake } = useWake(server);

  return (
    <StackScreen contentTitle={server.name} action={<ServerMenu server={server} />}>
      <ScreenScroll refreshAction={refreshAction}>
        <ServerHeader server={server} connection={connection} report={diagnostics.value} />
        <ActionTiles
          tiles={[
            { label: 'Terminal', icon: SquareTerminal, onPress: () => openTerminal(server.id) },
            {
              label: 'Containers',
              icon: Container,
              isLocked: needsUpgrade,
              onPress: () => (needsUpgrade ? openPaywall('containers') : openContainers(server.id)),
            },
            {
              label: 'Diagnostics',
              icon: Activity,
              onPress: () =>
                router.navigate({ pathname: '/server/[id]/diagnostics', params: { id: server.id } }),
            },
            { label: 'Wake', icon: Power, isLocked: needsUpgrade, onPress: wakeAction.run },
          ]}
        />
        {(connection.client === null || wakeState.status !== 'timed_out') && (
          <WakeBanner server={server} state={wakeState} onRetry={wakeAction.run} onCancel={cancelWake} />
        )}
        {wakeState.status !== 'waiting' && (
          <ReadingStatus
            connection={connection}
            reading={diagnostics}
            placeholder={<UsageGaugesPlaceholder />}
          />
        )}
        {diagnostics.value && <UsageGauges report={diagnostics.value} />}
        <WatchSection server={server} client={connection.client} />
        {isPaid && <ContainersSection connection={connection} containers={containers} />}
        {needsUpgrade && diagnostics.value && (
          <Banner
            {...CONTAINER_NOTICES.paid_feature}
            action={{ label: 'See Pro', onPress: () => openPaywall('containers') }}
          />
        )}
        {diagnostics.value?.failedUnits && (
          <FailedUnitsSection serverId={server.id} unitNames={diagnostics.value.failedUnits} />
        )}
        <SavedCommandsSection server={server} onFinished={refreshAction.run} />
        <LinkedMonitorsSection serverId={server.id} />
        <LoginMessageSection banner={connection.client?.banner ?? ''} />
      </ScreenScroll>
    </StackScreen>
  );
}

export function ServerDetailScreen(): ReactNode {
  return <ServerGate>{(server) => <ServerDetail server={server} />}</ServerGate>;
}
