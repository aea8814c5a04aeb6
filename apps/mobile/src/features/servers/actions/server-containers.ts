import { assertPaidFeature } from '@uptime/core/entitlements';
import { UserFacingError } from '@uptime/core/user-error';
import type {
  Container,
  ContainerAction,
  ContainerListResult,
  ContainerLogLine,
  RuntimeFailure,
} from '@uptime/host/containers/container';
import {
  listContainers,
  readContainerLogs,
  runContainerAction,
} from '@uptime/host/containers/container-commands';
import { formatSshError } from '@uptime/ssh/error-text';
import { SshError } from '@uptime/ssh/shared/errors';
import type { SshClient } from '@uptime/ssh/shared/types';

import { getPlan } from '../../../engine/context/plan';
import type { Services } from '../../../services/services';

export type ContainerLogsResult =
  | { status: 'ok'; container: Container; lines: ContainerLogLine[] }
  | { status: RuntimeFailure | 'not_found' };

export async function loadContainers(
  services: Services,
  client: SshClient,
  signal?: AbortSignal,
): Promise<ContainerListResult> {
  assertPaidFeature(await getPlan(services), 'containers');
  return listContainers(client, signal);
}

export interface ContainerSelector {
  name: string;
  /** Docker and Podman can each have a container of the same name. */
  runtime?: string;
}

/** `selector` can come from a link. It is only compared with the server's list, and never enters a command. */
export async function loadContainerLogs(
  services: Services,
  client: SshClient,
  selector: ContainerSelector,
  signal?: AbortSignal,
): Promise<ContainerLogsResult> {
  const result = await loadContainers(services, client, signal);
  if (result.status !== 'ok') return result;
  const container = result.containers.find(
    ({ name, runtime }) =>
      name === selector.name && (selector.runtime === undefined || runtime === selector.runtime),
  );
  if (container === undefined) return { status: 'not_found' };
  return { status: 'ok', container, lines: await readContainerLogs(client, container, signal) };
}

export async function controlContainer(
  services: Services,
  client: SshClient,
  container: Container,
  action: ContainerAction,
): Promise<void> {
  assertPaidFeature(await getPlan(services), 'containers');
  try {
    await runContainerAction(client, container, action);
  } catch (error) {
    throw error instanceof SshError ? new UserFacingError(formatSshError(error)) : error;
  }
}
