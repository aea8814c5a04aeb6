import type { Monitor } from '@uptime/core/monitors/monitor';
import { isAwaitingFirstSuccess } from '@uptime/core/monitors/unverified';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactNode } from 'react';

import { Banner } from '../banner';

/** Leads to the imported ones of `monitors` that have never been up. */
export function UnverifiedBanner({ monitors }: { monitors: readonly Monitor[] }): ReactNode {
  const unverifiedMonitors = monitors.filter(isAwaitingFirstSuccess);
  const [firstMonitor] = unverifiedMonitors;
  if (firstMonitor === undefined) return null;
  const isSingle = unverifiedMonitors.length === 1;
  return (
    <Banner
      tone="degraded"
      icon={BellOff}
      title={
        isSingle
          ? `${firstMonitor.name} has not been up since its import`
          : `${unverifiedMonitors.length} imported monitors have not been up`
      }
      message={isSingle ? 'It alerts nobody until it is.' : 'They alert nobody until they are.'}
      action={{ label: 'Review', onPress: () => router.navigate('/imported') }}
    />
  );
}
