import Fastify, { type FastifyInstance } from 'fastify';
import { collectDefaultMetrics, Counter, Gauge, Histogram, Registry } from 'prom-client';

export interface Metrics {
  registry: Registry;
  pings: Counter;
  reports: Counter;
  pushes: Counter<'outcome'>;
  contactMessages: Counter<'outcome'>;
  polls: Counter<'outcome'>;
  checks: Counter<'outcome'>;
  runningChecks: Gauge;
  checkStartLag: Histogram;
  publicUrlProbes: Counter<'outcome'>;
  jobFailures: Counter<'job_name'>;
}

export function createMetrics(): Metrics {
  const registry = new Registry();
  const registers = [registry];
  return {
    registry,
    pings: new Counter({ name: 'relay_pings_total', help: 'Stored pings.', registers }),
    reports: new Counter({ name: 'relay_reports_total', help: 'Stored server reports.', registers }),
    pushes: new Counter({
      name: 'relay_pushes_total',
      help: 'Push attempts by outcome.',
      labelNames: ['outcome'],
      registers,
    }),
    contactMessages: new Counter({
      name: 'relay_contact_messages_total',
      help: 'Attempts to send a message to a contact, by outcome.',
      labelNames: ['outcome'],
      registers,
    }),
    polls: new Counter({
      name: 'relay_polls_total',
      help: 'Polls of uptime services by outcome.',
      labelNames: ['outcome'],
      registers,
    }),
    checks: new Counter({
      name: 'relay_checks_total',
      help: 'Stored checks that ran, by outcome.',
      labelNames: ['outcome'],
      registers,
    }),
    runningChecks: new Gauge({ name: 'relay_running_checks', help: 'Checks in flight.', registers }),
    checkStartLag: new Histogram({
      name: 'relay_check_start_lag_seconds',
      help: 'Time from the scheduled to the actual start of a check.',
      buckets: [0.25, 0.5, 1, 2, 5, 30],
      registers,
    }),
    publicUrlProbes: new Counter({
      name: 'relay_public_url_probes_total',
      help: 'Probes of PUBLIC_URL by outcome.',
      labelNames: ['outcome'],
      registers,
    }),
    jobFailures: new Counter({
      name: 'relay_job_failures_total',
      help: 'Job runs that ended with an error.',
      labelNames: ['job_name'],
      registers,
    }),
  };
}

export function createMetricsServer({ registry }: Metrics): FastifyInstance {
  collectDefaultMetrics({ register: registry });
  return Fastify().get('/metrics', async (_request, reply) =>
    reply.type(registry.contentType).send(await registry.metrics()),
  );
}
