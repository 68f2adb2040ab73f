import { Picker } from '@react-native-picker/picker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { ListInput } from './ListInput';

// Jest resolves files for iOS, where the library's Android picker is only a placeholder.
jest.mock('@react-native-picker/picker', () => ({
  Picker: Object.assign(
    jest.fn(() => null),
    { Item: () => null },
  ),
}));

function show(os) {
  const onChange = jest.fn();
  jest.replaceProperty(Platform, 'OS', os);
  Picker.mockClear();
  render(<ListInput label="Category" labels={['Feeding', 'Sleep']} index={1} onChange={onChange} />);
  return onChange;
}

test('on iOS the wheel unfolds when asked for, and gives back the index', () => {
  const onChange = show('ios');
  expect(Picker).not.toHaveBeenCalled();
  fireEvent.press(screen.getByLabelText('Category: Sleep'));
  Picker.mock.lastCall[0].onValueChange('0', 0);
  expect(onChange).toHaveBeenCalledWith(0);
});

test('on Android the picker is the field', () => {
  show('android');
  expect(Picker.mock.lastCall[0]).toMatchObject({ selectedValue: 1, prompt: 'Category' });
});
