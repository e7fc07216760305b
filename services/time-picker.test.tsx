import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { DeviceTimePicker } from './time-picker';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn(), dismiss: jest.fn() },
}));

const STORED_TIME = new Date(2027, 0, 11, 18);
const CHOSEN_TIME = new Date(2027, 0, 11, 20);
const isAndroid = Platform.OS === 'android';

const createPicker = (onChange = jest.fn()) => (
  <DeviceTimePicker value={STORED_TIME} onChange={onChange} onClose={jest.fn()} />
);

beforeEach(() => DateTimePickerAndroid.open.mockClear());

it('reports the chosen time', () => {
  const onChange = jest.fn();
  render(createPicker(onChange));
  if (isAndroid) DateTimePickerAndroid.open.mock.lastCall[0].onValueChange({}, CHOSEN_TIME);
  else fireEvent(screen.root, 'valueChange', {}, CHOSEN_TIME);
  expect(onChange.mock.calls).toEqual([[CHOSEN_TIME]]);
});

if (isAndroid) {
  it('opens no further dialog when it renders again', () => {
    render(createPicker());
    screen.rerender(createPicker());
    expect(DateTimePickerAndroid.open).toHaveBeenCalledTimes(1);
  });
}
