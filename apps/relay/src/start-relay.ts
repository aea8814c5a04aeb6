import type { HttpClient } from '@uptime/core/network';

import { createCheckRunner } from './checks/check-runner';
import { CHECK_CONNECTION_COUNT } from './checks/result-recorder';
import type { CheckNetwork } from './checks/target-prober';
import { connectDatabase } from './database/connection';
import { migrateDatabase } from './database/migrate';
import type { Clock } from './environment/clock';
import type { RelayConfig } from './environment/config';
import { type Scheduler, startScheduler } from './jobs/scheduler';
import { PING_CONNECTION_COUNT } from './monitors/ping-recorder';
import type { PushSender } from './push/push-sender';
import { REPORT_CONNECTION_COUNT } from './reports/report-recorder';
import { registerRoutes } from './routes/register-routes';
import { createServer, type LogStream } from './routes/server';
import type { RelayContext } from './runtime/context';
import { createInternetProbe } from './runtime/internet-probe';
import { createMetrics, createMetricsServer } from './runtime/metrics';
import { createPublicUrlProbe } from './runtime/public-url-probe';

/** Jobs, pings, reports and checks have their own connections, so that a burst of requests cannot delay an alert or a ping. */
const JOB_CONNECTION_RATIO = 0.4;
const DATABASE_TIMEOUT_MS = 30_000;

export interface RelayDependencies {
  /** The relay closes it. */
  pushSender: PushSender;
  /** Polls the addresses that users enter. */
  httpClient: HttpClient;
  /** What checks may reach. */
  checkNetwork: CheckNetwork;
  clock: Clock;
  /** Defaults to stdout. */
  logStream?: LogStream;
  /** Defaults to running every job at its interval. */
  startJobs?: (context: RelayContext) => Scheduler;
}

export interface Relay {
  url: string;
  metricsUrl: string | null;
  /** The argument of each job. */
  jobContext: RelayContext;
  /** Finishes the requests and jobs in flight, then closes every connection. It may be called again. */
  close(): Promise<void>;
}

/** Migrates the database, serves the API and starts the jobs. */
export async function startRelay(config: RelayConfig, dependencies: RelayDependencies): Promise<Relay> {
  const {
    pushSender,
    httpClient,
    clock,
    logStream = process.stdout,
    startJobs = startScheduler,
  } = dependencies;
  const { databaseUrl, databasePoolSize, host, port, metricsPort, encryptionKey } = config;
  const server = createServer(config, logStream);
  const logger = server.log;
  const metrics = createMetrics();
  const metricsServer = metricsPort === null ? null : createMetricsServer(metrics);
  const jobPoolSize = Math.ceil(databasePoolSize * JOB_CONNECTION_RATIO);
  const poolOptions = { url: databaseUrl, timeoutMs: DATABASE_TIMEOUT_MS, logger };
  const jobDatabase = connectDatabase({ ...poolOptions, poolSize: jobPoolSize });
  const requestDatabase = connectDatabase({ ...poolOptions, poolSize: databasePoolSize - jobPoolSize });
  const pingDatabase = connectDatabase({ ...poolOptions, poolSize: PING_CONNECTION_COUNT });
  const reportDatabase = connectDatabase({ ...poolOptions, poolSize: REPORT_CONNECTION_COUNT });
  const probeInternet = createInternetProbe(config.connectivityUrls, httpClient, clock);
  const checkDatabase = connectDatabase({ ...poolOptions, poolSize: CHECK_CONNECTION_COUNT });
  const checkRunner = createCheckRunner({
    database: checkDatabase,
    network: dependencies.checkNetwork,
    settings: config.checks,
    clock,
    probeInternet,
    encryptionKey,
    logger,
    metrics,
  });
  const jobContext = {
    database: jobDatabase,
    clock,
    pushSender,
    httpClient,
    probeInternet,
    checkRunner,
    probePublicUrl: createPublicUrlProbe(config.publicUrl, { database: jobDatabase, clock, logger, metrics }),
    encryptionKey,
    logger,
    metrics,
  };
  let scheduler: Scheduler | null = null;
  let closing: Promise<void> | null = null;

  async function closeRelay(): Promise<void> {
    checkRunner.cancelChecks();
    await Promise.all([server.close(), metricsServer?.close(), scheduler?.stop()]);
    pushSender.close();
    await Promise.all([
      jobDatabase.destroy(),
      requestDatabase.destroy(),
      pingDatabase.destroy(),
      reportDatabase.destroy(),
      checkDatabase.destroy(),
    ]);
  }

  try {
    await migrateDatabase(databaseUrl, logger);
    await registerRoutes(
      server,
      { ...jobContext, database: requestDatabase },
      { pingDatabase, reportDatabase },
      config,
    );
    const metricsUrl = (await metricsServer?.listen({ host, port: metricsPort ?? 0 })) ?? null;
    const url = await server.listen({ host, port });
    scheduler = startJobs(jobContext);
    return { url, metricsUrl, jobContext, close: () => (closing ??= closeRelay()) };
  } catch (error) {
    await closeRelay();
    throw error;
  }
}
