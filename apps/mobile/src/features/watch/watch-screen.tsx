import { FREE_LIMITS, getRemainingCount, hasPaidFeatures, type Plan } from '@uptime/core/entitlements';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { findReportMonitor, listServerChecks } from '@uptime/core/monitors/server-monitors';
import type { Server } from '@uptime/core/servers/server';
import { formatCount, formatCountSentence } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import type { ContainerListResult } from '@uptime/host/containers/container';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import FileCode from 'lucide-react-native/icons/file-code';
import Lock from 'lucide-react-native/icons/lock';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Banner } from '../../components/banner';
import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { ConfirmSheet } from '../../components/confirm-sheet';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { StackScreen } from '../../components/stack-screen';
import { PLAN_SETTING } from '../../engine/context/plan';
import { queryOwnMonitors } from '../../engine/plan/limited-items';
import { createToken } from '../../engine/runtime/random-ids';
import { openPaywall, useNavigateBack } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { fetchDesiredScript } from '../servers/actions/report-script';
import { loadContainers } from '../servers/actions/server-containers';
import { CONTAINER_NOTICES, UnlistedRuntimeBanners } from '../servers/components/container-notices';
import { ReadingStatus } from '../servers/components/reading-status';
import { ScriptSheet } from '../servers/components/script-sheet';
import { ServerGate } from '../servers/components/server-gate';
import { type ConnectionView, useServerConnection } from '../servers/hooks/use-server-connection';
import { type ServerReading, useDiagnostics, useServerReading } from '../servers/hooks/use-server-reading';
import { buildFirstScript, watchServer } from './actions/start-watching';
import { listDefaultKeys, listWatchOptions } from './actions/watch-options';
import { WatchChecklist } from './watch-checklist';

const CONSENT_MESSAGE = [
  'This writes one script to your home directory on the server, and adds one line to your crontab.',
  'The relay learns these monitors’ names and limits. Each minute it gets the server’s system name, load, memory and disks, the names and states of its containers and failed units, and sees the address that they come from.',
  'It gets no sign-in, process list or log.',
].join('\n\n');

interface WatchFormProps {
  server: Server;
  plan: Plan;
  monitors: readonly Monitor[];
}

/** Says why the checklist lacks containers. A server without a container runtime needs no notice. */
function ContainersNotice({
  connection,
  containers,
}: {
  connection: ConnectionView;
  containers: ServerReading<ContainerListResult>;
}): ReactNode {
  const result = containers.value;
  if (result === undefined) return <ReadingStatus connection={connection} reading={containers} />;
  if (result.status === 'ok') return <UnlistedRuntimeBanners runtimes={result.unlistedRuntimes} />;
  return result.status === 'not_installed' ? null : <Banner {...CONTAINER_NOTICES[result.status]} />;
}

function LimitBanner({
  remainingCount,
  addedCount,
}: {
  remainingCount: number;
  addedCount: number;
}): ReactNode {
  const instruction =
    remainingCount === 0
      ? 'All of them are in use. Delete one first.'
      : `There is room for ${remainingCount} more. Untick ${addedCount - remainingCount}.`;
  return (
    <Banner
      tone="accent"
      icon={Lock}
      title={`The free plan includes ${FREE_LIMITS.monitors} monitors`}
      message={instruction}
      action={{ label: 'See Pro', onPress: () => openPaywall('monitors') }}
    />
  );
}

function WatchForm({ server, plan, monitors }: WatchFormProps): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const showToast = useToast();
  const isPaid = hasPaidFeatures(plan);
  const connection = useServerConnection(server.id);
  const diagnostics = useDiagnostics(connection.client, { shouldPoll: false });
  const containers = useServerReading(isPaid ? connection.client : null, loadContainers, {
    shouldPoll: false,
  });
  const [chosenKeys, setChosenKeys] = useState<string[] | null>(null);
  const [openSheet, setOpenSheet] = useState<'script' | 'consent' | null>(null);
  const [errorMessage, setErrorMessage] = useState<string | null>(null);
  // The monitors appear in the database before the first run has succeeded, and must not change the checklist.
  const [submittedMonitors, setSubmittedMonitors] = useState<readonly Monitor[] | null>(null);

  const shownMonitors = submittedMonitors ?? monitors;
  const isWatched = findReportMonitor(shownMonitors, server.id) !== undefined;
  const containerList = containers.value?.status === 'ok' ? containers.value.containers : [];
  const report = diagnostics.value;
  const options = report
    ? listWatchOptions(report, containerList, listServerChecks(shownMonitors, server.id))
    : [];
  const remainingCount = getRemainingCount(plan, 'monitors', shownMonitors.length);
  const selectedKeys = chosenKeys ?? (isWatched ? [] : listDefaultKeys(options, remainingCount - 1));
  const configs = options.filter(({ key }) => selectedKeys.includes(key)).map(({ config }) => config);
  const addedCount = configs.length + (isWatched ? 0 : 1);
  const isOverLimit = addedCount > remainingCount;

  const watchAction = useAction(async () => {
    if (connection.client === null) return;
    setErrorMessage(null);
    setSubmittedMonitors(monitors);
    try {
      await watchServer(services, server, connection.client, configs);
    } catch (error) {
      setSubmittedMonitors(null);
      if (!(error instanceof UserFacingError)) throw error;
      services.haptics.playFeedback('error');
      return setErrorMessage(error.message);
    }
    services.haptics.playFeedback('success');
    showToast(formatCountSentence(addedCount, 'monitor', 'added'), 'success');
    navigateBack();
  });

  async function loadMaskedScript(): Promise<string> {
    const script = await fetchDesiredScript(services, server.id);
    return (script ?? buildFirstScript(services, server.id, createToken())).maskedText;
  }

  const footer = (
    <View style={styles.footer}>
      {errorMessage !== null && (
        <Banner tone="down" icon={CircleAlert} title="No monitors were added" message={errorMessage} />
      )}
      {report && isOverLimit && <LimitBanner remainingCount={remainingCount} addedCount={addedCount} />}
      <Button
        label={
          report === undefined || addedCount === 0
            ? 'Add monitors'
            : `Add ${formatCount(addedCount, 'monitor')}`
        }
        isDisabled={report === undefined || addedCount === 0 || isOverLimit}
        isLoading={watchAction.isRunning}
        onPress={isWatched || watchAction.isRunning ? watchAction.run : () => setOpenSheet('consent')}
      />
    </View>
  );
  return (
    <StackScreen isModal title={`Watch ${server.name}`} footer={footer}>
      <ScreenScroll>
        <ReadingStatus connection={connection} reading={diagnostics} />
        {report && (
          <>
            <AppText variant="caption" color="onSurfaceVariant" style={styles.introduction}>
              The server reports once a minute, so you are alerted wherever you are.
            </AppText>
            <WatchChecklist options={options} selectedKeys={selectedKeys} onChange={setChosenKeys} />
            {isPaid && <ContainersNotice connection={connection} containers={containers} />}
            <RowCard>
              {!isPaid && (
                <ListRow
                  title="Containers"
                  subtitle="Watching them is part of Pro"
                  leading={<Icon icon={Lock} />}
                  onPress={() => openPaywall('containers')}
                />
              )}
              <ListRow
                title="Read the script"
                subtitle="One file and one cron line. No sudo."
                leading={<Icon icon={FileCode} />}
                onPress={() => setOpenSheet('script')}
              />
            </RowCard>
          </>
        )}
      </ScreenScroll>
      <ScriptSheet
        isVisible={openSheet === 'script'}
        onClose={() => setOpenSheet(null)}
        loadText={loadMaskedScript}
      />
      <ConfirmSheet
        title={`Watch ${server.name}?`}
        message={CONSENT_MESSAGE}
        confirmLabel="Install and watch"
        isVisible={openSheet === 'consent'}
        onClose={() => setOpenSheet(null)}
        onConfirm={watchAction.run}
      />
    </StackScreen>
  );
}

export function WatchScreen(): ReactNode {
  const plan = useSetting(PLAN_SETTING);
  const monitors = useLiveQuery(queryOwnMonitors);
  if (plan === undefined || monitors === undefined) return <StackScreen isModal>{null}</StackScreen>;
  return <ServerGate>{(server) => <WatchForm server={server} plan={plan} monitors={monitors} />}</ServerGate>;
}

const styles = StyleSheet.create({ introduction: { paddingHorizontal: 4 }, footer: { gap: 8 } });
