import { captureScreenState } from '../support/browser/screenshots';

const path = '/report';

captureScreenState('report', { scenario: 'report', path, expectedText: '43 min down' });
captureScreenState('report-share', {
  scenario: 'report',
  path,
  prepare: async (app) => app.getByRole('button', { name: 'Share' }).click(),
  expectedText: 'For a customer',
});
captureScreenState('report-current-month', {
  scenario: 'healthy',
  path,
  async prepare(app) {
    await app.getByRole('button', { name: 'Next month' }).click();
  },
  expectedText: 'So far',
});
captureScreenState('report-empty', { scenario: 'empty', path, expectedText: 'No report yet' });
