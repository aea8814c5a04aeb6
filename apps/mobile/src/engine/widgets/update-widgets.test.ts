import { createHourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { getBucketStart, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';
import { buildCheckedMonitor, DOWN_STATE } from '@uptime/test/support/widgets/samples';

import { hourlyAggregatesTable } from '../../database/tables/hourly-aggregates';
import { monitorsTable } from '../../database/tables/monitors';
import {
  moveWidgetMonitor,
  setCustomSelection,
  toggleWidgetMonitor,
} from '../../features/widgets/actions/edit-selection';
import { publishChanges } from '../commit/commit-changes';
import { registerWidgetHandlers } from '../cycle/background-handlers';
import { deleteMonitors } from '../edits/delete-monitors';
import { updateWidgets } from './update-widgets';

let services: TestServices;

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, monitorsTable, [
    buildCheckedMonitor('API', {}, { createdAt: 1 }),
    buildCheckedMonitor('NAS', {}, { createdAt: 2 }),
    buildCheckedMonitor('Wiki', {}, { createdAt: 3, isCritical: false }),
  ]);
});

function listRowNames(): string[] | undefined {
  return services.widgets.timelines.at(-1)?.current.rows.map(({ name }) => name);
}

async function repeatResultAfter(delayMs: number): Promise<void> {
  await updateWidgets(services);
  services.clock.advanceTime(delayMs);
  await insertRows(services, monitorsTable, [
    buildCheckedMonitor('API', { checkedAt: START_AT + delayMs }, { createdAt: 1 }),
  ]);
}

describe('updateWidgets', () => {
  it('shows the critical monitors by default', async () => {
    await publishChanges(services);

    expect(listRowNames()).toEqual(['API', 'NAS']);
  });

  it('draws a stored outage in the strip', async () => {
    const startAt = getBucketStart(START_AT - HOUR_MS, HOUR_MS);
    await insertRows(services, hourlyAggregatesTable, [
      { ...createHourlyAggregate('api', startAt), downMs: MINUTE_MS },
    ]);

    await updateWidgets(services);

    expect(services.widgets.timelines[0]?.current.rows[0]?.bars.slice(-3)).toEqual(['up', 'down', 'up']);
  });

  it('reloads at once when a status changes', async () => {
    await updateWidgets(services);
    await insertRows(services, monitorsTable, [buildCheckedMonitor('NAS', DOWN_STATE)]);

    await updateWidgets(services);

    expect(services.widgets.timelines.map(({ current }) => current.title)).toEqual(['All up', '1 down']);
  });

  it('does not reload for the same result within a minute', async () => {
    await repeatResultAfter(20 * SECOND_MS);

    await updateWidgets(services);

    expect(services.widgets.timelines).toHaveLength(1);
  });

  it('renews the age for the same result a minute later', async () => {
    await repeatResultAfter(MINUTE_MS);

    await updateWidgets(services);

    expect(services.widgets.timelines.at(-1)?.current.checkedAt).toBe(START_AT + MINUTE_MS);
  });

  it('reloads once for a burst of calls', async () => {
    await Promise.all(Array.from({ length: 20 }, () => updateWidgets(services)));

    expect(services.widgets.timelines).toHaveLength(1);
  });

  it('tries again after a failed reload', async () => {
    jest.spyOn(services.widgets, 'setTimeline').mockRejectedValueOnce(new Error('Reload failed'));
    await Promise.allSettled([updateWidgets(services)]);

    await updateWidgets(services);

    expect(listRowNames()).toEqual(['API', 'NAS']);
  });

  it('answers a periodic request of the OS with the status at that time', async () => {
    registerWidgetHandlers(services);
    services.clock.advanceTime(2 * HOUR_MS);

    const timeline = await services.widgets.requestTimeline();

    expect(timeline.current.title).toBe('All stale');
  });
});

describe('a custom selection', () => {
  beforeEach(() => setCustomSelection(services, true));

  it('starts with the critical monitors', () => {
    expect(listRowNames()).toEqual(['API', 'NAS']);
  });

  it('appends an added monitor', async () => {
    await toggleWidgetMonitor(services, 'wiki');

    expect(listRowNames()).toEqual(['API', 'NAS', 'Wiki']);
  });

  it('links to the picker once every monitor is removed', async () => {
    await toggleWidgetMonitor(services, 'api');

    await toggleWidgetMonitor(services, 'nas');

    expect(services.widgets.timelines.at(-1)?.current.url).toBe('uptimeconsole://widgets');
  });

  it.each([
    ['nas', -1, ['NAS', 'API']],
    ['api', 1, ['NAS', 'API']],
    ['api', -1, ['API', 'NAS']],
    ['wiki', 1, ['API', 'NAS']],
  ] as const)('orders the rows after moving %s by %i', async (monitorId, offset, expectedNames) => {
    await moveWidgetMonitor(services, monitorId, offset);

    expect(listRowNames()).toEqual(expectedNames);
  });

  it('drops a deleted monitor', async () => {
    await deleteMonitors(services, ['api']);

    expect(listRowNames()).toEqual(['NAS']);
  });

  it('is kept while it is turned off', async () => {
    await toggleWidgetMonitor(services, 'api');
    await setCustomSelection(services, false);

    await setCustomSelection(services, true);

    expect(listRowNames()).toEqual(['NAS']);
  });
});
