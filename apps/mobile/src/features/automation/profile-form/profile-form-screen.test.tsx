import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
  await insertRows(services, profilesTable, [buildProfile(), buildProfile({ id: 'office', name: 'Office' })]);
  await renderApp(services, '/profile-form?id=away');
  await screen.findByText('Edit profile');
});

function addMemberMonitor(): Promise<void> {
  return act(() => insertRows(services, monitorsTable, [buildMonitor({ profileIds: ['away'] })]));
}

it('shows a duplicate name as the error of its field', async () => {
  fireEvent.changeText(screen.getByLabelText('Name'), 'office');

  fireEvent.press(screen.getByRole('button', { name: 'Save' }));

  expect(await screen.findByRole('alert')).toHaveTextContent('A profile named “office” already exists.');
});

it('counts a monitor that joins the profile while the form is open', async () => {
  await addMemberMonitor();

  expect(await screen.findByText('1 of 1')).toBeOnTheScreen();
});

it('saves a ticked monitor without dropping one that joined after the tick', async () => {
  await act(() => insertRows(services, monitorsTable, [buildMonitor({ id: 'nas', name: 'NAS' })]));
  await pressButton(/^Monitors/);
  fireEvent.press(await screen.findByRole('checkbox', { name: 'NAS' }));
  await pressButton('Done');
  await addMemberMonitor();

  await pressButton('Save');

  await waitFor(async () =>
    expect(await queryMonitors(services.database).fetch()).toMatchObject([
      { profileIds: ['away'] },
      { profileIds: ['away'] },
    ]),
  );
});

it('keeps typed text when a monitor joins the profile', async () => {
  fireEvent.changeText(screen.getByLabelText('Name'), 'Out');

  await addMemberMonitor();

  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Out');
});

it('keeps a moved slider when a monitor joins the profile', async () => {
  fireEvent(screen.getByLabelText('Radius, 300 m'), 'valueChange', 13);

  await addMemberMonitor();

  expect(screen.getByLabelText('Radius, 5 km')).toBeOnTheScreen();
});

it('explains that the pin must be placed by hand when location access is denied', async () => {
  services.location.promptAnswer = 'denied';

  fireEvent.press(screen.getByRole('button', { name: 'Use my location' }));

  expect(
    await screen.findByText('Your exact location is not available. Place the pin yourself.'),
  ).toBeOnTheScreen();
});
