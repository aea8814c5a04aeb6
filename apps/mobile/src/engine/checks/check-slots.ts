import { formatEndpoint, getUrlEndpoint } from '@uptime/core/endpoint';
import type { CheckConfig } from '@uptime/core/monitors/monitor-config';

import type { Services } from '../../services/services';
import { defineRuntimeState, runCoalesced } from '../runtime/concurrency';

const MAX_CONCURRENT_CHECKS = 64;
// The HTTP clients queue further requests, and the wait would count against their timeout. Android's allows 5
// requests to a host, and iOS's limits the connections to a server.
const MAX_REQUESTS_PER_POOL = 5;

export interface SlotRequest {
  config: CheckConfig;
  /** Such a check gets a slot before any other. */
  hasPriority: boolean;
}

/** The HTTP checks of one host and port. */
interface EndpointUsage {
  queuedCount: number;
  runningCount: number;
}

/** The checks that share a limit. */
interface Pool {
  maxCount: number;
  runningCount: number;
  usageByEndpoint: Map<string, EndpointUsage>;
}

interface QueuedRequest {
  pool: Pool;
  usage: EndpointUsage;
  /** Within a pool, the lowest rank goes first. */
  rank: number;
  grantSlot: () => void;
}

const PRIORITY_RANK = -1;

interface Slots {
  queue: QueuedRequest[];
  runningCount: number;
  poolsByKey: Map<string, Pool>;
}

const getSlots = defineRuntimeState((): Slots => ({ queue: [], runningCount: 0, poolsByKey: new Map() }));

/** All checks other than HTTP share one unlimited pool, whose key is empty. */
function getUsage(services: Services, config: CheckConfig): Pick<QueuedRequest, 'pool' | 'usage'> {
  const { poolsByKey } = getSlots(services);
  const endpoint = config.type === 'http' ? getUrlEndpoint(config.url) : null;
  const endpointKey = endpoint === null ? '' : formatEndpoint(endpoint);
  const poolKey = endpoint !== null && services.httpClient.isLimitedPerHost ? endpoint.host : endpointKey;
  const maxCount = endpoint === null ? Infinity : MAX_REQUESTS_PER_POOL;
  const pool: Pool = poolsByKey.get(poolKey) ?? { maxCount, runningCount: 0, usageByEndpoint: new Map() };
  const usage = pool.usageByEndpoint.get(endpointKey) ?? { queuedCount: 0, runningCount: 0 };
  poolsByKey.set(poolKey, pool);
  pool.usageByEndpoint.set(endpointKey, usage);
  return { pool, usage };
}

/** One port leaves a slot to the others of its pool, because its checks may all time out. */
function hasFreeSlot({ pool, usage }: QueuedRequest): boolean {
  const reservedCount = pool.usageByEndpoint.size > 1 ? 1 : 0;
  return pool.runningCount < pool.maxCount && usage.runningCount < pool.maxCount - reservedCount;
}

function findNextRequest(queue: readonly QueuedRequest[]): QueuedRequest | undefined {
  const first = queue.find(hasFreeSlot);
  if (first === undefined || first.pool.usageByEndpoint.size === 1) return first;
  return queue
    .filter((request) => request.pool === first.pool && hasFreeSlot(request))
    .reduce((best, request) => (request.rank < best.rank ? request : best));
}

function grantFreeSlots(slots: Slots): void {
  while (slots.runningCount < MAX_CONCURRENT_CHECKS) {
    const request = findNextRequest(slots.queue);
    if (request === undefined) return;
    slots.queue.splice(slots.queue.indexOf(request), 1);
    request.usage.queuedCount -= 1;
    for (const counter of [slots, request.pool, request.usage]) counter.runningCount += 1;
    request.grantSlot();
  }
}

/** Runs `task` within the concurrency limits that all runs share. The ports of a pool get slots in round-robin order. */
export async function runInSlot<T>(
  services: Services,
  { config, hasPriority }: SlotRequest,
  task: () => Promise<T>,
): Promise<T> {
  const slots = getSlots(services);
  const { queue } = slots;
  const { pool, usage } = getUsage(services, config);
  await new Promise<void>((grantSlot) => {
    const rank = hasPriority ? PRIORITY_RANK : usage.queuedCount + usage.runningCount;
    const index = hasPriority ? queue.filter((queued) => queued.rank === PRIORITY_RANK).length : queue.length;
    queue.splice(index, 0, { pool, usage, rank, grantSlot });
    usage.queuedCount += 1;
    // This starts asynchronously, so that a run queues all of its checks before the first gets a slot.
    void runCoalesced(services, 'grantFreeSlots', async () => grantFreeSlots(slots));
  });
  try {
    return await task();
  } finally {
    for (const counter of [slots, pool, usage]) counter.runningCount -= 1;
    grantFreeSlots(slots);
  }
}
