import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { Providers } from '@/components/hooks/context';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { Picker } from './Picker';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: jest.fn(() => null),
  DateTimePickerAndroid: { open: jest.fn(), dismiss: jest.fn() },
}));

test('a time crosses to the system and back in UTC, on which both agree', async () => {
  const onChange = jest.fn();
  render(<Picker mode="time" label="Time" value="07:30" onChange={onChange} testID="time" />, {
    wrapper: Providers,
  });
  if (Platform.OS === 'android') fireEvent.press(await screen.findByTestId('time'));

  const [picker] = (Platform.OS === 'android' ? DateTimePickerAndroid.open : DateTimePicker).mock.lastCall;
  expect([picker.timeZoneName, picker.value.toISOString().slice(11, 16)]).toEqual(['UTC', '07:30']);
  picker.onValueChange({}, new Date('2027-03-01T23:05:00Z'));
  expect(onChange).toHaveBeenCalledWith('23:05');
});
