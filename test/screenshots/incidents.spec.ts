import { captureScreenState } from '../support/browser/screenshots';

const scenario = 'incidents-write-up';
const path = '/incident/checkout-incident';

captureScreenState('write-up-list', { scenario, path: '/incidents', expectedText: 'Acknowledged 09:34' });
captureScreenState('write-up-open', { scenario, path, expectedText: 'Seen by the relay' });
captureScreenState('write-up-timeline', {
  scenario,
  path,
  prepare: (app) => app.getByText('Went down').scrollIntoViewIfNeeded(),
  expectedText: 'On-call channel is told next',
});
captureScreenState('write-up-ended', { scenario, path: '/incident/office-3', expectedText: 'Your note' });
captureScreenState('write-up-note', {
  scenario,
  path,
  prepare: (app) => app.getByText('Pruning old images').click(),
  expectedText: 'Delete note',
});
captureScreenState('write-up-share', {
  scenario,
  path,
  prepare: (app) => app.getByRole('button', { name: 'Share' }).click(),
  expectedText: 'Share as text',
});

for (const [name, query, expectedText] of [
  ['write-up-search', 'zurich', '3 incidents'],
  ['write-up-no-match', 'geneva', 'No incident matches'],
] as const) {
  captureScreenState(name, {
    scenario,
    path: '/incidents',
    async prepare(app) {
      await app.getByRole('button', { name: 'Search and filter' }).click();
      await app.getByLabel('Name, group, cause or note').fill(query);
    },
    expectedText,
  });
}
