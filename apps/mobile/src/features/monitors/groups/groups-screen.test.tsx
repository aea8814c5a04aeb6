import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { buildGroup } from '@uptime/dev/builders';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable, queryGroups } from '../../../database/tables/groups';

let services: TestServices;

async function renderGroups(names: string[]): Promise<void> {
  services = await createScreenServices();
  await insertRows(
    services,
    groupsTable,
    names.map((name, sortOrder) => buildGroup({ id: name, name, sortOrder })),
  );
  await renderApp(services, '/groups');
}

async function fetchGroupNames(): Promise<string[]> {
  return (await queryGroups(services.database).fetch()).map(({ name }) => name);
}

it('moves a group from its menu', async () => {
  await renderGroups(['Lab', 'Shop', 'Jobs']);
  await pressButton('Lab');

  await pressButton('Move down');

  await waitFor(async () => expect(await fetchGroupNames()).toEqual(['Shop', 'Lab', 'Jobs']));
});

it('moves a group with a screen reader’s action', async () => {
  await renderGroups(['Lab', 'Shop', 'Jobs']);

  fireEvent(await screen.findByRole('button', { name: 'Jobs' }), 'accessibilityAction', {
    nativeEvent: { actionName: 'Move up' },
  });

  await waitFor(async () => expect(await fetchGroupNames()).toEqual(['Lab', 'Jobs', 'Shop']));
});

it('mounts only a part of 500 groups', async () => {
  await renderGroups(Array.from({ length: 500 }, (_, index) => `Site ${index}`));

  expect((await screen.findAllByText(/^Site /)).length).toBeLessThan(60);
});
