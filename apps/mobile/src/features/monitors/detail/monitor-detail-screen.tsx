import { getEvaluator } from '@uptime/core/monitors/evaluator';
import { isCheckConfig, isInboundConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { isReportMonitor, isServerReading } from '@uptime/core/monitors/server-monitors';
import { Stack, useLocalSearchParams } from 'expo-router';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { type ReactNode, useState } from 'react';

import { DoubleTapGuard } from '../../../components/double-tap-guard';
import { LoadingState } from '../../../components/empty-state';
import { IconButton } from '../../../components/icon-button';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { UnverifiedBanner } from '../../../components/monitors/unverified-banner';
import { ConnectionBanner } from '../../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { queryStatusChanges } from '../../../database/tables/check-results';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { navigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useRefreshAction } from '../../../hooks/use-refresh-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { InactiveProfilesBanner } from '../../automation/profiles/inactive-profiles-banner';
import { JobRunBanner } from '../ping-setup/job-run-banner';
import { PingSetup } from '../ping-setup/ping-setup';
import { CauseBanner } from './cause-banner';
import { ChartCard } from './chart-card';
import { LinkSection } from './link-section';
import { LocationBanner } from './location-banner';
import { MonitorActions } from './monitor-actions';
import { MonitorHeader } from './monitor-header';
import { DetailsSection, HistorySection, IncidentsSection } from './monitor-sections';
import { type MonitorSheetName, MonitorSheets } from './monitor-sheets';
import { ReadingSection, ScriptBanner } from './server-sections';
import { FlappingBanner, MutedBanner, StatusBanner } from './status-banner';
import { UptimeCard } from './uptime-card';
import { type MonitorDetail, useMonitorDetail } from './use-monitor-detail';
import { useMonitorTimeline } from './use-monitor-timeline';

// Several status changes can belong to one row of History.
const MAX_CHANGE_COUNT = 30;
// On iOS 26 a swipe to the right anywhere goes back by default, including one that reads the chart.
const SCREEN_OPTIONS = { fullScreenGestureEnabled: false };

function MonitorContent({ detail, onMute }: { detail: MonitorDetail; onMute: () => void }): ReactNode {
  const { monitor, status, context, now } = detail;
  const { id, config } = monitor;
  const changes = useLiveQuery((database) => queryStatusChanges(database, id, MAX_CHANGE_COUNT), [id]);
  const timeline = useMonitorTimeline(detail, changes, changes?.length === MAX_CHANGE_COUNT);
  const refreshAction = useRefreshAction();
  if (timeline === undefined) return <LoadingState />;

  const { incidents } = timeline;
  const hasLatency =
    config.type === 'external'
      ? timeline.hours.some(({ latencyCount }) => latencyCount > 0)
      : isCheckConfig(config) && config.type !== 'domain';
  const pingSetup = isInboundConfig(config) && !isReportMonitor(monitor) && (
    <PingSetup config={config} monitorId={id} isCollapsible={monitor.state.checkedAt !== null} />
  );
  // Until the first ping, setting up the job is the only thing to do.
  const isSetupFirst = monitor.state.checkedAt === null && !monitor.isPaused;
  return (
    <ScreenScroll refreshAction={refreshAction}>
      <MonitorHeader detail={detail} timeline={timeline} />
      <MonitorActions detail={detail} onMute={onMute} />
      <ConnectionBanner usesRelay={getEvaluator(monitor, context.integrations) === 'relay'} monitorId={id} />
      <UnsentChangesBanner subjectIds={[id, monitor.groupId]} />
      <LocationBanner monitor={monitor} />
      <UnverifiedBanner monitors={[monitor]} />
      <ScriptBanner monitor={monitor} />
      <StatusBanner detail={detail} openIncident={incidents.find(({ resolvedAt }) => resolvedAt === null)} />
      {status === monitor.state.status && <CauseBanner monitor={monitor} />}
      {status === monitor.state.status && <JobRunBanner monitor={monitor} />}
      <FlappingBanner detail={detail} latestIncident={incidents[0]} />
      <MutedBanner detail={detail} />
      <InactiveProfilesBanner profileIds={monitor.profileIds} />
      {isSetupFirst && pingSetup}
      {isReadingConfig(config) && <ReadingSection detail={detail} timeline={timeline} config={config} />}
      <UptimeCard timeline={timeline} now={now} />
      {hasLatency && <ChartCard detail={detail} timeline={timeline} metric="latency" />}
      {!isSetupFirst && pingSetup}
      <HistorySection monitorId={id} entries={timeline.entries} />
      <IncidentsSection incidents={incidents} now={now} />
      {!isServerReading(monitor) && <LinkSection detail={detail} />}
      <DetailsSection detail={detail} />
    </ScreenScroll>
  );
}

function MonitorPage({ monitorId }: { monitorId: string }): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const detail = useMonitorDetail(monitorId);
  const [visibleSheet, setVisibleSheet] = useState<MonitorSheetName | null>(null);
  // Stays true during the back transition, which must not show "not found".
  const [wasDeleteRequested, setWasDeleteRequested] = useState(false);
  const deleteAction = useAction(async () => {
    setWasDeleteRequested(true);
    navigateBack();
    await deleteMonitors(services, [monitorId]);
    showToast('The monitor was deleted.', 'success');
  });

  if (detail === null && !wasDeleteRequested) return <MissingItemScreen itemName="Monitor" />;
  if (!detail) {
    return (
      <StackScreen>
        <LoadingState />
      </StackScreen>
    );
  }
  return (
    <StackScreen
      contentTitle={detail.monitor.name}
      action={<IconButton icon={Ellipsis} label="More actions" onPress={() => setVisibleSheet('menu')} />}
    >
      <MonitorContent detail={detail} onMute={() => setVisibleSheet('mute')} />
      <DoubleTapGuard contentKey={detail.monitor.isPaused} />
      <MonitorSheets
        monitor={detail.monitor}
        visibleSheet={visibleSheet}
        setVisibleSheet={setVisibleSheet}
        onDelete={deleteAction.run}
      />
    </StackScreen>
  );
}

export function MonitorDetailScreen(): ReactNode {
  const { id } = useLocalSearchParams<{ id: string }>();
  return (
    <>
      <Stack.Screen options={SCREEN_OPTIONS} />
      <MonitorPage key={id} monitorId={id} />
    </>
  );
}
