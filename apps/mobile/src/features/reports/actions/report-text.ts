import type { Month } from '@uptime/core/history/calendar';
import { type Figures, getMeanLatencyMs } from '@uptime/core/history/month-figures';
import { describeObservedTime, getTotalMs } from '@uptime/core/history/uptime';
import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { formatCount } from '@uptime/core/text';
import { formatDuration } from '@uptime/core/time';
import { format } from 'date-fns/format';

import type { Report, ReportRow } from './fetch-report';

/** Formats as "December 2026". */
export function formatMonth({ year, monthIndex }: Month): string {
  return format(new Date(year, monthIndex, 15), 'MMMM yyyy');
}

/** Formats as "2026-12". */
export function formatIsoMonth({ year, monthIndex }: Month): string {
  return `${year}-${String(monthIndex + 1).padStart(2, '0')}`;
}

export function formatTotalDuration(durationMs: number): string {
  return durationMs === 0 ? 'None' : formatDuration(durationMs);
}

export function formatMeanLatency(figures: Figures): string | null {
  const latencyMs = getMeanLatencyMs(figures);
  return latencyMs === null ? null : `${Math.round(latencyMs)} ms`;
}

/** Formats as "2 incidents · 43 min down · 112 ms". */
export function describeRow(row: ReportRow, { elapsedMs }: Report): string {
  const incidentText = row.incidentCount === 0 ? 'No incidents' : formatCount(row.incidentCount, 'incident');
  if (getTotalMs(row) === 0) {
    const stateText = row.pausedMs > 0 ? 'Paused' : 'Not observed';
    // Version 1 kept its incidents for longer than its hours.
    return row.incidentCount === 0 ? stateText : `${incidentText} · ${stateText}`;
  }
  const parts = [
    // An outage that began in an earlier month has downtime without an incident.
    row.incidentCount === 0 && row.downMs > 0 ? null : incidentText,
    row.downMs > 0 ? `${formatDuration(row.downMs)} down` : null,
    formatMeanLatency(row),
    describeObservedTime(row, elapsedMs) ??
      (row.unobservedMs < MIN_GAP_MS ? null : `${formatDuration(row.unobservedMs)} not checked`),
  ];
  return parts.filter((part) => part !== null).join(' · ');
}
