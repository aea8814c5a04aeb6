import {
  canStopContainer,
  formatContainerStatus,
  getContainerStatus,
} from '@uptime/host/containers/container-status';
import { router } from 'expo-router';
import Play from 'lucide-react-native/icons/play';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { IconButton } from '../../../components/icon-button';
import { ListRow } from '../../../components/list-row';
import { StatusIcon } from '../../../components/status-appearance';
import { StopIcon } from './stop-icon';
import { type ContainerControlProps, useContainerControl } from './use-container-control';

interface ContainerRowProps extends ContainerControlProps {
  /** Otherwise only an unhealthy container has the button. */
  alwaysOffersRestart?: boolean;
}

/** Drops the registry, namespace and digest: "ghcr.io/immich-app/server:v2@sha256:…" becomes "server:v2". */
function shortenImageName(image: string): string {
  return image.replace(/@.*/, '').replace(/^.*\//, '');
}

export function ContainerRow({ alwaysOffersRestart = false, ...controlProps }: ContainerRowProps): ReactNode {
  const { serverId, container } = controlProps;
  const { requestAction, runningAction, sheets } = useContainerControl(controlProps);
  const canStop = canStopContainer(container);
  const hasRestartButton = alwaysOffersRestart || (canStop && container.health === 'unhealthy');
  return (
    <ListRow
      title={container.name}
      accessibilityHint="Shows the logs"
      leading={<StatusIcon status={getContainerStatus(container)} />}
      subtitle={
        <>
          <AppText variant="footnote" color="onSurfaceVariant" isMono>
            {shortenImageName(container.image)}
          </AppText>
          {hasRestartButton ? '\n' : ' · '}
          {formatContainerStatus(container)}
        </>
      }
      trailing={null}
      onPress={() =>
        router.navigate({
          pathname: '/server/[id]/logs',
          params: { id: serverId, container: container.name, runtime: container.runtime },
        })
      }
      control={
        <>
          {hasRestartButton && canStop && (
            <IconButton
              icon={RotateCw}
              label={`Restart ${container.name}`}
              isLoading={runningAction === 'restart'}
              onPress={() => requestAction('restart')}
            />
          )}
          <IconButton
            icon={canStop ? StopIcon : Play}
            label={`${canStop ? 'Stop' : 'Start'} ${container.name}`}
            isLoading={runningAction === 'start' || runningAction === 'stop'}
            onPress={() => requestAction(canStop ? 'stop' : 'start')}
          />
          {sheets}
        </>
      }
    />
  );
}
