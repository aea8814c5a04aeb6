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

/** While loading and while not connected, `value` and `errorMessage` are both undefined. */
export interface ServerReading<T> {
  value?: T;
  errorMessage?: string;
  readAt?: number;
  refresh: () => Promise<void>;
}

type Reading<T> = Omit<ServerReading<T>, 'refresh'> & { client: SshClient };

async function getErrorMessage(services: Services, error: unknown): Promise<string> {
  return error instanceof UserFacingError
    ? error.message
    : (await classifyConnectionError(services, error)).message;
}

/** Calls `refresh` now and, with `shouldRepeat`, `POLL_INTERVAL_MS` after each call ends. Returns the stop function. */
function startPolling(clock: Clock, refresh: () => Promise<void>, shouldRepeat: boolean): () => void {
  let isStopped = false;
  let cancelTimer: (() => void) | undefined;
  async function pollValue(): Promise<void> {
    await refresh();
    if (shouldRepeat && !isStopped) cancelTimer = clock.setTimer(() => void pollValue(), POLL_INTERVAL_MS);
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
  { shouldPoll = true } = {},
): ServerReading<T> {
  const services = useServices();
  const [reading, setReading] = useState<Reading<T>>();
  const controllerRef = useRef<AbortController>(null);

  const refresh = useCallback(async () => {
    if (client === null) return;
    controllerRef.current?.abort();
    controllerRef.current = new AbortController();
    const { signal } = controllerRef.current;
    try {
      const value = await readValue(services, client, signal);
      if (!signal.aborted) setReading({ client, value, readAt: services.clock.now() });
    } catch (error) {
      if (!signal.aborted) setReading({ client, errorMessage: await getErrorMessage(services, error) });
    }
  }, [client, readValue, services]);

  useFocusEffect(
    useCallback(() => {
      const startReading = (): (() => void) => startPolling(services.clock, refresh, shouldPoll);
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
    }, [refresh, services, shouldPoll]),
  );

  return reading?.client === client ? { ...reading, refresh } : { refresh };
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
