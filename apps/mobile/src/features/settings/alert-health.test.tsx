import type { NotificationTestResult } from './actions/test-notification';
import { isTestResultCurrent } from './alert-health';

type Conditions = Parameters<typeof isTestResultCurrent>[1];

const HEALTHY: Conditions = { permission: 'granted', blockedChannels: [], relayHealth: 'connected' };
const PUSHED = { kind: 'pushed', durationMs: 100 } as const;
const UNAVAILABLE = { kind: 'local', cause: 'relay_unavailable' } as const;

it.each<[NotificationTestResult, Partial<Conditions>, boolean]>([
  [PUSHED, {}, true],
  [PUSHED, { permission: 'denied' }, false],
  [PUSHED, { blockedChannels: ['Critical incidents'] }, false],
  [PUSHED, { relayHealth: 'unreachable' }, false],
  [PUSHED, { relayHealth: 'offline' }, false],
  [UNAVAILABLE, { relayHealth: 'unreachable' }, true],
  [UNAVAILABLE, {}, false],
  [{ kind: 'denied' }, { permission: 'denied' }, true],
  [{ kind: 'denied' }, {}, false],
  [{ kind: 'blocked', channelNames: ['Critical incidents'] }, {}, false],
])('for the result %j under %j returns %s', (result, conditions, expected) => {
  expect(isTestResultCurrent(result, { ...HEALTHY, ...conditions })).toBe(expected);
});
