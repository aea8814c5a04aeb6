import { getHostScope } from '@uptime/checks/targets/host-scope';
import { findLocationProblem } from '@uptime/checks/location-support';
import { type CheckLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import { router } from 'expo-router';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Server from 'lucide-react-native/icons/server';
import { Fragment, type ReactNode, useEffect, useEffectEvent } from 'react';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { LocationRow, useLocationOptions } from '../../../components/monitors/location-picker';
import type { ConfirmRelayUse } from '../../../components/monitors/use-relay-consent';
import { Section } from '../../../components/section';
import { queryServers } from '../../../database/tables/servers';
import { RELAY_CAPABILITIES_SETTING } from '../../../engine/context/relay-status';
import { useCreatedId } from '../../../hooks/use-created-id';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { getConfigHost, isReadingType } from '../actions/form-values';
import { LanWarning, PhoneNetworksRow } from './phone-networks';
import { useField, useFormLocation, useParsedTarget } from './use-monitor-form';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { listUnsupportedOptions } from '@uptime/host/reports/script-checks';
import Info from 'lucide-react-native/icons/info';

/** Leads to the setup of a server that can check, on top of the form, which keeps its input. */
function ServerOfferRow({ onOpen }: { onOpen: () => void }): ReactNode {
  const server = useLiveQuery(queryServers)?.find(({ isLocked }) => !isLocked);
  if (!useSetting(RELAY_CAPABILITIES_SETTING)?.serverReports) return null;
  return (
    <ListRow
      title={server ? `Watch ${server.name}` : 'Add a server'}
      subtitle="A server checks around the clock, in your network"
      leading={<IconBadge icon={Server} />}
      onPress={() => {
        onOpen();
        router.navigate(server ? { pathname: '/watch-server', params: { id: server.id } } : '/server-form');
      }}
    />
  );
}

function UnsupportedOptionsBanner({ config }: { config: MonitorConfig | undefined }): ReactNode {
  const optionNames = config?.type === 'http' ? listUnsupportedOptions(config) : [];
  if (optionNames.length === 0) return null;
  return (
    <Banner tone="neutral" icon={Info} title="A server doesn’t apply" message={optionNames.join('\n')} />
  );
}

export function LocationSection({ confirmRelayUse }: { confirmRelayUse: ConfirmRelayUse }): ReactNode {
  const { haptics } = useServices();
  const isReading = isReadingType(useField('type').value);
  const locationField = useField('checkLocation');
  const rememberedField = useField('isLocationRemembered');
  const config = useParsedTarget()?.config;
  const selectedLocation = useFormLocation();
  const options = useLocationOptions(selectedLocation).filter(
    ({ location }) => !isReading || location.kind === 'server',
  );

  const findProblem = (location: CheckLocation): string | null =>
    config ? findLocationProblem(config, location) : null;
  const host = config ? getConfigHost(config) : null;
  const needsServer =
    isReading || config?.type === 'ping' || (host !== null && getHostScope(host) !== 'public');
  const isPhoneSelected = !isReading && selectedLocation.kind === 'phone';
  const selectedProblem = findProblem(selectedLocation);

  // A reading can only be taken on a server, so a single one needs no choice.
  const onlyLocation = isReading && options.length === 1 ? options[0]?.location : undefined;
  const needsPreselection = onlyLocation !== undefined && selectedLocation.kind !== 'server';
  const preselectLocation = useEffectEvent(() => locationField.onChange(onlyLocation));
  useEffect(() => {
    if (needsPreselection) preselectLocation();
  }, [needsPreselection]);

  function selectLocation(location: CheckLocation): void {
    haptics.playFeedback('selection');
    locationField.onChange(location);
    rememberedField.onChange(false);
  }

  const expectWatchedServer = useCreatedId(
    options.flatMap(({ location }) => (location.kind === 'server' ? location.serverId : [])),
    (serverId) => {
      const location = { kind: 'server', serverId } as const;
      if (findProblem(location) === null) selectLocation(location);
    },
  );

  function handlePress(location: CheckLocation): void {
    if (location.kind === 'relay') confirmRelayUse([], () => selectLocation(location));
    else selectLocation(location);
  }

  return (
    <Section title="Check from">
      <RowCard>
        {options.map((option) => (
          <Fragment key={JSON.stringify(option.location)}>
            <LocationRow
              option={option}
              isSelected={isSameLocation(option.location, selectedLocation)}
              problem={findProblem(option.location)}
              onPress={() => handlePress(option.location)}
            />
            {option.location.kind === 'phone' && isPhoneSelected && <PhoneNetworksRow />}
          </Fragment>
        ))}
        {needsServer && !options.some(({ location }) => location.kind === 'server') && (
          <ServerOfferRow onOpen={expectWatchedServer} />
        )}
      </RowCard>
      {selectedProblem !== null && (
        <Banner
          tone="degraded"
          icon={CloudOff}
          title={selectedProblem}
          message={
            options.length === 0
              ? 'Set one up before you save.'
              : 'Choose another place to check from before you save.'
          }
        />
      )}
      {selectedLocation.kind === 'server' && <UnsupportedOptionsBanner config={config} />}
      {isPhoneSelected && <LanWarning />}
    </Section>
  );
}
