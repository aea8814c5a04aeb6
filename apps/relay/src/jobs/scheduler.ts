import { SECOND_MS } from '@uptime/core/time';

import type { RelayContext } from '../runtime/context';
import { DELIVERY_JOB, type Job, JOBS } from './registry';

/** Keeps an unreachable database from filling the log. */
const FAILURE_BACKOFF_MS = SECOND_MS;

export interface Scheduler {
  /** Resolves when the steps in flight have finished. */
  stop(): Promise<void>;
}

interface JobRunner extends Scheduler {
  startStep(): void;
}

/** Runs a step of `job` at its interval, and another at once after each step that found work. */
function startJobRunner(job: Job, context: RelayContext, onProgress?: () => void): JobRunner {
  const activeSteps = new Set<Promise<void>>();
  let backoffEndAt = 0;
  let isStopped = false;

  function recordFailure(error: unknown): number {
    backoffEndAt = performance.now() + FAILURE_BACKOFF_MS;
    context.metrics.jobFailures.inc({ job_name: job.name });
    context.logger.error({ err: error, job: job.name }, 'Job failed');
    return 0;
  }

  function startStep(): void {
    if (isStopped || activeSteps.size >= job.maxConcurrency || performance.now() < backoffEndAt) return;
    const step = job
      .runStep(context)
      .catch(recordFailure)
      .then((processedCount) => {
        activeSteps.delete(step);
        if (processedCount === 0) return;
        onProgress?.();
        startStep();
      });
    activeSteps.add(step);
  }

  const timer = setInterval(startStep, job.intervalMs);
  startStep();
  return {
    startStep,
    async stop() {
      isStopped = true;
      clearInterval(timer);
      await Promise.all(activeSteps);
    },
  };
}

export function startScheduler(context: RelayContext): Scheduler {
  const deliveryRunner = startJobRunner(DELIVERY_JOB, context);
  // Any other job's step can enqueue alerts, which should not wait for the delivery interval.
  const otherRunners = JOBS.filter((job) => job !== DELIVERY_JOB).map((job) =>
    startJobRunner(job, context, deliveryRunner.startStep),
  );
  return {
    async stop() {
      await Promise.all(otherRunners.map((runner) => runner.stop()));
      await deliveryRunner.stop();
    },
  };
}
