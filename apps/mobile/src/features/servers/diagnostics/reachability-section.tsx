import type { Server } from '@uptime/core/servers/server';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { StatusIcon } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { useServices } from '../../../services/services-context';
import { measurePingLatency, measurePortLatency } from '../actions/reachability';
import type { ConnectionView } from '../hooks/use-server-connection';

const PROBE_INTERVAL_MS = 10 * SECOND_MS;
// fail2ban can count each connection without a handshake, and by default bans the fifth in 10 minutes.
const OPEN_PORT_INTERVAL_MS = 5 * MINUTE_MS;

interface ProbeResult {
  /** Null when there was no answer. */
  latencyMs: number | null;
  measuredAt: number;
}

interface ProbeRowProps {
  title: string;
  server: Server;
  measureLatency: typeof measurePortLatency;
  intervalAfterAnswerMs: number;
}

/** Probes on mount, and each time the screen regains focus or the app returns. */
function useProbe({
  server: { host, port },
  measureLatency,
  intervalAfterAnswerMs,
}: ProbeRowProps): ProbeResult | null {
  const services = useServices();
  const isFocused = useIsFocused();
  const [result, setResult] = useState<ProbeResult | null>(null);

  useEffect(() => {
    if (!isFocused) return;
    const { clock, appLifecycle } = services;
    let cancelProbe: (() => void) | undefined;

    function restartProbe(): void {
      cancelProbe?.();
      let isCancelled = false;
      cancelProbe = () => (isCancelled = true);
      void measureLatency(services, { host, port }).then((latencyMs) => {
        if (isCancelled) return;
        setResult({ latencyMs, measuredAt: clock.now() });
        cancelProbe = clock.setTimer(
          restartProbe,
          latencyMs === null ? PROBE_INTERVAL_MS : intervalAfterAnswerMs,
        );
      });
    }

    restartProbe();
    const unsubscribe = appLifecycle.subscribe((isInForeground) => {
      if (isInForeground) return restartProbe();
      cancelProbe?.();
      setResult(null);
    });
    return () => {
      unsubscribe();
      cancelProbe?.();
    };
  }, [services, isFocused, host, port, measureLatency, intervalAfterAnswerMs]);

  return result;
}

function formatLatency(latencyMs: number | null): string {
  if (latencyMs === null) return 'No answer';
  return latencyMs < 1 ? '<1 ms' : `${Math.round(latencyMs)} ms`;
}

function ProbeRow(props: ProbeRowProps): ReactNode {
  const result = useProbe(props);
  if (result === null)
    return <ListRow title={props.title} subtitle="Checking…" leading={<StatusIcon status="pending" />} />;
  return (
    <ListRow
      title={props.title}
      subtitle={
        <TimeText
          variant="caption"
          color="onSurfaceVariant"
          getText={(now) => formatAge(result.measuredAt, now)}
        />
      }
      leading={<StatusIcon status={result.latencyMs === null ? 'unknown' : 'up'} />}
      value={formatLatency(result.latencyMs)}
    />
  );
}

interface ReachabilitySectionProps {
  server: Server;
  connection: ConnectionView;
  /** A new value measures again. */
  refreshCount: number;
}

/** Measures again when the connection changes. The phone cannot probe a server behind a jump server. */
export function ReachabilitySection({
  server,
  connection,
  refreshCount,
}: ReachabilitySectionProps): ReactNode {
  if (server.jumpServerId !== null) return null;
  const measurementKey = `${refreshCount}.${connection.client !== null}.${connection.failure?.cause}`;
  return (
    <Section title="Reachability" detail="From this phone">
      <RowCard key={measurementKey}>
        <ProbeRow
          title="Ping"
          server={server}
          measureLatency={measurePingLatency}
          intervalAfterAnswerMs={PROBE_INTERVAL_MS}
        />
        <ProbeRow
          title={`SSH port ${server.port}`}
          server={server}
          measureLatency={measurePortLatency}
          intervalAfterAnswerMs={OPEN_PORT_INTERVAL_MS}
        />
      </RowCard>
    </Section>
  );
}
