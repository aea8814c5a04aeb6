import type { Server } from '@uptime/core/servers/server';
import { readHostKey } from '@uptime/mobile/src/features/servers/actions/sign-in';
import type { Services } from '@uptime/mobile/src/services/services';

import { PREVIEW_PORTS } from '../preview/preview-services';
import { buildServer } from './sample-servers';

/** Returns db-01 on the sample SSH server. A browser test can name its own server in `sessionStorage`. */
export async function buildSampleSshServer({ tcpConnector }: Services): Promise<Server> {
  const port = Number(sessionStorage.getItem('sampleSshPort') ?? PREVIEW_PORTS.ssh);
  const server = buildServer({ host: '127.0.0.1', port });
  return { ...server, hostKey: await readHostKey(tcpConnector, server) };
}
