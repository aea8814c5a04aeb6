import { HOUR_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { buildActivityProps, SAMPLE_TIMELINES } from '@uptime/test/support/widgets/samples';

import type * as LiveActivitiesModule from './live-activities.ios';
import type * as WidgetsModule from './widgets.ios';

type NativeActivity = Record<'getId' | 'update' | 'end' | 'getPushToken' | 'addListener', jest.Mock>;

const CONTENT = { props: buildActivityProps(), staleAt: START_AT + HOUR_MS };
const PROPS_JSON = JSON.stringify(CONTENT.props);

const updateTimeline = jest.fn();
const start = jest.fn();
const addListener = jest.fn();
let activitiesByName: Record<string, NativeActivity[]>;

// The library's JavaScript runs unchanged. It reads its native module on import.
Object.assign(globalThis.expo.modules, {
  ExpoUI: {},
  ExpoWidgets: {
    addListener,
    Widget: jest.fn((name: string) => ({ updateTimeline: updateTimeline.bind(null, name) })),
    LiveActivityFactory: jest.fn((name: string) => ({
      start,
      getInstances: () => activitiesByName[name] ?? [],
    })),
  },
});
const { createWidgets } = jest.requireActual<typeof WidgetsModule>('./widgets.ios');
const { createLiveActivities } = jest.requireActual<typeof LiveActivitiesModule>('./live-activities.ios');

function addNativeActivity(name: string, token: string): NativeActivity {
  const activity = {
    getId: jest.fn(() => `id-of-${token}`),
    update: jest.fn(),
    end: jest.fn(),
    getPushToken: jest.fn(async () => token),
    addListener: jest.fn(),
  };
  activitiesByName[name] = [activity, ...(activitiesByName[name] ?? [])];
  return activity;
}

function emitEvent(addNativeListener: jest.Mock, event: object): void {
  const [, listener] = addNativeListener.mock.lastCall as [string, (event: object) => void];
  listener(event);
}

beforeEach(() => {
  jest.clearAllMocks();
  jest.useFakeTimers({ now: START_AT });
  activitiesByName = {};
});

afterEach(() => jest.useRealTimers());

it('gives both widgets the current and the future entries, and repeats the last a week later', async () => {
  await createWidgets().setTimeline(SAMPLE_TIMELINES.healthy);

  const expectedEntries = [
    { timestamp: START_AT, props: { content: { title: 'All up' } } },
    { timestamp: Date.UTC(2027, 0, 8, 10, 40), props: { content: { title: 'All stale' } } },
    { timestamp: Date.UTC(2027, 0, 15, 10, 40), props: { content: { title: 'All stale' } } },
  ];
  expect(updateTimeline.mock.calls).toMatchObject([
    ['MonitorsWidget', expectedEntries],
    ['StatusWidget', expectedEntries],
  ]);
});

it('starts an activity with its link and stale date', async () => {
  await createLiveActivities().startActivity(CONTENT);

  expect(start).toHaveBeenCalledWith(PROPS_JSON, 'uptimeconsole://incidents', START_AT + HOUR_MS);
});

it('reports a refusal to start', async () => {
  start.mockImplementationOnce(() => {
    throw new Error('Live Activities are not supported on this device');
  });

  expect(await createLiveActivities().startActivity(CONTENT)).toBe(false);
});

it('keeps the final props on screen until dismissAt', async () => {
  const activity = addNativeActivity('PhoneIncidentActivity', 'phone');

  await createLiveActivities().endActivity(CONTENT.props, START_AT + HOUR_MS);

  expect(activity.end).toHaveBeenCalledWith('after', START_AT + HOUR_MS, PROPS_JSON, undefined);
});

it('dismisses at once and without final props', async () => {
  const activity = addNativeActivity('PhoneIncidentActivity', 'phone');

  await createLiveActivities().dismissActivity();

  expect(activity.end).toHaveBeenCalledWith('immediate', undefined, undefined, undefined);
});

it('does not dismiss the activity of the relay', async () => {
  const activity = addNativeActivity('RelayIncidentActivity', 'relay');

  await createLiveActivities().dismissActivity();

  expect(activity.end).not.toHaveBeenCalled();
});

it('dismisses the activity of the relay on request', async () => {
  const activity = addNativeActivity('RelayIncidentActivity', 'relay');

  await createLiveActivities().dismissRelayActivity();

  expect(activity.end).toHaveBeenCalledTimes(1);
});

it('does not give the relay the token of its own activity', async () => {
  addNativeActivity('PhoneIncidentActivity', 'phone');

  expect(await createLiveActivities().getRelayActivity()).toBeNull();
});

it('returns the token of the relay activity that appeared last', async () => {
  const liveActivities = createLiveActivities();
  addNativeActivity('RelayIncidentActivity', 'old');
  await liveActivities.getRelayActivity();
  addNativeActivity('RelayIncidentActivity', 'new');

  expect(await liveActivities.getRelayActivity()).toEqual({ updateToken: 'new' });
});

it('keeps the push-to-start token', () => {
  const liveActivities = createLiveActivities();

  emitEvent(addListener, { activityPushToStartToken: 'start' });

  expect(liveActivities.getPushToStartToken()).toBe('start');
});

it('calls the handler for an update token that arrives later', async () => {
  const handleTokenChange = jest.fn();
  const liveActivities = createLiveActivities();
  liveActivities.setTokenChangeHandler(handleTokenChange);
  const activity = addNativeActivity('RelayIncidentActivity', 'relay');
  await liveActivities.getRelayActivity();

  emitEvent(activity.addListener, { pushToken: 'renewed' });

  expect(handleTokenChange).toHaveBeenCalledTimes(1);
});
