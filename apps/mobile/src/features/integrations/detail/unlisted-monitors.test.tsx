import { fireEvent, screen } from '@testing-library/react-native';
import { connectTestProvider, type IntegrationFixture } from '@uptime/test/support/integration-fixture';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';

let fixture: IntegrationFixture;

beforeEach(async () => {
  fixture = await connectTestProvider(await createScreenServices(), { statuses: ['up', 'up', 'up'] });
});

it('leaves an unlisted monitor out of the headline', async () => {
  fixture.setStatuses('up', 'up');
  await fixture.syncAfter();

  await renderApp(fixture.services, '/');

  expect(await screen.findByText('2 monitors are up')).toBeOnTheScreen();
});

it("hides an integration's unlisted monitors", async () => {
  fixture.setStatuses();
  await fixture.syncAfter();
  await renderApp(fixture.services, `/integration/${fixture.integrationId}`);

  fireEvent.press(await screen.findByText('Hide them'));

  expect(await screen.findByText('No monitors listed')).toBeOnTheScreen();
});
