import type { Configuration } from '@uptime/core/export/export-format';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Smartphone from 'lucide-react-native/icons/smartphone';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useEffect, useState } from 'react';

import { Banner, type BannerProps } from '../../components/banner';
import { fetchTransferPreview, type TransferPreview } from '../../engine/relay/device-transfer';
import { useNetworkState } from '../../hooks/use-network-state';
import { useServices } from '../../services/services-context';

function describeTransfer({ holder }: TransferPreview, content: Configuration): BannerProps | null {
  const hasUrls =
    content.monitors.some(({ config }) => isInboundConfig(config)) ||
    content.integrations.some(({ hasWebhook }) => hasWebhook);
  switch (holder) {
    case 'backup_phone':
      return {
        tone: 'accent',
        icon: Smartphone,
        title: 'Alerts move to this phone',
        message: `Your previous phone stops getting the relay’s alerts.${hasUrls ? ' Heartbeat and webhook URLs keep working.' : ''}`,
      };
    case 'other_phone':
      return {
        tone: 'degraded',
        icon: TriangleAlert,
        title: hasUrls ? 'Its URLs stay with another phone' : 'Another phone has taken over',
        message: `That phone keeps its ${hasUrls ? 'heartbeat and webhook URLs and its ' : ''}relay checks${content.contacts.length > 0 ? ', so contacts can be told twice' : ''}. To move them here, make a new backup on it.`,
      };
    case 'unknown':
      return {
        tone: 'neutral',
        icon: CloudOff,
        title: 'Couldn’t ask the alert relay',
        message: `${hasUrls ? 'Heartbeat and webhook URLs' : 'Its alerts'} move here once it answers, unless another phone has already taken them over.`,
      };
    case 'this_phone':
    case 'none':
      return null;
  }
}

interface TransferNoticeProps {
  backupUuid: string;
  content: Configuration;
}

/** Says what a restore does to the backup's alerts on the relay. It asks again when the network returns. */
export function TransferNotice({ backupUuid, content }: TransferNoticeProps): ReactNode {
  const services = useServices();
  const isConnected = useNetworkState()?.isConnected;
  const [preview, setPreview] = useState<TransferPreview>();
  useEffect(() => {
    if (isConnected === undefined) return;
    let isCurrent = true;
    void fetchTransferPreview(services, backupUuid)
      .catch((error: unknown): TransferPreview => {
        services.crashReporter.reportError(error);
        return { holder: 'unknown' };
      })
      .then((fetchedPreview) => isCurrent && setPreview(fetchedPreview));
    return () => void (isCurrent = false);
  }, [services, backupUuid, isConnected]);

  if (services.config.relayUrl === null) return null;
  if (preview === undefined)
    return <Banner tone="neutral" icon={Smartphone} title="Checking which phone has its alerts" isLoading />;
  const bannerProps = describeTransfer(preview, content);
  return bannerProps && <Banner {...bannerProps} />;
}
