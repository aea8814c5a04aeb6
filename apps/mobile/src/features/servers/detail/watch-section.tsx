import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { Server } from '@uptime/core/servers/server';
import { isScriptOutdated } from '@uptime/core/servers/server-state';
import type { WatchStatus } from '@uptime/core/servers/watch-status';
import { UserFacingError } from '@uptime/core/user-error';
import type { SshClient } from '@uptime/ssh/shared/types';
import { router } from 'expo-router';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import FileCode from 'lucide-react-native/icons/file-code';
import KeyRound from 'lucide-react-native/icons/key-round';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { CopyableText } from '../../../components/copyable-text';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { MenuSheet } from '../../../components/menu-sheet';
import { describeUnwatchEffects } from '../../../components/monitors/unwatch-text';
import { Spinner } from '../../../components/spinner';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { RELAY_CAPABILITIES_SETTING } from '../../../engine/context/relay-status';
import { rotatePingToken } from '../../../engine/edits/update-monitors';
import { useAction } from '../../../hooks/use-action';
import { useSetting } from '../../../hooks/use-live-query';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import {
  fetchDesiredScript,
  forgetInstalledScript,
  repairReportScript,
  syncReportScript,
} from '../actions/report-script';
import { RemovalCommandRows } from '../components/script-removal';
import { ScriptSheet } from '../components/script-sheet';
import { useWatchStatus, type WatchView } from '../hooks/use-watch-status';
import { stopWatching } from '../actions/stored-server';

interface StatusText {
  appearance: DisplayStatus;
  title: string;
  /** Null shows the age of the last report. */
  message: string | null;
}

const STATUS_TEXTS: Record<Exclude<WatchStatus, 'not_watched'>, StatusText> = {
  watching: { appearance: 'up', title: 'Watching', message: null },
  waiting: {
    appearance: 'pending',
    title: 'Waiting for cron',
    message: 'The script is installed. Its next report should arrive within two minutes.',
  },
  needs_scheduler: {
    appearance: 'degraded',
    title: 'Add it to the server’s scheduler',
    message: 'Have it run this command every minute, as the user that you sign in with.',
  },
  not_scheduled: {
    appearance: 'degraded',
    title: 'Cron isn’t running the script',
    message:
      'It reports only when the app starts it. Check that the cron service is running, and that this user may use it.',
  },
  silent: { appearance: 'down', title: 'Stopped reporting', message: null },
  outdated: {
    appearance: 'degraded',
    title: 'Not updated on the server yet',
    message: 'The script is written again when the app connects.',
  },
  removal_pending: {
    appearance: 'degraded',
    title: 'The script is still on the server',
    message: 'It is removed when the app connects. You can also run these commands there.',
  },
  paused: {
    appearance: 'paused',
    title: 'Its report monitor is paused',
    message: 'You get no alert if this server goes silent.',
  },
  locked: {
    appearance: 'locked',
    title: 'Its report monitor is locked',
    message: 'It is over the free plan’s limit, so you get no alert if this server goes silent.',
  },
  stale: { appearance: 'stale', title: 'No word from the relay', message: null },
  transferred: {
    appearance: 'unknown',
    title: 'Reports go to another phone',
    message: 'To get them on this phone instead, replace the token.',
  },
};

interface WatchSectionProps {
  server: Server;
  client: SshClient | null;
}

function openWatchScreen(serverId: string): void {
  router.navigate({ pathname: '/watch-server', params: { id: serverId } });
}

/** Writes an outdated script whenever the page is connected. The cause of a failure stays on screen. */
function useScriptUpdate({ server, client }: WatchSectionProps, { state }: WatchView) {
  const services = useServices();
  const showToast = useToast();
  const [errorMessage, setErrorMessage] = useState<string | null>(null);
  const updateAction = useAction(async (mode: 'sync' | 'repair') => {
    if (client === null) return;
    setErrorMessage(null);
    try {
      await (mode === 'sync' ? syncReportScript : repairReportScript)(services, server.id, client);
      if (mode === 'repair') showToast('The script works, and its report arrived.', 'success');
    } catch (error) {
      if (!(error instanceof UserFacingError)) throw error;
      setErrorMessage(error.message);
    }
  });
  const syncScript = useEffectEvent(() => updateAction.run('sync'));
  const isOutdated = isScriptOutdated(state);
  const desiredRevision = state.desiredScript?.revision;
  useEffect(() => {
    if (client !== null && isOutdated) syncScript();
  }, [client, isOutdated, desiredRevision]);
  return { updateAction, errorMessage };
}

interface WatchMenuProps {
  server: Server;
  view: WatchView;
  isVisible: boolean;
  onClose: () => void;
}

function WatchMenu({
  server,
  view: { serverMonitors, reportMonitor },
  ...menuProps
}: WatchMenuProps): ReactNode {
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'script' | 'token' | 'stop' | null>(null);
  const stopAction = useAction(() => stopWatching(services, server.id));
  const rotateAction = useAction(async () => reportMonitor && rotatePingToken(services, reportMonitor.id));
  return (
    <>
      <MenuSheet
        {...menuProps}
        title={`Reports of ${server.name}`}
        items={[
          { label: 'Watch more', icon: Plus, onPress: () => openWatchScreen(server.id) },
          { label: 'Read the script', icon: FileCode, onPress: () => setOpenSheet('script') },
          { label: 'Replace token', icon: KeyRound, onPress: () => setOpenSheet('token') },
          { label: 'Stop watching', icon: EyeOff, isDestructive: true, onPress: () => setOpenSheet('stop') },
        ]}
      />
      <ScriptSheet
        isVisible={openSheet === 'script'}
        onClose={() => setOpenSheet(null)}
        loadText={async () => (await fetchDesiredScript(services, server.id))?.maskedText ?? ''}
      />
      <ConfirmSheet
        title="Replace the token?"
        message="The relay refuses this server’s reports until the app has connected and written the new token."
        confirmLabel="Replace"
        isVisible={openSheet === 'token'}
        onClose={() => setOpenSheet(null)}
        onConfirm={rotateAction.run}
      />
      <ConfirmSheet
        title={`Stop watching ${server.name}?`}
        message={describeUnwatchEffects(serverMonitors, reportMonitor ? [reportMonitor] : []) ?? ''}
        confirmLabel="Remove script and monitors"
        isDestructive
        isVisible={openSheet === 'stop'}
        onClose={() => setOpenSheet(null)}
        onConfirm={stopAction.run}
      />
    </>
  );
}

function WatchCard({
  view,
  text,
  ...props
}: WatchSectionProps & { view: WatchView; text: StatusText }): ReactNode {
  const { server, client } = props;
  const { status, state } = view;
  const services = useServices();
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const { updateAction, errorMessage } = useScriptUpdate(props, view);
  const forgetAction = useAction(() => forgetInstalledScript(services, server.id));
  const manualSchedule = status === 'needs_scheduler' ? state.installedScript?.manualSchedule : null;
  const reportedAt = state.lastReport?.receivedAt;
  const hasFailedUpdate = errorMessage !== null && status !== 'watching';
  const canRepair = client !== null && (hasFailedUpdate || status === 'silent' || status === 'not_scheduled');

  const ageText = reportedAt !== undefined && (
    <TimeText
      variant="caption"
      color="onSurfaceVariant"
      getText={(now) => `Last report ${formatAge(reportedAt, now)}`}
    />
  );
  return (
    <RowCard>
      <ListRow
        title={text.title}
        subtitle={
          text.message === null ? ageText : [manualSchedule?.reason, text.message].filter(Boolean).join(' ')
        }
        leading={<IconBadge {...STATUS_APPEARANCE[text.appearance]} />}
        trailing={updateAction.isRunning ? <Spinner /> : undefined}
        onPress={status === 'removal_pending' ? undefined : () => setIsMenuOpen(true)}
      />
      {manualSchedule && <CopyableText label="Command" text={manualSchedule.command} />}
      {canRepair && (
        <ListRow
          title={hasFailedUpdate ? 'Try again' : 'Reinstall and test'}
          titleColor="primary"
          subtitle={errorMessage}
          trailing={null}
          onPress={() => updateAction.run(isScriptOutdated(state) ? 'sync' : 'repair')}
        />
      )}
      {status === 'removal_pending' && !updateAction.isRunning && (
        <>
          <RemovalCommandRows serverId={server.id} />
          <ListRow
            title="I have removed it"
            titleColor="primary"
            trailing={null}
            onPress={forgetAction.run}
          />
        </>
      )}
      <WatchMenu server={server} view={view} isVisible={isMenuOpen} onClose={() => setIsMenuOpen(false)} />
    </RowCard>
  );
}

export function WatchSection(props: WatchSectionProps): ReactNode {
  const view = useWatchStatus(props.server.id);
  const capabilities = useSetting(RELAY_CAPABILITIES_SETTING);
  if (view === undefined) return null;
  if (view.status !== 'not_watched')
    return <WatchCard {...props} view={view} text={STATUS_TEXTS[view.status]} />;
  if (!capabilities?.serverReports) return null;
  return (
    <RowCard>
      <ListRow
        title="Watch this server"
        subtitle="Alerts for its disks, containers and services, wherever you are"
        leading={<IconBadge icon={Eye} tone="accent" />}
        onPress={() => openWatchScreen(props.server.id)}
      />
    </RowCard>
  );
}
