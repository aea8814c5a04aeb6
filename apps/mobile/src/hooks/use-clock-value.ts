import { getBucketStart, SECOND_MS } from '@uptime/core/time';
import { useSyncExternalStore } from 'react';

import { defineRuntimeState } from '../engine/runtime/concurrency';
import type { Services } from '../services/services';
import { useServices } from '../services/services-context';

interface Ticker {
  getNow(): number;
  subscribe(listener: () => void): () => void;
}

/** One timer for all relative times. It runs only while it has listeners and the app is in the foreground. */
function createTicker({ clock, appLifecycle }: Services): Ticker {
  const listeners = new Set<() => void>();
  let now = clock.now();
  let cancelTimer: (() => void) | null = null;

  function restartTimer(): void {
    cancelTimer?.();
    cancelTimer =
      listeners.size > 0 && appLifecycle.isInForeground() ? clock.setTimer(handleTick, SECOND_MS) : null;
  }

  function handleTick(): void {
    now = clock.now();
    restartTimer();
    listeners.forEach((listener) => listener());
  }

  appLifecycle.subscribe(handleTick);

  return {
    getNow() {
      // React requires the same value on consecutive reads, so `now` advances only by whole ticks.
      if (Math.abs(clock.now() - now) > 2 * SECOND_MS) now = clock.now();
      return now;
    },
    subscribe(listener) {
      listeners.add(listener);
      if (listeners.size === 1) restartTimer();
      return () => {
        listeners.delete(listener);
        if (listeners.size === 0) restartTimer();
      };
    },
  };
}

const getTicker = defineRuntimeState(createTicker);

/** Evaluates `getValue` every second, and renders again only when its result changes. */
export function useClockValue<T extends string | number | boolean | null>(getValue: (now: number) => T): T {
  const ticker = getTicker(useServices());
  return useSyncExternalStore(ticker.subscribe, () => getValue(ticker.getNow()));
}

/** Returns the time of this render, and renders again at each multiple of `refreshIntervalMs`. */
export function useCurrentTime(refreshIntervalMs: number): number {
  useClockValue((now) => getBucketStart(now, refreshIntervalMs));
  return useServices().clock.now();
}
