import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import fc from 'fast-check';

import { buildDisplayedIncidents, findDisplayedIncident, listFailing } from './displayed-incident';

const NAMES = new Map([['production', 'Production']]);
const GROUP_INCIDENT = buildIncident({ id: 'outage', monitorId: null, groupId: 'production' });

function buildFailure(name: string, fields: Partial<PhoneIncident> = {}): PhoneIncident {
  return buildIncident({ id: name, monitorId: `${name}-monitor`, name, ...fields });
}

function getDisplayedNames(incidents: readonly PhoneIncident[]): string[] {
  return buildDisplayedIncidents(incidents, NAMES).map(({ name }) => name);
}

describe('a phone incident and a later relay incident of one group', () => {
  const RELAY_INCIDENT = buildFailure('Backup', {
    groupId: 'production',
    owner: 'relay',
    startedAt: START_AT + MINUTE_MS,
  });

  it.each<[string, Partial<PhoneIncident>, string[]]>([
    ['is open', {}, ['Production']],
    ['was acknowledged afterwards', { acknowledgedAt: START_AT + 2 * MINUTE_MS }, ['Production']],
    ['was acknowledged before', { acknowledgedAt: START_AT }, ['Backup', 'API']],
    ['had ended before', { resolvedAt: START_AT }, ['Backup', 'API']],
    ['started over 2 minutes before', { startedAt: START_AT - 2 * MINUTE_MS }, ['Backup', 'API']],
  ])('when the first %s (%j) are displayed as %j', (_title, fields, expectedNames) => {
    const phoneIncident = buildFailure('API', { groupId: 'production', ...fields });

    expect(getDisplayedNames([phoneIncident, RELAY_INCIDENT])).toEqual(expectedNames);
  });
});

it('orders members that failed at the same time by name', () => {
  const children = ['Wiki', 'API'].map((name) => buildFailure(name, { parentIncidentId: 'outage' }));

  const [incident] = buildDisplayedIncidents([GROUP_INCIDENT, ...children], NAMES);

  expect(incident?.members.map(({ name }) => name)).toEqual(['API', 'Wiki']);
});

it('lists an unacknowledged incident before a newer acknowledged one', () => {
  const newerIncident = buildFailure('Wiki', { startedAt: START_AT + 1, acknowledgedAt: START_AT + 1 });

  expect(getDisplayedNames([newerIncident, buildFailure('API')])).toEqual(['API', 'Wiki']);
});

describe('a dependent within a group incident', () => {
  const DEPENDENT = buildFailure('Gitea', { parentIncidentId: 'outage', causeIncidentId: 'Traefik' });

  it('gives the group incident the name of a root cause in the same group', () => {
    const cause = buildFailure('Traefik', { parentIncidentId: 'outage' });

    expect(getDisplayedNames([GROUP_INCIDENT, cause, DEPENDENT])).toEqual(['Traefik']);
  });

  it('leaves an unrelated member as an incident of its own', () => {
    const member = buildFailure('Mosquitto', { parentIncidentId: 'outage', startedAt: START_AT + 1 });

    expect(getDisplayedNames([GROUP_INCIDENT, buildFailure('Traefik'), DEPENDENT, member])).toEqual([
      'Mosquitto',
      'Traefik',
    ]);
  });

  it('leads from the id of the group incident to the root cause', () => {
    const incidents = buildDisplayedIncidents([GROUP_INCIDENT, buildFailure('Traefik'), DEPENDENT], NAMES);

    expect(findDisplayedIncident(incidents, 'outage')?.name).toBe('Traefik');
  });
});

it('shows each failing monitor in exactly one open incident, whatever the links between the rows', () => {
  const fieldsArbitrary = fc.record({
    owner: fc.constantFrom('phone', 'relay'),
    groupId: fc.constantFrom('production', null),
    parentIncidentId: fc.constantFrom('outage', 'deleted', null),
    causeIncidentId: fc.constantFrom('0', '1', '2', '3', 'deleted', null),
    startedAt: fc.integer({ min: START_AT, max: START_AT + 5 * MINUTE_MS }),
    resolvedAt: fc.constantFrom(START_AT + 5 * MINUTE_MS, null),
  });

  fc.assert(
    fc.property(fc.array(fieldsArbitrary, { maxLength: 8 }), (fieldsList) => {
      const failures = fieldsList.map((fields, index) => buildFailure(String(index), fields));

      const displayedIds = buildDisplayedIncidents([GROUP_INCIDENT, ...failures], NAMES)
        .filter(({ resolvedAt }) => resolvedAt === null)
        .flatMap(({ members, dependents }) => listFailing([...members, ...dependents]))
        .map(({ id }) => id);

      expect(displayedIds.sort()).toEqual(listFailing(failures).map(({ id }) => id));
    }),
  );
});
