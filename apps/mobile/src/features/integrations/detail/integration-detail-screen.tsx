import {
  DISPLAY_STATUS_LABELS,
  DISPLAY_STATUS_ORDER,
  type DisplayStatus,
} from '@uptime/core/monitors/display-status';
import type { Integration } from '@uptime/core/monitors/integration';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { countStatuses, formatStatusCounts, getMonitorSummary } from '@uptime/core/monitors/monitor-summary';
import { formatCount, sortByName } from '@uptime/core/text';
import { MINUTE_MS } from '@uptime/core/time';
import { PROVIDERS } from '@uptime/providers/registry';
import { router, useLocalSearchParams } from 'expo-router';
import Inbox from 'lucide-react-native/icons/inbox';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Banner } from '../../../components/banner';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { LoadingState } from '../../../components/empty-state';
import { ListRow } from '../../../components/list-row';
import { PagedRowList } from '../../../components/paged-row-list';
import { SectionHeader } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { STATUS_APPEARANCE, StatusIcon } from '../../../components/status-appearance';
import { refreshIntegration } from '../../../engine/polling/sync-integrations';
import { navigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useServices } from '../../../services/services-context';
import { hideAbsentMonitors, removeIntegration } from '../actions/update-integration';
import { IntegrationLoader } from '../components/integration-loader';
import { useIntegrationStatuses } from '../components/use-integration-statuses';
import { IntegrationOverview } from './integration-overview';

function UnlistedBanner({
  integrationId,
  monitorIds,
}: {
  integrationId: string;
  monitorIds: string[];
}): ReactNode {
  const services = useServices();
  const hideAction = useAction(() => hideAbsentMonitors(services, integrationId, monitorIds));
  return (
    <Banner
      {...STATUS_APPEARANCE.unlisted}
      title={`${formatCount(monitorIds.length, 'monitor')} not listed`}
      message="Hiding a monitor closes its incident. It returns with its history when it is listed again."
      action={{ label: monitorIds.length === 1 ? 'Hide it' : 'Hide them', onPress: hideAction.run }}
      isLoading={hideAction.isRunning}
    />
  );
}

interface MonitorRowProps {
  monitor: Monitor;
  status: DisplayStatus;
  now: number;
}

export function MonitorRow({ monitor, status, now }: MonitorRowProps): ReactNode {
  const { id, name, state } = monitor;
  const detail = status === 'down' || status === 'degraded' ? state.detail : '';
  return (
    <ListRow
      title={name}
      subtitle={detail}
      value={getMonitorSummary(monitor, status, now)}
      leading={<StatusIcon status={status} />}
      aria-label={[name, DISPLAY_STATUS_LABELS[status], detail].filter((text) => text !== '').join(', ')}
      onPress={() => router.navigate({ pathname: '/monitor/[id]', params: { id } })}
    />
  );
}

function IntegrationContent({
  integration,
  onRemove,
}: {
  integration: Integration;
  onRemove: () => void;
}): ReactNode {
  const { id } = integration;
  const services = useServices();
  const integrationStatus = useIntegrationStatuses()?.find((other) => other.integration.id === id);
  const now = useCurrentTime(MINUTE_MS);
  const syncAction = useAction(() => refreshIntegration(services, id));
  if (integrationStatus === undefined) return <LoadingState />;

  const rowsByName = sortByName(integrationStatus.monitorRows);
  const rows = DISPLAY_STATUS_ORDER.flatMap((status) => rowsByName.filter((row) => row.status === status));
  const unlistedIds = rows.filter(({ status }) => status === 'unlisted').map((row) => row.id);
  const header = (
    <View style={styles.header}>
      <IntegrationOverview status={integrationStatus} syncAction={syncAction} onRemove={onRemove} />
      <View style={styles.monitorsHeader}>
        <SectionHeader
          title="Monitors"
          detail={formatStatusCounts(countStatuses(rows.map(({ status }) => status)))}
        />
      </View>
      {unlistedIds.length > 0 && <UnlistedBanner integrationId={id} monitorIds={unlistedIds} />}
      {rows.length === 0 && (
        <Banner
          tone="neutral"
          icon={Inbox}
          title="No monitors listed"
          message={`Add them in ${PROVIDERS[integration.provider].displayName}. They appear here after the next sync.`}
        />
      )}
    </View>
  );
  return (
    <PagedRowList
      rows={rows}
      header={header}
      refreshAction={syncAction}
      renderRow={({ monitor, status }) => <MonitorRow monitor={monitor} status={status} now={now} />}
    />
  );
}

function IntegrationDetail({ integration }: { integration: Integration }): ReactNode {
  const services = useServices();
  const [isConfirming, setIsConfirming] = useState(false);
  const removeAction = useAction(() => {
    navigateBack();
    return removeIntegration(services, integration.id);
  });
  return (
    <StackScreen contentTitle={integration.name}>
      <IntegrationContent integration={integration} onRemove={() => setIsConfirming(true)} />
      <ConfirmSheet
        title={`Remove ${integration.name}?`}
        message={`Its key, monitors, history and incidents are deleted from this app. Nothing changes in ${PROVIDERS[integration.provider].displayName}.`}
        confirmLabel="Remove integration"
        isDestructive
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={removeAction.run}
      />
    </StackScreen>
  );
}

export function IntegrationDetailScreen(): ReactNode {
  const { id = '' } = useLocalSearchParams();
  return (
    <IntegrationLoader id={id}>
      {(integration) => <IntegrationDetail integration={integration} />}
    </IntegrationLoader>
  );
}

const styles = StyleSheet.create({
  header: { gap: 12, paddingVertical: 8 },
  monitorsHeader: { marginTop: 4 },
});
