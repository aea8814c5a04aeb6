import type { RelayIncident } from '@uptime/core/relay/incidents';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import fc from 'fast-check';

import { mergeRelayIncidents, type MergeInput } from './merge-incidents';

const NOW = START_AT + 1000;

function buildRelayIncident(fields: Partial<RelayIncident> = {}): RelayIncident {
  return {
    incidentId: 'incident',
    monitorId: 'storefront',
    state: 'open',
    escalationStep: 0,
    isUndelivered: false,
    startedAt: START_AT,
    detail: 'Exit code 1',
    ...fields,
  };
}

function buildInput(fields: Partial<MergeInput>): MergeInput {
  return {
    relayIncidents: [],
    storedIncidents: [],
    monitors: [buildMonitor()],
    pendingAcknowledgementIds: [],
    now: NOW,
    ...fields,
  };
}

const GROUP_ALERTS = [
  buildRelayIncident({ incidentId: 'parent', monitorId: undefined }),
  buildRelayIncident({ parentIncidentId: 'parent' }),
];

it('closes an open relay incident that is absent', () => {
  const incidents = mergeRelayIncidents(buildInput({ storedIncidents: [buildIncident({ owner: 'relay' })] }));

  expect(incidents).toMatchObject([{ id: 'incident', resolvedAt: NOW, closeReason: 'removed' }]);
});

it.each([
  { name: 'Renamed' },
  { closeReason: 'paused', resolvedAt: NOW },
  { causeIncidentId: 'router-incident', suppressedUntil: NOW },
  { flapState: 'detected' },
  { alertedAt: NOW, wasAlertCritical: true },
] as const)('updates a stored incident with %j', (fields) => {
  const storedIncidents = [buildIncident({ owner: 'relay' })];

  const incidents = mergeRelayIncidents(
    buildInput({ relayIncidents: [buildRelayIncident(fields)], storedIncidents }),
  );

  expect(incidents).toMatchObject([fields]);
});

it('closes the incident of a locked monitor as locked, which the relay reports as paused', () => {
  const relayIncidents = [buildRelayIncident({ resolvedAt: NOW, closeReason: 'paused' })];

  const incidents = mergeRelayIncidents(
    buildInput({ relayIncidents, monitors: [buildMonitor({ isLocked: true })] }),
  );

  expect(incidents).toMatchObject([{ closeReason: 'locked' }]);
});

it('leaves a local incident alone', () => {
  expect(mergeRelayIncidents(buildInput({ storedIncidents: [buildIncident()] }))).toEqual([]);
});

it('skips the incident of a deleted monitor together with its group incident', () => {
  expect(mergeRelayIncidents(buildInput({ relayIncidents: GROUP_ALERTS, monitors: [] }))).toEqual([]);
});

it('keeps an acknowledgement that the relay does not have yet', () => {
  const storedIncidents = [buildIncident({ owner: 'relay', acknowledgedAt: START_AT })];

  const incidents = mergeRelayIncidents(
    buildInput({ relayIncidents: [buildRelayIncident()], storedIncidents }),
  );

  expect(incidents).toMatchObject([{ acknowledgedAt: START_AT }]);
});

it('applies a pending acknowledgement to the whole group of a new incident', () => {
  const incidents = mergeRelayIncidents(
    buildInput({ relayIncidents: GROUP_ALERTS, pendingAcknowledgementIds: ['incident'] }),
  );

  expect(incidents).toMatchObject([{ acknowledgedAt: NOW }, { acknowledgedAt: NOW }]);
});

it('maps the alert of an integration to the monitor with its integrationId and remoteId', () => {
  const monitors = ['gatus', 'kuma'].map((integrationId) =>
    buildMonitor({
      id: `nas-of-${integrationId}`,
      config: { type: 'external', integrationId, remoteId: '7', target: null },
    }),
  );
  const relayIncidents = [buildRelayIncident({ monitorId: undefined, integrationId: 'kuma', remoteId: '7' })];

  const incidents = mergeRelayIncidents(buildInput({ relayIncidents, monitors }));

  expect(incidents).toMatchObject([{ monitorId: 'nas-of-kuma', groupId: 'kuma' }]);
});

it('changes nothing when the same relayIncidents are merged again', () => {
  const idArbitrary = fc.constantFrom('a', 'b', 'c', 'd');
  const alertArbitrary = fc
    .record(
      {
        incidentId: idArbitrary,
        monitorId: fc.constantFrom('storefront', 'deleted', undefined),
        parentIncidentId: idArbitrary,
        acknowledgedAt: fc.nat(),
        resolvedAt: fc.nat(),
      },
      { requiredKeys: ['incidentId'] },
    )
    .map(buildRelayIncident);
  const alertsArbitrary = fc.uniqueArray(alertArbitrary, { selector: ({ incidentId }) => incidentId });

  fc.assert(
    fc.property(alertsArbitrary, fc.array(idArbitrary), (relayIncidents, pendingAcknowledgementIds) => {
      const input = buildInput({ relayIncidents, pendingAcknowledgementIds });
      const incidents = mergeRelayIncidents(input);

      expect(mergeRelayIncidents({ ...input, storedIncidents: incidents, now: NOW + 1 })).toEqual(incidents);
    }),
  );
});
