import { formatCount } from '@uptime/core/text';
import FileCheck from 'lucide-react-native/icons/file-check';
import Info from 'lucide-react-native/icons/info';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Wifi from 'lucide-react-native/icons/wifi';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { getIdentifiableWifi } from '../../engine/checks/default-networks';
import { openPaywall } from '../../hooks/navigation';
import { useNetworkState } from '../../hooks/use-network-state';
import type { ImportPreview } from './actions/build-preview';
import { FORMAT_DETAILS } from './actions/source-formats';

function describeCounts({ newItems, existingItems, rejectedItems, warnings }: ImportPreview): string {
  const changedCount = newItems.filter((item) => item.warnings.length > 0).length;
  const parts = [
    changedCount > 0 ? `${newItems.length} new (${changedCount} with notes)` : `${newItems.length} new`,
  ];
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
      <Banner
        tone="neutral"
        icon={FileCheck}
        title={FORMAT_DETAILS[preview.format].title}
        message={describeCounts(preview)}
      />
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

export function LocalAddressBanner(): ReactNode {
  const network = useNetworkState();
  if (network === undefined) return null;
  const wifi = getIdentifiableWifi(network);
  const message =
    wifi === null
      ? 'Join their Wi-Fi before you import. Otherwise they look down whenever you are away.'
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
