import {
  describeMeanObservedTime,
  formatUptime,
  getTotalMs,
  getUptimeRatio,
} from '@uptime/core/history/uptime';
import { formatOutageDuration } from '@uptime/core/monitors/outage';
import type { KnownStatus } from '@uptime/core/monitors/status-period';
import { formatCount } from '@uptime/core/text';
import escapeHtml from 'escape-html';

import type { Report, ReportIncident, ReportRow } from './fetch-report';
import { formatMeanLatency, formatMonth, formatTotalDuration } from './report-text';

const MAX_LISTED_INCIDENT_COUNT = 200;
const BAR_PITCH = 5;

const BAR_STYLES: { status: KnownStatus | null; label: string; color: string }[] = [
  { status: 'up', label: 'Up', color: '#2FBF76' },
  { status: 'degraded', label: 'Degraded', color: '#F5A915' },
  { status: 'down', label: 'Had downtime', color: '#EF4444' },
  { status: null, label: 'Not observed', color: '#D9DDE4' },
];

// Android takes the page's margins from `@page`. iOS ignores it, and gets them from `Files.sharePdf`.
const STYLE = `
@page { margin: 40pt }
body { margin: 0; color: #11151C; font: 10pt/1.4 -apple-system, Roboto, sans-serif }
h1 { margin: 0; font-size: 22pt }
h2 { margin: 22pt 0 4pt; font-size: 12pt; page-break-after: avoid }
p { margin: 3pt 0 }
small, th, .secondary { color: #5B6472; font-size: 8.5pt; font-weight: normal }
table { width: 100%; border-collapse: collapse }
tr { page-break-inside: avoid }
th, td { padding: 5pt 0 5pt 8pt; border-bottom: 0.5pt solid #D9DDE4; text-align: right; white-space: nowrap }
th:first-child, td:first-child { padding-left: 0; text-align: left; white-space: normal; overflow-wrap: anywhere }
.summary { margin-top: 16pt; table-layout: fixed }
.summary td { padding: 8pt 0; border-top: 0.5pt solid #D9DDE4; text-align: left; white-space: normal }
.summary b { display: block; font-size: 15pt }
td svg { display: block; margin-top: 3pt }`;

/** A shape prints in color on both platforms, unlike a CSS background. */
function buildStrip(statuses: readonly (KnownStatus | null)[]): string {
  const paths = BAR_STYLES.map(({ status, color }) => {
    const bars = statuses.map((dayStatus, index) =>
      dayStatus === status ? `M${index * BAR_PITCH} 0h4v9h-4z` : '',
    );
    return `<path fill="${color}" d="${bars.join('')}"/>`;
  });
  const width = statuses.length * BAR_PITCH;
  return `<svg width="${width}pt" height="9pt" viewBox="0 0 ${width} 9">${paths.join('')}</svg>`;
}

/** The arguments are HTML. */
function buildTable(headings: readonly string[], rows: readonly (readonly string[])[]): string {
  const headingCells = headings.map((heading) => `<th>${heading}</th>`).join('');
  const bodyRows = rows.map((cells) => `<tr>${cells.map((cell) => `<td>${cell}</td>`).join('')}</tr>`);
  return `<table><thead><tr>${headingCells}</tr></thead><tbody>${bodyRows.join('\n')}</tbody></table>`;
}

function buildSummary({ total, rows, elapsedMs }: Report): string {
  const figures = [
    ['Uptime', formatUptime(getUptimeRatio(total))],
    ['Incidents', String(total.incidentCount)],
    ['Downtime', formatTotalDuration(total.downMs)],
    ['Mean response', formatMeanLatency(total) ?? '–'],
    ['Not checked', formatTotalDuration(total.unobservedMs)],
  ];
  const cells = figures.map(([label, value]) => `<td><small>${label}</small><b>${value}</b></td>`);
  const observedText = describeMeanObservedTime(total, rows.length, elapsedMs);
  const note = observedText === null ? '' : `<p class="secondary">The uptime rests on ${observedText}.</p>`;
  return `<table class="summary"><tr>${cells.join('')}</tr></table>${note}`;
}

function buildMonitorCells(row: ReportRow): string[] {
  return [
    escapeHtml(row.name) + buildStrip(row.dayStatuses),
    `<b>${formatUptime(getUptimeRatio(row))}</b>`,
    String(row.incidentCount),
    formatTotalDuration(row.downMs),
    formatMeanLatency(row) ?? '–',
    formatTotalDuration(getTotalMs(row)),
    formatTotalDuration(row.unobservedMs),
  ];
}

function buildMonitors({ rows }: Report): string {
  const headings = [
    'Monitor, with a bar for each day',
    'Uptime',
    'Incidents',
    'Downtime',
    'Response',
    'Observed',
    'Not checked',
  ];
  const legend = BAR_STYLES.map(({ status, label }) => `${buildStrip([status])} ${label}`).join(' &nbsp; ');
  return `<h2>Monitors</h2>${buildTable(headings, rows.map(buildMonitorCells))}<p class="secondary">${legend}</p>`;
}

/** It leaves out each cause, which can quote a script's output or an internal address. */
function buildIncidents({ incidents, timeZone }: Report): string {
  if (incidents.length === 0) return '';
  const timeFormat = new Intl.DateTimeFormat('en-GB', {
    timeZone,
    day: 'numeric',
    month: 'short',
    hour: '2-digit',
    minute: '2-digit',
  });
  const buildCells = ({ name, failedAt, durationMs, unobservedMs }: ReportIncident): string[] => [
    escapeHtml(name),
    timeFormat.format(failedAt),
    durationMs === null ? 'Ongoing' : formatOutageDuration(durationMs, unobservedMs),
  ];
  const table = buildTable(
    ['Monitor', 'Began', 'Lasted'],
    incidents.slice(0, MAX_LISTED_INCIDENT_COUNT).map(buildCells),
  );
  const omittedCount = incidents.length - MAX_LISTED_INCIDENT_COUNT;
  return `<h2>Incidents</h2>${table}${omittedCount > 0 ? `<p>And ${formatCount(omittedCount, 'later incident')}.</p>` : ''}`;
}

export function buildReportHtml(report: Report): string {
  const { month, groupName, timeZone, isMonthComplete, rows } = report;
  const subtitle = [
    groupName ?? 'All monitors',
    formatCount(rows.length, 'monitor'),
    ...(isMonthComplete ? [] : ['the month so far']),
  ];
  const title = `Uptime report, ${formatMonth(month)}`;
  return `<!doctype html>
<html lang="en"><head><meta charset="utf-8"><title>${title}</title><style>${STYLE}</style></head><body>
<h1>${title}</h1><p>${escapeHtml(subtitle.join(' · '))}</p>
${buildSummary(report)}
${buildMonitors(report)}
${buildIncidents(report)}
<h2>How to read this</h2>
<p class="secondary">Uptime is the share of the observed time in which a monitor was up, slow answers included. Planned
maintenance, pauses and time that was not checked count as neither up nor down. The figures at the top add up all monitors.
An incident counts in the month in which it began, and is listed with its whole length in each month that it reaches.
Times are in ${escapeHtml(timeZone)}.</p>
</body></html>`;
}
