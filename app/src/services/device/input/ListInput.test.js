import { Picker } from '@react-native-picker/picker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { ListInput } from './ListInput';

function show(os) {
  const onChange = jest.fn();
  jest.replaceProperty(Platform, 'OS', os);
  render(<ListInput label="Category" labels={['Feeding', 'Sleep']} index={1} onChange={onChange} />);
  return onChange;
}

test('on iOS the wheel unfolds when asked for, and gives back the index', () => {
  const onChange = show('ios');
  expect(screen.UNSAFE_queryByType(Picker)).toBeNull();
  fireEvent.press(screen.getByLabelText('Category: Sleep'));
  fireEvent(screen.UNSAFE_getByType(Picker), 'valueChange', '0', 0);
  expect(onChange).toHaveBeenCalledWith(0);
});

test('on Android the picker is the field', () => {
  show('android');
  expect(screen.UNSAFE_getByType(Picker).props).toMatchObject({ selectedValue: 1, prompt: 'Category' });
});
