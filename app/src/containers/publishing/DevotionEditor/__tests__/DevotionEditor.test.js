import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import DevotionEditor from '..';
import { renderScreen, testStore } from '../../../../../testUtils';
import { refusal } from '../../../../../testUtils/fakeServer';
import { sendOutbox } from '../../../../api/outbox';
import { selectEdits } from '../../../../selectors/publishing';

// The editor's frame has tests of its own.
jest.mock('../../../../components/RichEditor', () => () => null);

const STAFF = { member: { role: 'admin' } };
const URL = '/admin/devotions/one';
const devotion = (fields) => ({
  id: 'one',
  publishDate: '2020-01-01',
  title: 'Be still',
  scriptureRefs: ['Psalms 46:10'],
  body: 'Stop.',
  version: 3,
  draft: false,
  ...fields,
});
const refusing = (code, more) => () => {
  throw refusal(409, 'That day is taken.', { code, ...more });
};

const open = (server, options = STAFF) =>
  renderScreen(DevotionEditor, { props: { id: 'one' }, server, ...options });

async function retitle(title) {
  const field = await screen.findByLabelText('Title');
  await act(async () => fireEvent.changeText(field, title));
}

async function press(name) {
  const button = await screen.findByRole('button', { name });
  await act(async () => {
    fireEvent.press(button);
  });
}

const writes = (requests) =>
  requests.filter(({ route }) => route.startsWith('PUT'));

test('changes to a published devotion survive a restart, and are sent only by Update', async () => {
  const first = await open({ [`GET ${URL}`]: devotion() });
  await retitle('Be quiet');
  screen.unmount();
  await first.store.dispatch(sendOutbox());
  await first.store.close();
  expect(writes(first.requests)).toEqual([]);

  const store = await testStore(STAFF);
  const { requests, go } = await open(
    { [`PUT ${URL}`]: devotion() },
    { store },
  );
  await press('Update');
  await waitFor(() => expect(go.back).toHaveBeenCalled());
  screen.unmount();
  expect(writes(requests).map(({ data }) => data)).toEqual([
    expect.objectContaining({ title: 'Be quiet', version: 3, draft: false }),
  ]);
  expect(selectEdits(store.getState())).toEqual({});
});

test('a day that is taken can be taken over, after asking', async () => {
  const holder = { id: 'other', title: 'Daily bread' };
  const { go, requests } = await open({
    [`GET ${URL}`]: devotion({ draft: true }),
    [`PUT ${URL}`]: ({ data }) =>
      data.replaces ? devotion() : refusing('date_taken', { holder })(),
  });
  await press('Publish');
  await screen.findByText(/“Daily bread” will move to your drafts/);
  await press('Replace it');
  await waitFor(() => expect(go.back).toHaveBeenCalled());
  expect(writes(requests).map(({ data }) => data.replaces)).toEqual([
    undefined,
    'other',
  ]);
});

test('a date that is taken is said beside the date', async () => {
  const { go } = await open({
    [`GET ${URL}`]: devotion({ draft: true }),
    [`PUT ${URL}`]: refusing('date_taken', { field: 'publishDate' }),
  });
  await press('Publish');
  expect(await screen.findByText('That day is taken.')).toBeOnTheScreen();
  expect(go.back).not.toHaveBeenCalled();
});

test('a draft that a colleague changed stops autosaving, and can be kept apart', async () => {
  const { requests, store } = await open({
    [`GET ${URL}`]: devotion({
      draft: true,
      updatedAt: '2020-01-01T00:00:00Z',
    }),
    [`PUT ${URL}/draft`]: refusing('edit_conflict'),
  });
  await retitle('Mine');
  const notice = await screen.findByRole(
    'button',
    { name: /Someone else changed/ },
    { timeout: 20_000 },
  );
  await retitle('Mine, and more');
  fireEvent.press(notice);
  await press('Keep mine as a separate draft');
  await act(() => store.dispatch(sendOutbox()));

  const [refused, apart] = writes(requests);
  expect([refused.data.title, apart.data.title]).toEqual([
    'Mine',
    'Mine, and more',
  ]);
  expect(apart.route).not.toContain(URL);
  expect(Object.keys(selectEdits(store.getState()))).not.toContain('one');
});

test('deleting asks first', async () => {
  const { requests, go } = await open({
    [`GET ${URL}`]: devotion(),
    [`DELETE ${URL}`]: '',
  });
  await press('More');
  await press('Delete');
  expect(
    await screen.findByText(/Members keep their streaks/),
  ).toBeOnTheScreen();
  await press('Delete');
  await waitFor(() => expect(go.back).toHaveBeenCalled());
  expect(requests.map(({ route }) => route)).toContain(`DELETE ${URL}`);
});
