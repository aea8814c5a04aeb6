import { router } from 'expo-router';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import SearchX from 'lucide-react-native/icons/search-x';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useCallback, useEffect, useState } from 'react';

import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { querySetting } from '../../database/tables/settings';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { syncWithRelay } from '../../engine/relay/relay-sync';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';

const LOOKUP_FAILURES = {
  offline: {
    icon: WifiOff,
    title: 'This phone is offline',
    message: 'The incident loads as soon as you’re back online.',
  },
  unreachable: {
    icon: CloudOff,
    title: 'Couldn’t load this incident',
    message: 'The alert service didn’t answer. The incident may still be open.',
  },
  notFound: {
    icon: SearchX,
    title: 'Incident not found',
    message: 'Its monitor may have been deleted, or the link is out of date.',
  },
};
type LookupFailure = keyof typeof LOOKUP_FAILURES;

/** Syncs with the relay, and returns the explanation that applies if the incident is still not stored. */
async function syncMissingIncident(services: Services): Promise<LookupFailure> {
  const { database, networkInfo } = services;
  if (!(await networkInfo.getNetworkState()).isConnected) return 'offline';
  await syncWithRelay(services);
  const relayStatus = await querySetting(database, RELAY_STATUS_SETTING).fetch();
  return relayStatus === 'unreachable' ? 'unreachable' : 'notFound';
}

/** A pushed incident is not in the database until the next sync. The parent replaces this once it is. */
export function MissingIncident(): ReactNode {
  const services = useServices();
  const [failure, setFailure] = useState<LookupFailure | null>(null);

  const startLookup = useCallback(() => {
    setFailure(null);
    syncMissingIncident(services).then(setFailure, (error: unknown) => {
      services.crashReporter.reportError(error);
      setFailure('unreachable');
    });
  }, [services]);

  useEffect(() => {
    startLookup();
    return services.networkInfo.subscribe(startLookup);
  }, [services, startLookup]);

  if (failure === null) return <LoadingState message="Loading the incident…" />;
  return (
    <EmptyState tone="neutral" {...LOOKUP_FAILURES[failure]}>
      {failure !== 'notFound' && <Button label="Try again" onPress={startLookup} />}
      <Button label="See all incidents" variant="secondary" onPress={() => router.dismissTo('/incidents')} />
    </EmptyState>
  );
}
