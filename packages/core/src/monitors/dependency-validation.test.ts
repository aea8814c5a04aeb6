import { buildGroup, buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import fc from 'fast-check';

import { buildDependencyGraph, listAncestorIds } from './dependency-graph';
import { clearInvalidDependencies, type DependencyRows, listDependencyErrors } from './dependency-validation';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;
const MONITOR_IDS = ['a', 'b', 'c', 'd', 'e'];
const GROUP_IDS = ['lab', 'shop'];
const RUN_OPTIONS = { seed: 1, numRuns: 500 };

const dependencyIdArbitrary = fc.constantFrom(null, null, null, 'deleted', ...MONITOR_IDS);
const monitorFieldsArbitrary = fc.record({
  dependsOnMonitorId: dependencyIdArbitrary,
  groupId: fc.constantFrom(null, ...GROUP_IDS),
  config: fc.constantFrom(buildHttpConfig(), buildHttpConfig(), SCRIPT_CONFIG),
});
const rowsArbitrary: fc.Arbitrary<DependencyRows> = fc.record({
  monitors: fc.tuple(
    ...MONITOR_IDS.map((id) => monitorFieldsArbitrary.map((fields) => buildMonitor({ ...fields, id }))),
  ),
  groups: fc.tuple(
    ...GROUP_IDS.map((id) =>
      dependencyIdArbitrary.map((dependsOnMonitorId) => buildGroup({ id, dependsOnMonitorId })),
    ),
  ),
  integrations: fc.tuple(),
});

function hasCycle({ monitors, groups, integrations }: DependencyRows): boolean {
  const graph = buildDependencyGraph(monitors, groups, integrations);
  return monitors.some(({ id }) => listAncestorIds(graph, id).includes(id));
}

it('reports a cycle exactly when a monitor is its own ancestor', () => {
  fc.assert(
    fc.property(rowsArbitrary, (rows) => {
      const isReported = listDependencyErrors(rows).some(({ message }) => message.includes('each other'));

      expect(isReported).toBe(hasCycle(rows));
    }),
    RUN_OPTIONS,
  );
});

it('leaves no error after clearing', () => {
  fc.assert(
    fc.property(rowsArbitrary, (rows) => {
      expect(listDependencyErrors(clearInvalidDependencies(rows))).toEqual([]);
    }),
    RUN_OPTIONS,
  );
});

it('clears only one dependency of a cycle', () => {
  const monitors = [
    buildMonitor({ id: 'a', dependsOnMonitorId: 'b' }),
    buildMonitor({ id: 'b', dependsOnMonitorId: 'a' }),
    buildMonitor({ id: 'c', dependsOnMonitorId: 'a' }),
  ];

  const rows = clearInvalidDependencies({ monitors, groups: [], integrations: [] });

  expect(rows.monitors.map(({ dependsOnMonitorId }) => dependsOnMonitorId)).toEqual(['b', null, 'a']);
});

it('applies a group’s phone dependency to neither itself nor a script', () => {
  const monitors = [
    buildMonitor({ id: 'router', groupId: 'production' }),
    buildMonitor({ id: 'nas', groupId: 'production' }),
    buildMonitor({ id: 'backup', groupId: 'production', config: SCRIPT_CONFIG }),
  ];

  const graph = buildDependencyGraph(monitors, [buildGroup({ dependsOnMonitorId: 'router' })], []);

  expect([...graph]).toEqual([['nas', 'router']]);
});
