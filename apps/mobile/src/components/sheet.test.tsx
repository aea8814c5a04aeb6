import { act, fireEvent, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildGroup } from '@uptime/dev/builders';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import { router } from 'expo-router';
import { BackHandler } from 'react-native';

import { groupsTable } from '../database/tables/groups';

let backListeners: Parameters<typeof BackHandler.addEventListener>[1][] = [];

/** Android calls the most recent listener first. */
function pressBackButton(): Promise<void> {
  return act(async () => {
    backListeners.findLast((listener) => listener({ type: 'hardwareBackPress', timeStamp: 0 }));
  });
}

function waitForSheetToClose(title: string): Promise<void> {
  return waitFor(() =>
    expect(screen.queryByText(title, { includeHiddenElements: true })).not.toBeOnTheScreen(),
  );
}

/** Also runs the animations that the navigation starts to their end. */
async function openCoveringScreen(): Promise<void> {
  jest.useFakeTimers();
  await act(async () => router.push('/monitor-form'));
  await act(() => jest.advanceTimersByTimeAsync(1000));
  jest.useRealTimers();
  await screen.findByText('New monitor');
}

beforeEach(async () => {
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_eventName, listener) => {
    backListeners.push(listener);
    return { remove: () => (backListeners = backListeners.filter((other) => other !== listener)) };
  });
  const services = await createScreenServices();
  await insertRows(services, groupsTable, [buildGroup({ name: 'Production' })]);
  await renderApp(services, '/groups');
  await pressButton(/^Production/);
  await pressButton('Rename');
  await waitForSheetToClose('Rename');
});

describe('a sheet with typed text', () => {
  beforeEach(() => fireEvent.changeText(screen.getByLabelText('Group name'), 'Staging'));

  it.each([
    ['the close button', () => pressButton('Close sheet')],
    ['the backdrop', () => fireEventAsync.press(screen.getByLabelText('Dismiss'))],
    ['the back button', pressBackButton],
    ['leaving its screen', () => act(async () => router.back())],
  ])('asks before %s closes it', async (_controlName, requestClose) => {
    await requestClose();

    expect(await screen.findByRole('heading', { name: 'Discard changes?' })).toBeOnTheScreen();
  });

  it.each([
    ['"Keep editing"', () => pressButton('Keep editing')],
    ['the back button', pressBackButton],
  ])('keeps the text when %s answers the question', async (_controlName, answerQuestion) => {
    await pressButton('Close sheet');

    await answerQuestion();

    await waitForSheetToClose('Discard changes?');
    expect(screen.getByLabelText('Group name')).toHaveDisplayValue('Staging');
  });

  it('keeps the text while another screen covers it', async () => {
    await openCoveringScreen();

    await act(async () => router.back());

    expect(await screen.findByLabelText('Group name')).toHaveDisplayValue('Staging');
  });

  it('leaves the back button to a screen that covers it', async () => {
    await openCoveringScreen();

    await pressBackButton();

    expect(screen.queryByText('New monitor')).toBeNull();
  });

  it('closes after "Discard"', async () => {
    await pressButton('Close sheet');

    await pressButton('Discard');

    expect(await screen.findByRole('button', { name: /^Production/ })).toBeOnTheScreen();
  });

  it('closes without a question after a save', async () => {
    await pressButton('Save');

    expect(await screen.findByRole('button', { name: /^Staging/ })).toBeOnTheScreen();
  });
});

it.each(['Production', ''])('closes without a question when the field holds "%s"', async (text) => {
  fireEvent.changeText(screen.getByLabelText('Group name'), text);

  await pressButton('Close sheet');

  expect(await screen.findByRole('heading', { name: 'Groups' })).toBeOnTheScreen();
});
