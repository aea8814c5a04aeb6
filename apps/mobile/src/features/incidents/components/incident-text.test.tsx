import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildPolicies } from '@uptime/test/support/alert-policies';

import { buildDisplayedIncident } from './displayed-incident';
import { formatElapsedTime, getEscalationStatus } from './incident-text';

function getEscalationText(fields: Partial<AlertPolicy>, ageMs: number): string {
  const policies = buildPolicies(fields);
  return getEscalationStatus(buildDisplayedIncident(buildIncident(), []), policies, START_AT + ageMs).text;
}

it.each<[string, Partial<AlertPolicy>]>([
  ['Next alert in 9 min', {}],
  ['No alerts: profile inactive', { notificationsEnabled: false }],
  ['Escalation is off', { escalationEnabled: false }],
  ['Muted until 10:41', { mutedUntil: START_AT + HOUR_MS }],
  [
    'In maintenance until 10:41',
    { maintenanceSchedules: [{ kind: 'once', startAt: START_AT, endAt: START_AT + HOUR_MS }] },
  ],
])('describes the escalation as "%s" for the policy %j', (expectedText, fields) => {
  expect(getEscalationText(fields, 6 * MINUTE_MS)).toBe(expectedText);
});

it('announces no reminder after the last step', () => {
  expect(getEscalationText({}, 4 * HOUR_MS)).toBe('No more reminders');
});

it.each([
  [-500, '0:00'],
  [402_000, '6:42'],
  [4_002_000, '1:06:42'],
  [27 * HOUR_MS, '1 d 3 h'],
])('formats an elapsed time of %d ms as %s', (elapsedMs, expectedText) => {
  expect(formatElapsedTime(elapsedMs)).toBe(expectedText);
});
