import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { WhenInput } from './WhenInput';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: jest.fn(() => null),
  DateTimePickerAndroid: { open: jest.fn() },
}));

function show(os, props) {
  const onChange = jest.fn();
  jest.replaceProperty(Platform, 'OS', os);
  render(<WhenInput label="When" onChange={onChange} {...props} />);
  return onChange;
}

test('Android opens its dialog on the date, and gives back the local day', () => {
  const onChange = show('android', { mode: 'date', value: '2026-03-08', max: '2026-04-01' });
  fireEvent.press(screen.getByRole('button'));
  const [{ value, maximumDate, onValueChange }] = DateTimePickerAndroid.open.mock.lastCall;
  expect([value, maximumDate]).toEqual([new Date(2026, 2, 8, 12), new Date(2026, 3, 1, 12)]);
  onValueChange({}, new Date(2026, 2, 9, 23, 59));
  expect(onChange).toHaveBeenCalledWith('2026-03-09');
});

test('iOS shows its picker in place, and gives back the wall time', () => {
  const onChange = show('ios', { mode: 'time', value: '02:30' });
  const [{ value, onValueChange }] = DateTimePicker.mock.lastCall;
  expect([value.getHours(), value.getMinutes()]).toEqual([2, 30]);
  onValueChange({}, new Date(2000, 0, 15, 0, 5));
  expect(onChange).toHaveBeenCalledWith('00:05');
});

test('an empty field on iOS is filled in by the first tap', () => {
  const onChange = show('ios', { mode: 'date', value: '' });
  fireEvent.press(screen.getByLabelText('When: Choose'));
  expect(onChange).toHaveBeenCalledWith(expect.stringMatching(/^\d{4}-\d\d-\d\d$/));
});
