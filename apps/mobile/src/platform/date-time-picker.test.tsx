import { fireEvent, render, screen } from '@testing-library/react-native';
import { START_AT } from '@uptime/dev/builders';

import { AppThemeProvider } from '../theme/app-theme-provider';
import { DeviceDateTimePicker } from './date-time-picker';

const onChange = jest.fn();

beforeEach(() => {
  onChange.mockClear();
  render(
    <AppThemeProvider isDark={false}>
      <DeviceDateTimePicker
        mode="time"
        isUtc
        value={START_AT}
        accessibilityLabel="Start time"
        renderButton={() => null}
        onChange={onChange}
      />
    </AppThemeProvider>,
  );
});

it('renders UIDatePicker in its compact style', () => {
  expect(screen.getByLabelText('Start time').props).toMatchObject({
    displayIOS: 'compact',
    mode: 'time',
    date: START_AT,
    timeZoneName: 'UTC',
  });
});

it('reports the native view’s timestamp', () => {
  fireEvent(screen.getByLabelText('Start time'), 'change', { nativeEvent: { timestamp: START_AT + 60_000 } });

  expect(onChange.mock.calls).toEqual([[START_AT + 60_000]]);
});
