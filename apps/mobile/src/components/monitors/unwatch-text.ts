import type { Monitor } from '@uptime/core/monitors/monitor';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { formatNameList } from '@uptime/core/text';

import { listUnwatchEffects } from '../../engine/servers/server-rules';

function formatNames(monitors: readonly Monitor[]): string {
  return formatNameList(monitors.map(({ name }) => name));
}

/** Says what deleting a report monitor among `deletedMonitors` does. Returns null when there is none. */
export function describeUnwatchEffects(
  allMonitors: readonly Monitor[],
  deletedMonitors: readonly Monitor[],
): string | null {
  if (!deletedMonitors.some(isReportMonitor)) return null;
  const effects = listUnwatchEffects(
    allMonitors,
    deletedMonitors.map(({ id }) => id),
  );
  const sentences = [
    'The server is no longer watched, and its script and cron line are removed.',
    effects.deletedMonitors.length > 0 &&
      `Deleted with their history: ${formatNames(effects.deletedMonitors)}.`,
    effects.pausedMonitors.length > 0 &&
      `Paused and moved to this phone: ${formatNames(effects.pausedMonitors)}.`,
  ];
  return sentences.filter(Boolean).join('\n\n');
}
