import { fireEvent, render, screen } from '@testing-library/react-native';
import Joi from 'joi';
import { AccessibilityInfo } from 'react-native';

import FormField from '..';
import { text } from '../../../../../core/schemas';
import useSchemaForm from '../../../hooks/useSchemaForm';
import LookProvider from '../../LookProvider';
import PillButton from '../../PillButton';

const schema = Joi.object({ displayName: text(5).required() });

function Form({ save }) {
  const form = useSchemaForm(schema, { displayName: '' });
  return (
    <>
      <FormField form={form} name="displayName" label="Name" />
      <PillButton label="Save" onPress={form.submit(save)} />
    </>
  );
}

function submit(typed, save) {
  render(<Form save={save} />, { wrapper: LookProvider });
  fireEvent.changeText(screen.getByLabelText('Name'), typed);
  fireEvent.press(screen.getByRole('button', { name: 'Save' }));
}

test.each([
  ['  ', 'Name is required'],
  ['Priscilla', 'Name can be at most 5 characters'],
])('“%s” is refused under the field’s own label', async (typed, message) => {
  const save = jest.fn();
  submit(typed, save);
  expect(await screen.findByText(message)).toBeOnTheScreen();
  expect(save).not.toHaveBeenCalled();
});

test('the server’s refusal shows beside the field that it names', async () => {
  submit('Ruth', () =>
    Promise.reject({ status: 400, message: 'displayName is taken' }),
  );
  expect(await screen.findByText('Name is taken')).toBeOnTheScreen();
});

test('a failed save is shown, and what was typed stays', async () => {
  submit('Ruth', () => Promise.reject({ status: 0 }));
  expect(
    await screen.findByText(/could not reach the server/),
  ).toBeOnTheScreen();
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Ruth');
});

test('a refusal is spoken, since phones ignore role="alert"', async () => {
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility');
  announce.mockClear();
  submit('', jest.fn());
  await screen.findByText('Name is required');
  expect(announce.mock.calls).toEqual([['Name is required']]);
});

test('a form that is submitted twice while it saves is saved once', async () => {
  const save = jest.fn(() => Promise.reject({ status: 0 }));
  submit('Ruth', save);
  fireEvent.press(screen.getByRole('button', { name: 'Save' }));
  await screen.findByText(/could not reach the server/);
  expect(save).toHaveBeenCalledTimes(1);
});
