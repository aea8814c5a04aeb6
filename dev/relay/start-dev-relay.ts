import type { HttpClient } from '@uptime/core/network';
import { createNodeHttpClient } from '@uptime/node-network/http-client';
import { describeDatabaseError } from '@uptime/relay/src/database/connection';
import { readConfig } from '@uptime/relay/src/environment/config';
import { startRelay } from '@uptime/relay/src/start-relay';

import { buildRelayEnvironment } from './environment';
import { ensureDatabase, SERVER_URL } from './postgres';
import { createSampleNetwork, createSampleServiceNetwork, type SampleNetworkOptions } from './sample-network';
import { startWebSocketPushSender } from './web-socket-push-sender';

const PINO_WARN_LEVEL = 40;

export interface DevRelayOptions {
  /** 0 selects an ephemeral port. */
  port: number;
  /** The push WebSocket's port. Defaults to `port + 1`, or to an ephemeral port when `port` is 0. */
  pushPort?: number;
  host: string;
  /** Web origins that may subscribe to pushes. */
  allowedOrigins: readonly string[];
  /** Created when it does not exist, and kept between runs. */
  databaseName: string;
  /** Defaults to `DATABASE_URL`. */
  serverUrl?: string;
  /** Polls the integrations. Defaults to a client that reaches only loopback. */
  httpClient?: HttpClient;
  sampleNetwork?: SampleNetworkOptions;
}

export interface DevRelay {
  url: string;
  /** A device subscribes at `${pushUrl}/?token=DEVICE_PUSH_TOKEN` and receives each push as a JSON `Alert`. */
  pushUrl: string;
  close(): Promise<void>;
}

function printWarning(logLine: string): void {
  const { level } = JSON.parse(logLine) as { level: number };
  if (level >= PINO_WARN_LEVEL) process.stderr.write(logLine);
}

/** Runs the real relay with a fake `PushSender`. Rejects with a one-line message when PostgreSQL is unusable. */
export async function startDevRelay(options: DevRelayOptions): Promise<DevRelay> {
  const {
    host,
    port,
    pushPort = port === 0 ? 0 : port + 1,
    allowedOrigins,
    serverUrl = SERVER_URL,
  } = options;
  const databaseUrl = await ensureDatabase(options.databaseName, serverUrl).catch((error: unknown) => {
    throw new Error(
      `The relay is off because PostgreSQL is unavailable (${describeDatabaseError(error)}). ` +
        'Set it up as the README describes, or set DATABASE_URL.',
    );
  });
  // An ephemeral port is not known before the relay listens.
  const publicUrl = port === 0 ? '' : `http://127.0.0.1:${port}`;
  const config = readConfig(
    buildRelayEnvironment(databaseUrl, { HOST: host, PORT: String(port), PUBLIC_URL: publicUrl }),
  );
  const pushSender = await startWebSocketPushSender({ host, port: pushPort, allowedOrigins });
  const { url, close } = await startRelay(config, {
    pushSender,
    httpClient: options.httpClient ?? createNodeHttpClient(createSampleServiceNetwork()),
    checkNetwork: createSampleNetwork(options.sampleNetwork),
    clock: Date,
    logStream: { write: printWarning },
  });
  return { url, pushUrl: `ws://${new URL(url).hostname}:${pushSender.port}`, close };
}
