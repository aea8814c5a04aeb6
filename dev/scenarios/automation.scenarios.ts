import { buildTagLink } from '@uptime/core/automation/nfc-tag';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { nfcTagsTable } from '@uptime/mobile/src/database/tables/nfc-tags';
import { profilesTable } from '@uptime/mobile/src/database/tables/profiles';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';

import { buildMonitor, START_AT } from '../builders';
import { HOME_NETWORK } from '../fakes/network-info';
import { buildFakeTag, type FakeTag } from '../fakes/nfc';
import { buildNfcTag, buildProfile, buildTaggedServer, SAMPLE_TAG_ID } from './sample-automation';
import { seedHealthyMonitors } from './sample-data';
import { SAMPLE_MONITORS } from './sample-monitors';
import type { FakeServices, Scenario } from './scenario';

const LONG_NAME = 'Away from the Frankfurt colocation facility on weekends and on public holidays 2';

async function seedAutomation(services: FakeServices): Promise<void> {
  await seedHealthyMonitors(services);
  services.location.access = 'full';
  const monitors = SAMPLE_MONITORS.map((monitor) => ({
    ...monitor,
    profileIds: [monitor.groupId === 'home-lab' ? 'away' : 'on-call'],
    allowedNetworks: monitor.id === 'nas' && HOME_NETWORK.wifi ? [HOME_NETWORK.wifi] : null,
  }));
  await applyChanges(services.database, [
    putRow(profilesTable, buildProfile({ isActive: true })),
    putRow(
      profilesTable,
      buildProfile({ id: 'on-call', name: 'On call', geofence: null, createdAt: START_AT + 1 }),
    ),
    putRow(serversTable, buildTaggedServer('db-01')),
    putRow(serversTable, buildTaggedServer('NAS')),
    putRow(nfcTagsTable, buildNfcTag()),
    putRow(
      nfcTagsTable,
      buildNfcTag({
        id: 'u9Fh2Yd6Pq4Ke8Wa1Zs5Mg',
        serverId: 'NAS',
        action: 'terminal',
        createdAt: START_AT + 1,
      }),
    ),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
  ]);
}

function extendScenario(adjustServices: (services: FakeServices) => unknown): Scenario {
  return async (services) => {
    await seedAutomation(services);
    await adjustServices(services);
  };
}

function buildTagScenario(fields: Partial<FakeTag>): Scenario {
  return extendScenario(({ nfc }) => (nfc.tagInRange = buildFakeTag(fields)));
}

export const scenarios: Record<string, Scenario> = {
  automation: seedAutomation,
  'automation-location-denied': extendScenario(({ location }) => (location.access = 'denied')),
  'automation-location-foreground-only': extendScenario(
    ({ location }) => (location.access = 'foregroundOnly'),
  ),
  'automation-lapsed': extendScenario(({ database }) =>
    applyChanges(database, [putSetting(PLAN_SETTING, 'free')]),
  ),
  'automation-long-names': extendScenario(({ database }) =>
    applyChanges(database, [
      putRow(profilesTable, buildProfile({ name: LONG_NAME, isActive: true })),
      putRow(serversTable, { ...buildTaggedServer(), name: LONG_NAME }),
    ]),
  ),
  'automation-many-monitors': extendScenario(({ database }) => {
    const names = [LONG_NAME, ...Array.from({ length: 91 }, (_value, index) => `Worker ${index + 1}`)];
    return applyChanges(
      database,
      names.map((name, index) => putRow(monitorsTable, buildMonitor({ id: `worker-${index}`, name }))),
    );
  }),
  'automation-nfc-unsupported': extendScenario(({ nfc }) => (nfc.availability = 'unsupported')),
  'automation-nfc-disabled': extendScenario(({ nfc }) => (nfc.availability = 'disabled')),
  'automation-tag-empty': buildTagScenario({}),
  'automation-tag-read-only': buildTagScenario({ isReadOnly: true }),
  'automation-tag-too-small': buildTagScenario({ capacityBytes: 16 }),
  'automation-tag-assigned': buildTagScenario({
    content: { type: 'uri', uri: buildTagLink(SAMPLE_TAG_ID, null) },
  }),
  'automation-tag-foreign': buildTagScenario({ content: { type: 'other' } }),
};
