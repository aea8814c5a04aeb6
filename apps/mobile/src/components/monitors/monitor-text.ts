import { formatTarget } from '@uptime/checks/targets/format';
import type { CloseReason } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isReadingConfig } from '@uptime/core/monitors/monitor-config';
import { formatReadingTitle } from '@uptime/core/monitors/server-monitors';
import { truncateText } from '@uptime/core/text';

const MAX_SUMMARY_LENGTH = 160;

/** Returns null for a monitor that has no address: an inbound monitor, or an external one whose provider omits it. */
export function getMonitorTarget({ config }: Monitor): string | null {
  if (isCheckConfig(config)) return formatTarget(config);
  if (isReadingConfig(config)) return formatReadingTitle(config);
  return config.type === 'external' ? config.target : null;
}

/** Shortens `detail` to its first paragraph for a banner or a row, because a job can report its whole output. */
export function summarizeDetail(detail: string): string {
  const [firstParagraph = ''] = detail.trimStart().split('\n\n');
  return truncateText(firstParagraph.replace(/\s+/g, ' '), MAX_SUMMARY_LENGTH);
}

const CLOSE_REASON_TEXTS: Record<CloseReason, string> = {
  paused: 'paused',
  locked: 'locked by the plan',
  target_changed: 'target changed',
  moved: 'check moved',
  removed: 'monitor removed',
  unchecked: 'no longer checked',
  restored: 'backup restored',
};

export function describeClosure(closeReason: CloseReason): string {
  return `Closed: ${CLOSE_REASON_TEXTS[closeReason]}`;
}
