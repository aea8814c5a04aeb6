import { mapWithYields } from '@uptime/core/event-loop';
import type { ContainerReference } from '@uptime/host/containers/container';
import { readContainerLogs } from '@uptime/host/containers/container-commands';
import type { CommandRunner } from '@uptime/host/run-script';

import { type StyledLogLine, styleLogLine } from '../components/log-lines';

export async function readStyledLogs(
  client: CommandRunner,
  container: ContainerReference,
  signal?: AbortSignal,
): Promise<StyledLogLine[]> {
  return mapWithYields(await readContainerLogs(client, container, signal), styleLogLine);
}
