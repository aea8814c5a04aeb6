import type { Integration } from '@uptime/core/monitors/integration';
import { parseTargetAddress } from '@uptime/core/servers/link-suggestions';
import Pencil from 'lucide-react-native/icons/pencil';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { ActionTiles } from '../../../components/action-tiles';
import { AppText } from '../../../components/app-text';
import { RowCard } from '../../../components/card';
import { DetailHeader } from '../../../components/detail-header';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { getProviderUrl } from '../../../engine/integrations/provider-address';
import { type Action, useAction } from '../../../hooks/use-action';
import { useServices } from '../../../services/services-context';
import { ServerPickerRow } from '../../servers/components/server-picker-row';
import { updateIntegration } from '../actions/update-integration';
import { IntegrationPill, useLastSyncText } from '../components/status-labels';
import type { IntegrationStatus } from '../components/use-integration-statuses';
import { RealTimeBanner } from './real-time-banner';
import { RealTimeSection } from './real-time-section';
import { openEditForm, SyncBanner } from './sync-banner';
import { WebhookSetup } from './webhook-setup';

interface IntegrationOverviewProps {
  status: IntegrationStatus;
  syncAction: Action<[]>;
  onRemove: () => void;
}

function DefaultServerSection({
  integration: { id, serverId, baseUrl },
}: {
  integration: Integration;
}): ReactNode {
  const services = useServices();
  const linkAction = useAction((newId: string | null) =>
    updateIntegration(services, id, { serverId: newId }),
  );
  return (
    <Section
      title="Where to fix it"
      footer="Its incidents lead to this server. A monitor’s own page can choose another."
    >
      <RowCard>
        <ServerPickerRow
          serverId={serverId}
          host={parseTargetAddress(baseUrl ?? '')?.host ?? null}
          onChange={linkAction.run}
        />
      </RowCard>
    </Section>
  );
}

export function IntegrationOverview({ status, syncAction, onRemove }: IntegrationOverviewProps): ReactNode {
  const { integration } = status;
  const { name, isLocked } = integration;
  const hasRelay = useServices().config.relayUrl !== null;
  const lastSyncText = useLastSyncText(integration);
  const [isSetupOpen, setIsSetupOpen] = useState(false);
  const openSetup = (): void => setIsSetupOpen(true);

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
      {` · ${lastSyncText}`}
    </>
  );
  return (
    <>
      <DetailHeader title={name} pill={<IntegrationPill pill={status.pill} />} subtitle={subtitle} />
      <ActionTiles
        tiles={[
          ...(isLocked ? [] : [syncTile]),
          { label: 'Edit', icon: Pencil, onPress: () => openEditForm(integration) },
          { label: 'Remove', icon: Trash, onPress: onRemove },
        ]}
      />
      <SyncBanner status={status} />
      <RealTimeBanner status={status} syncAction={syncAction} onOpenSetup={openSetup} />
      {hasRelay && !isLocked && <RealTimeSection status={status} onOpenSetup={openSetup} />}
      <DefaultServerSection integration={integration} />
      <Sheet title="Set up the webhook" isVisible={isSetupOpen} onClose={() => setIsSetupOpen(false)}>
        <WebhookSetup integration={integration} />
      </Sheet>
    </>
  );
}
