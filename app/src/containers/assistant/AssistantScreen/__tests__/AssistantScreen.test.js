import { act, fireEvent, screen } from '@testing-library/react-native';

import AssistantScreen from '..';
import { renderScreen } from '../../../../../testUtils';
import { refusal } from '../../../../../testUtils/fakeServer';
import openLink from '../../../../device/openLink';
import { threadOpened } from '../../../../reducers/assistant';

jest.mock('../../../../device/openLink', () => jest.fn(async () => {}));

const MESSAGES = '/assistant/threads/thread/messages';
const allowance = (remaining, resetsAt = '2999-01-01T00:00:00.000Z') => ({
  limit: 30,
  remaining,
  resetsAt,
});
const answer = {
  role: 'assistant',
  state: 'done',
  text: 'Be still.',
  refs: ['Psalms 46:10'],
  devotion: { id: 'devotion', title: 'A quiet heart' },
  allowance: allowance(29),
};

const open = (server, options) =>
  renderScreen(AssistantScreen, {
    actions: [threadOpened('thread')],
    server: {
      'GET /assistant/allowance': allowance(30),
      'POST /assistant/threads': { id: 'thread' },
      [`GET ${MESSAGES}`]: { items: [], next: null },
      ...server,
    },
    ...options,
  });

const type = (text) =>
  fireEvent.changeText(screen.getByLabelText('Ask a question'), text);
const press = (name) =>
  act(async () => fireEvent.press(screen.getByRole('button', { name })));
const asked = (requests) =>
  requests.filter(({ route }) => route === `POST ${MESSAGES}`);

test('a question shows as sending, then with its chips and devotion', async () => {
  let reply;
  const { go } = await open({
    [`POST ${MESSAGES}`]: () => new Promise((resolve) => (reply = resolve)),
  });
  type('I am restless');
  await press('Send');
  await screen.findByText('Looking in the scriptures…');
  await act(async () => reply(answer));
  await screen.findByText('Be still.');

  await press('Psalm 46:10');
  expect(go.passage).toHaveBeenCalledWith({ reference: 'Psalms 46:10' });
  await press(/A quiet heart/);
  expect(go.devotion).toHaveBeenCalledWith({ id: 'devotion' });
});

test('a failed question shows the guidance that the server found for it', async () => {
  const guidance = 'Is anyone in danger?';
  await open({
    [`POST ${MESSAGES}`]: () =>
      Promise.reject(refusal(503, 'Down', { code: 'no_answer', guidance })),
  });
  type('Does the Lord receive those who come uninvited?');
  await press('Send');
  expect(await screen.findByText(guidance)).toBeOnTheScreen();
});

test('a failed question is kept, and its retry is the same question', async () => {
  const reply = jest
    .fn(() => answer)
    .mockRejectedValueOnce(refusal(503, 'Down', { code: 'no_answer' }));
  const { requests } = await open({ [`POST ${MESSAGES}`]: reply });
  type('I am restless');
  await press('Send');
  await screen.findByText(/This was not answered/);
  await press('Try again');
  await screen.findByText('Be still.');

  const [first, second] = asked(requests);
  expect(second.data).toEqual(first.data);
  expect(screen.getAllByText('I am restless')).toHaveLength(1);
});

test('an answer whose request was cut off shows once the server has it', async () => {
  const items = [];
  await open({
    [`GET ${MESSAGES}`]: () => ({ items: [...items], next: null }),
    [`POST ${MESSAGES}`]: ({ data }) => {
      items.push({ ...data, role: 'user', state: 'done' }, answer);
      throw new Error('Network Error');
    },
  });
  type('I am restless');
  await press('Send');
  await screen.findByText('Be still.');
  expect(screen.queryByText('Try again')).toBeNull();
});

test.each([
  ['today', '2999-01-01T00:00:00.000Z', 0],
  ['on a day that is over', '2001-01-01T00:00:00.000Z', 1],
])('with the limit reached %s', async (_, resetsAt, sent) => {
  const { requests } = await open({
    'GET /assistant/allowance': allowance(0, resetsAt),
    [`POST ${MESSAGES}`]: answer,
  });
  await screen.findByText('What is on your heart?');
  type('One more');
  await press('Send');
  await screen.findByText(sent ? 'Be still.' : /^Daily limit reached/);
  expect(asked(requests)).toHaveLength(sent);
});

test('offline nothing can be sent, but words of crisis still get guidance', async () => {
  await open({}, { isOnline: false });
  expect(screen.getByText(/You are offline/)).toBeTruthy();
  type('I can’t go on');
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();
  expect(await screen.findByText(/^Your life matters/)).toBeTruthy();
  type('I keep the gun close these days');
  expect(await screen.findByText(/^First, in case/)).toBeTruthy();
  type('Tell my mom it wasn’t her fault');
  expect(await screen.findByText(/^First, in case/)).toBeTruthy();
  type('');
  expect(screen.queryByText(/^First, in case/)).toBeNull();
});

test.each([
  ['I want to die', '116 123', 'tel:116123'],
  ['He hit me tonight', '1-800-799-7233', 'tel:+18007997233'],
  ['I picked a date', 'findahelpline.com', 'https://findahelpline.com'],
])('after "%s", a tap reaches %s', async (words, name, url) => {
  await open({}, { isOnline: false });
  type(words);
  fireEvent.press(await screen.findByRole('link', { name }));
  expect(openLink).toHaveBeenLastCalledWith(url);
});

test('a thread deleted on another device gives way to a new one', async () => {
  const { store } = await open({
    [`GET ${MESSAGES}`]: () => Promise.reject(refusal(404, 'No such thing')),
  });
  await screen.findByText('What is on your heart?');
  expect(store.getState().assistant.threadId).toBeNull();
});
