import { fireEvent, screen } from '@testing-library/react-native';
import MockDate from 'mockdate';

import Schedule from '..';
import { renderScreen } from '../../../../../testUtils';
import { editKept } from '../../../../reducers/publishing';

const on = (day, fields) => ({
  id: `may-${day}`,
  publishDate: `2027-05-${day}`,
  title: `Day ${day}`,
  readers: 0,
  ...fields,
});

const open = (schedule, actions) =>
  renderScreen(Schedule, {
    member: { role: 'admin' },
    actions,
    server: {
      'GET /admin/devotions/calendar': {
        today: '2027-05-20',
        nextGap: '2027-05-21',
        items: [],
        drafts: [],
        ...schedule,
      },
      'GET /admin/devotions': ({ params }) => ({
        items: [{ id: 'far', publishDate: '2027-12-25', title: params.search }],
      }),
    },
  });

beforeEach(() => MockDate.set('2027-05-20T12:00:00Z'));
afterEach(() => MockDate.reset());

test('it counts readers, and gathers empty days into runs', async () => {
  const { go } = await open({ items: [on(20, { readers: 12 }), on(24)] });
  expect(await screen.findByText('Thu, May 20 · 12 readers')).toBeOnTheScreen();
  expect(screen.getByText('10 empty days ahead this month')).toBeOnTheScreen();
  expect(screen.getByText('Fri, May 21 to Sun, May 23')).toBeOnTheScreen();

  fireEvent.press(screen.getByRole('button', { name: 'Write tomorrow’s' }));
  expect(go.devotionEditor).toHaveBeenCalledWith({ date: '2027-05-21' });
});

test('“Write tomorrow’s” goes on with a draft that only this device has', async () => {
  const fields = { publishDate: '2027-05-21', title: '' };
  const { go } = await open({}, [editKept({ id: 'mine', fields })]);
  fireEvent.press(
    await screen.findByRole('button', { name: 'Write tomorrow’s' }),
  );
  expect(go.devotionEditor).toHaveBeenCalledWith({ id: 'mine' });
  expect(screen.getByText('Fri, May 21 · On this device')).toBeOnTheScreen();
});

test('a devotion months away is found by its title', async () => {
  const { go } = await open();
  const field = screen.getByLabelText('Title or Bible book');
  fireEvent.changeText(field, 'Manger');
  fireEvent(field, 'submitEditing');
  fireEvent.press(await screen.findByText('Dec 25, 2027'));
  expect(screen.getByText('Manger')).toBeOnTheScreen();
  expect(go.devotionEditor).toHaveBeenCalledWith({ id: 'far' });
});

test('a new ministry is offered the import, and is not told of a latest devotion', async () => {
  const { go } = await open({ isTodayEmpty: true, hasBegun: false });
  fireEvent.press(await screen.findByText('Load a spreadsheet'));
  expect(go.importDevotions).toHaveBeenCalled();
  expect(screen.getByText(/nothing to read yet/)).toBeOnTheScreen();
});
