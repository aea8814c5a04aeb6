import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { buildActivityProps, SAMPLE_TIMELINES } from '@uptime/test/support/widgets/samples';
import { AppRegistry, NativeModules, Platform } from 'react-native';

import type { WidgetTimeline } from '../../services/widgets';
import { buildIncidentNotification } from './android/incident-notification';
import type * as WidgetsModule from './widgets.android';

interface WidgetNode {
  props: { text?: string; backgroundColor?: string; clickActionData?: { uri: string } };
  children: WidgetNode[];
}
type Drawing = Record<'light' | 'dark', WidgetNode>;

const SMALL_SIZE = { width: 150, height: 170 };
const WIDE_SIZE = { width: 340, height: 190 };

// The library's JavaScript runs unchanged. It reads the platform and its native module on import.
const drawWidgetById = jest.fn<undefined, [Drawing]>();
jest.replaceProperty(Platform, 'OS', 'android');
NativeModules.AndroidWidget = { drawWidgetById, getWidgetInfo: async () => [WIDE_SIZE] };
const { createWidgets } = jest.requireActual<typeof WidgetsModule>('./widgets.android');
const registerHeadlessTask = jest.spyOn(AppRegistry, 'registerHeadlessTask').mockReturnValue();

beforeEach(() => jest.useFakeTimers({ now: START_AT }));
afterEach(() => jest.useRealTimers());

function getLastDrawing(): Drawing {
  const drawing = drawWidgetById.mock.lastCall?.[0];
  drawWidgetById.mockClear();
  if (drawing === undefined) throw new Error('drawWidgetById was not called');
  return drawing;
}

/** Runs the headless task, as Android does for the periodic update. */
async function runUpdateTask(timeline: WidgetTimeline, size = WIDE_SIZE): Promise<Drawing> {
  createWidgets().setTimelineLoader(async () => timeline);
  const runTask = registerHeadlessTask.mock.lastCall?.[1]();
  await runTask?.({ widgetAction: 'WIDGET_UPDATE', ...size });
  return getLastDrawing();
}

function listProps(node: WidgetNode): WidgetNode['props'][] {
  return [node.props, ...node.children.flatMap(listProps)];
}

function listTexts({ light }: Drawing): string[] {
  return listProps(light).flatMap(({ text }) => text ?? []);
}

describe.each([SMALL_SIZE, WIDE_SIZE])('at $width × $height dp', (size) => {
  it.each(Object.entries(SAMPLE_TIMELINES))('starts the %s state with its title', async (_name, timeline) => {
    const drawing = await runUpdateTask(timeline, size);

    expect(listTexts(drawing)[0]).toBe(timeline.current.title);
  });
});

it('draws a new timeline as a list in a wide widget', async () => {
  await createWidgets().setTimeline(SAMPLE_TIMELINES.outage);

  expect(listTexts(getLastDrawing())).toEqual([
    '1 down',
    'As of Fri 09:41',
    'API',
    'HTTP 502',
    'NAS',
    '84 ms',
  ]);
});

it('draws a summary in a narrow widget', async () => {
  const drawing = await runUpdateTask(SAMPLE_TIMELINES.outage, SMALL_SIZE);

  expect(listTexts(drawing)).toEqual(['1 down', 'of 2 monitors', 'As of Fri 09:41']);
});

it('links the widget to the app and each row to its monitor', async () => {
  const { light } = await runUpdateTask(SAMPLE_TIMELINES.outage);

  expect(listProps(light).flatMap(({ clickActionData }) => clickActionData?.uri ?? [])).toEqual([
    'uptimeconsole://',
    'uptimeconsole://monitor/api',
    'uptimeconsole://monitor/nas',
  ]);
});

it('has a dark variant', async () => {
  const { dark } = await runUpdateTask(SAMPLE_TIMELINES.healthy);

  expect(dark.props.backgroundColor).toBe('#14171D');
});

it('turns stale when the results would expire before the next periodic update', async () => {
  jest.setSystemTime(START_AT + 35 * MINUTE_MS);

  const drawing = await runUpdateTask(SAMPLE_TIMELINES.healthy);

  expect(listTexts(drawing)[0]).toBe('All stale');
});

describe('the ongoing notification', () => {
  it.each([
    [{}, START_AT, 'Since Fri 09:41 · PostgreSQL, API'],
    [{ detail: 'HTTP 502' }, START_AT, 'Since Fri 09:41 · HTTP 502'],
    [{ isAcknowledged: true }, START_AT, 'Since Fri 09:41 · Acknowledged · PostgreSQL, API'],
    [{}, START_AT + 7 * DAY_MS, 'Since 8 Jan · PostgreSQL, API'],
  ])('words %j at %i as %p', (fields, now, expectedBody) => {
    expect(buildIncidentNotification(buildActivityProps(fields), now).body).toBe(expectedBody);
  });
});
