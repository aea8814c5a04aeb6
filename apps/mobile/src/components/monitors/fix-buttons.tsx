import type { FixTarget } from '@uptime/core/monitors/fix-target';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { getLocationServerId } from '@uptime/core/monitors/server-monitors';
import type { Server } from '@uptime/core/servers/server';
import { type Href, router } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import Activity from 'lucide-react-native/icons/activity';
import Cog from 'lucide-react-native/icons/cog';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import ServerIcon from 'lucide-react-native/icons/server';
import type { ReactNode } from 'react';

import { Button, type ButtonProps } from '../button';

const MAX_BUTTON_COUNT = 3;

/** The screen on which a monitor's failure is examined and fixed. */
export interface FixDestination {
  label: string;
  icon: LucideIcon;
  href: Href;
}

function getTargetDestination(id: string, { kind, name }: FixTarget): FixDestination {
  return kind === 'container'
    ? {
        label: `Logs of ${name}`,
        icon: ScrollText,
        href: { pathname: '/server/[id]/logs', params: { id, container: name } },
      }
    : { label: `Open ${name}`, icon: Cog, href: { pathname: '/server/[id]/unit', params: { id, name } } };
}

function getFixDestination({ config, checkLocation, serverId, fixTarget }: Monitor): FixDestination | null {
  const id = getLocationServerId(checkLocation);
  if (id === null || !isReadingConfig(config))
    return serverId === null || fixTarget === null ? null : getTargetDestination(serverId, fixTarget);
  if (config.type === 'container')
    return getTargetDestination(id, { kind: 'container', name: config.containerName });
  if (config.type === 'service' && config.unitName !== null)
    return getTargetDestination(id, { kind: 'unit', name: config.unitName });
  return {
    label: 'Diagnostics',
    icon: Activity,
    href: { pathname: '/server/[id]/diagnostics', params: { id } },
  };
}

/** Returns the first few distinct destinations, in the order of `monitors`. Without any, it is `linkedServer`'s page. */
export function listFixDestinations(monitors: readonly Monitor[], linkedServer?: Server): FixDestination[] {
  const destinations = monitors
    .flatMap((monitor) => getFixDestination(monitor) ?? [])
    .filter(({ label }, index, all) => all.findIndex((other) => other.label === label) === index)
    .slice(0, MAX_BUTTON_COUNT);
  if (destinations.length > 0 || linkedServer === undefined) return destinations;
  const href = { pathname: '/server/[id]', params: { id: linkedServer.id } } as const;
  return [{ label: `Open ${linkedServer.name}`, icon: ServerIcon, href }];
}

export function FixButtons({
  destinations,
  style,
}: { destinations: readonly FixDestination[] } & Pick<ButtonProps, 'style'>): ReactNode {
  return destinations.map(({ label, icon, href }) => (
    <Button
      key={label}
      label={label}
      icon={icon}
      variant="secondary"
      isCompact
      style={style}
      onPress={() => router.navigate(href)}
    />
  ));
}
