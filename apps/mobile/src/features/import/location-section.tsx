import { formatCount } from '@uptime/core/text';
import type { Server } from '@uptime/core/servers/server';
import { router } from 'expo-router';
import Cloud from 'lucide-react-native/icons/cloud';
import Container from 'lucide-react-native/icons/container';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';

import { Banner } from '../../components/banner';
import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { SelectRow } from '../../components/select-row';
import { SwitchRow } from '../../components/switch-row';
import { FORMAT_DETAILS } from './actions/source-formats';
import type { SourceFormat } from './actions/sources/import-entry';

interface RelayRowProps {
  /** The selected monitors with a public target, and those of them for which the relay has room. */
  publicCount: number;
  fittingCount: number;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

export function RelayRow({ publicCount, fittingCount, isOn, onChange }: RelayRowProps): ReactNode {
  const targetText = formatCount(publicCount, 'public target');
  return (
    <RowCard>
      <SwitchRow
        title="Check from the relay"
        subtitle={
          fittingCount === publicCount
            ? `${targetText} around the clock · shares the address`
            : `${fittingCount} of ${targetText} around the clock. It has no room for more.`
        }
        leading={<IconBadge icon={Cloud} tone="accent" />}
        isOn={isOn}
        onChange={onChange}
      />
    </RowCard>
  );
}

interface ContainerServerRowProps {
  containerCount: number;
  watchedServers: readonly Server[];
  serverId: string | null;
  onChange: (serverId: string | null) => void;
}

export function ContainerServerRow({
  containerCount,
  watchedServers,
  serverId,
  onChange,
}: ContainerServerRowProps): ReactNode {
  const containerText = formatCount(containerCount, 'container');
  const leading = <IconBadge icon={Container} tone="accent" />;
  const options = watchedServers.map(({ id, name }) => ({ value: id, label: name }));
  return (
    <RowCard>
      {options.length === 0 ? (
        <ListRow
          title={`${containerText} left out`}
          subtitle="Choose “Watch this server” on their server’s page, then import this file again."
          leading={leading}
        />
      ) : (
        <SelectRow
          title="Server"
          subtitle={`For ${containerText}`}
          leading={leading}
          options={[{ value: null, label: 'None' }, ...options]}
          value={serverId}
          onChange={onChange}
        />
      )}
    </RowCard>
  );
}

/** Warns that checks which a server ran around the clock now depend on the phone. */
export function PhoneChecksBanner({
  format,
  phoneCount,
}: {
  format: SourceFormat;
  phoneCount: number;
}): ReactNode {
  const { serviceName, provider } = FORMAT_DETAILS[format];
  if (serviceName === null || phoneCount === 0) return null;
  return (
    <Banner
      tone="degraded"
      icon={Smartphone}
      title={`${formatCount(phoneCount, 'check')} ${phoneCount === 1 ? 'moves' : 'move'} to this phone`}
      message={`${serviceName} checks around the clock. With the app closed, this phone checks hours apart.`}
      action={
        provider === null
          ? undefined
          : {
              label: `Connect ${serviceName} instead`,
              onPress: () => router.navigate({ pathname: '/integration-form', params: { provider } }),
            }
      }
    />
  );
}
