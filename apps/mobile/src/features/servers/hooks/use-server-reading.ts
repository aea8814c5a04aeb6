import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import type { DiagnosticsReport } from '@uptime/host/diagnostics/diagnostics-report';
import { readDiagnostics } from '@uptime/host/diagnostics/diagnostics-script';
import type { SshClient } from '@uptime/ssh/shared/types';
import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, useState } from 'react';

import type { Clock } from '../../../services/clock';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import { classifyConnectionError } from '../actions/connection-failure';

const POLL_INTERVAL_MS = 10 * SECOND_MS;
/** For the page of one container or unit, on which the user watches the result of a restart. */
export const STATE_POLL_INTERVAL_MS = 3 * SECOND_MS;

/** While loading and while not connected, `value` and `errorMessage` are both undefined. */
export interface ServerReading<T> {
  value?: T;
  /** The latest value that was read, which outlasts a failed read and a lost connection. It may be outdated. */
  lastValue?: T;
  errorMessage?: string;
  readAt?: number;
  refresh: () => Promise<void>;
}

type Reading<T> = Omit<ServerReading<T>, 'refresh' | 'lastValue'> & { client: SshClient };

interface ReadingOptions {
  shouldPoll?: boolean;
  pollIntervalMs?: number;
  /** A change reads again. */
  refreshKey?: string;
}

async function getErrorMessage(services: Services, error: unknown): Promise<string> {
  return error instanceof UserFacingError
    ? error.message
    : (await classifyConnectionError(services, error)).message;
}

/** Calls `refresh` now and, unless it is null, `intervalMs` after each call ends. Returns the stop function. */
function startPolling(clock: Clock, refresh: () => Promise<void>, intervalMs: number | null): () => void {
  let isStopped = false;
  let cancelTimer: (() => void) | undefined;
  async function pollValue(): Promise<void> {
    await refresh();
    if (intervalMs !== null && !isStopped) cancelTimer = clock.setTimer(() => void pollValue(), intervalMs);
  }
  void pollValue();
  return () => {
    isStopped = true;
    cancelTimer?.();
  };
}

/** Reads over SSH, and then polls, while the screen has focus in the foreground. `readValue` must be stable. */
export function useServerReading<T>(
  client: SshClient | null,
  readValue: (services: Services, client: SshClient, signal: AbortSignal) => Promise<T>,
  { shouldPoll = true, pollIntervalMs = POLL_INTERVAL_MS, refreshKey }: ReadingOptions = {},
): ServerReading<T> {
  const services = useServices();
  const [reading, setReading] = useState<Reading<T>>();
  const [lastValue, setLastValue] = useState<T>();
  const controllerRef = useRef<AbortController>(null);

  const refresh = useCallback(async () => {
    if (client === null) return;
    controllerRef.current?.abort();
    controllerRef.current = new AbortController();
    const { signal } = controllerRef.current;
    try {
      const value = await readValue(services, client, signal);
      if (signal.aborted) return;
      setReading({ client, value, readAt: services.clock.now() });
      setLastValue(value);
    } catch (error) {
      if (!signal.aborted) setReading({ client, errorMessage: await getErrorMessage(services, error) });
    }
  }, [client, readValue, services]);

  useFocusEffect(
    useCallback(() => {
      const startReading = (): (() => void) =>
        startPolling(services.clock, refresh, shouldPoll ? pollIntervalMs : null);
      let stopPolling = startReading();
      function stopReading(): void {
        stopPolling();
        controllerRef.current?.abort();
      }
      const unsubscribe = services.appLifecycle.subscribe((isInForeground) => {
        stopReading();
        if (isInForeground) stopPolling = startReading();
        // A polled value is presented as current, and it may be hours old when the app returns.
        else if (shouldPoll) setReading(undefined);
      });
      return () => {
        unsubscribe();
        stopReading();
      };
      // eslint-disable-next-line react-hooks/exhaustive-deps -- `refreshKey` only restarts the effect.
    }, [refresh, services, shouldPoll, pollIntervalMs, refreshKey]),
  );

  return reading?.client === client ? { ...reading, lastValue, refresh } : { lastValue, refresh };
}

function readReport(_services: Services, client: SshClient, signal: AbortSignal): Promise<DiagnosticsReport> {
  return readDiagnostics(client, signal);
}

export function useDiagnostics(
  client: SshClient | null,
  { shouldPoll = true } = {},
): ServerReading<DiagnosticsReport> {
  return useServerReading(client, readReport, { shouldPoll });
}
