import type { Server } from '@uptime/core/servers/server';
import { SECOND_MS } from '@uptime/core/time';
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

interface ProbeResult {
  /** Null when there was no answer. */
  latencyMs: number | null;
  measuredAt: number;
}

interface ProbeRowProps {
  title: string;
  server: Server;
  measureLatency: typeof measurePortLatency;
  /** A probe that got no answer is always repeated. */
  repeatsAfterAnswer: boolean;
}

/** Probes on mount, and each time the screen regains focus or the app returns. */
function useProbe({
  server: { host, port },
  measureLatency,
  repeatsAfterAnswer,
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
        if (repeatsAfterAnswer || latencyMs === null)
          cancelProbe = clock.setTimer(restartProbe, PROBE_INTERVAL_MS);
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
  }, [services, isFocused, host, port, measureLatency, repeatsAfterAnswer]);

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

/**
 * An open SSH port is probed again only when the connection changes, because fail2ban counts each connection
 * without a handshake. A server behind a jump server has no section, because the phone cannot probe it.
 */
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
        <ProbeRow title="Ping" server={server} measureLatency={measurePingLatency} repeatsAfterAnswer />
        <ProbeRow
          title={`SSH port ${server.port}`}
          server={server}
          measureLatency={measurePortLatency}
          repeatsAfterAnswer={false}
        />
      </RowCard>
    </Section>
  );
}
