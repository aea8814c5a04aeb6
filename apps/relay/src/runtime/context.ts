import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { CheckConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';
import type { HttpClient } from '@uptime/core/network';
import type { AddressPolicy } from '@uptime/node-network/address-policy';
import type { FastifyBaseLogger } from 'fastify';

import type { CheckKey, CheckRow } from '../database/check-schema';
import type { Database } from '../database/schema';
import type { Clock } from '../environment/clock';
import type { CheckSettings } from '../environment/config';
import type { PushSender } from '../push/push-sender';
import type { Metrics } from './metrics';

export interface CheckTarget {
  config: CheckConfig;
  httpSecrets: HttpSecrets | null;
}

/** Runs the checks of one instance. */
export interface CheckRunner {
  settings: CheckSettings;
  addressPolicy: AddressPolicy;
  /** Runs one check within the relay's limits, and stores nothing. It never rejects. */
  probeTarget: (target: CheckTarget, deviceId: number) => Promise<CheckReport>;
  /**
   * Runs one batch of due checks, and stores each result as it arrives. Returns their count when the batch was full or
   * may have made an alert or another check due, and otherwise 0.
   */
  runDueChecks(): Promise<number>;
  /** Also confirms a first failure. Returns the stored row, or undefined unless the relay runs the check. */
  runCheckNow(key: CheckKey): Promise<CheckRow | undefined>;
  /** For the shutdown. The checks in flight become due for another instance. */
  cancelChecks(): void;
}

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
  checkRunner: CheckRunner;
  encryptionKey: Buffer;
  logger: FastifyBaseLogger;
  metrics: Metrics;
}
