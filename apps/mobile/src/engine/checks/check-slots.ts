import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';

const MAX_CONCURRENT_CHECKS = 64;
// Android's HTTP client queues further requests to a host, and the wait would count against their timeout.
const MAX_CONCURRENT_CHECKS_PER_HOST = 5;

export interface SlotRequest {
  host: string;
  /** A confirmation gets a slot before any other check. */
  isConfirmation: boolean;
}

interface QueuedRequest extends SlotRequest {
  grantSlot: () => void;
}

interface Slots {
  queue: QueuedRequest[];
  usedCount: number;
  usedCountsByHost: Map<string, number>;
}

const getSlots = defineRuntimeState((): Slots => ({ queue: [], usedCount: 0, usedCountsByHost: new Map() }));

function addToUsedCounts(slots: Slots, host: string, increment: 1 | -1): void {
  slots.usedCount += increment;
  slots.usedCountsByHost.set(host, (slots.usedCountsByHost.get(host) ?? 0) + increment);
}

function grantFreeSlots(slots: Slots): void {
  const { queue, usedCountsByHost } = slots;
  while (slots.usedCount < MAX_CONCURRENT_CHECKS) {
    const request = queue.find(
      ({ host }) => (usedCountsByHost.get(host) ?? 0) < MAX_CONCURRENT_CHECKS_PER_HOST,
    );
    if (request === undefined) return;
    queue.splice(queue.indexOf(request), 1);
    addToUsedCounts(slots, request.host, 1);
    request.grantSlot();
  }
}

/** Runs `task` within the concurrency limits that all runs share. */
export async function runInSlot<T>(
  services: Services,
  request: SlotRequest,
  task: () => Promise<T>,
): Promise<T> {
  const slots = getSlots(services);
  await new Promise<void>((grantSlot) => {
    const { queue } = slots;
    const index = request.isConfirmation
      ? queue.filter(({ isConfirmation }) => isConfirmation).length
      : queue.length;
    queue.splice(index, 0, { ...request, grantSlot });
    grantFreeSlots(slots);
  });
  try {
    return await task();
  } finally {
    addToUsedCounts(slots, request.host, -1);
    grantFreeSlots(slots);
  }
}
