import {
  type CheckLocation,
  isSameLocation,
  PHONE_LOCATION,
  RELAY_LOCATION,
} from '@uptime/core/monitors/check-location';
import type { LucideIcon } from 'lucide-react-native';
import Cloud from 'lucide-react-native/icons/cloud';
import Server from 'lucide-react-native/icons/server';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';

import { RELAY_CAPABILITIES_SETTING } from '../../engine/context/relay-status';
import { useSetting } from '../../hooks/use-live-query';
import { useWatchedServers } from '../../hooks/use-watched-servers';
import { RadioMark } from '../choice-marks';
import { IconBadge } from '../icon';
import { ListRow } from '../list-row';

export interface LocationOption {
  location: CheckLocation;
  title: string;
  /** How fast the location alerts, and what it shares. */
  subtitle: string;
  icon: LucideIcon;
}

const PHONE_OPTION: LocationOption = {
  location: PHONE_LOCATION,
  title: 'This phone',
  subtitle: 'Hours apart when the app is closed',
  icon: Smartphone,
};

const RELAY_OPTION: LocationOption = {
  location: RELAY_LOCATION,
  title: 'The relay',
  subtitle: 'Around the clock · shares the address',
  icon: Cloud,
};

/** Returns the locations on offer. It includes `selectedLocation` even when that is no longer offered. */
export function useLocationOptions(selectedLocation?: CheckLocation): LocationOption[] {
  const capabilities = useSetting(RELAY_CAPABILITIES_SETTING);
  const watchedServers = useWatchedServers() ?? [];
  const options = [PHONE_OPTION];
  if (capabilities?.relayChecks) options.push(RELAY_OPTION);
  else if (selectedLocation?.kind === 'relay')
    options.push({ ...RELAY_OPTION, subtitle: 'It doesn’t run checks' });
  return [
    ...options,
    ...watchedServers.map(({ id, name }): LocationOption => ({
      location: { kind: 'server', serverId: id },
      title: name,
      subtitle: 'Around the clock · in your network',
      icon: Server,
    })),
  ];
}

/** Returns the title of `location`'s option, such as "The relay". */
export function useLocationTitle(location: CheckLocation): string {
  const option = useLocationOptions(location).find((other) => isSameLocation(other.location, location));
  return option?.title ?? 'A server';
}

/** Returns `location` as the middle of a sentence names it, such as "the relay". */
export function useLocationName(location: CheckLocation): string {
  const title = useLocationTitle(location);
  return location.kind === 'server' ? title : title.toLowerCase();
}

interface LocationRowProps {
  option: LocationOption;
  isSelected: boolean;
  /** Why the location cannot check the target. It replaces the subtitle and disables the row. */
  problem: string | null;
  onPress: () => void;
}

/** A radio row of a `RowCard`. */
export function LocationRow({ option, isSelected, problem, onPress }: LocationRowProps): ReactNode {
  return (
    <ListRow
      role="radio"
      aria-checked={isSelected}
      title={option.title}
      titleColor={problem === null ? undefined : 'onSurfaceVariant'}
      subtitle={problem ?? option.subtitle}
      leading={<IconBadge icon={option.icon} tone={isSelected ? 'accent' : 'neutral'} />}
      trailing={problem === null || isSelected ? <RadioMark isSelected={isSelected} /> : null}
      aria-disabled={problem !== null}
      // `isDisabled` would dim the reason too.
      onPress={problem === null ? onPress : undefined}
    />
  );
}
