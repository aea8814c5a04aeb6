import '@uptime/test/support/native/modules';

import { render, screen } from '@testing-library/react-native';
import { START_AT } from '@uptime/dev/builders';
import { pressButton } from '@uptime/test/support/press-button';
import { createFreshInstallServices } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';
import type { ReactElement } from 'react';
import { Button, NativeModules } from 'react-native';

import { ServicesContext } from '../services/services-context';
import { DeviceDateTimePicker } from './date-time-picker';

const nativePicker: Record<'open' | 'dismiss', jest.Mock> = NativeModules.RNCTimePicker;
const onChange = jest.fn();
let services: TestServices;

function buildPicker(): ReactElement {
  return (
    <ServicesContext value={services}>
      <DeviceDateTimePicker
        mode="time"
        isUtc
        value={START_AT}
        accessibilityLabel="Start time"
        renderButton={(openDialog) => <Button title="OPEN" onPress={openDialog} />}
        onChange={(timestamp) => onChange(timestamp)}
      />
    </ServicesContext>
  );
}

beforeEach(() => {
  jest.clearAllMocks();
  nativePicker.open.mockReturnValue(new Promise(() => {}));
  services = createFreshInstallServices();
  render(buildPicker());
});

it('opens the dialog once, however often it renders', async () => {
  await pressButton('OPEN');

  screen.rerender(buildPicker());

  expect(nativePicker.open.mock.calls).toMatchObject([[{ value: START_AT, timeZoneName: 'UTC' }]]);
});

it('leaves the 12- or 24-hour format to the phone’s setting', async () => {
  await pressButton('OPEN');

  expect(nativePicker.open.mock.calls[0][0].is24Hour).toBeUndefined();
});

it.each([
  [{ action: 'timeSetAction', timestamp: START_AT + 60_000 }, [[START_AT + 60_000]]],
  [{ action: 'dismissedAction' }, []],
])('after the result %j calls onChange with %j', async (result, expectedCalls) => {
  nativePicker.open.mockResolvedValue(result);

  await pressButton('OPEN');

  expect(onChange.mock.calls).toEqual(expectedCalls);
});

it('dismisses its open dialog when it unmounts', async () => {
  await pressButton('OPEN');

  screen.unmount();

  expect(nativePicker.dismiss).toHaveBeenCalledTimes(1);
});

it('reports a dialog that cannot open', async () => {
  const error = new Error('Not attached to an Activity');
  nativePicker.open.mockRejectedValue(error);

  await pressButton('OPEN');

  expect(services.crashReporter.reportedErrors.splice(0)).toEqual([error]);
});
