import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { createToken } from '@uptime/mobile/src/engine/runtime/random-ids';
import { completeOnboarding } from '@uptime/mobile/src/features/onboarding/actions/complete-onboarding';

import { START_AT } from '../builders';
import { createFakeClock } from '../fakes/clock';
import { openLokiDatabase } from '../fakes/loki-database';
import { restrictToLoopback } from '../fakes/loopback-network';
import type { FakeServices, Scenario } from '../scenarios/scenario';
import { connectToBridge, createPreviewServices } from './preview-services';

function loadScenarios(): Map<string, Scenario> {
  const context = require.context('../scenarios', false, /\.scenarios\.ts$/);
  const modules = [...context.keys()].map((key) => context<{ scenarios: Record<string, Scenario> }>(key));
  return new Map(modules.flatMap(({ scenarios }) => Object.entries(scenarios)));
}

/** Each page load is a new device of one relay, which refuses a token that an earlier device has uploaded. */
async function replacePingTokens({ database }: FakeServices): Promise<void> {
  const changes = (await queryMonitors(database).fetch()).flatMap((monitor) => {
    const { config } = monitor;
    // A report monitor's token is part of its server's script revision.
    if (!('pingToken' in config) || isReportMonitor(monitor)) return [];
    return putRow(monitorsTable, { ...monitor, config: { ...config, pingToken: createToken() } });
  });
  await applyChanges(database, changes);
}

/** The preview with a stopped clock, no scheduler, and seeded data in memory. */
export async function createScenarioServices(name: string): Promise<FakeServices> {
  const scenarios = loadScenarios();
  const seedScenario = scenarios.get(name);
  if (!seedScenario)
    throw new Error(`Unknown scenario "${name}", expected one of ${[...scenarios.keys()].join(', ')}`);
  const clock = createFakeClock(START_AT);
  const services = {
    ...createPreviewServices(clock, openLokiDatabase(), restrictToLoopback(connectToBridge())),
    clock,
  };
  await completeOnboarding(services);
  await seedScenario(services);
  await replacePingTokens(services);
  return services;
}
