// The phone's own picker, as the time field uses it on each system.
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { TimeField } from '../../src/components/common/fields/TimeField';

const onChange = jest.fn();

function openPicker(value: string) {
  render(<TimeField label="Time" value={value} error={undefined} onChange={onChange} onLeave={() => {}} />);
  fireEvent.press(screen.getByRole('button', { name: 'Choose from a clock' }), { nativeEvent: {} });
}

afterEach(() => jest.restoreAllMocks());

test('on iOS an empty field takes the time that the wheels open on', () => {
  openPicker('');
  expect(onChange.mock.calls).toEqual([['18:30']]);
});

test('on iOS midnight is not sent as the instant 0, and a turn is read in UTC', () => {
  openPicker('00:00');
  const { value, onValueChange } = screen.UNSAFE_getByType(DateTimePicker).props;
  expect(value.toISOString()).toBe('1970-01-02T00:00:00.000Z');
  act(() => onValueChange({}, new Date('1970-01-02T07:05Z')));
  expect(onChange).toHaveBeenLastCalledWith('07:05');
});

test('on Android the dialog changes the field only when it is confirmed', () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  const open = jest.spyOn(DateTimePickerAndroid, 'open').mockImplementation(() => {});
  openPicker('');
  expect(open.mock.calls).toMatchObject([[{ mode: 'time', timeZoneName: 'UTC', is24Hour: true }]]);
  expect(onChange).not.toHaveBeenCalled();
  open.mock.lastCall[0].onValueChange({}, new Date('2026-06-10T21:15Z'));
  expect(onChange).toHaveBeenCalledWith('21:15');
});
