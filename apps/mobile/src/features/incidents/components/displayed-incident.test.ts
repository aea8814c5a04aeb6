import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { MINUTE_MS } from '@uptime/core/time';
import { buildGroup, buildIncident, START_AT } from '@uptime/dev/builders';

import { buildDisplayedIncident, buildOpenIncidents } from './displayed-incident';

function getDisplayedNames(relayFields: Partial<PhoneIncident>): string[] {
  const phoneIncident = buildIncident({ groupId: 'production' });
  const relayIncident = buildIncident({
    id: 'pushed',
    monitorId: 'backup',
    name: 'Backup',
    groupId: 'production',
    owner: 'relay',
    startedAt: START_AT + MINUTE_MS,
    ...relayFields,
  });
  return buildOpenIncidents([phoneIncident, relayIncident], [], [buildGroup()]).map(({ name }) => name);
}

it('shows a relay incident and a phone incident of one group as one', () => {
  expect(getDisplayedNames({})).toEqual(['Production']);
});

it('keeps incidents apart that started more than 2 minutes apart', () => {
  expect(getDisplayedNames({ startedAt: START_AT + 3 * MINUTE_MS })).toEqual(['Backup', 'Storefront']);
});

it('orders members that failed at the same time by name', () => {
  const root = buildIncident({ id: 'outage', monitorId: null });
  const children = ['Wiki', 'API'].map((name) => buildIncident({ name, parentIncidentId: 'outage' }));

  expect(buildDisplayedIncident(root, children).members.map(({ name }) => name)).toEqual(['API', 'Wiki']);
});

it('lists an unacknowledged incident before a newer acknowledged one', () => {
  expect(getDisplayedNames({ acknowledgedAt: START_AT + MINUTE_MS })).toEqual(['Storefront', 'Backup']);
});
