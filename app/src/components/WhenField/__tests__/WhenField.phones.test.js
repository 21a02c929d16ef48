import DateTimePicker, {
  DateTimePickerAndroid,
} from '@react-native-community/datetimepicker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';
import { Platform } from 'react-native';

import DateField from '../../DateField';
import TimeField from '../../TimeField';

const press = (name) => fireEvent.press(screen.getByRole('button', { name }));

/** Opens the field and picks `instant`. Gives the instant that the system's picker opened on. */
async function pick(instant, onChange) {
  press('When');
  if (Platform.OS === 'android') {
    const [{ value, onValueChange }] = DateTimePickerAndroid.open.mock.lastCall;
    onValueChange({}, new Date(instant));
    return value.toISOString();
  }
  await screen.findByRole('button', { name: 'Done' });
  const picker = screen.UNSAFE_getByType(DateTimePicker);
  const { value } = picker.props;
  fireEvent(picker, 'valueChange', {}, new Date(instant));
  expect(onChange).not.toHaveBeenCalled();
  press('Done');
  return value.toISOString();
}

// The phone has flown to UTC+14 with the app open, which Date does not notice.
beforeAll(() =>
  jest
    .spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions')
    .mockReturnValue({ timeZone: 'Pacific/Kiritimati' }),
);

test('a date is the one on the phone’s own calendar', async () => {
  const onChange = jest.fn();
  render(<DateField label="When" value="2027-05-02" onChange={onChange} />);
  expect(await pick('2027-05-08T22:00Z', onChange)).toBe(
    '2027-05-01T22:00:00.000Z',
  );
  expect(onChange).toHaveBeenCalledWith('2027-05-09');
});

test('a time is the one on the phone’s own clock', async () => {
  MockDate.set('2027-05-02T00:00Z');
  const onChange = jest.fn();
  render(<TimeField label="When" value="07:00" onChange={onChange} />);
  expect(await pick('2027-05-02T07:05Z', onChange)).toBe(
    '2027-05-01T17:00:00.000Z',
  );
  expect(onChange).toHaveBeenCalledWith('21:05');
});
