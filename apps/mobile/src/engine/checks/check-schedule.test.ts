import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { addCleanup } from '@uptime/test/support/cleanup';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { monitorsTable } from '../../database/tables/monitors';
import { fetchDueMonitors } from './check-schedule';

/** Enough for `fetchDueMonitors` to yield once. */
const MONITOR_COUNT = 60;

async function fetchDueIdsDuringWrite(fields: Partial<Monitor>): Promise<string[]> {
  const services = createTestServices();
  const monitors = Array.from({ length: MONITOR_COUNT }, (_value, index) =>
    buildMonitor({ id: `monitor-${index}` }),
  );
  await insertRows(services, monitorsTable, monitors);
  const changedMonitor = buildMonitor({ id: 'monitor-0', ...fields });
  Object.assign(globalThis, {
    requestIdleCallback: (resume: () => void) =>
      void insertRows(services, monitorsTable, [changedMonitor]).then(resume),
  });
  addCleanup(() => Reflect.deleteProperty(globalThis, 'requestIdleCallback'));
  return (await fetchDueMonitors(services, { isBackgroundRun: false })).map(({ id }) => id);
}

it.each([
  ['is paused', { isPaused: true }],
  ['gets a result', { state: buildMonitorState({ status: 'up', checkedAt: START_AT }) }],
])('omits a monitor that %s during a yield', async (_change, fields) => {
  const dueIds = await fetchDueIdsDuringWrite(fields);

  expect(dueIds).toHaveLength(MONITOR_COUNT - 1);
  expect(dueIds).not.toContain('monitor-0');
});
