import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

const NEW_CONTACT = { scenario: 'contacts-none', path: '/contact-form' };

function scrollToContacts(app: Locator): Promise<void> {
  return app.getByText(/^Contacts hear about/).scrollIntoViewIfNeeded();
}

function saveAddress(address: string): (app: Locator) => Promise<void> {
  return async (app) => {
    await app.getByLabel('Webhook URL or ntfy topic').fill(address);
    await app.getByRole('button', { name: 'Save' }).click();
  };
}

captureScreenState('alerts', { scenario: 'contacts', path: '/alerts', expectedText: 'Ticket system' });
captureScreenState('alerts-empty', {
  scenario: 'contacts-none',
  path: '/alerts',
  expectedText: 'No active monitors',
});
captureScreenState('alerts-contact-problems', {
  scenario: 'contacts-problems',
  path: '/alerts',
  prepare: scrollToContacts,
  expectedText: /enter its address again/,
});
captureScreenState('alerts-in-settings', {
  scenario: 'contacts',
  path: '/settings',
  expectedText: 'A contact can’t be told',
});

captureScreenState('contact-new', { ...NEW_CONTACT, expectedText: 'Automatic' });
captureScreenState('contact-ntfy', {
  ...NEW_CONTACT,
  prepare: (app) => app.getByLabel('Webhook URL or ntfy topic').fill('homelab-alerts'),
  expectedText: /free daily limit/,
});
captureScreenState('contact-private-address', {
  ...NEW_CONTACT,
  prepare: saveAddress('ntfy.lan/alerts'),
  expectedText: /can’t reach ntfy.lan/,
});
captureScreenState('contact-consent', {
  ...NEW_CONTACT,
  prepare: saveAddress('homelab-alerts'),
  expectedText: 'Share and save',
});
captureScreenState('contact-failing', {
  scenario: 'contacts',
  path: '/contact-form?id=tickets',
  expectedText: /^Last message failed/,
});
captureScreenState('contact-missing-address', {
  scenario: 'contacts-problems',
  path: '/contact-form?id=restored',
  expectedText: 'Enter the address again',
});
