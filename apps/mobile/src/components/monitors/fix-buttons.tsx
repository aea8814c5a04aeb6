import type { Monitor } from '@uptime/core/monitors/monitor';
import { isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { getLocationServerId } from '@uptime/core/monitors/server-monitors';
import { type Href, router } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import Activity from 'lucide-react-native/icons/activity';
import Cog from 'lucide-react-native/icons/cog';
import ScrollText from 'lucide-react-native/icons/scroll-text';
import type { ReactNode } from 'react';

import { Button, type ButtonProps } from '../button';

const MAX_BUTTON_COUNT = 3;

/** The screen on which a monitor's failure is examined and fixed. */
export interface FixDestination {
  label: string;
  icon: LucideIcon;
  href: Href;
}

function getFixDestination({ config, checkLocation }: Monitor): FixDestination | null {
  const id = getLocationServerId(checkLocation);
  if (id === null || !isReadingConfig(config)) return null;
  if (config.type === 'container') {
    const href = { pathname: '/server/[id]/logs', params: { id, container: config.containerName } } as const;
    return { label: `Logs of ${config.containerName}`, icon: ScrollText, href };
  }
  if (config.type === 'service' && config.unitName !== null) {
    const href = { pathname: '/server/[id]/unit', params: { id, name: config.unitName } } as const;
    return { label: `Open ${config.unitName}`, icon: Cog, href };
  }
  return {
    label: 'Diagnostics',
    icon: Activity,
    href: { pathname: '/server/[id]/diagnostics', params: { id } },
  };
}

/** Returns the first few distinct destinations, in the order of `monitors`. */
export function listFixDestinations(monitors: readonly Monitor[]): FixDestination[] {
  return monitors
    .flatMap((monitor) => getFixDestination(monitor) ?? [])
    .filter(({ label }, index, all) => all.findIndex((other) => other.label === label) === index)
    .slice(0, MAX_BUTTON_COUNT);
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
