import { assertPaidFeature } from '@uptime/core/entitlements';
import type { Container, ContainerAction, ContainerListResult } from '@uptime/host/containers/container';
import { listContainers, runContainerAction } from '@uptime/host/containers/container-commands';
import type { SshClient } from '@uptime/ssh/shared/types';
import { z } from 'zod';

import { defineSetting, putSetting, querySetting } from '../../../database/tables/settings';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import type { Services } from '../../../services/services';
import { runServerChange } from './server-change';

const MAX_STOP_COUNT = 200;

/** The exits that a Stop in the app caused, newest first. An exit code cannot tell them from a crash. */
const CONTAINER_STOPS_SETTING = defineSetting(
  'containerStops',
  z.array(z.object({ id: z.string(), exitedAt: z.number() })),
  [],
);

export async function loadContainers(
  services: Services,
  client: SshClient,
  signal?: AbortSignal,
): Promise<ContainerListResult> {
  assertPaidFeature(await getPlan(services), 'containers');
  const result = await listContainers(client, signal);
  if (result.status !== 'ok') return result;
  const stops = await querySetting(services.database, CONTAINER_STOPS_SETTING).fetch();
  const containers = result.containers.map((container) => ({
    ...container,
    wasStoppedByUser: stops.some(
      ({ id, exitedAt }) => id === container.id && exitedAt === container.exitedAt,
    ),
  }));
  return { ...result, containers };
}

export interface ContainerSelector {
  name: string;
  /** Docker and Podman can each have a container of the same name. */
  runtime?: string;
}

/** `selector` can come from a link. It is only compared with the server's list, and never enters a command. */
export function findContainer(
  containers: readonly Container[],
  selector: ContainerSelector,
): Container | undefined {
  return containers.find(
    ({ name, runtime }) =>
      name === selector.name && (selector.runtime === undefined || runtime === selector.runtime),
  );
}

async function recordStop(services: Services, client: SshClient, id: string): Promise<void> {
  // The stop has succeeded also when this read fails. The exit code then decides the status.
  const result = await listContainers(client).catch(() => null);
  const container = result?.status === 'ok' ? result.containers.find((row) => row.id === id) : undefined;
  const exitedAt = container?.exitedAt ?? null;
  if (exitedAt === null) return;
  await commitChanges(services, async () => {
    const otherStops = (await querySetting(services.database, CONTAINER_STOPS_SETTING).fetch()).filter(
      (stop) => stop.id !== id,
    );
    return [putSetting(CONTAINER_STOPS_SETTING, [{ id, exitedAt }, ...otherStops].slice(0, MAX_STOP_COUNT))];
  });
}

export async function controlContainer(
  services: Services,
  serverId: string,
  container: Container,
  action: ContainerAction,
): Promise<void> {
  assertPaidFeature(await getPlan(services), 'containers');
  await runServerChange(services, serverId, async (client) => {
    await runContainerAction(client, container, action);
    if (action === 'stop') await recordStop(services, client, container.id);
  });
}
