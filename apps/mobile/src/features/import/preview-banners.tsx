import type { NetworkState } from '@uptime/core/monitors/allowed-networks';
import { formatCount } from '@uptime/core/text';
import Info from 'lucide-react-native/icons/info';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Wifi from 'lucide-react-native/icons/wifi';
import type { ReactNode } from 'react';

import { AppText } from '../../components/app-text';
import { Banner } from '../../components/banner';
import { openPaywall } from '../../hooks/navigation';
import type { ImportPreview } from './actions/build-preview';
import { FORMAT_DETAILS } from './actions/source-formats';

function describeCounts({ newItems, existingItems, rejectedItems, warnings }: ImportPreview): string {
  const parts = [`${newItems.length} new`];
  if (existingItems.length > 0) parts.push(`${existingItems.length} already added`);
  if (rejectedItems.length > 0) parts.push(`${rejectedItems.length} can’t be imported`);
  if (warnings.length > 0) parts.push('some settings are left out');
  return parts.join(' · ');
}

export function PreviewSummary({
  preview,
  remainingCount,
}: {
  preview: ImportPreview;
  remainingCount: number;
}): ReactNode {
  return (
    <>
      <AppText variant="caption" color="onSurfaceVariant">
        {`${FORMAT_DETAILS[preview.format].title}: ${describeCounts(preview)}`}
      </AppText>
      {preview.newItems.length > remainingCount && (
        <Banner
          tone="accent"
          icon={Sparkles}
          title={
            remainingCount === 0
              ? 'The free plan is full'
              : `${formatCount(remainingCount, 'free monitor')} left`
          }
          message={remainingCount === 0 ? 'Pro has no limit.' : 'Choose which to import, or get Pro for all.'}
          action={{ label: 'Upgrade', onPress: () => openPaywall('monitors') }}
        />
      )}
    </>
  );
}

export function LocalAddressBanner({ wifi }: { wifi: NetworkState['wifi'] }): ReactNode {
  const message =
    wifi === null
      ? 'Each will be checked only from the Wi-Fi network on which it is first up.'
      : `They will be checked only from ${wifi.ssid === null ? 'this Wi-Fi network' : `“${wifi.ssid}”`}.`;
  return <Banner tone="neutral" icon={Wifi} title="Some addresses are local" message={message} />;
}

export function LeftOutBanner({ warnings }: { warnings: readonly string[] }): ReactNode {
  return (
    warnings.length > 0 && (
      <Banner tone="neutral" icon={Info} title="Left out" message={warnings.join('\n')} />
    )
  );
}
