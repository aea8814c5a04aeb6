import type { Integration } from '@uptime/core/monitors/integration';
import Pencil from 'lucide-react-native/icons/pencil';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';

import { ActionTiles } from '../../../components/action-tiles';
import { AppText } from '../../../components/app-text';
import { DetailHeader } from '../../../components/detail-header';
import { getProviderUrl } from '../../../engine/integrations/provider-address';
import type { Action } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { SyncStatusPill } from '../components/sync-status';
import { useIntegrationStatus } from '../components/use-integration-status';
import { RealTimeSection } from './real-time-section';
import { openEditForm, SyncBanner } from './sync-banner';

interface IntegrationOverviewProps {
  integration: Integration;
  syncAction: Action<[]>;
  onRemove: () => void;
}

export function IntegrationOverview({
  integration,
  syncAction,
  onRemove,
}: IntegrationOverviewProps): ReactNode {
  const { name, isLocked } = integration;
  const hasRelay = useServices().config.relayUrl !== null;
  const status = useIntegrationStatus(integration);
  if (status === undefined) return null;

  const syncTile = {
    label: 'Sync now',
    icon: RefreshCw,
    isLoading: syncAction.isRunning,
    onPress: syncAction.run,
  };
  const subtitle = (
    <>
      <AppText variant="caption" color="onSurfaceVariant" isMono>
        {getProviderUrl(integration).replace(/^https?:\/\//, '')}
      </AppText>
      {` · ${status.lastSyncText}`}
    </>
  );
  return (
    <>
      <DetailHeader
        title={name}
        pill={<SyncStatusPill syncStatus={status.syncStatus} />}
        subtitle={subtitle}
      />
      <ActionTiles
        tiles={[
          ...(isLocked ? [] : [syncTile]),
          { label: 'Edit', icon: Pencil, onPress: () => openEditForm(integration) },
          { label: 'Remove', icon: Trash, onPress: onRemove },
        ]}
      />
      <SyncBanner integration={integration} status={status} />
      {hasRelay && !isLocked && <RealTimeSection integration={integration} status={status} />}
    </>
  );
}
