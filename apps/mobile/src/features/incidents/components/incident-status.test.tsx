import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildPolicies } from '@uptime/test/support/alert-policies';

import { buildDisplayedIncidents } from './displayed-incident';
import { getEscalationStatus } from './incident-status';

function getEscalationText(
  policyFields: Partial<AlertPolicy>,
  ageMs: number,
  incidentFields: Partial<PhoneIncident> = {},
): string | undefined {
  const [incident] = buildDisplayedIncidents([buildIncident(incidentFields)], new Map());
  return incident && getEscalationStatus(incident, buildPolicies(policyFields), START_AT + ageMs).text;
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

it.each([true, false])(
  'counts down to the end of the alert delay with escalationEnabled=%s',
  (escalationEnabled) => {
    expect(getEscalationText({ alertDelaySec: 900, escalationEnabled }, MINUTE_MS)).toBe(
      'Next alert in 14 min',
    );
  },
);

it('announces the one reminder of a silent flap without escalation', () => {
  expect(getEscalationText({ escalationEnabled: false }, MINUTE_MS, { flapState: 'alerted' })).toBe(
    'Next alert in 4 min',
  );
});

it('shows the end of a mute in spite of an acknowledgement', () => {
  expect(getEscalationText({ mutedUntil: START_AT + HOUR_MS }, 0, { acknowledgedAt: START_AT })).toBe(
    'Muted until 10:41',
  );
});

it('promises no push while the phone is offline', () => {
  expect(getEscalationText({ unknownReason: 'This phone is offline' }, 0, { owner: 'relay' })).toBe(
    'Next alert unknown',
  );
});
