import { HOME_POSITION } from '@uptime/dev/fakes/location';
import { AWAY_POSITION } from '@uptime/dev/scenarios/sample-automation';
import { registerBackgroundHandlers } from '@uptime/mobile/src/engine/cycle/background-handlers';

import { isAwayActive, saveAwayProfile } from '../support/geofence-services';
import { setPlan } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

describe('the profile "Away" with a leave-trigger geofence', () => {
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    registerBackgroundHandlers(services);
    await setPlan(services, 'pro');
    await saveAwayProfile(services);
  });

  it('is inactive inside the geofence', async () => {
    expect(await isAwayActive(services)).toBe(false);
  });

  it('becomes active after moving 1 km outside it', async () => {
    await services.location.moveTo(AWAY_POSITION);

    expect(await isAwayActive(services)).toBe(true);
  });

  it('becomes inactive after returning', async () => {
    await services.location.moveTo(AWAY_POSITION);

    await services.location.moveTo(HOME_POSITION);

    expect(await isAwayActive(services)).toBe(false);
  });
});
