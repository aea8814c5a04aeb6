import fc from 'fast-check';

import { applyIdChanges, diffIds, isSameJson, pickChangedFields } from './edits';

it('picks only the fields whose value differs', () => {
  const initial = { name: 'NAS', ports: [22], macAddress: 'AA' as string | null };

  expect(pickChangedFields(initial, { ...initial, ports: [22], macAddress: null as string | null })).toEqual({
    macAddress: null,
  });
});

it('takes a toggled id from the edit and every other id from the stored list', () => {
  const allIds = ['api', 'dns', 'nas', 'wiki'];
  const idsArbitrary = fc.subarray(allIds);

  fc.assert(
    fc.property(idsArbitrary, idsArbitrary, idsArbitrary, (initialIds, editedIds, storedIds) => {
      const isToggled = (id: string) => initialIds.includes(id) !== editedIds.includes(id);

      const mergedIds = applyIdChanges(storedIds, diffIds(initialIds, editedIds));

      expect(mergedIds.sort()).toEqual(
        allIds.filter((id) => (isToggled(id) ? editedIds : storedIds).includes(id)),
      );
    }),
    { seed: 1 },
  );
});

it.each([
  [{ host: 'nas', port: 22 }, { port: 22, host: 'nas' }, true],
  [{ host: 'nas', urlRevision: undefined }, { host: 'nas' }, true],
  [{ resolver: { port: 53 } }, { resolver: { port: 54 } }, false],
])('compares %j with %j as %s', (first, second, expected) => {
  expect(isSameJson(first, second)).toBe(expected);
});
