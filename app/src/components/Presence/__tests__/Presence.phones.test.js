import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';

import { useReducedMotion } from '../../../theme/motion';
import LookProvider from '../../LookProvider';
import Sheet from '../../Sheet';

const sheet = (visible, title = 'Your name') => (
  <LookProvider>
    <Sheet visible={visible} title={title}>
      <TextInput aria-label="Name" />
    </Sheet>
  </LookProvider>
);
const drawn = () =>
  screen.queryByText('Your name', { includeHiddenElements: true });
const after = (ms) => act(() => jest.advanceTimersByTime(ms));

beforeAll(() => jest.useFakeTimers());
beforeEach(() => useReducedMotion.mockReturnValue(false));

test('a closed sheet slides away as it last looked, out of reach', () => {
  render(sheet(true));
  screen.rerender(sheet(false, 'Nothing chosen'));
  after(100);
  expect(drawn()).not.toBeNull();
  expect(screen.queryByRole('button', { name: 'Close' })).toBeNull();
  after(100);
  expect(drawn()).toBeNull();
});

test('with reduced motion it goes at once', () => {
  useReducedMotion.mockReturnValue(true);
  render(sheet(true));
  screen.rerender(sheet(false));
  expect(drawn()).toBeNull();
});

test('opened again as it leaves, it starts afresh and stays', () => {
  render(sheet(true));
  fireEvent.changeText(screen.getByLabelText('Name'), 'Ruth');
  screen.rerender(sheet(true));
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Ruth');
  screen.rerender(sheet(false));
  screen.rerender(sheet(true));
  after(1000);
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('');
});
