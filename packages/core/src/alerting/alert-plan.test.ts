import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildPolicies } from '@uptime/test/support/alert-policies';

import { HOUR_MS, MINUTE_MS } from '../time';
import type { Alert } from './alert';
import { indexRelatedIncidents, planAlerts, planNextAlert } from './alert-plan';
import type { AlertPolicy } from './alert-policy';
import type { Incident } from './incident';

const ALERTED_INCIDENT = buildIncident({
  alertedAt: START_AT,
  alertedMonitorIds: ['storefront'],
  wasAlertCritical: true,
});

function getAlertMinutes(incident: Incident, policy: Partial<AlertPolicy>, now = START_AT): number[] {
  return planAlerts(incident, [], buildPolicies(policy), now, 10).map(
    ({ dueAt }) => (dueAt - START_AT) / MINUTE_MS,
  );
}

describe('schedule', () => {
  it('alerts at once and at 5 min, 15 min, 1 h and 4 h', () => {
    expect(getAlertMinutes(buildIncident(), {})).toEqual([0, 5, 15, 60, 240]);
  });

  it('alerts once when escalation is off', () => {
    expect(getAlertMinutes(buildIncident(), { escalationEnabled: false })).toEqual([0]);
  });

  it('does not alert when notifications are off', () => {
    expect(getAlertMinutes(buildIncident(), { notificationsEnabled: false })).toEqual([]);
  });

  it('does not alert after acknowledgement', () => {
    expect(getAlertMinutes({ ...ALERTED_INCIDENT, acknowledgedAt: START_AT }, {})).toEqual([]);
  });

  it('sends only the latest overdue step after a gap', () => {
    expect(getAlertMinutes(ALERTED_INCIDENT, {}, START_AT + 90 * MINUTE_MS)).toEqual([90, 240]);
  });

  it('alerts when a mute ends and then continues the schedule', () => {
    expect(getAlertMinutes(ALERTED_INCIDENT, { mutedUntil: START_AT + 30 * MINUTE_MS })).toEqual([
      30, 60, 240,
    ]);
  });

  it('alerts when a mute ends although escalation is off', () => {
    expect(
      getAlertMinutes(ALERTED_INCIDENT, { mutedUntil: START_AT + HOUR_MS, escalationEnabled: false }),
    ).toEqual([60]);
  });

  it('moves the steps inside a maintenance window to its end', () => {
    const schedule = {
      kind: 'once',
      startAt: START_AT + 10 * MINUTE_MS,
      endAt: START_AT + 70 * MINUTE_MS,
    } as const;

    expect(getAlertMinutes(ALERTED_INCIDENT, { maintenanceSchedules: [schedule] })).toEqual([5, 70, 240]);
  });

  it('does not alert when weekly windows cover the whole week', () => {
    const schedule = {
      kind: 'weekly' as const,
      weekdays: [0, 1, 2, 3, 4, 5, 6],
      startMinute: 0,
      durationMin: 1440,
      timeZone: 'UTC',
    };

    expect(getAlertMinutes(ALERTED_INCIDENT, { maintenanceSchedules: [schedule] })).toEqual([]);
  });
});

describe('after a first alert that was not critical, with escalation off', () => {
  function listLaterUrgencies(
    firstPolicy: Partial<AlertPolicy>,
    laterPolicy: Partial<AlertPolicy>,
  ): string[] {
    const incident = buildIncident();
    const first = planNextAlert(incident, [], buildPolicies(firstPolicy), START_AT);
    const policies = buildPolicies({ ...laterPolicy, escalationEnabled: false });
    return planAlerts(first?.alertedIncident ?? incident, [], policies, START_AT + HOUR_MS, 10).map(
      ({ alert }) => alert.urgency,
    );
  }

  const offlinePolicy = { unknownReason: 'This phone is offline' };

  it('sends one critical alert when an unknown status is confirmed as down', () => {
    expect(listLaterUrgencies(offlinePolicy, {})).toEqual(['critical']);
  });

  it('sends no alert while the status stays unknown', () => {
    expect(listLaterUrgencies(offlinePolicy, offlinePolicy)).toEqual([]);
  });

  it("sends no alert when the phone had sent the group's critical alert", () => {
    expect(listLaterUrgencies({ groupAlert: { startedAt: START_AT, isCritical: true } }, {})).toEqual([]);
  });
});

describe('text', () => {
  it('names the monitor and the cause in the first alert', () => {
    const planned = planNextAlert(buildIncident(), [], buildPolicies({}), START_AT);

    expect(planned?.alert).toMatchObject({ title: 'Storefront is down', body: 'HTTP 502' });
  });

  it("omits the job's log that follows the cause", () => {
    const incident = buildIncident({ detail: 'Disk full\n\nCopying /home\nDisk full' });

    expect(planNextAlert(incident, [], buildPolicies({}), START_AT)?.alert.body).toBe('Disk full');
  });

  it('is not critical and gives the reason while the status is unknown', () => {
    const policies = buildPolicies({ unknownReason: 'This phone is offline' });

    expect(planNextAlert(ALERTED_INCIDENT, [], policies, START_AT)?.alert).toMatchObject({
      title: 'Storefront can’t be checked',
      body: 'This phone is offline · Last seen down · HTTP 502',
      urgency: 'normal',
    });
  });

  it('says "last reported down" in the reminder of a monitor that only webhooks report', () => {
    const planned = planNextAlert(ALERTED_INCIDENT, [], buildPolicies({ isWebhookOnly: true }), START_AT);

    expect(planned?.alert.title).toBe('Storefront was last reported down');
  });

  it('says in an escalation when the monitor was last checked', () => {
    const planned = planNextAlert(
      ALERTED_INCIDENT,
      [],
      buildPolicies({ lastCheckedAt: START_AT + MINUTE_MS }),
      START_AT,
    );

    expect(planned?.alert.body).toBe('HTTP 502 · Down for 5 min · Last checked 4 min ago');
  });
});

describe('a monitor that joins an announced incident', () => {
  const children = ['storefront', 'api'].map((id) =>
    buildIncident({ id, monitorId: id, parentIncidentId: 'incident' }),
  );

  function planGroupAlert(
    fields: Partial<Incident>,
    firstPolicy: Partial<AlertPolicy> = {},
  ): Alert | undefined {
    const groupIncident = { ...ALERTED_INCIDENT, monitorId: null, name: 'Production', ...fields };
    return planNextAlert(
      groupIncident,
      children,
      buildPolicies(firstPolicy, { monitorId: 'api', name: 'API' }),
      START_AT,
    )?.alert;
  }

  it('is listed under the name of the group', () => {
    expect(planGroupAlert({})).toMatchObject({
      title: 'Production is down',
      body: '2 monitors: Storefront, API',
    });
  });

  it('is passive when an alert of the same urgency was sent', () => {
    expect(planGroupAlert({})?.urgency).toBe('passive');
  });

  it('is critical when the earlier alert was not', () => {
    expect(planGroupAlert({ wasAlertCritical: false }, { isCritical: false })?.urgency).toBe('critical');
  });

  it('alerts alone when the other monitor may not notify', () => {
    expect(planGroupAlert({}, { notificationsEnabled: false })).toMatchObject({
      title: 'API is down',
      urgency: 'critical',
    });
  });
});

describe('indexRelatedIncidents', () => {
  it("lists each of a group incident's children and of their dependents once", () => {
    const incidents = [
      buildIncident({ id: 'group', monitorId: null }),
      buildIncident({ id: 'router', parentIncidentId: 'group' }),
      buildIncident({ id: 'nas', parentIncidentId: 'group', causeIncidentId: 'router' }),
      buildIncident({ id: 'plex', causeIncidentId: 'router' }),
      buildIncident({ id: 'unrelated' }),
    ];

    expect(
      indexRelatedIncidents(incidents)
        .get('group')
        ?.map(({ id }) => id),
    ).toEqual(['router', 'nas', 'plex']);
  });
});
