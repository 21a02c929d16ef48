import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import Inbox from '..';
import { renderScreen } from '../../../../../testUtils';

const item = (kind, fields) => ({
  kind,
  id: kind,
  text: `A ${kind}`,
  author: { id: 'grace', displayName: 'Grace' },
  createdAt: '2027-01-01T08:00:00.000Z',
  place: {
    type: kind === 'comment' ? 'devotion' : 'event',
    id: 'p',
    title: 'Be still',
  },
  ...fields,
});
const list = (...items) => ({ items, next: null });

async function open() {
  const { requests } = await renderScreen(Inbox, {
    member: { role: 'admin' },
    server: {
      'GET /admin/comments': list(item('comment')),
      'GET /admin/reports': list(
        item('message', { reports: 2 }),
        item('comment', { reports: 1 }),
      ),
      'GET /admin/follow-ups': ({ params }) => list(item(params.kind)),
      'POST /admin/reports/verdicts': {},
      'PUT /admin/follow-ups/prayer': {},
    },
  });
  return () => requests.filter(({ data }) => data).map(({ data }) => data);
}

test('a comment that is both new and reported shows once, and class chat can be hidden', async () => {
  const sent = await open();
  expect(await screen.findByText('2 reports')).toBeTruthy();
  expect(screen.getByRole('tab', { name: 'Comments · 2' })).toBeTruthy();
  expect(screen.getAllByText('A comment')).toHaveLength(1);
  fireEvent.press(screen.getAllByLabelText('Hide')[0]);
  await screen.findByText('Hidden from members.');
  expect(sent()).toEqual([{ kind: 'message', id: 'message', hide: true }]);
});

test('a prayer request is marked as prayed for, which can be undone', async () => {
  const sent = await open();
  fireEvent.press(await screen.findByRole('tab', { name: 'Prayer · 1' }));
  fireEvent.press(await screen.findByLabelText('Prayed for'));
  fireEvent.press(await screen.findByText('Undo'));
  await waitFor(() =>
    expect(sent().map(({ done }) => done)).toEqual([true, false]),
  );
});
