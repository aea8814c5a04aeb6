import type { HttpClient } from '@uptime/core/network';
import type { FastifyBaseLogger } from 'fastify';

import type { Database } from '../database/schema';
import type { Clock } from '../environment/clock';
import type { PushSender } from '../push/push-sender';
import type { Metrics } from './metrics';

/** What routes and jobs work with. */
export interface RelayContext {
  database: Database;
  clock: Clock;
  pushSender: PushSender;
  httpClient: HttpClient;
  /** Resolves with false while the relay has no internet access. */
  probeInternet: () => Promise<boolean>;
  /** Records whether `PUBLIC_URL` reaches the relay. */
  probePublicUrl: () => Promise<void>;
  encryptionKey: Buffer;
  logger: FastifyBaseLogger;
  metrics: Metrics;
}
