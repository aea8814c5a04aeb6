import { buildGroup } from '@uptime/dev/builders';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable, queryGroups } from '../../database/tables/groups';
import { moveGroup, renameGroup } from './edit-groups';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  const groups = ['lab', 'shop', 'jobs'].map((id, sortOrder) => buildGroup({ id, name: id, sortOrder }));
  await insertRows(services, groupsTable, groups);
});

it.each([
  ['lab', 1, ['shop', 'lab', 'jobs']],
  ['jobs', 0, ['jobs', 'lab', 'shop']],
  ['lab', 9, ['shop', 'jobs', 'lab']],
  ['deleted', 1, ['lab', 'shop', 'jobs']],
] as const)('moves %s to index %d to give %j', async (groupId, toIndex, expectedIds) => {
  await moveGroup(services, groupId, toIndex);

  expect((await queryGroups(services.database).fetch()).map(({ id }) => id)).toEqual(expectedIds);
});

it('refuses the second of two simultaneous renames to one name', async () => {
  const renames = ['lab', 'shop'].map((groupId) => renameGroup(services, groupId, 'Home'));

  await expect(Promise.all(renames)).rejects.toThrow('A group named “Home” already exists.');
});

it('refuses to rename a deleted group', async () => {
  await expect(renameGroup(services, 'deleted', 'Home')).rejects.toThrow('This group has been deleted.');
});
