import { RUNTIME_NAMES, type RuntimeFailure, type UnlistedRuntime } from '@uptime/host/containers/container';
import type { LucideIcon } from 'lucide-react-native';
import Container from 'lucide-react-native/icons/container';
import Lock from 'lucide-react-native/icons/lock';
import PackageX from 'lucide-react-native/icons/package-x';
import PowerOff from 'lucide-react-native/icons/power-off';
import SearchX from 'lucide-react-native/icons/search-x';
import ShieldX from 'lucide-react-native/icons/shield-x';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import type { Tone } from '../../../theme/colors';

export type ContainerNoticeType = RuntimeFailure | 'empty' | 'not_found' | 'paid_feature';

/** The props of a `Banner` or an `EmptyState` for each reason that no container is shown. */
export const CONTAINER_NOTICES: Record<
  ContainerNoticeType,
  { icon: LucideIcon; tone: Tone; title: string; message: string }
> = {
  not_installed: {
    icon: PackageX,
    tone: 'neutral',
    title: 'No Docker or Podman',
    message: 'Neither is installed on this server.',
  },
  permission_denied: {
    icon: ShieldX,
    tone: 'degraded',
    title: 'Not allowed to use Docker',
    message: 'Add this user to the docker group, then reconnect.',
  },
  daemon_stopped: {
    icon: PowerOff,
    tone: 'down',
    title: 'The container service is stopped',
    message: 'It is installed but does not answer. Start it from the terminal.',
  },
  empty: {
    icon: Container,
    tone: 'neutral',
    title: 'No containers',
    message: 'This user has no running or stopped containers on the server.',
  },
  not_found: {
    icon: SearchX,
    tone: 'neutral',
    title: 'Container not found',
    message: 'It may have been removed or renamed.',
  },
  paid_feature: {
    icon: Lock,
    tone: 'accent',
    title: 'Containers are part of Pro',
    message: 'See what is failing, read its logs and restart it.',
  },
};

export function UnlistedRuntimeBanners({ runtimes }: { runtimes: readonly UnlistedRuntime[] }): ReactNode {
  return runtimes.map(({ runtime, message }) => (
    <Banner
      key={runtime}
      {...STATUS_APPEARANCE.degraded}
      title={`${RUNTIME_NAMES[runtime]}’s containers are not shown`}
      message={message}
    />
  ));
}
