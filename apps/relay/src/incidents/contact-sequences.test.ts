import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { CONTACT_DELAYS_SEC } from '@uptime/core/contacts/contact';
import { PRODUCTION_GROUP } from '@uptime/test/support/alert-policies';
import { getTimestamp, type TimelineEvent, type TimelineMonitors } from '@uptime/test/support/alert-timeline';
import {
  simulateContact,
  type TimelineContact,
  type TimelineMessage,
} from '@uptime/test/support/contact-timeline';
import fc from 'fast-check';

const NAMES = ['Router', 'API', 'Web'];
const END_SEC = 100_000;

const contactArbitrary = fc.record({
  delaySec: fc.constantFrom(...CONTACT_DELAYS_SEC),
  isCriticalOnly: fc.boolean(),
  arePushesFailing: fc.boolean(),
});

function createPolicyArbitrary(dependencyIds: (string | null)[]): fc.Arbitrary<Partial<AlertPolicy>> {
  return fc.record({
    group: fc.constantFrom(null, PRODUCTION_GROUP),
    isCritical: fc.boolean(),
    escalationEnabled: fc.boolean(),
    alertDelaySec: fc.constantFrom(0, 60, 300),
    dependsOnMonitorId: fc.constantFrom(...dependencyIds),
  });
}

const monitorsArbitrary = fc.record({
  Router: createPolicyArbitrary([null]),
  API: createPolicyArbitrary([null, 'Router']),
  Web: createPolicyArbitrary([null, 'Router', 'API']),
});

const stepArbitrary = fc.record({
  gapSec: fc.constantFrom(1, 20, 90, 400, 1000),
  name: fc.constantFrom(...NAMES),
  action: fc.constantFrom('open', 'open', 'open', 'resolve', 'resolve', 'close', 'acknowledge', 'mute'),
});

const eventsArbitrary = fc.array(stepArbitrary, { maxLength: 30, size: 'max' }).map((steps) => {
  let offsetSec = 0;
  return steps.map(({ gapSec, name, action }): TimelineEvent => {
    offsetSec += gapSec;
    return [offsetSec, name, action === 'mute' ? { mutedUntil: getTimestamp(offsetSec + 600) } : action];
  });
});

interface Scenario {
  contact: TimelineContact;
  monitors: TimelineMonitors;
  events: TimelineEvent[];
}

function assertForAllScenarios(assertScenario: (scenario: Scenario) => void): void {
  const scenarioArbitrary = fc.record({
    contact: contactArbitrary,
    monitors: monitorsArbitrary,
    events: eventsArbitrary,
  });
  fc.assert(fc.property(scenarioArbitrary, assertScenario), { seed: 16, numRuns: 300 });
}

/** Returns one entry for each monitor that a message reports as down. */
function listReports(messages: TimelineMessage[]): { name: string; offsetSec: number }[] {
  return messages
    .filter(({ event }) => event === 'down')
    .flatMap(({ monitorNames, offsetSec }) => monitorNames.map((name) => ({ name, offsetSec })));
}

function listChanges(events: TimelineEvent[], name: string, untilSec: number): TimelineEvent[2][] {
  return events.filter((event) => event[1] === name && event[0] <= untilSec).map(([, , change]) => change);
}

function isDown(events: TimelineEvent[], name: string, offsetSec: number): boolean {
  const statusChanges = listChanges(events, name, offsetSec).filter(
    (change) => typeof change === 'string' && change !== 'acknowledge',
  );
  return statusChanges.at(-1) === 'open';
}

function isMuted(events: TimelineEvent[], name: string, offsetSec: number): boolean {
  return listChanges(events, name, offsetSec).some(
    (change) => typeof change === 'object' && (change.mutedUntil ?? 0) > getTimestamp(offsetSec),
  );
}

it('follows each reported failure with at most one acknowledgement and exactly one end', () => {
  assertForAllScenarios(({ contact, monitors, events }) => {
    const recoveries = NAMES.map((name): TimelineEvent => [END_SEC, name, 'resolve']);
    const messages = simulateContact(contact, monitors, [...events, ...recoveries]);

    for (const id of new Set(messages.map(({ incidentId }) => incidentId))) {
      const sequence = messages.filter(({ incidentId }) => incidentId === id).map(({ event }) => event);
      expect(sequence.join('')).toMatch(/^((down)+(acknowledged)?(recovered|closed))+$/);
    }
  });
});

it('reports only monitors that are down, unmuted and covered by the contact', () => {
  assertForAllScenarios(({ contact, monitors, events }) => {
    const falseReports = listReports(simulateContact(contact, monitors, events)).filter(
      ({ name, offsetSec }) =>
        !isDown(events, name, offsetSec) ||
        isMuted(events, name, offsetSec) ||
        (contact.isCriticalOnly && !monitors[name]?.isCritical),
    );

    expect(falseReports).toEqual([]);
  });
});

it('reports a recovery only for monitors that are not down', () => {
  assertForAllScenarios(({ contact, monitors, events }) => {
    const falseRecoveries = simulateContact(contact, monitors, events).filter(
      ({ event, monitorNames, offsetSec }) =>
        event === 'recovered' && monitorNames.some((name) => isDown(events, name, offsetSec)),
    );

    expect(falseRecoveries).toEqual([]);
  });
});

it('reports a covered monitor that stays down, unacknowledged and without a dependency', () => {
  assertForAllScenarios(({ contact, monitors, events: allEvents }) => {
    const events = allEvents.filter(([, , change]) => change !== 'acknowledge');
    fc.pre(
      isDown(events, 'Router', END_SEC) && (!contact.isCriticalOnly || monitors.Router?.isCritical === true),
    );

    const messages = simulateContact(contact, monitors, events);

    expect(messages.filter(({ monitorNames }) => monitorNames.includes('Router')).at(-1)?.event).toBe('down');
  });
});
