import fc from 'fast-check';

import { type Alert, URGENCIES_DESCENDING } from './alert';
import { mergeAlerts } from './late-alerts';

const FAILURE: Alert = {
  title: 'NAS is down',
  body: '',
  data: {},
  urgency: 'critical',
  collapseId: 'nas',
  hasIncidentActions: true,
};
const RECOVERY: Alert = {
  ...FAILURE,
  title: 'NAS is back up',
  urgency: 'passive',
  hasIncidentActions: false,
};
const SILENT_FAILURE: Alert = { ...FAILURE, title: 'NAS is flapping', urgency: 'passive' };

const alertSequences = fc.array(
  fc.constantFrom(RECOVERY, ...URGENCIES_DESCENDING.map((urgency) => ({ ...FAILURE, urgency }))),
);

it('keeps the urgency of an unsent failure for the latest one, whatever lies between them', () => {
  fc.assert(
    fc.property(alertSequences, (alerts) => {
      expect([...alerts, SILENT_FAILURE].reduce(mergeAlerts, FAILURE)).toMatchObject({
        title: 'NAS is flapping',
        urgency: 'critical',
      });
    }),
    { seed: 1 },
  );
});
