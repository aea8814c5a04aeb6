import { screen, userEvent } from '@testing-library/react-native';
import { scenarios } from '@uptime/dev/scenarios/contacts.scenarios';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';

import { readContacts } from '../../engine/secrets/contact-targets';

let services: TestServices;

async function renderScenario(name: string, location: string): Promise<void> {
  services = await createScreenServices();
  await scenarios[name]?.(services);
  await renderApp(services, location);
}

async function saveAddress(address: string): Promise<void> {
  await userEvent.paste(await screen.findByLabelText('Webhook URL or ntfy topic'), address);
  await userEvent.press(screen.getByRole('button', { name: 'Save' }));
}

/** Resolves once the form has closed. */
async function confirmSharing(): Promise<void> {
  await userEvent.press(await screen.findByText('Share and save'));
  await screen.findAllByText('Dashboard');
}

it('stores nothing before the user agrees to share', async () => {
  await renderScenario('contacts-none', '/contact-form');

  await saveAddress('alerts');
  await screen.findByText('Share your alerts?');

  expect(await readContacts(services)).toEqual([]);
});

it('stores a bare topic as an ntfy contact', async () => {
  await renderScenario('contacts-none', '/contact-form');

  await saveAddress('alerts');
  await confirmSharing();

  expect(await readContacts(services)).toMatchObject([
    { contact: { name: 'ntfy' }, target: { url: 'https://ntfy.sh/alerts' } },
  ]);
});

it('warns of the shared limit of ntfy.sh', async () => {
  await renderScenario('contacts-none', '/contact-form');

  await userEvent.paste(await screen.findByLabelText('Webhook URL or ntfy topic'), 'alerts');

  expect(await screen.findByText(/shares ntfy.sh’s free daily limit/)).toBeOnTheScreen();
});

it('offers to delete a contact whose address is unreadable', async () => {
  services = await createScreenServices();
  await scenarios.contacts?.(services);
  services.secretStore.isUnreadable = true;

  await renderApp(services, '/contact-form?id=tablet');

  expect(await screen.findByText('Delete contact')).toBeOnTheScreen();
});

it('lists a contact whose edit the relay lacks as unsent', async () => {
  await renderScenario('contacts-problems', '/alerts');

  expect(await screen.findByText('ntfy · not sent to the relay yet')).toBeOnTheScreen();
});

it('shows only the host of the saved address', async () => {
  await renderScenario('contacts', '/contact-form?id=tablet');

  expect(await screen.findByText('ntfy.example.com · with a token')).toBeOnTheScreen();
});

it('does not send the saved token to a new address', async () => {
  await renderScenario('contacts', '/contact-form?id=tablet');
  await userEvent.press(await screen.findByText('Change'));

  await saveAddress('other.example.com/hook');
  await confirmSharing();

  expect((await readContacts(services))[1]?.target).toEqual({
    kind: 'webhook',
    url: 'https://other.example.com/hook',
    authorization: null,
  });
});

it('asks again for an address that the keychain lacks', async () => {
  await renderScenario('contacts-problems', '/contact-form?id=restored');

  expect(await screen.findByText('Enter the address again')).toBeOnTheScreen();
});

it('names the monitors that contacts leave out', async () => {
  await renderScenario('contacts', '/alerts');

  expect(await screen.findByText(/Left out: API, /)).toBeOnTheScreen();
});
